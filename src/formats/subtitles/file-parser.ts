import { createAssParser } from './ass';
import { visibleCue, type Cue, type CueSink, type SubtitleParser } from './cue';
import { batchOf, type CueBatch } from './cue-batch';
import { withUsualLineEnds } from './lines';
import { createMicroDvdParser } from './microdvd';
import { createSamiParser } from './sami';
import { createSubRipParser } from './subrip';
import { createWebVttParser } from './webvtt';

export interface ParsedTrack {
  /** Empty unless the file names its languages. */
  name: string;
  batches: CueBatch[];
}

export interface ParsedSubtitles {
  /** Only those with cues. A SAMI file may have several. */
  tracks: ParsedTrack[];
  assumedFrameRate?: number;
}

// Whichever comes first decides, since any of them could also be a line of dialogue.
const SIGNATURE =
  /^[ \t]*(?:(WEBVTT)|(\[Script Info\]|\[Events\]|Dialogue:[^,\n]*,\d+:)|(\{\d+\} ?\{\d*\}))|(<sami\b|<sync\s+start)|\d[ \t]*-->/im;
const MOST_TRACKS = 16;

function parserFor(opening: string, addCue: CueSink): SubtitleParser {
  const [, webVtt, ass, microDvd, sami] = SIGNATURE.exec(opening) ?? [];
  if (webVtt) return createWebVttParser(addCue, opening);
  if (ass) return createAssParser(addCue);
  if (microDvd) return createMicroDvdParser(addCue);
  return sami ? createSamiParser(addCue, opening) : createSubRipParser(addCue);
}

/** A credit, or a mistyped class, makes a SAMI track of a line or two. */
function mainTracksFirst(tracks: ParsedTrack[]): ParsedTrack[] {
  const size = ({ batches }: ParsedTrack): number =>
    batches.reduce((count, { cues }) => count + cues.length, 0);
  const isMinor = (track: ParsedTrack): boolean => size(track) < Math.max(...tracks.map(size)) / 4;
  return [...tracks.filter((track) => !isMinor(track)), ...tracks.filter(isMinor)];
}

/** Reads a file of any format, piece by piece. No step takes longer for what came before it. */
export function createFileParser(): { write(piece: string): void; end(): ParsedSubtitles } {
  const tracks = new Map<string, ParsedTrack & { newCues: Cue[] }>();
  let parser: SubtitleParser | undefined;

  const addCue: CueSink = (startMs, endMs, content, name = '') => {
    const cue = visibleCue(startMs, endMs, content);
    if (!cue) return;
    const track = tracks.get(name);
    if (track) track.newCues.push(cue);
    else if (tracks.size < MOST_TRACKS) tracks.set(name, { name, batches: [], newCues: [cue] });
  };

  function closeBatches(): void {
    for (const { batches, newCues } of tracks.values()) {
      if (newCues.length > 0) batches.push(batchOf(newCues.splice(0)));
    }
  }

  return {
    write(source) {
      const piece = withUsualLineEnds(source);
      parser ??= parserFor(piece, addCue);
      parser.write(piece);
      closeBatches();
    },
    end() {
      parser?.end();
      closeBatches();
      return {
        tracks: mainTracksFirst([...tracks.values()]),
        assumedFrameRate: parser?.assumedFrameRate,
      };
    },
  };
}
