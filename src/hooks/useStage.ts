import { useEffect, useEffectEvent, useState } from 'react';
import { PixelRatio } from 'react-native';
import { useSharedValue } from 'react-native-reanimated';
import type { SharedValue } from 'react-native-reanimated';
import { createStore } from 'zustand/vanilla';
import type { StoreApi } from 'zustand/vanilla';
import { shallow } from 'zustand/vanilla/shallow';

import { createScenePointer } from './scene-pointer';
import type { ScenePointer } from './scene-pointer';

import { useScene } from '~/contexts/SceneContext';
import type { ScreenPoint, Viewport } from '~/core/viewpoint';
import type { LabelFrame } from '~/scene/labels/label';
import { createStage } from '~/scene/stage';
import type { SceneContent, Stage, StageOptions } from '~/scene/types';
import type { ArSession } from '~/services/ar/ar-session';
import {
  selectGhost,
  selectHintedIds,
  selectPatches,
  selectShownNetwork,
} from '~/stores/scene/selectors';
import type { SceneState } from '~/stores/scene/state';

export interface RunningStage {
  session: ArSession;
  stage: Stage;
  pointer: ScenePointer;
  /** Where the labels are. Frames write it, and React never reads it. */
  labelPlaces: SharedValue<LabelFrame['places']>;
  labelForms: StoreApi<LabelFrame['forms']>;
}

/** The middle of what the panels leave free. */
export const reticlePoint = ({ width, height, top, bottom }: Viewport): ScreenPoint => ({
  x: width / 2,
  y: (top + height - bottom) / 2,
});

const contentOf = (state: SceneState, last?: SceneContent): SceneContent => {
  const hintedIds = selectHintedIds(state);
  return {
    network: selectShownNetwork(state),
    ghost: selectGhost(state),
    selectedId: state.selectedId,
    hintedIds: last && shallow(last.hintedIds, hintedIds) ? last.hintedIds : hintedIds,
    patches: selectPatches(state),
    playback: state.send?.playback ?? null,
  };
};

/** Runs the 3D stage on a session, and feeds it the scene's state without rendering. */
export const useStage = (
  session: ArSession,
  viewport: Viewport,
  onFault: StageOptions['onFault']
): RunningStage | null => {
  const scene = useScene();
  const labelPlaces = useSharedValue<LabelFrame['places']>({});
  const [running, setRunning] = useState<RunningStage | null>(null);
  const reticle = useEffectEvent(() => reticlePoint(viewport));
  const handleFault = useEffectEvent(onFault);

  useEffect(() => {
    const labelForms = createStore<LabelFrame['forms']>(() => ({}));
    const stage = createStage({
      readViewpoint: session.frame,
      isMoving: session.isMoving,
      onLabels: ({ places, forms }) => {
        labelPlaces.set(places);
        labelForms.setState(forms, true);
      },
      onFrame: () => pointer.followReticle(reticle()),
      onFault: (fault) => handleFault(fault),
      pixelRatio: () => PixelRatio.get(),
    });
    const pointer = createScenePointer(scene, session, stage);
    let content = contentOf(scene.store.getState());
    stage.show(content);
    const stops = [
      session.onFrameNeeded(stage.requestFrame),
      scene.store.subscribe((state) => {
        const next = contentOf(state, content);
        if (!shallow(next, content)) stage.show((content = next));
      }),
      stage.dispose,
    ];
    // eslint-disable-next-line react-hooks/set-state-in-effect -- the effect owns the stage
    setRunning({ session, stage, pointer, labelPlaces, labelForms });
    return () => stops.forEach((stop) => stop());
  }, [scene, session, labelPlaces]);

  useEffect(() => {
    running?.session.setViewport(viewport);
    running?.stage.setViewport(viewport);
  }, [running, viewport]);

  return running?.session === session ? running : null;
};
