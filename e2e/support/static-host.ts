import { readFile } from 'node:fs/promises';
import { createServer } from 'node:http';
import { extname, join } from 'node:path';
import { gzipSync } from 'node:zlib';

export const WEB_FOLDER = process.env.WEB_FOLDER ?? 'dist/web';

const SUB_FOLDER = '/class/7b/';
const TYPES = { '.html': 'text/html', '.js': 'text/javascript', '.json': 'application/json' };

/**
 * Serves a web build from a sub-folder on a free port, gzipped, and nothing outside that folder.
 * `host.folder` may be changed while it runs. The browser's HTTP cache gets to keep nothing.
 */
export const startHost = async (folder = WEB_FOLDER) => {
  const server = createServer(async (request, response) => {
    const { pathname } = new URL(request.url, host.url);
    const file = pathname.slice(SUB_FOLDER.length) || 'index.html';
    const body =
      pathname.startsWith(SUB_FOLDER) &&
      (await readFile(join(host.folder, file)).catch(() => null));
    if (!body) return response.writeHead(404).end();
    response.writeHead(200, {
      'Content-Type': TYPES[extname(file)] ?? 'application/octet-stream',
      'Content-Encoding': 'gzip',
      'Cache-Control': 'no-store',
    });
    const zipped = gzipSync(body);
    host.sent.push({ file, bytes: zipped.length, at: Date.now() });
    response.end(zipped);
  });
  await new Promise((resolve) => server.listen(0, '127.0.0.1', resolve));
  const origin = `http://localhost:${server.address().port}`;
  const host = {
    folder,
    origin,
    url: origin + SUB_FOLDER,
    /** Each file served so far, with its gzipped size and the time. */
    sent: [],
    stop: () =>
      new Promise((resolve) => {
        server.close(resolve);
        server.closeAllConnections();
      }),
  };
  return host;
};
