import type { Chapter } from '@/formats/containers/media-info';

// A seek may land a frame before the chapter that it aimed at.
const LANDING_SLACK_MS = 50;
// This soon after a chapter's start, Previous means the chapter before.
const JUST_STARTED_MS = 2000;

/** The index of the chapter at this position, or −1 before the first. */
export function chapterIndexAt(chapters: readonly Chapter[], positionMs: number): number {
  // A binary search, since it runs on every progress report and a file may have thousands.
  let [low, high] = [0, chapters.length];
  while (low < high) {
    const middle = (low + high) >> 1;
    if ((chapters[middle]?.startMs ?? 0) > positionMs + LANDING_SLACK_MS) high = middle;
    else low = middle + 1;
  }
  return low - 1;
}

/** Where a jump to the next or previous chapter lands. Null after the last. */
export function chapterJumpMs(
  chapters: readonly Chapter[],
  positionMs: number,
  step: 1 | -1,
): number | null {
  const index = chapterIndexAt(chapters, positionMs);
  if (step > 0) return chapters[index + 1]?.startMs ?? null;
  const startMs = chapters[index]?.startMs ?? 0;
  return positionMs - startMs > JUST_STARTED_MS ? startMs : (chapters[index - 1]?.startMs ?? 0);
}
