import { useState } from 'react';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';

import { Chip } from '~/atoms/Chip';
import { IconLine } from '~/atoms/IconLine';
import { OutlineButton } from '~/atoms/OutlineButton';
import { AddressFields } from '~/components/AddressFields';
import { useScene, useSceneState } from '~/contexts/SceneContext';
import { ADDRESS_FIELDS } from '~/core/model';
import type { Device } from '~/core/model';
import { indexWiring, linkAt } from '~/core/simulation/wiring';
import { fieldValues, placeName } from '~/locales/wording';
import {
  selectHidesClues,
  selectIsFree,
  selectIsTested,
  selectPointed,
} from '~/stores/scene/selectors';
import { gatewayFor } from '~/stores/scene/sheet-form';
import type { DeviceForm } from '~/stores/scene/sheet-form';
import { palette } from '~/utils/palette';
import { space } from '~/utils/theme';

interface PortsFormViewProps {
  device: Device;
  form: DeviceForm;
  port: number;
  onFocusAt: (y: number) => void;
}

/** A computer's addresses, or a router's one port at a time. */
export const PortsFormView = ({
  device,
  form,
  port,
  onFocusAt,
}: PortsFormViewProps): ReactElement => {
  const { t } = useTranslation();
  const { actions } = useScene();
  const { network, action, isFree, isTested, hidesClues } = useSceneState((state) => ({
    network: state.network,
    action: selectPointed(state),
    isFree: selectIsFree(state),
    isTested: selectIsTested(state),
    hidesClues: selectHidesClues(state),
  }));
  const isHere =
    action?.kind === 'address' && action.deviceId === device.id && action.port === port;
  const pointed = isHere ? action : null;
  const [fieldsTop, setFieldsTop] = useState(0);
  const [wiring] = useState(() => indexWiring(network));

  const { fields } = form.ports[port];
  // In a lesson, the value is the last rung of the hints.
  const suggestion = isFree ? pointed?.value : undefined;
  const unused = ADDRESS_FIELDS.filter((f) => suggestion && (suggestion[f] ?? '') !== fields[f]);
  const [gateway] = useState(() =>
    isFree && device.kind === 'computer' ? gatewayFor(network, device.id) : undefined
  );
  const gatewayChip = gateway && gateway.addressing!.ip !== fields.gateway && (
    <OutlineButton
      slim
      sentence
      icon="router-network"
      title={t('sheet.gatewayChip', {
        ip: gateway.addressing!.ip!,
        place: placeName(t, network, { deviceId: gateway.device.id, port: gateway.port }),
      })}
      onPress={() => actions.takeGateway(gateway.addressing!)}
    />
  );
  const otherFault = form.ports.findIndex(({ check }, index) => !check.ok && index !== port);

  return (
    <View style={styles.container}>
      {form.ports.length > 1 && (
        <View role="tablist" style={styles.tabs}>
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
                onPress={() => actions.showPort(index)}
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
            onPress={() => actions.fillPort(suggestion)}
          />
        </View>
      )}
      <View onLayout={({ nativeEvent }) => setFieldsTop(nativeEvent.layout.y)}>
        <AddressFields
          key={port}
          form={hidesClues ? { ...form.ports[port], notes: [] } : form.ports[port]}
          showsRanges={!isTested}
          hasGateway={device.kind === 'computer'}
          gatewayChip={gatewayChip}
          pointedAt={pointed?.fields ?? []}
          onChange={actions.typeAddress}
          onSubmit={actions.saveSheet}
          onFocusAt={(y) => onFocusAt(fieldsTop + y)}
        />
      </View>
    </View>
  );
};

const styles = StyleSheet.create({
  container: { gap: space.xs },
  row: { flexDirection: 'row', alignItems: 'center', gap: 6 },
  tabs: { flexDirection: 'row' },
  grow: { flex: 1 },
});
