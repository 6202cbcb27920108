import { execFileSync } from 'node:child_process';
import { mkdirSync, readdirSync, symlinkSync } from 'node:fs';
import { dirname, join, resolve } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { bin, dependencies, name } from '../../../package.json';
import { serverProcess } from '../../../tools/serverProcess';
import { enterDemoSeason } from '../../../demo/season';
import { scratchFolder } from './support/site';

// A real install compiles SQLite's driver, so the declared dependencies, and no others, are linked in instead.
test('the packed file serves the whole product from outside the checkout', async () => {
  const folder = scratchFolder();
  const run = (command, ...args) => execFileSync(command, args, { encoding: 'utf8', stdio: 'pipe' }).trim();
  const packed = run('npm', 'pack', '--ignore-scripts', '--pack-destination', folder).split('\n').at(-1);
  run('tar', '-xzf', join(folder, packed), '-C', folder);
  const installed = join(folder, 'package');
  expect(readdirSync(join(installed, 'dist'))).toEqual(['server', 'web']);
  expect(readdirSync(installed).filter((entry) => /^(backend|frontend|data|\.env)$/.test(entry))).toEqual([]);

  for (const dependency of Object.keys(dependencies)) {
    const link = join(folder, 'node_modules', dependency);
    mkdirSync(dirname(link), { recursive: true });
    symlinkSync(resolve('node_modules', dependency), link);
  }
  const server = await serverProcess({}, join(installed, bin[name]));
  onTestFinished(server.close);

  const page = await (await fetch(`${server.url}/sign-in`)).text();
  const script = await fetch(server.url + /<script [^>]*src="([^"]+)"/.exec(page)[1]);
  expect(script.headers.get('content-type')).toContain('javascript');
  const { bowler, club } = await enterDemoSeason(server.url);
  const [competition] = (await bowler.get(`/clubs/${club.id}/competitions`)).items;
  expect(String(await bowler.get(`/competitions/${competition.id}/sheet.pdf`))).toMatch(/^%PDF/);
});
