import type { EditActions } from './edit-actions';
import { firstEndOf } from './hand';
import { dragTarget } from './selectors';
import type { SceneParts } from './state';

import { moveDevice, placementRefusal, previewMove } from '~/core/editing/devices';
import { findDevice } from '~/core/model';
import type { Cell } from '~/core/model';

export interface GestureActions {
  /** Moves the ghost of the device about to be placed. */
  aim: (cell: Cell | null) => void;
  /** Picks a device up; `cell` is the one under the finger, which may lie behind a tall model. */
  beginDrag: (deviceId: string, cell: Cell) => void;
  dragTo: (cell: Cell) => void;
  /** Puts the device down as one edit, or with `commit` false leaves no trace. */
  endDrag: (commit: boolean) => void;
  /** Judges the ghost again where it stands, as the plane under it may have grown. */
  recheckGhost: () => void;
}

const isSame = (a: Cell, b: Cell): boolean => a.x === b.x && a.z === b.z;

export const gestureActions = (
  { get, set }: SceneParts,
  { isOnPlane, apply }: EditActions
): GestureActions => {
  const aim: GestureActions['aim'] = (cell) => {
    const { hand, gesture, network } = get();
    if (hand.name !== 'place' || gesture?.name === 'drag') return;
    if (!cell) return gesture ? set({ gesture: null }) : undefined;
    const { kind } = hand;
    const fits = !placementRefusal(
      network,
      { kind, gridX: cell.x, gridZ: cell.z, rotation: 0 },
      isOnPlane
    );
    if (gesture && isSame(gesture.cell, cell) && (gesture.fits ?? fits) === fits) return;
    set({ gesture: { name: 'aim', kind, cell, fits } });
  };

  const dragTo: GestureActions['dragTo'] = (cell) => {
    const { gesture, network } = get();
    if (gesture?.name !== 'drag') return;
    const isStill = isSame(cell, gesture.cell);
    if (isStill && gesture.result?.ok !== false) return;
    const result = previewMove(
      network,
      gesture.device.id,
      dragTarget({ ...gesture, cell }),
      isOnPlane
    );
    if (!isStill || result.ok) set({ gesture: { ...gesture, cell, result } });
  };

  return {
    aim,
    dragTo,
    beginDrag: (deviceId, cell) => {
      const { network, hand, tracking } = get();
      const device = findDevice(network, deviceId);
      if (!device || tracking !== 'tracking') return;
      set({
        gesture: { name: 'drag', device, grabbed: cell, cell, result: null },
        ...(!firstEndOf(hand) && { selectedId: deviceId }),
      });
    },
    endDrag: (commit) => {
      const { gesture, network } = get();
      if (gesture?.name !== 'drag') return;
      set({ gesture: null });
      if (!commit) return;
      apply(moveDevice(network, gesture.device.id, dragTarget(gesture), isOnPlane), {
        keepsSend: true,
      });
    },
    recheckGhost: () => {
      const { gesture } = get();
      if (gesture) (gesture.name === 'aim' ? aim : dragTo)(gesture.cell);
    },
  };
};
