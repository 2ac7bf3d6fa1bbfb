import { Platform } from 'react-native';

import { cameraPermission } from './camera-permission';
import { arCoreBridge } from '../../../modules/arcore';

/** Whether there is a choice between AR and the virtual table. A browser has only the table. */
export const AR_OFFERED: boolean = Platform.OS !== 'web' || arCoreBridge !== null;

/** Asks for the camera ahead of the first scene. Never rejects. */
export const requestCamera = async (): Promise<void> => {
  if (!AR_OFFERED) return;
  try {
    if (!(await cameraPermission.get()).granted) await cameraPermission.request();
  } catch {
    // The scene checks the permission itself, and explains whatever it finds.
  }
};
