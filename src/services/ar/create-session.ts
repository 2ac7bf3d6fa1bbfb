import type { ArSession } from './ar-session';
import { createArCoreSession } from './arcore-session';
import { AR_OFFERED } from './availability';
import { cameraPermission } from './camera-permission';
import { createTableSession } from './table-session';
import { createUnsupportedSession } from './unsupported-session';
import { arCoreBridge } from '../../../modules/arcore';

export const createSession = (virtual: boolean): ArSession => {
  if (virtual || !AR_OFFERED) return createTableSession();
  return arCoreBridge
    ? createArCoreSession(arCoreBridge, cameraPermission)
    : createUnsupportedSession();
};
