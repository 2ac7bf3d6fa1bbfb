import { expect } from '@playwright/test';

import { roomArea } from '../../src/core/lessons/start';
import { RANGE_FIELDS } from '../../src/core/practice/range';
import en from '../../src/locales/en.json';
import { createTableSession } from '../../src/services/ar/table-session';
import { DOUBLE_TAP } from '../../src/services/second-tap';

const BUILD_ROOM = { width: 6, depth: 6 };

/** Uses the app as a person does: by its visible names, and by taps on the canvas. */
export const createLearner = (page, words = en) => {
  const button = (name) => page.getByRole('button', { name, exact: typeof name === 'string' });
  const label = (name) => page.getByTestId(`label-${name}`);
  const field = (name) => page.getByRole('textbox', { name, exact: true });

  let last = { x: -100, y: -100, at: 0 };
  /** A person looks before tapping the same spot again; any sooner, it would be a double tap. */
  const deliberately = async ({ x, y }, tap) => {
    if (Math.hypot(x - last.x, y - last.y) < 2 * DOUBLE_TAP.points) {
      await page.waitForTimeout(Math.max(0, last.at + DOUBLE_TAP.ms - Date.now()));
    }
    await tap();
    learner.spent.taps++;
    last = { x, y, at: Date.now() };
  };
  const tap = async (control) => {
    await control.scrollIntoViewIfNeeded();
    const { x, y, width, height } = await control.boundingBox();
    await deliberately({ x: x + width / 2, y: y + height / 2 }, () => control.tap());
  };

  const learner = {
    tap,
    page,
    words,
    button,
    label,
    result: page.getByTestId('result'),
    room: BUILD_ROOM,
    /** What the learner has had to do so far. Entering a field counts as a tap. */
    spent: { taps: 0, characters: 0 },
    type: async (input, text) => {
      learner.spent.taps++;
      learner.spent.characters += text.length;
      await input.fill(text);
    },
    fields: {
      ip: field(words.field.ip),
      mask: field(words.field.mask),
      gateway: field(words.sheet.gatewayOptional),
      name: field(words.field.name),
      ...Object.fromEntries(RANGE_FIELDS.map((name) => [name, field(words.field[name])])),
    },
    press: (name) => tap(button(name)),
    tab: (name) => tap(page.getByRole('tab', { name: words.tabs[name], exact: true })),
    sees: (text) => expect(page.getByText(text).filter({ visible: true }).first()).toBeVisible(),

    /** Waits until the virtual table has stopped drawing. */
    settle: () =>
      page.evaluate(async () => {
        for (let still = 0, last = -1; still < 5; last = window.draws) {
          const before = last;
          await new Promise(requestAnimationFrame);
          still = window.draws === before ? still + 1 : 0;
        }
      }),

    /** Where a cell lies on screen, in the virtual table's home view of `learner.room`. */
    cellPoint: async (x, z) => {
      await learner.settle();
      const [top, dock] = await Promise.all(
        ['top-panel', 'dock'].map((id) => page.getByTestId(id).boundingBox())
      );
      const { width, height } = page.viewportSize();
      const table = createTableSession();
      table.setArea(roomArea(learner.room));
      table.setViewport({ width, height, top: top.height, bottom: dock.height });
      const inside = [];
      for (let py = top.height; py < dock.y; py += 4) {
        for (let px = 0; px < width; px += 4) {
          const cell = table.hitTest({ x: px, y: py });
          if (cell?.x === x && cell.z === z) inside.push({ x: px, y: py });
        }
      }
      expect(inside, `cell ${x}, ${z} is in view`).not.toHaveLength(0);
      const mean = (axis) => inside.reduce((sum, point) => sum + point[axis], 0) / inside.length;
      return { x: mean('x'), y: mean('y') };
    },

    /** The point that a label's line leads to: the top of its device. */
    devicePoint: async (name) => {
      await learner.settle();
      return page.getByTestId(`label-${name}-leader`).evaluate((leader) => {
        const { a, b, e, f } = new DOMMatrix(getComputedStyle(leader).transform);
        const half = leader.offsetWidth / 2;
        return { x: e - a * half, y: f - b * half };
      });
    },

    tapAt: (point) => deliberately(point, () => page.touchscreen.tap(point.x, point.y)),
    tapCell: async (x, z) => learner.tapAt(await learner.cellPoint(x, z)),

    /** Taps the model itself, or its label where another label lies over the model. */
    tapDevice: async (name) => {
      const top = await learner.devicePoint(name);
      const point = { x: top.x, y: top.y + 4 };
      const isClear = await page.evaluate(
        ({ x, y }) => document.elementFromPoint(x, y)?.tagName === 'CANVAS',
        point
      );
      await (isClear ? learner.tapAt(point) : tap(label(name)));
    },

    drag: async (from, to) => {
      await page.mouse.move(from.x, from.y);
      await page.mouse.down();
      await page.mouse.move(to.x, to.y, { steps: 8 });
      await page.mouse.up();
    },

    take: async (tool) => {
      const control = page.getByRole('toolbar').getByRole('button', { name: words.tool[tool] });
      if ((await control.getAttribute('aria-selected')) !== 'true') await tap(control);
    },

    putDown: async () => {
      if (await button(words.common.done).isVisible()) await learner.press(words.common.done);
    },

    place: async (kind, x, z) => {
      await learner.take(kind);
      await learner.tapCell(x, z);
    },

    /** Ends are `'PC1'` or, where a port must be picked, `'SW1:3'`. */
    cable: async (...ends) => {
      await learner.take('cable');
      for (const end of ends) {
        const [name, port] = end.split(':');
        await learner.tapDevice(name);
        if (port) await learner.press(new RegExp(`^${words.ports.port.replace('{{port}}', port)}`));
      }
    },

    open: async (name) => {
      await learner.putDown();
      await learner.tapDevice(name);
      await expect(page.getByRole('dialog', { name })).toBeVisible();
    },

    fill: async ({ port, ...values }) => {
      if (port !== undefined) await tap(page.getByRole('dialog').getByRole('tab').nth(port));
      for (const [name, text] of Object.entries(values))
        await learner.type(learner.fields[name], text);
    },

    configure: async (name, ...ports) => {
      await learner.open(name);
      for (const values of ports) await learner.fill(values);
      await learner.press(words.common.save);
    },

    send: async (from, to) => {
      await learner.take('send');
      await learner.tapDevice(from);
      await learner.tapDevice(to);
      await expect(learner.result).toBeVisible();
    },

    openLesson: async (lesson) => {
      learner.room = lesson.room;
      await learner.press(new RegExp(`^${words.lessons[lesson.id].title},`));
    },

    enterCode: async (code) => {
      await learner.press(words.code.enter);
      await learner.type(field(words.code.label), code);
      await learner.press(words.code.open);
    },

    newNetwork: async (name) => {
      learner.room = BUILD_ROOM;
      await learner.tab('build');
      await learner.press(words.build.new);
      await learner.type(field(words.build.name), name);
      await learner.press(words.build.create);
      await expect(page.getByRole('toolbar')).toBeVisible();
    },
  };
  return learner;
};
