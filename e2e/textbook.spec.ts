import { expect } from '@playwright/test';

import { startBuilding } from './support/building';
import { test } from './support/fixtures';

const DEPARTMENTS = [
  { computer: [-3, -3], at: [-3, -2] },
  { computer: [1, -3], at: [1, -2] },
  { computer: [-3, 2], at: [-3, 1] },
  { computer: [1, 2], at: [1, 1] },
];

test('four /26 departments are built and tested in 110 taps and 130 characters', async ({
  page,
  learner,
}) => {
  const mask = page.getByRole('radio', { name: /^Mask \/26/ });
  await startBuilding(learner);
  await learner.place('router', -1, 0);
  for (const { at } of DEPARTMENTS) await learner.place('switch', ...at);
  for (const { computer } of DEPARTMENTS) await learner.place('computer', ...computer);
  for (const index of DEPARTMENTS.keys()) {
    await learner.cable(`PC${index + 1}`, `SW${index + 1}:0`);
    await learner.cable(`SW${index + 1}:7`, `R1:${index}`);
  }
  await learner.open('R1');
  for (const port of DEPARTMENTS.keys()) {
    await learner.fill({ port, ip: `192.168.10.${port * 64 + 1}` });
    await learner.tap(mask);
  }
  await learner.press('Save');
  for (const index of DEPARTMENTS.keys()) {
    await learner.open(`PC${index + 1}`);
    await learner.press(`Use 192.168.10.${index * 64 + 1} (R1, port ${index})`);
    await learner.press('Save');
    for (let more = 2; more > 0; more--) await learner.press('Add another like this');
  }
  await learner.press('Test all');
  await learner.sees('All 12 computers reach each other');
  expect(learner.spent.taps).toBeLessThanOrEqual(110);
  expect(learner.spent.characters).toBeLessThanOrEqual(130);

  await learner.tap(page.getByRole('tab', { name: 'Addresses' }));
  await learner.press(/^PC7\s*192.168.10.67\/26\s*192.168.10.65$/);
  await learner.fill({ gateway: '' });
  await learner.press('Save');
  await learner.configure('R1', { port: 3, ip: '192.168.10.250' });
  await learner.press('Test all');
  const causes = learner.button(/ sends?[,:]/);
  await learner.sees('Sends that fail: 66 of 132');
  await expect(causes).toHaveText([/^51 sends.*Port 3 of R1/, /^15 sends.*PC7 has no gateway/]);
  await learner.tap(causes.first());
  await expect(learner.result).toContainText('Fix: R1, port 3');
});
