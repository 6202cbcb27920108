import { hash } from 'node:crypto';
import { mkdirSync, readFileSync } from 'node:fs';
import { readFile, rename, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { type TransformOptions, transformAsync } from '@babel/core';
import type { Plugin } from 'vite';

const CACHE = 'frontend/.expo/compiled';

const OPTIONS: TransformOptions = {
  configFile: false,
  parserOpts: { plugins: ['typescript', 'jsx'] },
  plugins: ['react-compiler', ['react-native-worklets/plugin', { omitNativeOnlyData: true }]],
};

/**
 * Runs the React Compiler and Reanimated's plugin over the app's own files, as Expo does for the phones.
 * They are nine tenths of a build's time, so each file's output is kept.
 */
export function compileComponents(): Plugin {
  mkdirSync(CACHE, { recursive: true });
  const tools = hash('sha256', readFileSync('package-lock.json', 'utf8') + JSON.stringify(OPTIONS));

  async function compile(source: string, filename: string) {
    const kept = join(CACHE, hash('sha256', tools + filename + source));
    const earlier = await readFile(kept, 'utf8').catch(() => '');
    if (earlier) return earlier;
    const code = (await transformAsync(source, { ...OPTIONS, filename }))?.code ?? '';
    // A build that is interrupted must not leave half a file for the next.
    await writeFile(`${kept}.part`, code);
    await rename(`${kept}.part`, kept);
    return code;
  }

  return {
    name: 'compile-components',
    enforce: 'pre',
    transform: {
      filter: { id: { include: /\/frontend\/.*\.tsx?$/, exclude: /\/node_modules\// } },
      handler: compile,
    },
  };
}
