import { expect } from '@playwright/test';

import { savedDevices, startBuilding } from './support/building';
import { UNLOCKED, launch, test } from './support/fixtures';
import { createLearner } from './support/learner';
import { stored } from './support/stored';
import { encodeProject } from '../src/services/storage/project-codec';
import { emptyProject } from '../test/support/networks';

const row = (page, name) => page.getByRole('button', { name: new RegExp(`^${name}`) });

const launchWith = async (learner, count) => {
  const networks = Array.from({ length: count }, (_, index) => [
    `project-${index + 1}.json`,
    encodeProject(
      emptyProject({ id: `n${index}`, name: `Net ${index + 1}`, updatedAt: '2020-01-01T00:00:00Z' })
    ),
  ]);
  await launch(learner.page, { ...UNLOCKED, ...Object.fromEntries(networks) });
  await learner.tab('build');
};

/** Takes all that is left of the browser's real quota. */
const fillStorage = (page) =>
  page.evaluate(() => {
    let filler = '';
    for (let size = 1 << 23; size >= 1; size >>= 1) {
      try {
        localStorage.setItem('filler', filler + 'x'.repeat(size));
        filler += 'x'.repeat(size);
      } catch {}
    }
  });

test('an edit in a stale tab keeps both versions', async ({ page, context, learner }) => {
  await startBuilding(learner);
  const other = createLearner(await context.newPage());
  await launch(other.page);
  await other.tab('build');
  await row(other.page, 'Lab,').click();
  await other.place('hub', -2, 0);
  await other.place('hub', 2, 2);
  await expect.poll(() => savedDevices(page)).toHaveLength(2);

  await page.bringToFront();
  await learner.place('computer', 0, 0);
  await learner.sees('Both versions are in Build.');
  await page.reload();
  await learner.tab('build');
  await expect(row(page, 'Lab \\(1\\), 2 devices')).toBeVisible();
  await expect(row(page, 'Lab \\(2\\), 1 device')).toBeVisible();
});

test('full storage marks the work until room is made', async ({ page, learner }) => {
  await launchWith(learner, 1);
  await row(page, 'Net 1,').click();
  await fillStorage(page);
  await learner.place('computer', 0, 0);
  const toast = page.getByText("Couldn't save");
  const mark = page.getByTestId('scene').getByTestId('not-saved');
  await expect(toast).toBeVisible();
  await expect(toast).toBeHidden();
  await expect(mark).toBeVisible();

  const asked = page.waitForEvent('dialog');
  await page.close({ runBeforeUnload: true });
  expect((await asked).type()).toBe('beforeunload');
  await (await asked).dismiss();

  await learner.press('Back');
  await expect(row(page, 'Net 1,')).toContainText('Not saved');
  await page.evaluate(() => localStorage.removeItem('filler'));
  await learner.press('Try saving again');
  await expect(page.getByText('Not saved')).toHaveCount(0);
  expect(await savedDevices(page)).toHaveLength(1);
});

test('deleting networks to make room writes the waiting edit', async ({ page, learner }) => {
  await launch(page, { ...UNLOCKED, 'project-2.json': 'x'.repeat(5000) });
  await learner.newNetwork('Lab');
  await fillStorage(page);
  await learner.place('computer', 0, 0);
  await learner.press('Back');
  await expect(row(page, 'Lab,')).toContainText('Not saved');
  await learner.press('Delete Saved network 2');
  await learner.press('Delete');
  await expect(page.getByText('Not saved')).toHaveCount(0);
  expect(await savedDevices(page)).toHaveLength(1);
});

test('the list follows an edited network, and closing saves without a question', async ({
  page,
  learner,
}) => {
  await launchWith(learner, 10);
  await row(page, 'Net 10,').click();
  await learner.place('computer', 0, 0);
  await learner.press('Back');
  await expect(row(page, 'Net 10, 1 device')).toBeInViewport({ ratio: 0.9 });

  const dialogs = [];
  page.on('dialog', (dialog) => dialogs.push(dialog.accept()));
  await row(page, 'Net 10,').click();
  await learner.place('hub', 2, 2);
  await page.reload();
  expect((await stored(page, 'project-10.json')).devices).toHaveLength(2);
  expect(dialogs).toEqual([]);
});
