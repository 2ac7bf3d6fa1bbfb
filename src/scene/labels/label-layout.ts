import { shallow } from 'zustand/vanilla/shallow';

import { createLabel, FORM, hasText, meet } from './label';
import type { Box, Label, LabelFrame, LabelSpec, Place } from './label';
import { arrange, sit, solve, thinOut } from './seating';
import type { Room } from './seating';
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

/** Tried in turn: each needs its labels to take at most a share of the free area, and all to fit. */
const PLANS = [
  { form: FORM.full, ports: true, share: 0.27 },
  { form: FORM.compact, ports: true, share: 0.28 },
  { form: FORM.compact, ports: false, share: Infinity },
];
const LAST_PLAN = PLANS.length - 1;
/** A roomier plan than the present one must fit in this much of its share. */
const SPARE = 0.92;
/** The nearest are followed from frame to frame: a device for so much free area, and some others. */
const FOLLOWED = { area: 6500, devices: 20, port: 12, caption: 8 };
/** One that is followed counts as this much nearer, so that two cannot keep changing places. */
const LOYALTY = 0.8;
/** Everything is planned anew once the view has moved this far, and after so many frames. */
const REPLAN = { moving: { points: 40, frames: 45 }, atRest: { points: 1, frames: 4 } };
/** With more cable than this, in cells, labels cannot keep off it anyway. */
const MOST_CABLE_CELLS = 100;
const CROWD = 40;
/** Labels that take less than this share of the free area ought to fit, and get more tries. */
const RETRY = { share: 0.4, times: 6 };
const GLIDE = 0.6;
const DOT = { radius: 12, opacity: 0.2 };
const MARK_SIZE = 12;

const boxAt = (half: number): Box => ({ x: 0, y: 0, halfX: half, halfY: half });

/** Seats labels as a map does: each keeps its seat round its device for as long as that is free. */
export const createLabelLayout = (projector: Projector): LabelLayout => {
  const room: Room = {
    viewport: projector.viewport,
    labels: [],
    cores: [],
    cables: [],
    isCrowd: false,
  };
  const dotBox = boxAt(DOT.radius);
  let subjects = new Map<Label, Subject | null>();
  let cableCells: { x: number; z: number }[] = [];
  let followed: Label[] = [];
  let marks: Point[] = [];
  let frame: LabelFrame = { forms: {}, places: {} };
  let shown: readonly LabelSpec[] = [];
  let deviceCount = 0;
  let plan = 0;
  let isStale = false;
  let hasNewLabels = false;
  let isGliding = false;
  /** The view at the last plan and in the last frame, and the frames since each changed. */
  const seen = { planned: [] as number[], last: [] as number[], age: 0, rest: 0, drift: 0 };

  const look = (label: Label): void => sight(label, subjects.get(label) ?? null, projector);

  const formIn = ({ spec }: Label, { form, ports }: (typeof PLANS)[number]): number => {
    if (spec.kind === 'port') return ports || spec.pinned ? FORM.full : FORM.mark;
    return spec.pinned || spec.kind === 'caption' ? FORM.full : form;
  };

  const follow = (freeArea: number): void => {
    const all = [...subjects.keys()];
    const old = new Set(followed);
    all.forEach(look);
    const rank = (label: Label): number =>
      label.inView ? (label.spec.pinned ? 0 : label.depth * (old.has(label) ? LOYALTY : 1)) : 1e9;
    const nearest = (kind: LabelSpec['kind'], most: number, among = all): Label[] =>
      among
        .filter(({ spec }) => spec.kind === kind)
        .map((label) => ({ label, rank: rank(label) }))
        .sort((a, b) => a.rank - b.rank)
        .slice(0, most)
        .map(({ label }) => label);
    const devices = nearest('device', Math.max(FOLLOWED.devices, freeArea / FOLLOWED.area));
    const ids = new Set(devices.map(({ spec }) => spec.deviceId));
    const theirs = all.filter(({ spec }) => ids.has(spec.deviceId));
    followed = [
      ...devices,
      ...nearest('port', FOLLOWED.port, theirs),
      ...nearest('caption', FOLLOWED.caption),
    ];
  };

  const survey = (among: Label[]): void => {
    room.labels = followed.filter(({ inView }) => inView);
    room.cores = among
      .filter((label) => label.inView && (label.spec.kind === 'device' || hasText(label)))
      .map(({ core }) => core);
  };

  const replan = (thorough: boolean): void => {
    const { width, height, top, bottom } = room.viewport;
    const freeArea = width * Math.max(1, height - top - bottom);
    follow(freeArea);
    room.cables = cableCells.flatMap(({ x, z }) => {
      const box = boxAt(6);
      return project(projector, x + 0.5, 0, z + 0.5, box) ? box : [];
    });
    const all = [...subjects.keys()];
    const seats = followed.map(({ seat }) => seat);
    const before = isStale ? 0 : plan;
    for (const label of all) label.form = FORM.mark;
    for (plan = 0; ; plan++) {
      let area = 0;
      followed.forEach((label, index) => {
        label.form = formIn(label, PLANS[plan]);
        label.seat = seats[index];
        if (!label.inView || !hasText(label)) return;
        if (label.seat) sit(label, label.seat, room.viewport);
        area += label.spec.faces[label.form].width * label.spec.faces[label.form].height;
      });
      if (area > freeArea * PLANS[plan].share * (plan < before ? SPARE : 1)) continue;
      survey(all);
      room.isCrowd = room.cores.length > CROWD;
      const isLast = plan === LAST_PLAN;
      if (solve(room, thorough, isLast && area < freeArea * RETRY.share ? RETRY.times : 0)) return;
      if (isLast) return thinOut(room);
    }
  };

  /** Where the followed tips are, which tells how far the view has moved. */
  const gauge = (): number[] => followed.flatMap(({ tip }) => [tip.x, tip.y]);
  const distance = (a: number[], b: number[]): number =>
    a.reduce((most, value, index) => Math.max(most, Math.abs(value - b[index])), 0);

  const seatAll = (): void => {
    isStale ||= room.viewport !== projector.viewport;
    room.viewport = projector.viewport;
    const were = new Map<Label, ScreenPoint>();
    for (const label of followed) {
      const wasInView = label.inView;
      look(label);
      if (!label.inView || !label.seat || !hasText(label)) continue;
      sit(label, label.seat, room.viewport);
      if (wasInView) were.set(label, { x: label.x + label.lag.x, y: label.y + label.lag.y });
    }
    const now = gauge();
    seen.rest = distance(now, seen.last) === 0 ? seen.rest + 1 : 0;
    seen.age++;
    const { moving, atRest } = REPLAN;
    seen.drift = distance(now, seen.planned);
    if (
      isStale ||
      (seen.age >= moving.frames && seen.drift > moving.points) ||
      (seen.rest === atRest.frames && seen.drift > atRest.points)
    ) {
      // An edit or a selection gets the quick plan, which also leaves more labels where they are.
      replan(isStale ? hasNewLabels : seen.rest > 0);
      Object.assign(seen, { planned: gauge(), age: 0, drift: 0 });
      [isStale, hasNewLabels] = [false, false];
    } else if (seen.rest === 0) {
      survey(followed);
      arrange(room, 0);
      thinOut(room);
    }
    seen.last = gauge();

    isGliding = false;
    for (const label of followed) {
      const { x, y } = were.get(label) ?? label;
      const share = Math.hypot(x - label.x, y - label.y) > 4 ? GLIDE : 0;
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
    show: (specs, { devices, cables }, runs) => {
      const old = new Map([...subjects.keys()].map((label) => [label.spec.key, label]));
      hasNewLabels ||= specs.some(({ key }) => !old.has(key));
      const byId = new Map(devices.map((device) => [device.id, device]));
      subjects = new Map(
        specs.map((spec) => [
          Object.assign(old.get(spec.key) ?? createLabel(spec), { spec }),
          subjectOf(spec, byId, runs),
        ])
      );
      marks = [...subjects.values()].flatMap((subject) => (subject?.volume ? [subject.tip] : []));
      const length = cables.reduce((sum, { path }) => sum + path.length - 2, 0);
      cableCells = length > MOST_CABLE_CELLS ? [] : cables.flatMap(({ path }) => path.slice(1, -1));
      // A drag moves a device and changes no text, and the frames follow that by themselves.
      isStale ||= specs !== shown || devices.length !== deviceCount;
      [shown, deviceCount] = [specs, devices.length];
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
    isSettling: () =>
      isGliding || (seen.rest < REPLAN.atRest.frames && seen.drift > REPLAN.atRest.points),
    marks: () => marks,
    deviceAt: (point, reach) => {
      const finger = { ...boxAt(0), ...point };
      const hit = room.labels.find(
        (label) => label.spec.deviceId !== null && hasText(label) && meet(label, finger, reach)
      );
      return hit?.spec.deviceId ?? null;
    },
  };
};
