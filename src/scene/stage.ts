import { faultOfContext, faultOfError } from './fault';
import type { StageFault } from './fault';
import { createPainter } from './gl/painter';
import type { Painter } from './gl/painter';
import { createLabelLayout } from './labels/label-layout';
import { createHardware } from './layers/hardware';
import type { Hardware } from './layers/hardware';
import { pickCable, pickDevice, pickModel } from './picking';
import { aimProjector, createProjector } from './projector';
import type { Projector } from './projector';
import { createScenery, EMPTY_CONTENT } from './scenery';
import type { Stage, StageOptions } from './types';

/** A stage whose devices and cables are drawn by `makeHardware`, which the benchmark replaces. */
export const createStageWith = (
  options: StageOptions,
  makeHardware: (projector: Projector) => Hardware
): Stage => {
  const projector = createProjector();
  const scenery = createScenery(projector, makeHardware(projector));
  const labels = createLabelLayout();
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
    if (wanted.network !== built.network || wanted.patches !== built.patches) {
      labels.show(wanted.network, wanted.patches);
    }
    built = wanted;
  };

  const drawFrame = (): void => {
    request = null;
    const viewpoint = options.readViewpoint();
    // The session's listeners run during the read, and may have disposed of the stage.
    if (viewpoint && painter && (isStale || !viewpoint.isRepeat)) {
      isStale = false;
      if (wanted !== built) build();
      aimProjector(projector, viewpoint, viewport);
      const playing = scenery.update(viewpoint, hasCamera);
      painter.paint(viewport, options.pixelRatio());
      const layout = labels.update(projector, built.selectedId, scenery.failedId());
      if (playing || labels.isSettling()) requestFrame();
      if (layout) options.onLabels(layout);
      options.onFrame();
    }
    if (options.isMoving()) schedule();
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
    setLabels: (refs) => {
      labels.setLabels(refs);
      requestFrame();
    },
    measureLabel: (label, size) => {
      labels.measure(label, size);
      requestFrame();
    },
    requestFrame,
    pickDevice: (point) => pickDevice(projector, built.network.devices, point),
    pickModel: (point) => pickModel(projector, built.network.devices, point),
    pickCable: (point) => pickCable(projector, scenery.runs(), point),
    dispose: () => {
      disposed = true;
      detach();
    },
  };
};

export const createStage = (options: StageOptions): Stage =>
  createStageWith(options, createHardware);
