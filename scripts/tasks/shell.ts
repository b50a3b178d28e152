import { spawn } from 'node:child_process';
import { once } from 'node:events';

// Linux shares the processor between sessions before it looks at a process's own niceness, and
// Chromium runs in a session of its own. So a background command gets a session too, and lowers both.
// In the idle class, it also makes way at once for a thread that wakes.
const LOWER_PRIORITY =
  '{ echo 19 > /proc/self/autogroup; chrt --idle --pid 0 $$; } 2> /dev/null; exec nice -n 19';

/** Runs a command with its output shown. Resolves to whether it succeeded. */
export async function succeeds(command: string): Promise<boolean> {
  console.log(`\n$ ${command}`);
  const child = spawn(command, { shell: true, stdio: ['ignore', 'inherit', 'inherit'] });
  const [code] = await once(child, 'close');
  return code === 0;
}

/** The same at the lowest priority, with the output shown in one piece at the end. */
export async function succeedsInBackground(command: string): Promise<boolean> {
  const child = spawn(`${LOWER_PRIORITY} ${command} 2>&1`, {
    shell: true,
    detached: true,
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  // The terminal's signals do not reach another session.
  const stop = (): void => void process.kill(-child.pid!);
  process.on('exit', stop);
  const output: Buffer[] = [];
  child.stdout.on('data', (chunk: Buffer) => output.push(chunk));
  const [code] = await once(child, 'close');
  process.off('exit', stop);
  console.log(`\n$ ${command}\n${Buffer.concat(output)}`);
  return code === 0;
}

export async function mustRun(command: string): Promise<void> {
  if (await succeeds(command)) return;
  console.error(`Failed: ${command}`);
  process.exit(1);
}
