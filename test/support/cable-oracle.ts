import { endsOf } from '~/core/editing/cables';
import { footprintCells, portCell } from '~/core/grid/footprint';
import { findDevice } from '~/core/model';

const CROSSING = 1000;
const STEPS = [
  [1, 0],
  [0, 1],
  [-1, 0],
  [0, -1],
];

/** The cost of one step: a cell, and much more for entering another device. */
const stepCosts = ({ devices }, cable) => {
  const owners = new Map(
    devices.flatMap((d) => footprintCells(d).map(({ x, z }) => [`${x},${z}`, d.id]))
  );
  const ownerOf = ({ x, z }) => owners.get(`${x},${z}`);
  return (from, to) =>
    [undefined, cable.aDeviceId, cable.bDeviceId, ownerOf(from)].includes(ownerOf(to))
      ? 1
      : CROSSING + 1;
};

/** The least cost between two cells, by relaxing every step until nothing changes. */
const leastCost = (costOf, from, to) => {
  const best = new Map([[`${from.x},${from.z}`, 0]]);
  const queue = [from];
  for (const at of queue) {
    for (const [dx, dz] of STEPS) {
      const next = { x: at.x + dx, z: at.z + dz };
      const cost = best.get(`${at.x},${at.z}`) + costOf(at, next);
      if (Math.abs(next.x) > 5 || Math.abs(next.z) > 5 || cost >= best.get(`${next.x},${next.z}`))
        continue;
      best.set(`${next.x},${next.z}`, cost);
      queue.push(next);
    }
  }
  return best.get(`${to.x},${to.z}`);
};

export const expectSound = (network) => {
  const cells = network.devices.flatMap(footprintCells).map(({ x, z }) => `${x},${z}`);
  expect(new Set(cells).size).toBe(cells.length);
  expect(new Set(network.devices.map(({ name }) => name)).size).toBe(network.devices.length);
  const plugs = network.devices.flatMap(({ id, ports }) =>
    ports.flatMap(({ index, cableId }) => (cableId ? `${id}:${index}:${cableId}` : []))
  );
  const ends = network.cables.flatMap((cable) =>
    endsOf(cable).map((end) => `${end.deviceId}:${end.port}:${cable.id}`)
  );
  expect(plugs.sort()).toEqual(ends.sort());
  for (const cable of network.cables) {
    const { path } = cable;
    const [from, to] = endsOf(cable).map((end) =>
      portCell(findDevice(network, end.deviceId), end.port)
    );
    const costOf = stepCosts(network, cable);
    const gaps = path
      .slice(1)
      .map((at, i) => Math.abs(at.x - path[i].x) + Math.abs(at.z - path[i].z));
    const cost = path.slice(1).reduce((sum, at, i) => sum + costOf(path[i], at), 0);
    expect([path[0], path.at(-1), Math.max(...gaps), cost]).toEqual([
      from,
      to,
      1,
      leastCost(costOf, from, to),
    ]);
  }
};
