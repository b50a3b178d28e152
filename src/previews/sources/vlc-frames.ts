import type { Files } from '@/device/files/contract';
import { isMpegStream } from '@/engines/android/vlc/vlc-demuxer';
import { findFrameRange } from '@/formats/containers/mpeg/frame-ranges';
import type { frameReader, NativeFrame } from '@modules/frame-reader';

import type { DecodedFrame, FrameRequest, FrameSource, Video } from './frame-source';

export type VlcFrameReader = Pick<
  typeof frameReader,
  'openWithVlc' | 'read' | 'readLast' | 'cancel' | 'close'
>;

/** One unknown option stops libVLC from starting. */
const INSTANCE_OPTIONS = [
  // Each new output would load the system's fonts.
  ...['--no-video-title-show', '--no-osd', '--text-renderer=none'],
  // A paused or hurried output finds every frame late.
  '--no-drop-late-frames',
];
const MEDIA_OPTIONS = [
  ...[':no-audio', ':no-spu', ':no-sub-autodetect-file', ':play-and-pause'],
  // In software, which leaves the phone's few hardware decoders to playback.
  ...[':codec=all', ':avcodec-threads=2', ':no-avcodec-hurry-up', ':avcodec-skiploopfilter=1'],
  // Or a read that falls behind the clock would throw away what has been decoded.
  ':clock-jitter=0',
];
/** A range ends on a picture that others refer to, so only such pictures are decoded. */
const RANGE_OPTIONS = [':avcodec-skip-frame=1'];
/** A paused player draws its frame again a dozen times a second, so an unused one is closed. */
export const IDLE_MS = 10_000;

function seekingOptions(info: Video['info']): string[] {
  // libVLC's own demuxers each treat a late clock differently, and in ASF go back seconds too far.
  const needsFfmpeg = (info?.timeline[0].clockStartMs ?? 0) > 0 || info?.container === 'asf';
  return [':start-paused', ...(needsFfmpeg ? [':demux=avformat,any'] : [])];
}

export function decodedFrame({ jpeg, swatch }: NativeFrame, timeMs: number): DecodedFrame {
  return { timeMs, image: `data:image/jpeg;base64,${jpeg}`, swatch };
}

/** Frames from one libVLC player, which reads whatever the compatibility engine plays. */
export function openVlcFrames(
  reader: VlcFrameReader,
  files: Pick<Files, 'open'>,
  { uri, info }: Video,
  longestSide: number,
): FrameSource {
  let handle: number | null = null;
  let idleTimer: ReturnType<typeof setTimeout> | undefined;
  let isClosed = false;

  function openPlayer(signal: AbortSignal): number {
    if (isClosed || signal.aborted) throw new Error('The frame is no longer wanted');
    const opened = (handle ??= reader.openWithVlc(uri, longestSide, INSTANCE_OPTIONS, [
      ...MEDIA_OPTIONS,
      ...(isMpegStream(info) ? RANGE_OPTIONS : seekingOptions(info)),
    ]));
    // A seek that is cut short would cost a new opening, and is soon over.
    if (isMpegStream(info)) signal.addEventListener('abort', () => reader.cancel(opened));
    return opened;
  }

  function closePlayer(): void {
    clearTimeout(idleTimer);
    if (handle !== null) reader.close(handle);
    handle = null;
  }

  async function decode(
    { timeMs, precision }: FrameRequest,
    signal: AbortSignal,
  ): Promise<DecodedFrame> {
    // libVLC would give an unfinished download's last frame for any later time.
    if (timeMs > (info?.dataEndMs ?? Infinity)) throw new Error('The file ends before that');
    if (!isMpegStream(info)) {
      return decodedFrame(await reader.read(openPlayer(signal), timeMs, true), timeMs);
    }
    const file = await files.open(uri);
    const range = await findFrameRange(file, info, timeMs, precision).finally(() => file.close());
    if (!range) throw new Error('There is no picture near that time');
    const frame = await reader.readLast(openPlayer(signal), range.start, range.end);
    return decodedFrame(frame, range.positionMs);
  }

  return {
    keyframeNear: async () => null,
    read(request, signal) {
      clearTimeout(idleTimer);
      return decode(request, signal).finally(() => {
        if (!isClosed) idleTimer = setTimeout(closePlayer, IDLE_MS);
      });
    },
    close() {
      isClosed = true;
      closePlayer();
    },
  };
}
