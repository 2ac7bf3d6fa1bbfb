import { clamp, FORM, hasText, meet } from './label';
import type { Box, Label, Seat } from './label';

import type { Viewport } from '~/core/viewpoint';

/** What labels are seated among. */
export interface Room {
  viewport: Viewport;
  /** In view, from those that matter most. */
  labels: Label[];
  /** The middles of devices, and the points that tags lead to. */
  cores: Box[];
  cables: Box[];
  /** So many devices are in view that a long line could not be followed. */
  isCrowd: boolean;
}

/** A seat is taken with more room round it than it needs to be kept, so a shake moves nothing. */
const GAP = { wanted: 5, taken: 2.5, kept: 1 };
/** Each is worth this many points of distance from the device. */
const COST = { clash: 2000, tight: 60, crossing: 110, model: 60, cable: 7, move: 14 };
const PASSES = 4;
/** A label that pays more than `cost` may have its nearest neighbours stand up for it. */
const TRADE = { cost: 70, neighbours: 5, most: 8 };

const SIDE = [-1, -0.7, -0.35, 0, 0.35, 0.7, 1];
/** Cheapest first: near, above and centred. */
const SEATS: Seat[] = [6, 18, 32, 48, 66, 88, 114, 146, 184, 230]
  .flatMap((reach) =>
    SIDE.flatMap((across) =>
      (Math.abs(across) === 1 ? [-1, -0.5, 0, 0.5, 1] : [-1, 1]).map((down) => ({
        across,
        down,
        reach,
        cost: reach + (down + 1) * (8 + reach / 4) + Math.abs(across) * (6 + reach / 4),
      }))
    )
  )
  .sort((a, b) => a.cost - b.cost);

const NEAR = 40;
const NEAR_SEATS = SEATS.filter(({ cost }) => cost < NEAR);

/** Puts a label in a seat, inside the free area. */
export const sit = (label: Label, seat: Seat, { width, height, top, bottom }: Viewport): void => {
  const { body, tip, line, spec, form } = label;
  const halfX = spec.faces[form].width / 2;
  const halfY = spec.faces[form].height / 2;
  const side = body.x + (seat.across < 0 ? -1 : 1) * (body.halfX + halfX + seat.reach);
  const x = tip.x + Math.abs(seat.across) * (side - tip.x);
  const y = body.y + seat.down * (body.halfY + halfY + seat.reach);
  label.seat = seat;
  label.halfX = halfX;
  label.halfY = halfY;
  label.x = clamp(x, halfX + 2, width - halfX - 2);
  label.y = clamp(y, top + halfY + 2, height - bottom - halfY - 2);
  const spanX = (clamp(tip.x, label.x - halfX, label.x + halfX) - tip.x) / 2;
  const spanY = (clamp(tip.y, label.y - halfY, label.y + halfY) - tip.y) / 2;
  line.x = tip.x + spanX;
  line.y = tip.y + spanY;
  line.halfX = spanX > 0 ? spanX : -spanX;
  line.halfY = spanY > 0 ? spanY : -spanY;
};

/** Whether a label's line runs through a box, given that its `line` meets the box. */
const crosses = ({ line, tip }: Label, box: Box): boolean => {
  const across = (line.x - box.x) * (line.y - tip.y) - (line.y - box.y) * (line.x - tip.x);
  return (across > 0 ? across : -across) < box.halfX * line.halfY + box.halfY * line.halfX;
};

const isSeated = (label: Label): boolean => label.seat !== null && hasText(label);

const clashes = (label: Label, { labels, cores }: Room): boolean =>
  hasText(label) &&
  (!label.seat ||
    cores.some((core) => meet(label, core, 0)) ||
    labels.some((other) => other !== label && meet(label, other, GAP.kept) && isSeated(other)));

/** What a label's place costs beyond its seat. The count stops at `limit`. */
const price = (label: Label, others: Label[], room: Room, gap: number, limit: number): number => {
  const { cores, cables } = room;
  let cost = meet(label, label.body, 0) ? COST.model : 0;
  const { x, y, halfX, halfY, line } = label;
  const wanted = gap * (GAP.wanted / GAP.taken);
  // Most seats fail here, so the test of `meet` is written out: a phone's engine inlines nothing.
  for (let at = 0; cost < limit && at < others.length; at++) {
    const other = others[at];
    if ((y > other.y ? y - other.y : other.y - y) >= halfY + other.halfY + wanted) continue;
    if ((x > other.x ? x - other.x : other.x - x) >= halfX + other.halfX + wanted) continue;
    cost += meet(label, other, gap) ? COST.clash : COST.tight;
  }
  for (let at = 0; cost < limit && at < cores.length; at++) {
    if (meet(label, cores[at], gap - GAP.kept)) cost += 2 * COST.clash;
  }
  for (let at = 0; cost < limit && at < others.length; at++) {
    const other = others[at];
    if (meet(label, other.body, gap)) cost += COST.model;
    if (meet(line, other, 0) && crosses(label, other)) cost += COST.crossing;
    if (meet(other.line, label, 0) && crosses(other, label)) cost += COST.crossing;
    if (meet(line, other.body, -3) && crosses(label, other.body)) cost += COST.crossing;
  }
  for (let at = 0; cost < limit && at < cables.length; at++) {
    if (meet(label, cables[at], 0)) cost += COST.cable;
  }
  return cost;
};

const othersThan = (label: Label, { labels }: Room): Label[] =>
  labels.filter((other) => other !== label && isSeated(other));

const costOf = (label: Label, room: Room): number =>
  label.seat
    ? label.seat.cost + price(label, othersThan(label, room), room, GAP.kept, Infinity)
    : Infinity;

/** Moves a label to its cheapest seat. Returns whether that is another. */
const reseat = (label: Label, room: Room): boolean => {
  const others = othersThan(label, room);
  const old = label.seat;
  let best = old ?? SEATS[0];
  let least = costOf(label, room) - COST.move;
  const seats = room.isCrowd && !label.spec.pinned ? NEAR_SEATS : SEATS;
  // No near seat lies further out than this, so the middles beyond it need no test.
  const { width, height } = label.spec.faces[label.form];
  const around = {
    ...label.body,
    halfX: label.body.halfX + width,
    halfY: label.body.halfY + height,
  };
  const near =
    seats === SEATS
      ? room
      : { ...room, cores: room.cores.filter((core) => meet(around, core, NEAR)) };
  for (let index = 0; index < seats.length && seats[index].cost < least; index++) {
    const seat = seats[index];
    sit(label, seat, room.viewport);
    const cost = seat.cost + price(label, others, near, GAP.taken, least - seat.cost);
    if (cost < least) [best, least] = [seat, cost];
  }
  sit(label, best, room.viewport);
  return best !== old;
};

/** Seats a label before its neighbours, and takes that back unless all together are better off. */
const trade = (label: Label, room: Room): void => {
  const away = ({ x, y }: Label): number => Math.hypot((x - label.tip.x) / 2, y - label.tip.y);
  const near = othersThan(label, room).sort((a, b) => away(a) - away(b));
  const group = [label, ...near.slice(0, TRADE.neighbours)];
  const total = (): number => group.reduce((sum, each) => sum + costOf(each, room), 0);
  const [before, seats] = [total(), group.map(({ seat }) => seat ?? SEATS[0])];
  for (const each of group) each.seat = null;
  for (const each of group) reseat(each, room);
  if (total() < before - 2 * COST.move) return;
  group.forEach((each, index) => sit(each, seats[index], room.viewport));
};

/**
 * Lets the labels take turns at finding a better seat: all in the first passes, and then those that
 * clash. One without a free seat takes another's, which moves on in its turn.
 */
export const arrange = (room: Room, fullPasses: number): void => {
  for (let pass = 0, moved = true; moved && pass < (room.isCrowd ? 1 : PASSES); pass++) {
    moved = false;
    for (const label of room.labels) {
      const looks = pass < fullPasses ? hasText(label) : clashes(label, room);
      if (looks && reseat(label, room)) moved = true;
    }
  }
};

/** Trades seats for the labels that clash, and with `all` for those far from their devices too. */
const polish = (room: Room, all: boolean): void => {
  const tried = new Set<Label>();
  while (tried.size < TRADE.most) {
    const [worst] = room.labels
      .filter((label) => isSeated(label) && !tried.has(label))
      .map((label) => ({ label, cost: costOf(label, room) }))
      .sort((a, b) => b.cost - a.cost);
    if (!worst || worst.cost < (all ? TRADE.cost : COST.clash)) return;
    tried.add(worst.label);
    trade(worst.label, room);
  }
};

const fits = (room: Room): boolean => !room.labels.some((label) => clashes(label, room));

/** Seats every label, starting afresh up to `retries` times. Returns whether all are clear. */
export const solve = (room: Room, thorough: boolean, retries: number): boolean => {
  arrange(room, thorough ? 2 : 1);
  if (room.isCrowd) return fits(room);
  polish(room, thorough);
  if (fits(room)) return true;
  if (retries === 0) return false;
  const stuck = room.labels.filter((label) => clashes(label, room));
  for (const label of room.labels) label.seat = null;
  return solve(
    { ...room, labels: [...new Set([...stuck, ...room.labels])] },
    thorough,
    retries - 1
  );
};

/** Shrinks the labels that clash, from the one that matters least, until they fit. */
export const thinOut = (room: Room): void => {
  for (const label of [...room.labels].reverse()) {
    while (!label.spec.pinned && clashes(label, room)) {
      label.form++;
      if (hasText(label)) reseat(label, room);
      else label.form = FORM.mark;
    }
  }
};
