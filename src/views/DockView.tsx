import { PortalHost } from '@rn-primitives/portal';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { PromptView } from './PromptView';
import { RESULT_HOST, ResultCardView } from './ResultCardView';
import { WhyView } from './WhyView';

import { OutlineButton } from '~/atoms/OutlineButton';
import { ToolBar } from '~/components/ToolBar';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { selectAnswers, selectUsableTools } from '~/stores/scene/selectors';
import { toolOf } from '~/stores/scene/state';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

/** The bottom panel: a result, the prompt, and the tools or a prediction's answers. */
export const DockView = (): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const tools = useSceneState(selectUsableTools);
  const { send, inHand, answers } = useSceneState((state) => ({
    send: state.send?.landed ? state.send : null,
    inHand: toolOf(state.mode),
    answers: selectAnswers(state),
  }));

  if (send && send.whyAt !== null) return <WhyView send={send} at={send.whyAt} />;
  return (
    <>
      {send && <ResultCardView send={send} />}
      <View style={send?.result.ok ? styles.delivered : styles.failed}>
        <ScrollView persistentScrollbar>
          <PortalHost name={RESULT_HOST} />
        </ScrollView>
      </View>
      <PromptView thin={send !== null || answers !== null} />
      {answers ? (
        <View style={styles.container}>
          {answers.map((answer) => (
            <OutlineButton
              key={answer}
              slim
              sentence
              title={t(`answer.${answer}`)}
              onPress={() => actions.predict(answer)}
            />
          ))}
        </View>
      ) : (
        <ToolBar
          enabled={tools}
          inHand={inHand}
          tight={send !== null}
          onChoose={actions.chooseTool}
        />
      )}
    </>
  );
};

const styles = StyleSheet.create({
  container: { paddingHorizontal: space.m },
  // Not on the card: without a GPU, Chromium blanks the wrong part of a canvas under an opaque scroller.
  delivered: { flexShrink: 1, backgroundColor: palette.successDeep },
  failed: { flexShrink: 1, backgroundColor: palette.dangerPanel },
});
