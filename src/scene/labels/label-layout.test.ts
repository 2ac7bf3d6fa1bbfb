import { FORM } from './label';
import { createLabelLayout } from './label-layout';
import { departments, labelFaults, randomOffice } from '../../../test/support/labelled-offices';
import { createRandom, scatteredProject } from '../../../test/support/networks';
import { labelsOf, lookAtGrid } from '../../../test/support/stage-rig';
import { layCables } from '../cables/lay-cables';
import { modelVolume } from '../models/dimensions';
import { aimProjector, createProjector, project } from '../projector';

import { boundsOf } from '~/core/grid/footprint';
import { createTableSession } from '~/services/ar/table-session';

const VIEWPORT = { width: 360, height: 640, top: 49, bottom: 155 };

const open = (network, { selectedId = null, viewport = VIEWPORT } = {}) => {
  const projector = createProjector();
  const layout = createLabelLayout(projector);
  const table = createTableSession(() => 0);
  table.setViewport(viewport);
  table.setArea(boundsOf(network.devices, { minX: -3, minZ: -3, maxX: 2, maxZ: 2 }));
  layout.show(labelsOf(network, selectedId), network, layCables(network, new Map()));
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
      .map(([name, [left, top, width, height]]) => {
        const device = network.devices.find(({ id }) => name === `device ${id}`);
        const middle = device && { x: 0, y: 0 };
        const volume = device && modelVolume(device);
        if (device) project(projector, volume.x, volume.height / 2, volume.z, middle);
        return { name, left, top, right: left + width, bottom: top + height, middle };
      });
  const forms = () => network.devices.map(({ id }) => frame.forms[`device ${id}`] ?? FORM.mark);
  return { layout, table, step, rest, boxes, forms };
};

test('up to 20 labels show their addresses, apart and clear of every device, from any side', () => {
  const faults = [];
  for (let seed = 0; seed < 40; seed++) {
    const { table, rest, boxes, forms } = open(randomOffice(seed));
    for (const turn of [0, 90, 130]) {
      table.camera.orbit(turn, 0);
      rest();
      const shrunk = forms().some((form) => form > FORM.compact) ? ['a label has shrunk'] : [];
      faults.push(...[...shrunk, ...labelFaults(boxes(), VIEWPORT)].map((f) => `${seed}: ${f}`));
    }
  }
  expect(faults).toEqual([]);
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
