import { BufferGeometry, Group, Vector4 } from 'three';
import type { Mesh } from 'three';

import { createMesh, toGeometry } from '../gl/batch';
import { rgb } from '../gl/colour';
import { createMaterial } from '../gl/material';
import { planeShape } from '../models/plane-shape';
import type { Projector } from '../projector';

import { CELL_METRES } from '~/core/viewpoint';
import type { Viewpoint } from '~/core/viewpoint';
import { palette, scenePalette } from '~/utils/palette';

/** The detected planes or the virtual table, with the grid on them. */
export interface Planes {
  group: Group;
  update: (viewpoint: Viewpoint) => void;
}

/** Each plane takes a draw call. These keep a frame within twenty. */
const MOST_PLANES = { searching: 18, anchored: 4 };

/** A matrix's translation along y. */
const HEIGHT = 13;

/**
 * A floor shows through the parts of a table that are not found yet, and would pass for the table.
 * So planes this many metres below the highest are drawn at a fraction of their strength.
 */
const BENEATH = { metres: 0.2, strength: 0.3 };

const TABLE_LINE = new Vector4(...rgb(scenePalette.tableLine), 0.7);
const OVERLAY_LINE = new Vector4(...rgb(palette.cyan), 0.75);

const VERTEX = `
uniform mat4 modelMatrix;
uniform mat4 worldToClip;
uniform mat4 worldToCells;
uniform float anchored;
uniform float highest;
in vec3 position;
in vec4 paint;
in float grid;
out vec4 colour;
out vec3 cell;
void main() {
  vec4 world = modelMatrix * vec4(position, 1.0);
  bool beneath = anchored < 0.5 && highest - modelMatrix[3].y > ${BENEATH.metres};
  float strength = beneath ? ${BENEATH.strength} : 1.0;
  colour = vec4(paint.rgb, paint.a * strength);
  cell = vec3(anchored > 0.5 ? (worldToCells * world).xz : position.xz / ${CELL_METRES}, grid * strength);
  gl_Position = worldToClip * world;
}`;

/** Lines are at least a pixel wide, smoothed, and fade where cells are too small to show them. */
const FRAGMENT = `
uniform vec4 lineColour;
in vec4 colour;
in vec3 cell;
void main() {
  vec2 pixelSize = max(fwidth(cell.xy), 0.00001);
  vec2 away = abs(fract(cell.xy + 0.5) - 0.5);
  vec2 lines = clamp((max(pixelSize * 0.5, 0.007) - away) / pixelSize + 0.5, 0.0, 1.0);
  lines *= 1.0 - smoothstep(0.05, 0.4, pixelSize);
  float line = max(lines.x, lines.y) * cell.z * lineColour.a;
  float alpha = line + colour.a * (1.0 - line);
  pixel = vec4(mix(colour.rgb, lineColour.rgb, line / max(alpha, 0.001)), alpha);
}`;

interface Slot {
  mesh: Mesh;
  polygon: readonly number[] | null;
  asTable: boolean;
}

export const createPlanes = (projector: Projector): Planes => {
  const uniforms = {
    worldToClip: { value: projector.worldToClip },
    worldToCells: { value: projector.worldToCells },
    anchored: { value: 0 },
    highest: { value: 0 },
    lineColour: { value: TABLE_LINE },
  };
  const material = createMaterial({
    vertex: VERTEX,
    fragment: FRAGMENT,
    uniforms,
    doubleSided: true,
  });
  const group = new Group();
  const slots: Slot[] = [];

  const update: Planes['update'] = ({ planes, imageUv }) => {
    const asTable = imageUv === null;
    uniforms.anchored.value = projector.anchored ? 1 : 0;
    uniforms.lineColour.value = asTable ? TABLE_LINE : OVERLAY_LINE;
    const most = projector.anchored ? MOST_PLANES.anchored : MOST_PLANES.searching;
    const count = Math.min(planes.length, most);
    // Where there are too many, the newest are the ones being looked at.
    const shown = planes.slice(planes.length - count);
    // Until one is chosen, the highest go first and hide those beneath: a table hides the floor.
    if (!projector.anchored) shown.sort((a, b) => b.toWorld[HEIGHT] - a.toWorld[HEIGHT]);
    uniforms.highest.value = shown[0]?.toWorld[HEIGHT] ?? 0;
    material.depthTest = !projector.anchored;
    material.depthWrite = !projector.anchored;
    while (slots.length < count) {
      const mesh = createMesh(new BufferGeometry(), material);
      slots.push({ mesh, polygon: null, asTable });
      group.add(mesh);
    }
    for (let index = 0; index < slots.length; index++) {
      const slot = slots[index];
      slot.mesh.visible = index < count;
      if (index >= count) continue;
      const { polygon, toWorld } = shown[index];
      slot.mesh.matrixWorld.fromArray(toWorld);
      if (slot.polygon === polygon && slot.asTable === asTable) continue;
      slot.polygon = polygon;
      slot.asTable = asTable;
      slot.mesh.geometry.dispose();
      slot.mesh.geometry = toGeometry(planeShape(polygon, asTable));
    }
  };

  return { group, update };
};
