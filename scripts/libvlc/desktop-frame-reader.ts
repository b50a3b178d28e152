import { type ChildProcessWithoutNullStreams, execFileSync, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync } from 'node:fs';

import type { VlcFrameReader } from '@/previews/sources/vlc-frames';
import { filePath } from '@/util/uris';
import type { NativeFrame } from '@modules/frame-reader';

const BRIDGE = '.cache/libvlc-frame-bridge';

export function buildFrameBridge(): void {
  mkdirSync('.cache', { recursive: true });
  execFileSync('gcc', ['-O1', 'scripts/libvlc/frame-bridge.c', '-o', BRIDGE, '-lvlc', '-lpthread']);
}

/** Desktop libVLC, in the place of modules/frame-reader. A frame's swatch is the number that it shows. */
export function desktopFrameReader(): VlcFrameReader {
  const players: { bridge: ChildProcessWithoutNullStreams; mediaOptions: string[] }[] = [];

  async function command(handle: number, ...fields: (string | number)[]): Promise<NativeFrame> {
    const { bridge, mediaOptions } = players[handle]!;
    bridge.stdin.write(`${[...fields, ...mediaOptions].join('\t')}\n`);
    const frame = Number(await once(bridge.stdout, 'data'));
    if (frame < 0) throw new Error('libVLC gave no frame');
    return { jpeg: '', swatch: [frame] };
  }

  return {
    openWithVlc(uri, _longestSide, instanceOptions, mediaOptions) {
      // A new player would otherwise connect to the desktop's sound server.
      const bridge = spawn(BRIDGE, [filePath(uri) ?? uri, ...instanceOptions, '--aout=adummy']);
      bridge.stderr.resume();
      return players.push({ bridge, mediaOptions }) - 1;
    },
    read: (handle, timeMs) => command(handle, 'at', timeMs),
    readLast: (handle, start, end) => command(handle, 'last', start, end),
    cancel: () => undefined,
    close: (handle) => void players[handle]?.bridge.stdin.end(),
  };
}
