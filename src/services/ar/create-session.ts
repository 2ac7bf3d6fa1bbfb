import { Platform } from 'react-native';

import type { ArSession } from './ar-session';
import { createArCoreSession } from './arcore-session';
import { cameraPermission } from './camera-permission';
import { createTableSession } from './table-session';
import { createUnsupportedSession } from './unsupported-session';
import { arCoreBridge } from '../../../modules/arcore';

/** Whether there is a choice between AR and the virtual table. A browser has only the table. */
export const AR_OFFERED: boolean = Platform.OS !== 'web' || arCoreBridge !== null;

export const createSession = (virtual: boolean): ArSession => {
  if (virtual || !AR_OFFERED) return createTableSession();
  return arCoreBridge
    ? createArCoreSession(arCoreBridge, cameraPermission)
    : createUnsupportedSession();
};

/** Asks for the camera ahead of the first scene. Never rejects. */
export const requestCamera = async (): Promise<void> => {
  if (!AR_OFFERED) return;
  try {
    if (!(await cameraPermission.get()).granted) await cameraPermission.request();
  } catch {
    // The scene checks the permission itself, and explains whatever it finds.
  }
};
