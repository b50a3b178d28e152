import type { CDPSession, Locator, Page } from '@playwright/test';

export type Spot = [x: number, y: number];

export const STEPS_PER_SLIDE = 8;

const CONTACT_MS = 40;

export async function centreOf(locator: Locator): Promise<Spot> {
  await locator.waitFor();
  const { x, y, width, height } = (await locator.boundingBox())!;
  return [x + width / 2, y + height / 2];
}

/** Real touch events, sent through the browser's input pipeline as a touch screen's would be. */
export class Fingers {
  private spots: Spot[] = [];

  private constructor(private readonly session: CDPSession) {}

  static async on(page: Page): Promise<Fingers> {
    return new Fingers(await page.context().newCDPSession(page));
  }

  /** Adds fingers to those that are down. */
  down(...spots: Spot[]): Promise<void> {
    return this.send('touchStart', [...this.spots, ...spots]);
  }

  /** Slides each finger that is down to its spot. */
  async slideTo(...ends: Spot[]): Promise<void> {
    const starts = this.spots;
    for (let step = 1; step <= STEPS_PER_SLIDE; step++) {
      const between = (from: number, to = from): number =>
        from + ((to - from) * step) / STEPS_PER_SLIDE;
      await this.send(
        'touchMove',
        starts.map(([x, y], index) => [between(x, ends[index]?.[0]), between(y, ends[index]?.[1])]),
      );
    }
  }

  lift(): Promise<void> {
    return this.send('touchEnd', []);
  }

  /** As when the system takes the touch for itself. */
  cancel(): Promise<void> {
    return this.send('touchCancel', []);
  }

  async swipe(from: Spot, to: Spot): Promise<void> {
    // A busy machine must not leave the finger resting long enough for a hold.
    await Promise.all([this.down(from), this.slideTo(to)]);
    await this.lift();
  }

  /** The taps are queued together, so that a busy machine cannot pull them apart. */
  async tap(spot: Spot, times = 1): Promise<void> {
    await Promise.all(
      Array.from({ length: times }).flatMap(() => [this.send('touchStart', [spot]), this.lift()]),
    );
  }

  /**
   * A thumb's double tap: the second lands on what the first has revealed by then. The events carry
   * their own times, so that they stay one double tap however long that takes on a busy machine.
   */
  async tapTwice(spot: Spot, between: () => Promise<unknown>): Promise<void> {
    const startMs = Date.now();
    for (const atMs of [startMs, startMs + 200]) {
      await this.send('touchStart', [spot], atMs);
      await this.send('touchEnd', [], atMs + CONTACT_MS);
      if (atMs === startMs) await between();
    }
  }

  private async send(
    type: 'touchStart' | 'touchMove' | 'touchEnd' | 'touchCancel',
    spots: Spot[],
    atMs?: number,
  ): Promise<void> {
    this.spots = spots;
    const touchPoints = spots.map(([x, y], id) => ({ x, y, id }));
    await this.session.send('Input.dispatchTouchEvent', {
      type,
      touchPoints,
      timestamp: atMs && atMs / 1000,
    });
  }
}
