const { getDefaultConfig } = require('expo/metro-config');

const { buildBrowserEngine } = require('./scripts/build-browser-engine');

const config = getDefaultConfig(__dirname);

// A module is evaluated when it is first used, as React Native does outside Expo.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});

// Expo waits for this before it serves or copies `public/`, so each of its commands has fresh workers.
module.exports = buildBrowserEngine({ watch: process.env.NODE_ENV === 'development' }).then(
  () => config,
);
