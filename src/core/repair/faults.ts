import type { Edit } from './assign-addresses';
import type { Change } from './change';
import { clash } from './choose-subnets';
import { groupBy } from './order';
import type { Plan } from './plan';
import { isRouterPort, samePort, subnetKey } from './survey';
import { hostOf } from '../addressing/subnet';
import { endsOf } from '../editing/cables';
import type { FaultCode } from '../explaining/failure';
import type { Cable, Device, Message, PortRef } from '../model';

/** One piece of advice. */
export interface Fault extends Message<FaultCode> {
  /** The device at fault, which `values.device` names. */
  deviceId: string;
  /** In an order that a person can carry out. */
  changes: Change[];
}

const fault = (
  code: FaultCode,
  device: Device,
  changes: Change[],
  values: Message['values'] = {}
): Fault => ({ code, values: { ...values, device: device.name }, deviceId: device.id, changes });

const sharePort = (a: Cable, b: Cable): boolean =>
  endsOf(a).some((end) => endsOf(b).some((other) => samePort(end, other)));

/** Cables that take each other's ports are one piece of advice. */
const cableFaults = ({ layout: { survey }, removed, added }: Plan): Fault[] => {
  const deviceAt = ({ deviceId }: PortRef): Device => survey.wiring.devices.get(deviceId)!;
  const isRouter = (end: PortRef): boolean => deviceAt(end).kind === 'router';
  const waiting = new Set([...added, ...removed]);
  const faults: Fault[] = [];
  for (const first of waiting) {
    const group = new Set([first]);
    for (const member of group) {
      for (const other of waiting) if (sharePort(member, other)) group.add(other);
      waiting.delete(member);
    }
    const out = [...group].filter((cable) => !added.includes(cable));
    const into = added.filter((cable) => group.has(cable));
    const changes: Change[] = [
      ...out.map(({ id }): Change => ({ kind: 'unplug', cableId: id })),
      ...into.map(endsOf).map(([a, b]): Change => ({ kind: 'cable', a, b })),
    ];

    const ends = endsOf(out.at(0) ?? first);
    const router = ends.find(isRouter);
    const computer = ends.find((end) => deviceAt(end).kind === 'computer');
    const code: FaultCode =
      out.length === 0
        ? 'cableMissing'
        : into.length === 0
          ? 'cableExtra'
          : router && out.length > 1
            ? 'cablesCrossed'
            : 'cableMisplaced';
    const at = (code === 'cableMissing' ? (computer ?? router) : (router ?? computer)) ?? ends[0];
    const other = deviceAt(ends[at === ends[0] ? 1 : 0]).name;
    faults.push(fault(code, deviceAt(at), changes, { other, port: at.port }));
  }
  return faults;
};

const portCode = ({ member, side, change: { fields, value } }: Edit): FaultCode => {
  if (!side) return 'portSpare';
  const old = member.value;
  if (isRouterPort(member)) return fields[0] === 'mask' ? 'portMask' : 'portAddress';
  if (fields[0] === 'mask') return 'maskWrong';
  if (fields[0] === 'gateway') return old.gateway ? 'gatewayWrong' : 'gatewayMissing';
  if (!old.ip) return 'addressMissing';
  return old.ip === value.gateway && old.gateway === value.ip ? 'addressSwapped' : 'addressWrong';
};

/** Ports that share one wrong mask, or leave one subnet together, are one piece of advice. */
const addressFaults = ({ layout, edits }: Plan): Fault[] => {
  const ordered = [
    ...edits.filter(({ member }) => isRouterPort(member)),
    ...edits.filter(({ member }) => !isRouterPort(member)),
  ];
  const together = new Map<Edit, Fault>();
  const unite = (code: FaultCode, group: Edit[], values: Message['values'] = {}): void => {
    const united = fault(
      code,
      group[0].member.device,
      group.map(({ change }) => change),
      values
    );
    for (const edit of group) together.set(edit, united);
  };

  const oldMask = ({ member, change }: Edit): number | null =>
    change.fields.join() === 'mask' ? member.prefix : null;
  for (const group of groupBy(ordered, oldMask)) {
    if (group.length > (isRouterPort(group[0].member) ? 1 : 2)) unite('masksWrong', group);
  }
  for (const onSide of groupBy(ordered, ({ side }) => side)) {
    const { side } = onSide[0];
    const leaving = onSide.filter(({ member, change }) => member.host && change.fields[0] === 'ip');
    const [{ member }] = onSide;
    const shared =
      isRouterPort(member) &&
      leaving.includes(onSide[0]) &&
      leaving.some((edit) => edit.member !== member && clash(edit.member.host, member.host)) &&
      layout.sides.some((other) => other !== side && clash(other.routerPort!.host, member.host));
    if (shared) {
      unite('subnetShared', onSide, { port: member.port });
      continue;
    }
    for (const group of groupBy(leaving, (edit) => subnetKey(edit.member.host))) {
      const [{ member: first, change }] = group;
      const staysIn = clash(first.host, hostOf(change.value));
      if (group.length > 1 && !staysIn) unite('subnetStray', group);
    }
  }

  const alone = (edit: Edit): Fault =>
    fault(portCode(edit), edit.member.device, [edit.change], { port: edit.member.port });
  return [...new Set(ordered.map((edit) => together.get(edit) ?? alone(edit)))];
};

/** A plan as advice: cables first, then routers, then computers. */
export const faultsOf = (plan: Plan): Fault[] => [...cableFaults(plan), ...addressFaults(plan)];
