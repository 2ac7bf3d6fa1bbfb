import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, StyleSheet, View } from 'react-native';

import { DeviceCablesView } from './DeviceCablesView';
import { PortsFormView } from './PortsFormView';

import { DeviceIcon } from '~/atoms/DeviceIcon';
import { IconLine } from '~/atoms/IconLine';
import { OutlineButton } from '~/atoms/OutlineButton';
import { AskDialog } from '~/components/AskDialog';
import { BottomSheet } from '~/components/BottomSheet';
import { Field } from '~/components/Field';
import { StepNote } from '~/components/StepNote';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { isRelay } from '~/core/model';
import type { Device } from '~/core/model';
import { useFieldScroller } from '~/hooks/useFieldScroller';
import { useLessonWords } from '~/hooks/useLessonWords';
import { say } from '~/locales/wording';
import { selectIsFree, selectPointed } from '~/stores/scene/selectors';
import { formOf } from '~/stores/scene/sheet-form';
import type { Sheet } from '~/stores/scene/state';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

interface DeviceSheetViewProps {
  device: Device;
  sheet: Sheet;
}

export const DeviceSheetView = ({ device, sheet }: DeviceSheetViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const { network, canDelete, canHint, canAdd, unplugging } = useSceneState((state) => ({
    network: state.network,
    canDelete: state.tools.includes('delete'),
    canHint: Boolean(state.lesson?.gap),
    canAdd: selectIsFree(state) && device.kind === 'computer',
    unplugging: selectPointed(state)?.kind === 'unplug',
  }));
  const form = formOf(network, sheet);
  const words = useLessonWords();
  const { scrollProps, sectionProps, focusAt } = useFieldScroller();
  const [cablesFirst] = useState(unplugging);
  const { nameCheck } = form;

  return (
    <BottomSheet
      title={device.name}
      icon={<DeviceIcon kind={device.kind} color={palette.ink} />}
      action={
        <OutlineButton
          slim
          tone="main"
          title={t('common.save')}
          disabled={!form.settings}
          onPress={actions.saveSheet}
        />
      }
      onClose={actions.closeSheet}>
      <ScrollView
        {...scrollProps}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.container}>
        {words && <StepNote words={words} onHint={canHint ? actions.hint : undefined} />}
        {cablesFirst && <DeviceCablesView device={device} />}
        {isRelay(device.kind) ? (
          <IconLine icon="information-outline" color={palette.inkSoft} text={t('sheet.relay')} />
        ) : (
          <View {...sectionProps('ports')}>
            <PortsFormView
              device={device}
              form={form}
              port={sheet.port}
              onFocusAt={(y) => focusAt('ports', y)}
            />
          </View>
        )}
        <View {...sectionProps('name')}>
          <Field
            label={t('field.name')}
            value={sheet.draft.name}
            error={
              nameCheck.ok
                ? undefined
                : say(t, `error.${nameCheck.error.code}`, nameCheck.error.values)
            }
            onChangeText={actions.typeName}
            onSubmitEditing={actions.saveSheet}
            onFocus={() => focusAt('name', 0)}
          />
        </View>
        {!cablesFirst && <DeviceCablesView device={device} />}
        {canAdd && (
          <OutlineButton
            slim
            icon="plus"
            title={t('scene.addAnother')}
            disabled={!form.settings}
            onPress={actions.saveAndAdd}
          />
        )}
        <View style={styles.buttons}>
          <OutlineButton
            slim
            icon="rotate-right"
            title={t('scene.turn')}
            onPress={actions.turnFromSheet}
          />
          <OutlineButton
            slim
            tone="danger"
            title={t('sheet.deleteDevice')}
            disabled={!canDelete}
            onPress={() => actions.remove(device.id)}
          />
        </View>
      </ScrollView>
      {sheet.discarding && (
        <AskDialog
          title={t('sheet.discardTitle')}
          text={t('sheet.discardText')}
          confirm={t('sheet.discard')}
          cancel={t('sheet.keep')}
          onConfirm={actions.closeOverlay}
          onCancel={actions.keepEditing}
        />
      )}
    </BottomSheet>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.s, paddingHorizontal: space.l, paddingBottom: space.s },
  buttons: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: space.s,
  },
});
