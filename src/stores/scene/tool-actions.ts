import type { EditActions } from './edit-actions';
import { devicesOf, selectFix } from './selectors';
import type { SendActions } from './send-actions';
import type { SheetActions } from './sheet-actions';
import { AT_REST, IDLE, toolOf } from './state';
import type { Mode, SceneParts } from './state';

import { freePorts } from '~/core/editing/cables';
import { placementRefusal } from '~/core/editing/devices';
import { findDevice } from '~/core/model';
import type { Cell, Device, DeviceKind, Placement, Tool } from '~/core/model';

/** What lies under a tap. */
export interface Hit {
  cell: Cell | null;
  deviceId: string | null;
  cableId: string | null;
}

export interface ToolActions {
  /** Takes a tool, or puts it down where it is already in hand. */
  chooseTool: (tool: Tool) => void;
  putToolDown: () => void;
  /** Moves the ghost of the device about to be placed. */
  aim: (cell: Cell | null) => void;
  tap: (hit: Partial<Hit>) => void;
  choosePort: (port: number) => void;
  openMenu: () => void;
  askRestart: () => void;
  closeOverlay: () => void;
  /** Takes the learner to the field or the tool that begins the card's advice. */
  goToFix: () => void;
}

const modeFor = (tool: Exclude<Tool, 'undo'>): Mode => {
  if (tool === 'cable' || tool === 'send') return { name: tool, from: null };
  return tool === 'delete' ? { name: tool } : { name: 'place', kind: tool };
};

const placementAt = (kind: DeviceKind, { x, z }: Cell): Placement => ({
  kind,
  gridX: x,
  gridZ: z,
  rotation: 0,
});

export const toolActions = (
  { get, set, notify }: SceneParts,
  edits: EditActions,
  { send }: SendActions,
  { openSheet }: SheetActions
): ToolActions => {
  /** The ghost moves only when the aim leaves this cell, so a fresh device is not shown as a clash. */
  let aimed: Cell | null = null;

  const take = (mode: Mode): void => {
    aimed = null;
    set({ ...AT_REST, mode, selectedId: null, ...(mode !== IDLE && { send: null }) });
  };

  const plugIn = (deviceId: string, port: number): void => {
    const { mode } = get();
    if (mode.name !== 'cable') return;
    const end = { deviceId, port };
    set({ overlay: null, selectedId: mode.from ? null : deviceId });
    if (mode.from) edits.join(mode.from, end);
    else set({ mode: { name: 'cable', from: end } });
  };

  const placeAt = (kind: DeviceKind, cell: Cell): void => {
    const placement = placementAt(kind, cell);
    aimed = cell;
    if (edits.place(placement)) set({ selectedId: get().network.devices.at(-1)!.id });
    else set({ ghost: { ...placement, valid: false } });
  };

  const tapDevice = (device: Device): void => {
    const { mode } = get();
    switch (mode.name) {
      case 'idle':
        return openSheet(device.id);
      case 'place':
        return placeAt(mode.kind, { x: device.gridX, z: device.gridZ });
      case 'delete':
        return edits.remove(device.id);
      case 'cable':
        if (mode.from?.deviceId === device.id) return notify('selfCable');
        if (freePorts(device).length === 0) return notify('noFreePorts');
        if (device.ports.length === 1) return plugIn(device.id, 0);
        return set({ overlay: { name: 'ports', deviceId: device.id } });
      case 'send':
        if (device.kind !== 'computer') return notify('notAComputer');
        if (mode.from === device.id) return notify('sameComputer');
        if (mode.from !== null) return send(mode.from, device.id);
        return set({ mode: { name: 'send', from: device.id }, selectedId: device.id });
    }
  };

  return {
    chooseTool: (tool) => {
      const { tools, mode } = get();
      if (!tools.includes(tool)) return;
      if (tool === 'undo') edits.undo();
      else take(toolOf(mode) === tool ? IDLE : modeFor(tool));
    },
    putToolDown: () => take(IDLE),
    aim: (cell) => {
      const { mode, network } = get();
      if (mode.name !== 'place' || (cell?.x === aimed?.x && cell?.z === aimed?.z)) return;
      aimed = cell;
      const placement = cell && placementAt(mode.kind, cell);
      const valid = placement !== null && !placementRefusal(network, placement, edits.isOnPlane);
      set({ ghost: placement && { ...placement, valid } });
    },
    tap: ({ cell, deviceId, cableId }) => {
      const { mode, network, overlay, tracking } = get();
      if (overlay || tracking !== 'tracking') return;
      const device = typeof deviceId === 'string' && findDevice(network, deviceId);
      if (mode.name === 'place' && cell) placeAt(mode.kind, cell);
      else if (device) tapDevice(device);
      else if (mode.name === 'delete' && cableId) edits.unplug(cableId);
      else if (mode.name === 'idle') set({ selectedId: null, guide: [] });
    },
    choosePort: (port) => {
      const { overlay } = get();
      if (overlay?.name === 'ports') plugIn(overlay.deviceId, port);
    },
    openMenu: () => set({ overlay: { name: 'menu' } }),
    askRestart: () => set({ overlay: { name: 'restart' } }),
    closeOverlay: () => set({ overlay: null }),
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
