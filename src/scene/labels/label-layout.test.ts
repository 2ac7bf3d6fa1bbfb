import fc from 'fast-check';

import { createLabelLayout } from './label-layout';
import { createRandom, scatteredProject, sketch } from '../../../test/support/networks';
import { lookAtGrid, onScreen, PHONE } from '../../../test/support/stage-rig';
import { aimProjector, createProjector } from '../projector';
import { LABEL_STRIDE } from '../types';

import { isRelay } from '~/core/model';
import { subnetPatches } from '~/core/subnet-patches';

const open = (network, patches = []) => {
  const layout = createLabelLayout();
  const projector = createProjector();
  const refs = [
    ...network.devices.map(({ id, kind }) => ({
      kind: 'device',
      id,
      ...(isRelay(kind) ? { width: 56, height: 20 } : { width: 96, height: 48 }),
    })),
    ...patches.map(({ key }) => ({ kind: 'caption', id: key, width: 96, height: 18 })),
  ];
  layout.show(network, patches);
  layout.setLabels(refs);
  let numbers = [];
  /** The labels once they have come to rest. */
  const look = (viewpoint, { selectedId = null, failedId = null, viewport = PHONE } = {}) => {
    aimProjector(projector, viewpoint, viewport);
    let frames = 0;
    do {
      numbers = layout.update(projector, selectedId, failedId) ?? numbers;
      expect(++frames).toBeLessThan(40);
    } while (layout.isSettling());
    return refs.map((ref, index) => {
      const [left, top, x, y, order] = numbers.slice(index * LABEL_STRIDE);
      return { ...ref, left, top, x, y, order };
    });
  };
  return { layout, projector, look };
};

const overlaps = (labels) => {
  const shown = labels.filter((label) => label.order > 0);
  return shown.flatMap((a, index) =>
    shown
      .slice(index + 1)
      .filter((b) => a.left < b.left + b.width && b.left < a.left + a.width)
      .filter((b) => a.top < b.top + b.height && b.top < a.top + a.height)
      .map((b) => [a.id, b.id])
  );
};

const scenes = fc.record({
  count: fc.integer({ min: 2, max: 14 }),
  seed: fc.nat(),
  yaw: fc.integer({ min: 0, max: 359 }),
  pitch: fc.integer({ min: 25, max: 85 }),
  distance: fc.integer({ min: 4, max: 9 }),
});

test('up to 14 labels never overlap and stay in the free area while the camera goes round', () => {
  fc.assert(
    fc.property(scenes, ({ count, seed, yaw, ...view }) => {
      const { look } = open(scatteredProject(count, 6, seed));
      for (let turn = 0; turn < 60; turn += 6) {
        const labels = look(lookAtGrid({ ...view, yaw: yaw + turn }));
        expect(overlaps(labels)).toEqual([]);
        const outside = labels.filter(
          ({ left, top, width, height, order }) =>
            order > 0 &&
            (left < 0 ||
              left + width > PHONE.width ||
              top < PHONE.top ||
              top + height > PHONE.height - PHONE.bottom)
        );
        expect(outside).toEqual([]);
      }
    }),
    { seed: 11, numRuns: 60 }
  );
});

test('a jittering camera makes no label jump', () => {
  fc.assert(
    fc.property(scenes, ({ count, seed, yaw, pitch, distance }) => {
      const { look } = open(scatteredProject(count, 6, seed));
      const random = createRandom(seed);
      const shake = () => (random.next() - 0.5) * 0.4;
      const first = look(lookAtGrid({ yaw, pitch, distance }));
      for (let frame = 0; frame < 20; frame++) {
        const labels = look(lookAtGrid({ yaw: yaw + shake(), pitch: pitch + shake(), distance }));
        const jumped = labels.filter(
          ({ left, top }, index) =>
            first[index].order > 0 &&
            Math.hypot(left - first[index].left, top - first[index].top) > 5
        );
        expect(jumped).toEqual([]);
      }
    }),
    { seed: 12, numRuns: 60 }
  );
});

test('labels come to rest in a free area too small for them', () => {
  const { look } = open(scatteredProject(14, 6, 2));
  const labels = look(lookAtGrid({ distance: 9 }), {
    viewport: { ...PHONE, top: 270, bottom: 270 },
  });
  expect(labels.filter((label) => label.order > 0)).toHaveLength(14);
});

describe('with one computer', () => {
  const lone = sketch({ PC1: '10.0.0.1/24' });
  const network = { ...lone, devices: [{ ...lone.devices[0], gridX: 0, gridZ: 0 }] };

  test('its label is centred above it, and its caption at the front edge of its cell', () => {
    const viewpoint = lookAtGrid();
    const [label, caption] = open(network, subnetPatches(network)).look(viewpoint);
    expect(Math.abs(label.left + label.width / 2 - label.x)).toBeLessThanOrEqual(1);
    expect(label.y - label.top - label.height).toBeGreaterThan(0);
    expect(label.y - label.top - label.height).toBeLessThan(20);
    expect(caption.y).toBe(Math.round(onScreen(viewpoint, 0.5, 0, 1).y));
    expect(caption.top - caption.y).toBeLessThan(10);
  });

  test('a measured size replaces the default', () => {
    const { layout, look } = open(network);
    const [before] = look(lookAtGrid());
    layout.measure(before, { width: 136, height: 68 });
    expect(look(lookAtGrid())).toMatchObject([{ left: before.left - 20, top: before.top - 20 }]);
  });

  test('nothing is reported while nothing moves', () => {
    const { layout, projector, look } = open(network);
    look(lookAtGrid());
    expect(layout.update(projector, null, null)).toBeNull();
  });

  test('it has no label behind the camera or before anchoring', () => {
    const { look } = open(network);
    expect(look(lookAtGrid({ pitch: 5, distance: 0.05 }))).toMatchObject([{ order: 0 }]);
    expect(look({ ...lookAtGrid(), gridToWorld: null })).toMatchObject([{ order: 0 }]);
  });
});

test('in a crowd the failing device lies on top, then the selected one, then the nearest', () => {
  const network = scatteredProject(40, 12, 4);
  const [failed, selected, ...rest] = [...network.devices].sort((a, b) => a.gridZ - b.gridZ);
  const labels = open(network).look(lookAtGrid({ distance: 9 }), {
    selectedId: selected.id,
    failedId: failed.id,
  });
  const stack = labels.sort((a, b) => b.order - a.order).map((label) => label.id);
  expect(stack.slice(0, 2)).toEqual([failed.id, selected.id]);
  expect(stack.indexOf(rest.at(-1).id)).toBeLessThan(stack.indexOf(rest[18].id));
  expect(stack.indexOf(rest[18].id)).toBeLessThan(stack.indexOf(rest[0].id));
});
