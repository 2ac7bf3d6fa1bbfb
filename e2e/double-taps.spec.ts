import { expect } from '@playwright/test';

import { savedDevices, startBuilding } from './support/building';
import { launch, test } from './support/fixtures';
import { SCREENS } from './support/screens';

/** With each size, where on a control the finger lands and how soon it lands again. */
const SIZES = [
  { width: 320, height: 568, across: 0.15, down: 0.8, gapMs: 120 },
  { width: 360, height: 640, across: 0.85, down: 0.8, gapMs: 400 },
  { width: 412, height: 915, across: 0.2, down: 0.3, gapMs: 250 },
];

/** Runs in the page. */
const lookAround = ({ across, down }) => {
  const CONTROLS = '[role=button],[role=tab],[role=radio],[role=switch],input';
  window.open = () => null;
  window.controlAt = ({ x, y }) => document.elementFromPoint(x, y)?.closest(CONTROLS);
  window.spots = () =>
    [...document.querySelectorAll(CONTROLS)].flatMap((control) => {
      const box = control.getBoundingClientRect();
      const spot = { x: box.x + box.width * across, y: box.y + box.height * down };
      const isReachable = window.controlAt(spot) === control;
      const name = control.getAttribute('aria-label') ?? control.textContent;
      return isReachable && !control.disabled ? { ...spot, name } : [];
    });
  window.outcome = () => ({
    controls: [...document.querySelectorAll(CONTROLS)].map((control) =>
      [
        control.ariaLabel ?? control.textContent,
        control.ariaSelected,
        control.ariaChecked,
        control.value,
      ].join()
    ),
    field: document.activeElement.matches('input') && document.activeElement.ariaLabel,
  });
};

/** Taps with the given moment on the event, so the page can settle between two quick taps. */
const tapAt = async (browser, { x, y }, atMs) => {
  const send = (type, touchPoints, ms) =>
    browser.send('Input.dispatchTouchEvent', { type, touchPoints, timestamp: ms / 1000 });
  await send('touchStart', [{ x, y }], atMs);
  await send('touchEnd', [], atMs + 40);
};

const settled = (page) =>
  page.evaluate(async () => {
    let seen;
    for (let still = 0; still < 3;) {
      await new Promise((resolve) => setTimeout(() => requestAnimationFrame(resolve), 20));
      const now = JSON.stringify(window.outcome());
      still = now === seen ? still + 1 : 0;
      seen = now;
    }
    return JSON.parse(seen);
  });

for (const { width, height, gapMs, ...aim } of SIZES) {
  for (const [screen, [files, ...way]] of Object.entries(SCREENS)) {
    test(`${screen} at ${width} × ${height}: a double tap is one action`, async ({
      page,
      learner,
    }) => {
      await page.setViewportSize({ width, height });
      await page.addInitScript(lookAround, aim);
      await page.addInitScript(() => localStorage.clear());
      await launch(page, files);
      const browser = await page.context().newCDPSession(page);
      const arrive = async () => {
        await page.waitForFunction(() => window.spots().length > 0);
        for (const move of way) await move(learner);
        await learner.settle();
        return settled(page);
      };

      let start = await arrive();
      const spots = await page.evaluate(() => window.spots());
      expect(spots.length).toBeGreaterThan(0);
      let atMs = 0;
      for (const spot of spots) {
        // Well after the last tap, so that this one is nobody's second.
        atMs = Math.max(atMs, Date.now()) + 1000;
        const first = await page.evaluateHandle((at) => window.controlAt(at), spot);
        await tapAt(browser, spot, atMs);
        const once = await settled(page);
        const isSame = await first.evaluate(
          (control, at) => window.controlAt(at) === control,
          spot
        );
        if (!isSame) {
          await tapAt(browser, spot, atMs + gapMs);
          expect(await settled(page), `a double tap on ${spot.name}`).toEqual(once);
        }
        if (JSON.stringify(once) !== JSON.stringify(start) && spot !== spots.at(-1)) {
          await page.reload();
          start = await arrive();
        }
      }
    });
  }
}

test('quick taps on one control, and a quick tap elsewhere, all count', async ({
  page,
  learner,
}) => {
  await startBuilding(learner);
  for (const x of [-2, -1, 0, 1]) await learner.place('hub', x, 0);
  const centre = async (name) => {
    const { x, y, width, height } = await learner.button(name).boundingBox();
    return { x: x + width / 2, y: y + height / 2 };
  };
  const [undo, cable] = [await centre('Undo'), await centre('Cable')];
  const browser = await page.context().newCDPSession(page);
  const start = Date.now();
  for (const [index, spot] of [undo, undo, undo, cable].entries()) {
    await tapAt(browser, spot, start + index * 120);
  }
  await learner.sees(learner.words.prompt.cableFrom);
  await expect.poll(() => savedDevices(page)).toHaveLength(1);
});

test('a double tap on a model opens its sheet, and deletes only that device', async ({
  page,
  learner,
}) => {
  const [files, ...way] = SCREENS.scene;
  await launch(page, files);
  for (const move of way) await move(learner);
  const browser = await page.context().newCDPSession(page);
  const doubleTap = async (name) => {
    const { x, y } = await learner.devicePoint(name);
    const start = Date.now() + 1000;
    await tapAt(browser, { x, y: y + 8 }, start);
    await learner.settle();
    await tapAt(browser, { x, y: y + 8 }, start + 300);
    await page.waitForTimeout(2000);
  };
  await doubleTap('R1');
  await expect(learner.button(/^Unplug/)).toHaveCount(2);
  await expect(learner.fields.mask).toHaveValue('255.255.255.0');
  await learner.press('Close');
  await learner.take('delete');
  await doubleTap('SW1');
  await learner.putDown();
  await learner.open('R1');
  await expect(learner.button(/^Unplug/)).toHaveCount(1);
});
