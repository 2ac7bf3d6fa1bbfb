import type { Refusal } from './ar-session';
import type { ArCoreBridge, Availability, BridgeFailure } from '../../../modules/arcore/types';

/**
 * Expo's `canAskAgain` is left out: it is false after a prompt that was merely dismissed. Where the
 * camera is refused for good, a request shows nothing and answers at once.
 */
export interface PermissionState {
  granted: boolean;
}

export interface CameraPermission {
  get: () => Promise<PermissionState>;
  /** Shows the system's prompt, which pauses the activity. */
  request: () => Promise<PermissionState>;
}

export type Verdict = 'admitted' | 'interrupted' | Refusal;

/**
 * Settles the camera permission and ARCore's installation. Each prompt sends the app to the
 * background and back, which causes another check, so a prompt opens only once for each leave given.
 */
export interface Admission {
  /** Stops between steps, with `interrupted`, once `isWanted` turns false. */
  check: (isWanted: () => boolean) => Promise<Verdict>;
  /** Lets the next check open the prompt that answers this refusal. */
  allowPromptFor: (refusal: Refusal) => void;
}

const AVAILABILITY: Record<Availability, Verdict> = {
  ready: 'admitted',
  needsInstall: 'needsInstall',
  unsupported: 'unsupported',
  unknown: 'supportUnknown',
};

export const refusalOf = (failure: BridgeFailure): Refusal =>
  failure === 'bridge' ? 'surfaceLost' : failure;

export const createAdmission = (bridge: ArCoreBridge, permission: CameraPermission): Admission => {
  let mayAskForCamera = true;
  let install: 'unasked' | 'allowed' | 'prompted' = 'unasked';

  const checkCamera = async (isWanted: () => boolean): Promise<Verdict> => {
    const { granted } = await permission.get();
    if (!isWanted()) return 'interrupted';
    const asks = mayAskForCamera;
    mayAskForCamera = false;
    return granted || (asks && (await permission.request()).granted) ? 'admitted' : 'cameraDenied';
  };

  const checkArCore = async (): Promise<Verdict> => {
    if (install === 'unasked') return AVAILABILITY[await bridge.checkAvailability()];
    const opensPrompt = install === 'allowed';
    install = 'unasked';
    const answer = await bridge.requestInstall(opensPrompt);
    if (answer === 'installed') return 'admitted';
    if (answer !== 'requested') return refusalOf(answer);
    install = 'prompted';
    return 'needsInstall';
  };

  return {
    check: async (isWanted) => {
      try {
        const camera = await checkCamera(isWanted);
        if (camera !== 'admitted') return camera;
        return isWanted() ? await checkArCore() : 'interrupted';
      } catch {
        // Unlike the bridge, the permission calls can reject.
        return 'failed';
      }
    },
    allowPromptFor: (refusal) => {
      if (refusal === 'cameraDenied') mayAskForCamera = true;
      if (refusal === 'needsInstall' || refusal === 'installDeclined') install = 'allowed';
    },
  };
};
