import { cuesByStart } from '@/formats/subtitles/cue-batch';
import { isSubtitleFileName, isVobSub, readSubtitleFile } from '@/formats/subtitles/read-subtitles';

import type { Inspector } from './inspector';

/** Its stream would pass for a video. */
export const inspectVobSub: Inspector = async (source, name) =>
  (await isVobSub(source, name)) ? { failure: 'subtitles.vobSub' } : null;

/** Of a file with several languages, the first. */
export const inspectSubtitles: Inspector = async (source, name) => {
  const file = await readSubtitleFile(source, { name });
  if (file.status !== 'read') {
    return isSubtitleFileName(name) ? { failure: `subtitles.${file.status}` } : null;
  }
  const cues = cuesByStart(file.tracks[0]?.batches ?? []);
  return { report: { cues: cues.map(({ startMs, endMs, text }) => ({ startMs, endMs, text })) } };
};
