import { expect } from '@playwright/test';

import { savedDevices } from './support/building';
import { UNLOCKED, launch, test } from './support/fixtures';
import { encodeProject } from '../src/services/storage/project-codec';
import { departments, labelFaults, randomOffice } from '../test/support/labelled-offices';

const openNetwork = async (learner, project) => {
  await launch(learner.page, { ...UNLOCKED, 'project-1.json': encodeProject(project) });
  await learner.tab('build');
  await learner.press(/^Network,/);
  await expect(learner.label('R1')).toBeInViewport({ ratio: 1 });
  await learner.settle();
};

const centreOf = async (control) => {
  const { x, y, width, height } = await control.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
};

const OFFICES = {
  'the exercise': departments(),
  'office 1': randomOffice(1),
  'office 2': randomOffice(2),
  'office 7': randomOffice(7),
};

for (const [title, project] of Object.entries(OFFICES)) {
  test(`every label of ${title} is whole, apart and clear of the devices`, async ({
    page,
    learner,
  }) => {
    await openNetwork(learner, project);
    const labels = await page
      .locator('[data-testid^=label-],[data-testid^=port-]')
      .evaluateAll((views) =>
        views
          .filter(({ dataset }) => !dataset.testid.endsWith('-leader'))
          .map((view) => {
            const leader = view.previousElementSibling as HTMLElement;
            const { a, b, e, f } = new DOMMatrix(getComputedStyle(leader).transform);
            const half = leader.offsetWidth / 2;
            const box = view.getBoundingClientRect();
            const widths = [...view.querySelectorAll('[dir]')].map((line) => {
              const range = document.createRange();
              range.selectNodeContents(line);
              return range.getBoundingClientRect().width;
            });
            return {
              ...box.toJSON(),
              name: view.dataset.testid,
              text: view.textContent,
              spare: box.width - Math.max(...widths),
              middle: { x: e - a * half, y: f - b * half + 4 },
            };
          })
      );
    const [top, dock] = await Promise.all(
      ['top-panel', 'dock'].map((id) => page.getByTestId(id).boundingBox())
    );
    const free = { ...page.viewportSize(), top: top.height, bottom: dock.height };
    expect(labelFaults(labels, free)).toEqual([]);
    expect(labels.filter(({ spare }) => spare < 4)).toEqual([]);
    for (const { name, ports } of project.devices) {
      const { text } = labels.find((label) => label.name === `label-${name}`);
      expect(text).toMatch(ports[0].ip ? new RegExp(`^${name}${ports[0].ip}.*(/26|192$)`) : name);
    }
  });
}

test('a label is its device for a tap, a key and a drag', async ({ page, learner }) => {
  await openNetwork(learner, departments());
  await learner.take('send');
  await learner.tap(learner.label('PC1'));
  // Had the tap acted twice, the sender would have been let go again.
  await expect(learner.label('PC1')).toHaveText(/255\.255\.255\.192Gateway 192\.168\.10\.1$/);
  await learner.label('PC12').getByRole('button').press('Enter');
  await expect(learner.result).toBeVisible();

  await learner.take('delete');
  await learner.settle();
  const onLabel = await centreOf(learner.label('SW2'));
  await page.mouse.click(onLabel.x, onLabel.y);
  await expect.poll(async () => (await savedDevices(page)).length).toBe(16);
  await expect(learner.label('SW2')).toHaveCount(0);

  await learner.putDown();
  await learner.settle();
  const from = await centreOf(learner.label('PC2'));
  await learner.drag(from, { x: from.x, y: from.y + 32 });
  const placeOf = async () => (await savedDevices(page)).find(({ name }) => name === 'PC2').gridZ;
  await expect.poll(placeOf).toBeGreaterThan(-3);
});
