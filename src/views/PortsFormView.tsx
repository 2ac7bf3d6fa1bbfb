import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Chip } from '~/atoms/Chip';
import { IconLine } from '~/atoms/IconLine';
import { OutlineButton } from '~/atoms/OutlineButton';
import { AddressFields } from '~/components/AddressFields';
import { useSceneState } from '~/contexts/SceneContext';
import { asTyped } from '~/core/addressing/typed-address';
import { ADDRESS_FIELDS } from '~/core/model';
import type { Device } from '~/core/model';
import { indexWiring, linkAt } from '~/core/simulation/wiring';
import type { DeviceForm } from '~/hooks/useDeviceForm';
import { fieldValues } from '~/locales/wording';
import { selectHintedAction } from '~/stores/scene/selectors';
import type { FieldFocus } from '~/stores/scene/state';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

interface PortsFormViewProps {
  device: Device;
  form: DeviceForm;
  focus: FieldFocus | null;
  onFocusAt: (y: number) => void;
}

/** A computer's addresses, or a router's one port at a time. */
export const PortsFormView = ({
  device,
  form,
  focus,
  onFocusAt,
}: PortsFormViewProps): ReactElement => {
  const { t } = useTranslation();
  const { network, action, gap } = useSceneState((state) => ({
    network: state.network,
    action: selectHintedAction(state),
    gap: state.lesson?.gap,
  }));
  const hinted = action?.kind === 'address' && action.deviceId === device.id ? action : null;
  const pointed = focus ?? hinted;
  // A step that names a port opens on it, so that the port before is not typed over.
  const asked = gap?.code === 'portNoAddress' && gap.action.kind === 'address' ? gap.action : null;
  const [port, setPort] = useState(
    pointed?.port ?? (asked?.deviceId === device.id ? asked.port : 0)
  );
  const [fieldsTop, setFieldsTop] = useState(0);
  const [wiring] = useState(() => indexWiring(network));

  const { fields } = form.ports[port];
  const suggestion = focus?.port === port ? focus.suggestion : null;
  const unused = ADDRESS_FIELDS.filter((f) => suggestion && (suggestion[f] ?? '') !== fields[f]);
  const otherFault = form.ports.findIndex(({ check }, index) => !check.ok && index !== port);

  return (
    <View style={styles.container}>
      {form.ports.length > 1 && (
        <View role="tablist" style={styles.row}>
          {form.ports.map(({ check }, index) => {
            const link =
              device.ports[index].cableId && linkAt(wiring, { deviceId: device.id, port: index });
            return (
              <Chip
                key={index}
                role="tab"
                title={t('ports.port', { port: index })}
                detail={link ? link.device.name : t('ports.free')}
                selected={index === port}
                faulty={!check.ok && index !== port}
                onPress={() => setPort(index)}
              />
            );
          })}
        </View>
      )}
      {otherFault >= 0 && (
        <IconLine
          icon="alert-circle"
          color={palette.dangerDeep}
          text={t('sheet.portHasError', { port: otherFault })}
        />
      )}
      {suggestion && unused.length > 0 && (
        <View style={styles.row}>
          <View style={styles.grow}>
            <IconLine
              icon="wrench-outline"
              color={palette.amberDeep}
              text={t('sheet.suggestion', { values: fieldValues(t, suggestion, unused) })}
            />
          </View>
          <OutlineButton
            slim
            title={t('sheet.useSuggestion')}
            onPress={() => form.setPort(port, asTyped(suggestion))}
          />
        </View>
      )}
      <View onLayout={({ nativeEvent }) => setFieldsTop(nativeEvent.layout.y)}>
        <AddressFields
          key={port}
          form={form.ports[port]}
          hasGateway={device.kind === 'computer'}
          pointedAt={pointed?.port === port ? pointed.fields : []}
          autoFocus={focus?.port === port && !suggestion ? focus.fields[0] : undefined}
          onChange={(field, text) => form.setField(port, field, text)}
          onSubmit={form.save}
          onFocusAt={(y) => onFocusAt(fieldsTop + y)}
        />
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.xs },
  row: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  grow: { flex: 1 },
});
