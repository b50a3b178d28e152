// Plain JavaScript, because metro.config.js loads it.
const { rm } = require('node:fs/promises');
const path = require('node:path');

const { context, stop } = require('esbuild');

const ROOT = path.resolve(__dirname, '..');
// The app asks for these files through src/util/generated-files.ts.
const OUTPUT = path.join(ROOT, 'public/generated');

/**
 * Builds what Metro cannot: FFmpeg's WebAssembly, the workers and the audio worklets.
 * With `watch`, an edit rebuilds them for as long as the process lives.
 */
exports.buildBrowserEngine = async ({ watch }) => {
  await rm(OUTPUT, { recursive: true, force: true });
  const builder = await context({
    absWorkingDir: ROOT,
    entryPoints: [
      './node_modules/@ffmpeg/core/dist/esm/ffmpeg-core.wasm',
      'src/**/*.worker.ts',
      'src/**/*.audio-worklet.ts',
    ],
    loader: { '.wasm': 'copy' },
    entryNames: '[name]',
    outdir: OUTPUT,
    bundle: true,
    minify: true,
    format: 'esm',
    target: 'es2022',
    logLevel: 'warning',
  });
  await builder.rebuild();
  if (!watch) return builder.dispose();
  // A watching esbuild can outlive the process that started it.
  process.once('exit', stop);
  await builder.watch();
};
