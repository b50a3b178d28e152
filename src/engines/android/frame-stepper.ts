import type { Files } from '@/device/files/contract';

import { frameStartMs } from '../frame-step';

/** Counts frames by the frame rate. */
export class FrameStepper {
  constructor(_files: Pick<Files, 'open'>, _uri: string) {}

  step(
    positionMs: number,
    direction: 1 | -1,
    frameRate: number | undefined,
    show: (startMs: number) => void,
  ): void {
    show(frameStartMs(positionMs, frameRate, direction));
  }

  cancel(): void {}

  close(): void {}
}
