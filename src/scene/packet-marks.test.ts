import { layCables } from './cables/lay-cables';
import { packetMarks, playbackTime, restingPoint, showsOutcome } from './packet-marks';
import { createRandom, sketch } from '../../test/support/networks';
import { injectFault, soundProject } from '../../test/support/sound-networks';

import { listDecisions } from '~/core/explaining/decisions';
import { findDevice } from '~/core/model';
import { buildTimeline } from '~/core/simulation/build-timeline';
import { HOP_MS } from '~/core/simulation/timeline';
import { traceSend } from '~/core/simulation/trace';

const network = sketch(
  { PC1: '10.0.0.1/24', H1: '', PC2: '10.0.0.2/24', PC3: '10.0.0.3/24' },
  'PC1-H1 PC2-H1 H1-PC3'
);
const timeline = buildTimeline(traceSend(network, 'PC1', 'PC2'));
const runs = layCables(network);
const marksAt = (timeMs, heading = 0) =>
  packetMarks({ timeline, toMs: timeMs + heading }, network, runs, timeMs);
const at = (id) => restingPoint(findDevice(network, id)).map((value) => expect.closeTo(value));

test('the packet rests at a device after each hop, whichever way its cable was laid', () => {
  const rests = [0, 1, 2, 3].map((hop) => marksAt(hop * HOP_MS).at(-1));
  expect(rests).toMatchObject([
    { kind: 'packet', leg: 'request', at: at('PC1') },
    { kind: 'packet', leg: 'request', at: at('H1') },
    { kind: 'packet', leg: 'request', at: at('PC2') },
    { kind: 'packet', leg: 'reply', at: at('H1') },
  ]);
});

test("at every decision its leg's dot is at its device, and only the last shows the outcome", () => {
  const endings = new Set();
  for (let seed = 0; seed < 150; seed++) {
    const random = createRandom(seed);
    const { project } = injectFault(soundProject(7, seed), random);
    const [a, b] = random.shuffle(project.devices.filter(({ kind }) => kind === 'computer'));
    const cables = layCables(project);
    for (const sent of [traceSend(project, a.id, b.id), traceSend(project, b.id, a.id)]) {
      const decisions = listDecisions(sent);
      const shown = decisions.map((stop) => {
        const playback = { timeline: buildTimeline(sent), toMs: stop.atMs, stop };
        const marks = packetMarks(playback, project, cables, stop.atMs);
        return [marks.filter(({ kind }) => kind === 'packet'), showsOutcome(playback, stop.atMs)];
      });
      const last = decisions.at(-1);
      expect(shown).toMatchObject(
        decisions.map((stop) => [[{ leg: stop.leg, at: restingPoint(stop.device) }], stop === last])
      );
      endings.add(`${last.leg} ${last.device.kind} ${last.failed}`);
    }
  }
  expect([...endings]).toEqual(
    expect.arrayContaining([
      'request computer true',
      'request router true',
      'reply computer true',
      'reply computer false',
    ])
  );
});

test('halfway through a hop the packet is on the drawn cable', () => {
  const [packet] = marksAt(HOP_MS / 2);
  const { line } = runs.get(network.cables[0].id);
  const distance = (a, b) => Math.hypot(...a.map((value, axis) => value - b[axis]));
  const detours = line
    .slice(1)
    .map((to, i) => distance(line[i], packet.at) + distance(packet.at, to) - distance(line[i], to));
  expect(Math.min(...detours)).toBeCloseTo(0, 6);
});

test("a hub's copy flies to the bystander, is dropped there and has faded by the end", () => {
  expect(marksAt(1.5 * HOP_MS).map((mark) => mark.kind)).toEqual(['copy', 'packet']);
  expect(marksAt(2 * HOP_MS)[0]).toMatchObject({ kind: 'dropped', at: at('PC3'), strength: 1 });
  expect(marksAt(timeline.endMs - 30)).toMatchObject([
    { kind: 'dropped', strength: expect.closeTo(0.1) },
  ]);
  expect(marksAt(timeline.endMs)).toEqual([]);
});

test('only a moving packet leaves a trail', () => {
  expect(marksAt(200, 0).map((mark) => mark.kind)).toEqual(['packet']);
  expect(marksAt(200, -1).map((mark) => mark.kind)).toContain('trail');
});

test('a flight whose cable was deleted shows nothing', () => {
  expect(packetMarks({ timeline, toMs: 800 }, network, new Map(), 600)).toEqual([]);
});

test.each([
  [0, 800, [0, 300, 800]],
  [800, 400, [800, 500, 400]],
  [400, 400, [400, 400, 400]],
])('a playback from %d to %d ms runs at normal speed and stops', (fromMs, toMs, times) => {
  const playback = { timeline, fromMs, toMs, startedAt: 1000 };
  expect([990, 1300, 9000].map((now) => playbackTime(playback, now))).toEqual(times);
});
