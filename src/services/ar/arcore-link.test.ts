import * as fc from 'fast-check';

import { createArCoreSession } from './arcore-session';
import { createPhoneRig, settled, surfaceNamed } from '../../../test/support/phone-rig';
import type { PhoneRig } from '../../../test/support/phone-rig';
import type { PhoneScript, ScriptedPhone } from '../../../test/support/scripted-phone';
import type { PhoneCall } from '../../../test/support/scripted-system';

const MIDDLE = { x: 180, y: 320 };

const started = async (options: Partial<PhoneScript> = {}) => {
  const rig = createPhoneRig({ scan: 1, ...options });
  await rig.start();
  rig.run();
  return rig;
};

const count = (phone: ScriptedPhone, call: PhoneCall) =>
  phone.calls.filter((made) => made === call).length;

const leaveAndReturn = async (phone: ScriptedPhone) => {
  phone.setInFront(false);
  await settled();
  phone.setInFront(true);
  await settled();
};

const stateNext = async ({ run, state }: PhoneRig) => {
  await settled();
  run();
  return state();
};

describe('the camera permission', () => {
  it('is not touched until the scene is in front', async () => {
    const { phone, session } = createPhoneRig({ permission: 'prompt' });
    session.attach(surfaceNamed(3));
    await settled();
    expect(phone.calls).toEqual([]);
  });

  it('is asked for once, although the prompt pauses the app', async () => {
    const { phone, states } = await started({ permission: 'prompt' });
    expect(states).toEqual(['starting', 'found']);
    expect([count(phone, 'permissionPrompt'), count(phone, 'open')]).toEqual([1, 1]);
  });

  it('is asked for again only on retry', async () => {
    const rig = await started({ permission: 'prompt', permissionAnswer: 'prompt' });
    await leaveAndReturn(rig.phone);
    expect(rig.states).toEqual(['starting', 'cameraDenied']);
    expect(count(rig.phone, 'permissionPrompt')).toBe(1);
    rig.phone.set({ permissionAnswer: 'granted' });
    rig.session.retry();
    expect(await stateNext(rig)).toBe('found');
  });

  it('is asked for in the next scene after a dismissed prompt', async () => {
    const { states } = await started({ permission: 'dismissed' });
    expect(states).toEqual(['starting', 'found']);
  });

  it('recovers on return from Settings, without asking again', async () => {
    const rig = await started({ permission: 'denied' });
    expect(rig.state()).toBe('cameraDenied');
    rig.phone.set({ permission: 'granted' });
    await leaveAndReturn(rig.phone);
    expect(await stateNext(rig)).toBe('found');
    expect(count(rig.phone, 'permissionPrompt')).toBe(1);
  });

  it('fails in the open where the check rejects', async () => {
    const rig = createPhoneRig({ scan: 1 });
    jest.spyOn(rig.phone.permission, 'get').mockRejectedValueOnce(new Error('no activity'));
    await rig.start();
    expect(rig.state()).toBe('failed');
    rig.session.retry();
    expect(await stateNext(rig)).toBe('found');
  });
});

describe('ARCore on the phone', () => {
  it.each([
    ['unsupported', 'unsupported'],
    ['unknown', 'supportUnknown'],
    ['needsInstall', 'needsInstall'],
  ] as const)('when %s, is reported as %s and opens nothing', async (availability, refusal) => {
    const { phone, states } = await started({ availability });
    await leaveAndReturn(phone);
    expect(states).toEqual(['starting', refusal]);
    expect([count(phone, 'installPrompt'), count(phone, 'open')]).toEqual([0, 0]);
  });

  it('is installed on retry, with one prompt for each', async () => {
    const rig = await started({ availability: 'needsInstall' });
    rig.session.retry();
    rig.session.retry();
    await settled();
    rig.phone.finishInstall(false);
    expect(await stateNext(rig)).toBe('installDeclined');
    expect(count(rig.phone, 'installPrompt')).toBe(1);

    rig.session.retry();
    await settled();
    rig.phone.finishInstall(true);
    expect(await stateNext(rig)).toBe('found');
    expect(count(rig.phone, 'installPrompt')).toBe(2);
  });

  it('takes a retry that comes during a check of its own', async () => {
    const { phone, session } = await started({ availability: 'needsInstall' });
    phone.hold('checkAvailability');
    await leaveAndReturn(phone);
    session.retry();
    phone.release();
    await settled();
    expect(count(phone, 'installPrompt')).toBe(1);
  });
});

describe('the native session', () => {
  it("opens on the view and the driver's name for the texture", async () => {
    const { phone, session } = createPhoneRig();
    const open = jest.spyOn(phone.bridge, 'open');
    const woken = jest.fn();
    session.onFrameNeeded(woken);
    session.setActive(true);
    await settled();
    expect(session.attach(surfaceNamed(41, 12))).not.toBeNull();
    await settled();
    expect(open.mock.calls).toEqual([[12, 41]]);
    expect(woken).toHaveBeenCalled();
  });

  it('pauses in the background and keeps its anchor', async () => {
    const rig = await started();
    rig.session.anchor(MIDDLE);
    rig.phone.setInFront(false);
    expect([rig.run(), rig.session.isMoving()]).toEqual([null, false]);
    await settled();
    expect(rig.phone.camera()).toBe('paused');
    rig.phone.setInFront(true);
    expect(await stateNext(rig)).toBe('tracking');
    expect(count(rig.phone, 'open')).toBe(1);
  });

  describe.each(['cameraBusy', 'failed'] as const)('when %s', (failure) => {
    it.each(['open', 'resume', 'update'])('at %s, closes and waits for a retry', async (call) => {
      const rig = await started({
        permission: 'prompt',
        startFailure: call === 'open' ? failure : null,
      });
      rig.phone.set(call === 'update' ? { frameFailure: failure } : { startFailure: failure });
      if (call === 'resume') await leaveAndReturn(rig.phone);
      expect(await stateNext(rig)).toBe(failure);
      await settled();
      expect([rig.phone.camera(), count(rig.phone, 'open')]).toEqual(['closed', 1]);

      rig.phone.set({ startFailure: null, frameFailure: null });
      rig.session.retry();
      expect(await stateNext(rig)).toBe('found');
    });
  });

  it('puts up with skipped frames and a few timeouts, but not with many in a row', async () => {
    const { phone, state, run } = await started();
    for (let stall = 0; stall < 5; stall++) {
      phone.set({ frameFailure: 'timeout' });
      run(3);
      phone.set({ frameFailure: 'skipped' });
      expect(run(50)).toBeNull();
    }
    expect(state()).toBe('found');
    phone.set({ frameFailure: 'timeout' });
    run(10);
    expect(state()).toBe('surfaceLost');
  });

  it.each([0, undefined])('counts a texture named %s as a lost surface', async (name) => {
    const rig = createPhoneRig();
    expect(rig.session.attach(surfaceNamed(name))).toBeNull();
    rig.session.setActive(true);
    expect(await stateNext(rig)).toBe('surfaceLost');
  });

  it.each([
    'attach retry activate',
    'attach activate retry',
    'retry attach activate',
    'retry activate attach',
    'activate attach retry',
    'activate retry attach',
  ])('comes back from a lost surface by: %s', async (order) => {
    const rig = await started();
    const { phone, session } = rig;
    session.anchor(MIDDLE);
    phone.set({ frameFailure: 'bridge' });
    rig.run();
    phone.set({ frameFailure: null });
    session.setActive(false);
    for (const step of order.split(' ')) {
      if (step === 'attach') session.attach(surfaceNamed(9));
      if (step === 'retry') session.retry();
      if (step === 'activate') session.setActive(true);
      await settled();
    }
    rig.run();
    expect(rig.states.slice(-4)).toEqual(['tracking', 'surfaceLost', 'starting', 'found']);
    expect(count(phone, 'open')).toBe(2);
  });
});

describe('races', () => {
  it.each<PhoneCall>(['getPermission', 'permissionPrompt', 'checkAvailability', 'open'])(
    'leaves the camera closed when disposed during %s',
    async (call) => {
      const { phone, session, states, start } = createPhoneRig({ permission: 'prompt' });
      phone.hold(call);
      await start();
      const before = phone.calls.length;
      session.dispose();
      phone.release();
      await settled();
      expect(phone.calls.slice(before)).toEqual(call === 'open' ? ['close'] : []);
      expect([phone.camera(), states]).toEqual(['closed', ['starting']]);
    }
  );

  it('ignores the failure of a surface that was replaced while opening', async () => {
    const rig = createPhoneRig({ scan: 1 });
    const open = jest.spyOn(rig.phone.bridge, 'open').mockImplementationOnce(async () => {
      rig.session.attach(surfaceNamed(9));
      return 'bridge';
    });
    await rig.start();
    rig.run();
    expect(open).toHaveBeenLastCalledWith(7, 9);
    expect(rig.states).toEqual(['starting', 'found']);
  });

  it("does not close the next scene's camera when its own opens late", async () => {
    const { phone, session, start } = createPhoneRig();
    phone.hold('open');
    await start();
    session.dispose();
    const granted = async () => ({ granted: true, canAskAgain: true });
    jest.spyOn(phone.bridge, 'checkAvailability').mockResolvedValue('ready');
    const next = createArCoreSession(phone.bridge, { get: granted, request: granted });
    next.attach(surfaceNamed(9));
    next.setActive(true);
    await settled();
    phone.release();
    await settled();
    expect(phone.camera()).toBe('running');
    expect(next.frame()).not.toBeNull();
  });

  it('can always be started again, and always closes, after any run of events', async () => {
    const events: Record<string, (rig: PhoneRig) => unknown> = {
      leave: ({ phone }) => phone.setInFront(false),
      return: ({ phone }) => phone.setInFront(true),
      attach: ({ session }) => session.attach(surfaceNamed(5)),
      retry: ({ session }) => session.retry(),
      tap: ({ session }) => session.anchor(MIDDLE),
      frame: ({ run }) => run(),
      busy: ({ phone }) => phone.set({ startFailure: 'cameraBusy' }),
      lose: ({ phone }) => phone.set({ frameFailure: 'bridge' }),
      mend: ({ phone }) => phone.set({ startFailure: null, frameFailure: null }),
      holdOpen: ({ phone }) => phone.hold('open'),
      holdPause: ({ phone }) => phone.hold('pause'),
      holdCheck: ({ phone }) => phone.hold('checkAvailability'),
      release: ({ phone }) => phone.release(),
      wait: settled,
    };
    const runs = fc.array(fc.constantFrom(...Object.keys(events)), { maxLength: 40, size: 'max' });
    await fc.assert(
      fc.asyncProperty(runs, async (names) => {
        const rig = await started({ permission: 'prompt' });
        for (const name of [...names, 'mend', 'release', 'wait', 'return', 'attach', 'retry']) {
          await events[name](rig);
        }
        expect(await stateNext(rig)).toBe('found');
        rig.session.dispose();
        await settled();
        expect([rig.phone.camera(), count(rig.phone, 'permissionPrompt')]).toEqual(['closed', 1]);
      }),
      { seed: 4, numRuns: 300 }
    );
  });
});
