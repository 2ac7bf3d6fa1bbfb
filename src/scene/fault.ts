/** Why the scene cannot be drawn. `detail` is the error's own text, where the code says too little. */
export interface StageFault {
  code: 'noWebGl2' | 'contextLost' | 'drawFailed';
  detail?: string;
}

/** What rules a context out before three sees it. A dead one answers every query with nothing. */
export const faultOfContext = (gl: WebGL2RenderingContext): StageFault | null => {
  if (!gl.getParameter(gl.VERSION)) return { code: 'contextLost' };
  return 'createVertexArray' in gl ? null : { code: 'noWebGl2' };
};

/** expo-gl throws this in a browser that gives it no context at all. */
const NO_CONTEXT = 'Browser does not support WebGL';

export const faultOfError = (error: unknown): StageFault => {
  const detail = error instanceof Error ? error.message : String(error);
  return detail === NO_CONTEXT ? { code: 'noWebGl2' } : { code: 'drawFailed', detail };
};
