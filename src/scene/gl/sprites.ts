import { createBatch, QUAD } from './batch';
import type { Batch } from './batch';
import { glslColour } from './colour';
import type { Rgb } from './colour';
import { createMaterial } from './material';
import type { Point } from '../models/dimensions';
import type { Projector } from '../projector';

import { palette } from '~/utils/palette';

/** Signs that face the camera, keep their size on screen and show through the models. */
export const SPRITE = { spark: 0, dot: 1, diamond: 2, cross: 3, tick: 4 } as const;
export type SpriteShape = (typeof SPRITE)[keyof typeof SPRITE];

/** One sprite's numbers. `radius` is in screen points. */
export const sprite = (
  shape: SpriteShape,
  at: Point,
  radius: number,
  colour: Rgb,
  opacity = 1
): number[] => [at[0], at[1], at[2], radius, colour[0], colour[1], colour[2], opacity, shape];

/** A badge (a cross or a tick) hangs this many radii below its point, clear of the label above. */
export const BADGE_DROP = 0.7;

export const createSpriteBatch = (projector: Projector): Batch =>
  createBatch(
    QUAD,
    { place: 4, paint: 4, shape: 1 },
    createMaterial({
      vertex: `
uniform mat4 cellsToClip;
uniform vec2 pointSize;
in vec3 position;
in vec4 place;
in vec4 paint;
in float shape;
out vec2 local;
flat out vec4 colour;
flat out int kind;
void main() {
  local = position.xy * 2.2;
  colour = paint;
  kind = int(shape);
  vec2 drop = vec2(0.0, kind >= ${SPRITE.cross} ? ${BADGE_DROP} : 0.0);
  gl_Position = cellsToClip * vec4(place.xyz, 1.0);
  gl_Position.xy += (local - drop) * place.w * pointSize * gl_Position.w;
}`,
      fragment: `
in vec2 local;
flat in vec4 colour;
flat in int kind;
float stroke(vec2 from, vec2 to) {
  vec2 span = to - from;
  float share = clamp(dot(local - from, span) / dot(span, span), 0.0, 1.0);
  return length(local - from - span * share) - 0.12;
}
void main() {
  float blur = 0.7 * fwidth(local.x);
  float reach = kind == ${SPRITE.diamond} ? (abs(local.x) + abs(local.y)) * 0.8 : length(local);
  float body = 1.0 - smoothstep(-blur, blur, reach - 1.0);
  float rim = smoothstep(-blur, blur, reach - 0.82);
  float halo = 1.0 - smoothstep(0.6, 2.2, length(local));
  vec3 face = colour.rgb;
  if (kind == ${SPRITE.spark}) {
    halo = 0.0;
  } else if (kind < ${SPRITE.cross}) {
    face = mix(vec3(1.0), face, smoothstep(0.1, 0.55, reach));
    face = mix(face, ${glslColour(palette.ink)}, rim);
  } else {
    float mark = kind == ${SPRITE.cross}
      ? min(stroke(vec2(-0.34), vec2(0.34)), stroke(vec2(-0.34, 0.34), vec2(0.34, -0.34)))
      : min(stroke(vec2(-0.4, 0.0), vec2(-0.12, -0.3)), stroke(vec2(-0.12, -0.3), vec2(0.4, 0.3)));
    face = mix(face, vec3(1.0), max(rim, 1.0 - smoothstep(-blur, blur, mark)));
    halo *= 0.7;
  }
  pixel = vec4(mix(colour.rgb, face, body), colour.a * max(body, 0.85 * halo * halo));
}`,
      uniforms: {
        cellsToClip: { value: projector.cellsToClip },
        pointSize: { value: projector.pointSize },
      },
    })
  );
