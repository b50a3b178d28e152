import { execFileSync, spawn } from 'node:child_process';
import { mkdirSync } from 'node:fs';
import { createInterface } from 'node:readline';

import type { VlcPlayer } from '@/engines/android/vlc/vlc-input';
import { PORTABLE_OPTIONS } from '@/engines/android/vlc/vlc-options';
import { createSignal } from '@/util/signal';
import { filePath } from '@/util/uris';
import type { VlcDescription, VlcEvent } from '@modules/vlc-player';

import { frameNumber } from './timed-clip';

const BRIDGE = '.cache/libvlc-bridge';

/** A frame that was shown, a mark or a peak in the sound that was played, or the engine's position. */
export interface Sighting {
  kind: 'shown' | 'heard' | 'peak' | 'reported';
  value: number;
  nowMs: number;
}

/** A picture that was shown, as the mean green of each cell of a grid. */
export interface Picture {
  cells: number[];
  /** How much a line differs from the next, from 0 to 255. */
  combing: number;
  nowMs: number;
}

export const GRID = { columns: 12, rows: 4 };

export interface DesktopPlayer extends VlcPlayer {
  readonly pictures: Picture[];
  readonly sightings: Sighting[];
  setSurface(hasSurface: boolean): void;
  quit(): void;
}

export function buildBridge(): void {
  mkdirSync('.cache', { recursive: true });
  execFileSync('gcc', ['-O1', 'scripts/libvlc/bridge.c', '-o', BRIDGE, '-lvlc', '-lpthread']);
}

/** Desktop libVLC, in the place of modules/vlc-player. */
export function startDesktopPlayer(): DesktopPlayer {
  // A new player would otherwise connect to the desktop's sound server.
  const options = [...PORTABLE_OPTIONS, '--aout=adummy'];
  const bridge = spawn(BRIDGE, options, { stdio: ['pipe', 'pipe', 'ignore'] });
  const events = createSignal<VlcEvent>();
  const sightings: Sighting[] = [];
  const askers: ((description: VlcDescription | null) => void)[] = [];
  const pictures: Picture[] = [];
  let hasSurface = true;
  let lastFrame: number | null = null;

  function send(...fields: (string | number)[]): void {
    bridge.stdin.write(`${fields.join('\t')}\n`);
  }

  function show(picture: Picture): void {
    pictures.push(picture);
    const frame = frameNumber(picture.cells.slice(0, GRID.columns));
    if (frame !== lastFrame) sightings.push({ kind: 'shown', value: frame, nowMs: picture.nowMs });
    lastFrame = frame;
  }

  createInterface(bridge.stdout).on('line', (line) => {
    const message = JSON.parse(line);
    if ('description' in message) askers.shift()?.(message.description);
    else if (message.kind === 'picture') show(message);
    else if (message.kind === 'peak' || message.kind === 'heard') sightings.push(message);
    else events.emit(message);
  });

  return {
    sightings,
    pictures,
    receivedBytes: () => 0,
    addListener: (_name, listener) => ({ remove: events.subscribe(listener) }),
    open({ openId, uri, byteRange, mediaOptions }) {
      const { start, end } = byteRange ?? { start: 0, end: 0 };
      lastFrame = null;
      send('open', openId, Number(hasSurface), start, end, filePath(uri) ?? uri, ...mediaOptions);
    },
    close: () => send('close'),
    setTicking: (isTicking) => send('ticking', Number(isTicking)),
    setPaused: (paused) => send('paused', Number(paused)),
    setMuted: (muted) => send('volume', muted ? 0 : 100),
    setTime: (timeMs) => send('time', timeMs),
    setRate: (rate) => send('rate', rate),
    setAudioDelay: (delayUs) => send('delay', delayUs),
    setSubtitleDelay: (delayUs) => send('subtitle-delay', delayUs),
    setAudioTrack: (id) => send('audio', id),
    setSubtitleTrack: (id) => send('subtitles', id),
    describe() {
      send('describe');
      return new Promise((resolve) => askers.push(resolve));
    },
    screenshot: () => Promise.reject(new Error('On Android the view takes the screenshot')),
    setSurface(has) {
      hasSurface = has;
      send('surface', Number(has));
    },
    quit: () => bridge.kill(),
  };
}
