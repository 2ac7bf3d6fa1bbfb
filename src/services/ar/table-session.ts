import { Matrix4 } from 'three';
import { shallow } from 'zustand/vanilla/shallow';

import type { ArSession } from './ar-session';
import { createEased, systemClock } from './easing';
import type { Clock } from './easing';
import { createEye, hasSize, outlineOf } from './geometry';
import { aimEye, fitLens, homeOrbit, orbited, panned, zoomed } from './table-view';
import type { Lens, Orbit } from './table-view';
import { createWorld } from './world';

import { LIMITS } from '~/core/model';
import type { Cell, CellRect } from '~/core/model';

const TABLE_ID = 1;
const MARGIN_CELLS = 2;
/** Shown until the first `setArea`. */
const DEFAULT_AREA: CellRect = { minX: -2, minZ: -2, maxX: 1, maxZ: 1 };
/** Points that a revealed cell's middle keeps from each edge, for its model and its label. */
const REVEAL_MARGIN = { side: 44, top: 64, bottom: 16 };
const IDENTITY = new Matrix4().elements;

const tableRound = ({ minX, minZ, maxX, maxZ }: CellRect): CellRect => ({
  minX: Math.max(minX - MARGIN_CELLS, -LIMITS.reach),
  minZ: Math.max(minZ - MARGIN_CELLS, -LIMITS.reach),
  maxX: Math.min(maxX + MARGIN_CELLS, LIMITS.reach),
  maxZ: Math.min(maxZ + MARGIN_CELLS, LIMITS.reach),
});

const withCell = (area: CellRect, { x, z }: Cell): CellRect => ({
  minX: Math.min(area.minX, x),
  minZ: Math.min(area.minZ, z),
  maxX: Math.max(area.maxX, x),
  maxZ: Math.max(area.maxZ, z),
});

/** The virtual table: a drawn surface that is always anchored, under a camera moved by hand. */
export const createTableSession = (now: Clock = systemClock): ArSession => {
  const world = createWorld();
  const { eye } = world;
  const goalEye = createEye();
  let area = DEFAULT_AREA;
  let fitted: CellRect | null = null;
  let table = tableRound(area);
  let revealed: Cell | null = null;
  let drawn = false;
  let changed = false;
  const orbit = createEased<Orbit>(homeOrbit(area), now);
  const lens = createEased<Lens>({ focal: 1, x: 0, y: 0 }, now);

  const aim = (): void => aimEye(eye, orbit.advance(), lens.advance(), table);

  const redraw = (): void => {
    if (!hasSize(eye.viewport)) return;
    if (!drawn) aim();
    changed = true;
    world.requestFrame();
  };

  /** There is nothing to ease from before the first frame. */
  const move = (): 'easeTo' | 'jumpTo' => (drawn ? 'easeTo' : 'jumpTo');

  const fit = (next: CellRect, how = move()): void => {
    fitted = next;
    orbit[how](homeOrbit(next));
    lens[how](fitLens(next, eye.viewport));
  };

  const layTable = (): void => {
    world.setPlanes([{ id: TABLE_ID, toWorld: IDENTITY, polygon: outlineOf(table) }]);
    world.grid.place(IDENTITY, world.planes()[0]);
  };

  const keepRevealed = (): void => {
    if (!revealed || !hasSize(eye.viewport)) return;
    const { width, height, top, bottom } = eye.viewport;
    goalEye.viewport = eye.viewport;
    aimEye(goalEye, orbit.goal(), lens.goal(), table);
    const at = world.pointOf(revealed, goalEye);
    const clear =
      at &&
      Math.abs(at.x - width / 2) <= width / 2 - REVEAL_MARGIN.side &&
      at.y >= top + REVEAL_MARGIN.top &&
      at.y <= height - bottom - REVEAL_MARGIN.bottom;
    if (clear) return;
    // The home view has room for every cell that it was fitted to, and then need not change.
    fit(fitted && shallow(withCell(fitted, revealed), fitted) ? fitted : withCell(area, revealed));
  };

  const steer = (next: Orbit): void => {
    if (!Object.values(next).every(Number.isFinite)) return;
    orbit.jumpTo(next);
    redraw();
  };

  layTable();

  return {
    ...world.members,
    anchor: (point) => world.spotUnder(point) !== null,
    frame: () => {
      if (!hasSize(eye.viewport)) return null;
      aim();
      drawn = true;
      changed = false;
      return world.viewpoint(null);
    },
    isMoving: () => hasSize(eye.viewport) && (changed || orbit.isMoving() || lens.isMoving()),
    setArea: (next) => {
      area = next;
      table = tableRound(next);
      layTable();
      if (!fitted) fit(next, 'jumpTo');
      redraw();
    },
    setViewport: (viewport) => {
      const { width, height, top, bottom } = eye.viewport;
      const resized = viewport.width !== width || viewport.height !== height;
      if (!hasSize(viewport)) return;
      if (!resized && viewport.top === top && viewport.bottom === bottom) return;
      eye.viewport = viewport;
      lens[resized ? 'jumpTo' : move()](fitLens(fitted ?? area, viewport));
      keepRevealed();
      redraw();
      world.setState('tracking');
    },
    reveal: (cell) => {
      revealed = cell;
      keepRevealed();
      if (cell) redraw();
    },
    attach: () => {
      redraw();
      return null;
    },
    setActive: (active) => {
      if (active) redraw();
    },
    // The table has no camera to refuse, one place for its grid and no shortage of room.
    retry: () => {},
    releaseAnchor: () => {},
    setDeskSize: () => {},
    dispose: world.dispose,
    camera: {
      orbit: (dx, dy) => steer(orbited(orbit.current(), dx, dy)),
      pan: (dx, dy) => steer(panned(orbit.current(), dx, dy, lens.current(), table)),
      zoom: (factor) => {
        if (factor > 0) steer(zoomed(orbit.current(), factor, lens.current(), table));
      },
      reset: () => {
        fit(area);
        redraw();
      },
    },
  };
};
