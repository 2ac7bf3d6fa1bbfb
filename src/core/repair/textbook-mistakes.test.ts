import { applyChange } from './change';
import { diagnose, findFaults, isSound } from './diagnose';
import { mended } from './needed';
import { say } from '../../../test/support/english';
import {
  MISTAKES,
  failingPairs,
  meetsSoundness,
  scrambledOffice,
  soundOffice,
  spoiltOffice,
} from '../../../test/support/offices';
import { asTyped, checkAddressing } from '../addressing/typed-address';
import { simulate } from '../simulation/simulate';
import { traceSend } from '../simulation/trace';

const KINDS = Object.keys(MISTAKES);
const seeds = (count) => Array.from({ length: count }, (_, seed) => seed);
const changesOf = (faults) => faults.flatMap(({ changes }) => changes);

const withSend = (office) => {
  const pair = office?.random.pick(failingPairs(office.network));
  return pair ? { ...office, pair: office.random.shuffle(pair) } : [];
};
const singles = (kind, count) =>
  seeds(count).flatMap((seed) => withSend(spoiltOffice(seed, [kind])));
const doubles = KINDS.flatMap((a, i) =>
  KINDS.flatMap((b, j) => withSend(spoiltOffice(i * KINDS.length + j, [a, b])))
);

/** The send's faults, once its cause is seen to blame the first and both can be put in words. */
const faultsOfSend = (network, pair) => {
  const { cause, faults = [] } = diagnose(traceSend(network, ...pair)) ?? {};
  if (faults.length > 0) {
    expect(cause.deviceIds).toEqual([faults[0].deviceId]);
    expect(say('cause', cause) + say('fault', faults[0])).not.toContain('{{');
  }
  return faults;
};

/** The innocent devices that this advice readdresses. */
const wronglyBlamed = ({ mistakes }, faults) =>
  changesOf(faults)
    .flatMap(({ deviceId }) => deviceId ?? [])
    .filter((id) => !mistakes.some(({ at }) => at.some(({ deviceId }) => deviceId === id)));

/** Where only two ports share a side, the addresses may not show which of them was retyped. */
const hasWitnesses = ({ mistakes }) =>
  mistakes.every(({ side }) => side.computers.length + Number(!!side.port) > mistakes.length + 1);

/** Carries out the first edit of the advice and asks again, until there is none. */
const follow = (start, ask) => {
  const done = [];
  let network = start;
  for (let next; done.length < 40 && ([next] = changesOf(ask(network))).length > 0;) {
    if (next.kind === 'address') expect(checkAddressing(asTyped(next.value)).ok).toBe(true);
    done.push(next);
    network = applyChange(network, next);
  }
  return { network, done };
};

test('a sound office has no fault', () => {
  for (const { network } of seeds(60).map(soundOffice)) {
    expect([meetsSoundness(network), isSound(network)]).toEqual([true, true]);
  }
});

test.each(KINDS)('%s is mended at the right device, and leaves a sound network', (kind) => {
  const offices = singles(kind, 40);
  expect(offices.length).toBeGreaterThan(10);
  for (const office of offices) {
    const { network, pair } = office;
    const faults = faultsOfSend(network, pair);
    const after = mended(network, faults);
    expect(isSound(network)).toBe(false);
    expect(simulate(after, ...pair).ok).toBe(true);
    if (hasWitnesses(office)) expect(wronglyBlamed(office, faults)).toEqual([]);
    expect(meetsSoundness(after)).toBe(true);
  }
});

test('two mistakes at once are mended, at the right devices where the rest bear witness', () => {
  expect(doubles.length).toBeGreaterThan(120);
  for (const office of doubles) {
    const { network, pair } = office;
    expect(simulate(mended(network, faultsOfSend(network, pair)), ...pair).ok).toBe(true);
    const faults = findFaults(network);
    expect(meetsSoundness(mended(network, faults))).toBe(true);
    if (hasWitnesses(office)) expect(wronglyBlamed(office, faults)).toEqual([]);
  }
});

test('asking again after each edit gives the rest of the same repair', () => {
  const addresses = ({ devices }) => devices.map(({ ports }) => ports.map(asTyped));
  for (const { network, pair } of KINDS.flatMap((kind) => singles(kind, 12))) {
    const faults = findFaults(network);
    const followed = follow(network, findFaults);
    expect(followed.done).toHaveLength(changesOf(faults).length);
    expect(addresses(followed.network)).toEqual(addresses(mended(network, faults)));
    const { done } = follow(network, (each) => faultsOfSend(each, pair));
    expect(done.length).toBeLessThanOrEqual(changesOf(faultsOfSend(network, pair)).length);
  }
});

test('edit by edit, the advice ends on a sound network from two mistakes or any addressing', () => {
  for (const { network } of [...doubles, ...seeds(60).map(scrambledOffice)]) {
    expect(meetsSoundness(follow(network, findFaults).network)).toBe(true);
  }
  for (const { network, pair } of doubles) {
    const followed = follow(network, (each) => faultsOfSend(each, pair));
    expect(simulate(followed.network, ...pair).ok).toBe(true);
  }
});

test('with every other port known to be right, only the spoilt ones are readdressed', () => {
  for (const office of [...doubles, ...KINDS.flatMap((kind) => singles(kind, 12))]) {
    const spoilt = office.mistakes.flatMap(({ at }) => at);
    const ports = office.sides
      .flatMap(({ port, computers }) => (port ? [port, ...computers] : computers))
      .filter((port) => !spoilt.includes(port));
    const faults = findFaults(office.network, { ports });
    expect(wronglyBlamed(office, faults)).toEqual([]);
    expect(meetsSoundness(mended(office.network, faults))).toBe(true);
  }
});
