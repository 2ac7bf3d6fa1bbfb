import { GLView } from 'expo-gl';
import type { ExpoWebGLRenderingContext } from 'expo-gl';
import { useEffect, useRef } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, StyleSheet, View, findNodeHandle } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';

import { LabelsView } from './LabelsView';

import { Reticle } from '~/atoms/Reticle';
import { useSceneState } from '~/contexts/SceneContext';
import type { Viewport } from '~/core/viewpoint';
import { useSceneGestures } from '~/hooks/useSceneGestures';
import { reticlePoint, useStage } from '~/hooks/useStage';
import type { RunningStage } from '~/hooks/useStage';
import type { StageOptions } from '~/scene/types';
import type { ArSession } from '~/services/ar/ar-session';
import { claimCanvasInput } from '~/services/canvas-input';
import { selectIsPlacing } from '~/stores/scene/selectors';

interface LayersProps {
  running: RunningStage;
}

/** The canvas with its labels over it. */
const Layers = ({ running }: LayersProps): ReactElement => {
  const { t } = useTranslation();
  const { session, stage, pointer } = running;
  const gestures = useSceneGestures(pointer, session.camera);
  const view = useRef<View>(null);
  const glView = useRef<GLView>(null);

  useEffect(() => claimCanvasInput(view.current, session.camera), [session]);

  const handleContext = (gl: ExpoWebGLRenderingContext): void => {
    const viewTag =
      Platform.OS === 'web' ? null : findNodeHandle(glView.current?.nativeRef ?? null);
    stage.attach(gl, session.attach({ gl, viewTag }));
  };

  return (
    <GestureDetector gesture={gestures.twoFingers}>
      <View ref={view} collapsable={false} style={styles.container}>
        <GestureDetector gesture={gestures.oneFinger}>
          <View collapsable={false} style={styles.container}>
            <View
              collapsable={false}
              role="img"
              aria-label={t('scene.view')}
              style={styles.container}>
              <GLView ref={glView} onContextCreate={handleContext} style={styles.container} />
            </View>
            <LabelsView running={running} />
          </View>
        </GestureDetector>
      </View>
    </GestureDetector>
  );
};

interface StageViewProps {
  session: ArSession;
  viewport: Viewport;
  onFault: StageOptions['onFault'];
}

export const StageView = ({ session, viewport, onFault }: StageViewProps): ReactElement | null => {
  const running = useStage(session, viewport, onFault);
  const aiming = useSceneState(
    (state) =>
      state.tracking === 'found' || (state.tracking === 'tracking' && selectIsPlacing(state))
  );
  return (
    running && (
      <View style={styles.container}>
        <Layers running={running} />
        {aiming && !session.camera && <Reticle at={reticlePoint(viewport)} />}
      </View>
    )
  );
};

const styles = StyleSheet.create({
  container: { ...StyleSheet.absoluteFill },
});
