import type { RawShaderMaterial } from 'three';

import { createBatch, QUAD } from './batch';
import type { Batch } from './batch';
import { glslColour } from './colour';
import type { Rgb } from './colour';
import { createMaterial } from './material';
import type { Volume } from '../models/dimensions';
import type { Projector } from '../projector';

import { palette } from '~/utils/palette';

/** The ways to paint a rectangle of the table. */
export const DECAL = { tint: 0, shadow: 1, ring: 2, dashedRing: 3, pad: 4, hatchedPad: 5 } as const;

/** One decal's numbers. A tint that shares its cell paints stripe `stripe` of every `stripes`. */
export const decal = (
  style: (typeof DECAL)[keyof typeof DECAL],
  { x, z, halfX, halfZ }: Omit<Volume, 'height'>,
  colour: Rgb,
  stripe = 0,
  stripes = 1
): number[] => [x, z, halfX, halfZ, colour[0], colour[1], colour[2], style, stripe, stripes];

export const createDecalMaterial = (projector: Projector): RawShaderMaterial =>
  createMaterial({
    vertex: `
uniform mat4 cellsToClip;
in vec3 position;
in vec4 area;
in vec3 paint;
in vec3 style;
out vec2 local;
flat out vec2 halfSize;
flat out vec3 colour;
flat out vec3 look;
void main() {
  float margin = int(style.x) == ${DECAL.tint} ? 0.0 : 0.2;
  local = vec2(position.x, -position.y) * (area.zw + margin);
  halfSize = area.zw;
  colour = paint;
  look = style;
  gl_Position = cellsToClip * vec4(area.x + local.x, 0.0, area.y + local.y, 1.0);
}`,
    fragment: `
in vec2 local;
flat in vec2 halfSize;
flat in vec3 colour;
flat in vec3 look;
float edge(float radius) {
  vec2 beyond = abs(local) - halfSize + radius;
  return length(max(beyond, 0.0)) + min(max(beyond.x, beyond.y), 0.0) - radius;
}
void main() {
  int style = int(look.x);
  float blur = 0.6 * length(fwidth(local));
  float diagonal = local.x + local.y;
  if (style == ${DECAL.tint}) {
    float band = abs(fract(diagonal * 2.0 - look.y / look.z) - 0.5) - 0.5 / look.z;
    float mine = look.z < 1.5 ? 1.0 : 1.0 - smoothstep(-blur * 2.0, blur * 2.0, band);
    pixel = vec4(colour, 0.6 * mine * (1.0 - smoothstep(-blur, blur, edge(0.06) + 0.015)));
  } else if (style == ${DECAL.shadow}) {
    float near = 1.0 - smoothstep(-0.14, 0.2, edge(min(halfSize.x, halfSize.y) * 0.8));
    pixel = vec4(colour, 0.4 * near * near);
  } else if (style <= ${DECAL.dashedRing}) {
    float outside = edge(0.24);
    float line = 1.0 - smoothstep(-blur, blur, abs(outside) - 0.028);
    float outline = 1.0 - smoothstep(-blur, blur, abs(outside) - 0.05);
    vec2 corner = abs(local);
    if (style == ${DECAL.dashedRing}) line *= step(0.24, fract((corner.x - corner.y) * 3.0 + 0.62));
    vec3 band = mix(${glslColour(palette.ink)}, colour, line);
    pixel = vec4(mix(colour, band, outline), max(outline, outside < 0.0 ? 0.22 : 0.0));
  } else {
    float outside = edge(0.1) + 0.01;
    float border = smoothstep(-blur, blur, outside + 0.055);
    float hatch = smoothstep(-blur, blur, abs(fract(diagonal * 3.0) - 0.5) / 3.0 - 0.11);
    float fill = style == ${DECAL.hatchedPad} ? 0.22 + 0.6 * hatch : 0.35;
    pixel = vec4(colour, max(border, fill) * (1.0 - smoothstep(-blur, blur, outside)));
  }
}`,
    uniforms: { cellsToClip: { value: projector.cellsToClip } },
  });

export const createDecalBatch = (material: RawShaderMaterial): Batch =>
  createBatch(QUAD, { area: 4, paint: 3, style: 3 }, material);
