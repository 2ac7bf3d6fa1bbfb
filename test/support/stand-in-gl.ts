import { readExpoGlSource } from './expo-gl-source';

/** What a stand-in context has been asked to do. */
export interface GlLog {
  /** Draw calls since the context was made, and in the last finished frame. */
  drawCalls: number;
  lastFrameDrawCalls: number;
  /** Calls of `endFrameEXP`. */
  frames: number;
  /** Buffers, vertex arrays, programs and shaders that were created and not deleted. */
  live: Set<object>;
  /** Every call with its arguments, while `recording`. */
  calls: { name: string; args: unknown[] }[];
  recording: boolean;
}

export type StandInGl = WebGL2RenderingContext & { log: GlLog; endFrameEXP: () => void };

const namesIn = (file: string, pattern: RegExp): string[] =>
  [...readExpoGlSource(file).matchAll(pattern)].map((match) => match[1]);

/** The values that three looks up by number. Any other constant only has to be distinct. */
const GLSL_TYPES: Record<string, number> = {
  float: 0x1406,
  vec2: 0x8b50,
  vec3: 0x8b51,
  vec4: 0x8b52,
  mat3: 0x8b5b,
  mat4: 0x8b5c,
  samplerExternalOES: 0x8d66,
};

interface Shader {
  type: number;
  source: string;
}

interface Program {
  shaders: Shader[];
  uniforms: { name: string; type: number; size: number }[];
  attributes: Program['uniforms'];
}

const declared = (shaders: Shader[], keywords: string): Program['uniforms'] => {
  const text = shaders.map((shader) => shader.source).join('\n');
  const pattern = new RegExp(`^(?:${keywords}) (\\w+) (\\w+);`, 'gm');
  return [...text.matchAll(pattern)].map(([, type, name]) => ({
    name,
    type: GLSL_TYPES[type],
    size: 1,
  }));
};

/**
 * A WebGL 2 context that three can render into and that draws nothing. Like expo-gl's on Android it
 * has no canvas and no extensions, and it has just the methods and constants that expo-gl lists.
 * Programs report the uniforms and attributes that their source declares.
 */
export const createStandInGl = (width = 360, height = 640): StandInGl => {
  const log: GlLog = {
    drawCalls: 0,
    lastFrameDrawCalls: 0,
    frames: 0,
    live: new Set(),
    calls: [],
    recording: false,
  };
  const constants: Record<string, number> = {};
  namesIn('EXWebGLConstants.def', /^GL_CONSTANT\((\w+)\)/gm).forEach((name, index) => {
    constants[name] = 0x10000 + index * 64;
  });
  constants.FLOAT_MAT3 = GLSL_TYPES.mat3;
  constants.FLOAT_MAT4 = GLSL_TYPES.mat4;

  const create = <T extends object>(object: T): T => {
    log.live.add(object);
    return object;
  };
  const remove = (object: object): boolean => log.live.delete(object);
  const draw = (): number => log.drawCalls++;
  let drawnBefore = 0;

  const behaviour: Record<string, (...args: never[]) => unknown> = {
    getParameter: (name: number) => {
      if (name === constants.VERSION) return 'WebGL 2.0';
      if (name === constants.SHADING_LANGUAGE_VERSION) return 'WebGL GLSL ES 3.00';
      if (name === constants.VIEWPORT || name === constants.SCISSOR_BOX) {
        return [0, 0, width, height];
      }
      return 16;
    },
    getContextAttributes: () => ({ alpha: true, depth: true, stencil: true, antialias: false }),
    getShaderPrecisionFormat: () => ({ rangeMin: 127, rangeMax: 127, precision: 23 }),
    getSupportedExtensions: () => [],
    getExtension: () => null,
    createTexture: () => ({}),
    createFramebuffer: () => ({}),
    createBuffer: () => create({}),
    createVertexArray: () => create({}),
    createShader: (type: number) => create({ type, source: '' }),
    createProgram: () => create({ shaders: [], uniforms: [], attributes: [] }),
    deleteBuffer: remove,
    deleteVertexArray: remove,
    deleteShader: remove,
    deleteProgram: remove,
    shaderSource: (shader: Shader, source: string) => Object.assign(shader, { source }),
    attachShader: (program: Program, shader: Shader) => program.shaders.push(shader),
    linkProgram: (program: Program) => {
      const vertex = program.shaders.filter(({ type }) => type === constants.VERTEX_SHADER);
      program.uniforms = declared(program.shaders, 'uniform');
      program.attributes = declared(vertex, 'in|attribute');
    },
    getProgramParameter: (program: Program, name: number) => {
      if (name === constants.ACTIVE_UNIFORMS) return program.uniforms.length;
      return name === constants.ACTIVE_ATTRIBUTES ? program.attributes.length : true;
    },
    getShaderParameter: () => true,
    getProgramInfoLog: () => '',
    getShaderInfoLog: () => '',
    getActiveUniform: (program: Program, index: number) => program.uniforms[index],
    getActiveAttrib: (program: Program, index: number) => program.attributes[index],
    getUniformLocation: (_: Program, name: string) => ({ name }),
    getAttribLocation: (program: Program, name: string) =>
      program.attributes.findIndex((attribute) => attribute.name === name),
    drawArrays: draw,
    drawElements: draw,
    drawArraysInstanced: draw,
    drawElementsInstanced: draw,
    endFrameEXP: () => {
      log.frames++;
      log.lastFrameDrawCalls = log.drawCalls - drawnBefore;
      drawnBefore = log.drawCalls;
    },
  };

  const methods = namesIn('EXWebGLMethods.def', /^NATIVE_(?:WEBGL2_)?METHOD\((\w+)\)/gm).map(
    (name) => {
      const act = behaviour[name];
      const method = (...args: never[]): unknown => {
        if (log.recording) log.calls.push({ name, args });
        return act?.(...args);
      };
      return [name, method];
    }
  );
  return {
    ...constants,
    ...Object.fromEntries(methods),
    drawingBufferWidth: width,
    drawingBufferHeight: height,
    supportsWebGL2: true,
    log,
  };
};
