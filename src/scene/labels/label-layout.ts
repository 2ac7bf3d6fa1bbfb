import { shallow } from 'zustand/vanilla/shallow';

import { apart, boxAt, createLabel, FORM, hasText, meet } from './label';
import type { Label, LabelFrame, LabelSpec, Place } from './label';
import { clashes, planSeats, sit } from './seating';
import type { Work } from './seating';
import { sight, subjectOf } from './sighting';
import type { Subject } from './sighting';
import type { CableRuns } from '../cables/lay-cables';
import type { Point } from '../models/dimensions';
import { project } from '../projector';
import type { Projector } from '../projector';

import type { Network } from '~/core/model';
import type { ScreenPoint } from '~/core/viewpoint';

export interface LabelLayout {
  show: (specs: readonly LabelSpec[], network: Network, runs: CableRuns) => void;
  /** Lays the labels out for a frame, with the packet at `dot`. Returns `null` if nothing moved. */
  update: (dot: Point | null) => LabelFrame | null;
  /** Whether another frame is needed, although the camera may have stopped. */
  isSettling: () => boolean;
  /** The points that the devices' labels lead to. The same array until `show`. */
  marks: () => readonly Point[];
  /** The device whose label, or whose port's tag, is within `reach` of a point. */
  deviceAt: (point: ScreenPoint, reach: number) => string | null;
}

/** The nearest are followed from frame to frame: a device for so much free area, and some others. */
const FOLLOWED = { area: 6500, devices: 20, port: 12, caption: 8 };
/** One that is followed counts as this much nearer, so that two cannot keep changing places. */
const LOYALTY = 0.8;
/** A plan takes this many milliseconds of a frame, for as many frames as it needs. */
const SLICE_MS = 6;
/** The view is calm after so many frames in which it has stayed within so many points. */
const CALM = { frames: 10, points: 5 };
/** Seats are planned anew once the view has moved so many points, or fewer if labels clash. */
const DRIFT = { clear: 30, clashing: 0.5 };
/** A moving view gets a rough plan, every so many frames. */
const ROUGH = { effort: 0.1, frames: 45 };
const GLIDE = 0.6;
const DOT = { radius: 12, opacity: 0.2 };
const MARK_SIZE = 12;

type Tips = Map<Label, ScreenPoint>;

/** Seats labels as a map does: each keeps its seat round its device until a plan finds a better. */
export const createLabelLayout = (
  projector: Projector,
  now = (): number => performance.now()
): LabelLayout => {
  const dotBox = boxAt({ x: 0, y: 0 }, DOT.radius);
  let subjects = new Map<Label, Subject | null>();
  let followed: Label[] = [];
  let marks: Point[] = [];
  let frame: LabelFrame = { forms: {}, places: {} };
  let shown: readonly LabelSpec[] = [];
  let { viewport } = projector;
  let work: Work | null = null;
  let [isStale, isRough, isDue, isGliding] = [false, false, false, false];
  /** The tips at the last plan and where the view last moved, and the frames since each. */
  const seen = { tips: new Map() as Tips, age: 0, rests: new Map() as Tips, calm: 0 };

  const look = (label: Label): Label =>
    Object.assign(label, sight(label, subjects.get(label) ?? null, projector));
  const isDevice = ({ spec }: Label): boolean => spec.kind === 'device';
  const rank = ({ inView, spec, depth, seat }: Label): number =>
    inView ? (spec.pinned ? 0 : depth * (seat ? LOYALTY : 1)) : 1e9;

  function* replan(effort: number): Work {
    const all = [...subjects.keys()].map(look).sort((a, b) => rank(a) - rank(b));
    const freeArea = viewport.width * (viewport.height - viewport.top - viewport.bottom);
    const devices = all.filter(isDevice);
    const near = devices.slice(0, Math.max(FOLLOWED.devices, freeArea / FOLLOWED.area));
    const ids = new Set(near.map(({ spec }) => spec.deviceId));
    const ports = all.filter(({ spec }) => spec.kind === 'port' && ids.has(spec.deviceId));
    const captions = all.filter(({ spec }) => spec.kind === 'caption');
    const chosen = near.concat(ports.slice(0, FOLLOWED.port), captions.slice(0, FOLLOWED.caption));
    const copies = (labels: Label[]): Label[] =>
      labels.flatMap((label) => (label.inView ? { ...label } : []));
    const tips = new Map(chosen.flatMap((each) => (each.inView ? [[each, each.tip]] : [])));
    const room = { viewport, labels: copies(chosen), devices: copies(devices) };
    const drafts = yield* planSeats(room, effort);
    for (const label of all) {
      const draft = tips.has(label) ? drafts.find(({ spec }) => spec === label.spec) : undefined;
      const waits = !tips.has(label) && near.includes(label);
      label.form = draft?.form ?? (waits ? FORM.compact : FORM.mark);
      label.seat = draft?.seat ?? null;
    }
    followed = chosen.map(look);
    Object.assign(seen, { tips, age: 0 });
    isDue = isRough && tips.size > 0;
  }

  const seated = (): Label[] => followed.filter((label) => label.inView && hasText(label));
  const driftFrom = (tips: Tips): number =>
    followed.reduce((most, each) => Math.max(most, apart(each.tip, tips.get(each))), 0);

  /** Starts a plan if one is due, and gives it its share of this frame. */
  const plan = (): void => {
    if (driftFrom(seen.rests) > CALM.points || followed.some((each) => !seen.rests.has(each))) {
      [seen.rests, seen.calm] = [new Map(followed.map((each) => [each, each.tip])), 0];
    }
    const [isCalm, drift] = [++seen.calm >= CALM.frames, driftFrom(seen.tips)];
    const [labels, devices] = [seated(), followed.filter((each) => each.inView && isDevice(each))];
    const hasEntered = followed.some((each) => each.inView && !seen.tips.has(each));
    const hasMoved =
      drift > DRIFT.clear ||
      (drift > DRIFT.clashing && labels.some((each) => clashes(each, labels, devices)));
    isDue = (isRough && seen.tips.size > 0) || hasEntered || hasMoved;
    const isFirst = seen.tips.size === 0;
    if (isStale || (!work && isDue && (isFirst || isCalm || ++seen.age > ROUGH.frames))) {
      // Labels that have no seat yet are shown by a rough plan, rather than wait for a good one.
      isRough = isFirst || !(isStale || isCalm);
      work = replan(isRough ? ROUGH.effort : 1);
      isStale = false;
    }
    const end = now() + SLICE_MS;
    while (work && now() < end) if (work.next().done) work = null;
  };

  const seatAll = (): void => {
    isStale ||= viewport !== projector.viewport;
    viewport = projector.viewport;
    const were = new Map<Label, ScreenPoint>();
    for (const label of followed) {
      const { inView } = label;
      if (!look(label).inView || !hasText(label)) continue;
      sit(label, viewport);
      if (inView) were.set(label, { x: label.x + label.lag.x, y: label.y + label.lag.y });
    }
    plan();
    isGliding = false;
    for (const label of seated()) {
      sit(label, viewport);
      const { x, y } = were.get(label) ?? label;
      const share = apart(label, { x, y }) > 4 ? GLIDE : 0;
      label.lag = { x: (x - label.x) * share, y: (y - label.y) * share };
      isGliding ||= share > 0;
    }
  };

  const placeOf = (label: Label, hasDot: boolean): Place => {
    const { x, y, halfX, halfY, lag, tip } = label;
    const [tipX, tipY] = [Math.round(tip.x), Math.round(tip.y)];
    if (!hasText(label)) {
      return [tipX - MARK_SIZE / 2, tipY - MARK_SIZE / 2, MARK_SIZE, MARK_SIZE, tipX, tipY, 1];
    }
    const [left, top] = [Math.round(x + lag.x - halfX), Math.round(y + lag.y - halfY)];
    const opacity = hasDot && meet(label, dotBox, 0) ? DOT.opacity : 1;
    return [left, top, 2 * halfX, 2 * halfY, tipX, tipY, opacity];
  };

  return {
    show: (specs, { devices }, runs) => {
      const old = new Map([...subjects.keys()].map((label) => [label.spec.key, label]));
      const byId = new Map(devices.map((device) => [device.id, device]));
      subjects = new Map(
        specs.map((spec) => [
          Object.assign(old.get(spec.key) ?? createLabel(spec), { spec }),
          subjectOf(spec, byId, runs),
        ])
      );
      // An added or selected device is labelled at once, and the next plan makes room for it.
      const own = [...subjects.keys()].filter(isDevice);
      const added = own.filter(({ spec }) => !old.has(spec.key));
      const urgent = own.filter(({ spec }) => spec.pinned).concat(added.length > 1 ? [] : added);
      for (const label of urgent) label.form = FORM.full;
      followed = [...new Set([...urgent, ...followed])].filter((label) => subjects.has(label));
      marks = [...subjects].flatMap(([label, at]) => (at && isDevice(label) ? [at.tip] : []));
      isStale ||= !shallow(specs, shown);
      shown = specs;
    },
    update: (dot) => {
      seatAll();
      const hasDot = dot !== null && project(projector, ...dot, dotBox);
      const forms: Record<string, number> = {};
      const places: Record<string, Place> = {};
      for (const label of followed) {
        if (label.spec.kind !== 'device' && !hasText(label)) continue;
        forms[label.spec.key] = label.form;
        if (label.inView) places[label.spec.key] = placeOf(label, hasDot);
      }
      const isReformed = !shallow(forms, frame.forms);
      if (!isReformed && JSON.stringify(places) === JSON.stringify(frame.places)) return null;
      return (frame = { forms: isReformed ? forms : frame.forms, places });
    },
    isSettling: () => isGliding || isDue || work !== null,
    marks: () => marks,
    deviceAt: (point, reach) => {
      const hit = seated().find((each) => each.spec.deviceId && meet(each, boxAt(point), reach));
      return hit?.spec.deviceId ?? null;
    },
  };
};
