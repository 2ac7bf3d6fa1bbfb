import { PortalHost } from '@rn-primitives/portal';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { PromptView } from './PromptView';
import { RESULT_HOST, ResultCardView } from './ResultCardView';
import { WhyView } from './WhyView';

import { OutlineButton } from '~/atoms/OutlineButton';
import { ToolBar } from '~/components/ToolBar';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import {
  selectAnswers,
  selectInHand,
  selectUsableTools,
  selectWording,
  selectWorksheet,
} from '~/stores/scene/selectors';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

/** The bottom panel: a result or the prompt, and the tools or the way to answer a question. */
export const DockView = (): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const tools = useSceneState(selectUsableTools);
  const { send, inHand, answers, works, wording } = useSceneState((state) => ({
    send: state.send?.landed ? state.send : null,
    inHand: selectInHand(state),
    answers: selectAnswers(state),
    works: selectWorksheet(state) !== null && state.tracking === 'tracking' && !state.send,
    wording: selectWording(state),
  }));

  if (send && send.whyAt !== null) return <WhyView send={send} at={send.whyAt} context={wording} />;
  return (
    <>
      {send ? <ResultCardView send={send} /> : <PromptView thin={answers !== null} />}
      <View style={send && [styles.card, send.result.ok ? styles.delivered : styles.failed]}>
        <PortalHost name={RESULT_HOST} />
      </View>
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
      ) : works ? (
        <OutlineButton
          tone="main"
          icon="pencil-outline"
          title={t('worksheet.open')}
          style={styles.container}
          onPress={() => actions.open('worksheet')}
        />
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
  card: { flexShrink: 1, marginBottom: space.xs },
  // Not on the scroller: without a GPU, Chromium blanks the wrong part of a canvas under an opaque one.
  delivered: { backgroundColor: palette.successDeep },
  failed: { backgroundColor: palette.dangerPanel },
});
