import { expect } from '@playwright/test';

import { launch, progressAfter, test } from './support/fixtures';
import { COURSE } from '../src/core/lessons/course';

const settled = (page, state) => expect.poll(() => page.evaluate(() => history.state)).toBe(state);

test("the browser's Back closes the topmost thing, and leaves the site only from the tabs", async ({
  page,
  learner,
}) => {
  const back = async () => {
    await settled(page, 'extra');
    await page.goBack();
  };
  await launch(page, progressAfter(7));
  await learner.openLesson(COURSE[7]);
  await learner.press(learner.words.answer.lost);
  await learner.send('PC1', 'PC2');
  await learner.press('Why?');
  const entries = await page.evaluate(() => history.length);
  await back();
  await expect(learner.result).toBeVisible();

  await learner.open('PC2');
  await learner.fill({ gateway: '10.0' });
  await back();
  await learner.sees('Discard your changes?');
  await back();
  await expect(learner.button('Discard')).toBeHidden();
  await expect(learner.fields.gateway).toHaveValue('10.0');
  await back();
  await learner.press('Discard');
  await back();
  await expect(learner.result).toBeHidden();
  await back();
  await learner.sees('7 of 10 lessons done');
  expect(await page.evaluate(() => history.length)).toBe(entries);

  await learner.press('Review');
  await learner.press('Back');
  await learner.openLesson(COURSE[7]);
  await settled(page, 'extra');
  await page.reload();
  await learner.sees('7 of 10 lessons done');
  await settled(page, null);
  await page.goBack();
  expect(page.url()).toBe('about:blank');
});
