import { expect, type Page } from '@playwright/test';

import { median } from './signal';
import type { Speaker } from './speaker';
import { measureOffsetsMs } from './sync';

/** Of the film's time, and above normal speed of real time. */
const ALLOWED_ERROR_MS = 40;

/** The sound is this much later than the picture, by the median of one set of readings. */
export async function expectOffset(
  page: Page,
  speaker: Speaker,
  offsetMs: number,
  { rate = 1 } = {},
): Promise<void> {
  const readingsMs = (await measureOffsetsMs(page, speaker, offsetMs, rate)).map(Math.round);
  expect(
    Math.abs(median(readingsMs) - offsetMs),
    `${offsetMs} ms at ${rate}× measured as ${readingsMs.join(', ')}`,
  ).toBeLessThanOrEqual(ALLOWED_ERROR_MS * Math.max(1, rate));
}
