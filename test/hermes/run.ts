// Stands in for both `expo` and `App.tsx` when index.ts runs on Hermes.
import './scenes';
import './texts';

export { runScenarios as App } from './harness';
export const registerRootComponent = (run) => run();
