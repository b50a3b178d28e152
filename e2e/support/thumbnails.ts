import type { Page } from '@playwright/test';

/** The app's cache of thumbnails, as its names and values. */
export type Thumbnails = [name: string, saved: unknown][];

/** Fills the cache before the app first opens it, as an earlier launch would have. */
export async function seedThumbnails(page: Page, thumbnails: Thumbnails): Promise<void> {
  await page.addInitScript((entries) => {
    if (!location.host) return;
    const opening = indexedDB.open('thumbnails');
    opening.onupgradeneeded = () => {
      const store = opening.result.createObjectStore('pictures');
      for (const [name, saved] of entries) store.put(saved, name);
    };
  }, thumbnails);
}

export function savedThumbnails(page: Page): Promise<Thumbnails> {
  return page.evaluate(async () => {
    const settled = (request) =>
      new Promise((resolve) => (request.onsuccess = () => resolve(request.result)));
    const database = await settled(indexedDB.open('thumbnails'));
    const store = database.transaction('pictures').objectStore('pictures');
    const [names, values] = await Promise.all([store.getAllKeys(), store.getAll()].map(settled));
    return names.map((name, index) => [name, values[index]]);
  });
}
