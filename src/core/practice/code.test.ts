import { LEVELS, SEEDS, TOPICS, exerciseCode, readCode } from './code';
import { makeExercise } from './exercise';

const DIGITS = [...'0123456789ABCDEFGHJKMNPQRSTVWXYZ'];
const samples = TOPICS.flatMap((topic) =>
  LEVELS.flatMap((level) =>
    [0, 1, 31, 1024, 77_777, 659_543, SEEDS - 1].map((seed) => ({ topic, level, seed }))
  )
).map((each) => ({ ...each, code: exerciseCode(each.topic, each.level, each.seed) }));

test('a code reads back as what it was made from', () => {
  for (const sample of samples) {
    expect(sample.code).toMatch(/^[0-9A-HJKMNP-TV-Z]{3}-[0-9A-HJKMNP-TV-Z]{4}$/);
    expect(readCode(sample.code)).toEqual({ ok: true, ...sample });
  }
});

test.each(['k7m42qx', ' K7M 42 QX\n', 'K7M–42QX', 'Ｋ７Ｍー４２ｑｘ', '\u200eK-7-M-४२QX'])(
  '%j is K7M-42QX',
  (text) => expect(readCode(text)).toMatchObject({ ok: true, code: 'K7M-42QX' })
);

test('look-alike characters read as one', () => {
  const code = exerciseCode('range', 2, 1);
  for (const one of 'IiLl') {
    expect(readCode(code.replace(/1/g, one).replace(/0/g, 'o'))).toMatchObject({ code });
  }
});

test('every wrong character and every swap of neighbours is refused as mistyped', () => {
  const outcomes = new Set();
  for (const { code } of samples) {
    const plain = code.replace('-', '');
    const typos = [...plain].flatMap((own, at) => [
      ...DIGITS.map((digit) => plain.slice(0, at) + digit + plain.slice(at + 1)),
      plain.slice(0, at) + plain.charAt(at + 1) + own + plain.slice(at + 2),
    ]);
    for (const typo of typos) if (typo !== plain) outcomes.add(JSON.stringify(readCode(typo)));
  }
  expect([...outcomes]).toEqual(['{"ok":false,"error":"mistyped"}']);
});

test.each([
  ['', 'length'],
  ['K7M-42Q', 'length'],
  ['K7M-42QXX', 'length'],
  ['K'.repeat(100_000), 'length'],
  ['K7M-42QU', 'character'],
  ['K7M-42Q😀', 'character'],
  ['000-0000', 'mistyped'],
])('refusal %#', (text, error) => {
  expect(readCode(text)).toEqual({ ok: false, error });
  expect(makeExercise(text)).toBeNull();
});

test.each(['M7M-42Q', 'KCM-42Q'])('the whole code that starts %s is from a newer app', (start) => {
  const readings = DIGITS.map((check) => readCode(start + check));
  expect(readings.filter((reading) => reading.ok || reading.error !== 'mistyped')).toEqual([
    { ok: false, error: 'newer' },
  ]);
});

test.each([-1, 0.5, SEEDS, NaN])('seed %d has no code', (seed) => {
  expect(() => exerciseCode('range', 1, seed)).toThrow(RangeError);
});
