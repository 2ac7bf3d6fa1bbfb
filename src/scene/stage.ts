import { faultOfContext, faultOfError } from './fault';
import type { StageFault } from './fault';
import { createPainter } from './gl/painter';
import type { Painter } from './gl/painter';
import type { LabelSpec } from './labels/label';
import { createLabelLayout } from './labels/label-layout';
import { createHardware } from './layers/hardware';
import type { Hardware } from './layers/hardware';
import { createMarks } from './layers/marks';
import type { Point } from './models/dimensions';
import { packetMarks, playbackTime } from './packet-marks';
import { pickCable, pickDevice, pickModel } from './picking';
import { aimProjector, createProjector } from './projector';
import type { Projector } from './projector';
import { createScenery, EMPTY_CONTENT } from './scenery';
import type { Stage, StageOptions } from './types';

import type { ScreenPoint } from '~/core/viewpoint';

/** Points round a label that count as part of it, where they are on no device. */
const LABEL_REACH = 8;

/** A stage whose devices and cables are drawn by `makeHardware`, which the benchmark replaces. */
export const createStageWith = (
  options: StageOptions,
  makeHardware: (projector: Projector) => Hardware
): Stage => {
  const projector = createProjector();
  const scenery = createScenery(projector, makeHardware(projector));
  const labels = createLabelLayout(projector);
  const marks = createMarks(projector);
  scenery.scene.add(marks.mesh);
  let specs: readonly LabelSpec[] = [];
  let builtSpecs = specs;
  let labelsPickable = true;
  let { viewport } = projector;
  // Content is built in the next frame, so several changes between two frames cost one rebuild.
  let wanted = EMPTY_CONTENT;
  let built = EMPTY_CONTENT;
  let painter: Painter | null = null;
  let hasCamera = false;
  let request: number | null = null;
  let disposed = false;

  /** Something other than the camera's image differs from the last frame drawn. */
  let isStale = false;

  const schedule = (): void => {
    if (painter && request === null) request = requestAnimationFrame(() => guarded(drawFrame));
  };

  const requestFrame = (): void => {
    isStale = true;
    schedule();
  };

  const build = (): void => {
    scenery.show(wanted, built);
    if (wanted.network !== built.network || specs !== builtSpecs) {
      labels.show(specs, wanted.network, scenery.runs());
    }
    built = wanted;
    builtSpecs = specs;
  };

  const packetPoint = (): Point | null => {
    const { playback, network } = built;
    if (!playback) return null;
    const timeMs = playbackTime(playback, performance.now());
    const shown = packetMarks(playback, network, scenery.runs(), timeMs);
    return shown.find(({ kind }) => kind === 'packet')?.at ?? null;
  };

  const labelAt = (point: ScreenPoint, reach = 0): string | null =>
    labelsPickable ? labels.deviceAt(point, reach) : null;

  const drawFrame = (): void => {
    request = null;
    const viewpoint = options.readViewpoint();
    // The session's listeners run during the read, and may have disposed of the stage.
    if (viewpoint && painter && (isStale || !viewpoint.isRepeat)) {
      isStale = false;
      if (wanted !== built || specs !== builtSpecs) build();
      aimProjector(projector, viewpoint, viewport);
      const playing = scenery.update(viewpoint, hasCamera);
      const layout = labels.update(packetPoint());
      marks.show(labels.marks());
      painter.paint(viewport, options.pixelRatio());
      if (playing) requestFrame();
      if (layout) options.onLabels(layout);
      options.onFrame();
    }
    if (options.isMoving() || (viewpoint && labels.isSettling())) schedule();
  };

  const detach = (): void => {
    if (request !== null) cancelAnimationFrame(request);
    const old = painter;
    request = null;
    painter = null;
    old?.dispose();
  };

  const fail = (fault: StageFault): void => {
    options.onFault(fault);
    detach();
  };

  const guarded = (work: () => void): void => {
    try {
      work();
    } catch (error) {
      fail(faultOfError(error));
    }
  };

  return {
    attach: (gl, cameraTexture) =>
      guarded(() => {
        if (disposed) return;
        detach();
        const fault = faultOfContext(gl);
        options.onFault(fault);
        if (fault) return;
        hasCamera = cameraTexture !== null;
        painter = createPainter({
          gl,
          cameraTexture,
          scene: scenery.scene,
          onBlanked: requestFrame,
          onLost: () => fail({ code: 'contextLost' }),
        });
        requestFrame();
      }),
    setViewport: (next) => {
      viewport = next;
      requestFrame();
    },
    show: (content) => {
      const parts = Object.keys(EMPTY_CONTENT) as (keyof typeof content)[];
      if (parts.every((part) => content[part] === wanted[part])) return;
      wanted = content;
      requestFrame();
    },
    setLabels: (next) => {
      specs = next;
      requestFrame();
    },
    setLabelsPickable: (pickable) => {
      labelsPickable = pickable;
    },
    requestFrame,
    pickDevice: (point) =>
      labelAt(point) ??
      pickDevice(projector, built.network.devices, point) ??
      (pickCable(projector, scenery.runs(), point) ? null : labelAt(point, LABEL_REACH)),
    pickModel: (point) => pickModel(projector, built.network.devices, point),
    pickCable: (point) => (labelAt(point) ? null : pickCable(projector, scenery.runs(), point)),
    dispose: () => {
      disposed = true;
      detach();
    },
  };
};

export const createStage = (options: StageOptions): Stage =>
  createStageWith(options, createHardware);
