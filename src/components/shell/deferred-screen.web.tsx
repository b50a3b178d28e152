import { useEffect, useState, type ComponentType, type ReactElement } from 'react';
import { createStore, useStore } from 'zustand';

type Screens = typeof import('./screens');

// Not Suspense, which keeps its fallback up for 300 ms however soon the script comes.
const loaded = createStore<Screens | null>(() => null);

async function loadScreens(): Promise<Screens> {
  const screens = await import('./screens');
  loaded.setState(screens, true);
  return screens;
}

/** Empty until its script has loaded. If that fails, the crash screen offers to try again. */
export function deferredScreen(name: keyof Screens): ComponentType {
  return function DeferredScreen(): ReactElement | null {
    const Screen = useStore(loaded)?.[name];
    const [error, setError] = useState<unknown>();
    useEffect(() => void loadScreens().catch(setError), []);
    if (error) throw error;
    return Screen ? <Screen /> : null;
  };
}

/** Never rejects: a failure is met again, and shown, when the screen is opened. */
export async function preloadScreen(name: keyof Screens): Promise<void> {
  await loadScreens().then(
    (screens) => screens[name],
    () => undefined,
  );
}
