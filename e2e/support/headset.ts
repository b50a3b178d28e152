import type { Page } from '@playwright/test';

/** No test can press a headset's key, so this keeps the handlers that the browser would call. */
export async function plugInHeadset(page: Page): Promise<void> {
  await page.addInitScript(() => {
    const { setActionHandler } = MediaSession.prototype;
    MediaSession.prototype.setActionHandler = function (action, handler) {
      (window.handlers ??= {})[action] = handler;
      setActionHandler.call(this, action, handler);
    };
  });
}

export function pressOnHeadset(page: Page, action: string, details = {}): Promise<void> {
  return page.evaluate(([name, more]) => window.handlers[name](more), [action, details]);
}
