import { Matrix4, Vector2, Vector3 } from 'three';

import type { Point } from './models/dimensions';

import { CELL_METRES } from '~/core/viewpoint';
import type { ScreenPoint, Viewpoint, Viewport } from '~/core/viewpoint';
import { NEAREST, toScreen } from '~/utils/projection';

/**
 * The last frame's camera. The network is built in cell space: grid space with a cell as the unit.
 * The matrices are changed in place, so materials hold them as uniforms.
 */
export interface Projector {
  viewport: Viewport;
  anchored: boolean;
  worldToClip: Matrix4;
  worldToCells: Matrix4;
  cellsToClip: Matrix4;
  /** One screen point in clip units. */
  pointSize: Vector2;
}

export const createProjector = (): Projector => ({
  viewport: { width: 0, height: 0, top: 0, bottom: 0 },
  anchored: false,
  worldToClip: new Matrix4(),
  worldToCells: new Matrix4(),
  cellsToClip: new Matrix4(),
  pointSize: new Vector2(),
});

const CELL_SCALE = new Vector3().setScalar(CELL_METRES);
const scratch = new Matrix4();

export const aimProjector = (
  projector: Projector,
  viewpoint: Viewpoint,
  viewport: Viewport
): void => {
  projector.viewport = viewport;
  projector.pointSize.set(2 / (viewport.width || 1), 2 / (viewport.height || 1));
  scratch.fromArray(viewpoint.cameraToWorld).invert();
  projector.worldToClip.fromArray(viewpoint.projection).multiply(scratch);
  projector.anchored = viewpoint.gridToWorld !== null;
  if (!viewpoint.gridToWorld) return;
  scratch.fromArray(viewpoint.gridToWorld).scale(CELL_SCALE);
  projector.cellsToClip.multiplyMatrices(projector.worldToClip, scratch);
  projector.worldToCells.copy(scratch).invert();
};

/** Writes a cell-space point's place on screen to `out`. Returns false behind the camera. */
export const project = (
  projector: Projector,
  x: number,
  y: number,
  z: number,
  out: ScreenPoint
): boolean => toScreen(projector.cellsToClip, projector.viewport, x, y, z, out);

/** Projects the part of a segment that is in front of the camera. Returns false if none is. */
export const projectSegment = (
  projector: Projector,
  start: Point,
  end: Point,
  from: ScreenPoint,
  to: ScreenPoint
): boolean => {
  const seesStart = project(projector, start[0], start[1], start[2], from);
  const seesEnd = project(projector, end[0], end[1], end[2], to);
  if (seesStart === seesEnd) return seesStart;
  const m = projector.cellsToClip.elements;
  const depth = ([x, y, z]: Point): number => m[3] * x + m[7] * y + m[11] * z + m[15];
  const share = (2 * NEAREST - depth(start)) / (depth(end) - depth(start));
  const [x, y, z] = start.map((value, axis) => value + (end[axis] - value) * share);
  return project(projector, x, y, z, seesStart ? to : from);
};
