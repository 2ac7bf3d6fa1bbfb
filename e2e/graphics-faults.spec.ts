import { expect, test as lenient } from '@playwright/test';

import { launch, progressAfter, test } from './support/fixtures';
import { createLearner } from './support/learner';
import { COURSE } from '../src/core/lessons/course';

// React logs the error that it catches, which the usual fixture would count as a fault.
for (const [browser, refused] of [
  ['without WebGL', 'webgl'],
  ['with only WebGL 1', 'webgl2'],
]) {
  lenient(`a browser ${browser} is told so, and can try again`, async ({ page }) => {
    const learner = createLearner(page);
    await launch(page, progressAfter(1));
    await page.evaluate((kind) => {
      const { prototype } = HTMLCanvasElement;
      const { getContext } = prototype;
      window.mend = () => (prototype.getContext = getContext);
      prototype.getContext = function (name, ...rest) {
        return name.includes(kind) ? null : getContext.call(this, name, ...rest);
      };
    }, refused);
    await learner.openLesson(COURSE[1]);
    await learner.sees(learner.words.refusal.noWebGl2.title);
    await page.evaluate(() => window.mend());
    await learner.press('Try again');
    await expect(learner.label('PC1')).toBeInViewport();
  });
}

test('a lost context is explained, and the network is drawn again', async ({ page, learner }) => {
  await launch(page, progressAfter(1));
  await learner.openLesson(COURSE[1]);
  await learner.place('hub', 0, 1);
  await page
    .locator('canvas')
    .evaluate((canvas) =>
      canvas.getContext('webgl2').getExtension('WEBGL_lose_context').loseContext()
    );
  await learner.sees(learner.words.refusal.contextLost.title);
  const draws = await page.evaluate(() => window.draws);
  await learner.press('Try again');
  await expect(learner.label('HUB1')).toBeInViewport();
  expect(await page.evaluate(() => window.draws)).toBeGreaterThan(draws);
});
