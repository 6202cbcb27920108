import { mkdir, readFile, writeFile } from 'node:fs/promises';
import { createRequire } from 'node:module';
import { basename, join, resolve } from 'node:path';
import subsetFont from 'subset-font';
import type { Alias } from 'vite';
import { filesUnder } from './whenStale';

const fromApp = createRequire(resolve('frontend/package.json'));

const range = (first: number, last: number) =>
  String.fromCodePoint(...Array.from({ length: last - first + 1 }, (_, step) => first + step));

// Europe's Latin alphabets, Welsh and Maori included. A browser draws any other letter from its own fonts.
const LETTERS = `${range(0x20, 0x7e)}${range(0xa0, 0x17f)}ȘșȚțẀẁẂẃẄẅỲỳ‘’“”–—−…•`;

const TEXT_FONTS = [
  '@expo-google-fonts/inter/400Regular/Inter_400Regular.ttf',
  '@expo-google-fonts/inter/600SemiBold/Inter_600SemiBold.ttf',
  '@expo-google-fonts/plus-jakarta-sans/700Bold/PlusJakartaSans_700Bold.ttf',
];
const ICONS = '@expo/vector-icons/build/vendor/react-native-vector-icons';
const FOLDER = resolve('frontend/dist/fonts');

/** The icon font's table of names, cut down to those that the app has in quotes. */
async function usedIcons() {
  const sources = filesUnder('frontend').filter((file) => /\.tsx?$/.test(file));
  const code = await Promise.all(sources.map((file) => readFile(file, 'utf8')));
  const quoted = new Set(code.join().match(/(?<=['"])[\w-]+(?=['"])/g));
  const all: Record<string, number> = fromApp(`${ICONS}/glyphmaps/MaterialIcons.json`);
  return Object.fromEntries(Object.entries(all).filter(([name]) => quoted.has(name)));
}

async function inPlaceOf(original: string, name: string, contents: string | Buffer): Promise<Alias> {
  const replacement = join(FOLDER, name);
  await writeFile(replacement, contents);
  return { find: new RegExp(`^.*/${basename(original)}$`), replacement };
}

async function cut(font: string, text: string, keepFeatures: string[]) {
  const options = { targetFormat: 'woff2' as const, noHinting: true, keepFeatures };
  const subset = await subsetFont(await readFile(fromApp.resolve(font)), text, options);
  return inPlaceOf(font, `${basename(font, '.ttf')}.woff2`, subset);
}

/** Writes each font with only what the app draws, and gives the aliases that put them in the whole ones' place. */
export async function cutFonts() {
  await mkdir(FOLDER, { recursive: true });
  const icons = await usedIcons();
  return Promise.all([
    ...TEXT_FONTS.map((font) => cut(font, LETTERS, ['kern', 'tnum'])),
    cut(`${ICONS}/Fonts/MaterialIcons.ttf`, String.fromCodePoint(...Object.values(icons)), []),
    inPlaceOf('MaterialIcons.json', 'usedIcons.json', JSON.stringify(icons)),
  ]);
}
