import { AppState } from 'react-native';

/** A wait for the viewer's sake. It ends when the app leaves the screen, where timers stop. */
export function waitWhileVisible(ms: number): Promise<void> {
  if (AppState.currentState === 'background') return Promise.resolve();
  return new Promise((resolve) => {
    const timer = setTimeout(finish, ms);
    const subscription = AppState.addEventListener('change', (state) => {
      if (state === 'background') finish();
    });
    function finish(): void {
      clearTimeout(timer);
      subscription.remove();
      resolve();
    }
  });
}
