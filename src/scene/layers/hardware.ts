import type { Object3D } from 'three';

import type { CableEnd } from '../cables/cable-ends';
import { CABLE_RADIUS } from '../cables/cable-line';
import type { CableRun, CableRuns } from '../cables/lay-cables';
import { createBatch } from '../gl/batch';
import type { Shape } from '../gl/batch';
import { rgb } from '../gl/colour';
import {
  createModelMaterial,
  createTubeMaterial,
  MODEL_FIELDS,
  TUBE_FIELDS,
} from '../gl/solid-materials';
import { deviceShape } from '../models/device-shapes';
import { DIMENSIONS, PORT_HEIGHT, poseOf, toCells } from '../models/dimensions';
import type { Point } from '../models/dimensions';
import type { Projector } from '../projector';

import { DEVICE_KINDS } from '~/core/model';
import type { Device } from '~/core/model';
import { scenePalette } from '~/utils/palette';

/** The devices and their cables. */
export interface Hardware {
  objects: Object3D[];
  show: (devices: readonly Device[], runs: CableRuns) => void;
}

const SIDES = 6;

/** A unit tube along z with pointed ends, which fill the joints between tubes. */
export const tubeShape = (): Shape => {
  const positions = [0, 0, -1, 0, 0, 1];
  const ends = [0, 1];
  const indices: number[] = [];
  for (let side = 0; side < SIDES; side++) {
    const angle = (side / SIDES) * 2 * Math.PI;
    positions.push(Math.cos(angle), Math.sin(angle), 0, Math.cos(angle), Math.sin(angle), 0);
    ends.push(0, 1);
    const here = 2 + side * 2;
    const next = 2 + ((side + 1) % SIDES) * 2;
    indices.push(0, next, here, here, next, next + 1, here, next + 1, here + 1);
    indices.push(1, here + 1, next + 1);
  }
  return {
    attributes: { position: { values: positions, size: 3 }, end: { values: ends, size: 1 } },
    indices,
  };
};

const CABLE = Float32Array.of(...rgb(scenePalette.cable), 0);
const PLUG = Float32Array.of(...rgb(scenePalette.plug), 0);
const LIGHT = Float32Array.of(...rgb(scenePalette.linkOn), 1);

/** A plug and a link light at each end. */
const FITTINGS = 2;
const TUBE_SIZE = TUBE_FIELDS.head + TUBE_FIELDS.tail + TUBE_FIELDS.paint;

/** The tubes of one cable with its plugs and link lights, as `TUBE_FIELDS`. */
export const cableTubes = ({ line, a, b }: CableRun): Float32Array => {
  const tubes = new Float32Array((line.length - 1 + 2 * FITTINGS) * TUBE_SIZE);
  let at = 0;
  const add = (head: Point, tail: Point, radius: number, paint: Float32Array): void => {
    tubes[at] = head[0];
    tubes[at + 1] = head[1];
    tubes[at + 2] = head[2];
    tubes[at + 3] = radius;
    tubes[at + 4] = tail[0];
    tubes[at + 5] = tail[1];
    tubes[at + 6] = tail[2];
    tubes.set(paint, at + 7);
    at += TUBE_SIZE;
  };
  const addFittings = ({ device, pose, socket }: CableEnd): void => {
    const { face, light } = DIMENSIONS[device.kind];
    const plugAt = (z: number): Point => toCells(pose, socket, PORT_HEIGHT, z);
    const lightAt = (x: number): Point => toCells(pose, x, light[0], light[1]);
    add(plugAt(face), plugAt(face + 0.055), 0.038, PLUG);
    add(lightAt(socket - 0.024), lightAt(socket + 0.024), 0.03, LIGHT);
  };
  for (let index = 1; index < line.length; index++) {
    add(line[index - 1], line[index], CABLE_RADIUS, CABLE);
  }
  addFittings(a);
  addFittings(b);
  return tubes;
};

/** One draw call for each kind of device, and one for all the cables. */
export const createHardware = (projector: Projector): Hardware => {
  const material = createModelMaterial(projector);
  const models = DEVICE_KINDS.map((kind) => createBatch(deviceShape(kind), MODEL_FIELDS, material));
  const cables = createBatch(tubeShape(), TUBE_FIELDS, createTubeMaterial(projector));
  const tubesByLine = new WeakMap<CableRun['line'], Float32Array>();

  return {
    objects: [...models.map((batch) => batch.mesh), cables.mesh],
    show: (devices, runs) => {
      const poses = DEVICE_KINDS.map((): number[] => []);
      for (const device of devices) {
        const { x, z, cos, sin } = poseOf(device);
        poses[DEVICE_KINDS.indexOf(device.kind)].push(x, z, cos, sin);
      }
      models.forEach((batch, kind) => batch.write([poses[kind]]));

      const chunks: Float32Array[] = [];
      runs.forEach((run) => {
        let tubes = tubesByLine.get(run.line);
        if (!tubes) tubesByLine.set(run.line, (tubes = cableTubes(run)));
        chunks.push(tubes);
      });
      cables.write(chunks);
    },
  };
};
