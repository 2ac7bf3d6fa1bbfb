import { LEVELS, SEEDS, TOPICS, exerciseCode, kindOf } from './code';
import type { Topic } from './code';
import { drawDesign } from './draw-design';
import { makeExercise } from './exercise';
import type { ExerciseOf } from './exercise';
import { planGap } from './plan';
import { createRandom } from './random';
import RELEASED from '../../../test/fixtures/released-exercises.json';
import { formatPort, formatSubnet, hostOf } from '../addressing/subnet';
import { asTyped, checkAddressing } from '../addressing/typed-address';
import { configureDevice } from '../editing/devices';
import { footprintCells } from '../grid/footprint';
import type { Network } from '../model';
import { applyChange } from '../repair/change';
import { findFaults, isSound } from '../repair/diagnose';
import { simulate } from '../simulation/simulate';

/** For each topic at each level. Set `EXERCISES` for a longer run. */
const COUNT = Number(process.env.EXERCISES ?? 1000);

const make = <T extends Topic>(topic: T, level, seed) =>
  makeExercise(exerciseCode(topic, level, seed)) as ExerciseOf<T>;

const portsOf = ({ devices }: Network) =>
  devices.flatMap(({ id, ports }) =>
    ports.map((value) => ({ deviceId: id, port: value.index, value }))
  );
const textOf = (port) => `${formatPort(port)} ${port.gateway ?? ''}`.trim();
const addressesOf = (network) =>
  portsOf(network)
    .filter(({ value }) => value.ip)
    .map(({ deviceId, port, value }) => `${deviceId}.${port} ${textOf(value)}`);
const cablesOf = ({ cables }: Network) =>
  cables.map((c) => `${c.aDeviceId}.${c.aPort}-${c.bDeviceId}.${c.bPort}`).sort();

const PRIVATE = /^(10|192\.168|172\.(1[6-9]|2\d|3[01]))\./;
const isInRoom = ({ x, z }) => x >= -3 && x <= 2 && z >= -2 && z <= 1;

const isFit = (network: Network) => {
  const cells = network.devices.flatMap((device) =>
    footprintCells(device).map((cell) => ({ ...cell, device }))
  );
  const touch = (a, b) => a.device !== b.device && Math.abs(a.x - b.x) + Math.abs(a.z - b.z) < 2;
  return (
    network.devices.length <= 10 &&
    cells.every((cell) => isInRoom(cell) && !cells.some((other) => touch(cell, other))) &&
    network.cables.every(({ path }) => path.length > 1 && path.every(isInRoom)) &&
    portsOf(network).every(
      ({ value }) => !value.ip || (PRIVATE.test(value.ip) && checkAddressing(asTyped(value)).ok)
    )
  );
};

/** The codes of the exercises that fail, so that a failure names one to look at. */
const failing = <E extends { code: string }>(exercises: E[], holds: (each: E) => unknown) =>
  exercises.filter((each) => !holds(each)).map(({ code }) => code);
const shareOf = <E>(items: E[], holds: (each: E) => unknown) =>
  items.filter(holds).length / items.length;

/** Exercises from all over the seeds, checked for what every topic promises. */
const sample = <T extends Topic>(topic: T, level) => {
  const exercises = Array.from({ length: COUNT }, (_, i) => make(topic, level, (i * 1499) % SEEDS));
  const solved = exercises.map((each) => ('solution' in each ? each.solution : each.start));
  expect(failing(exercises, ({ start }) => isFit(start))).toEqual([]);
  // Picking from 10,000 alike would repeat this share.
  const repeats = 1 - new Set(solved.map((each) => addressesOf(each).join())).size / COUNT;
  expect(repeats).toBeLessThan(COUNT / 2 / 10_000);
  return exercises;
};

const mended = (network, ports) => {
  const faults = findFaults(network, { ports, whole: true });
  return { faults, end: faults.flatMap(({ changes }) => changes).reduce(applyChange, network) };
};

test('a released code keeps its exercise', () => {
  const pinned = TOPICS.flatMap((topic) =>
    LEVELS.map((level) => {
      const exercise = make(topic, level, 600_000 + 31_337 * kindOf(topic, level));
      const lines = (network) => [...addressesOf(network), cablesOf(network).join(' ')];
      const solution = 'solution' in exercise ? lines(exercise.solution) : null;
      return { ...exercise, start: lines(exercise.start), ...(solution && { solution }) };
    })
  );
  expect(pinned).toEqual(RELEASED);
});

describe.each(LEVELS)('level %d', (level) => {
  test('range agrees with a calculation on strings of bits', () => {
    const bits = (dotted) =>
      dotted.replace(/\d+\.?/g, (octet) => parseInt(octet, 10).toString(2).padStart(8, '0'));
    const dotted = (text) =>
      text
        .match(/.{8}/g)
        .map((octet) => parseInt(octet, 2))
        .join('.');
    const exercises = sample('range', level).map((each) => {
      const prefix = bits(each.asked.mask).indexOf('0');
      return { ...each, prefix, part: bits(each.asked.ip).slice(0, prefix) };
    });
    for (const { answer, asked, start, prefix, part } of exercises) {
      expect(start.devices).toMatchObject([{ id: 'PC1', ports: [asked] }]);
      expect(answer).toEqual({
        network: dotted(part.padEnd(32, '0')),
        first: dotted(`${part.padEnd(31, '0')}1`),
        last: dotted(`${part.padEnd(31, '1')}0`),
        broadcast: dotted(part.padEnd(32, '1')),
        hosts: parseInt('1'.repeat(32 - prefix), 2) - 1,
      });
    }
    const [low, high] = { 1: [24, 26], 2: [25, 30], 3: [17, 23] }[level];
    expect(new Set(exercises.map(({ prefix }) => prefix))).toEqual(
      new Set(Array.from({ length: high - low + 1 }, (_, i) => low + i))
    );
    const blocks = exercises.map(({ part }) => part.slice(level === 3 ? 16 : 24)).filter(Boolean);
    expect(shareOf(blocks, (block) => !block.includes('1'))).toBeLessThan(0.17);
    expect(new Set(blocks.filter(({ length }) => length === 2)).size).toBe(4);
  });

  test('predict has all three outcomes, and 40 to 50% arrive', () => {
    const exercises = sample('predict', level);
    const legs = exercises.map(({ start, send }) => simulate(start, send.from, send.to).leg);
    expect(Math.abs(shareOf(legs, (leg) => leg === null) - 0.45)).toBeLessThan(0.05);
    expect(shareOf(legs, (leg) => leg === 'request')).toBeGreaterThan(0.2);
    expect(shareOf(legs, (leg) => leg === 'reply')).toBeGreaterThan(0.2);
    const routers = ({ start }) => start.devices.filter(({ kind }) => kind === 'router').length;
    expect(failing(exercises, (each) => routers(each) === (level === 1 ? 0 : 1))).toEqual([]);
  });

  test('repair has that many faults, each breaks a send, and its hints mend them', () => {
    const codes = new Set<string>();
    const exercises = sample('repair', level);
    const unsolved = failing(exercises, ({ start, solution, complaint }) => {
      const meant = portsOf(solution);
      const ports = portsOf(start);
      const wrong = ports.filter(({ value }, at) => textOf(value) !== textOf(meant[at].value));
      const set = (network, { deviceId, port, value }) =>
        configureDevice(network, deviceId, { ports: { [port]: value } });
      const alone = wrong.map((port) => set(solution, port));
      if (`${cablesOf(start)}` !== `${cablesOf(solution)}`) alone.push(meant.reduce(set, start));
      const breaks = (network) =>
        ['PC2', 'PC3', 'PC4'].some((to) => !simulate(network, 'PC1', to).ok) ||
        !simulate(network, 'PC2', 'PC3').ok;
      const right = ports.filter((port) => port.value.ip && !wrong.includes(port));
      const { faults, end } = mended(start, right);
      faults.forEach(({ code }) => codes.add(code));
      return (
        isSound(solution) &&
        !simulate(start, complaint.from, complaint.to).ok &&
        alone.length === level &&
        alone.every(breaks) &&
        faults.length === level &&
        isSound(end)
      );
    });
    expect(unsolved).toEqual([]);
    const hard = ['maskWrong', 'portMask', 'cablesCrossed'];
    expect(hard.filter((code) => codes.has(code))).toEqual(level === 3 ? hard : []);
    const routerAtOne = ({ solution }) => solution.devices[0].ports[0].ip.endsWith('.1');
    expect(shareOf(exercises, routerAtOne)).toBeLessThan(0.7);
  });

  test('design is solved by its hints, and its own solution passes', () => {
    const unsolved = failing(sample('design', level), ({ start, solution, brief }) => {
      const end = brief.needs.reduce(
        (each) => applyChange(each, planGap(each, brief)!.change),
        start
      );
      const ports = brief.needs.map(({ port }) => ({ deviceId: brief.routerId, port }));
      const passes = (network) => isSound(network) && isFit(network) && !planGap(network, brief);
      return addressesOf(start).length === 0 && passes(solution) && passes(mended(end, ports).end);
    });
    expect(unsolved).toEqual([]);
  });

  test("design's needs force equal parts, or rule them out at level 3", () => {
    const random = createRandom(level);
    for (let round = 0; round < 200; round++) {
      const { solution, brief } = drawDesign(random, level);
      const parts = brief.needs.map(({ port }) => hostOf(solution.devices[0].ports[port])!);
      const sizes = parts.map(({ prefix }) => 2 ** (32 - prefix));
      expect(new Set(parts.map(formatSubnet)).size).toBe({ 1: 2, 2: 4, 3: 3 }[level]);
      expect(new Set(sizes).size).toBe(level === 3 ? 3 : 1);
      expect(Math.max(...sizes) * (level === 2 ? 4 : 2)).toBe(2 ** (32 - brief.block.prefix));
      expect(brief.needs.every(({ hosts }, at) => hosts > sizes[at] / 2 - 2)).toBe(true);
    }
  });
});
