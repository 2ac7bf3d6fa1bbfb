import { Camera, Mesh, WebGLRenderer } from 'three';
import type { Scene } from 'three';

import type { Viewport } from '~/core/viewpoint';

const TEXTURE_EXTERNAL_OES = 0x8d65;

/** Draws one scene into one context. */
export interface Painter {
  paint: (viewport: Viewport, pixelRatio: number) => void;
  /** Frees all that the scene holds in the context. The scene can then go to another painter. */
  dispose: () => void;
}

export interface PainterOptions {
  gl: WebGL2RenderingContext;
  cameraTexture: WebGLTexture | null;
  scene: Scene;
  /** Called when the surface has been resized, and needs drawing again. */
  onBlanked: () => void;
  /** Called when a browser takes the context away. */
  onLost: () => void;
}

/** What three asks of a canvas. Resizing it leaves a browser's real canvas alone. */
const createStandInCanvas = (gl: WebGL2RenderingContext): HTMLCanvasElement =>
  ({
    width: gl.drawingBufferWidth,
    height: gl.drawingBufferHeight,
    style: {},
    addEventListener: () => {},
    removeEventListener: () => {},
    getContext: () => gl,
  }) as unknown as HTMLCanvasElement;

/** Gives expo-gl's native context what `resetState` needs. Returns the way back. */
const adaptNativeContext = (
  gl: WebGL2RenderingContext,
  canvas: HTMLCanvasElement
): (() => void) => {
  const { pixelStorei } = gl;
  Object.assign(gl, { canvas });
  // expo-gl logs a message for every other parameter.
  gl.pixelStorei = (name, value) => {
    if (name === gl.UNPACK_ALIGNMENT || name === gl.UNPACK_FLIP_Y_WEBGL) {
      pixelStorei.call(gl, name, value);
    }
  };
  return () => Object.assign(gl, { canvas: undefined, pixelStorei });
};

const watchCanvas = (
  canvas: HTMLCanvasElement,
  { onBlanked, onLost }: PainterOptions
): (() => void) => {
  const observer = new MutationObserver(onBlanked);
  observer.observe(canvas, { attributeFilter: ['width', 'height'] });
  canvas.addEventListener('webglcontextlost', onLost);
  return () => {
    observer.disconnect();
    canvas.removeEventListener('webglcontextlost', onLost);
  };
};

export const createPainter = (options: PainterOptions): Painter => {
  const { gl, cameraTexture, scene } = options;
  const canvas = createStandInCanvas(gl);
  const isNative = !gl.canvas;
  const release = isNative
    ? adaptNativeContext(gl, canvas)
    : watchCanvas(gl.canvas as HTMLCanvasElement, options);
  const renderer = new WebGLRenderer({ canvas });
  renderer.sortObjects = false;
  // The shaders take their matrices from the projector, so this camera stays as it is.
  const camera = new Camera();
  camera.matrixWorldAutoUpdate = false;

  return {
    paint: (viewport, pixelRatio) => {
      // expo-gl never updates its drawing buffer's size, though the surface follows the view.
      const width = isNative ? Math.round(viewport.width * pixelRatio) : gl.drawingBufferWidth;
      const height = isNative ? Math.round(viewport.height * pixelRatio) : gl.drawingBufferHeight;
      if (width !== canvas.width || height !== canvas.height) {
        renderer.setSize(width, height, false);
        // This frame may still go into a buffer of the old size.
        options.onBlanked();
      }
      if (cameraTexture) {
        // ARCore's update shares the context and may leave any state behind.
        renderer.resetState();
        gl.bindTexture(TEXTURE_EXTERNAL_OES, cameraTexture);
      }
      renderer.render(scene, camera);
      (gl as { endFrameEXP?: () => void }).endFrameEXP?.();
    },
    dispose: () => {
      scene.traverse((object) => {
        if (!(object instanceof Mesh)) return;
        object.geometry.dispose();
        object.material.dispose();
      });
      renderer.dispose();
      release();
    },
  };
};
