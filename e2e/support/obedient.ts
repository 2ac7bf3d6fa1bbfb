import { expect } from '@playwright/test';

import { readOrders } from '../../test/support/obey';

/** Asks for the exact moves and makes them, knowing nothing else, until only Check is left. */
export const obeyHints = async (learner) => {
  const { page, words } = learner;
  const sheet = page.getByRole('dialog').first();
  const screen = {
    press: (label) =>
      learner.tap(
        page
          .getByRole('button', { name: new RegExp(`^${label.replace('?', '\\?')}($| ·)`) })
          .or(page.getByRole('tab', { name: new RegExp(`^${label}`) }))
          .last()
      ),
    device: learner.tapDevice,
    type: (label, text) => page.getByRole('textbox', { name: label }).fill(text),
    close: () => learner.tap(learner.button(words.common.close).last()),
    unplug: (port) =>
      learner.tap(sheet.getByText(`Port ${port} to`).locator('..').getByRole('button')),
  };
  const hint = page.getByTestId('hint').last();
  const isExact = async () =>
    (await hint.isVisible()) && (await page.getByText(/^Hint \d of/).count()) === 0;

  for (let left = 40; !(await page.getByText(words.lesson.ready).first().isVisible()); left--) {
    expect(left).toBeGreaterThan(0);
    if (await page.getByTestId('why').isVisible()) await screen.close();
    while (!(await isExact())) await learner.tap(learner.button(words.lesson.hint).last());
    for (const [call, ...values] of readOrders(await hint.textContent()))
      await screen[call](...values);
    await expect(page.getByText(words.prompt.flying)).toBeHidden();
  }
};
