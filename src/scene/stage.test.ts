import { readExpoGlSource } from '../../test/support/expo-gl-source';
import { scatteredProject, sketch } from '../../test/support/networks';
import {
  createStageRig,
  installFrameQueue,
  lookAtGrid,
  UPRIGHT_IMAGE,
} from '../../test/support/stage-rig';
import { createStandInGl } from '../../test/support/stand-in-gl';

import { buildTimeline } from '~/core/simulation/build-timeline';
import { traceSend } from '~/core/simulation/trace';

const queue = installFrameQueue();
const withCamera = (viewpoint = lookAtGrid()) => ({ ...viewpoint, imageUv: UPRIGHT_IMAGE });

/** Content that turns every layer on. */
const everything = (count) => {
  const network = scatteredProject(count, 40, 1);
  network.devices[2] = { ...network.devices[2], kind: 'router', gridX: 30 };
  const [first, second] = network.devices;
  const timeline = buildTimeline(traceSend(network, first.id, second.id));
  const cells = [{ x: 0, z: 0 }];
  return {
    network,
    ghost: { kind: 'router', gridX: 0, gridZ: 0, rotation: 0, valid: false },
    selectedId: first.id,
    hintedIds: [second.id],
    patches: [0, 1].map((shade) => ({ key: `${shade}`, shade, cells, captionCell: cells[0] })),
    playback: { timeline, fromMs: 0, toMs: 0, startedAt: 0 },
  };
};

const record = (gl, action) => {
  Object.assign(gl.log, { recording: true, calls: [] });
  action();
  queue.settle();
  return gl.log.calls;
};
const named = (calls, pattern) => calls.filter(({ name }) => pattern.test(name));

// Labels are planned in slices of time, and these tests count frames.
beforeEach(() => jest.spyOn(performance, 'now').mockReturnValue(0));
afterEach(() => jest.restoreAllMocks());

test('a frame with everything showing takes the same few draw calls at 5 and 200 devices', () => {
  const [few, many] = [5, 200].map((count) => {
    const { gl, show } = createStageRig();
    show(everything(count));
    queue.settle();
    return gl.log.lastFrameDrawCalls;
  });
  expect(many).toBe(few);
  expect(many).toBeGreaterThan(10);
  expect(many).toBeLessThanOrEqual(20);
});

test('before anchoring only the backdrop and the planes are drawn, within twenty calls', () => {
  const { stage, gl, session, show } = createStageRig({ camera: true });
  session.viewpoint = { ...withCamera(), gridToWorld: null };
  show(everything(5));
  queue.settle();
  expect(gl.log.lastFrameDrawCalls).toBe(2);
  session.viewpoint.planes = Array(40).fill(session.viewpoint.planes[0]);
  stage.requestFrame();
  queue.settle();
  expect(gl.log.lastFrameDrawCalls).toBeLessThanOrEqual(20);
});

test('an idle stage draws no frames, and a moving session keeps it going', () => {
  const { stage, gl, session, heard, show } = createStageRig();
  show(everything(5));
  queue.settle();
  show({});
  expect(queue.pending()).toBe(0);

  const { frames, layouts } = heard;
  session.moving = true;
  stage.requestFrame();
  [1, 2, 3].forEach(queue.step);
  session.moving = false;
  queue.settle();
  expect(heard).toMatchObject({ frames: frames + 4, layouts });
  expect(gl.log.frames).toBe(frames + 4);
});

test('without a viewpoint the frame is skipped before any GL call', () => {
  const { stage, gl, session } = createStageRig({ camera: true });
  session.viewpoint = null;
  expect(record(gl, stage.requestFrame)).toEqual([]);
});

test('a playback draws until its end and then rests with the outcome showing', () => {
  const now = jest.spyOn(performance, 'now').mockReturnValue(0);
  const network = sketch({ PC1: '10.0.0.1/24', PC2: '10.0.0.2/24' }, 'PC1-PC2');
  const timeline = buildTimeline(traceSend(network, 'PC1', 'PC2'));
  const { gl, show } = createStageRig();
  show({ network });
  queue.settle();
  const plain = gl.log.lastFrameDrawCalls;

  show({ playback: { timeline, fromMs: 0, toMs: timeline.endMs, startedAt: 0 } });
  now.mockReturnValue(timeline.endMs - 1);
  [1, 2, 3].forEach(queue.step);
  expect([queue.pending(), gl.log.lastFrameDrawCalls]).toEqual([1, plain + 1]);
  now.mockReturnValue(timeline.endMs);
  queue.step();
  expect([queue.pending(), gl.log.lastFrameDrawCalls]).toEqual([0, plain + 2]);
  show({ playback: null });
  queue.settle();
  expect(gl.log.lastFrameDrawCalls).toBe(plain);
});

test('moving the ghost uploads only the ghost, and moving the camera nothing', () => {
  const { stage, gl, session, show } = createStageRig();
  const content = everything(200);
  show(content);
  queue.settle();
  const uploads = (action) => named(record(gl, action), /^buffer(Sub)?Data/);
  expect(uploads(() => show({ ghost: { ...content.ghost, gridX: 3 } }))).toHaveLength(2);
  session.viewpoint = lookAtGrid({ yaw: 40 });
  expect(uploads(stage.requestFrame)).toEqual([]);
});

test('the picture follows a turned view, although expo-gl keeps its first size', () => {
  const { stage, gl, session } = createStageRig();
  queue.settle();
  session.pixelRatio = 2.625;
  const calls = record(gl, () => stage.setViewport({ width: 800, height: 400, top: 0, bottom: 0 }));
  expect(named(calls, /^viewport/).at(-1).args).toEqual([0, 0, 2100, 1050]);
  expect(named(calls, /^endFrameEXP/)).toHaveLength(2);
});

test('a repeated camera image is drawn only when the scene itself has changed', () => {
  const { gl, session, show } = createStageRig({ camera: true });
  Object.assign(session, { moving: true, viewpoint: withCamera() });
  const drawnIn = (frames) => {
    const before = gl.log.frames;
    for (let frame = 0; frame < frames; frame++) queue.step();
    return gl.log.frames - before;
  };
  expect(drawnIn(3)).toBe(3);
  session.viewpoint.isRepeat = true;
  expect(drawnIn(3)).toBe(0);
  show({ ghost: everything(5).ghost });
  expect(drawnIn(3)).toBe(1);
  session.moving = false;
  queue.settle();
});

test.each([
  [{ code: 'contextLost' }, (gl) => Object.keys(gl).forEach((key) => (gl[key] = () => {}))],
  [{ code: 'noWebGl2' }, (gl) => delete gl.createVertexArray],
  ...['createTexture', 'drawElements'].map((call) => [
    { code: 'drawFailed', detail: call },
    (gl) =>
      (gl[call] = () => {
        throw new Error(call);
      }),
  ]),
])('%j is reported and not thrown, until a sound context arrives', (fault, spoil) => {
  const { stage, heard } = createStageRig();
  const [spoilt, sound] = [createStandInGl(), createStandInGl()];
  spoil(spoilt);
  stage.attach(spoilt, null);
  queue.settle();
  expect(heard.fault).toEqual(fault);
  stage.attach(sound, null);
  queue.settle();
  expect([heard.fault, sound.log.frames]).toEqual([null, 1]);
});

test('attaching again frees the old context and draws the same scene into the new one', () => {
  const { stage, gl, show } = createStageRig();
  show(everything(5));
  queue.settle();
  const next = createStandInGl();
  stage.attach(next, null);
  queue.settle();
  expect(gl.log.live.size).toBe(0);
  expect(next.log.lastFrameDrawCalls).toBe(gl.log.lastFrameDrawCalls);
  stage.dispose();
  expect(next.log.live.size).toBe(0);
});

test('opening and disposing 50 times leaves no GL object, wrapper or pending frame', () => {
  const gl = createStandInGl();
  const { pixelStorei } = gl;
  const [small, large] = [everything(5), everything(60)];
  for (let cycle = 0; cycle < 50; cycle++) {
    const { stage, session, show } = createStageRig();
    stage.attach(gl, null);
    show(small);
    queue.step();
    // Larger content outgrows the buffers, and a changed plane replaces its geometry.
    const [plane] = session.viewpoint.planes;
    session.viewpoint.planes = [{ ...plane, polygon: [0, 0, 1, 0, 0, 1] }];
    session.moving = true;
    show(large);
    queue.step();
    expect(gl.log.live.size).toBeGreaterThan(0);
    stage.dispose();
    stage.requestFrame();
    expect([gl.log.live.size, queue.pending()]).toEqual([0, 0]);
  }
  expect(gl.pixelStorei).toBe(pixelStorei);
});

describe('on expo-gl', () => {
  const runWithCamera = () => {
    const { stage, session, show } = createStageRig();
    const gl = createStandInGl();
    const texture = {};
    session.viewpoint = withCamera();
    const opening = record(gl, () => {
      stage.attach(gl, texture);
      show(everything(5));
    });
    const edit = record(gl, () => show(everything(6)));
    const steady = record(gl, stage.requestFrame);
    const all = [...opening, ...edit, ...steady, ...record(gl, stage.dispose)];
    return { gl, texture, steady, all };
  };

  test('the scene calls nothing that is unimplemented, and three has nothing to warn of', () => {
    const complaints = [jest.spyOn(console, 'warn'), jest.spyOn(console, 'error')];
    const source = ['', 'Draw', 'Textures']
      .map((part) => readExpoGlSource(`EXWebGLMethods${part}.cpp`))
      .join('\n');
    const missing = [...source.matchAll(/^UNIMPL_NATIVE_METHOD\((\w+)\)/gm)].map(
      ([, name]) => name
    );
    const [refusedCases] = source.match(/(\s*case GL_\w+:)+(?=\s*throw[^;]*getParameter)/);
    const refused = refusedCases.match(/(?<=GL_)\w+/g);
    expect(missing).toContain('renderbufferStorageMultisample');
    expect(refused).toContain('VERTEX_ARRAY_BINDING');

    const { gl, all } = runWithCamera();
    const firstArguments = (pattern) => named(all, pattern).map(({ args }) => args[0]);
    expect(all.filter(({ name }) => missing.includes(name))).toEqual([]);
    expect(refused.filter((name) => firstArguments(/^getParameter/).includes(gl[name]))).toEqual(
      []
    );
    expect(new Set(firstArguments(/^pixelStorei/))).toEqual(
      new Set([gl.UNPACK_ALIGNMENT, gl.UNPACK_FLIP_Y_WEBGL])
    );
    expect(new Set(named(all, /^bufferSubData/).map(({ args }) => args.length))).toEqual(
      new Set([3])
    );
    complaints.forEach((spy) => expect(spy).not.toHaveBeenCalled());
  });

  test('a frame resets the state, binds the camera on unit 0, asks nothing and ends', () => {
    const { gl, texture, steady } = runWithCamera();
    expect(named(steady, /^(activeTexture|bindTexture|drawElements)$/).slice(0, 3)).toMatchObject([
      { name: 'activeTexture', args: [gl.TEXTURE0] },
      { name: 'bindTexture', args: [0x8d65, texture] },
      { name: 'drawElements' },
    ]);
    expect(named(steady, /^(get|is|check|read)/)).toEqual([]);
    expect(steady.at(-1).name).toBe('endFrameEXP');
  });

  test("the camera's shader stays GLSL ES 1.00, with its extension before any statement", () => {
    const sources = named(runWithCamera().all, /^shaderSource/).map(({ args }) => args[1]);
    expect(sources.find((source) => source.includes('samplerExternalOES'))).toMatch(
      /^(#define .*\n)*#extension GL_OES_EGL_image_external : require\n/
    );
  });
});
