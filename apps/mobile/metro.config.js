const path = require('node:path');
const { getDefaultConfig, mergeConfig } = require('@react-native/metro-config');
const { addressFor } = require('./server-url');

module.exports = mergeConfig(getDefaultConfig(__dirname), {
  watchFolders: [
    path.join(__dirname, '../shared'),
    path.join(__dirname, '../../node_modules'),
  ],
  // Babel inlines the address, and Metro's cache would not notice it changing.
  // The bundle command sets NODE_ENV only after it has read this file, so both kinds of build count.
  cacheVersion: ['development', 'production']
    .map(NODE_ENV => addressFor({ ...process.env, NODE_ENV }))
    .join(' '),
});
