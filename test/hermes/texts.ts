import { format } from 'date-fns/format';

import { assert, assertSame, scenario } from './harness';
import { sketch } from '../support/networks';

import { checkName } from '~/core/addressing/names';
import { findCause } from '~/core/explaining/cause';
import { LANGUAGES } from '~/core/model';
import { traceSend } from '~/core/simulation/trace';
import { datesOf, i18n, loadLanguage } from '~/locales/i18n';
import { LANGUAGE_PACKS } from '~/locales/languages';
import { say } from '~/locales/wording';

/** The languages in which 0 takes the singular. i18next's fallback rule gives it the plural. */
const SINGULAR_ZERO = ['fr', 'hi'];

for (const language of LANGUAGES) {
  scenario(`a result, a count and a date are worded in ${language}`, async () => {
    const { translation } = await LANGUAGE_PACKS[language].load();
    await loadLanguage(language);
    const t = await i18n.changeLanguage(language);
    const filled = (text, values) => text.replace(/{{(\w+)}}/g, (_, name) => values[name]);

    const network = sketch({ PC1: '10.0.0.5/24', PC2: '10.0.1.5/24' }, 'PC1-PC2');
    const { code, values } = findCause(traceSend(network, 'PC1', 'PC2'));
    assertSame(say(t, `cause.${code}`, values), filled(translation.cause[code], values));

    const form = SINGULAR_ZERO.includes(language) ? 'one' : 'other';
    const devices = filled(translation.build[`devices_${form}`], { count: 0 });
    assertSame(t('build.devices', { count: 0 }), devices);

    const date = format('2027-03-15T12:00:00.000Z', 'PP', { locale: datesOf(language) });
    assert(date.includes('2027'), `a year in ${date}`);
  });
}

scenario('names are measured in visible characters and compared in normal form', () => {
  assertSame(checkName('👩‍👩‍👧🇮🇳', 2).ok, true);
  assertSame(checkName('👩‍👩‍👧🇮🇳é', 2).error.code, 'nameTooLong');
  assertSame(checkName('ＰＣ１', 9, ['pc1']).error.code, 'nameTaken');
});
