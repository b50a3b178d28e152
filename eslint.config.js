const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');
const globals = require('globals');

// Imports point down this list, never up.
const layers = [
  ['app'],
  ['components', 'widget'],
  ['player'],
  ['library', 'playlists', 'subtitles', 'previews', 'settings', 'backup', 'telemetry'],
  ['engines'],
  ['device'],
  ['formats'],
  ['storage', 'theme', 'i18n'],
  ['util'],
];
const folder = (name) => `./src/${name}`;
const zones = layers.slice(1).map((layer, index) => ({
  target: layer.map(folder),
  from: layers
    .slice(0, index + 1)
    .flat()
    .map(folder),
}));
const extensions = ['.android.ts', '.android.tsx', '.ts', '.tsx', '.js', '.json'];

module.exports = defineConfig([
  { ignores: ['dist', 'android', '.cache', '.expo', '**/generated', 'test-results'] },
  expo,
  {
    settings: {
      'import/resolver': { typescript: { extensions } },
      'import/ignore': ['node_modules'],
    },
    rules: {
      // The type checker and the bundlers already refuse these.
      'import/no-unresolved': 'off',
      'import/namespace': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: ['src/**'],
    ignores: ['**/__tests__/**'],
    // test/__tests__/import-cycles.test.ts finds cycles, far sooner than `import/no-cycle`.
    rules: { 'import/no-restricted-paths': ['error', { zones }] },
  },
  {
    files: ['src/**'],
    ignores: ['src/engines/**', 'src/device/**'],
    rules: {
      'no-restricted-properties': [
        'error',
        { object: 'Platform', message: 'Platform differences belong in engines/ or device/.' },
      ],
    },
  },
  {
    files: ['src/**/*.tsx'],
    ignores: ['**/__tests__/**'],
    rules: { 'react/jsx-no-literals': 'error' },
  },
  {
    // Playwright reads a fixture's dependencies from its destructuring pattern.
    files: ['e2e/**'],
    rules: { 'no-empty-pattern': 'off' },
  },
  {
    files: ['**/*.js', '**/*.mjs'],
    languageOptions: { globals: globals.node },
  },
]);
