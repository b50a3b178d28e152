import { setTimeout as pass } from 'node:timers/promises';

import type { Locator, Page } from '@playwright/test';

import type { Settings } from '@/settings/settings-schema';

export function button(page: Page, name: string | RegExp): Locator {
  return page.getByRole('button', { name, exact: true });
}

/** Stores a record before the app starts, once: a later reload keeps what the app made of it. */
export async function seedRecord(page: Page, key: string, data: unknown): Promise<void> {
  await page.addInitScript(
    ([name, text]) => localStorage.getItem(name) ?? localStorage.setItem(name, text),
    [key, JSON.stringify({ version: 1, data })] as const,
  );
}

export async function openApp(page: Page, settings?: Partial<Settings>, url = '/'): Promise<void> {
  if (settings) await seedRecord(page, 'settings', settings);
  await page.goto(url);
}

/** Without the samples, whose thumbnails are decoded even while another screen covers the Library. */
export function openEmptyApp(page: Page, settings?: Partial<Settings>, route = '/'): Promise<void> {
  return openApp(page, settings, `${route}?media=empty`);
}

export async function fadedIn(locator: Locator): Promise<Locator> {
  await locator.evaluate(async (element) => {
    const isOpaque = (each: Element | null): boolean =>
      !each || (getComputedStyle(each).opacity === '1' && isOpaque(each.parentElement));
    while (!isOpaque(element)) await new Promise(requestAnimationFrame);
  });
  return locator;
}

type Upload = Parameters<Locator['setInputFiles']>[0];

/** Presses a control that opens the document picker, and picks this file. */
export async function pickWith(control: Locator, file: Upload, afterMs = 0): Promise<void> {
  const [chooser] = await Promise.all([
    control.page().waitForEvent('filechooser'),
    control.click().then(() => pass(afterMs)),
  ]);
  await chooser.setFiles(file);
}

export async function openFile(page: Page, file: Upload): Promise<void> {
  await pickWith(button(page, 'Open file').first(), file);
  await page.getByTestId('video-surface').waitFor();
}
