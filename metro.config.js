const { readdirSync } = require('node:fs');
const path = require('node:path');

const { getDefaultConfig } = require('expo/metro-config');

const { version } = require('./package.json');
const { buildBrowserEngine } = require('./scripts/build-browser-engine');
const { buildTextDecoder } = require('./scripts/build-text-decoder');

const config = getDefaultConfig(__dirname);
// The version is written into one of Expo's modules, which the cache would otherwise keep.
config.cacheVersion = version;
// Left to itself, Metro uses one of two cores.
config.maxWorkers = Math.max(2, config.maxWorkers);
config.transformer.minifierPath = require.resolve('./scripts/minify');
// esbuild shortens the names of a module's parameters itself.
config.transformer.unstable_disableNormalizePseudoGlobals = true;

// An asset of the Android app, which has to exist before Metro lists the files.
buildTextDecoder();
config.resolver.assetExts.push('jsbundle');

// A module is evaluated when it is first used. The player's imports stay eager, so that loading its
// screen in idle time (warm-up-player.ts) leaves nothing for the first video to wait for.
const PLAYER_UI = path.join(__dirname, 'src/components/player');
const blockList = Object.fromEntries(
  readdirSync(PLAYER_UI, { recursive: true }).map((file) => [path.join(PLAYER_UI, file), true]),
);
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: { blockList } },
});

// Expo waits for this before it serves or copies `public/`, so each of its commands has fresh workers.
module.exports = buildBrowserEngine({ watch: process.env.NODE_ENV === 'development' }).then(
  () => config,
);
