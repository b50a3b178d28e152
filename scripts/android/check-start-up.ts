import { buildSync } from 'esbuild';
import assert from 'node:assert/strict';
import { createContext, runInContext } from 'node:vm';

/** What test/android/release/host.ts exports. */
interface Host {
  modulesEvaluated: number;
  nativeCalls: string[];
  launch(): void;
  viewLabelled(start: string): Promise<{ click(): void }>;
  ownWorklets(): { name: string; plainCalls: string[] }[];
}

const TAPS = ['Playlists', 'Queue', 'Settings', 'Library', 'Movies', 'Harbour', 'All tools'];
const LAST_LABEL = 'Sleep timer';
// Only a guard against hangs: this check runs at the lowest priority.
const TIMEOUT_MS = 300_000;
// Longer timers never fire, so a slow machine meets no watchdog and no controls that hide.
const MAX_TIMER_MS = 500;
const WARNING_LEVEL = 2;
const FRAMEWORK_CALLS = /^(UiThread|Native\w+Cxx)\./;

/** What a phone's engine has beyond the language. None of its timers keeps Node running. */
function engineGlobals(): object {
  const after = (task: () => void, ms = 0): number =>
    ms > MAX_TIMER_MS ? 0 : Number(setTimeout(task, ms).unref());
  return {
    ...{ atob, btoa, TextEncoder, clearTimeout, clearInterval },
    setTimeout: after,
    setInterval: (task: () => void, ms: number) => Number(setInterval(task, ms).unref()),
    requestAnimationFrame: (task: (now: number) => void) => after(() => task(performance.now())),
    cancelAnimationFrame: clearTimeout,
    nativePerformanceNow: () => performance.now(),
  };
}

/**
 * Starts the release bundle in Node, with empty native modules, and taps through to the player.
 * Nothing else runs the code as React Compiler, the worklets plugin and lazy imports leave it.
 */
export async function checkStartUp(bundle: string): Promise<void> {
  const warnings: string[] = [];
  const context = createContext({
    ...engineGlobals(),
    nativeLoggingHook(text: string, level: number): void {
      if (level >= WARNING_LEVEL) warnings.push(text);
    },
  });
  const { outputFiles } = buildSync({
    entryPoints: ['test/android/release/host.ts'],
    bundle: true,
    write: false,
    globalName: 'host',
  });
  runInContext(outputFiles[0]!.text, context);
  runInContext(bundle.replace(/^__d\(/gm, 'host.defineModule('), context);
  const host = context.host as Host;

  async function find(label: string): Promise<{ click(): void }> {
    const giveUp = (): never => assert.fail([`No "${label}" on screen.`, ...warnings].join('\n'));
    const timer = setTimeout(giveUp, TIMEOUT_MS);
    return host.viewLabelled(label).finally(() => clearTimeout(timer));
  }

  host.launch();
  await find('Library');
  const calls = [...host.nativeCalls].filter((call) => !FRAMEWORK_CALLS.test(call));
  console.log(
    `Before the first screen: ${host.modulesEvaluated} modules, ${calls.length} native calls.`,
  );
  assert.deepEqual(
    calls.filter((call) => /^(ExoPlayer|VlcPlayer|FrameReader)\./.test(call)),
    [],
    'The first screen waits for a decoder',
  );

  for (const label of TAPS) {
    (await find(label)).click();
    // A screen's lists fill in after their layout events.
    for (let turn = 0; turn < 10; turn++) await new Promise((next) => setTimeout(next));
  }
  await find(LAST_LABEL);
  assert.deepEqual(warnings, []);
  const worklets = [...host.ownWorklets()];
  assert(
    worklets.some(({ name }) => name.startsWith('recognise_')),
    'No gesture reached the UI thread',
  );
  assert.deepEqual(
    worklets.filter(({ plainCalls }) => plainCalls.length > 0),
    [],
  );
}
