import { type Browser, chromium, type LaunchOptions } from '@playwright/test';

import { launchOptions } from '../browser';
import type { Speaker } from './speaker';

/** A Chromium whose sound goes to this speaker. Playwright mutes its own. */
export function launchHeardBy(
  speaker: Speaker,
  options: LaunchOptions = launchOptions,
): Promise<Browser> {
  return chromium.launch({
    ...options,
    ignoreDefaultArgs: ['--mute-audio'],
    env: { ...process.env, ...speaker.env },
  });
}
