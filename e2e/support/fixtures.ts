import { test as base, expect } from '@playwright/test';

import { createLearner } from './learner';
import { startHost } from './static-host';
import { COURSE } from '../../src/core/lessons/course';
import { progressAfter } from '../../test/support/progress-file';

export const STORAGE_PREFIX = 'ar-network-simulator/';

export { progressAfter };

export const UNLOCKED = progressAfter(COURSE.length);

/** Opens the app on these stored files. A reload keeps whatever the app has stored since. */
export const launch = async (page, files = {}) => {
  await page.addInitScript(
    ([prefix, seeds]) => {
      if (location.protocol !== 'about:' && localStorage.length === 0) {
        for (const [name, text] of Object.entries(seeds)) localStorage.setItem(prefix + name, text);
      }
      window.draws = 0;
      const { prototype } = WebGL2RenderingContext;
      for (const name of Object.keys(prototype).filter((key) =>
        /^draw(Arrays|Elements)/.test(key)
      )) {
        const draw = prototype[name];
        prototype[name] = function (...values) {
          window.draws++;
          return draw.apply(this, values);
        };
      }
    },
    [STORAGE_PREFIX, files]
  );
  await page.goto('./');
};

/** Every test also fails on an error in the page, or a request to another origin. */
export const test = base.extend({
  page: async ({ page, baseURL }, provide) => {
    const faults = [];
    const home = new URL(baseURL).origin;
    page.on('pageerror', (error) => faults.push(error.stack));
    page.on('console', (message) => message.type() === 'error' && faults.push(message.text()));
    page.on('request', (request) => {
      if (new URL(request.url()).origin !== home) faults.push(`Requested ${request.url()}`);
    });
    await page.context().route(
      ({ origin }) => origin !== home,
      (route) => route.abort()
    );
    await provide(page);
    expect(faults).toEqual([]);
  },
  learner: ({ page }, provide) => provide(createLearner(page)),
});

/** A test whose pages come from a sub-folder of its own `host`. */
export const hostedTest = test.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from the pattern.
  host: async ({}, provide) => {
    const host = await startHost();
    await provide(host);
    await host.stop();
  },
  baseURL: ({ host }, provide) => provide(host.url),
});
