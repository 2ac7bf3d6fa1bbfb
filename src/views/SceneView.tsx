import { useEffect, useMemo, useState } from 'react';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { LayoutChangeEvent } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { BuildBarView } from './BuildBarView';
import { DockView } from './DockView';
import { LessonPanelView } from './LessonPanelView';
import type { OnNext } from './NextButtonView';
import { NotSavedView } from './NotSavedView';
import { OverlayView } from './OverlayView';
import { RefusalView } from './RefusalView';
import { StageView } from './StageView';
import { TrackingView } from './TrackingView';

import { OnInk } from '~/atoms/AppText';
import { ErrorCatcher } from '~/components/ErrorCatcher';
import { useSceneState } from '~/contexts/SceneContext';
import { useStores } from '~/contexts/StoresContext';
import { useArSession } from '~/hooks/useArSession';
import { faultOfError } from '~/scene/fault';
import type { StageFault } from '~/scene/fault';
import { REFUSALS } from '~/services/ar/ar-session';
import { palette } from '~/utils/palette';
import { CONTENT_WIDTH } from '~/utils/theme';

/** From this height on, a card leaves the table half the screen. Nothing leaves it under a third. */
const ROOMY_HEIGHT = 620;
/** A lesson's header and two lines of its text. */
const LEAST_LESSON = 92;

interface SceneViewProps {
  onLeave: () => void;
  onNext: OnNext;
}

/** The camera or the table below, the panels above it, and any sheet on top. */
export const SceneView = ({ onLeave, onNext }: SceneViewProps): ReactElement => {
  const session = useArSession();
  const insets = useSafeAreaInsets();
  const { toast } = useStores();
  const { isLesson, refusal, covered, hasCard, explaining } = useSceneState(
    ({ lesson, tracking, overlay, send }) => ({
      isLesson: lesson !== null,
      refusal: REFUSALS.find((candidate) => candidate === tracking),
      covered: overlay !== null,
      explaining: typeof send?.whyAt === 'number',
      hasCard: send?.landed === true && send.whyAt === null,
    })
  );
  const [size, setSize] = useState({ width: 0, height: 0 });
  const [top, setTop] = useState(0);
  const [bottom, setBottom] = useState(0);
  const [surfaces, setSurfaces] = useState(0);
  const [fault, setFault] = useState<StageFault | null>(null);
  const stop = refusal ? { code: refusal } : fault;
  const viewport = useMemo(() => ({ ...size, top, bottom }), [size, top, bottom]);
  const leastTable = Math.ceil(size.height / (hasCard && size.height >= ROOMY_HEIGHT ? 2 : 3));

  useEffect(() => {
    toast.setState({ dockHeight: bottom });
    return () => toast.setState({ dockHeight: 0 });
  }, [toast, bottom]);

  const handleSize = ({ nativeEvent: { layout } }: LayoutChangeEvent): void =>
    setSize({ width: layout.width, height: layout.height });
  const handleRetry = (): void => {
    if (fault || refusal === 'surfaceLost') setSurfaces(surfaces + 1);
    setFault(null);
    if (refusal) session?.retry();
  };

  return (
    <View style={styles.container} testID="scene" onLayout={handleSize}>
      <OnInk value>
        {/* Flattening, which `aria-hidden` would switch, reinserts the GL view and costs the anchor. */}
        <View collapsable={false} aria-hidden={covered} style={styles.container}>
          {session && size.height > 0 && top > 0 && (
            <ErrorCatcher
              key={`${session.camera ? 'table' : 'camera'} ${surfaces}`}
              onError={(error) => setFault(faultOfError(error))}>
              <StageView session={session} viewport={viewport} onFault={setFault} />
            </ErrorCatcher>
          )}
          <View
            testID="top-panel"
            style={[
              styles.panel,
              styles.top,
              { paddingTop: insets.top },
              isLesson &&
                !explaining && [
                  styles.yielding,
                  hasCard && { minHeight: insets.top + LEAST_LESSON },
                ],
            ]}
            onLayout={({ nativeEvent }) => setTop(nativeEvent.layout.height)}>
            <View style={styles.column}>
              {isLesson ? (
                <LessonPanelView
                  onLeave={onLeave}
                  onNext={onNext}
                  brief={stop !== null}
                  explaining={explaining}
                />
              ) : (
                <BuildBarView onLeave={onLeave} />
              )}
              <NotSavedView />
            </View>
          </View>
          {stop ? (
            <RefusalView {...stop} inAr={!session?.camera} onRetry={handleRetry} />
          ) : (
            <>
              <TrackingView minHeight={leastTable} />
              <View
                testID="dock"
                style={[styles.panel, styles.bottom, { paddingBottom: insets.bottom + 6 }]}
                onLayout={({ nativeEvent }) => setBottom(nativeEvent.layout.height)}>
                <View style={styles.column}>
                  <DockView />
                </View>
              </View>
            </>
          )}
        </View>
      </OnInk>
      <OverlayView onNext={onNext} />
    </View>
  );
};

const styles = StyleSheet.create({
  container: { flex: 1 },
  panel: { alignItems: 'center', backgroundColor: palette.ink, borderColor: palette.teal },
  top: { borderBottomWidth: 1 },
  // Where room is short, the lesson's text scrolls before the card's does.
  yielding: { flexShrink: 1000 },
  bottom: { flexShrink: 1, borderTopWidth: 1 },
  column: { flexShrink: 1, width: '100%', maxWidth: CONTENT_WIDTH },
});
