import { expect } from '@playwright/test';

import { launch, progressAfter, test } from './support/fixtures';
import { createImpatientUser } from './support/impatient-user';
import { installOnlooker } from './support/onlooker';
import { installPhone } from './support/phone';
import { COURSE } from '../src/core/lessons/course';
import { encodeProject } from '../src/services/storage/project-codec';
import { createRandom } from '../test/support/networks';
import { soundProject } from '../test/support/sound-networks';

const SEED = Number(process.env.SEED ?? 1);
const ACTIONS = Number(process.env.ACTIONS ?? 2000);
const PLACES = ['network', 'lesson', 'sheet', 'dialog', 'result', 'why', 'another language'];
const MOVES = ['doubleTap', 'drag', 'type', 'back', 'reload'];
/** Timing steers a run too, so one that has not been everywhere goes on for up to this many more. */
const SPARE_ACTIONS = 3000;

const SAVED = Object.fromEntries(
  [1, 2, 3, 4].map((slot) => [
    `project-${slot}.json`,
    encodeProject({ ...soundProject(6, slot), id: `saved-${slot}` }),
  ])
);

// The runs share out the actions and go side by side. AR never stops drawing, so it is the slowest.
const RUNS = [
  { where: 'on the virtual table', share: 0.45 },
  { where: 'in AR', share: 0.2, onPhone: true },
  { where: 'from Japanese', share: 0.35, language: 'ja' },
];

for (const [run, { where, share, onPhone, language = 'en' }] of RUNS.entries()) {
  test(`random use ${where} never throws, strands the user or loses a network`, async ({
    page,
  }) => {
    test.setTimeout(300 * (ACTIONS + SPARE_ACTIONS));
    const reached = new Set();
    const everSaved = new Set();
    const done = [];

    const look = async () => {
      const seen = await page.evaluate(() => window.look());
      for (const place of seen.shown) reached.add(place);
      if (!['', language].includes(seen.progress.language)) reached.add('another language');
      for (const { id } of seen.networks) everSaved.add(id);
      const lately = `after ${done.length} actions of seed ${SEED}, lately ${done.slice(-8)}`;
      if (seen.hasCrashed) throw new Error(`The crash screen shows ${lately}`);
      if (everSaved.size - seen.networks.length > seen.deletes)
        throw new Error(`A network is gone without a confirmed delete ${lately}`);
      return seen;
    };
    const user = createImpatientUser(page, createRandom(SEED * RUNS.length + run), look);
    const missed = () => [...PLACES, ...MOVES].filter((part) => !reached.has(part));

    await installOnlooker(page);
    if (onPhone) await installPhone(page, { scan: 1, walk: 0.1 });
    await launch(page, { ...progressAfter(COURSE.length, { language }), ...SAVED });
    while (done.length < ACTIONS * share + (missed().length > 0 ? SPARE_ACTIONS : 0)) {
      const move = await user.act();
      done.push(move);
      if (MOVES.includes(move)) reached.add(move);
    }
    expect(missed()).toEqual([]);

    const { networks } = await user.unlock();
    await user.goTo('build');
    // A file that the app cannot read is listed in a disabled row, without its name.
    for (const { name } of networks) {
      await expect(page.getByRole('button', { name }).first()).toBeEnabled();
    }
  });
}
