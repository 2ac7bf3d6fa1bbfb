import { asTyped, checkAddressing } from '../addressing/typed-address';
import { endsOf, withoutCables } from '../editing/cables';
import { createDevice } from '../editing/devices';
import { ADDRESS_FIELDS, findDevice } from '../model';
import type { Cable, LessonRun, Network, PortRef } from '../model';
import { refusalOf } from './rules';
import type { Action, Gap } from './types';
import { rangeTexts } from '../practice/range';
import { applyChange } from '../repair/change';

/** The network and the run once a learner has done this. Nothing is given a place or a path. */
export const perform = (action: Action, network: Network, run: LessonRun): [Network, LessonRun] => {
  const { devices } = network;
  const edited = (next: Network): [Network, LessonRun] => [next, { ...run, sent: [] }];
  const saw = (what: string): LessonRun => ({ ...run, seen: [...run.seen, what] });
  switch (action.kind) {
    case 'place': {
      const id = `new ${devices.length}`;
      const placement = { kind: action.deviceKind, gridX: 0, gridZ: 0, rotation: 0 } as const;
      return edited({ ...network, devices: [...devices, createDevice(id, id, placement)] });
    }
    case 'remove': {
      const isOn = ({ deviceId }: PortRef): boolean => deviceId === action.deviceId;
      const rest = withoutCables(network, (cable) => endsOf(cable).some(isOn));
      return edited({ ...rest, devices: rest.devices.filter(({ id }) => id !== action.deviceId) });
    }
    case 'try':
      return [network, saw(refusalOf(action.deviceId, action.ip))];
    case 'why':
      return [network, saw('why')];
    case 'send':
      return [network, { ...run, sent: [...run.sent, action] }];
    case 'predict':
      return [network, { ...run, prediction: action.answer, sent: [] }];
    case 'work':
      return [network, { ...run, marked: rangeTexts(action.host) }];
    case 'putBack':
      return edited(run.begun!);
    default:
      return edited(applyChange(network, action));
  }
};

const cablesOnlyIn = (network: Network, other: Network): Cable[] => {
  const keyOf = (cable: Cable): string =>
    endsOf(cable)
      .map((end) => JSON.stringify(end))
      .sort()
      .join();
  const there = new Set(other.cables.map(keyOf));
  return network.cables.filter((cable) => !there.has(keyOf(cable)));
};

const valueChanges = (network: Network, begun: Network): Gap[] =>
  network.devices.flatMap(({ id: deviceId, ports }) =>
    ports.flatMap((now) => {
      const before = findDevice(begun, deviceId)?.ports[now.index];
      const changed = ADDRESS_FIELDS.filter((field) => before && before[field] !== now[field]);
      // One field may be all that went wrong, beside another that the step asked for.
      return [...changed.map((field) => [field]), changed].flatMap((fields): Gap[] => {
        const [ip, mask, gateway] = ADDRESS_FIELDS.map(
          (f) => (fields.includes(f) ? before! : now)[f]
        );
        const value = { ip, mask, gateway };
        const action = { kind: 'address', deviceId, port: now.index, value, fields } as const;
        const canSave = fields.length > 0 && checkAddressing(asTyped(value)).ok;
        return canSave ? [{ code: 'valueChanged', values: {}, action }] : [];
      });
    })
  );

/** Each way in which a network differs from how it began, with the move that takes that back. */
export const changesSince = (network: Network, begun: Network): Gap[] => {
  const namesOn = (cable: Cable, within: Network): Gap['values'] => {
    const [a, b] = endsOf(cable).map(({ deviceId }) => findDevice(within, deviceId)!.name);
    return { a, b };
  };
  const isFree = ({ deviceId, port }: PortRef): boolean =>
    findDevice(network, deviceId)?.ports[port]?.cableId === null;
  return [
    ...begun.devices
      .filter(({ id }) => !findDevice(network, id))
      .map(({ name, kind }): Gap => ({
        code: 'deviceGone',
        values: { name },
        action: { kind: 'place', deviceKind: kind },
      })),
    ...network.devices
      .filter(({ id }) => !findDevice(begun, id))
      .map(({ name, id }): Gap => ({
        code: 'deviceAdded',
        values: { name },
        action: { kind: 'remove', deviceId: id },
      })),
    ...cablesOnlyIn(begun, network).map((cable): Gap => {
      const [a, b] = endsOf(cable);
      const action: Action = isFree(a) && isFree(b) ? { kind: 'cable', a, b } : { kind: 'putBack' };
      return { code: 'cableGone', values: namesOn(cable, begun), action };
    }),
    ...cablesOnlyIn(network, begun).map((cable): Gap => ({
      code: 'cableAdded',
      values: namesOn(cable, network),
      action: { kind: 'unplug', cableId: cable.id },
    })),
    ...valueChanges(network, begun),
  ];
};
