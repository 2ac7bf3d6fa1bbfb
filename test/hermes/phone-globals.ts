// What a phone has and this older, bare Hermes lacks. Whatever a phone lacks too belongs in
// src/polyfills.ts. See docs/testing.md for what may be added here.
import { createClock } from '@sinonjs/fake-timers';
import { fromByteArray, toByteArray } from 'base64-js';

/** Few frames a second keep the run short. */
export const FRAME_MS = 100;

/** Time passes only when a scenario moves this. */
export const clock = createClock();

/** What was sent to `console.error` and `console.warn`, where three reports its troubles. */
export const complaints = [];
const complain = (...parts) => complaints.push(parts.join(' '));

Object.assign(globalThis, {
  console: { log: print, info: print, warn: complain, error: complain },
  performance: { now: () => clock.now },
  setTimeout: clock.setTimeout,
  clearTimeout: clock.clearTimeout,
  requestAnimationFrame: (callback) => clock.setTimeout(() => callback(clock.now), FRAME_MS),
  cancelAnimationFrame: clock.clearTimeout,
  // React Native builds Hermes with Intl. The plural rules ask it only for plain digits.
  Intl: {
    NumberFormat: class {
      format = String;
      resolvedOptions = () => ({ locale: 'en' });
    },
  },
  btoa: (text) => fromByteArray(Uint8Array.from(text, (character) => character.charCodeAt(0))),
  atob: (text) =>
    String.fromCharCode(...toByteArray(text.padEnd(Math.ceil(text.length / 4) * 4, '='))),
  WeakRef: class {
    constructor(target) {
      this.deref = () => target;
    }
  },
});

// eslint-disable-next-line no-extend-native -- it stands in for the engine's own
Object.defineProperty(Array.prototype, 'at', {
  value(index) {
    return this[index < 0 ? this.length + index : index];
  },
});
