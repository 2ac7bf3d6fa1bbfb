import { firstEndOf, toolOf } from './hand';
import { devicesOf } from './selectors';
import { draftOf, formOf } from './sheet-form';
import type { SceneState, Sheet } from './state';

import type { Host } from '~/core/addressing/subnet';
import { asTyped } from '~/core/addressing/typed-address';
import type { Action, Answer } from '~/core/lessons/types';
import { ADDRESS_FIELDS, findDevice } from '~/core/model';
import type { AddressField, Addressing, PortRef, Tool } from '~/core/model';
import type { RangeField } from '~/core/practice/range';
import { RANGE_FIELDS, markRange, rangeTexts } from '~/core/practice/range';

export type Button =
  | `tool.${Tool}`
  | `common.${'done' | 'save' | 'cancel' | 'next'}`
  | `sheet.${'discard' | 'keep'}`
  | `answer.${Answer}`
  | 'worksheet.open'
  | 'result.why'
  | `lesson.${'putBack' | 'check'}`;

/** One tap, or one field's typing. */
export type Move =
  | { kind: 'button'; button: Button }
  | { kind: 'device'; name: string }
  | { kind: 'port' | 'unplug'; port: number }
  | { kind: 'type'; field: AddressField | RangeField; text: string }
  | { kind: 'close' | 'cell' };

const tap = (button: Button): Move => ({ kind: 'button', button });

const typing = (state: SceneState, sheet: Sheet, port: number, value: Addressing): Move[] => {
  const shown = formOf(state.network, sheet).ports[port].fields;
  const wanted = asTyped(value);
  return [
    ...(sheet.port === port ? [] : [{ kind: 'port', port } as const]),
    ...ADDRESS_FIELDS.filter((field) => shown[field] !== wanted[field]).map((field): Move => ({
      kind: 'type',
      field,
      text: wanted[field],
    })),
  ];
};

/** The moves inside a device's sheet, or `null` where this sheet cannot do the action. */
const inSheet = (state: SceneState, sheet: Sheet, action: Action): Move[] | null => {
  const { network } = state;
  if (!devicesOf(action, network).includes(sheet.deviceId)) return null;
  const device = findDevice(network, sheet.deviceId)!;
  switch (action.kind) {
    case 'address': {
      // Save would also store whatever has been typed elsewhere in the sheet.
      const saved = draftOf(device);
      const ports = sheet.draft.ports.map((typed, at) =>
        at === action.port ? saved.ports[at] : typed
      );
      if (formOf(network, { ...sheet, draft: { ...sheet.draft, ports } }).isChanged) return null;
      return [...typing(state, sheet, action.port, action.value), tap('common.save')];
    }
    case 'try': {
      const moves = typing(state, sheet, 0, { ...device.ports[0], ip: action.ip });
      return moves.length > 0 ? moves : null;
    }
    case 'unplug':
      return [
        {
          kind: 'unplug',
          port: device.ports.find(({ cableId }) => cableId === action.cableId)!.index,
        },
      ];
    default:
      return null;
  }
};

const inWorksheet = ({ lesson }: SceneState, host: Host): Move[] => {
  const marks = markRange(host, lesson!.run.typed ?? {});
  const answers = rangeTexts(host);
  return [
    ...RANGE_FIELDS.filter((field) => marks[field] !== 'right').map((field): Move => ({
      kind: 'type',
      field,
      text: answers[field],
    })),
    tap('lesson.check'),
  ];
};

/** The moves from a scene with nothing over it. */
const onTable = (state: SceneState, action: Action): Move[] => {
  const { network, hand, send } = state;
  const heldBy = (tool: Tool): PortRef | null => (toolOf(hand) === tool ? firstEndOf(hand) : null);
  const device = (id: string): Move => ({ kind: 'device', name: findDevice(network, id)!.name });
  const putDown = toolOf(hand) ? [tap('common.done')] : [];
  const readOn = send ? [tap('common.next')] : [];
  const take = (tool: Tool): Move[] => {
    if (toolOf(hand) !== tool) return [tap(`tool.${tool}`)];
    return heldBy(tool) ? [...putDown, tap(`tool.${tool}`)] : [];
  };
  const plug = ({ deviceId, port }: PortRef): Move[] =>
    findDevice(network, deviceId)!.kind === 'computer'
      ? [device(deviceId)]
      : [device(deviceId), { kind: 'port', port }];

  switch (action.kind) {
    case 'place':
      return [...take(action.deviceKind), { kind: 'cell' }];
    case 'remove':
      return [...take('delete'), device(action.deviceId)];
    case 'cable': {
      const held = heldBy('cable');
      const rest = [action.a, action.b].filter(
        (end) => end.deviceId !== held?.deviceId || end.port !== held.port
      );
      return [...(rest.length === 1 ? [] : take('cable')), ...rest.flatMap(plug)];
    }
    case 'send':
    case 'why': {
      const why = action.kind === 'why' ? [tap('result.why')] : [];
      if (why.length > 0 && send?.landed) return why;
      const isHalfWay = heldBy('send')?.deviceId === action.from;
      return [
        ...(isHalfWay ? [] : [...take('send'), device(action.from)]),
        device(action.to),
        ...why,
      ];
    }
    case 'predict':
      return [...readOn, tap(`answer.${action.answer}`)];
    case 'work':
      return [...readOn, tap('worksheet.open'), ...inWorksheet(state, action.host)];
    case 'putBack':
      return [tap('lesson.putBack')];
    default: {
      const [deviceId] = devicesOf(action, network);
      const port = action.kind === 'address' ? action.port : 0;
      const draft = draftOf(findDevice(network, deviceId)!);
      const sheet: Sheet = { name: 'sheet', deviceId, port, draft, discarding: false };
      return [...putDown, device(deviceId), ...(inSheet(state, sheet, action) ?? [])];
    }
  }
};

/** The exact taps that do an action, starting from the screen as it is. */
export const movesFor = (state: SceneState, action: Action): Move[] => {
  const { overlay, network } = state;
  const closeWhy: Move[] = typeof state.send?.whyAt === 'number' ? [{ kind: 'close' }] : [];
  const rest = [...closeWhy, ...onTable(state, action)];
  if (overlay?.name === 'sheet') {
    const inside = inSheet(state, overlay, action);
    if (overlay.discarding)
      return inside ? [tap('sheet.keep'), ...inside] : [tap('sheet.discard'), ...rest];
    const discard = formOf(network, overlay).isChanged ? [tap('sheet.discard')] : [];
    return inside ?? [{ kind: 'close' }, ...discard, ...rest];
  }
  if (overlay?.name === 'worksheet' && action.kind === 'work')
    return inWorksheet(state, action.host);
  if (overlay?.name === 'ports') {
    const { name } = findDevice(network, overlay.deviceId)!;
    const isWanted = action.kind === 'cable' && rest[0].kind === 'device' && rest[0].name === name;
    return isWanted ? rest.slice(1) : [tap('common.cancel'), ...rest];
  }
  return overlay
    ? [overlay.name === 'restart' ? tap('common.cancel') : { kind: 'close' }, ...rest]
    : rest;
};
