// Any sooner, and it would come before the rows of a library that is still being read.
const AFTER_FIRST_SCREEN_MS = 600;

/** The router evaluates a screen's code on its first visit, which would hold up the first video. */
export function warmUpPlayer(): () => void {
  // eslint-disable-next-line @typescript-eslint/no-require-imports -- an import would run at start-up
  const timer = setTimeout(() => require('../player/player-screen'), AFTER_FIRST_SCREEN_MS);
  return () => clearTimeout(timer);
}
