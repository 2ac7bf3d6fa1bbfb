import { boxAt, clamp, UNSEEN } from './label';
import type { Box, Label, LabelSpec, Sighting } from './label';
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
const CORE = { share: 0.4, least: 5, pinned: 16 };

export const subjectOf = (
  spec: LabelSpec,
  devices: ReadonlyMap<string, Device>,
  runs: CableRuns
): Subject | null => {
  if (spec.kind === 'caption') return { tip: [spec.cell.x + 0.5, 0, spec.cell.z + 0.95] };
  const device = devices.get(spec.deviceId);
  if (!device) return null;
  const volume = modelVolume(device);
  if (spec.kind === 'device') {
    return { tip: toCells(poseOf(device), ...DIMENSIONS[device.kind].crown), volume };
  }
  const run = runs.get(spec.cableId);
  if (!run) return null;
  const line = run.cable.aDeviceId === device.id ? run.line : [...run.line].reverse();
  const { x, z, halfX, halfZ } = footprintVolume(device);
  const [farX, farZ] = [halfX + CABLE_OUT, halfZ + CABLE_OUT];
  const out =
    line.find((point) => Math.abs(point[0] - x) > farX || Math.abs(point[2] - z) > farZ) ??
    line[line.length >> 1];
  const tip: Point = [clamp(out[0], x - farX, x + farX), 0, clamp(out[2], z - farZ, z + farZ)];
  return { tip, volume };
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
export const sight = (label: Label, subject: Subject | null, projector: Projector): Sighting => {
  const tip = { x: 0, y: 0 };
  if (!subject || !projector.anchored || !project(projector, ...subject.tip, tip)) return UNSEEN;
  const body = boxAt(tip);
  if (subject.volume) outline(projector, subject.volume, body);

  const isDevice = label.spec.kind === 'device';
  const core = boxAt(isDevice ? body : tip, label.spec.pinned ? CORE.pinned : CORE.least);
  core.halfX = Math.max(core.halfX, body.halfX * CORE.share);
  core.halfY = Math.max(core.halfY, body.halfY * CORE.share, Math.abs(tip.y - core.y) + 3);

  const { width, height, top, bottom } = projector.viewport;
  const margin = label.inView ? 2 * VIEW_MARGIN : VIEW_MARGIN;
  const inView =
    Math.abs(core.x - width / 2) < width / 2 + margin &&
    core.y > top - margin &&
    tip.y < height - bottom + margin;
  const m = projector.cellsToClip.elements;
  return { inView, depth: m[3] * subject.tip[0] + m[11] * subject.tip[2] + m[15], tip, body, core };
};
