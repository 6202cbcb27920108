import { createHash } from 'node:crypto';
import { existsSync, readFileSync, readdirSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { join, resolve } from 'node:path';

const NOT_SOURCE = /^(\..*|node_modules|tests|dist|ios|android|expo-env\.d\.ts|.*\.tsbuildinfo)$/;

export const filesUnder = (path: string): string[] =>
  statSync(path).isDirectory()
    ? readdirSync(path)
        .filter((name) => !NOT_SOURCE.test(name))
        .sort()
        .flatMap((name) => filesUnder(join(path, name)))
    : [path];

/** Builds dist/`part` unless it was last built from these very sources. */
export async function whenStale(part: string, sources: string[], build: (folder: string) => Promise<void>) {
  const digest = createHash('sha256');
  for (const file of sources.flatMap(filesUnder)) digest.update(file).update(readFileSync(file));
  const wanted = digest.digest('hex');

  const folder = resolve('dist', part);
  const stamp = `${folder}.built-from`;
  if (existsSync(folder) && existsSync(stamp) && readFileSync(stamp, 'utf8') === wanted) return;

  console.error(`Building the ${part}…`);
  for (const old of [stamp, folder]) rmSync(old, { recursive: true, force: true });
  await build(folder);
  writeFileSync(stamp, wanted);
}
