import { type ChildProcess, spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync } from 'node:fs';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { setTimeout as pass } from 'node:timers/promises';

import { findProgram } from '../../../scripts/programs';

export const SAMPLE_RATE = 48_000;
const BYTES_PER_FRAME = 2 * Float32Array.BYTES_PER_ELEMENT;
const START_TIMEOUT_MS = 20_000;

/** The left channel, and the time of its first sample. */
export interface Recording {
  samples: Float32Array;
  startedAt: number;
}

/** Milliseconds since 1970, the clock that Chromium stamps its screencast with. */
export function now(): number {
  return performance.timeOrigin + performance.now();
}

/** A private PulseAudio server with one silent sink, and a tap on all that is played into it. */
export class Speaker {
  private pieces: Buffer[] = [];
  private bytes = 0;
  private startedAt = Infinity;

  private constructor(
    /** Give it to the program that is to be heard. */
    readonly env: Record<string, string>,
    private readonly folder: string,
    private readonly programs: ChildProcess[],
  ) {}

  static async start(): Promise<Speaker> {
    if (!findProgram('pulseaudio') || !findProgram('parec')) {
      throw new Error('Hearing the browser needs the packages pulseaudio and pulseaudio-utils.');
    }
    const folder = await mkdtemp(path.join(tmpdir(), 'speaker-'));
    const socket = path.join(folder, 'socket');
    const env = { PULSE_SERVER: `unix:${socket}` };
    const privateEnv = { ...process.env, ...env, HOME: folder, XDG_RUNTIME_DIR: folder };
    const format = `--format=float32le --rate=${SAMPLE_RATE} --channels=2`;
    const server = spawn(
      'pulseaudio',
      [
        ...['-n', '--daemonize=no', '--exit-idle-time=-1', '--use-pid-file=no'],
        `--load=module-null-sink sink_name=out norewinds=1 ${format.replaceAll('--', '')}`,
        `--load=module-native-protocol-unix socket=${socket} auth-anonymous=1`,
      ],
      { env: privateEnv, stdio: 'ignore' },
    );
    for (let waited = 0; !existsSync(socket); waited += 20) {
      if (waited > START_TIMEOUT_MS || server.exitCode !== null)
        throw new Error('PulseAudio did not start');
      await pass(20);
    }
    const tap = spawn(
      'parec',
      ['--device=out.monitor', '--latency-msec=10', ...format.split(' ')],
      {
        env: privateEnv,
        stdio: ['ignore', 'pipe', 'ignore'],
      },
    );
    const speaker = new Speaker(env, folder, [tap, server]);
    tap.stdout.on('data', (piece: Buffer) => speaker.hear(piece));
    await once(tap.stdout, 'data');
    return speaker;
  }

  /** What is played while `during` runs. */
  async record(during: () => Promise<unknown>): Promise<Recording> {
    const partFrame = Buffer.alloc(this.bytes % BYTES_PER_FRAME);
    this.pieces = [partFrame];
    this.bytes = partFrame.length;
    this.startedAt = Infinity;
    await during();
    return this.recording;
  }

  /** What has been played since the last recording began. */
  get recording(): Recording {
    const { buffer } = new Uint8Array(Buffer.concat(this.pieces));
    const stereo = new Float32Array(buffer, 0, Math.floor(this.bytes / BYTES_PER_FRAME) * 2);
    const samples = new Float32Array(stereo.length / 2).map((_, frame) => stereo[frame * 2]!);
    return { samples, startedAt: this.startedAt };
  }

  listen(durationMs: number): Promise<Recording> {
    return this.record(() => pass(durationMs));
  }

  /** Exactly this much sound, which a timer on a busy machine would not give. */
  async take(durationMs: number): Promise<Float32Array> {
    const frames = (durationMs * SAMPLE_RATE) / 1000;
    const { samples } = await this.record(async () => {
      while (this.bytes < frames * BYTES_PER_FRAME) await pass(5);
    });
    return samples.subarray(0, frames);
  }

  async stop(): Promise<void> {
    for (const program of this.programs) {
      if (program.kill()) await once(program, 'exit');
    }
    await rm(this.folder, { recursive: true, force: true });
  }

  private hear(piece: Buffer): void {
    const beforeMs = (this.bytes / BYTES_PER_FRAME / SAMPLE_RATE) * 1000;
    this.pieces.push(piece);
    this.bytes += piece.length;
    // The sink hands over a piece as it begins to play it. Arrivals can only be late.
    this.startedAt = Math.min(this.startedAt, now() - beforeMs);
  }
}
