import { findDevice } from '~/core/model';
import type { ScreenPoint } from '~/core/viewpoint';
import type { Stage } from '~/scene/types';
import type { ArSession } from '~/services/ar/ar-session';
import { forgetTouchTarget, isStrayTouch } from '~/services/second-tap';
import type { Scene } from '~/stores/scene/scene-store';
import { selectInHand, selectIsPlacing } from '~/stores/scene/selectors';

/** How long the ghost stays where a finger left it before it returns to the reticle. */
const GHOST_HOLD_MS = 1200;

/** Turns touches on the scene into its actions. */
export interface ScenePointer {
  /** A mouse moves above the scene. */
  point: (at: ScreenPoint) => void;
  /** A finger has come down; a tap or a drag may follow. */
  press: (at: ScreenPoint) => void;
  tap: (at: ScreenPoint) => void;
  beginDrag: () => void;
  drag: (to: ScreenPoint, dx: number, dy: number) => void;
  endDrag: (at: ScreenPoint, completed: boolean) => void;
  /** A second finger has joined, or has gone. Meanwhile no finger drags. */
  setTwoFingers: (down: boolean) => void;
  /** Two fingers have twisted clockwise by this many radians. */
  twist: (around: ScreenPoint, radians: number) => void;
  endTwist: (completed: boolean) => void;
  /** In AR, the ghost follows the reticle while no finger leads it. */
  followReticle: (reticle: ScreenPoint) => void;
}

export const createScenePointer = (
  { store, actions }: Scene,
  session: ArSession,
  stage: Stage
): ScenePointer => {
  let dragging: 'device' | 'ghost' | 'camera' | null = null;
  let hasTwoFingers = false;
  let heldUntil = 0;
  let pressed: ScreenPoint = { x: 0, y: 0 };
  let twisted = { around: pressed, radians: 0 };

  /** At a model, the aim is its own cell and not the one behind it. */
  const aimAt = (at: ScreenPoint): void => {
    const state = store.getState();
    if (!selectIsPlacing(state)) return;
    const model = findDevice(state.network, stage.pickModel(at) ?? '');
    actions.aim(model ? { x: model.gridX, z: model.gridZ } : session.hitTest(at));
  };

  const point = (at: ScreenPoint): void => {
    heldUntil = performance.now() + GHOST_HOLD_MS;
    aimAt(at);
  };

  const tap = (at: ScreenPoint): void => {
    const state = store.getState();
    // On a phone, gestures see a touch that the responder system has held back.
    if (isStrayTouch()) return;
    forgetTouchTarget();
    if (state.tracking === 'found') return actions.anchor(at);
    const cableId = selectInHand(state) === 'delete' ? stage.pickCable(at) : null;
    // A free cell beside a device must stay easy to hit, so placing looks only at the model itself.
    const deviceId = selectIsPlacing(state) ? stage.pickModel(at) : stage.pickDevice(at);
    actions.tap({ cell: session.hitTest(at), deviceId, cableId });
  };

  return {
    point,
    tap,
    press: (at) => {
      pressed = at;
      point(at);
    },
    setTwoFingers: (down) => {
      hasTwoFingers = down;
      if (dragging === 'device') actions.endDrag(false);
      dragging = null;
    },
    beginDrag: () => {
      if (hasTwoFingers) return;
      const cell = session.hitTest(pressed);
      const pick = selectIsPlacing(store.getState()) ? stage.pickModel : stage.pickDevice;
      const deviceId = cell && pick(pressed);
      if (cell && deviceId !== null) {
        dragging = 'device';
        actions.beginDrag(deviceId, cell);
      } else {
        dragging = selectIsPlacing(store.getState()) ? 'ghost' : 'camera';
      }
    },
    drag: (to, dx, dy) => {
      if (dragging === 'camera') return session.camera?.orbit(dx, dy);
      if (dragging === 'ghost') return point(to);
      const cell = session.hitTest(to);
      if (cell) actions.dragTo(cell);
    },
    endDrag: (at, completed) => {
      const was = dragging;
      dragging = null;
      if (was === 'device') actions.endDrag(completed);
      if (was === 'ghost' && completed) tap(at);
    },
    twist: (around, radians) => {
      twisted = { around, radians };
    },
    endTwist: (completed) => {
      const { tracking, selectedId } = store.getState();
      const quarters = Math.round(twisted.radians / (Math.PI / 2));
      const deviceId = stage.pickDevice(twisted.around) ?? selectedId;
      twisted.radians = 0;
      if (completed && tracking === 'tracking' && deviceId !== null)
        actions.turn(deviceId, quarters);
    },
    followReticle: (reticle) => {
      if (session.camera) return;
      if (dragging || performance.now() < heldUntil) actions.recheckGhost();
      else aimAt(reticle);
    },
  };
};
