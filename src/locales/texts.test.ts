import en from './en.json';
import { LANGUAGE_PACKS } from './languages';

const flatten = (texts, prefix = '') =>
  Object.entries(texts).flatMap(([key, value]) =>
    typeof value === 'string' ? [[prefix + key, value]] : flatten(value, `${prefix}${key}.`)
  );

const shapeOf = (texts) =>
  flatten(texts).map(([key, text]) => [key, [...new Set(text.match(/{{\w+}}/g))].sort()]);

const english = new Map(flatten(en));

describe.each(Object.keys(LANGUAGE_PACKS).filter((code) => code !== 'en'))('%s', (code) => {
  const translation = require(`./${code}.json`);

  test('is what its pack loads, with its dates', async () => {
    const pack = await LANGUAGE_PACKS[code].load();
    expect(pack.translation).toBe(translation);
    expect(pack.dates.code.split('-')[0]).toBe(code);
  });

  test('has the keys and placeholders of English', () => {
    expect(shapeOf(translation)).toEqual(shapeOf(en));
  });

  test('leaves no sentence in English', () => {
    const isSentence = (text) => text.replace(/{{\w+}}/g, '').match(/[a-z]{2,}/gi)?.length > 2;
    expect(
      flatten(translation).filter(([key, text]) => text === english.get(key) && isSentence(text))
    ).toEqual([]);
  });
});
