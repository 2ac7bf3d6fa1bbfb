import { createScriptedPhone } from '../../../test/support/scripted-phone';
import type { ScriptedPhone } from '../../../test/support/scripted-phone';

const load = (OS: string, phone: ScriptedPhone, linked: boolean) => {
  jest.resetModules();
  jest.doMock('react-native', () => ({ Platform: { OS } }));
  jest.doMock('expo', () => ({
    requireOptionalNativeModule: (name: string) =>
      linked && name === 'ArCoreBridge' ? phone.bridge : null,
  }));
  jest.doMock('expo-camera', () => ({
    Camera: {
      getCameraPermissionsAsync: phone.permission.get,
      requestCameraPermissionsAsync: phone.permission.request,
    },
  }));
  return { ...jest.requireActual('./availability'), ...jest.requireActual('./create-session') };
};

describe('choosing a session', () => {
  it('gives a browser the virtual table and never asks it for the camera', async () => {
    const phone = createScriptedPhone({ permission: 'prompt' });
    const { AR_OFFERED, createSession, requestCamera } = load('web', phone, false);
    await requestCamera();
    expect([AR_OFFERED, phone.calls]).toEqual([false, []]);
    expect(createSession(false).camera).not.toBeNull();
  });

  it('tells a phone without the module that AR is unsupported', () => {
    const { AR_OFFERED, createSession } = load('android', createScriptedPhone(), false);
    const listener = jest.fn();
    createSession(false).onTrackingChanged(listener);
    expect([AR_OFFERED, listener.mock.calls]).toEqual([true, [['unsupported']]]);
  });

  it('gives a phone AR or the table, and asks for the camera only while it is missing', async () => {
    const phone = createScriptedPhone({ permission: 'prompt' });
    const { createSession, requestCamera } = load('android', phone, true);
    await requestCamera();
    await requestCamera();
    expect(phone.calls).toEqual(['getPermission', 'permissionPrompt', 'getPermission']);
    expect(createSession(true).camera).not.toBeNull();
    expect(createSession(false).camera).toBeNull();
  });
});
