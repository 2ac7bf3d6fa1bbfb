import { expect } from '@playwright/test';

import { STORAGE_PREFIX, UNLOCKED } from './fixtures';
import { LANGUAGE_PACKS } from '../../src/locales/languages';

const TYPED = [
  '192.168.1.7',
  '10.0.0.5/8',
  '24',
  '',
  '999',
  '१०.०.०.१',
  '{{name}}',
  '👩‍👩‍👧',
  'x'.repeat(70),
];
const TABS = ['learn', 'build', 'settings'];
/** In order of preference. Back only turns the onboarding's cards, so going on comes before it. */
const WAYS_OUT = ['dismiss', 'onward', 'back'];

/** Someone who waits for almost nothing. `look` reports what is on screen, and checks it. */
export const createImpatientUser = (page, random, look) => {
  const tap = ({ x, y }) => page.touchscreen.tap(x, y);
  const anywhere = () => ({ x: random.int(360), y: 130 + random.int(340) });
  const ofKind = ({ controls }, wanted) => controls.filter(({ kind }) => kind === wanted);

  /** Looks until `find` gives something. */
  const until = async (what, find) => {
    let found;
    await expect
      .poll(async () => Boolean((found = await find(await look()))), {
        message: what,
        intervals: [10],
      })
      .toBe(true);
    return found;
  };

  /** From anywhere, the visible ways out must lead to the tabs. */
  const goTo = (tab) =>
    until(`a way to the ${tab} tab`, async (seen) => {
      const tabs = ofKind(seen, 'tab');
      const exit = WAYS_OUT.flatMap((kind) => ofKind(seen, kind))[0];
      const target = tabs[TABS.indexOf(tab)];
      if (target?.isSelected) return true;
      if (target ?? exit) await tap(target ?? exit);
      return false;
    });

  const reload = async () => {
    await page.reload();
    return until('the app starts', (seen) => seen.controls.length > 0 && seen);
  };

  const tapOneOf = async (choices) => {
    if (choices.length > 0) await tap(random.pick(choices));
  };

  const moves = {
    tap: ({ controls }) => tapOneOf(controls),
    doubleTap: async ({ controls }) => {
      const target = random.pick(controls);
      await Promise.all([tap(target), tap(target)]);
    },
    tapScene: () => tap(anywhere()),
    drag: async (seen) => {
      const label = random.pick(ofKind(seen, 'label'));
      // A device stands under its label.
      const from = label && random.int(2) ? { x: label.x, y: label.y + 45 } : anywhere();
      const to = anywhere();
      await page.mouse.move(from.x, from.y);
      await page.mouse.down();
      await page.mouse.move(to.x, to.y, { steps: 3 });
      if (random.int(5) === 0) await page.keyboard.press('Escape');
      await page.mouse.up();
    },
    type: async (seen) => {
      await tapOneOf(ofKind(seen, 'field'));
      await page.keyboard.press('ControlOrMeta+a');
      await page.keyboard.insertText(random.pick(TYPED));
      if (random.int(3) === 0) await page.keyboard.press('Enter');
    },
    back: () => page.keyboard.press('Escape'),
    send: async (seen) => {
      const [tool] = ofKind(seen, 'send');
      if (!tool.isSelected) await tap(tool);
      const computers = ofKind(await look(), 'label').filter(({ name }) => name.startsWith('PC'));
      for (const computer of random.shuffle(computers).slice(0, 2)) await tap(computer);
    },
    watch: () => page.waitForFunction(() => !window.look().isFlying),
    why: (seen) => tapOneOf(ofKind(seen, 'why')),
    openOne: async () => {
      await goTo(random.pick(['learn', 'build', 'build']));
      // Only a row's name has several parts.
      await tapOneOf((await look()).controls.filter(({ name }) => name.includes(', ')));
    },
    switchLanguage: async () => {
      await goTo('settings');
      const wanted = random.pick(Object.values(LANGUAGE_PACKS)).name;
      await until(`a way to choose ${wanted}`, async (seen) => {
        const option = seen.controls.find(({ name }) => name.startsWith(wanted));
        const target = option ?? ofKind(seen, 'language')[0];
        if (target) await tap(target);
        return option;
      });
    },
    /** The devices that were on screen must be in a saved network afterwards. */
    reload: async () => {
      await page.evaluate(() => new Promise(requestAnimationFrame));
      const { shown, labels } = await look();
      const { networks } = await reload();
      if (!shown.includes('network') || labels.length === 0) return;
      expect(networks.map(({ names }) => names.sort())).toContainEqual(labels.sort());
    },
    /** Undoes a reset of the lessons, which would lock Build for the rest of the run. */
    unlock: async () => {
      const save = ([key, text]) => localStorage.setItem(key, text);
      await page.evaluate(save, [`${STORAGE_PREFIX}progress.json`, UNLOCKED['progress.json']]);
      return reload();
    },
  };

  /** Even chances would spend the run in the lists and the first lessons, and never see a result. */
  const weightsFor = (seen) => {
    const has = (kind) => ofKind(seen, kind).length > 0;
    const onStage = seen.shown.includes('network') || seen.shown.includes('lesson');
    return {
      tap: 100,
      doubleTap: 16,
      tapScene: seen.isUnanchored ? 200 : 30 * onStage,
      drag: onStage ? 8 : 1,
      type: 40 * has('field'),
      back: 8,
      send: 22 * has('send'),
      watch: 20 * seen.isFlying,
      why: 200 * has('why'),
      openOne: has('tab') ? 40 : 3,
      switchLanguage: has('tab') ? 6 : 0.5,
      reload: 0.7,
    };
  };

  const choose = (seen) => {
    if (!seen.progress.customUnlocked) return 'unlock';
    const weights = Object.entries(weightsFor(seen));
    let roll = random.next() * weights.reduce((sum, [, weight]) => sum + weight, 0);
    return weights.find(([, weight]) => (roll -= weight) < 0)[0];
  };

  return {
    goTo,
    unlock: moves.unlock,
    /** Makes one random move, and returns its name. */
    act: async () => {
      let seen = await look();
      if (seen.controls.length === 0)
        seen = await until('something to touch', (next) => next.controls.length > 0 && next);
      const move = choose(seen);
      await moves[move](seen);
      return move;
    },
  };
};
