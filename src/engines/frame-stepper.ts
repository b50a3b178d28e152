import type { Files, OpenFile } from '@/device/files/contract';
import { openFrameTimes, type FrameTimes } from '@/formats/containers/frame-times';
import { isStream } from '@/util/uris';

import { frameStartMs } from './frame-step';

/** Finds the next frame in the file's own index, since a phone's recordings have no steady rate. */
export class FrameStepper {
  private file: Promise<OpenFile> | undefined;
  private frameTimes: Promise<FrameTimes | null> | undefined;
  /** Presses that come while the index is read add up. */
  private pending: { fromMs: number; frames: number } | null = null;

  constructor(
    private readonly files: Pick<Files, 'open'>,
    private readonly uri: string,
  ) {}

  /** Without an index, as in a stream, it counts by `frameRate`. */
  step(
    positionMs: number,
    direction: 1 | -1,
    frameRate: number | undefined,
    show: (startMs: number) => void,
  ): void {
    const { fromMs, frames: earlier } = this.pending ?? { fromMs: positionMs, frames: 0 };
    const frames = earlier + direction;
    const pending = (this.pending = { fromMs, frames });
    void this.readIndex()
      .then((times) => times?.step(fromMs, frames))
      .catch(() => undefined)
      .then((startMs) => {
        if (pending !== this.pending) return;
        this.pending = null;
        show(startMs ?? frameStartMs(fromMs, frameRate, frames));
      });
  }

  cancel(): void {
    this.pending = null;
  }

  close(): void {
    this.cancel();
    void this.file?.then((file) => file.close()).catch(() => undefined);
  }

  private async readIndex(): Promise<FrameTimes | null> {
    if (isStream(this.uri)) return null;
    this.file ??= this.files.open(this.uri);
    return (this.frameTimes ??= this.file.then(openFrameTimes));
  }
}
