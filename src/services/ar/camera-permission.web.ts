import type { CameraPermission } from './arcore-admission';

/** The browser's own calls: expo-camera's web build would bring a barcode worker from a CDN. */
export const cameraPermission: CameraPermission = {
  get: async () => {
    const { state } = await navigator.permissions.query({ name: 'camera' });
    return { granted: state === 'granted' };
  },
  request: async () => {
    const stream = await navigator.mediaDevices.getUserMedia({ video: true }).catch(() => null);
    for (const track of stream?.getTracks() ?? []) track.stop();
    return cameraPermission.get();
  },
};
