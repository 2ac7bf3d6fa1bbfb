import { placementRefusal } from '~/core/editing/devices';
import { ADDRESS_FIELDS, TOOLS, findDevice } from '~/core/model';
import { RANGE_FIELDS } from '~/core/practice/range';
import { lessonWords } from '~/hooks/scene-words';
import { i18n } from '~/locales/i18n';
import {
  selectAnswers,
  selectCanUnplug,
  selectQuestionWaits,
  selectUsableTools,
  selectWorksheet,
} from '~/stores/scene/selectors';
import { formOf } from '~/stores/scene/sheet-form';

export const t = i18n.getFixedT('en');

const CELLS = Array.from({ length: 25 }, (_, i) => ({
  x: (i % 5) * 2 - 5,
  z: Math.floor(i / 5) * 2 - 5,
}));

export const freeCell = ({ state, actions }, kind, rotation = 0) =>
  CELLS.find(
    ({ x, z }) =>
      !placementRefusal(state.network, { kind, gridX: x, gridZ: z, rotation }, actions.isOnPlane)
  );

const need = (holds, what) => {
  if (!holds) throw new Error(`The screen has no ${what}`);
};

/** The scene's screen without React: each call is one tap, and fails where a finger could not make it. */
export const createStoreScreen = (scene) => {
  const { actions } = scene;
  const sheet = () => scene.state.overlay?.name === 'sheet' && scene.state.overlay;
  const portButtons = (deviceId, isOffered, choose) =>
    findDevice(scene.state.network, deviceId).ports.map((port) => [
      t('ports.port', { port: port.index }),
      isOffered(port) && (() => choose(port.index)),
    ]);

  const buttons = () => {
    const { state } = scene;
    const { overlay, lesson, send } = state;
    if (overlay?.discarding) {
      return [
        [t('sheet.discard'), actions.closeOverlay],
        [t('sheet.keep'), actions.keepEditing],
      ];
    }
    if (sheet()) {
      return [
        [t('common.save'), formOf(state.network, overlay).settings && actions.saveSheet],
        [t('scene.turn'), actions.turnFromSheet],
        [t('lesson.hint'), actions.hint],
        ...portButtons(overlay.deviceId, () => overlay.draft.ports.length > 1, actions.showPort),
      ];
    }
    if (overlay?.name === 'ports') {
      return [
        [t('common.cancel'), actions.closeOverlay],
        ...portButtons(overlay.deviceId, ({ cableId }) => !cableId, actions.choosePort),
      ];
    }
    if (overlay?.name === 'worksheet') {
      return [
        [t('lesson.check'), actions.markAnswers],
        [t('lesson.hint'), actions.hint],
      ];
    }
    if (overlay || (send && send.whyAt !== null)) return [];
    const answers = selectAnswers(state) ?? [];
    const works = selectWorksheet(state) && !send;
    const tools = answers.length > 0 || works ? [] : selectUsableTools(state);
    return [
      ...answers.map((answer) => [t(`answer.${answer}`), () => actions.predict(answer)]),
      [t('worksheet.open'), works && (() => actions.open('worksheet'))],
      ...TOOLS.map((tool) => [
        t(`tool.${tool}`),
        tools.includes(tool) && (() => actions.chooseTool(tool)),
      ]),
      [t('common.done'), state.hand.name !== 'idle' && actions.putToolDown],
      [t('common.next'), selectQuestionWaits(state) && actions.dismissResult],
      [t('result.why'), send?.landed && actions.openWhy],
      [t('lesson.hint'), actions.hint],
      [t('lesson.check'), actions.check],
      [
        t('lesson.putBack'),
        (lesson?.astray || lesson?.gap?.action.kind === 'putBack') && actions.putBack,
      ],
    ];
  };

  const has = (label) => buttons().find(([name, press]) => name === label && press);

  return {
    has,
    words: () => lessonWords(t, scene.state),
    press: (label) => {
      need(has(label), `button ${label}`);
      has(label)[1]();
    },
    device: (name) => {
      const device = scene.state.network.devices.find((each) => each.name === name);
      need(device && !scene.state.overlay, `device ${name} to tap`);
      actions.tap({ deviceId: device.id });
    },
    cell: () => actions.tap({ cell: freeCell(scene, scene.state.hand.kind ?? 'hub') }),
    type: (label, text) => {
      const answer = RANGE_FIELDS.find((field) => t(`field.${field}`) === label);
      if (answer && scene.state.overlay?.name === 'worksheet')
        return actions.typeAnswer(answer, text);
      need(!answer && sheet() && !sheet().discarding, `field ${label}`);
      actions.typeAddress(
        ADDRESS_FIELDS.find((field) => t(`field.${field}`) === label),
        text
      );
    },
    unplug: (port) => {
      need(sheet() && selectCanUnplug(scene.state), 'Unplug');
      actions.unplug(findDevice(scene.state.network, sheet().deviceId).ports[port].cableId);
    },
    close: () => {
      if (sheet()) actions.closeSheet();
      else if (scene.state.overlay) actions.closeOverlay();
      else actions.closeWhy();
    },
  };
};
