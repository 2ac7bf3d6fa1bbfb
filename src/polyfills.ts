// What the app needs and Hermes, React Native and Expo do not supply. `index.ts` loads it first.
import 'intl-pluralrules';

/**
 * three uses a registry only to forget geometries and textures that were collected without being
 * disposed of. The language allows one that never calls back.
 */
class SilentRegistry {
  readonly [Symbol.toStringTag] = 'FinalizationRegistry';

  register(): void {}

  unregister(): boolean {
    return false;
  }
}

globalThis.FinalizationRegistry ??= SilentRegistry;
