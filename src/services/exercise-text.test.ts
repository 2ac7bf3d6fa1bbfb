import fc from 'fast-check';
import { readFileSync } from 'node:fs';

import { MOST_CHARACTERS, handOutText, packText, readExercise } from './exercise-text';
import { encodeProject } from './storage/project-codec';
import { createRandom, sketch } from '../../test/support/networks';
import { injectFault, soundProject } from '../../test/support/sound-networks';

import { handOutRefusal } from '~/core/practice/hand-out';
import { routeCables } from '~/core/routing/route-cables';

const BROKEN = sketch({ PC1: '10.0.0.1/24', PC2: '10.0.1.2/24' }, 'PC1-PC2');
const TEXT = handOutText('Mend it', BROKEN);
const FILE = JSON.parse(encodeProject(BROKEN));
const packed = (fields, line = 'Mend it') =>
  packText(`${line}\n${JSON.stringify({ ...FILE, ...fields })}`);

test('random networks and lines come back whole', () => {
  const line = fc
    .string({ unit: 'grapheme', minLength: 1, maxLength: 40 })
    .map((text) => `a${text}z`);
  const property = fc.property(
    fc.integer({ min: 5, max: 40 }),
    fc.nat(),
    line,
    (size, seed, words) => {
      const { devices, cables } = routeCables(
        injectFault(soundProject(size, seed), createRandom(seed)).project
      );
      const start = { devices, cables };
      expect(readExercise(handOutText(words, start))).toEqual(
        handOutRefusal(start) ?? expect.objectContaining({ start, line: words })
      );
    }
  );
  fc.assert(property, { seed: 14, numRuns: 80 });
});

test('the sample of version 1 opens', () => {
  expect(readExercise(readFileSync('test/fixtures/format-1/hand-out.txt', 'utf8'))).toMatchObject({
    line: 'Büro 教室',
    start: { devices: [{ name: 'PC1' }, { ports: [{ ip: '10.0.1.2' }] }], cables: [{}] },
  });
});

test('the largest network fits the field several times over', () => {
  const project = routeCables(soundProject(200, 1));
  expect(handOutText('x', project).length).toBeLessThan(MOST_CHARACTERS / 4);
});

test('damaged text opens as it was, or gets a cause', () => {
  const original = readExercise(TEXT);
  const place = fc.nat(TEXT.length);
  const property = fc.property(
    place,
    fc.nat(40),
    fc.string({ maxLength: 4 }),
    (at, lost, added) => {
      const reading = readExercise(TEXT.slice(0, at) + added + TEXT.slice(at + lost));
      if (typeof reading !== 'string') expect(reading).toEqual(original);
    }
  );
  fc.assert(property, { seed: 14, numRuns: 3000 });
});

test('content that is no network is refused, whatever its checksum', () => {
  const property = fc.property(
    fc.constantFrom('devices', 'cables', 'name'),
    fc.jsonValue(),
    (key, value) => {
      const fields = { devices: [value], [key]: value };
      expect(['damaged', 'tooFew']).toContain(readExercise(packed(fields)));
    }
  );
  fc.assert(property, { seed: 14, numRuns: 200 });
});

test.each([
  ['wrapped and quoted', TEXT.replace(/.{60}/g, '$&\r\n> ')],
  ['with soft breaks', TEXT.replace(/.{75}/g, '$&=\n')],
  ['as a link in a letter', `Dear class,\nsee <https://school.example/lab/#${TEXT}>. Regards`],
  ['as a link with a space in it', TEXT.replace(/.{70}/g, '$&%20')],
  ['amid words like its head', `SUBNET 2 - see https://s.example/CCNA-NET1-lab/#${TEXT} NET3-x`],
  ['without its last word', TEXT.slice(0, -4)],
])('it opens %s', (_, text) => {
  expect(readExercise(text)).toMatchObject({ line: 'Mend it', text: TEXT });
});

test.each([
  ['cutShort', TEXT.slice(0, 200)],
  ['cutShort', TEXT.slice(0, 9)],
  ['cutShort', TEXT.slice(30)],
  ['damaged', `${TEXT.slice(0, 100)}AAAA${TEXT.slice(104)}`],
  ['damaged', packed({ cables: [] })],
  ['damaged', packed({}, 'x'.repeat(121))],
  ['newer', TEXT.replace('NET1', 'NET2')],
  ['newer', packed({ formatVersion: 2 })],
  ['tooLarge', packed({ devices: Array(201).fill(FILE.devices[0]) })],
  ['tooLarge', packText(' '.repeat(20_000_000))],
  ['tooLarge', 'A'.repeat(MOST_CHARACTERS)],
  ['tooFew', handOutText('x', sketch({ PC1: '' }))],
  ['works', handOutText('x', sketch({ PC1: '10.0.0.1/24', PC2: '10.0.0.2/24' }, 'PC1-PC2'))],
  ['length', 'K7M'],
])('it names the cause %s (%#)', (cause, text) => {
  expect(readExercise(text)).toBe(cause);
});
