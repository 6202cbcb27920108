// Keeps samples of what today's code stores, for a release: npm run build && npx tsx demo/samples/make.ts thirdFormat
import { existsSync, mkdirSync, writeFileSync } from 'node:fs';
import { sql } from 'kysely';
import { readConfig } from '../../backend/src/config';
import { openDatabase, using } from '../../backend/src/database/open';
import { type KeptName, keptFile, keptFolder } from '../../tools/keptFormats';
import { mailbox } from '../../tools/mailbox';
import { serverProcess } from '../../tools/serverProcess';
import { type Origin, asOnPhone, fillBrowser } from './device';
import { answersTo, enterSite, fillOtherTables } from './site';

const [format] = process.argv.slice(2);
if (!format || existsSync(keptFolder(format)))
  throw new Error('Name a new format. The samples of a released one are never made again.');

const post = await mailbox();
const server = await serverProcess({ SMTP_URL: post.url, PUBLIC_URL: 'https://bowls.example.org' });
try {
  const setting = await enterSite(server.url, post);
  const { storage, screens } = await fillBrowser(setting);
  const [origin] = storage.origins as unknown as [Origin];
  const site = { madeAt: new Date(), screens, members: await answersTo(setting) };
  await server.stop();

  await using(await openDatabase(readConfig({ DATA_DIR: server.dataDir })), async (db) => {
    await fillOtherTables(db, setting);
    mkdirSync(keptFolder(format), { recursive: true });
    await sql`vacuum into ${keptFile(format, 'site.sqlite')}`.execute(db);
  });

  // Tests fill these in: their server has another address, and a kept token would lapse.
  const keep = (name: KeptName, value: unknown) =>
    writeFileSync(
      keptFile(format, name),
      `${JSON.stringify(value)}\n`
        .replaceAll(server.url, '{server}')
        .replace(/(?<=\\"token\\":\\")[\w-]+/g, '{token}'),
    );
  keep('browser.json', storage);
  keep('phone.json', asOnPhone(origin));
  keep('site.json', site);
} finally {
  await server.close();
  await post.stop();
}
