import { IDLE, handWith, toolOf } from './hand';
import type { Hand } from './hand';
import { devicesOf, selectFix } from './selectors';
import type { PlainOverlay } from './state';
import { plugIn, tapWith } from './tools';
import type { ToolParts } from './tools';

import { findDevice } from '~/core/model';
import type { Cell, Tool } from '~/core/model';

export interface ToolActions {
  /** Takes a tool, or puts it down where it is already in hand. */
  chooseTool: (tool: Tool) => void;
  putToolDown: () => void;
  tap: (hit: { cell?: Cell | null; deviceId?: string | null; cableId?: string | null }) => void;
  choosePort: (port: number) => void;
  open: (name: PlainOverlay) => void;
  closeOverlay: () => void;
  typeTaskLine: (line: string) => void;
  /** Takes the learner to the field or the tool that begins the card's advice. */
  goToFix: () => void;
}

export const toolActions = (parts: ToolParts): ToolActions => {
  const { get, set, undo, openSheet } = parts;

  const take = (hand: Hand): void =>
    set({ hand, overlay: null, selectedId: null, ...(hand !== IDLE && { send: null }) });

  return {
    chooseTool: (tool) => {
      const { tools, hand } = get();
      if (!tools.includes(tool)) return;
      if (tool === 'undo') undo();
      else take(toolOf(hand) === tool ? IDLE : handWith(tool));
    },
    putToolDown: () => take(IDLE),
    tap: ({ cell = null, deviceId = null, cableId = null }) => {
      const { hand, network, overlay, tracking } = get();
      if (overlay || tracking !== 'tracking') return;
      const device = deviceId === null ? undefined : findDevice(network, deviceId);
      tapWith(hand, { cell, device, cableId }, parts);
    },
    choosePort: (port) => {
      const { overlay, hand } = get();
      if (overlay?.name === 'ports' && hand.name === 'cable')
        plugIn(hand, { deviceId: overlay.deviceId, port }, parts);
    },
    open: (name) => set({ overlay: { name } }),
    closeOverlay: () => set({ overlay: null }),
    typeTaskLine: (taskLine) => set({ taskLine }),
    goToFix: () => {
      const guide = selectFix(get())?.changes;
      if (!guide) return;
      const [change] = guide;
      set({ guide });
      if (change.kind === 'cable') {
        take({ name: 'cable', from: change.a });
        set({ selectedId: change.a.deviceId });
      } else {
        openSheet(devicesOf(change, get().network)[0]);
      }
    },
  };
};
