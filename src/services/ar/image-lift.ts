import { MathUtils, Vector3 } from 'three';
import type { Matrix4 } from 'three';

import type { Clock } from './easing';
import { cellCorner, project } from './geometry';
import type { Eye } from './geometry';

import type { Cell } from '~/core/model';

/** Slides the camera image and the projection up together, from behind the bottom panel. */
export interface ImageLift {
  /** Glides towards a height in points, lifts the eye's projection and returns the image's corners. */
  apply: (goal: number, eye: Eye, uv: readonly number[]) => readonly number[];
  /** Whether the last `apply` changed the lift. */
  hasMoved: () => boolean;
}

const CLEARANCE_POINTS = 48;
/** Each of these closes 63% of the gap to the goal, which moves as the phone does. */
const GLIDE_MS = 60;
const ARRIVED_POINTS = 0.25;

const corner = new Vector3();

/** How many points lift a cell clear of the bottom panel, as seen by an eye that is not lifted. */
export const liftFor = (cell: Cell, gridToWorld: Matrix4, eye: Eye): number => {
  const { height, top, bottom } = eye.viewport;
  let lowest = -Infinity;
  let highest = Infinity;
  for (let index = 0; index < 4; index++) {
    const seen = project(eye, cellCorner(cell, index, corner).applyMatrix4(gridToWorld));
    if (!seen) return 0;
    lowest = Math.max(lowest, seen.y);
    highest = Math.min(highest, seen.y);
  }
  const toClear = lowest + CLEARANCE_POINTS - (height - bottom);
  // A cell too tall for the gap between the panels stops in its middle.
  const toMiddle = (lowest + highest - (top + height - bottom)) / 2;
  return MathUtils.clamp(Math.min(toClear, toMiddle), 0, bottom);
};

export const createImageLift = (now: Clock): ImageLift => {
  const liftedUv = new Array<number>(8).fill(0);
  let points = 0;
  let before = 0;
  let appliedAt = now();

  return {
    hasMoved: () => points !== before,
    apply: (goal, eye, uv) => {
      const time = now();
      const gap = (goal - points) * Math.exp((appliedAt - time) / GLIDE_MS);
      appliedAt = time;
      before = points;
      // The strip that the lift uncovers must stay behind the panel, even as the panel shrinks.
      points = Math.min(Math.abs(gap) < ARRIVED_POINTS ? goal : goal - gap, eye.viewport.bottom);
      if (points <= 0) return uv;

      const share = points / eye.viewport.height;
      const { elements } = eye.projection;
      for (let index = 0; index < 4; index++) {
        elements[4 * index + 1] += 2 * share * elements[4 * index + 3];
        const slide = share * (uv[index + 4] - uv[index]);
        liftedUv[index] = uv[index] - slide;
        liftedUv[index + 4] = uv[index + 4] - slide;
      }
      return liftedUv;
    },
  };
};
