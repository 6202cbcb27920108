import { resolve } from 'node:path';
import { type Plugin, build } from 'vite';
import { compileComponents } from './compileComponents';
import { cutFonts } from './webFonts';

const app = (path: string) => resolve('frontend', path);

/** The page is also the template that `expo start --web` fills in, so it names no script of its own. */
const startsAtWebEntry: Plugin = {
  name: 'starts-at-web-entry',
  transformIndexHtml: {
    order: 'pre',
    handler: () => [{ tag: 'script', attrs: { type: 'module', src: '../web.tsx' } }],
  },
};

/** Gesture Handler takes all of Reanimated if it can, and in a browser works the same without it. */
const gesturesWithoutReanimated: Plugin = {
  name: 'gestures-without-reanimated',
  load: {
    filter: { id: /react-native-gesture-handler\/.*\/reanimatedWrapper\.js$/ },
    handler: () => 'export let Reanimated;',
  },
};

/**
 * Bundles the web app with Vite. Expo's Metro keeps unused code, and puts whatever any two screens share into
 * one script that every screen waits for, which makes a first visit half as large again.
 */
export async function bundleWeb(outDir: string) {
  process.env.NODE_ENV = 'production';
  await build({
    configFile: false,
    logLevel: 'warn',
    root: app('public'),
    publicDir: app('public'),
    plugins: [startsAtWebEntry, gesturesWithoutReanimated, compileComponents()],
    resolve: {
      alias: [
        { find: 'react-native', replacement: 'react-native-web' },
        { find: '@', replacement: app('.') },
        ...(await cutFonts()),
      ],
      extensions: ['.web.tsx', '.web.ts', '.web.js', '.tsx', '.ts', '.mjs', '.js', '.json'],
    },
    define: {
      // Two direct calls in Expo, which a browser never makes, would stop the minifier shortening any name.
      eval: 'globalThis.eval',
      // The rest are what Metro would define.
      __DEV__: false,
      global: 'globalThis',
      'process.env.EXPO_OS': '"web"',
      'process.env.APP_MANIFEST': { extra: { router: { sitemap: false } } },
    },
    build: {
      outDir,
      emptyOutDir: false,
      target: ['es2022', 'safari15'],
      assetsInlineLimit: 0,
      // The minifier drops the libraries' notices.
      license: { fileName: 'licences.txt' },
      chunkSizeWarningLimit: 2000,
      rolldownOptions: {
        // Expo's packages ship JSX in .js files, and TypeScript that imports types as if they were values.
        moduleTypes: { '.js': 'jsx' },
        shimMissingExports: true,
        checks: {
          eval: false,
          moduleLevelDirective: false,
          shimmedExport: false,
          pluginTimings: false,
          ineffectiveChunkOptimization: false,
        },
        // Left alone, what the page starts with would be a hundred small files.
        output: { codeSplitting: { groups: [{ name: 'start', tags: ['$initial'] }] } },
      },
    },
  });
}
