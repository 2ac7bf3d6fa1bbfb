import { memo, useLayoutEffect, useMemo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { AppText } from '~/atoms/AppText';
import { DeviceTag } from '~/components/DeviceTag';
import { FloatingLabel } from '~/components/FloatingLabel';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { duplicateAddresses } from '~/core/addressing/duplicates';
import type { Device } from '~/core/model';
import type { RunningStage } from '~/hooks/useStage';
import { forgetTouchTarget } from '~/services/second-tap';
import { selectIsPlacing, selectPatches } from '~/stores/scene/selectors';
import { palette } from '~/utils/palette';
import { fonts, radius } from '~/utils/theme';

interface LabelsViewProps {
  running: RunningStage;
}

interface DeviceLabelProps extends LabelsViewProps {
  device: Device;
  index: number;
  duplicate: boolean;
}

const DeviceLabel = memo(
  ({ running, device, index, duplicate }: DeviceLabelProps): ReactElement => {
    const { actions } = useScene();
    const { id } = device;
    return (
      <FloatingLabel
        testID={`label-${device.name}`}
        layout={running.labelLayout}
        index={index}
        onSize={(size) => running.stage.measureLabel({ kind: 'device', id }, size)}>
        <DeviceTag
          device={device}
          duplicate={duplicate}
          onPress={() => {
            forgetTouchTarget();
            actions.tap({ deviceId: id });
          }}
        />
      </FloatingLabel>
    );
  }
);

export const LabelsView = ({ running }: LabelsViewProps): ReactElement => {
  const { t } = useTranslation();
  const { network, patches, placing, anchored } = useSceneState((state) => ({
    network: state.network,
    patches: selectPatches(state),
    placing: selectIsPlacing(state),
    anchored: state.tracking === 'tracking' || state.tracking === 'lost',
  }));
  const { devices } = network;
  const duplicates = useMemo(
    () => new Set([...duplicateAddresses(network).values()].flat().map(({ deviceId }) => deviceId)),
    [network]
  );

  useLayoutEffect(() => {
    running.stage.setLabels([
      ...devices.map(({ id }) => ({ kind: 'device', id }) as const),
      ...patches.map(({ key }) => ({ kind: 'caption', id: key }) as const),
    ]);
  }, [running, devices, patches]);

  // While a device is being placed, taps go through the labels to the cells beneath.
  return (
    <View
      aria-hidden={!anchored}
      pointerEvents={placing ? 'none' : 'box-none'}
      style={[styles.container, !anchored && styles.hidden]}>
      {devices.map((device, index) => (
        <DeviceLabel
          key={device.id}
          running={running}
          device={device}
          index={index}
          duplicate={duplicates.has(device.id)}
        />
      ))}
      {patches.map(({ key, caption, shade }, index) => (
        <FloatingLabel
          key={key}
          passive
          layout={running.labelLayout}
          index={devices.length + index}
          onSize={(size) => running.stage.measureLabel({ kind: 'caption', id: key }, size)}>
          <AppText
            variant="tag"
            color={palette.ink}
            aria-label={t('label.subnet', { subnet: caption })}
            style={[
              styles.caption,
              { backgroundColor: palette.subnets[shade % palette.subnets.length] },
            ]}>
            {caption}
          </AppText>
        </FloatingLabel>
      ))}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { ...StyleSheet.absoluteFill, overflow: 'hidden' },
  hidden: { opacity: 0 },
  caption: {
    fontFamily: fonts.strong,
    paddingHorizontal: 5,
    paddingVertical: 2,
    borderWidth: 1,
    borderColor: palette.ink,
    borderRadius: radius.control,
  },
});
