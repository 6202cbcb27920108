import { readFile, readdir, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { brotliCompress, gzip } from 'node:zlib';
import { bundleWeb } from './bundleWeb';
import { buildServiceWorker } from './serviceWorker';

const COMPRESSIBLE = /\.(js|css|html|json|svg)$/;

export async function buildWeb(folder: string) {
  await bundleWeb(folder);
  await buildServiceWorker(folder);
  const files = (await readdir(folder, { recursive: true })).filter((file) => COMPRESSIBLE.test(file));
  await Promise.all(files.map((file) => precompress(join(folder, file))));
}

async function precompress(file: string) {
  const bytes = await readFile(file);
  await writeFile(`${file}.br`, await promisify(brotliCompress)(bytes));
  await writeFile(`${file}.gz`, await promisify(gzip)(bytes, { level: 9 }));
}
