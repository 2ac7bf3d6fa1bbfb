import type { RawShaderMaterial } from 'three';

import { createMaterial } from './material';
import type { Projector } from '../projector';

/** Soft light from above, and a key light from the front left. `paint.a` is the glow. */
export const SHADE = `
vec3 shade(vec4 paint, vec3 normal) {
  vec3 n = normalize(normal);
  float light = 0.66 + 0.12 * n.y + 0.3 * max(dot(n, vec3(-0.4, 0.75, 0.53)), 0.0);
  return paint.rgb * mix(light, 1.0, paint.a);
}`;

export const FLAT_FRAGMENT = `
in vec4 colour;
void main() { pixel = colour; }`;

/** A model's place as a `Pose`, and for a ghost its tint. */
export const MODEL_FIELDS = { pose: 4 };
export const GHOST_FIELDS = { pose: 4, tint: 3 };

const modelVertex = (inputs: string, colour: string): string => `
uniform mat4 cellsToClip;
in vec3 position;
in vec3 normal;
in vec4 paint;
in vec4 pose;
${inputs}
out vec4 colour;
${SHADE}
vec3 turn(vec3 v) { return vec3(v.x * pose.z - v.z * pose.w, v.y, v.x * pose.w + v.z * pose.z); }
void main() {
  colour = ${colour};
  gl_Position = cellsToClip * vec4(turn(position) + vec3(pose.x, 0.0, pose.y), 1.0);
}`;

export const createModelMaterial = (projector: Projector): RawShaderMaterial =>
  createMaterial({
    vertex: modelVertex('', 'vec4(shade(paint, turn(normal)), 1.0)'),
    fragment: FLAT_FRAGMENT,
    uniforms: { cellsToClip: { value: projector.cellsToClip } },
    solid: true,
  });

/** Translucent and not depth-tested, so a ghost shows through the device that it overlaps. */
export const createGhostMaterial = (projector: Projector): RawShaderMaterial =>
  createMaterial({
    vertex: modelVertex(
      'in vec3 tint;',
      'vec4(shade(vec4(mix(paint.rgb, tint, 0.45), paint.a), turn(normal)), 0.55)'
    ),
    fragment: FLAT_FRAGMENT,
    uniforms: { cellsToClip: { value: projector.cellsToClip } },
  });

/** A tube's first point and radius, its last point, and its colour and glow. */
export const TUBE_FIELDS = { head: 4, tail: 3, paint: 4 };

/** Stretches a unit tube, whose `position` is its normal and whose `end` is 0 or 1. */
export const createTubeMaterial = (projector: Projector): RawShaderMaterial =>
  createMaterial({
    vertex: `
uniform mat4 cellsToClip;
in vec3 position;
in float end;
in vec4 head;
in vec3 tail;
in vec4 paint;
out vec4 colour;
${SHADE}
void main() {
  vec3 axis = normalize(tail - head.xyz);
  vec3 side = normalize(cross(abs(axis.y) > 0.99 ? vec3(1.0, 0.0, 0.0) : vec3(0.0, 1.0, 0.0), axis));
  vec3 normal = mat3(side, cross(axis, side), axis) * position;
  colour = vec4(shade(paint, normal), 1.0);
  gl_Position = cellsToClip * vec4(mix(head.xyz, tail, end) + normal * head.w, 1.0);
}`,
    fragment: FLAT_FRAGMENT,
    uniforms: { cellsToClip: { value: projector.cellsToClip } },
    solid: true,
  });
