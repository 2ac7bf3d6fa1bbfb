import { expect } from '@playwright/test';

import { savedDevices, startBuilding, twoOnASwitch } from './support/building';
import { test } from './support/fixtures';
import { stored } from './support/stored';

/** Moves two fingers round a point, from one radius and angle to another. */
const twoFingers = async (page, { x, y }, [fromRadius, toRadius], toAngle) => {
  const browser = await page.context().newCDPSession(page);
  const touch = (type, share) => {
    const radius = fromRadius + (toRadius - fromRadius) * share;
    const [dx, dy] = [Math.cos(toAngle * share) * radius, Math.sin(toAngle * share) * radius];
    const touchPoints = [1, -1].map((side, id) => ({ id, x: x + side * dx, y: y + side * dy }));
    return browser.send('Input.dispatchTouchEvent', { type, touchPoints });
  };
  await touch('touchStart', 0);
  for (let step = 1; step <= 16; step++) await touch('touchMove', step / 16);
  await browser.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
};

test('the card leads to the field at fault, and its suggestion mends the send', async ({
  learner,
}) => {
  await twoOnASwitch(learner);
  await learner.configure('PC2', { ip: '192.168.1.105', mask: '26' });
  await learner.send('PC1', 'PC2');
  await expect(learner.result).toContainText('the reply stopped at PC2');
  await learner.press('Why?');
  await learner.sees("PC2's mask makes its subnet 192.168.1.64 to 192.168.1.127.");
  await learner.press('Previous hop');
  await learner.sees('PC2 sees its own address');
  await learner.page.keyboard.press('Escape');
  await learner.press('Fix: PC2 · Subnet mask');
  await learner.press('Use');
  await learner.press('Save');
  await learner.send('PC1', 'PC2');
  await expect(learner.result).toContainText('Delivered');
});

test('a drag moves a device as one edit, and a cable can be deleted by a tap', async ({
  page,
  learner,
}) => {
  await startBuilding(learner);
  await learner.place('hub', -2, 0);
  await learner.place('hub', 2, 2);
  await learner.cable('HUB1:0', 'HUB2:0');
  await learner.putDown();
  await learner.drag(await learner.cellPoint(2, 2), await learner.cellPoint(2, 0));
  await expect.poll(() => savedDevices(page)).toMatchObject([{}, { gridX: 2, gridZ: 0 }]);

  await learner.take('delete');
  await learner.tapCell(0, 0);
  await expect.poll(async () => (await stored(page, 'project-1.json')).cables).toEqual([]);
  await learner.press('Undo');
  await learner.press('Undo');
  await expect.poll(() => savedDevices(page)).toMatchObject([{}, { gridX: 2, gridZ: 2 }]);
});

test('an idle table draws no frames, and dragging it looks around', async ({ page, learner }) => {
  await startBuilding(learner);
  await learner.place('computer', 2, 0);
  await learner.putDown();
  const before = await learner.devicePoint('PC1');
  const draws = await page.evaluate(() => window.draws);
  await learner.settle();
  expect(await page.evaluate(() => window.draws)).toBe(draws);

  await learner.drag({ x: 60, y: 420 }, { x: 200, y: 420 });
  expect(await learner.devicePoint('PC1')).not.toEqual(before);
  await learner.press('More options');
  await learner.press('Show the whole network');
  expect((await learner.devicePoint('PC1')).x).toBeCloseTo(before.x, 0);
});

test('two fingers turn a device by a twist, and zoom by a pinch', async ({ page, learner }) => {
  await startBuilding(learner);
  await learner.place('switch', 0, 1);
  await learner.putDown();
  await twoFingers(page, await learner.cellPoint(0, 1), [70, 70], Math.PI / 2);
  await expect.poll(() => savedDevices(page)).toMatchObject([{ gridX: 0, gridZ: 1, rotation: 90 }]);

  const before = await learner.devicePoint('SW1');
  // One finger starts on the device, which must not be dragged.
  await twoFingers(page, { x: before.x, y: before.y - 20 }, [12, 90], 0);
  const after = await learner.devicePoint('SW1');
  expect(after.x - 180).toBeGreaterThan((before.x - 180) * 1.5);
  expect(await savedDevices(page)).toMatchObject([{ gridX: 0, gridZ: 1 }]);
  await learner.tap(learner.label('SW1'));
  await expect(page.getByRole('dialog', { name: 'SW1' })).toBeVisible();
});

test('a keyboard that takes half the screen hides neither the field nor its error', async ({
  page,
  learner,
}) => {
  await startBuilding(learner);
  await learner.place('computer', 0, 0);
  await learner.open('PC1');
  await learner.fill({ ip: '10.0.0.5/24', gateway: '10.0.1.1' });
  await page.setViewportSize({ width: 360, height: 320 });
  await expect(learner.fields.gateway).toBeInViewport({ ratio: 1 });
  await expect(page.getByText('The gateway must be in')).toBeInViewport({ ratio: 1 });
  await expect(learner.button('Save')).toBeInViewport({ ratio: 1 });
});

test('closing a sheet asks before it drops what was typed', async ({ learner }) => {
  await startBuilding(learner);
  await learner.place('computer', 0, 0);
  await learner.open('PC1');
  await learner.fields.ip.pressSequentially('10,0,0,5/24');
  await learner.press('Close');
  await learner.press('Keep editing');
  await learner.press('Save');
  await expect(learner.label('PC1')).toHaveText('PC110.0.0.5255.255.255.0');
});

test("a mouse's right button slides the table, and its wheel zooms", async ({ page, learner }) => {
  await startBuilding(learner);
  await learner.place('hub', 1, 0);
  await learner.putDown();
  const start = await learner.devicePoint('HUB1');
  await page.mouse.move(60, 300);
  await page.mouse.down({ button: 'right' });
  await page.mouse.move(100, 300, { steps: 4 });
  await page.mouse.up({ button: 'right' });
  const slid = await learner.devicePoint('HUB1');
  expect(slid.x - start.x).toBeCloseTo(40, -1);
  expect(slid.y).toBeCloseTo(start.y, 0);

  await page.mouse.wheel(0, 300);
  await expect.poll(async () => (await learner.devicePoint('HUB1')).x).toBeLessThan(slid.x - 10);
});
