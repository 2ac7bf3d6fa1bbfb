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
import { selectAdjustable, selectInHand, selectIsFree } from '~/stores/scene/selectors';
import { palette } from '~/utils/palette';
import { TARGET, space } from '~/utils/theme';

interface PromptViewProps {
  /** Something else needs the room. */
  thin: boolean;
}

/** Says what to tap next, beside the buttons for the selected device and the tool in hand. */
export const PromptView = ({ thin }: PromptViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const { text, device, hasTool, isFlying, canAdd } = useSceneState((state) => ({
    text: promptWords(t, state),
    device: thin ? undefined : selectAdjustable(state),
    hasTool: state.tracking === 'tracking' && selectInHand(state) !== null,
    isFlying: state.send?.landed === false,
    canAdd: selectIsFree(state) && state.guide.length === 0,
  }));
  const offersCopy = canAdd && !hasTool && device?.kind === 'computer';
  const spoken = useAnnouncement(text);
  useBackButton('panel', actions.putToolDown, hasTool);

  const turn =
    device && ({ icon: 'rotate-right', onPress: () => actions.turn(device.id) } as const);
  return (
    <View style={[styles.container, !thin && styles.full]}>
      {offersCopy ? (
        <OutlineButton
          slim
          sentence
          icon="plus"
          style={styles.grow}
          title={t('scene.addAnother')}
          onPress={() => actions.addAnother(device.id)}
        />
      ) : (
        <AppText
          testID="prompt"
          variant="compact"
          color={palette.cyan}
          {...spoken}
          style={[styles.grow, styles.text]}>
          {text}
        </AppText>
      )}
      {turn &&
        (hasTool || offersCopy ? (
          <IconButton label={t('scene.turn')} {...turn} />
        ) : (
          <OutlineButton slim title={t('scene.turn')} {...turn} />
        ))}
      {isFlying && <OutlineButton slim title={t('scene.skip')} onPress={actions.skipFlight} />}
      {hasTool && <OutlineButton slim title={t('common.done')} onPress={actions.putToolDown} />}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { flexDirection: 'row', alignItems: 'center', gap: space.xs, paddingHorizontal: 6 },
  full: { minHeight: TARGET },
  grow: { flex: 1 },
  text: { paddingVertical: space.xs, paddingLeft: 6 },
});
