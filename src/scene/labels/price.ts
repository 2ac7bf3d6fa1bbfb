import { clamp } from './label';
import type { Box, Label } from './label';

import type { ScreenPoint } from '~/core/viewpoint';

/** A copy of a label, which a plan moves about while the label itself stays on screen. */
export interface Draft extends Label {
  /** Where its line leaves it. */
  foot: ScreenPoint;
  /** Where the learner last saw it. */
  home?: ScreenPoint;
  /** How far it may leap from its device, and the devices that it could then cover. */
  reach: number;
  devices: Label[];
}

/** A seat is taken with this much room round it and kept with none, so a shake moves nothing. */
const GAP = 3;
/** A label is at its best this far from its model: near, and with a line that shows. */
const CLEAR = 5;
/** Each is worth so many points of distance from the device. */
const COST = { underLabel: 100, crossing: 100, overModel: 30, stranger: 16, move: 10 };
/** A device's label belongs straight above it. Each label in view makes that count for less. */
const NOT_ABOVE = { alone: 60, less: 5 };

const { abs, max, min, sqrt } = Math;

/** How far a point lies outside a box. */
const outside = (box: Box, point: ScreenPoint, lessX = 0, lessY = 0): number => {
  const x = abs(box.x - point.x) - box.halfX - lessX;
  const y = abs(box.y - point.y) - box.halfY - lessY;
  return x > 0 && y > 0 ? sqrt(x * x + y * y) : x > y ? x : y;
};

/** Which side of a label's line a point lies on, and how far, times the line's length. */
const side = ({ tip, foot }: Draft, { x, y }: ScreenPoint): number =>
  (foot.x - tip.x) * (y - tip.y) - (foot.y - tip.y) * (x - tip.x);

const runsThrough = (label: Draft, box: Box): boolean => {
  const { tip, foot } = label;
  const spanX = abs(foot.x - tip.x);
  if (abs(foot.x + tip.x - 2 * box.x) > spanX + 2 * box.halfX + 2) return false;
  const spanY = abs(foot.y - tip.y);
  if (abs(foot.y + tip.y - 2 * box.y) > spanY + 2 * box.halfY + 2) return false;
  return abs(side(label, box)) < (box.halfX + 1) * spanY + (box.halfY + 1) * spanX;
};

const cross = (a: Draft, b: Draft): boolean =>
  side(a, b.tip) * side(a, b.foot) < 0 && side(b, a.tip) * side(b, a.foot) < 0;

/**
 * How hard a label is to read where it is, among the others. An overlap costs `firmness` for each
 * point of its depth. The count stops once it has passed `limit`.
 */
export const price = (label: Draft, all: Draft[], firmness: number, limit = Infinity): number => {
  const { x, y, halfX, halfY, tip, body, spec, home, devices } = label;
  const foot = { x: clamp(tip.x, x - halfX, x + halfX), y: clamp(tip.y, y - halfY, y + halfY) };
  label.foot = foot;
  const gap = outside(label, body, body.halfX, body.halfY);
  const far = (max(gap, CLEAR) + max(outside(label, tip), CLEAR)) / 2;
  let cost =
    (far + (far * min(far, 60)) / 40) * (spec.kind === 'port' ? 2 : 1) + abs(x - tip.x) / 5;
  cost += 2 * max(0, CLEAR - gap) + 8 * max(0, CLEAR - outside(label, tip));
  const astray = y + halfY > tip.y ? 1 : min(1, abs(x - tip.x) / NOT_ABOVE.alone);
  if (spec.kind === 'device')
    cost += astray * max(0, NOT_ABOVE.alone - NOT_ABOVE.less * all.length);
  if (home) cost += min(COST.move, (abs(x - home.x) + abs(y - home.y)) / 2);

  // A phone's engine inlines nothing, so whatever is too far away to matter is skipped first.
  const reachX = halfX + abs(foot.x - tip.x) + GAP;
  const reachY = halfY + abs(foot.y - tip.y) + GAP;
  for (let at = 0; cost < limit && at < all.length; at++) {
    const other = all[at];
    if (abs(y - other.y) > reachY + other.halfY + abs(other.foot.y - other.tip.y)) continue;
    if (abs(x - other.x) > reachX + other.halfX + abs(other.foot.x - other.tip.x)) continue;
    if (other === label) continue;
    const depth = GAP - outside(label, other, other.halfX, other.halfY);
    if (depth > 0) cost += (depth > GAP - 1.5 ? depth + 3 : depth) * firmness;
    if (runsThrough(label, other)) cost += COST.underLabel;
    if (runsThrough(other, label)) cost += COST.underLabel;
    if (cross(label, other)) cost += COST.crossing;
  }
  const own = outside(label, body);
  for (let at = 0; cost < limit && at < devices.length; at++) {
    const { body: model, core } = devices[at];
    if (abs(y - model.y) > halfY + own + model.halfY) continue;
    if (abs(x - model.x) > halfX + own + model.halfX) continue;
    const depth = 2 - outside(label, core, core.halfX, core.halfY);
    if (depth > 0) cost += (depth + 3) * firmness;
    if (devices[at].spec.deviceId === spec.deviceId) continue;
    const nearer = own - outside(label, model);
    if (nearer > 0 && spec.deviceId) cost += min(COST.stranger, 3 * nearer) + nearer / 2;
    cost += 3 * max(0, 2 - outside(label, model, model.halfX, model.halfY));
    if (runsThrough(label, core)) cost += COST.overModel;
  }
  return cost;
};
