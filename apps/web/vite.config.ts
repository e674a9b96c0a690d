import { join } from 'node:path';
import react from '@vitejs/plugin-react';
import { defineConfig } from 'vite';
import { compression } from 'vite-plugin-compression2';
import { compileHint } from './plugins/compile-hint.ts';
import { offline } from './plugins/offline.ts';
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

export default defineConfig(({ mode }) => ({
  base: '/app/',
  plugins: [
    worklets(),
    react(),
    compileHint(),
    // The server sends these copies, and compresses nothing per request.
    compression({ include: /\.(js|css|html)$/ }),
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
        'map-document': join(import.meta.dirname, 'map/index.html'),
      },
      moduleTypes,
      // Compression is meant to take most of the build.
      checks: { bundlerTimings: false },
      treeshake: {
        moduleSideEffects: [{ test: WITHOUT_EFFECTS, sideEffects: false }],
      },
    },
  },
}));
