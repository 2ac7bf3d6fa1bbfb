import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { IconButton } from '~/atoms/IconButton';
import { OutlineButton } from '~/atoms/OutlineButton';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { promptWords } from '~/hooks/scene-words';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { useBackButton } from '~/hooks/useBackButton';
import { selectGuessWaits } from '~/stores/scene/selectors';
import { palette } from '~/utils/palette';
import { TARGET, space } from '~/utils/theme';

interface PromptViewProps {
  /** Something above needs the room. */
  thin: boolean;
}

/** Says what to tap next, beside the buttons for the selected device and the tool in hand. */
export const PromptView = ({ thin }: PromptViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const { turnableId, hasTool } = useSceneState(({ mode, selectedId, tracking }) => ({
    turnableId: tracking === 'tracking' && !('from' in mode) ? selectedId : null,
    hasTool: tracking === 'tracking' && mode.name !== 'idle',
  }));
  const text = useSceneState((state) => promptWords(t, state));
  const guessWaits = useSceneState(selectGuessWaits);
  const spoken = useAnnouncement(text);
  useBackButton('panel', actions.putToolDown, hasTool);

  return (
    <View style={[styles.container, !thin && styles.full]}>
      <AppText
        testID="prompt"
        variant="compact"
        color={palette.cyan}
        {...spoken}
        style={styles.text}>
        {text}
      </AppText>
      {turnableId !== null &&
        !thin &&
        (hasTool ? (
          <IconButton
            icon="rotate-right"
            label={t('scene.turn')}
            onPress={() => actions.turn(turnableId)}
          />
        ) : (
          <OutlineButton
            slim
            icon="rotate-right"
            title={t('scene.turn')}
            onPress={() => actions.turn(turnableId)}
          />
        ))}
      {guessWaits && (
        <OutlineButton slim tone="main" title={t('common.next')} onPress={actions.dismissResult} />
      )}
      {hasTool && <OutlineButton slim title={t('common.done')} onPress={actions.putToolDown} />}
    </View>
  );
};

const styles = StyleSheet.create({
  container: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingLeft: space.m,
    paddingRight: 6,
  },
  full: { minHeight: TARGET },
  text: { flex: 1, paddingVertical: space.xs },
});
