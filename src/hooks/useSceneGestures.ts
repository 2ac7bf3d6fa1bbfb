import { useMemo } from 'react';
import { Gesture } from 'react-native-gesture-handler';
import type { ComposedGesture } from 'react-native-gesture-handler';

import type { ScenePointer } from './scene-pointer';

import type { TableCamera } from '~/services/ar/ar-session';

/** A touch that moves less than this is a tap. */
const SLOP = 10;

/** Both cover the canvas and its labels. */
export interface SceneGestures {
  oneFinger: ComposedGesture;
  twoFingers: ComposedGesture;
}

// Babel turns these callbacks into worklets, which copy what they capture: state lives in `pointer`.
const createGestures = (pointer: ScenePointer, camera: TableCamera | null): SceneGestures => {
  const tap = Gesture.Tap()
    .withTestId('scene-tap')
    .runOnJS(true)
    .maxDistance(SLOP)
    .maxDuration(10_000)
    .onEnd(({ x, y }, completed) => completed && pointer.tap({ x, y }));

  const drag = Gesture.Pan()
    .withTestId('scene-drag')
    .runOnJS(true)
    .minDistance(SLOP)
    .maxPointers(1)
    .onBegin(({ x, y }) => pointer.press({ x, y }))
    .onStart(({ x, y }) => {
      pointer.beginDrag();
      pointer.drag({ x, y }, 0, 0);
    })
    .onChange(({ x, y, changeX, changeY }) => pointer.drag({ x, y }, changeX, changeY))
    .onEnd(({ x, y }, completed) => pointer.endDrag({ x, y }, completed));

  const slide = Gesture.Pan()
    .runOnJS(true)
    .minPointers(2)
    // Android would follow the last finger alone, and slide the table during a pinch.
    .averageTouches(true)
    .onChange(({ changeX, changeY }) => camera?.pan(changeX, changeY));

  const pinch = Gesture.Pinch()
    .runOnJS(true)
    .onStart(() => pointer.setTwoFingers(true))
    .onEnd(() => pointer.setTwoFingers(false))
    .onChange(({ scaleChange }) => camera?.zoom(scaleChange));

  const twist = Gesture.Rotation()
    .runOnJS(true)
    .onUpdate(({ anchorX: x, anchorY: y, rotation }) => pointer.twist({ x, y }, rotation))
    .onEnd((_, completed) => pointer.endTwist(completed));

  const hover = Gesture.Hover()
    .runOnJS(true)
    .onUpdate(({ x, y }) => pointer.point({ x, y }));

  return {
    oneFinger: Gesture.Simultaneous(Gesture.Race(drag, tap), hover),
    twoFingers: Gesture.Simultaneous(
      ...[slide, pinch, twist].map((gesture) =>
        gesture.simultaneousWithExternalGesture(drag, hover)
      )
    ),
  };
};

export const useSceneGestures = (
  pointer: ScenePointer,
  camera: TableCamera | null
): SceneGestures => useMemo(() => createGestures(pointer, camera), [pointer, camera]);
