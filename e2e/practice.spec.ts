import { expect } from '@playwright/test';

import { launch, progressAfter, test } from './support/fixtures';

const RANGE_CODE = 'K1K-8H9C';
const RANGE = {
  network: '172.30.172.128',
  first: '172.30.172.129',
  last: '172.30.172.254',
  broadcast: '172.30.172.255',
  hosts: '126',
};

test('a code from the board is solved unaided on a fresh install, and the count survives a reload', async ({
  page,
  learner,
}) => {
  await launch(page);
  for (const button of ['Next', 'Next', learner.words.onboarding.start])
    await learner.press(button);
  await learner.enterCode('k1k 8h9d');
  await learner.sees(learner.words.code.mistyped);
  await page.getByRole('textbox').fill(' klk 8h9c');
  await learner.press('Open');
  await learner.sees('172.30.172.151');
  await learner.press('Type your answers');
  await learner.fill({ network: RANGE.network, first: RANGE.first });
  await learner.press('Check');
  await expect(page.getByText('Right', { exact: true })).toHaveCount(2);

  await page.reload();
  await learner.press(new RegExp(`^${RANGE_CODE},`));
  await learner.press('Type your answers');
  await expect(learner.fields.first).toHaveValue(RANGE.first);
  await learner.fill(RANGE);
  await learner.press('Check');
  await expect(page.getByTestId('solved')).toContainText(
    `Solved unaided${RANGE_CODE}Find the range · Level 2`
  );

  await page.reload();
  await expect(page.getByTestId('topic-range')).toContainText('Solved unaided: 1');
  await expect(learner.button(new RegExp(`^${RANGE_CODE},`))).toHaveCount(0);
});

test('a wrong answer comes into view, with its own advice and the ruler', async ({
  page,
  learner,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await launch(page, progressAfter(5));
  await learner.enterCode(RANGE_CODE);
  await learner.press('Type your answers');
  for (const [wrong, advice] of [
    [{ network: '172.30.127.128' }, 'starts with 172.30.172'],
    [{ hosts: '128' }, 'take away its first and last'],
  ]) {
    await learner.fill({ ...RANGE, ...wrong });
    await learner.press('Check');
    await expect(page.getByText(advice)).toBeInViewport({ ratio: 1 });
    await expect(page.getByTestId('ruler')).toBeInViewport();
  }
});

test('a repair gives nothing away until it is asked, and then counts the help', async ({
  page,
  learner,
}) => {
  await launch(page, progressAfter(9));
  await learner.enterCode('K6R-1HPF');
  await learner.press('Test all');
  await learner.tap(page.getByRole('dialog').getByRole('button', { name: /→/ }).first());
  await expect(learner.result).toBeVisible();
  await expect(learner.result.getByRole('button')).toHaveText(['Why?', '']);
  await expect(page.getByTestId('subnet-caption')).toHaveCount(0);
  await learner.press('Why?');
  await learner.press('Close');

  await learner.open('PC1');
  await learner.fill({ gateway: '192.0.2.1' });
  await learner.sees(learner.words.error.gatewayOutside_bare);
  await expect(page.getByRole('dialog')).not.toContainText(/Hosts can use|cuts octet|Use 10/);
  await learner.press('Close');
  await learner.press('Discard');

  await learner.configure('R1', { port: 0, ip: '10.20.73.254' });
  await learner.press('Check');
  await expect(page.getByTestId('solved')).toContainText('Solved with helpWhy? opened: 1');
  await learner.press('Another one');
  await learner.sees('Complaint:');
});
