import { once } from 'node:events';
import { readFile } from 'node:fs/promises';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import path from 'node:path';

import sirv from 'sirv';

import { FFMPEG_WASM, generatedAddress } from '@/util/generated-files';

const FFMPEG = generatedAddress(FFMPEG_WASM);

export interface Served {
  url: string;
  close(): void;
}

/**
 * Serves an exported browser build on loopback. Port 0 takes any free one.
 * It sends no special header and no byte ranges, so the tests show that the app needs neither.
 */
export async function serveBuild(
  directory: string,
  port: number,
  { keepsFfmpegInMemory = false } = {},
): Promise<Served> {
  // Streaming its 32 MB from disk in small pieces costs nearly as much as loading the app.
  const ffmpeg = keepsFfmpegInMemory && (await readFile(path.join(directory, FFMPEG)));
  const serveFile = sirv(directory, { single: true, etag: true, dev: true });
  const server = createServer((request, response) => {
    delete request.headers.range;
    if (ffmpeg && request.url === FFMPEG)
      response.setHeader('Content-Type', 'application/wasm').end(ffmpeg);
    else serveFile(request, response);
  }).listen(port, '127.0.0.1');
  await once(server, 'listening');
  return {
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    close: () => server.close().closeAllConnections(),
  };
}
