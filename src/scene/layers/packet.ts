import type { Mesh, RawShaderMaterial } from 'three';

import type { CableRuns } from '../cables/lay-cables';
import { rgb } from '../gl/colour';
import { createDecalBatch, DECAL, decal } from '../gl/decals';
import { createSpriteBatch, SPRITE, sprite } from '../gl/sprites';
import { footprintVolume } from '../models/dimensions';
import { packetMarks, playbackTime, restingPoint, showsOutcome } from '../packet-marks';
import type { PacketMark } from '../packet-marks';
import type { Projector } from '../projector';

import { findDevice } from '~/core/model';
import type { Network } from '~/core/model';
import type { Playback } from '~/core/simulation/timeline';
import { palette, scenePalette } from '~/utils/palette';

/** The packet in flight, and the badge and ring that show how its send ended. */
export interface PacketLayer {
  /** Drawn under the hardware. */
  ring: Mesh;
  /** Drawn over everything. */
  sprites: Mesh;
  show: (playback: Playback | null, network: Network, runs: CableRuns) => void;
  /** Moves to the present moment. Returns whether there is more to play. */
  advance: () => boolean;
  /** The device that carries the failure badge. */
  failedId: () => string | null;
}

export const BADGE_RADIUS = 13;
const PACKET_RADIUS = 10;
/** Large enough for the packet's shape and colour to show above the badge that overlaps it. */
const BADGED_PACKET_RADIUS = 21;

const LEG_COLOURS = { request: rgb(scenePalette.request), reply: rgb(scenePalette.reply) };
const LEG_SHAPES = { request: SPRITE.dot, reply: SPRITE.diamond };
const DROPPED = rgb(scenePalette.dropped);
const FAILED = rgb(palette.dangerBright);
const DELIVERED = rgb(scenePalette.valid);

const markSprite = ({ kind, leg, at, strength }: PacketMark, badged: boolean): number[] => {
  switch (kind) {
    case 'packet':
      return sprite(
        LEG_SHAPES[leg],
        at,
        badged ? BADGED_PACKET_RADIUS : PACKET_RADIUS,
        LEG_COLOURS[leg]
      );
    case 'copy':
      return sprite(LEG_SHAPES[leg], at, 6, LEG_COLOURS[leg]);
    case 'trail':
      return sprite(SPRITE.spark, at, 2 + 4 * strength, LEG_COLOURS[leg], strength);
    case 'dropped':
      return sprite(SPRITE.cross, at, 9, DROPPED, strength);
  }
};

export const createPacketLayer = (
  projector: Projector,
  decalMaterial: RawShaderMaterial
): PacketLayer => {
  const ring = createDecalBatch(decalMaterial);
  const sprites = createSpriteBatch(projector);
  let playing: { playback: Playback; network: Network; runs: CableRuns } | null = null;
  let failedId: string | null = null;

  const advance = (): boolean => {
    if (!playing) return false;
    const { playback, network, runs } = playing;
    const { timeline, toMs } = playback;
    const timeMs = playbackTime(playback, performance.now());
    const ended = showsOutcome(playback, timeMs);
    const shown = packetMarks(playback, network, runs, timeMs).map((mark) =>
      markSprite(mark, ended)
    );

    const device = ended && findDevice(network, timeline.failAt ?? timeline.sourceId);
    failedId = ended ? timeline.failAt : null;
    const [shape, colour] = failedId === null ? [SPRITE.tick, DELIVERED] : [SPRITE.cross, FAILED];
    if (device) shown.push(sprite(shape, restingPoint(device), BADGE_RADIUS, colour));
    ring.write(device ? [decal(DECAL.ring, footprintVolume(device), colour)] : []);
    sprites.write(shown);

    if (timeMs === toMs) playing = null;
    return playing !== null;
  };

  return {
    ring: ring.mesh,
    sprites: sprites.mesh,
    show: (playback, network, runs) => {
      playing = playback && { playback, network, runs };
      failedId = null;
      ring.write([]);
      sprites.write([]);
    },
    advance,
    failedId: () => failedId,
  };
};
