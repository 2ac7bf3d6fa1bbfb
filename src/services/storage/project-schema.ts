import * as z from 'zod/mini';

import { checkName } from '~/core/addressing/names';
import { DEVICE_KINDS, LIMITS, PORT_COUNT, PROJECT_KINDS } from '~/core/model';
import type { Port } from '~/core/model';

const MOST_PORTS = Math.max(...Object.values(PORT_COUNT));

const text = z.string();
const textOrNull = z.nullable(text);
const date = z.iso.datetime({ offset: true });

const isTextOrNull = (value: unknown): boolean => value === null || typeof value === 'string';

/** An address is any text: the simulation reports a malformed one. */
const isPortAt = (port: Partial<Port> | null, position: number): boolean =>
  port?.index === position &&
  isTextOrNull(port.ip) &&
  isTextOrNull(port.mask) &&
  isTextOrNull(port.gateway) &&
  isTextOrNull(port.cableId);

/** Ports are most of a file's fields, and a schema for each would double the time to read it. */
const portList = z.custom<Port[]>((ports) => Array.isArray(ports) && ports.every(isPortAt));

const device = z.object({
  id: text,
  kind: z.enum(DEVICE_KINDS),
  name: text,
  gridX: z.number(),
  gridZ: z.number(),
  rotation: z.literal([0, 90, 180, 270]),
  ports: portList,
});

const cable = z.object({
  id: text,
  aDeviceId: text,
  aPort: z.number(),
  bDeviceId: text,
  bPort: z.number(),
  path: text,
});

const network = z.object({ devices: z.array(device), cables: z.array(cable) });

const count = z.int().check(z.nonnegative());

export const helpSchema = z.object({ hints: count, whys: count, slips: count });

const answers = z.optional(z.record(text, text));

const lessonRun = z.object({
  step: count,
  finished: z.boolean(),
  prediction: textOrNull,
  sent: z.array(z.object({ from: text, to: text })),
  seen: z.array(text),
  begun: z.optional(network),
  typed: answers,
  marked: answers,
  help: z.optional(helpSchema),
});

const project = z.object({
  id: text,
  name: text,
  kind: z.enum(PROJECT_KINDS),
  lessonId: textOrNull,
  createdAt: date,
  updatedAt: date,
  deskSize: z.optional(z.boolean()),
  run: z.optional(lessonRun),
  ...network.shape,
});

/** A project as its file holds it: the model's shape, with each cable's path as text. */
export type StoredProject = z.infer<typeof project>;
export type StoredNetwork = z.infer<typeof network>;
type StoredDevice = StoredNetwork['devices'][number];

const isName = (name: string, max: number): boolean =>
  name !== '' && (name.length <= max || checkName(name, max).ok);

const isInReach = (cell: number): boolean =>
  Number.isInteger(cell) && Math.abs(cell) <= LIMITS.reach;

const isSoundDevice = ({ kind, name, gridX, gridZ, ports }: StoredDevice): boolean =>
  isName(name, LIMITS.deviceName) &&
  isInReach(gridX) &&
  isInReach(gridZ) &&
  ports.length === PORT_COUNT[kind];

/** Ids are unique, each cable joins two devices, and ports and cables name each other. */
const isWiredSoundly = ({ devices, cables }: StoredNetwork): boolean => {
  const portsOf = new Map(devices.map(({ id, ports }) => [id, ports]));
  let plugged = 0;
  for (const { ports } of devices) {
    for (const { cableId } of ports) if (cableId !== null) plugged++;
  }
  return (
    portsOf.size === devices.length &&
    new Set(cables.map(({ id }) => id)).size === cables.length &&
    plugged === 2 * cables.length &&
    cables.every(
      ({ id, aDeviceId, aPort, bDeviceId, bPort }) =>
        aDeviceId !== bDeviceId &&
        portsOf.get(aDeviceId)?.[aPort]?.cableId === id &&
        portsOf.get(bDeviceId)?.[bPort]?.cableId === id
    )
  );
};

const atMost = (most: number): z.ZodMiniType =>
  z.optional(z.custom((list) => !Array.isArray(list) || list.length <= most));

/** Checked first, so that an overlong list is refused without a look at its items. */
const counts = z.object({
  devices: atMost(LIMITS.devices),
  cables: atMost((LIMITS.devices * MOST_PORTS) / 2),
});

export const isOverLimits = (fields: unknown): boolean => !counts.safeParse(fields).success;

const isWhole = (stored: StoredNetwork): boolean =>
  stored.devices.every(isSoundDevice) && isWiredSoundly(stored);

/** The project that `fields` hold, or `null` if they break the format, a reference or a limit. */
export const parseProject = (fields: unknown): StoredProject | null => {
  if (isOverLimits(fields)) return null;
  const { data } = project.safeParse(fields);
  return data !== undefined &&
    (data.kind === 'lesson' ? data.lessonId !== null : isName(data.name, LIMITS.projectName)) &&
    isWhole(data) &&
    (!data.run?.begun || isWhole(data.run.begun))
    ? data
    : null;
};
