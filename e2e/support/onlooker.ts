import { STORAGE_PREFIX } from './fixtures';
import { LANGUAGES } from '../../src/core/model';

const PACKS = LANGUAGES.map((code) => require(`../../src/locales/${code}.json`));

const inEveryLanguage = (...picks) => picks.flatMap((pick) => PACKS.map(pick));

/** Controls by what they do, with their names in every language. */
const MEANINGS = {
  back: inEveryLanguage((words) => words.common.back),
  dismiss: inEveryLanguage(
    (words) => words.sheet.discard,
    (words) => words.common.cancel,
    (words) => words.common.close
  ),
  onward: inEveryLanguage(
    (words) => words.common.next,
    (words) => words.onboarding.start,
    (words) => words.onboarding.notNow
  ),
  delete: inEveryLanguage((words) => words.common.delete),
  send: inEveryLanguage((words) => words.tool.send),
  why: inEveryLanguage((words) => words.result.why),
  language: inEveryLanguage((words) => words.settings.language),
  check: inEveryLanguage((words) => words.lesson.check),
  subnets: inEveryLanguage((words) => words.scene.subnets),
};

const TEXTS = {
  crash: inEveryLanguage((words) => words.crash.title),
  deleteTitle: inEveryLanguage((words) => words.build.deleteTitle),
  flying: inEveryLanguage((words) => words.prompt.flying),
  unanchored: inEveryLanguage((words) => words.prompt.found),
};

/** Runs in the page, before the app. */
const watch = ({ prefix, meanings, texts }) => {
  const all = (selector) => [...document.querySelectorAll(selector)];
  const holds = (element, options) => options.some((text) => element.textContent.includes(text));
  const nameOf = (control) => control.getAttribute('aria-label') ?? control.textContent;
  const meaningOf = (control) =>
    Object.keys(meanings).find((meaning) =>
      meanings[meaning].includes(nameOf(control).split(', ')[0])
    );
  const inTopPanel = (meaning) =>
    all('[data-testid=top-panel] [aria-label]').some((control) => meaningOf(control) === meaning);

  const kindOf = (control) => {
    if (control.tagName === 'INPUT') return 'field';
    if (control.closest('[data-testid^=label-]')) return 'label';
    if (control.closest('[role=dialog]')) return meaningOf(control) ?? 'other';
    return control.getAttribute('role') === 'tab' ? 'tab' : (meaningOf(control) ?? 'other');
  };

  // A double tap can land on the privacy policy's link as it appears. It must lead nowhere.
  window.open = () => null;

  const countConfirmedDelete = ({ target }) => {
    const [dialog, button] = ['dialog', 'button'].map((role) => target.closest(`[role=${role}]`));
    if (dialog && button && holds(dialog, texts.deleteTitle) && meaningOf(button) === 'delete')
      sessionStorage.deletes = Number(sessionStorage.deletes ?? 0) + 1;
  };
  window.addEventListener('click', countConfirmedDelete, true);

  window.look = () => ({
    controls: all('[role=button],[role=tab],[role=radio],[role=switch],input').flatMap(
      (control) => {
        if (control.getAttribute('aria-disabled') === 'true') return [];
        const box = control.getBoundingClientRect();
        const [x, y] = [box.x + box.width / 2, box.y + box.height / 2];
        if (!control.contains(document.elementFromPoint(x, y))) return [];
        const isSelected = control.getAttribute('aria-selected') === 'true';
        return { x, y, isSelected, kind: kindOf(control), name: nameOf(control) };
      }
    ),
    shown: Object.entries({
      network: inTopPanel('subnets'),
      lesson: inTopPanel('check'),
      sheet: all('[role=dialog][aria-label] input').length > 0,
      dialog: all('[role=dialog]:not([aria-label])').length > 0,
      result: all('[data-testid=result]').length > 0,
      why: all('[data-testid=why]').length > 0,
    }).flatMap(([part, isShown]) => (isShown ? part : [])),
    isFlying: holds(document.body, texts.flying),
    isUnanchored: holds(document.body, texts.unanchored),
    hasCrashed: holds(document.body, texts.crash),
    labels: all('[data-testid^=label-]:not([data-testid$=-leader])').map(({ dataset }) =>
      dataset.testid.slice('label-'.length)
    ),
    progress: JSON.parse(localStorage.getItem(`${prefix}progress.json`)),
    networks: Object.keys(localStorage)
      .filter((key) => /\/project-\d+\.json$/.test(key))
      .map((key) => JSON.parse(localStorage.getItem(key)))
      .map(({ id, name, devices }) => ({ id, name, names: devices.map((device) => device.name) })),
    deletes: Number(sessionStorage.deletes ?? 0),
  });
};

/** Gives the page `window.look()`: what can be touched, what is on show and what is stored. */
export const installOnlooker = (page) =>
  page.addInitScript(watch, { prefix: STORAGE_PREFIX, meanings: MEANINGS, texts: TEXTS });
