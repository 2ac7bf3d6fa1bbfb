import type { Mesh } from 'three';

import { rgb } from '../gl/colour';
import { createSpriteBatch, SPRITE, sprite } from '../gl/sprites';
import type { Point } from '../models/dimensions';
import type { Projector } from '../projector';

import { palette } from '~/utils/palette';

/** Dark in a light ring, like the line. */
const RINGS = [
  { radius: 4.5, colour: rgb(palette.paper) },
  { radius: 3.2, colour: rgb(palette.ink) },
];

/** A point on each device: where its label's line ends, and all that is left of a label in a crowd. */
export interface Marks {
  mesh: Mesh;
  show: (points: readonly Point[]) => void;
}

export const createMarks = (projector: Projector): Marks => {
  const batch = createSpriteBatch(projector);
  let shown: readonly Point[] = [];
  return {
    mesh: batch.mesh,
    show: (points) => {
      if (points !== shown)
        batch.write(
          RINGS.flatMap(({ radius, colour }) =>
            points.map((at) => sprite(SPRITE.spark, at, radius, colour))
          )
        );
      shown = points;
      batch.mesh.visible = projector.anchored && points.length > 0;
    },
  };
};
