import { memo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { Icon } from '~/atoms/Icon';
import { OutlineButton } from '~/atoms/OutlineButton';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import type { Device } from '~/core/model';
import { indexWiring } from '~/core/simulation/wiring';
import { placeName } from '~/locales/wording';
import { selectCanUnplug, selectPointed } from '~/stores/scene/selectors';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

interface DeviceCablesViewProps {
  device: Device;
}

export const DeviceCablesView = memo(({ device }: DeviceCablesViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const network = useSceneState((state) => state.network);
  const canUnplug = useSceneState(selectCanUnplug);
  const pointed = useSceneState(selectPointed);
  const links = indexWiring(network).links.get(device.id);
  return (
    <View>
      <AppText variant="compactStrong" role="heading">
        {t('sheet.cables')}
      </AppText>
      {!links && (
        <AppText variant="compact" color={palette.inkSoft}>
          {t('sheet.noCables')}
        </AppText>
      )}
      {links?.flatMap((link, port) => {
        if (!link) return [];
        const other = placeName(t, network, { deviceId: link.device.id, port: link.port });
        const isPointed = pointed?.kind === 'unplug' && pointed.cableId === link.cableId;
        return (
          <View key={link.cableId} style={[styles.container, isPointed && styles.pointed]}>
            {isPointed && <Icon name="wrench-outline" color={palette.amberDeep} size={18} />}
            <AppText variant="compact" style={styles.text}>
              {t('sheet.cable', { port, other })}
            </AppText>
            {canUnplug && (
              <OutlineButton
                slim
                title={t('sheet.unplug')}
                label={t('sheet.unplugFrom', { other })}
                onPress={() => actions.unplug(link.cableId)}
              />
            )}
          </View>
        );
      })}
    </View>
  );
});

const styles = StyleSheet.create({
  container: { flexDirection: 'row', alignItems: 'center', gap: space.s },
  pointed: { backgroundColor: palette.amberPale, paddingHorizontal: space.xs },
  text: { flex: 1 },
});
