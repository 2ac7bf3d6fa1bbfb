import { clamp } from './label';
import type { Box, Label, LabelSpec } from './label';
import type { CableRuns } from '../cables/lay-cables';
import { DIMENSIONS, footprintVolume, modelVolume, poseOf, toCells } from '../models/dimensions';
import type { Point, Volume } from '../models/dimensions';
import { project } from '../projector';
import type { Projector } from '../projector';

import type { Device } from '~/core/model';

/** What a label belongs to, in cell space. */
export interface Subject {
  tip: Point;
  volume?: Volume;
}

/** A port's tag points at its cable this many cells outside the router's footprint. */
const CABLE_OUT = 0.3;
/** A label appears this far outside the free area, and goes at twice that, so it cannot blink. */
const VIEW_MARGIN = 8;
/** A model does not fill the corners of its box. */
const MODEL_FILL = 0.85;
/** Half of a device's middle: its share of the outline, its least, and with a packet's badge on it. */
const CORE = { share: 0.4, least: 5, pinned: 22 };

export const subjectOf = (
  spec: LabelSpec,
  devices: ReadonlyMap<string, Device>,
  runs: CableRuns
): Subject | null => {
  if (spec.kind === 'caption') return { tip: [spec.cell.x + 0.5, 0, spec.cell.z + 0.95] };
  const device = devices.get(spec.deviceId);
  if (!device) return null;
  if (spec.kind === 'device') {
    const tip = toCells(poseOf(device), ...DIMENSIONS[device.kind].crown);
    return { tip, volume: modelVolume(device) };
  }
  const run = runs.get(spec.cableId);
  if (!run) return null;
  const line = run.cable.aDeviceId === device.id ? run.line : [...run.line].reverse();
  const { x, z, halfX, halfZ } = footprintVolume(device);
  const [farX, farZ] = [halfX + CABLE_OUT, halfZ + CABLE_OUT];
  const out =
    line.find((point) => Math.abs(point[0] - x) > farX || Math.abs(point[2] - z) > farZ) ??
    line[line.length >> 1];
  return { tip: [clamp(out[0], x - farX, x + farX), 0, clamp(out[2], z - farZ, z + farZ)] };
};

const end = { x: 0, y: 0 };

const outline = (projector: Projector, volume: Volume, body: Box): void => {
  const { x, z, halfX, halfZ, height } = volume;
  project(projector, x, height / 2, z, body);
  for (let axis = 0; axis < 3; axis++) {
    const y = axis === 1 ? height : height / 2;
    if (!project(projector, axis ? x : x + halfX, y, axis === 2 ? z + halfZ : z, end)) continue;
    body.halfX += Math.abs(end.x - body.x) * MODEL_FILL;
    body.halfY += Math.abs(end.y - body.y) * MODEL_FILL;
  }
};

/** Finds where a label's subject is on screen, and whether it is in view. */
export const sight = (label: Label, subject: Subject | null, projector: Projector): void => {
  const { tip, body, core } = label;
  const margin = label.inView ? 2 * VIEW_MARGIN : VIEW_MARGIN;
  label.inView = false;
  if (!subject || !projector.anchored) return;
  const { 0: x, 1: y, 2: z } = subject.tip;
  if (!project(projector, x, y, z, tip)) return;
  const m = projector.cellsToClip.elements;
  label.depth = m[3] * x + m[11] * z + m[15];
  body.x = tip.x;
  body.y = tip.y;
  body.halfX = 0;
  body.halfY = 0;
  if (subject.volume) outline(projector, subject.volume, body);

  const least = subject.volume && label.spec.pinned ? CORE.pinned : CORE.least;
  core.x = body.x;
  core.y = body.y;
  core.halfX = Math.max(least, body.halfX * CORE.share);
  core.halfY = Math.max(least, body.halfY * CORE.share, Math.abs(tip.y - body.y));

  const { width, height, top, bottom } = projector.viewport;
  label.inView =
    Math.abs(body.x - width / 2) < width / 2 + margin &&
    body.y > top - margin &&
    tip.y < height - bottom + margin;
};
