import { availableParallelism } from 'node:os';

import { succeeds, succeedsInBackground } from './shell';
import { ensureSystemPackages } from './system-packages';

interface Step {
  name: string;
  command: string;
  followsBuild?: boolean;
  needsSystemPackages?: boolean;
}

interface Result {
  step: string;
  passed: boolean;
  seconds: number;
}

// Each of Metro's workers warms Babel up afresh, and the other cores have work to do.
const BUILD: Step = { name: 'build', command: 'npm run -s build -- --max-workers 1' };
// These play in real time, one after the other, and spend much of it waiting.
const FOREGROUND: Step[] = [
  { name: 'libvlc', command: 'tsx scripts/libvlc/check.ts' },
  { name: 'browser', command: 'playwright test --project flows', followsBuild: true },
  { name: 'measured', command: 'playwright test --project measured', followsBuild: true },
].map((step) => ({ ...step, needsSystemPackages: true }));
// These use the processor time that is left over. The longest go first, so that none ends alone.
const BACKGROUND: Step[] = [
  { name: 'unit', command: 'jest', needsSystemPackages: true },
  // Starting Metro rewrites public/generated, which the build copies.
  { name: 'android', command: 'tsx scripts/check-android.ts', followsBuild: true },
  { name: 'kotlin', command: 'tsx scripts/check-kotlin.ts' },
  { name: 'lint', command: 'npm run -s lint' },
  { name: 'types', command: 'tsc' },
  { name: 'format', command: 'prettier --check --log-level warn .' },
  { name: 'unused', command: 'knip' },
];
const NAMES = [BUILD, ...FOREGROUND, ...BACKGROUND].map(({ name }) => name);

/** Runs every step, or only those named: `npm test -- unit browser`. */
export async function run(names: string[]): Promise<void> {
  const unknown = names.filter((name) => !NAMES.includes(name));
  if (unknown.length > 0) {
    console.error(`No step called ${unknown.join(', ')}. The steps are: ${NAMES.join(', ')}.`);
    process.exit(1);
  }

  const wanted = new Set(names.length > 0 ? names : NAMES);
  if (wanted.has('browser') || wanted.has('measured')) wanted.add('build');
  const [build = [], foreground = [], background = []] = [[BUILD], FOREGROUND, BACKGROUND].map(
    (steps) => steps.filter(({ name }) => wanted.has(name)),
  );
  const systemPackages =
    [...foreground, ...background].some((step) => step.needsSystemPackages) &&
    ensureSystemPackages();
  const results: Result[] = [];
  // Exiting, unlike dying of the signal, stops the background steps.
  for (const signal of ['SIGINT', 'SIGTERM', 'SIGHUP']) process.on(signal, () => process.exit(1));

  async function drain(queue: Step[], execute: typeof succeeds): Promise<void> {
    for (let step = queue.shift(); step; step = queue.shift()) {
      if (step.needsSystemPackages) await systemPackages;
      if (step.followsBuild) await built;
      const startedAt = Date.now();
      const passed = await execute(step.command);
      const seconds = Math.round((Date.now() - startedAt) / 1000);
      results.push({ step: step.name, passed, seconds });
    }
  }

  const built = drain(build, succeedsInBackground);
  const fillCore = (): Promise<void> => drain(background, succeedsInBackground);
  await Promise.all([
    drain(foreground, succeeds),
    built.then(fillCore),
    ...Array.from({ length: availableParallelism() - 1 }, fillCore),
  ]);

  console.table(results);
  const failed = results.filter(({ passed }) => !passed).length;
  console.log(`The run took ${Math.round(process.uptime())} s.`);
  console.log(`steps: ${results.length - failed} passed, ${failed} failed`);
  process.exitCode = failed > 0 ? 1 : 0;
}
