import { expect } from '@playwright/test';

import { launch, progressAfter, test } from './support/fixtures';
import { createLearner } from './support/learner';
import { COURSE } from '../src/core/lessons/course';
import { testAllPairs } from '../src/core/simulation/test-all';
import de from '../src/locales/de.json';
import { encodeProject } from '../src/services/storage/project-codec';
import { createRandom } from '../test/support/networks';
import { injectFault, soundProject } from '../test/support/sound-networks';

const SIZES = [
  [{ width: 360, height: 640 }, 1 / 2],
  [{ width: 320, height: 568 }, 1 / 3],
];

const brokenOffice = (size, seed) => {
  const random = createRandom(seed);
  for (;;) {
    const { project } = injectFault(soundProject(size, seed), random);
    if (testAllPairs(project).failing.length > 0)
      return { ...project, id: `${seed}`, name: `Büro ${seed}` };
  }
};

/** The table has its share, and each button of the card can be seen whole. */
const expectRoom = async ({ page, result }, share) => {
  await expect(result).toBeVisible();
  const [top, dock] = await Promise.all(
    ['top-panel', 'dock'].map((id) => page.getByTestId(id).boundingBox())
  );
  expect(dock.y - top.height).toBeGreaterThanOrEqual(page.viewportSize().height * share);
  const card = await result.boundingBox();
  for (const button of await result.getByRole('button').all()) {
    await expect(button).toBeInViewport({ ratio: 1 });
    const { y, height } = await button.boundingBox();
    expect(y + height).toBeLessThanOrEqual(card.y + card.height + 0.5);
  }
};

for (const [viewport, share] of SIZES) {
  test.describe(`in German at ${viewport.width} × ${viewport.height}`, () => {
    test.use({ viewport });

    test('a failure card leaves the table its share, in random offices', async ({ page }) => {
      const learner = createLearner(page, de);
      const offices = [6, 10, 15, 20].map((size, seed) =>
        brokenOffice(size, seed + viewport.width)
      );
      await launch(page, {
        ...progressAfter(10, { language: 'de' }),
        ...Object.fromEntries(
          offices.map((each, slot) => [`project-${slot + 1}.json`, encodeProject(each)])
        ),
      });
      await learner.tab('build');
      for (const { name } of offices) {
        await learner.press(new RegExp(`^${name},`));
        await learner.press(de.report.test);
        await learner.tap(learner.button(/→/).first());
        await expectRoom(learner, share);
        await learner.press(de.common.back);
      }
    });

    test('and under a lesson with safe areas, where a toast stays above it', async ({ page }) => {
      const learner = createLearner(page, de);
      const browser = await page.context().newCDPSession(page);
      await browser.send('Emulation.setSafeAreaInsetsOverride', {
        insets: { top: 24, bottom: 16 },
      });
      await launch(page, progressAfter(7, { language: 'de' }));
      await learner.openLesson(COURSE[7]);
      await learner.press(de.answer.delivered);
      await learner.send('PC1', 'PC2');
      await expectRoom(learner, share);

      await learner.drag(await learner.cellPoint(0, -1), await learner.cellPoint(2, -1));
      const toast = await page.getByRole('alert').filter({ hasText: 'PC3' }).boundingBox();
      expect(toast.y + toast.height).toBeLessThanOrEqual((await learner.result.boundingBox()).y);
    });
  });
}
