export const TEXT_SUBTITLE_CODECS = ['subrip', 'ass', 'webvtt', 'mov_text'] as const;

export type TextSubtitleCodec = (typeof TEXT_SUBTITLE_CODECS)[number];

export interface SubtitlePacket {
  startMs: number;
  endMs: number;
  /**
   * The text as stored. For ASS that is Matroska's event line: `ReadOrder,Layer,Style,Name,
   * MarginL,MarginR,MarginV,Effect,Text`. For WebVTT it is the cue's text alone. Timed text's
   * style records become `<i>` and `<b>`.
   */
  payload: string;
  /** A WebVTT cue's settings, such as `line:0`. */
  settings?: string;
}

export interface EmbeddedSubtitles {
  codec: TextSubtitleCodec;
  /** The ASS script's header and styles, or the WebVTT preamble. */
  header: string | null;
  /** The packets that overlap the window, by start time. Rejects only if the source does. */
  read(fromMs: number, toMs: number): Promise<SubtitlePacket[]>;
}

/** No line of dialogue is this long. Longer packets are drawings or damage, and are skipped. */
export const LARGEST_PACKET = 256 * 1024;

export function isTextSubtitleCodec(codec: string): codec is TextSubtitleCodec {
  return TEXT_SUBTITLE_CODECS.some((each) => each === codec);
}

/** Turns a reader that goes by the file's clock into one that goes by the timeline. */
export function onTimeline(
  originMs: number,
  read: EmbeddedSubtitles['read'],
): EmbeddedSubtitles['read'] {
  return async (fromMs, toMs) =>
    (await read(fromMs + originMs, toMs + originMs)).map((packet) => ({
      ...packet,
      startMs: packet.startMs - originMs,
      endMs: packet.endMs - originMs,
    }));
}

export function overlapping<T extends { startMs: number; endMs: number }>(
  items: readonly T[],
  fromMs: number,
  toMs: number,
): T[] {
  return items
    .filter(({ startMs, endMs }) => startMs < toMs && endMs > fromMs)
    .sort((a, b) => a.startMs - b.startMs);
}
