import { join } from 'node:path';
import { constants } from 'node:zlib';
import react from '@vitejs/plugin-react';
import { defineConfig } from 'vite';
import { compression, defineAlgorithm } from 'vite-plugin-compression2';
import { compileHint } from './plugins/compile-hint.ts';
import { MAP_ENTRY, offline } from './plugins/offline.ts';
import { worklets } from './plugins/worklets.ts';

const SUFFIXES = ['.tsx', '.ts', '.mjs', '.jsx', '.js'];
const extensions = [
  ...SUFFIXES.map(suffix => `.web${suffix}`),
  ...SUFFIXES,
  '.json',
];

// React Native libraries publish JSX in .js files.
const moduleTypes = { '.js': 'jsx' } as const;

// Importing these for one of their parts must not bring all the others into the first load.
// The gesture handler's index starts it up, and its other files would bring Reanimated.
const WITHOUT_EFFECTS =
  /\/apps\/shared\/(?!node_modules)|\/react-native-gesture-handler\/(?!lib\/module\/index\.js)/;

// The server sends these copies, and compresses nothing per request.
const PRECOMPRESSED = {
  include: /\.(js|css|html)$/,
  algorithms: [
    defineAlgorithm('gzip'),
    // Quality 11 takes several seconds more, for a few percent.
    defineAlgorithm('brotli', {
      params: { [constants.BROTLI_PARAM_QUALITY]: 9 },
    }),
  ],
};

export default defineConfig(({ mode }) => ({
  base: '/app/',
  plugins: [
    worklets(),
    react(),
    compileHint(),
    compression(PRECOMPRESSED),
    offline(),
  ],
  define: {
    __DEV__: JSON.stringify(mode === 'development'),
    global: 'globalThis',
  },
  resolve: {
    alias: [
      { find: /^react-native$/, replacement: 'react-native-web' },
      {
        find: /^react-native-svg$/,
        replacement: join(import.meta.dirname, 'src/svg.ts'),
      },
    ],
    extensions,
  },
  optimizeDeps: {
    rolldownOptions: {
      resolve: { extensions },
      moduleTypes,
      plugins: [worklets()],
    },
  },
  server: {
    // The app calls the origin that served it, so all but its own files go on to the server.
    proxy: {
      '^/(?!app/)': {
        target: `http://127.0.0.1:${process.env.PORT || 4000}`,
        ws: true,
      },
    },
  },
  build: {
    emptyOutDir: true,
    reportCompressedSize: false,
    chunkSizeWarningLimit: 3000,
    rolldownOptions: {
      input: {
        index: join(import.meta.dirname, 'index.html'),
        [MAP_ENTRY]: join(import.meta.dirname, 'map/index.html'),
      },
      moduleTypes,
      treeshake: {
        moduleSideEffects: [{ test: WITHOUT_EFFECTS, sideEffects: false }],
      },
    },
  },
}));
