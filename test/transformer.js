// Jest's transformer. esbuild is many times faster than Babel, which gets only what needs it.
const { createHash } = require('node:crypto');
const { readFileSync } = require('node:fs');
const path = require('node:path');

const { transformSync } = require('esbuild');

const FLOW = /@(no)?flow\b/;
// Worklets need their plugin, and a mock has to be hoisted above the imports.
const WORKLETS_OR_MOCKS = /'worklet'|react-native-(reanimated|gesture-handler)|jest\.mock\(/;
// Under Jest these run their own worklets as plain functions.
const PLAIN_LIBRARY = /node_modules\/(?!react-native-draggable-flatlist)/;
const VERSION = [__filename, 'babel.config.js', 'package-lock.json']
  .reduce((hash, file) => hash.update(readFileSync(file)), createHash('sha1'))
  .digest();

const needsBabel = (source, file) =>
  PLAIN_LIBRARY.test(file) ? FLOW.test(source) : WORKLETS_OR_MOCKS.test(source);

exports.createTransformer = ({ babel: babelOptions }) => {
  const babel = babelOptions && require('babel-jest').createTransformer(babelOptions);
  return {
    getCacheKey: (source, file, { configString }) =>
      createHash('sha1')
        .update(VERSION)
        .update(configString)
        .update(file + source)
        .digest('hex'),

    process(source, file, options) {
      if (babel && needsBabel(source, file)) return babel.process(source, file, options);
      return transformSync(source, {
        loader: { '.ts': 'ts', '.tsx': 'tsx' }[path.extname(file)] ?? 'jsx',
        format: 'cjs',
        target: 'node20',
        jsx: 'automatic',
        define: { 'process.env.EXPO_OS': '"android"' },
        supported: { 'dynamic-import': false },
        sourcefile: file,
        sourcemap: !file.includes('node_modules'),
      });
    },
  };
};
