import { once } from 'node:events';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';

import sirv from 'sirv';

export interface Served {
  url: string;
  close(): void;
}

/**
 * Serves an exported browser build on loopback. Port 0 takes any free one.
 * It sends no special header and no byte ranges, so the tests show that the app needs neither.
 */
export async function serveBuild(directory: string, port: number): Promise<Served> {
  const serveFile = sirv(directory, { single: true, etag: true, dev: true });
  const server = createServer((request, response) => {
    delete request.headers.range;
    serveFile(request, response);
  }).listen(port, '127.0.0.1');
  await once(server, 'listening');
  return {
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    close: () => server.close().closeAllConnections(),
  };
}
