import { clamp, createLabel, GAP } from './label';
import type { Anchor, Label, Obstacle } from './label';
import { findObstacles } from './obstacles';
import { placeLabels } from './place-labels';
import { spreadLabels } from './spread-labels';
import { DIMENSIONS, poseOf, toCells } from '../models/dimensions';
import { project } from '../projector';
import type { Projector } from '../projector';
import { LABEL_STRIDE } from '../types';
import type { LabelRef, LabelSize } from '../types';

import { isRelay } from '~/core/model';
import type { Device, Network } from '~/core/model';
import type { SubnetPatch } from '~/core/subnet-patches';

export interface LabelLayout {
  setLabels: (labels: readonly LabelRef[]) => void;
  measure: (label: LabelRef, size: LabelSize) => void;
  show: (network: Network, patches: readonly SubnetPatch[]) => void;
  /** Lays the labels out for a frame. Returns a new array if any moved, or else `null`. */
  update: (
    projector: Projector,
    selectedId: string | null,
    failedId: string | null
  ) => number[] | null;
  /** Whether labels are still on their way, although the camera may have stopped. */
  isSettling: () => boolean;
}

/** Labels step aside up to this many devices in view, and then go on doing so for two more. */
const MOST_SPREAD = 14;
const MOST_CAPTIONS = 12;
/** A label glides to a new seat by this share of the way each frame, or this many points. */
const GLIDE = { share: 0.4, least: 8 };
/** One label must be this much nearer than another to come in front of it. */
const OVERTAKE = 1.005;

const DEFAULT_SIZES = {
  host: { width: 96, height: 48 },
  relay: { width: 56, height: 20 },
  caption: { width: 96, height: 18 },
};

const keyOf = ({ kind, id }: LabelRef): string => `${kind}:${id}`;

const deviceAnchor = (device: Device): Anchor => {
  const { crown, height, halfLength, back } = DIMENSIONS[device.kind];
  const pose = poseOf(device);
  const [x, y, z] = toCells(pose, crown[0], crown[1], crown[2]);
  const [along, across] = [halfLength * 0.7, back + crown[2]];
  const [reachX, reachZ] = pose.cos ? [along, across] : [across, along];
  return { x, y, z, reachX, reachY: height - y, reachZ };
};

const captionAnchor = ({ captionCell }: SubnetPatch): Anchor => ({
  x: captionCell.x + 0.5,
  y: 0,
  z: captionCell.z + 1,
  reachX: 0,
  reachY: 0,
  reachZ: 0,
});

/** An insertion sort, far to near: the order hardly changes between frames. */
const sortByDepth = (stack: Label[]): void => {
  for (let index = 1; index < stack.length; index++) {
    const label = stack[index];
    let place = index;
    for (; place > 0 && label.depth > stack[place - 1].depth * OVERTAKE; place--) {
      stack[place] = stack[place - 1];
    }
    stack[place] = label;
  }
};

const UNSEATED = { seated: false, stuck: false, seatX: 0, seatY: 0, lagX: 0, lagY: 0 };

const unseat = (label: Label): void => {
  Object.assign(label, UNSEATED);
};

const glide = (label: Label, viewWidth: number): void => {
  const lag = Math.hypot(label.lagX, label.lagY);
  const kept = Math.max(0, Math.min(1 - GLIDE.share, 1 - GLIDE.least / lag));
  label.lagX *= kept;
  label.lagY *= kept;
  label.left = clamp(label.left + label.lagX, GAP, viewWidth - GAP - label.width);
  label.top = clamp(label.top + label.lagY, label.minTop, label.maxTop);
};

/** A label below its device points at the model's foot, so that the line does not cross it. */
const pointAtFoot = (label: Label, device: Device, projector: Projector): void => {
  const { x, z } = poseOf(device);
  project(projector, x, 0, z, label);
};

export const createLabelLayout = (): LabelLayout => {
  const sizes = new Map<string, LabelSize>();
  const devices = new Map<string, Device>();
  const anchors = new WeakMap<Device, Anchor>();
  const inView: Label[] = [];
  let labels: Label[] = [];
  let stack: Label[] = [];
  let network: Network = { devices: [], cables: [] };
  let patches: readonly SubnetPatch[] = [];
  let numbers: number[] = [];
  let last = { viewport: null as Projector['viewport'] | null, failedId: null as string | null };
  let [changed, listChanged, spreading, settling] = [false, false, true, false];

  /** Brings each label's anchor and size up to date. */
  const bind = (): void => {
    devices.clear();
    for (const device of network.devices) devices.set(device.id, device);
    const patchesByKey = new Map(patches.map((patch) => [patch.key, patch]));
    for (const label of labels) {
      const device = label.kind === 'device' ? devices.get(label.id) : undefined;
      const patch = label.kind === 'caption' ? patchesByKey.get(label.id) : undefined;
      if (device && !anchors.has(device)) anchors.set(device, deviceAnchor(device));
      label.anchor = (device ? anchors.get(device) : patch && captionAnchor(patch)) ?? null;
      const usual = !device ? 'caption' : isRelay(device.kind) ? 'relay' : 'host';
      const { width, height } = sizes.get(keyOf(label)) ?? DEFAULT_SIZES[usual];
      if (width !== label.width || height !== label.height) unseat(label);
      label.width = width;
      label.height = height;
    }
  };

  const spread = (projector: Projector, failedId: string | null, reconsider: boolean): void => {
    const readObstacles = (): Obstacle[] => {
      const shown = inView.flatMap(({ kind, id }) => (kind === 'device' && devices.get(id)) || []);
      const failed = failedId === null ? undefined : devices.get(failedId);
      return findObstacles(projector, network, shown, failed);
    };
    settling = spreadLabels(inView, readObstacles, projector.viewport.width, reconsider);
    for (const label of inView) {
      if (label.lagX !== 0 || label.lagY !== 0) glide(label, projector.viewport.width);
      settling ||= label.lagX !== 0 || label.lagY !== 0;
      const below = label.kind === 'device' && label.top > label.y && devices.get(label.id);
      if (below) pointAtFoot(label, below, projector);
    }
  };

  /** Writes the layout in whole points, and returns whether it differs from the last. */
  const write = (): boolean => {
    let moved = false;
    for (let index = 0, at = 0; index < labels.length; index++, at += LABEL_STRIDE) {
      const label = labels[index];
      const order = label.inView ? label.order : 0;
      if (numbers[at + 4] !== order) moved = true;
      numbers[at + 4] = order;
      if (order === 0) continue;
      const left = (label.left + 0.5) | 0;
      const top = (label.top + 0.5) | 0;
      const x = (label.x + 0.5) | 0;
      const y = (label.y + 0.5) | 0;
      moved ||= numbers[at] !== left || numbers[at + 1] !== top;
      moved ||= numbers[at + 2] !== x || numbers[at + 3] !== y;
      numbers[at] = left;
      numbers[at + 1] = top;
      numbers[at + 2] = x;
      numbers[at + 3] = y;
    }
    return moved;
  };

  const update: LabelLayout['update'] = (projector, selectedId, failedId) => {
    if (changed) bind();
    const reconsider =
      changed || projector.viewport !== last.viewport || failedId !== last.failedId;
    if (reconsider) last = { viewport: projector.viewport, failedId };
    placeLabels(labels, projector);
    sortByDepth(stack);

    let deviceCount = 0;
    inView.length = 0;
    for (let index = 0; index < stack.length; index++) {
      const label = stack[index];
      label.order = index + 1;
      if (label.seated && !label.inView) unseat(label);
      if (!label.inView || label.kind !== 'device') continue;
      deviceCount++;
      if (label.id === selectedId) label.order = stack.length + 1;
      if (label.id === failedId) label.order = stack.length + 2;
    }

    const wasSpreading = spreading;
    spreading = deviceCount <= MOST_SPREAD + (spreading && !changed ? 2 : 0);
    settling = false;
    if (spreading) {
      // Devices choose before captions, and far ones before near ones.
      for (const label of stack) if (label.inView && label.kind === 'device') inView.push(label);
      for (const label of stack) {
        if (!label.inView || label.kind !== 'caption') continue;
        if (inView.length < deviceCount + MOST_CAPTIONS) inView.push(label);
      }
      spread(projector, failedId, reconsider);
    } else if (wasSpreading) {
      labels.forEach(unseat);
      placeLabels(labels, projector);
    }

    const moved = write() || listChanged;
    [changed, listChanged] = [false, false];
    return moved ? numbers.slice() : null;
  };

  return {
    setLabels: (refs) => {
      const known = new Map(labels.map((label) => [keyOf(label), label]));
      labels = refs.map((ref) => known.get(keyOf(ref)) ?? createLabel(ref));
      stack = [...labels].sort((a, b) => a.order - b.order);
      numbers = new Array<number>(labels.length * LABEL_STRIDE).fill(0);
      [changed, listChanged] = [true, true];
    },
    measure: (ref, size) => {
      sizes.set(keyOf(ref), size);
      changed = true;
    },
    show: (nextNetwork, nextPatches) => {
      [network, patches, changed] = [nextNetwork, nextPatches, true];
    },
    update,
    isSettling: () => settling,
  };
};
