import {
  createPhoneRig,
  drawnAt,
  drawnCentre,
  settled,
  VIEWPORT,
} from '../../../test/support/phone-rig';
import type { PhoneScript } from '../../../test/support/scripted-phone';
import { PLANE_IDS, TABLE_HEIGHT } from '../../../test/support/scripted-room';

import type { ScreenPoint } from '~/core/viewpoint';

const AREA = { minX: 2, minZ: -4, maxX: 5, maxZ: -2 };
const CELLS = [2, 3, 4, 5].flatMap((x) => [-4, -3, -2].map((z) => ({ x, z })));
const MIDDLE = { x: 180, y: 320 };

const scanned = async (options: Partial<PhoneScript> = {}) => {
  const rig = createPhoneRig(options);
  rig.session.setArea(AREA);
  await rig.start();
  rig.run(30);
  return rig;
};

it('marks each repeat of a camera image', async () => {
  const { run } = await scanned({ repeats: 3 });
  const repeats = Array.from({ length: 6 }, () => run()!.isRepeat);
  expect(repeats).toEqual([false, true, true, false, true, true]);
});

const anchored = async (options: Partial<PhoneScript> = {}) => {
  const rig = await scanned(options);
  expect(rig.session.anchor(rig.phone.pointOf(0, 0)!)).toBe(true);
  return rig;
};

const apart = (a: ScreenPoint, b: ScreenPoint) => Math.hypot(a.x - b.x, a.y - b.y);

describe('anchoring in AR', () => {
  it('searches, without reporting a loss, until a plane is found', async () => {
    const { phone, states, run } = await scanned({ tracking: 'starting' });
    phone.set({ tracking: 'lost' });
    expect(run(100)).toMatchObject({ planes: [], gridToWorld: null, imageUv: expect.any(Array) });
    phone.set({ tracking: 'tracking' });
    run(30);
    expect(states).toEqual(['starting', 'searching', 'found']);
  });

  it('takes the table rather than the floor under it, and the floor beside it', async () => {
    const { phone, session, run } = await anchored();
    expect(phone.anchorPlace()?.y).toBeCloseTo(TABLE_HEIGHT);
    expect(run()?.planes.map(({ id }) => id)).toEqual([PLANE_IDS.table]);
    session.releaseAnchor();
    expect(phone.anchorPlace()).toBeNull();
    expect(session.anchor(phone.pointOf(0, -2.5, 0)!)).toBe(true);
    expect(phone.anchorPlace()?.y).toBeCloseTo(0);
  });

  it('does not take a table from below', async () => {
    const { phone, session } = await scanned({ height: -0.4 });
    expect(session.anchor(phone.pointOf(0, 0)!)).toBe(false);
  });

  it.each([0, 37, 100, -160])('faces a user who stands at %d°', async (angle) => {
    const { phone } = await anchored({ angle });
    expect(phone.anchorPlace()?.angle).toBeCloseTo(angle, 0);
  });

  it('faces the bottom of the screen when held over the table', async () => {
    const { phone, session } = await scanned({ angle: 40, distance: 0.1, jitter: 0 });
    expect(session.anchor({ x: 180, y: 500 })).toBe(true);
    expect(phone.anchorPlace()?.angle).toBeCloseTo(40);
  });

  it('stays as it was when ARCore refuses the anchor', async () => {
    const { session, state, run } = await scanned({ refusesAnchors: true });
    expect(session.anchor(MIDDLE)).toBe(false);
    expect([state(), run()?.gridToWorld]).toEqual(['found', null]);
  });

  it.each([false, true])('stands still on a walk round the table (desk size: %s)', async (desk) => {
    const { phone, session, run } = await anchored({ angle: 20 });
    session.setDeskSize(desk);
    phone.set({ walk: 1.5 });
    for (let stop = 0; stop < 24; stop++) {
      const view = run(10)!;
      for (const cell of CELLS) {
        const truly = phone.pointOfCell(cell, AREA, desk)!;
        expect(session.hitTest(truly)).toEqual(cell);
        expect(apart(drawnCentre(view, cell), truly)).toBeLessThan(2);
      }
    }
  });

  it('needs all four corners of a cell on the plane, which holds more at desk size', async () => {
    const { session } = await anchored({ table: { width: 1.4, depth: 1 } });
    const row = () => [-2, -1, 1, 2, 5, 6, 8, 9].filter((x) => session.isOnPlane({ x, z: -3 }));
    expect(row()).toEqual([2, 5]);
    session.setDeskSize(true);
    expect(row()).toEqual([-1, 1, 2, 5, 6, 8]);
  });

  it('follows its plane as it grows and merges', async () => {
    const { phone, session, state, run } = await scanned({ scan: 0.6, scanRate: 0, jitter: 0 });
    session.anchor(phone.pointOf(0.5, 0)!);
    const [half] = run()!.planes;
    expect([half.id, session.isOnPlane({ x: 0, z: -3 })]).toEqual([PLANE_IDS.rightHalf, false]);
    phone.set({ scan: 1 });
    const [whole] = run()!.planes;
    expect([whole.id, session.isOnPlane({ x: 0, z: -3 })]).toEqual([PLANE_IDS.table, true]);
    expect(state()).toBe('tracking');
  });

  it('carries its plane along while ARCore does not list it', async () => {
    const { phone, session, run } = await anchored({ drift: 1 });
    phone.set({ scan: 0, scanRate: 0 });
    expect(run(200)?.planes).toHaveLength(1);
    expect(CELLS.every(session.isOnPlane)).toBe(true);
  });
});

describe('losing track in AR', () => {
  it.each<Partial<PhoneScript>>([{ tracking: 'lost' }, { anchor: 'paused' }])(
    'freezes the scene while the image goes on: %j',
    async (loss) => {
      const { phone, session, state, run } = await anchored({ walk: 1 });
      const before = structuredClone(run());
      phone.set(loss);
      expect(structuredClone(run(60))).toEqual(before);
      expect([state(), session.hitTest(MIDDLE), session.anchor(MIDDLE)]).toEqual([
        'lost',
        null,
        false,
      ]);
      expect(session.isMoving()).toBe(true);

      phone.set({ tracking: 'tracking', anchor: 'tracking' });
      run();
      expect(session.hitTest(phone.pointOfCell(CELLS[0], AREA)!)).toEqual(CELLS[0]);
    }
  );

  it('says nothing of blips, nor of the time spent in the background', async () => {
    const { phone, states, run } = await anchored();
    for (let blip = 0; blip < 5; blip++) {
      phone.set({ tracking: 'tracking' });
      run();
      phone.set({ tracking: 'lost' });
      run(15);
    }
    phone.setInFront(false);
    await settled();
    run(500);
    phone.setInFront(true);
    await settled();
    run(15);
    expect(states).not.toContain('lost');
  });

  it('places no anchor from a stale pose, and hides stale planes', async () => {
    const { phone, session, state, run } = await scanned();
    phone.set({ tracking: 'lost' });
    run();
    phone.set({ tracking: 'tracking' });
    expect([state(), session.anchor(MIDDLE)]).toEqual(['found', false]);
    phone.set({ tracking: 'lost' });
    expect([run(60)?.planes, state()]).toEqual([[], 'searching']);
  });

  it('asks for a new tap when the anchor stops', async () => {
    const { phone, session, state, run } = await anchored();
    phone.set({ anchor: 'stopped' });
    expect([run()?.gridToWorld, state()]).toEqual([null, 'found']);
    expect(session.anchor(MIDDLE)).toBe(true);
    run(60);
    expect(state()).toBe('tracking');
  });
});

describe('revealing a cell in AR', () => {
  const cell = { x: 3, z: -2 };

  const revealed = async (bottom: number, options: Partial<PhoneScript> = {}) => {
    const rig = await anchored({ jitter: 0, drift: 0, ...options });
    rig.session.setViewport({ ...VIEWPORT, top: 60, bottom });
    rig.session.reveal(cell);
    const view = rig.run(60)!;
    const lift = rig.phone.pointOfCell(cell, AREA)!.y - drawnCentre(view, cell).y;
    return { ...rig, view, lift };
  };

  it('lifts it clear of the panel, with the image and the hit test', async () => {
    const { session, view, lift } = await revealed(400);
    expect(drawnAt(view, { x: 3, z: -1 }).y).toBeCloseTo(640 - 400 - 48);
    expect(session.hitTest(drawnCentre(view, cell))).toEqual(cell);
    // The sensor's u runs down the view, so the top now shows what was `lift` points below it.
    const u = lift / 640;
    [1 + u, 1, 1 + u, 0, u, 1, u, 0].forEach((value, index) =>
      expect(view.imageUv?.[index]).toBeCloseTo(value, 5)
    );
  });

  it('leaves a clear cell alone', async () => {
    expect((await revealed(100)).lift).toBeCloseTo(0);
  });

  it('never uncovers more than the panel hides, and slides back', async () => {
    const { phone, session, run } = await revealed(200);
    phone.set({ aimZ: -9 });
    expect(run(60)?.imageUv?.[4]).toBeCloseTo(200 / 640);
    session.setViewport({ ...VIEWPORT, bottom: 50 });
    expect(run()?.imageUv?.[4]).toBeCloseTo(50 / 640);
    session.reveal(null);
    expect(run(60)?.imageUv?.[4]).toBe(0);
  });
});
