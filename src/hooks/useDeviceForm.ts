import { useEffect, useState } from 'react';

import { useScene, useSceneState } from '~/contexts/SceneContext';
import { checkName } from '~/core/addressing/names';
import type { NameCheck } from '~/core/addressing/names';
import { portNotes } from '~/core/addressing/port-notes';
import type { PortNote } from '~/core/addressing/port-notes';
import {
  asTyped,
  checkAddressing,
  withSuffixAsMask,
  withTyped,
} from '~/core/addressing/typed-address';
import type { AddressingCheck, TypedAddressing } from '~/core/addressing/typed-address';
import { LIMITS, isRelay } from '~/core/model';
import type { AddressField, Device } from '~/core/model';

export interface PortForm {
  fields: TypedAddressing;
  check: AddressingCheck;
  notes: PortNote[];
}

export interface DeviceForm {
  name: string;
  nameCheck: NameCheck;
  /** Empty for hubs and switches. */
  ports: PortForm[];
  isValid: boolean;
  isChanged: boolean;
  setName: (name: string) => void;
  setPort: (index: number, fields: TypedAddressing) => void;
  setField: (index: number, field: AddressField, text: string) => void;
  save: () => void;
}

const typedPorts = (device: Device): TypedAddressing[] =>
  isRelay(device.kind) ? [] : device.ports.map(asTyped);

/** What is typed in a device's sheet, checked on every key. */
export const useDeviceForm = (device: Device): DeviceForm => {
  const { actions } = useScene();
  const network = useSceneState((state) => state.network);
  const [name, setName] = useState(device.name);
  const [typed, setTyped] = useState(() => typedPorts(device));

  const otherNames = network.devices.flatMap((other) => (other.id === device.id ? [] : other.name));
  const nameCheck = checkName(name, LIMITS.deviceName, otherNames);
  const shown = typed.map(withSuffixAsMask);
  const checks = shown.map(checkAddressing);
  const values = checks.map((check) => (check.ok ? check.value : null));

  // A lesson may ask the learner to try an address that is refused.
  const refusal = checks[0]?.ok === false ? checks[0].errors.ip?.code : undefined;
  useEffect(() => {
    if (refusal === 'networkAddress' || refusal === 'broadcastAddress') actions.notice(refusal);
  }, [refusal, actions]);

  const setPort: DeviceForm['setPort'] = (index, fields) =>
    setTyped(typed.map((old, at) => (at === index ? fields : old)));

  return {
    name,
    nameCheck,
    ports: shown.map((fields, index) => ({
      fields,
      check: checks[index],
      notes: portNotes(network, device, values, index),
    })),
    isValid: nameCheck.ok && !values.includes(null),
    isChanged: name !== device.name || JSON.stringify(typed) !== JSON.stringify(typedPorts(device)),
    setName,
    setPort,
    setField: (index, field, text) => setPort(index, withTyped(typed[index], field, text)),
    save: () => {
      if (!nameCheck.ok || !values.every((value) => value !== null)) return;
      actions.closeOverlay();
      actions.configure(device.id, { name: nameCheck.value, ports: values });
    },
  };
};
