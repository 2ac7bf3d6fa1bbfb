import { clamp, GAP } from './label';
import type { Label } from './label';
import type { Projector } from '../projector';

import { NEAREST } from '~/utils/projection';

/** Points between a model and its label, which the leader line crosses. */
const LEADER = 8;
/** A label appears this far outside the view, and goes at twice that, so that it cannot blink. */
const VIEW_MARGIN = 10;
/** How far above the free area an anchor may be while its device is still inside. */
const MODEL_ALLOWANCE = 40;

/**
 * Projects each label's anchor and puts the label at its seat. This runs for every label in every
 * frame, on an engine without a JIT, so the projection is written out in the loop.
 */
export const placeLabels = (labels: readonly Label[], projector: Projector): void => {
  const { width, height, top: freeTop, bottom } = projector.viewport;
  const freeBottom = height - bottom;
  const [xx, yx, , wx, xy, yy, , wy, xz, yz, , wz, x0, y0, , w0] = projector.cellsToClip.elements;
  const [halfWidth, halfHeight] = [width / 2, height / 2];
  const [riseX, riseY, riseZ] = [yx, yy, yz].map((slope) => Math.abs(slope) * halfHeight);

  for (let index = 0; index < labels.length; index++) {
    const label = labels[index];
    const { anchor } = label;
    const margin = label.inView ? 2 * VIEW_MARGIN : VIEW_MARGIN;
    label.inView = false;
    if (!anchor || !projector.anchored) continue;
    const { x: cellX, y: cellY, z: cellZ } = anchor;
    const depth = wx * cellX + wy * cellY + wz * cellZ + w0;
    if (depth < NEAREST) continue;
    const x = halfWidth * (1 + (xx * cellX + xy * cellY + xz * cellZ + x0) / depth);
    const y = halfHeight * (1 - (yx * cellX + yy * cellY + yz * cellZ + y0) / depth);
    if (x < -margin || x > width + margin || y < -margin || y > height + margin) continue;

    const isCaption = label.kind === 'caption';
    const rise = (riseX * anchor.reachX + riseY * anchor.reachY + riseZ * anchor.reachZ) / depth;
    // As an anchor slides under a panel, its label may follow it.
    const hidden = freeTop - MODEL_ALLOWANCE - y;
    const minTop = GAP + (hidden > 0 ? clamp(freeTop - 2 * hidden, 0, freeTop) : freeTop);
    const maxTop = (y > freeBottom ? y : freeBottom) - GAP - label.height;
    const homeLeft = x - label.width / 2;
    const homeTop = isCaption ? y + GAP : y - rise - LEADER - label.height;
    label.inView = true;
    label.x = x;
    label.y = y;
    // Captions lie under every device's label.
    label.depth = isCaption ? depth * 1000 : depth;
    label.homeLeft = homeLeft;
    label.homeTop = homeTop;
    label.minTop = minTop;
    label.maxTop = maxTop;
    label.left = clamp(homeLeft + label.seatX, GAP, width - GAP - label.width);
    label.top = clamp(homeTop + label.seatY, minTop, maxTop);
  }
};
