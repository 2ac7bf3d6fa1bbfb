import { IDLE, withoutFirstEnd } from './hand';
import type { LessonActions } from './lesson-actions';
import type { SceneParts } from './state';

import { connect, disconnect, endsOf } from '~/core/editing/cables';
import { copyComputer } from '~/core/editing/copy-computer';
import { configureDevice, deleteDevice, placeDevice, turnDevice } from '~/core/editing/devices';
import type { DeviceSettings, PlaneTest } from '~/core/editing/devices';
import type { EditResult } from '~/core/editing/edit-result';
import { sendsAlike } from '~/core/lessons/sends';
import { ADDRESS_FIELDS, LIMITS, findDevice } from '~/core/model';
import type { Network, Placement, PortRef } from '~/core/model';
import type { Change } from '~/core/repair/change';
import { closesLoop } from '~/core/simulation/loops';

export interface EditActions {
  isOnPlane: PlaneTest;
  /** Makes an edit one step of Undo, or says why it was refused. */
  apply: (result: EditResult<Network>, options?: { keepsSend: boolean }) => boolean;
  place: (placement: Placement) => boolean;
  /** Adds a computer like this one. */
  addAnother: (deviceId: string) => void;
  turn: (deviceId: string, quarters?: number) => void;
  join: (a: PortRef, b: PortRef) => void;
  unplug: (cableId: string) => void;
  configure: (deviceId: string, settings: DeviceSettings) => void;
  remove: (deviceId: string) => void;
  undo: () => void;
  /** Restores the network as the lesson's step began, as one edit. */
  putBack: () => void;
}

/** Whether the edit that gave this network made the change. Any port of a hub or switch will do. */
const isMade = (change: Change, network: Network): boolean => {
  if (change.kind === 'unplug') return network.cables.every(({ id }) => id !== change.cableId);
  if (change.kind === 'address') {
    const port = findDevice(network, change.deviceId)?.ports[change.port];
    return ADDRESS_FIELDS.every((field) => port?.[field] === change.value[field]);
  }
  const ends = network.cables.slice(-1).flatMap(endsOf);
  return [change.a, change.b].every(({ deviceId, port }) =>
    ends.some(
      (end) =>
        end.deviceId === deviceId &&
        (end.port === port || findDevice(network, deviceId)!.kind !== 'router')
    )
  );
};

export const editActions = (
  { get, set, persist, notify }: SceneParts,
  { reassess }: LessonActions
): EditActions => {
  const isOnPlane: PlaneTest = (cell) => get().session?.isOnPlane(cell) ?? false;

  /** `isOwn` tells the learner's own edit from a step back. */
  const replace = (
    network: Network,
    history: Network[],
    { keepsSend = false, isOwn = true }
  ): void => {
    const { network: before, hand, selectedId, send, lesson, guide } = get();
    const isAlike = sendsAlike(before, network);
    set({
      network,
      history,
      guide:
        isAlike || guide.length === 0 ? guide : isMade(guide[0], network) ? guide.slice(1) : [],
      hand: keepsSend ? hand : withoutFirstEnd(hand),
      selectedId: selectedId !== null && findDevice(network, selectedId) ? selectedId : null,
      send: keepsSend ? send : null,
    });
    if (lesson) reassess(({ sent }) => ({ sent: isAlike ? sent : [] }), isOwn ? before : undefined);
    else persist();
  };

  const remembering = (): Network[] => [...get().history, get().network].slice(-LIMITS.undo);

  const apply: EditActions['apply'] = (result, options) => {
    const { network, session, deskSize } = get();
    if (!result.ok) {
      notify(result.refusal.code, result.refusal.values);
      const couldShrink = session?.camera === null && !deskSize;
      if (result.refusal.code === 'offPlane' && couldShrink) set({ deskOffered: true });
    } else if (result.network !== network) {
      replace(result.network, remembering(), options ?? {});
    }
    return result.ok;
  };

  const add = (result: EditResult<Network>): boolean => {
    if (result.ok) set({ overlay: null, selectedId: result.network.devices.at(-1)!.id });
    return apply(result);
  };

  const commit = (network: Network): boolean => apply({ ok: true, network });

  return {
    isOnPlane,
    apply,
    place: (placement) => add(placeDevice(get().network, placement, isOnPlane)),
    addAnother: (deviceId) => add(copyComputer(get().network, deviceId, isOnPlane)),
    turn: (deviceId, quarters) => {
      apply(turnDevice(get().network, deviceId, isOnPlane, quarters), { keepsSend: true });
    },
    join: (a, b) => {
      if (!apply(connect(get().network, a, b))) return;
      const { network } = get();
      if (closesLoop(network, network.cables[network.cables.length - 1])) notify('loop');
    },
    unplug: (cableId) => commit(disconnect(get().network, cableId)),
    configure: (deviceId, settings) => commit(configureDevice(get().network, deviceId, settings)),
    remove: (deviceId) => {
      const { network, lesson } = get();
      if (lesson?.def.fixtures.includes(deviceId)) {
        return notify('lessonNeeds', { name: findDevice(network, deviceId)!.name });
      }
      set({ overlay: null });
      commit(deleteDevice(network, deviceId));
    },
    undo: () => {
      const { history } = get();
      if (history.length === 0) return;
      set({ overlay: null });
      replace(history[history.length - 1], history.slice(0, -1), { isOwn: false });
    },
    putBack: () => {
      const begun = get().lesson?.run.begun;
      if (!begun) return;
      set({ overlay: null, hand: IDLE });
      replace(begun, remembering(), { isOwn: false });
    },
  };
};
