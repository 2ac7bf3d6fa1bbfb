import type { EditActions } from './edit-actions';
import type { Hand, HandStates } from './hand';
import type { SendActions } from './send-actions';
import type { SheetActions } from './sheet-actions';
import type { SceneParts } from './state';

import { freePorts } from '~/core/editing/cables';
import type { Cell, Device, DeviceKind, PortRef } from '~/core/model';

export type ToolPrompt =
  `place_${DeviceKind}` | 'cableFrom' | 'cableTo' | 'sendFrom' | 'sendTo' | 'delete';

export type ToolParts = SceneParts & EditActions & SendActions & SheetActions;

/** What lies under a tap. */
interface Target {
  cell: Cell | null;
  device: Device | undefined;
  cableId: string | null;
}

interface ToolRules<Name extends keyof HandStates> {
  /** What to tap next; `null` leaves that to the lesson. */
  prompt: (hand: Hand<Name>) => ToolPrompt | null;
  tap: (hand: Hand<Name>, target: Target, parts: ToolParts) => void;
}

/** Takes one end of a cable, and lays the cable at the second. */
export const plugIn = ({ from }: Hand<'cable'>, end: PortRef, { set, join }: ToolParts): void => {
  set({
    overlay: null,
    selectedId: from ? null : end.deviceId,
    hand: { name: 'cable', from: from ? null : end },
  });
  if (from) join(from, end);
};

const TOOL_RULES: { [Name in keyof HandStates]: ToolRules<Name> } = {
  idle: {
    prompt: () => null,
    tap: (_, { device }, { set, openSheet, skipFlight }) => {
      skipFlight();
      if (device) openSheet(device.id);
      else set({ selectedId: null, guide: [] });
    },
  },
  place: {
    prompt: ({ kind }) => `place_${kind}`,
    tap: ({ kind }, { cell: behind, device }, { set, place }) => {
      const cell = device ? { x: device.gridX, z: device.gridZ } : behind;
      if (!cell) return;
      const isPlaced = place({ kind, gridX: cell.x, gridZ: cell.z, rotation: 0 });
      set({ gesture: { name: 'aim', kind, cell, fits: isPlaced ? null : false } });
    },
  },
  cable: {
    prompt: ({ from }) => (from ? 'cableTo' : 'cableFrom'),
    tap: (hand, { device }, parts) => {
      if (!device) return;
      if (hand.from?.deviceId === device.id) parts.notify('selfCable');
      else if (freePorts(device).length === 0) parts.notify('noFreePorts');
      else if (device.ports.length === 1) plugIn(hand, { deviceId: device.id, port: 0 }, parts);
      else parts.set({ overlay: { name: 'ports', deviceId: device.id } });
    },
  },
  send: {
    prompt: ({ from }) => (from ? 'sendTo' : 'sendFrom'),
    tap: ({ from }, { device }, { set, notify, send }) => {
      if (!device) return;
      if (device.kind !== 'computer') notify('notAComputer');
      else if (from?.deviceId === device.id) notify('sameComputer');
      else if (from) send(from.deviceId, device.id);
      else
        set({
          hand: { name: 'send', from: { deviceId: device.id, port: 0 } },
          selectedId: device.id,
        });
    },
  },
  delete: {
    prompt: () => 'delete',
    tap: (_, { device, cableId }, { remove, unplug }) => {
      if (device) remove(device.id);
      else if (cableId) unplug(cableId);
    },
  },
};

export const promptOf = <Name extends keyof HandStates>(hand: Hand<Name>): ToolPrompt | null =>
  TOOL_RULES[hand.name].prompt(hand);

export const tapWith = <Name extends keyof HandStates>(
  hand: Hand<Name>,
  target: Target,
  parts: ToolParts
): void => TOOL_RULES[hand.name].tap(hand, target, parts);
