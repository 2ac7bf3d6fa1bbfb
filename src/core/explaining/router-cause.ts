import { blame, reservedCause, routersIn } from './failure';
import type { Cause, CauseCode, Failure } from './failure';
import { formatSubnet, hostOf, inSubnet } from '../addressing/subnet';
import { linkAt } from '../simulation/wiring';

/** Why the gateway's router could not pass a packet on. */
export const routerCause = (failure: Failure): Cause => {
  const { trace, leg, sender, target, targetIp, targetHost, targetSegment } = failure;
  const entry = leg.path[leg.path.length - 1];
  const router = entry.device;
  const about = (code: CauseCode, port: number, suspects = [router]): Cause => {
    const routerHost = hostOf(router.ports.find(({ index }) => index === port));
    const subnet = routerHost ? formatSubnet(routerHost) : '';
    return { ...blame(code, suspects, { router: router.name, port, subnet }), routerHost };
  };

  if (targetSegment.length === 0) return blame('targetUnplugged', [target]);
  if (failure.sameSegment) {
    const sharesSubnet = inSubnet(hostOf(entry.addressing)!, targetIp);
    return sharesSubnet
      ? about('backOutSamePort', entry.port, [sender])
      : about('sameCablesOtherSubnet', entry.port, [sender, target]);
  }

  const facing = targetSegment.find(({ device }) => device === router);
  if (facing) {
    const host = hostOf(facing.addressing);
    if (!host) {
      return (
        reservedCause(router, facing.addressing) ??
        about(facing.addressing?.ip ? 'routerPortNoMask' : 'routerPortUnset', facing.port)
      );
    }
    if (inSubnet(host, targetIp)) return about('targetIsBroadcast', facing.port, [target, router]);
    const tooNarrow = targetHost !== null && inSubnet(targetHost, host.ip);
    return tooNarrow
      ? about('routerMaskTooNarrow', facing.port)
      : about('routerPortOtherSubnet', facing.port, [router, target]);
  }

  const matching = router.ports.find((port) => {
    const host = hostOf(port);
    return host !== null && inSubnet(host, targetIp);
  });
  if (matching) {
    const cabled = linkAt(trace.wiring, { deviceId: router.id, port: matching.index });
    return about(cabled ? 'routerPortLeadsElsewhere' : 'routerPortUnplugged', matching.index);
  }

  const [other] = routersIn(targetSegment);
  return other
    ? blame('twoRouters', [router, other.device, target], {
        router: router.name,
        other: other.device.name,
      })
    : blame('routerNoSubnet', [router], { router: router.name });
};
