import { sealEnvelope } from './envelope';
import { decodePath, encodePath } from './path-codec';
import { parseProject } from './project-schema';
import type { StoredNetwork, StoredProject } from './project-schema';

import { portCell } from '~/core/grid/footprint';
import type { Network, Project } from '~/core/model';
import { routeCables } from '~/core/routing/route-cables';

const encodeNetwork = ({ devices, cables }: Network): StoredNetwork => ({
  devices,
  cables: cables.map((cable) => ({ ...cable, path: encodePath(cable.path) })),
});

/** Spells out the cables' paths. If one does not join its ports, all are routed afresh. */
const expandNetwork = ({ devices, cables: stored }: StoredNetwork): Network => {
  const byId = new Map(devices.map((device) => [device.id, device]));
  const cables = stored.map((cable) => {
    const from = portCell(byId.get(cable.aDeviceId)!, cable.aPort);
    const to = portCell(byId.get(cable.bDeviceId)!, cable.bPort);
    return { ...cable, path: decodePath(cable.path, from, to) ?? [] };
  });
  const network = { devices, cables };
  return cables.every(({ path }) => path.length > 0) ? network : routeCables(network);
};

/** A project's file. Throws rather than give one that would not open again. */
export const encodeProject = ({ run, ...project }: Project): string => {
  const stored = parseProject({
    ...project,
    ...encodeNetwork(project),
    ...(run && { run: { ...run, begun: run.begun && encodeNetwork(run.begun) } }),
  });
  if (stored === null) throw new Error('The project breaks the stored format');
  return sealEnvelope(stored);
};

export const expandProject = ({ run, ...stored }: StoredProject): Project => ({
  ...stored,
  ...expandNetwork(stored),
  ...(run && { run: { ...run, begun: run.begun && expandNetwork(run.begun) } }),
});
