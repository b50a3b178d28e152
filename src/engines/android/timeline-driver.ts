import type { Files } from '@/device/files/contract';
import { byteRangeOf, partAt } from '@/formats/containers/timeline';
import { clamp } from '@/util/numbers';

import type { Driver, Load } from '../driver';
import type { DriverEvent, PlaybackParams, VideoSize } from '../video-engine';
import { FrameStepper } from '../frame-stepper';
import type { ByteRange, PartDriver, PartPlayer } from './part-driver';

interface Part {
  byteRange: ByteRange | null;
  originMs: number;
  /** On the timeline. The last part has no end. */
  startMs: number;
  endMs: number;
}

const WHOLE_FILE: Part = { byteRange: null, originMs: 0, startMs: 0, endMs: Infinity };

function partOf({ info }: Load, { keepsClockOf }: PartPlayer, positionMs: number): Part {
  if (!info) return WHOLE_FILE;
  const { timeline, container, sizeBytes } = info;
  const part = partAt(timeline, positionMs);
  return {
    byteRange: timeline.length > 1 ? byteRangeOf(timeline, part, sizeBytes) : null,
    originMs: keepsClockOf.includes(container) ? part.clockStartMs : 0,
    startMs: part.startMs,
    endMs: timeline[timeline.indexOf(part) + 1]?.startMs ?? Infinity,
  };
}

/**
 * Both players take a file's clock for its timeline. This makes positions run from 0 to the real
 * length: it offsets a clock that starts late, and plays joined recordings one part at a time.
 */
export class TimelineDriver implements Driver {
  private readonly stepper: FrameStepper;
  private part = WHOLE_FILE;
  private driver: PartDriver;
  private positionMs: number;
  private targetMs: number;
  private hasInfo = false;
  private hasStarted = false;

  constructor(
    private readonly load: Load,
    files: Pick<Files, 'open'>,
    private readonly player: PartPlayer,
  ) {
    this.stepper = new FrameStepper(files, load.request.uri);
    this.positionMs = this.targetMs = load.request.startMs;
    this.driver = this.open();
  }

  apply(params: PlaybackParams): void {
    if (!this.hasInfo && this.load.info !== undefined) {
      this.hasInfo = true;
      const { byteRange, originMs } = partOf(this.load, this.player, this.targetMs);
      if (byteRange || originMs !== 0) this.seek(this.targetMs);
    }
    if (this.load.isOpen) this.driver.apply(params);
  }

  seek(positionMs: number): void {
    this.stepper.cancel();
    if (this.moveTo(positionMs)) this.driver.seek(this.toPlayerMs(positionMs));
  }

  stepFrame(direction: 1 | -1): void {
    this.stepper.step(this.positionMs, direction, this.driver.frameRate, (startMs) => {
      if (this.moveTo(startMs)) this.driver.seekToFrame(this.toPlayerMs(startMs));
    });
  }

  screenshot(size: VideoSize): Promise<string> {
    return this.driver.screenshot(size);
  }

  stop(): void {
    this.stepper.close();
    this.driver.stop();
  }

  /** Returns false if that took a new driver, which starts there. */
  private moveTo(positionMs: number): boolean {
    this.positionMs = this.targetMs = positionMs;
    const before = this.part.byteRange;
    this.part = partOf(this.load, this.player, positionMs);
    if (this.part.byteRange?.start === before?.start) return true;
    this.driver.stop();
    this.driver = this.open();
    if (this.hasStarted) this.load.emit({ type: 'buffering', buffering: true });
    return false;
  }

  private open(): PartDriver {
    const { load } = this;
    const { byteRange } = this.part;
    const part = (): Part => this.part;
    const isCurrent = (): boolean => part().byteRange?.start === byteRange?.start;
    return this.player.load({
      request: { ...load.request, startMs: this.toPlayerMs(this.targetMs) },
      byteRange,
      get originMs() {
        return part().originMs;
      },
      get params() {
        return load.params;
      },
      get info() {
        const { info } = load;
        if (!info?.durationMs) return info;
        const { originMs, startMs, endMs } = part();
        return { ...info, durationMs: originMs + Math.min(endMs, info.durationMs) - startMs };
      },
      get isOpen() {
        return load.isOpen && isCurrent();
      },
      emit: (event) => isCurrent() && this.forward(event),
    });
  }

  private forward(event: DriverEvent): void {
    const { load } = this;
    const { byteRange, originMs, startMs, endMs } = this.part;
    switch (event.type) {
      case 'tracks': {
        const isMapped = byteRange !== null || originMs !== 0;
        const durationMs = (isMapped && load.info?.durationMs) || event.media.durationMs;
        return load.emit({ ...event, media: { ...event.media, durationMs } });
      }
      case 'started':
        if (this.hasStarted) return load.emit({ type: 'buffering', buffering: false });
        this.hasStarted = true;
        return load.emit(event);
      case 'progress':
        this.positionMs = clamp(startMs + event.positionMs - originMs, startMs, endMs);
        return load.emit({ ...event, positionMs: this.positionMs });
      case 'ended':
        return endMs === Infinity ? load.emit(event) : this.seek(endMs);
      default:
        return load.emit(event);
    }
  }

  private toPlayerMs(positionMs: number): number {
    return this.part.originMs + positionMs - this.part.startMs;
  }
}
