import { blobSource } from '@/device/files/browser-files';
import { type FrameTimes, openFrameTimes } from '@/formats/containers/frame-times';
import { type MediaInfo, tracksOf } from '@/formats/containers/media-info';

import { frameStartMs } from '../../frame-step';
import type { DecoderInput } from '../ffmpeg/decoder';

/** Finds a neighbouring frame by the file's own frame times. Presses that come meanwhile add up. */
export class FrameStepper {
  private times: Promise<FrameTimes | null> | undefined;
  private pending: { frames: number } | null = null;

  constructor(
    private readonly open: () => Promise<DecoderInput>,
    private readonly seek: (frameMs: number) => unknown,
  ) {}

  step(fromMs: number, direction: number, info: MediaInfo | null): void {
    const pending = (this.pending = { frames: (this.pending?.frames ?? 0) + direction });
    this.times ??= this.open().then((input) =>
      openFrameTimes(input instanceof Blob ? blobSource(input) : input),
    );
    const assumedMs = frameStartMs(fromMs, tracksOf(info, 'video')[0]?.frameRate, pending.frames);
    void this.times
      .then((times) => times?.step(fromMs, pending.frames))
      .catch(() => null)
      .then((frameMs) => {
        if (this.pending !== pending) return;
        this.cancel();
        this.seek(frameMs ?? assumedMs);
      });
  }

  cancel(): void {
    this.pending = null;
  }
}
