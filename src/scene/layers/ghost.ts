import type { Mesh, RawShaderMaterial } from 'three';

import { createBatch } from '../gl/batch';
import { rgb } from '../gl/colour';
import { createDecalBatch, DECAL, decal } from '../gl/decals';
import { createGhostMaterial, GHOST_FIELDS } from '../gl/solid-materials';
import { deviceShape } from '../models/device-shapes';
import { footprintVolume, poseOf } from '../models/dimensions';
import type { Projector } from '../projector';
import type { Ghost } from '../types';

import { DEVICE_KINDS } from '~/core/model';
import { palette, scenePalette } from '~/utils/palette';

/** The footprint and translucent model of a device that is being placed. */
export interface GhostLayer {
  meshes: Mesh[];
  show: (ghost: Ghost | null) => void;
}

const VALID = rgb(scenePalette.valid);
const INVALID = rgb(palette.dangerBright);

export const createGhostLayer = (
  projector: Projector,
  decalMaterial: RawShaderMaterial
): GhostLayer => {
  const material = createGhostMaterial(projector);
  const pad = createDecalBatch(decalMaterial);
  const models = DEVICE_KINDS.map((kind) => createBatch(deviceShape(kind), GHOST_FIELDS, material));
  const batches = [pad, ...models];
  return {
    meshes: batches.map((batch) => batch.mesh),
    show: (ghost) => {
      for (const batch of batches) batch.write([]);
      if (!ghost) return;
      const tint = ghost.valid ? VALID : INVALID;
      const { x, z, cos, sin } = poseOf(ghost);
      pad.write([decal(ghost.valid ? DECAL.pad : DECAL.hatchedPad, footprintVolume(ghost), tint)]);
      models[DEVICE_KINDS.indexOf(ghost.kind)].write([[x, z, cos, sin, ...tint]]);
    },
  };
};
