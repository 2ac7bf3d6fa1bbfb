import { expect } from '@playwright/test';
import { cpSync, readFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { playLesson } from './support/course-moves';
import { hostedTest as test, launch, progressAfter } from './support/fixtures';
import { createLearner } from './support/learner';
import { writeWorker } from '../scripts/web-worker';
import { COURSE } from '../src/core/lessons/course';
import de from '../src/locales/de.json';

const untilStored = (page) => page.waitForFunction(() => navigator.serviceWorker.controller);

const chooseGerman = async (learner) => {
  await learner.tab('settings');
  await learner.press(/^Language/);
  await learner.press('Deutsch');
};

test.describe('with the service worker', () => {
  test.use({ serviceWorkers: 'allow' });

  test('after one visit, a lesson is finished offline in another language', async ({
    page,
    learner,
    host,
  }) => {
    await launch(page, progressAfter(0));
    await untilStored(page);
    const browser = await page.context().newCDPSession(page);
    const { errors, manifest } = await browser.send('Page.getAppManifest');
    expect([errors, manifest.startUrl]).toEqual([[], host.url]);
    await host.stop();

    await page.reload();
    await chooseGerman(learner);
    const german = createLearner(page, de);
    await german.tab('learn');
    await german.openLesson(COURSE[0]);
    await playLesson(german, COURSE[0]);

    await page.goto('./?from=mail#text');
    await german.sees(de.lessons.hub.goal);
  });

  test('a new version waits for the next start', async ({ page, learner, host }, info) => {
    const edition = (shown) => shown.locator('html').getAttribute('data-edition');
    await launch(page, progressAfter(0));
    await untilStored(page);
    await learner.openLesson(COURSE[0]);

    // The new version has another page, and has lost one of the old one's files.
    const next = info.outputPath('next');
    cpSync(host.folder, next, { recursive: true });
    const index = join(next, 'index.html');
    writeFileSync(index, readFileSync(index, 'utf8').replace('<html', '<html data-edition="2"'));
    const dropped = readdirSync(next, { recursive: true }).find((file) =>
      /\bko-\w+\.js$/.test(file)
    );
    rmSync(join(next, dropped));
    await writeWorker(next);
    host.folder = next;

    await page.evaluate(async () => {
      await (await navigator.serviceWorker.ready).update();
    });
    await expect
      .poll(() => page.evaluate(async () => (await navigator.serviceWorker.ready).waiting?.state))
      .toBe('installed');
    await host.stop();
    await learner.place('computer', 0, 0);
    await expect(learner.label('PC1')).toBeVisible();
    expect(await page.evaluate(async (file) => (await fetch(file)).ok, dropped)).toBe(true);
    expect(await edition(page)).toBeNull();

    const context = page.context();
    await page.close();
    await expect(async () => {
      const started = await context.newPage();
      try {
        await started.goto('./');
        expect(await edition(started)).toBe('2');
        await createLearner(started).openLesson(COURSE[0]);
        await expect(started.getByTestId('label-PC1')).toBeVisible();
      } finally {
        await started.close();
      }
    }).toPass({ timeout: 60_000 });
  });
});

// These open a page of their own, since the usual one fails its test on a failed request.
test.describe('when a file does not arrive', () => {
  const launchWithout = async (context, file, seeds) => {
    const page = await context.newPage();
    await page.route(file, (route) => route.abort());
    await launch(page, seeds);
    const learner = createLearner(page);
    const retry = async () => {
      await learner.sees(/couldn't load/i);
      await page.unroute(file);
      await page.getByText('Try again', { exact: true }).click();
    };
    return { page, learner, retry };
  };

  test('the logo offers another try at the app', async ({ context }) => {
    const { page, learner, retry } = await launchWithout(
      context,
      /index-\w+\.js/,
      progressAfter(0)
    );
    await expect(page.locator('#loading svg')).toBeVisible();
    await retry();
    await learner.tab('settings');
  });

  test('the scene can be left, or tried again', async ({ context }) => {
    const { page, learner, retry } = await launchWithout(context, /SceneScreen-/, progressAfter(0));
    await learner.openLesson(COURSE[0]);
    await learner.press('Cancel');
    await learner.openLesson(COURSE[0]);
    await retry();
    await expect(page.getByRole('toolbar')).toBeVisible();
  });

  test('English stands in for a language until another try', async ({ context }) => {
    const seeds = progressAfter(0, { language: 'de' });
    const { learner, retry } = await launchWithout(context, /\/de-\w+\.js/, seeds);
    await retry();
    await learner.sees(de.lessons.hub.goal);
  });
});
