import type { ComponentType } from 'react';

import * as screens from './screens';

type ScreenName = keyof typeof screens;

/** Inline requires leave a screen's code unevaluated until it is named here. */
export const deferredScreen = (name: ScreenName): ComponentType => screens[name];

export const preloadScreen = async (name: ScreenName): Promise<void> => void screens[name];
