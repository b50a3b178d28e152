import { HttpFile } from '@/device/files/http-file';
import { type MediaInfo, tracksOf } from '@/formats/containers/media-info';
import { isStream } from '@/util/uris';

import type { Driver, Load } from '../driver';
import type { PlaybackParams } from '../video-engine';
import { ElementDriver } from './element/element-driver';
import { canDecode, readsContainer } from './element/element-media';
import { openInput } from './media-input';
import { Reporter } from './reporter';
import { SoftwareDriver } from './software/software-driver';
import type { Stage } from './stages';

/** FFmpeg has no AV1 here, and a picture need not leave the browser's decoder for its sound's sake. */
function keepsElement(
  element: HTMLVideoElement,
  info: MediaInfo | null,
  hardwareDecoding: boolean,
): boolean {
  const [video] = tracksOf(info, 'video');
  if (!video || !readsContainer(info!) || !canDecode(element, video)) return false;
  const audio = tracksOf(info, 'audio');
  const lacksAudio = audio.length > 0 && !audio.some((track) => canDecode(element, track));
  return video.codec === 'av1' || (hardwareDecoding && lacksAudio && !video.isInterlaced);
}

/** Once the probe has answered, this hands the load to FFmpeg, or to a `<video>` with FFmpeg's sound. */
export class CompatibilityDriver implements Driver {
  private readonly life = new AbortController();
  private readonly opening = new AbortController();
  private driver: Driver | null = null;
  private startMs: number;

  constructor(stage: Stage, load: Load) {
    const reporter = new Reporter(load, () => HttpFile.bytesReceived, this.opening.signal);
    this.startMs = load.request.startMs;
    this.open(stage, load).catch(reporter.threw);
  }

  apply = (params: PlaybackParams): void => this.driver?.apply(params);
  stepFrame = (direction: 1 | -1): void => this.driver?.stepFrame(direction);
  screenshot: Driver['screenshot'] = (size) => this.driver!.screenshot(size);

  seek(positionMs: number): void {
    this.startMs = positionMs;
    this.driver?.seek(positionMs);
  }

  stop(): void {
    this.life.abort();
    this.driver?.stop();
  }

  private async open({ video, canvas }: Stage, load: Load): Promise<void> {
    const { uri, hardwareDecoding } = load.request;
    const { signal } = this.life;
    const info = await load.request.info;
    const file = keepsElement(video, info, hardwareDecoding) ? null : openInput(uri, signal);
    // What the page cannot read as a file, such as HLS, only the browser can play.
    const input = await (isStream(uri) ? file?.catch(() => null) : file);
    if (signal.aborted) return;
    this.opening.abort();
    this.driver = input
      ? new SoftwareDriver(canvas, load, input, this.startMs)
      : new ElementDriver(video, load, { startMs: this.startMs, decodesAnyAudio: true });
  }
}
