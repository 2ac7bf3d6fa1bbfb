import * as fc from 'fast-check';

import { createTableSession } from './table-session';
import { drawnAt, drawnCentre, VIEWPORT } from '../../../test/support/phone-rig';

import type { CellRect } from '~/core/model';
import type { Viewpoint, Viewport } from '~/core/viewpoint';

const AREA: CellRect = { minX: -3, minZ: -2, maxX: 2, maxZ: 1 };
const WHOLE: CellRect = { minX: -32, minZ: -32, maxX: 32, maxZ: 32 };
const PANELS: Viewport = { ...VIEWPORT, top: 90, bottom: 100 };
const SHEET: Viewport = { ...PANELS, bottom: 330 };

const open = (area = AREA, viewport = PANELS) => {
  let time = 0;
  const session = createTableSession(() => time);
  session.setViewport(viewport);
  session.setArea(area);
  const after = (ms: number): Viewpoint => {
    time += ms;
    return structuredClone(session.frame()!);
  };
  return { session, camera: session.camera!, after };
};

/** The room left round the area, its devices and their labels; negative where they are cut off. */
const gaps = (view: Viewpoint, area: CellRect, viewport: Viewport) => {
  const left = drawnAt(view, { x: area.minX, z: area.maxZ + 1 }, 0, viewport);
  const right = drawnAt(view, { x: area.maxX + 1, z: area.maxZ + 1 }, 0, viewport);
  const top = drawnAt(view, { x: area.minX + 0.5, z: area.minZ + 0.5 }, 0.22, viewport);
  return {
    across: Math.min(left.x, viewport.width - right.x),
    down: Math.min(top.y - 48 - viewport.top, viewport.height - viewport.bottom - left.y),
  };
};

describe('the virtual table', () => {
  it('hits cells before its first frame, just as that frame draws them', () => {
    const { session } = open();
    const point = drawnCentre(open().after(0), { x: 2, z: -2 });
    expect(session.hitTest(point)).toEqual({ x: 2, z: -2 });
  });

  it('is two cells wider than the area, within reach, whatever the desk size', () => {
    const { session, after } = open();
    session.setDeskSize(true);
    expect([4, 5].map((x) => session.isOnPlane({ x, z: 0 }))).toEqual([true, false]);
    expect(after(0)).toEqual(open().after(0));
    session.setArea({ ...AREA, maxX: 31 });
    expect([32, 33].map((x) => session.isOnPlane({ x, z: 0 }))).toEqual([true, false]);
  });

  it('fits any area tightly between the panels', () => {
    const side = fc.integer({ min: 3, max: 64 });
    const bottom = fc.integer({ min: 100, max: 330 });
    fc.assert(
      fc.property(side, side, bottom, (width, depth, panel) => {
        const area = { minX: -32, minZ: -32, maxX: width - 32, maxZ: depth - 32 };
        const viewport = { ...PANELS, bottom: panel };
        const { across, down } = gaps(open(area, viewport).after(0), area, viewport);
        expect(Math.min(across, down)).toBeGreaterThan(0);
        expect(Math.min(across, down)).toBeLessThan(8);
      }),
      { seed: 4 }
    );
  });

  it('eases to new panels, hits as last drawn meanwhile, and then rests', () => {
    const { session, after } = open();
    const cell = { x: 0, z: 1 };
    const from = drawnCentre(after(0), cell);
    expect(session.isMoving()).toBe(false);
    const woken = jest.fn();
    session.onFrameNeeded(woken);

    session.setViewport(SHEET);
    expect(woken).toHaveBeenCalled();
    expect(session.hitTest(from)).toEqual(cell);
    const midway = drawnCentre(after(60), cell);
    expect(session.isMoving()).toBe(true);
    const end = after(140);
    expect(session.isMoving()).toBe(false);
    expect(midway.y).toBeLessThan(from.y);
    expect(midway.y).toBeGreaterThan(drawnCentre(end, cell).y);
    expect(end).toEqual(open(AREA, SHEET).after(0));
  });

  it('fits a later area only on reset', () => {
    const { session, camera, after } = open();
    const { cameraToWorld } = after(0);
    session.setArea(WHOLE);
    expect(after(300).cameraToWorld).toEqual(cameraToWorld);
    camera.reset();
    expect(after(300)).toEqual(open(WHOLE).after(0));
  });

  it('moves for a revealed cell only when it is hidden, also by a panel that opens later', () => {
    const { session, camera, after } = open();
    const cell = { x: 0, z: 1 };
    after(0);
    camera.pan(0, 60);
    const panned = after(0);
    session.reveal(cell);
    expect(after(300)).toEqual(panned);
    session.setViewport(SHEET);
    expect(after(300)).toEqual(open(AREA, SHEET).after(0));
  });

  it('makes room for the label of a revealed cell that is in view, but at its very edge', () => {
    const { session, after } = open();
    const cell = { x: 3, z: -2 };
    const before = drawnCentre(after(0), cell).x;
    session.reveal(cell);
    const { cameraToWorld } = after(300);
    expect(before).toBeLessThan(PANELS.width);
    expect(cameraToWorld).toEqual(open({ ...AREA, maxX: 3 }).after(0).cameraToWorld);
  });

  it('pans with the finger from any side', () => {
    const { camera, after } = open();
    camera.orbit(150, 20);
    const middle = { x: 0, z: 0 };
    const from = drawnAt(after(0), middle);
    camera.pan(20, -10);
    const to = drawnAt(after(0), middle);
    expect(to.x - from.x).toBeCloseTo(20, 0);
    expect(to.y - from.y).toBeCloseTo(-10, 0);
  });

  it('zooms to one device on the largest table', () => {
    const { camera, after } = open(WHOLE);
    camera.zoom(1000);
    const view = after(0);
    expect(drawnAt(view, { x: 1, z: 0.5 }).x - drawnAt(view, { x: 0, z: 0.5 }).x).toBeGreaterThan(
      150
    );
    expect(Math.abs(drawnAt(view, { x: 0.5, z: 1 }, 0.22).z)).toBeLessThan(1);
  });

  it('stays above the table, in sight of it and within its depth range, after any gestures', () => {
    const amount = fc.oneof(fc.integer({ min: -3000, max: 3000 }), fc.constantFrom(NaN, Infinity));
    const gesture = fc.tuple(fc.constantFrom('orbit', 'pan', 'zoom'), amount, amount);
    fc.assert(
      fc.property(fc.constantFrom(AREA, WHOLE), fc.array(gesture), (area, gestures) => {
        const { session, camera, after } = open(area);
        const centre = { x: (area.minX + area.maxX + 1) / 2, z: (area.minZ + area.maxZ + 1) / 2 };
        const axis = drawnAt(after(0), centre);
        for (const [kind, a, b] of gestures) {
          if (kind === 'zoom') camera.zoom(2 ** (a / 300));
          else camera[kind](a, b);
        }
        const view = after(0);
        const { x, z } = session.hitTest(axis)!;
        const near = [0, -1, 1].flatMap((dx) => [0, -1, 1].map((dz) => ({ x: x + dx, z: z + dz })));
        expect(view.cameraToWorld[13]).toBeGreaterThan(0.22);
        expect(near.some(session.isOnPlane)).toBe(true);
        expect(Math.abs(drawnAt(view, { x, z }).z)).toBeLessThan(1);
      }),
      { seed: 4 }
    );
  });
});
