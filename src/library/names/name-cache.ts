import { createTimeSlicer } from '@/util/time-slicer';

import type { Playable } from '../playable';
import { isNameEntries } from './parsed-name';
import { exportNames, importNames } from './video-names';

// Change it with the rules in parse-name.ts, so that every name is read again.
const HEADER = 'names 1';
// Each line is read or written in one go.
const NAMES_PER_LINE = 250;

export async function encodeNameCache(
  videos: readonly Playable[],
  slicer = createTimeSlicer(),
): Promise<string> {
  const starts = Array.from(
    { length: Math.ceil(videos.length / NAMES_PER_LINE) },
    (_, line) => line * NAMES_PER_LINE,
  );
  const lines = [HEADER];
  await slicer.forEach(starts, (start) =>
    lines.push(JSON.stringify(exportNames(videos.slice(start, start + NAMES_PER_LINE)))),
  );
  return lines.join('\n');
}

/** Rejects at a damaged line. The names before it are kept. */
export async function importNameCache(text: string, slicer = createTimeSlicer()): Promise<void> {
  const [header, ...lines] = text.split('\n');
  if (header !== HEADER) return;
  await slicer.forEach(lines, (line) => {
    const entries: unknown = JSON.parse(line);
    if (isNameEntries(entries)) importNames(entries);
  });
}
