import type { EmbeddedSubtitles, SubtitlePacket } from '@/formats/containers/embedded-subtitles';

import { createAssParser, eventReader } from './ass';
import { readAssEvent } from './ass-text';
import { visibleCue, type Cue, type CueContent } from './cue';
import { isInUpperHalf } from './cue-settings';
import { tidyLines, withUsualLineEnds } from './lines';
import { readTaggedText } from './tagged-text';

const MATROSKA_ASS_EVENT = 'ReadOrder,Layer,Style,Name,MarginL,MarginR,MarginV,Effect,Text';

type Track = Pick<EmbeddedSubtitles, 'codec' | 'header'>;
type PayloadReader = (payload: string, settings: string) => CueContent | null;

/** Turns the packets of one embedded track into cues. */
export function createPacketReader(track: Track): (packets: readonly SubtitlePacket[]) => Cue[] {
  const readPayload = payloadReader(track);
  return (packets) =>
    packets.flatMap(({ startMs, endMs, payload, settings = '' }) => {
      const content = readPayload(withUsualLineEnds(payload), settings);
      return (content && visibleCue(startMs, endMs, content)) ?? [];
    });
}

function payloadReader({ codec, header }: Track): PayloadReader {
  if (codec !== 'ass') {
    return (payload, settings) =>
      readTaggedText(tidyLines(payload), codec === 'webvtt', isInUpperHalf(settings));
  }
  const headerParser = createAssParser(() => {});
  headerParser.write(withUsualLineEnds(header ?? ''));
  const readEvent = eventReader(MATROSKA_ASS_EVENT);
  return (payload) => {
    const event = readEvent(payload);
    return event && readAssEvent(event, headerParser.script);
  };
}
