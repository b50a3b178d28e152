import { once } from 'node:events';
import { readFileSync } from 'node:fs';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import path from 'node:path';
import { setTimeout as pass } from 'node:timers/promises';

export interface ServerManner {
  ranges?: boolean;
  /** Whether a web page may read the bytes. */
  cors?: boolean;
  bytesPerSecond?: number;
}

export interface ClipServer {
  /** Where this file is served in this manner, along with the files beside it. */
  addressOf(file: string, manner?: ServerManner): string;
  close(): void;
}

const PIECES_PER_SECOND = 10;

export async function serveClips(): Promise<ClipServer> {
  const shares: (ServerManner & { folder: string })[] = [];
  const server = createServer(async (request, response) => {
    const [, share, name] = request.url!.split('/');
    const { folder, ranges, cors, bytesPerSecond = Infinity } = shares[Number(share)];
    const whole = readFileSync(path.join(folder, path.basename(decodeURIComponent(name))));
    const [, from, to] = (ranges && /=(\d+)-(\d*)/.exec(request.headers.range ?? '')) || [];
    const start = Number(from ?? 0);
    const bytes = whole.subarray(start, to ? Number(to) + 1 : undefined);
    response.writeHead(from ? 206 : 200, {
      'Content-Length': bytes.length,
      ...(cors && { 'Access-Control-Allow-Origin': '*' }),
      ...(ranges && { 'Accept-Ranges': 'bytes' }),
      ...(from && {
        'Content-Range': `bytes ${start}-${start + bytes.length - 1}/${whole.length}`,
      }),
    });
    const pieceBytes = bytesPerSecond / PIECES_PER_SECOND;
    for (let at = 0; at < bytes.length && !response.destroyed; at += pieceBytes) {
      if (at > 0) await pass(1000 / PIECES_PER_SECOND);
      response.write(bytes.subarray(at, at + pieceBytes));
    }
    response.end();
  }).listen(0, '127.0.0.1');
  await once(server, 'listening');
  const { port } = server.address() as AddressInfo;
  return {
    addressOf(file, manner) {
      const share = shares.push({ ...manner, folder: path.dirname(file) }) - 1;
      return `http://127.0.0.1:${port}/${share}/${encodeURIComponent(path.basename(file))}`;
    },
    close: () => server.close().closeAllConnections(),
  };
}
