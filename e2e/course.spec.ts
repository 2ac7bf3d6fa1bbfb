import { expect } from '@playwright/test';

import { playLesson } from './support/course-moves';
import { launch, progressAfter, test } from './support/fixtures';
import { obeyHints } from './support/obedient';
import { COURSE } from '../src/core/lessons/course';

test('acceptance 9: a fresh install plays all ten lessons and unlocks Build', async ({
  page,
  learner,
}) => {
  test.slow();
  const { words } = learner;
  await launch(page);
  await learner.press(words.common.next);
  await learner.press(words.common.next);
  await learner.press(words.onboarding.start);
  learner.spent.taps = 0;
  await learner.openLesson(COURSE[0]);
  for (const lesson of COURSE) {
    await playLesson(learner, lesson);
    await learner.press(lesson === COURSE.at(-1) ? words.lesson.finish : words.lesson.next);
  }
  console.info(`The course takes ${learner.spent.taps} taps`);
  expect(learner.spent.taps).toBeLessThanOrEqual(260);
  await learner.sees('No networks yet');
  await expect(learner.button('New network')).toBeVisible();
  await learner.tab('learn');
  await learner.sees('10 of 10 lessons done');
  await learner.sees(words.learn.unlocked);
});

test('Check says what is missing, and the hints climb to the value', async ({ page, learner }) => {
  await launch(page, progressAfter(8));
  await learner.openLesson(COURSE[8]);
  await learner.press('Check');
  await learner.sees('PC2 has no cable.');
  await learner.cable('PC2', 'SW1:4');
  await learner.send('PC1', 'PC2');
  await learner.sees('Step 2/3');

  await learner.press('Hint');
  await learner.sees(learner.words.lessons.repairShop.second.hint);
  await learner.press('Hint');
  await learner.sees('Look at R1, port 1: Subnet mask.');
  await learner.press('Hint');
  await learner.sees('Tap R1. Make “Subnet mask” read 255.255.255.0. Tap “Save”.');
});

test("a lesson's scene and step survive a relaunch, until it is restarted", async ({
  page,
  learner,
}) => {
  await launch(page, progressAfter(1));
  await learner.openLesson(COURSE[1]);
  await learner.place('hub', 0, 1);
  await learner.sees('Step 2/6');
  await page.reload();
  await learner.openLesson(COURSE[1]);
  await learner.sees('Step 2/6');
  await expect(learner.label('HUB1')).toBeVisible();

  await learner.press('More options');
  await learner.press('Restart lesson');
  await learner.press('Restart');
  await learner.sees('Step 1/6');
  await expect(learner.label('HUB1')).toHaveCount(0);
});

test('a learner who has gone astray finishes by obeying the hints, tap for tap', async ({
  page,
  learner,
}) => {
  await launch(page, progressAfter(6));
  await learner.openLesson(COURSE[6]);
  await learner.configure('PC3', { ip: '10.0.1.5', gateway: '' });
  await learner.sees('PC3 has changed');
  await learner.press('Put it back');
  await learner.configure('R1', { port: 0, ip: '192.168.1.10/24' });
  await learner.sees('You typed 192.168.1.10 for R1, port 0.');
  await learner.open('PC2');
  await learner.fill({ ip: '999' });
  await obeyHints(learner);
  await learner.press('Check');
  await learner.press('Replay');
  await learner.press('Restart');
  await learner.sees('Step 1/');
});
