import type { StoreApi } from 'zustand/vanilla';

import type { SceneParts, SceneState } from './state';

import { boundsOf, footprintCells } from '~/core/grid/footprint';
import { roomArea } from '~/core/lessons/start';
import { findDevice } from '~/core/model';
import type { Cell, CellRect } from '~/core/model';
import type { ScreenPoint } from '~/core/viewpoint';
import type { ArSession, Unsubscribe } from '~/services/ar/ar-session';

/** The least room that free building shows, in cells a side. */
const BUILD_ROOM = 6;

export interface SessionActions {
  /** Keeps a session and the scene in step, until the returned function is called. */
  bindSession: (session: ArSession) => Unsubscribe;
  anchor: (point: ScreenPoint) => void;
  setDeskSize: (deskSize: boolean) => void;
  declineDeskSize: () => void;
  toggleSubnets: () => void;
}

const areaOf = ({ lesson, network: { devices } }: SceneState): CellRect => {
  if (lesson?.def.room) return boundsOf(devices, roomArea(lesson.def.room));
  if (devices.length === 0) return roomArea({ width: BUILD_ROOM, depth: BUILD_ROOM });
  const { gridX, gridZ } = devices[0];
  const used = boundsOf(devices, { minX: gridX, minZ: gridZ, maxX: gridX, maxZ: gridZ });
  const padX = Math.max(0, Math.ceil((BUILD_ROOM - 1 - used.maxX + used.minX) / 2));
  const padZ = Math.max(0, Math.ceil((BUILD_ROOM - 1 - used.maxZ + used.minZ) / 2));
  const { minX, minZ, maxX, maxZ } = used;
  return { minX: minX - padX, minZ: minZ - padZ, maxX: maxX + padX, maxZ: maxZ + padZ };
};

/** The cells that must lie on the plane: the corners of a lesson's room, and every footprint. */
const neededCells = ({ lesson, network }: SceneState): Cell[] => {
  const cells = network.devices.flatMap(footprintCells);
  if (!lesson?.def.room) return cells;
  const { minX, minZ, maxX, maxZ } = roomArea(lesson.def.room);
  return cells.concat([minX, maxX].flatMap((x) => [minZ, maxZ].map((z) => ({ x, z }))));
};

/** The device that a result is about, which the panels must not hide. */
const focusOf = ({ send }: SceneState): string | null => {
  if (!send?.landed) return null;
  const { hops, returnHops, failAt } = send.result;
  return send.whyAt === null ? failAt : [...hops, ...returnHops][send.whyAt];
};

export const sessionActions = (
  { get, set, persist, notify }: SceneParts,
  subscribe: StoreApi<SceneState>['subscribe']
): SessionActions => {
  let area: CellRect;

  return {
    bindSession: (session) => {
      area = areaOf(get());
      session.setArea(area);
      session.setDeskSize(get().deskSize);
      set({ session, deskOffered: false });
      const stops = [
        session.onTrackingChanged((tracking) => set({ tracking })),
        subscribe((state, before) => {
          if (state.network !== before.network) {
            // The table only grows, so that it never shifts under the learner's finger.
            area = boundsOf(state.network.devices, area);
            session.setArea(area);
            const { devices } = state.network;
            if (session.camera && devices.length === before.network.devices.length + 1) {
              // Once, so that the view follows a new device and is then the learner's again.
              for (const cell of [...footprintCells(devices.at(-1)!), null]) session.reveal(cell);
            }
          }
          const focus = focusOf(state);
          if (focus === focusOf(before)) return;
          const device = focus === null ? undefined : findDevice(state.network, focus);
          session.reveal(device ? { x: device.gridX, z: device.gridZ } : null);
        }),
      ];
      return () => stops.forEach((stop) => stop());
    },
    anchor: (point) => {
      const { session, deskSize } = get();
      if (!session) return;
      area = areaOf(get());
      session.setArea(area);
      if (!session.anchor(point)) return notify('noPlaneThere');
      set({ deskOffered: !deskSize && !neededCells(get()).every(session.isOnPlane) });
    },
    setDeskSize: (deskSize) => {
      get().session?.setDeskSize(deskSize);
      set({ deskSize, deskOffered: false });
      persist();
    },
    declineDeskSize: () => set({ deskOffered: false }),
    toggleSubnets: () => set({ showSubnets: !get().showSubnets }),
  };
};
