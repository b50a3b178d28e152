import type { ReactElement, ReactNode } from 'react';

import { TapInterceptor } from '@/components/kit/second-tap';
import type { Point } from '@/player/gestures/recogniser';
import { createSignal } from '@/util/signal';

export const buttonTaps = createSignal<{ at: Point; press: (() => void) | null }>();

function intercept(at: Point, press: (() => void) | null): void {
  buttonTaps.emit({ at, press });
}

/** For buttons that lie on the picture: a double-tap in a skip zone skips, though it hits one. */
export function OverSkipZones({ children }: { children: ReactNode }): ReactElement {
  return <TapInterceptor value={intercept}>{children}</TapInterceptor>;
}
