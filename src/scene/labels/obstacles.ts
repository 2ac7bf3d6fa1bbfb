import type { Obstacle } from './label';
import { BADGE_DROP } from '../gl/sprites';
import { BADGE_RADIUS } from '../layers/packet';
import { modelVolume } from '../models/dimensions';
import type { Volume } from '../models/dimensions';
import { restingPoint } from '../packet-marks';
import type { Projector } from '../projector';
import { project } from '../projector';

import type { Device, Network } from '~/core/model';

const WEIGHTS = { badge: 5000, model: 420, cable: 50 };
/** In a network with more cable than this, in cells, labels cannot keep off it anyway. */
const MOST_CABLE_CELLS = 40;
/** A model does not fill the corners of its box. */
const MODEL_FILL = 0.95;

const point = { x: 0, y: 0 };

const outline = (projector: Projector, volume: Volume, weight: number): Obstacle | null => {
  const box = { left: Infinity, top: Infinity, right: -Infinity, bottom: -Infinity, weight };
  for (let corner = 0; corner < 8; corner++) {
    const x = volume.x + (corner & 1 ? MODEL_FILL : -MODEL_FILL) * volume.halfX;
    const z = volume.z + (corner & 2 ? MODEL_FILL : -MODEL_FILL) * volume.halfZ;
    if (!project(projector, x, corner & 4 ? volume.height : 0, z, point)) return null;
    if (point.x < box.left) box.left = point.x;
    if (point.x > box.right) box.right = point.x;
    if (point.y < box.top) box.top = point.y;
    if (point.y > box.bottom) box.bottom = point.y;
  }
  return box;
};

const square = (x: number, y: number, half: number, weight: number): Obstacle => ({
  left: x - half,
  top: y - half,
  right: x + half,
  bottom: y + half,
  weight,
});

/** What labels should leave in sight: the failure badge, the models in view and the cables. */
export const findObstacles = (
  projector: Projector,
  network: Network,
  inView: readonly Device[],
  failed: Device | undefined
): Obstacle[] => {
  const obstacles: Obstacle[] = [];
  for (const device of inView) {
    const box = outline(projector, modelVolume(device), WEIGHTS.model);
    if (box) obstacles.push(box);
  }
  if (failed && project(projector, ...restingPoint(failed), point)) {
    const y = point.y + BADGE_RADIUS * BADGE_DROP;
    obstacles.push(square(point.x, y, BADGE_RADIUS + 3, WEIGHTS.badge));
  }
  const cableCells = network.cables.reduce((sum, { path }) => sum + path.length - 2, 0);
  if (cableCells > MOST_CABLE_CELLS) return obstacles;
  for (const { path } of network.cables) {
    for (let index = 1; index < path.length - 1; index++) {
      const { x, z } = path[index];
      if (!project(projector, x + 0.5, 0, z + 0.5, point)) continue;
      obstacles.push(square(point.x, point.y, 10, WEIGHTS.cable));
    }
  }
  return obstacles;
};
