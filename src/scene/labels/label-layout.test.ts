import { FORM } from './label';
import { createLabelLayout } from './label-layout';
import {
  departments,
  labelClarity,
  labelFaults,
  randomOffice,
} from '../../../test/support/labelled-offices';
import { createRandom, scatteredProject } from '../../../test/support/networks';
import { labelsOf, lookAtGrid } from '../../../test/support/stage-rig';
import { layCables } from '../cables/lay-cables';
import { modelVolume } from '../models/dimensions';
import { aimProjector, createProjector, project } from '../projector';

import { boundsOf } from '~/core/grid/footprint';
import { createTableSession } from '~/services/ar/table-session';

const VIEWPORT = { width: 360, height: 640, top: 49, bottom: 155 };

const open = (network, { selectedId = null, viewport = VIEWPORT, now = (): number => 0 } = {}) => {
  const projector = createProjector();
  const layout = createLabelLayout(projector, now);
  const table = createTableSession(() => 0);
  table.setViewport(viewport);
  table.setArea(boundsOf(network.devices, { minX: -3, minZ: -3, maxX: 2, maxZ: 2 }));
  const runs = layCables(network, new Map());
  const select = (id) => layout.show(labelsOf(network, id), network, runs);
  select(selectedId);
  let frame;
  const step = (viewpoint = table.frame(), dot = null) => {
    aimProjector(projector, viewpoint, viewport);
    return (frame = layout.update(dot) ?? frame);
  };
  const rest = (viewpoint = undefined) => {
    let frames = 0;
    do step(viewpoint);
    while (layout.isSettling() && ++frames < 40);
    expect(frames).toBeLessThan(40);
    return frame;
  };
  const boxes = () =>
    Object.entries<number[]>(frame.places)
      .filter(([name]) => frame.forms[name] !== FORM.mark)
      .map(([name, [left, top, width, height, x, y]]) => {
        const device = network.devices.find(({ id }) => name === `device ${id}`);
        const middle = device && { x: 0, y: 0 };
        const volume = device && modelVolume(device);
        if (device) project(projector, volume.x, volume.height / 2, volume.z, middle);
        return {
          name,
          left,
          top,
          right: left + width,
          bottom: top + height,
          middle,
          tip: { x, y },
        };
      });
  const forms = () => network.devices.map(({ id }) => frame.forms[`device ${id}`] ?? FORM.mark);
  return { layout, table, select, step, rest, boxes, forms };
};

test('up to 20 labels show their addresses, apart and clear of every device, from any side', () => {
  const faults = [];
  const clarity = [];
  for (let seed = 0; seed < 20; seed++) {
    const { table, rest, boxes, forms } = open(randomOffice(seed));
    for (const turn of [0, 90, 130]) {
      table.camera.orbit(turn, 0);
      rest();
      clarity.push(labelClarity(boxes()));
      const shrunk = forms().some((form) => form > FORM.compact) ? ['a label has shrunk'] : [];
      faults.push(...[...shrunk, ...labelFaults(boxes(), VIEWPORT)].map((f) => `${seed}: ${f}`));
    }
  }
  expect(faults).toEqual([]);
  const mean = (measure) => clarity.reduce((sum, each) => sum + each[measure], 0) / clarity.length;
  expect(mean('meanLine')).toBeLessThan(20);
  expect(mean('crossings')).toBeLessThan(0.7);
  expect(mean('strays')).toBeLessThan(2);
});

test.each([
  [360, 640, 0],
  [320, 568, 2],
])(
  'at %i × %i the exercise has short lines, also with the router selected',
  (width, height, crossed) => {
    const viewport = { ...VIEWPORT, width, height };
    const { select, rest, boxes, forms } = open(departments(), { viewport });
    for (const id of [null, 'R1']) {
      select(id);
      rest();
      const { meanLine, longestLine, crossings, strays } = labelClarity(boxes());
      expect(labelFaults(boxes(), viewport)).toEqual([]);
      expect(Math.max(...forms())).toBe(FORM.compact);
      expect(meanLine).toBeLessThan(20);
      expect(longestLine).toBeLessThanOrEqual(70);
      expect(crossings).toBeLessThanOrEqual(crossed);
      expect(strays).toBeLessThanOrEqual(3);
    }
    const tags = boxes().filter(({ name }) => name.startsWith('port'));
    expect(tags).toHaveLength(4);
    expect(labelClarity(tags).longestLine).toBeLessThan(35);
  }
);

test('while the view turns, all labels go compact before any loses its address', () => {
  const { table, step, rest, forms } = open(departments(), {
    viewport: { ...VIEWPORT, height: 900 },
  });
  rest();
  for (let frame = 0; frame < 150; frame++) {
    table.camera.orbit(4, 0);
    step();
    expect(Math.max(...forms())).toBeLessThan(FORM.name);
  }
});

test('a plan is spread over frames, and a selected label does not wait for it', () => {
  let ticks = 0;
  const { layout, select, step, forms } = open(departments(), { now: () => ticks++ / 20 });
  let frames = 0;
  do step();
  while (layout.isSettling() && ++frames);
  expect(frames).toBeGreaterThan(10);
  expect(new Set(forms())).toEqual(new Set([FORM.compact]));
  select('PC2');
  expect(step().forms['device PC2']).toBe(FORM.full);
  expect(layout.isSettling()).toBe(true);
});

test('six devices are labelled in full, with port tags, under a lesson panel', () => {
  const { rest, forms } = open(departments([2, 1]), { viewport: { ...VIEWPORT, top: 170 } });
  expect(Object.keys(rest().places)).toEqual(expect.arrayContaining(['port 0 R1', 'port 1 R1']));
  expect(new Set(forms())).toEqual(new Set([FORM.full]));
});

test('a shaking camera changes no form and moves no label off its seat', () => {
  for (let seed = 0; seed < 8; seed++) {
    const { step, rest } = open(randomOffice(seed));
    const random = createRandom(seed);
    const shaken = () =>
      lookAtGrid({ yaw: random.next() * 0.6, pitch: 50 + random.next() * 0.6, distance: 9 });
    for (let frame = 0; frame < 30; frame++) step(shaken());
    const first = rest(shaken());
    for (let frame = 0; frame < 100; frame++) {
      const { forms, places } = step(shaken());
      const moves = Object.entries(places).map(([key, [left, top]]: [string, number[]]) =>
        Math.hypot(left - first.places[key][0], top - first.places[key][1])
      );
      expect(forms).toBe(first.forms);
      expect(Math.max(...moves)).toBeLessThan(6);
    }
  }
});

test('in a crowd the selected label stays full, the rest shrink to marks, and none overlap', () => {
  const network = scatteredProject(200, 24, 4);
  const [far] = [...network.devices].sort((a, b) => a.gridZ - b.gridZ);
  const { layout, rest, boxes, forms } = open(network, { selectedId: far.id });
  expect(rest().forms[`device ${far.id}`]).toBe(FORM.full);
  expect(labelFaults(boxes(), VIEWPORT)).toEqual([]);
  expect(boxes().length).toBeGreaterThan(8);
  expect(forms()).toContain(FORM.mark);
  expect(layout.marks()).toHaveLength(200);
});

test('a point on a label or a port tag belongs to its device', () => {
  const { layout, rest, boxes } = open(departments());
  rest();
  for (const { name, left, top } of boxes()) {
    expect(layout.deviceAt({ x: left + 2, y: top + 2 }, 0)).toBe(name.split(' ').at(-1));
  }
});

test('a label fades while the packet passes under it', () => {
  const { rest, step } = open(departments());
  rest();
  const faded = [-4, -3, -2, -1, 0, 1, 2].flatMap((z) =>
    Object.values<number[]>(step(undefined, [-2.5, 0, z]).places).filter((place) => place[6] < 1)
  );
  expect(faded).not.toEqual([]);
  expect(Object.values<number[]>(step().places).filter((place) => place[6] < 1)).toEqual([]);
});
