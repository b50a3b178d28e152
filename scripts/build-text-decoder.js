const { existsSync, mkdirSync, renameSync, statSync, writeFileSync } = require('node:fs');
const path = require('node:path');

const ROOT = path.join(__dirname, '..');
const ENTRY = path.join(ROOT, 'src/formats/text/decoder.ts');
const SHIMS = path.join(__dirname, 'text-decoder-shims.js');
const OUTPUT = path.join(ROOT, 'assets/generated/text-decoder.jsbundle');
const INPUTS = [__filename, ENTRY, SHIMS, path.join(ROOT, 'package-lock.json')];

function bundle() {
  const { outputFiles } = require('esbuild').buildSync({
    absWorkingDir: ROOT,
    stdin: {
      contents: `import ${JSON.stringify(SHIMS)}; export * from ${JSON.stringify(ENTRY)};`,
      resolveDir: ROOT,
    },
    bundle: true,
    write: false,
    format: 'iife',
    globalName: 'decoder',
    target: 'es2020',
    platform: 'neutral',
    conditions: ['react-native'],
    // A bare Hermes runtime has neither zlib nor a TextDecoder.
    alias: { 'node:zlib': SHIMS },
  });
  // Hermes does not scope `let` to its block unless it is told to.
  const { code } = require('@babel/core').transformSync(outputFiles[0].text, {
    filename: 'text-decoder.js',
    babelrc: false,
    configFile: false,
    compact: true,
    comments: false,
    sourceType: 'script',
    presets: [['@react-native/babel-preset', { enableBabelRuntime: false, dev: false }]],
  });
  return `${code}\nreturn decoder.createDecoder();`;
}

/**
 * Builds the body of a function that returns the text decoder, for Android to run on another thread,
 * and returns the file's path. It ships as an asset, so start-up never loads it.
 */
function buildTextDecoder() {
  const builtMs = existsSync(OUTPUT) ? statSync(OUTPUT).mtimeMs : 0;
  if (INPUTS.some((input) => statSync(input).mtimeMs > builtMs)) {
    // Test workers may build it at the same time.
    const draft = `${OUTPUT}.${process.pid}`;
    mkdirSync(path.dirname(OUTPUT), { recursive: true });
    writeFileSync(draft, bundle());
    renameSync(draft, OUTPUT);
  }
  return OUTPUT;
}

module.exports = { buildTextDecoder };
