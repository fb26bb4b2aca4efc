import { fileURLToPath } from 'node:url';
import { transformAsync } from '@babel/core';
import { defineConfig } from 'vite';

const here = path => fileURLToPath(new URL(path, import.meta.url));

const extensions = ['.web.tsx', '.web.ts', '.web.js', '.tsx', '.ts', '.mjs', '.js', '.json'];

/** Without this, animated styles and gesture callbacks silently never run. */
const worklets = {
  name: 'worklets',
  enforce: 'pre',
  transform: {
    filter: {
      id: /\/src\/(components|screens|utils)\/.*\.tsx?$|ReanimatedSwipeable.*\.js$/,
      code: /react-native-reanimated|react-native-gesture-handler|'worklet'/,
    },
    async handler(source, filename) {
      const { code, map } = await transformAsync(source, {
        filename,
        configFile: false,
        sourceMaps: true,
        parserOpts: { plugins: filename.endsWith('.ts') ? ['typescript'] : ['typescript', 'jsx'] },
        plugins: [['react-native-worklets/plugin', { omitNativeOnlyData: true }]],
      });
      return { code, map };
    },
  },
};

/** Replaces a piece of a library's code, and fails the build if that piece has gone. */
const patch = (name, id, from, to) => ({
  name,
  enforce: 'pre',
  transform: {
    filter: { id },
    handler(source) {
      if (!source.includes(from)) this.error(`The library no longer has ${from}`);
      return { code: source.replace(from, to), map: null };
    },
  },
});

const SQLITE_WORKER = /opsqlite-web\.worker/;

const storagePatches = () => [
  // When its storage fails to open, SQLite deletes it unless told not to, and op-sqlite does not.
  patch(
    'preserve-database',
    SQLITE_WORKER,
    'installOpfsSAHPoolVfs({',
    'installOpfsSAHPoolVfs({ preserveOnInitFailure: true,',
  ),
  // op-sqlite remembers that failure for good, so Try again could never work.
  patch(
    'retry-opening',
    SQLITE_WORKER,
    'return sahPoolPromise;',
    'return sahPoolPromise.catch(error => { sahPoolPromise = null; throw error; });',
  ),
  // A first launch that ran out of space leaves too few files for a database and its journal.
  patch(
    'complete-the-pool',
    SQLITE_WORKER,
    'return {\n        sqlite3,',
    `await poolUtil.reserveMinimumCapacity(poolUtil.getFileCount() + 3)
       .catch(error => { poolUtil.pauseVfs(); throw error; }); $&`,
  ),
  // Full storage shows only in an error's name, which op-sqlite drops, or as a short write. SQLite
  // calls both an I/O error.
  patch('name-errors', SQLITE_WORKER, 'message: error.message', 'message: String(error)'),
  patch(
    'name-full-storage',
    /sqlite3-bundler-friendly/,
    'storeErr(e, code) {',
    'storeErr(e, code) { if (/QuotaExceededError|Unknown write/.test(e)) code = capi.SQLITE_FULL;',
  ),
];

// Tab follows the order of the page, where FlashList leaves a recycled card in its old place.
const cardsInOrder = patch(
  'cards-in-order',
  /flash-list\/dist\/recyclerview\/ViewHolderCollection\.js/,
  'renderStack.entries(), ([reactKey',
  '[...renderStack].sort(([, one], [, other]) => one.index - other.index), ([reactKey',
);

export default defineConfig(({ mode }) => ({
  root: here('web'),
  plugins: [worklets, ...storagePatches(), cardsInOrder],
  define: { __DEV__: mode !== 'production', global: 'globalThis' },
  resolve: {
    extensions,
    alias: [
      { find: /^@\//, replacement: here('src/') },
      { find: /^react-native$/, replacement: 'react-native-web' },
      // The default locale files register with a second copy of moment, leaving dates in English.
      { find: /^moment\/locale\//, replacement: 'moment/dist/locale/' },
      { find: /^(@sqlite\.org\/sqlite-wasm\/sqlite3\.wasm)$/, replacement: '$1?url' },
    ],
  },
  optimizeDeps: {
    exclude: ['@op-engineering/op-sqlite', '@sqlite.org/sqlite-wasm'],
    rolldownOptions: { resolve: { extensions }, plugins: [worklets, cardsInOrder] },
  },
  worker: { format: 'es', plugins: storagePatches },
  build: {
    outDir: here('build/web'),
    emptyOutDir: true,
    chunkSizeWarningLimit: 3000,
    rolldownOptions: {
      // Libraries warn of "use client" and of exports that they only probe for.
      onLog: (level, log, report) => log.message.includes('node_modules') || report(level, log),
    },
  },
}));
