import { join } from 'node:path';
import { generateSW } from 'workbox-build';

/** Writes the service worker, which stores every file of the web build in this folder. */
export const writeWorker = async (folder: string): Promise<void> => {
  const { warnings } = await generateSW({
    globDirectory: folder,
    globPatterns: ['**/*'],
    swDest: join(folder, 'sw.js'),
    maximumFileSizeToCacheInBytes: 10_000_000,
    // Mail and chat programs add parameters to a link.
    ignoreURLParametersMatching: [/./],
    inlineWorkboxRuntime: true,
    sourcemap: false,
    mode: 'production',
    // The first visit's page is served at once. A later version waits until every page has closed,
    // so a running page keeps the files that belong to it.
    clientsClaim: true,
    skipWaiting: false,
  });
  if (warnings.length > 0) throw new Error(warnings.join('\n'));
};
