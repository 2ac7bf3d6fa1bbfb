import fc from 'fast-check';

import { CABLE_RADIUS } from './cable-line';
import { layCables } from './lay-cables';
import { labProject, scatteredProject } from '../../../test/support/networks';
import { DIMENSIONS, modelVolume, PORT_HEIGHT, portOffset } from '../models/dimensions';

import { portCell } from '~/core/grid/footprint';
import { routeCables } from '~/core/routing/route-cables';

/** From sparse to so crowded that devices are neighbours and boxed in. */
const networks = fc
  .tuple(fc.integer({ min: 2, max: 22 }), fc.integer({ min: 7, max: 12 }), fc.nat())
  .map(([count, side, seed]) => scatteredProject(count, side, seed));

const forNetworks = (check) => fc.assert(fc.property(networks, check), { seed: 3, numRuns: 60 });
const segmentsOf = ({ line }) => line.slice(1).map((to, index) => [line[index], to]);

test('every cable starts and ends in its own port, in the port cell', () => {
  forNetworks((network) => {
    const runs = layCables(network);
    expect(runs.size).toBe(network.cables.length);
    const sockets = new Set();
    for (const { line, a, b } of runs.values()) {
      for (const [{ device, port }, [x, y, z]] of [
        [a, line[0]],
        [b, line.at(-1)],
      ]) {
        expect({ x: Math.floor(x) + 0, z: Math.floor(z) + 0 }).toEqual(portCell(device, port));
        expect(y).toBe(PORT_HEIGHT);
        sockets.add(`${x},${z}`);
      }
    }
    expect(sockets.size).toBe(2 * runs.size);
  });
});

test('a device turned by 90° has its ports facing -x and counting up along +z', () => {
  const network = labProject({
    devices: {
      R1: { kind: 'router', at: [0, 0], ports: {} },
      PC1: { kind: 'computer', at: [-3, 0], ports: {} },
    },
    cables: [['R1', 3, 'PC1', 0]],
  });
  network.devices[0].rotation = 90;
  const [{ line }] = layCables(routeCables(network)).values();
  expect(line[0][0]).toBeCloseTo(0.5 - DIMENSIONS.router.face);
  expect(line[0][2]).toBeCloseTo(1 + portOffset('router', 3));
});

test('no cable passes through a model', () => {
  forNetworks((network) => {
    const volumes = network.devices.map(modelVolume);
    const inside = ([x, y, z]) =>
      volumes.some(
        (box) =>
          y < box.height &&
          Math.abs(x - box.x) < box.halfX - 0.001 &&
          Math.abs(z - box.z) < box.halfZ - 0.001
      );
    const samples = [...layCables(network).values()].flatMap(segmentsOf).flatMap(([from, to]) => {
      const steps = Math.ceil(Math.hypot(to[0] - from[0], to[2] - from[2]) / 0.1) + 1;
      return Array.from({ length: steps }, (_, step) =>
        from.map((value, axis) => value + ((to[axis] - value) * step) / steps)
      );
    });
    expect(samples.filter(inside)).toEqual([]);
  });
});

test('no two cables lie on top of each other, on the way or round a model', () => {
  forNetworks((network) => {
    const straights = [...layCables(network).values()].flatMap((run) =>
      segmentsOf(run).flatMap(([from, to]) => {
        const axis = Math.abs(from[0] - to[0]) < 1e-9 ? 2 : 0;
        if (from[1] !== to[1] || Math.abs(from[2 - axis] - to[2 - axis]) > 1e-9) return [];
        const [low, high] = [from[axis], to[axis]].sort((a, b) => a - b);
        return { id: run.cable.id, axis, low, high, across: from[2 - axis], y: from[1] };
      })
    );
    const merged = straights.filter((a) =>
      straights.some(
        (b) =>
          a.id !== b.id &&
          a.axis === b.axis &&
          Math.hypot(a.across - b.across, a.y - b.y) < CABLE_RADIUS &&
          Math.min(a.high, b.high) - Math.max(a.low, b.low) > 0.1
      )
    );
    expect(merged).toEqual([]);
  });
});

test('an edit keeps the lines of the cables that it leaves alone, and agrees with a fresh start', () => {
  const network = scatteredProject(40, 30, 5);
  const before = layCables(network);
  const lines = new Set([...before.values()].map((run) => run.line));
  const edited = { ...network, cables: network.cables.slice(1) };
  const after = [...layCables(edited, before).values()].map((run) => run.line);
  expect(after.filter((line) => lines.has(line)).length).toBeGreaterThan(after.length / 2);
  expect(after).toEqual([...layCables(edited).values()].map((run) => run.line));
});

test('a cable with no path or no device is left out', () => {
  const { devices, cables } = scatteredProject(6, 8, 1);
  const damaged = [
    { ...cables[0], path: [] },
    { ...cables[1], bDeviceId: 'gone' },
  ];
  expect(layCables({ devices, cables: damaged }).size).toBe(0);
});
