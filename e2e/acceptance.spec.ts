import { expect } from '@playwright/test';

import { savedDevices, startBuilding, twoOnASwitch } from './support/building';
import { launch, progressAfter, test } from './support/fixtures';
import { createLearner } from './support/learner';
import { pixelsNear } from './support/pixels';
import { COURSE } from '../src/core/lessons/course';
import ja from '../src/locales/ja.json';

test('acceptance 1: fresh install', async ({ page, learner }) => {
  await launch(page, progressAfter(0));
  await expect(learner.button(/^Two computers,.*Available$/)).toBeEnabled();
  await expect(page.getByRole('button', { name: /Locked$/ })).toHaveCount(9);
  await learner.tab('build');
  await learner.sees('Finish all lessons to unlock');
});

test('acceptance 2: IP format', async ({ learner }) => {
  await startBuilding(learner);
  await learner.place('computer', 0, 0);
  await learner.open('PC1');
  await learner.fill({ ip: '192.168.1.256' });
  await learner.sees('256 is above 255');
  await expect(learner.button('Save')).toBeDisabled();
});

test('acceptance 3: placement overlap', async ({ page, learner }) => {
  await startBuilding(learner);
  await learner.place('switch', 0, 0);
  await learner.take('router');
  const free = await learner.cellPoint(-2, 2);
  await page.mouse.move(free.x, free.y, { steps: 3 });
  expect(await pixelsNear(learner, await learner.cellPoint(-2, 2), 'green')).toBeGreaterThan(100);

  await learner.tapCell(-1, 0);
  await learner.sees('No room: SW1 is in the way.');
  expect(await pixelsNear(learner, await learner.cellPoint(-1, 0), 'red')).toBeGreaterThan(100);
  await expect(learner.label('R1')).toHaveCount(0);
});

test('acceptance 4: rotation', async ({ page, learner }) => {
  await startBuilding(learner);
  await learner.place('router', 0, 0);
  await learner.open('R1');
  await learner.tap(page.getByRole('dialog').getByRole('button', { name: 'Turn' }));
  await expect.poll(() => savedDevices(page)).toMatchObject([{ rotation: 90 }]);

  const top = await learner.devicePoint('R1');
  const box = await learner.label('R1').boundingBox();
  expect(box.y + box.height).toBeLessThanOrEqual(top.y);
  expect(Math.abs(box.x + box.width / 2 - top.x)).toBeLessThan(2);
  await expect(learner.label('R1')).toHaveCSS('transform', /^matrix\(1, 0, 0, 1,/);
  await expect(learner.label('R1')).toHaveText('R1——');
});

test('acceptance 5: ports', async ({ learner }) => {
  await startBuilding(learner);
  await learner.place('computer', -2, 0);
  await learner.place('hub', 1, 0);
  await learner.cable('PC1', 'HUB1:2');
  await learner.tapDevice('PC1');
  await learner.sees('No free ports');
});

test('acceptance 6: same subnet', async ({ learner }) => {
  await twoOnASwitch(learner);
  await learner.send('PC1', 'PC2');
  await expect(learner.result).toContainText('Delivered');
  await expect(learner.result).toContainText('PC1 → SW1 → PC2');
});

test('acceptance 7: missing gateway', async ({ learner }) => {
  await twoOnASwitch(learner);
  await learner.configure('PC2', { ip: '10.0.0.5' });
  await learner.send('PC1', 'PC2');
  await expect(learner.result).toContainText('No gateway');
  await expect(learner.result).toContainText('Stopped at PC1');
});

test('acceptance 8: routed delivery', async ({ learner }) => {
  await twoOnASwitch(learner);
  await learner.place('router', 1, 1);
  await learner.open('PC2');
  await learner.press('Unplug the cable to SW1');
  await learner.fill({ ip: '10.0.0.5', gateway: '10.0.0.1' });
  await learner.press('Save');
  await learner.configure('R1', { port: 0, ip: '192.168.1.1/24' }, { port: 1, ip: '10.0.0.1/24' });
  await learner.configure('PC1', { gateway: '192.168.1.1' });
  await learner.cable('SW1:7', 'R1:0');
  await learner.cable('PC2', 'R1:1');
  await expect(learner.label('R1')).toHaveText('R1192.168.1.1 +1255.255.255.0');
  await learner.send('PC1', 'PC2');
  await expect(learner.result).toContainText('Delivered');
  await expect(learner.result).toContainText('PC1 → SW1 → R1 → PC2');
});

test('acceptance 10: persistence', async ({ page, learner }) => {
  await twoOnASwitch(learner);
  const places = () => Promise.all(['PC1', 'PC2', 'SW1'].map(learner.devicePoint));
  await page.reload();
  await learner.tab('build');
  await learner.press(/^Lab, 3 devices/);
  await expect(learner.label('PC2')).toHaveText('PC2192.168.1.20255.255.255.0');
  const [pc1, pc2, sw1] = await places();
  expect([pc1.x < sw1.x, sw1.x < pc2.x, pc1.y < sw1.y]).toEqual([true, true, true]);
  await learner.send('PC1', 'PC2');
  await expect(learner.result).toContainText('PC1 → SW1 → PC2');
});

test('acceptance 11: language', async ({ page, learner }) => {
  await launch(page, progressAfter(0));
  await learner.tab('settings');
  await learner.press(/^Language/);
  await learner.press('日本語');
  const japanese = createLearner(page, ja);
  await japanese.sees(ja.settings.reset);
  await page.reload();
  await japanese.openLesson(COURSE[0]);
  await japanese.sees(ja.lessons.twoComputers.place.text);
  expect(ja.lessons.twoComputers.place.text).toMatch(/[ぁ-ん]/);
});
