import { open } from 'node:fs/promises';
import path from 'node:path';

import { fileAsSource } from './inspect/file-source';
import type { Finding, Inspector } from './inspect/inspector';
import { inspectPlaylist } from './inspect/playlist';
import { inspectSubtitles, inspectVobSub } from './inspect/subtitles';
import { inspectVideo } from './inspect/video';

/** The first that knows the file answers. */
const INSPECTORS: Inspector[] = [inspectVobSub, inspectVideo, inspectSubtitles, inspectPlaylist];

async function inspect(file: string): Promise<Finding> {
  const handle = await open(file);
  try {
    const source = await fileAsSource(handle);
    for (const inspector of INSPECTORS) {
      const finding = await inspector(source, path.basename(file));
      if (finding) return finding;
    }
    return { failure: 'failure.corrupt-file.title' };
  } finally {
    await handle.close();
  }
}

function explain(error: NodeJS.ErrnoException): Finding {
  switch (error.code) {
    case 'ENOENT':
    case 'ENOTDIR':
      return { failure: 'failure.file-missing.title' };
    case 'EACCES':
    case 'EPERM':
      return { failure: 'failure.permission-lost.title' };
    case 'EISDIR':
    case 'EIO':
      return { failure: 'failure.corrupt-file.title' };
    default:
      throw error;
  }
}

async function main([file, ...extra]: string[]): Promise<number> {
  if (!file || extra.length > 0) {
    console.error('Usage: npm run -s inspect -- FILE');
    return 2;
  }
  // npm runs scripts in the project's root, wherever it was called from.
  const finding = await inspect(path.resolve(process.env.INIT_CWD ?? '', file)).catch(explain);
  if ('report' in finding) {
    console.log(JSON.stringify(finding.report, null, 2));
    return 0;
  }
  // Loaded late, because it brings React with it.
  const { translate } = await import('@/i18n/translator');
  console.error(translate(finding.failure));
  return 1;
}

void main(process.argv.slice(2)).then((code) => (process.exitCode = code));
