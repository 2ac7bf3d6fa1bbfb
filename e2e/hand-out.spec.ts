import { expect } from '@playwright/test';

import { UNLOCKED, launch, test } from './support/fixtures';
import { createLearner } from './support/learner';
import { encodeProject } from '../src/services/storage/project-codec';
import { sketch } from '../test/support/networks';

const LINE = 'Why can <b>PC2</b> not answer?';

const office = sketch(
  { PC1: '10.0.0.5/24 10.0.0.1', PC2: '10.0.1.5/24', R1: ['10.0.0.1/24', '10.0.1.1/24'] },
  'PC1-R1 R1-PC2'
);

test.use({ permissions: ['clipboard-read', 'clipboard-write'] });

test('one browser hands out a broken network, and a fresh one mends it from the link', async ({
  page,
  learner: teacher,
  browser,
}) => {
  await launch(page, { ...UNLOCKED, 'project-1.json': encodeProject({ ...office, name: 'Lab' }) });
  const handOut = async () => {
    await teacher.press('More options');
    await teacher.press('Hand out');
  };
  await teacher.tab('build');
  await teacher.press(/^Lab,/);
  await handOut();
  await page.getByRole('textbox').fill(LINE);
  await teacher.press('Make the exercise');
  await expect(page.getByRole('img', { name: 'QR code of the link' })).toBeVisible();
  await teacher.press('Copy link');
  await teacher.sees('Copied');
  const link = await page.evaluate(() => navigator.clipboard.readText());
  await teacher.press('Close');
  await teacher.configure('PC2', { gateway: '10.0.1.1' });
  await handOut();
  await teacher.sees(teacher.words.code.works);

  const context = await browser.newContext();
  const student = createLearner(await context.newPage());
  const requests = [];
  student.page.on('request', (request) => requests.push(request.url()));
  await student.page.goto(link);
  for (const button of ['Next', 'Next', student.words.onboarding.start])
    await student.press(button);
  await student.sees(LINE);
  await student.configure('PC2', { gateway: '10.0.1.1' });
  await student.press('Check');
  await expect(student.page.getByTestId('solved')).toContainText(`Solved unaided${LINE}`);
  await student.tap(student.page.getByTestId('solved').getByRole('button'));
  await student.tab('build');
  await student.sees(student.words.build.locked);
  expect(requests.filter((url) => url.split('#')[0].includes('NET1'))).toEqual([]);

  await student.page.goto(link.slice(0, -40));
  await student.sees(student.words.code.cutShort);
  await context.close();
});
