import { execFileSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, linkSync, mkdirSync, rmSync } from 'node:fs';
import path from 'node:path';

/** The path of a clip that ffmpeg makes from these arguments. It is made once, then cached. */
export function clip(name: string, args: string[]): string {
  const folder = path.resolve(
    '.cache/clips',
    createHash('sha1').update(args.join('\0')).digest('hex').slice(0, 12),
  );
  const file = path.join(folder, name);
  if (existsSync(file)) return file;
  mkdirSync(folder, { recursive: true });
  // Parallel tests may ask for the same clip.
  const partial = path.join(folder, `${process.pid}${path.extname(name)}`);
  execFileSync('ffmpeg', ['-v', 'error', '-y', ...args, partial], {
    stdio: ['ignore', 'ignore', 'pipe'],
  });
  // A rename would replace the file under a browser that has already picked it.
  try {
    linkSync(partial, file);
  } catch (error) {
    if (!existsSync(file)) throw error;
  }
  rmSync(partial);
  return file;
}
