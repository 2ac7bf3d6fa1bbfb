import { MathUtils } from 'three';

import { apart, clamp, FORM, hasText, meet } from './label';
import type { Label } from './label';
import { price } from './price';
import type { Draft } from './price';

import type { Viewport } from '~/core/viewpoint';

/** Work that may be put down wherever it yields, and taken up in the next frame. */
export type Work<Result = void> = Generator<void, Result>;

/** What is in view: the labels, from those that matter most, and what they should not cover. */
export interface Room {
  viewport: Viewport;
  labels: Label[];
  devices: Label[];
}

/** Tried in turn, until the labels take at most a share of the free area and sit near and clear. */
const PLANS = [
  { form: FORM.full, ports: true, share: 0.26 },
  { form: FORM.compact, ports: true, share: 0.26 },
  { form: FORM.compact, ports: false, share: Infinity },
];
/** A plan that would make labels grow must fit in this much of its share. */
const SPARE = 0.92;
/** Among more devices a long line could not be followed, and a long search would not pay. */
const CROWD = { devices: 40, reach: 24, sweeps: 8 };
const REACH = 220;
const LONG_LINE = 70;
/** A search cools from `hot` to `cold`, in points of distance, while overlaps grow dearer. */
const SEARCH = { hot: 40, cold: 0.5, soft: 8, firm: 200, tries: 8, sweeps: 8 };
/** Labels that take less than this share of the free area ought to fit, and get more searches. */
const RETRY = { share: 0.5, times: 6 };

const random = MathUtils.seededRandom;
const { floor, log } = Math;

const put = (label: Label, x: number, y: number, viewport: Viewport): void => {
  const { halfX, halfY } = label;
  label.x = clamp(x, halfX + 2, viewport.width - halfX - 2);
  label.y = clamp(y, viewport.top + halfY + 2, viewport.height - viewport.bottom - halfY - 2);
};

/** Puts a label in its seat, or else over its device, inside the free area. */
export const sit = (label: Label, viewport: Viewport): void => {
  const { body, seat, spec, form } = label;
  label.halfX = spec.faces[form].width / 2;
  label.halfY = spec.faces[form].height / 2;
  const x = body.x + (seat?.x ?? 0) * (body.halfX + label.halfX);
  put(label, x, body.y + (seat?.y ?? -1.2) * (body.halfY + label.halfY), viewport);
};

export const clashes = (label: Label, labels: Label[], devices: Label[]): boolean =>
  hasText(label) &&
  (labels.some((other) => meet(label, other, 1) && other !== label && hasText(other)) ||
    devices.some(({ core }) => meet(label, core, 0)));

/** Simulated annealing: a label tries a nudge, a leap round its device or another label's place. */
function* anneal(movers: Draft[], all: Draft[], sweeps: number, room: Room, round = 0): Work {
  // A short search has no time to cool, so it only mends what is there.
  const [hot, soft] = [Math.min(SEARCH.hot, sweeps), SEARCH.soft * (1 + round)];
  for (let sweep = 1; sweep <= sweeps; sweep++) {
    const heat = hot * (SEARCH.cold / hot) ** (sweep / sweeps);
    const firmness = soft * (SEARCH.firm / soft) ** ((sweep / sweeps) ** 2);
    for (const label of movers) {
      const { body, halfX, halfY, home, reach } = label;
      let cost = price(label, all, firmness);
      for (let turn = 0; turn < SEARCH.tries; turn++) {
        const { x, y } = label;
        const dx = 2 * random() - 1;
        const dy = 2 * random() - 1;
        let limit = cost - heat * log(random());
        const other = turn === 0 ? movers[floor(random() * movers.length)] : label;
        const { x: otherX, y: otherY } = other;
        let otherCost = 0;
        if (other !== label) {
          if (!meet(other, body, reach / 4)) continue;
          limit += price(other, all, firmness);
          put(label, otherX, otherY, room.viewport);
          put(other, x, y, room.viewport);
          price(label, all, 0, 0);
          otherCost = price(other, all, firmness, limit);
        } else if (turn < 4) {
          const out = 10 + reach * random() ** (round ? 1.5 : 3);
          const leapX = body.x + dx * (body.halfX + halfX + out);
          put(label, leapX, body.y + dy * (body.halfY + halfY + out), room.viewport);
        } else if (home && turn === 4) {
          put(label, home.x, home.y, room.viewport);
        } else if (turn === 5 && sweep === sweeps) {
          put(label, label.tip.x, y, room.viewport);
        } else {
          put(label, x + dx ** 3 * (8 + heat), y + dy ** 3 * (5 + heat / 2), room.viewport);
        }
        const next = price(label, all, firmness, limit - otherCost);
        if (next + otherCost < limit) {
          cost = next;
          continue;
        }
        put(other, otherX, otherY, room.viewport);
        put(label, x, y, room.viewport);
        if (other !== label) price(other, all, 0, 0);
      }
      price(label, all, 0, 0);
      yield;
    }
  }
}

/**
 * Finds each label's form and seat, with `effort` from 0 to 1. All go compact together, and only
 * those that still clash shrink further, from the one that matters least.
 */
export function* planSeats(room: Room, effort: number): Work<Label[]> {
  const { viewport, labels, devices } = room;
  const freeArea = viewport.width * (viewport.height - viewport.top - viewport.bottom);
  const isCrowd = devices.length > CROWD.devices;
  const sweeps = Math.ceil(SEARCH.sweeps * labels.length * effort);
  let drafts: Draft[] = [];
  const isStuck = (label: Draft): boolean => clashes(label, drafts, devices);
  const isAmiss = (label: Draft): boolean =>
    isStuck(label) || apart(label.foot, label.tip) > LONG_LINE / effort;
  random(1);
  for (const { form, ports, share } of PLANS) {
    let [area, grows] = [0, false];
    drafts = [];
    for (const label of labels) {
      const { kind, pinned, faces } = label.spec;
      if (kind === 'port' && !ports && !pinned) continue;
      const wanted = pinned || kind !== 'device' ? FORM.full : form;
      const reach = isCrowd && !pinned ? CROWD.reach : REACH;
      const draft: Draft = { ...label, form: wanted, foot: label.tip, devices, reach };
      sit(draft, viewport);
      if (label.seat && label.form === wanted) draft.home = { x: draft.x, y: draft.y };
      draft.devices = devices.filter(({ core }) => meet(core, draft.body, 2 * draft.halfX + reach));
      area += faces[wanted].width * faces[wanted].height;
      grows ||= wanted < label.form;
      drafts.push(draft);
      yield;
    }
    if (area > freeArea * share * (grows ? SPARE : 1) && share < 1) continue;
    const retries = share < 1 || isCrowd || area > freeArea * RETRY.share ? 0 : RETRY.times;
    let best = { cost: Infinity, drafts };
    for (let round = 0; round === 0 || (round <= retries && drafts.some(isAmiss)); round++) {
      yield* anneal(drafts, drafts, isCrowd ? CROWD.sweeps : sweeps, room, round);
      const cost = drafts.reduce((sum, each) => sum + price(each, drafts, SEARCH.firm), 0);
      if (cost < best.cost) best = { cost, drafts: drafts.map((each) => ({ ...each })) };
    }
    drafts = best.drafts;
    if (!drafts.some(isAmiss)) break;
  }
  const stuck = drafts.filter((each) => each.reach === REACH && isStuck(each));
  yield* anneal(stuck, drafts, sweeps, room, RETRY.times);
  for (const draft of [...drafts].reverse()) {
    while (!draft.spec.pinned && isStuck(draft) && ++draft.form < draft.spec.faces.length) {
      sit(draft, viewport);
      yield* anneal([draft], drafts.filter(hasText), CROWD.sweeps, room);
    }
  }
  return drafts.filter(hasText).map((draft) => {
    const { x, y, halfX, halfY, body } = draft;
    const seat = { x: (x - body.x) / (body.halfX + halfX), y: (y - body.y) / (body.halfY + halfY) };
    return { ...draft, seat };
  });
}
