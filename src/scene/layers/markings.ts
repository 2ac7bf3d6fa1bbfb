import type { Mesh, RawShaderMaterial } from 'three';

import { rgb } from '../gl/colour';
import { createDecalBatch, DECAL, decal } from '../gl/decals';
import { footprintVolume, modelVolume } from '../models/dimensions';

import type { Cell, Device } from '~/core/model';
import { MOST_TINTS } from '~/core/subnet-patches';
import type { SubnetPatch } from '~/core/subnet-patches';
import { palette, scenePalette } from '~/utils/palette';

/** What lies flat on the table under the network. */
export interface Markings {
  meshes: Mesh[];
  showTints: (patches: readonly SubnetPatch[]) => void;
  showShadows: (devices: readonly Device[]) => void;
  showRings: (selected: Device | undefined, hinted: readonly Device[]) => void;
}

const TINTS = palette.subnets.map(rgb);
const SHADOW = rgb(scenePalette.shadow);
const SELECTED = rgb(palette.cyan);
const HINTED = rgb(palette.amber);

const CELL = { x: 0, z: 0, halfX: 0.5, halfZ: 0.5 };
const DECAL_SIZE = decal(DECAL.tint, CELL, SHADOW).length;
const stripesByMix = new Map<number, Float32Array>();

/** The decals of a cell at the origin. `mix` has one bit for each tint, which takes a stripe. */
const stripesOf = (mix: number): Float32Array => {
  let stripes = stripesByMix.get(mix);
  if (!stripes) {
    const tints = TINTS.filter((_, tint) => mix & (1 << tint)).slice(0, MOST_TINTS);
    stripes = new Float32Array(
      tints.flatMap((tint, stripe) => decal(DECAL.tint, CELL, tint, stripe, tints.length))
    );
    stripesByMix.set(mix, stripes);
  }
  return stripes;
};

const tintDecals = (patches: readonly SubnetPatch[]): Float32Array => {
  const places = new Map<number, number>();
  const tinted: Cell[] = [];
  const mixes: number[] = [];
  for (const { shade, cells } of patches) {
    const bit = 1 << (shade % TINTS.length);
    for (let index = 0; index < cells.length; index++) {
      const cell = cells[index];
      const key = cell.x * 4096 + cell.z;
      const place = places.get(key);
      if (place === undefined) {
        places.set(key, tinted.length);
        tinted.push(cell);
        mixes.push(bit);
      } else mixes[place] |= bit;
    }
  }
  const decals = new Float32Array(tinted.length * MOST_TINTS * DECAL_SIZE);
  let at = 0;
  tinted.forEach(({ x, z }, place) => {
    const stripes = stripesOf(mixes[place]);
    decals.set(stripes, at);
    for (const end = at + stripes.length; at < end; at += DECAL_SIZE) {
      decals[at] = x + 0.5;
      decals[at + 1] = z + 0.5;
    }
  });
  return decals.subarray(0, at);
};

export const createMarkings = (material: RawShaderMaterial): Markings => {
  const tints = createDecalBatch(material);
  const shadows = createDecalBatch(material);
  const rings = createDecalBatch(material);
  return {
    meshes: [tints.mesh, shadows.mesh, rings.mesh],
    showTints: (patches) => tints.write([tintDecals(patches)]),
    showShadows: (devices) =>
      shadows.write(devices.map((device) => decal(DECAL.shadow, modelVolume(device), SHADOW))),
    showRings: (selected, hinted) => {
      const decals = hinted.map((device) => {
        const area = footprintVolume(device);
        // A device that is both selected and hinted shows both rings.
        const grow = device === selected ? 0.1 : 0;
        const grown = { ...area, halfX: area.halfX + grow, halfZ: area.halfZ + grow };
        return decal(DECAL.dashedRing, grown, HINTED);
      });
      if (selected) decals.push(decal(DECAL.ring, footprintVolume(selected), SELECTED));
      rings.write(decals);
    },
  };
};
