import { memo, useLayoutEffect, useMemo } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Pressable, StyleSheet, View, useWindowDimensions } from 'react-native';
import type { GestureResponderEvent } from 'react-native';
import { useStore } from 'zustand';

import { DeviceTag } from '~/components/DeviceTag';
import { FloatingLabel } from '~/components/FloatingLabel';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { duplicateAddresses } from '~/core/addressing/duplicates';
import type { Device } from '~/core/model';
import { captionLabel, createDeviceLabeller, spokenLabel } from '~/hooks/label-words';
import type { WordedLabel } from '~/hooks/label-words';
import type { RunningStage } from '~/hooks/useStage';
import { selectHidesClues, selectIsPlacing, selectPatches } from '~/stores/scene/selectors';
import { palette } from '~/utils/palette';
import { HUD_TEXT_SCALE, pressedStyle } from '~/utils/theme';

/** The scene's gestures handle a finger or a mouse. That leaves a key and a screen reader. */
const isFromPointer = (event?: GestureResponderEvent): boolean => {
  const { changedTouches, detail } = (event?.nativeEvent ?? {}) as Partial<TouchEvent>;
  return Boolean(changedTouches ?? detail);
};

interface LabelsViewProps {
  running: RunningStage;
}

interface LabelProps extends LabelsViewProps {
  label: WordedLabel;
  /** None where the layout has no room for it. */
  form: number | undefined;
}

const DeviceLabel = memo(
  (props: LabelProps & { device: Device; duplicate: boolean }): ReactElement => {
    const { running, label, form, device, duplicate } = props;
    const { t } = useTranslation();
    const { actions } = useScene();
    const testID = `label-${device.name}`;
    const face = form === undefined ? undefined : label.faces[form];
    const flagged = label.faces[0].lines.some(([style]) => style === 'flag');
    const button = (
      <Pressable
        role="button"
        aria-label={spokenLabel(t, device, duplicate)}
        onPress={(event) => isFromPointer(event) || actions.tap({ deviceId: device.id })}
        style={({ pressed }) => [!face && styles.mark, pressed && pressedStyle]}>
        {face && <DeviceTag face={face} flagged={flagged} pinned={label.pinned} />}
      </Pressable>
    );
    // In a crowd the stage draws the marks, and their buttons stand still, at no cost to a frame.
    return form === undefined ? (
      <View testID={testID} style={styles.parked}>
        {button}
      </View>
    ) : (
      <FloatingLabel testID={testID} places={running.labelPlaces} labelKey={label.key}>
        {button}
      </FloatingLabel>
    );
  }
);

const Tag = memo(
  (props: Omit<LabelProps, 'form'> & { tint: string; testID: string; spoken?: string }) => (
    <FloatingLabel
      testID={props.testID}
      places={props.running.labelPlaces}
      labelKey={props.label.key}>
      <View accessible aria-label={props.spoken}>
        <DeviceTag face={props.label.faces[0]} tint={props.tint} />
      </View>
    </FloatingLabel>
  )
);

export const LabelsView = ({ running }: LabelsViewProps): ReactElement => {
  const { t } = useTranslation();
  const scale = Math.min(useWindowDimensions().fontScale, HUD_TEXT_SCALE);
  const forms = useStore(running.labelForms);
  const { network, patches, placing, anchored, flagsDuplicates, ...focus } = useSceneState(
    (state) => ({
      network: state.network,
      patches: selectPatches(state),
      placing: selectIsPlacing(state),
      anchored: state.tracking === 'tracking' || state.tracking === 'lost',
      flagsDuplicates: !selectHidesClues(state),
      selectedId: state.selectedId,
      senderId: state.send?.playback.timeline.sourceId,
      explainedId: state.send?.playback.stop?.device.id,
      failedId: state.send?.landed ? state.send.result.failAt : null,
    })
  );
  const { selectedId, senderId, explainedId, failedId } = focus;

  const labelsOf = useMemo(() => createDeviceLabeller(t, scale), [t, scale]);
  const captions = useMemo(
    () => patches.map((each) => captionLabel(scale, each)),
    [patches, scale]
  );
  const devices = useMemo(() => {
    const ports = flagsDuplicates ? [...duplicateAddresses(network).values()].flat() : [];
    const duplicates = new Set(ports.map(({ deviceId }) => deviceId));
    const hasRouter = network.devices.some(({ kind }) => kind === 'router');
    return network.devices.map((device) => {
      const { id } = device;
      const duplicate = duplicates.has(id);
      const detailed = id === selectedId || id === failedId || id === explainedId;
      const pinned = detailed || id === senderId;
      const emphasis = { pinned, duplicate, detailed, hasRouter: detailed && hasRouter };
      return { device, duplicate, labels: labelsOf(device, emphasis) };
    });
  }, [network, flagsDuplicates, labelsOf, selectedId, senderId, explainedId, failedId]);

  useLayoutEffect(() => {
    running.stage.setLabels([...devices.flatMap(({ labels }) => labels), ...captions]);
  }, [running, devices, captions]);
  // While a device is being placed, taps go through the labels to the cells beneath.
  useLayoutEffect(() => running.stage.setLabelsPickable(!placing), [running, placing]);

  return (
    <View
      aria-hidden={!anchored}
      pointerEvents={placing ? 'none' : 'box-none'}
      style={[styles.container, !anchored && styles.hidden]}>
      {captions.map(
        (label, index) =>
          label.key in forms && (
            <Tag
              key={label.key}
              testID="subnet-caption"
              running={running}
              label={label}
              tint={palette.subnets[patches[index].shade % palette.subnets.length]}
              spoken={t('label.subnet', { subnet: patches[index].caption })}
            />
          )
      )}
      {devices.flatMap(({ device, duplicate, labels }) =>
        labels.map((label) =>
          label.kind === 'port' ? (
            label.key in forms && (
              <Tag
                key={label.key}
                testID={`port-${device.name}-${label.port}`}
                running={running}
                label={label}
                tint={palette.paper}
                spoken={t('label.port', {
                  name: device.name,
                  port: label.port,
                  ip: device.ports[label.port].ip ?? t('label.unset'),
                })}
              />
            )
          ) : (
            <DeviceLabel
              key={label.key}
              running={running}
              label={label}
              form={forms[label.key]}
              device={device}
              duplicate={duplicate}
            />
          )
        )
      )}
    </View>
  );
};

const styles = StyleSheet.create({
  container: { ...StyleSheet.absoluteFill, overflow: 'hidden' },
  hidden: { opacity: 0 },
  mark: { width: 12, height: 12 },
  parked: { position: 'absolute', left: -11, top: '50%' },
});
