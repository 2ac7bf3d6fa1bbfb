import { useEffect, useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { IconLine } from '~/atoms/IconLine';
import { OutlineButton } from '~/atoms/OutlineButton';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { useProgress } from '~/contexts/StoresContext';
import { useAnnouncement } from '~/hooks/useAnnouncement';
import { palette } from '~/utils/palette';
import { CONTENT_WIDTH, radius, space } from '~/utils/theme';

const TIP_AFTER_MS = 8000;

const SearchTip = (): ReactElement | null => {
  const { t } = useTranslation();
  const setVirtualTable = useProgress((state) => state.setVirtualTable);
  const [due, setDue] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setDue(true), TIP_AFTER_MS);
    return () => clearTimeout(timer);
  }, []);
  return due ? (
    <View style={styles.banner}>
      <IconLine live icon="lightbulb-on" color={palette.amber} text={t('scene.searchTip')} />
      <OutlineButton slim title={t('scene.useTable')} onPress={() => setVirtualTable(true)} />
    </View>
  ) : null;
};

/** The free part of the screen, with what AR has to say at its top. */
export const TrackingView = ({ minHeight }: { minHeight: number }): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const { tracking, deskOffered } = useSceneState(({ tracking, deskOffered }) => ({
    tracking,
    deskOffered: deskOffered && tracking === 'tracking',
  }));
  useAnnouncement(tracking === 'lost' ? t('scene.trackingLost') : null);

  return (
    <View pointerEvents="box-none" style={[styles.container, { minHeight }]}>
      {tracking === 'searching' && <SearchTip />}
      {tracking === 'lost' && (
        <View role="alert" style={styles.banner}>
          <IconLine icon="motion-sensor-off" color={palette.amber} text={t('scene.trackingLost')} />
        </View>
      )}
      {deskOffered && (
        <View style={styles.banner}>
          <IconLine live icon="arrow-collapse" color={palette.amber} text={t('scene.deskOffer')} />
          <View style={styles.buttons}>
            <OutlineButton slim title={t('onboarding.notNow')} onPress={actions.declineDeskSize} />
            <OutlineButton
              slim
              tone="main"
              title={t('scene.useDeskSize')}
              onPress={() => actions.setDeskSize(true)}
            />
          </View>
        </View>
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { flex: 1, alignItems: 'center', padding: space.s },
  banner: {
    width: '100%',
    maxWidth: CONTENT_WIDTH,
    padding: space.s,
    backgroundColor: palette.ink,
    borderWidth: 1,
    borderColor: palette.amber,
    borderRadius: radius.panel,
  },
  buttons: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'flex-end',
    columnGap: space.s,
  },
});
