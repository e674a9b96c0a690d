const { serverUrl } = require('./server-url');

process.env.SERVER_URL = serverUrl();

const PRESET = 'module:@react-native/babel-preset';

module.exports = {
  presets: [PRESET],
  plugins: [
    ['transform-inline-environment-variables', { include: ['SERVER_URL'] }],
    // Must stay last.
    'react-native-worklets/plugin',
  ],
  overrides: [
    {
      // As under Metro's inline requires, a module loads at its first use, so a test loads only what it runs.
      env: {
        test: {
          presets: [[PRESET, { lazyImportExportTransform: () => true }]],
        },
      },
      // Importing the testing library registers its clean-up, which must come before any test.
      exclude: /__tests__/,
    },
  ],
};
