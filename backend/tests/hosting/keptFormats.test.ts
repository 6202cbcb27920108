import { copyFileSync, mkdirSync, readFileSync } from 'node:fs';
import { sql } from 'kysely';
import { describe, expect, onTestFinished, test } from 'vitest';
import { playTies } from '../../../tools/competitions';
import { KEPT_FORMATS, keptFile } from '../../../tools/keptFormats';
import { mailbox } from '../../../tools/mailbox';
import { copyRows, readSqliteTable, tablesInOrder } from '../../src/database/copyRows';
import { formatOf, migrate } from '../../src/database/migrate';
import { migrations } from '../../src/database/migrations';
import { databaseFile } from '../../src/database/open';
import { POSTGRES_URL } from '../support/database';
import { client, startServer } from '../support/server';
import { SQLITE, scratchSite, withAnyCounters } from './support/site';

// If these fail, change the code or add a migration. The kept files are what real hosts have.

/** A release's database, where a host who upgrades has it. */
async function keptSite(format) {
  const site = await scratchSite(SQLITE);
  mkdirSync(site.env.DATA_DIR);
  copyFileSync(keptFile(format, 'site.sqlite'), databaseFile(site.config));
  return site;
}

/** The same rows, in that release's tables on PostgreSQL. */
async function keptPostgresSite(format) {
  const [site, source] = [await scratchSite(), await keptSite(format)];
  await source.query((from) =>
    site.query(async (to) => {
      const { applied } = await formatOf(from);
      await migrate(to, Object.fromEntries(applied.map((name) => [name, migrations[name]])));
      await copyRows(from, readSqliteTable, to, await tablesInOrder(from));
    }),
  );
  return site;
}

async function restoredSite(format) {
  const site = await scratchSite();
  expect(await site.run('restore', keptFile(format, 'site.sqlite'))).toMatchObject({ code: 0 });
  return site;
}

describe.each(KEPT_FORMATS)('the data kept as %s', (format) => {
  const { madeAt, members, screens } = JSON.parse(readFileSync(keptFile(format, 'site.json'), 'utf8'));

  test.each([
    ['upgraded in place', POSTGRES_URL ? keptPostgresSite : keptSite, (answer) => answer],
    ['restored from a backup', restoredSite, withAnyCounters],
  ])('%s, keeps every row, reads as it did and takes a result', async (_, open, expected) => {
    const site = await open(format);
    const post = await mailbox();
    onTestFinished(post.stop);
    const { url, close } = await startServer(
      { ...site.env, SMTP_URL: post.url, PUBLIC_URL: 'https://bowls.example.org', LOG_LEVEL: 'error' },
      { now: () => new Date(madeAt) },
    );
    onTestFinished(close);
    const now = await site.contents();
    for (const [table, rows] of Object.entries(await (await keptSite(format)).contents())) {
      expect(now[table], table).toHaveLength(rows.length);
    }

    const signedIn = {};
    for (const [who, { answers, ...credentials }] of Object.entries(members)) {
      signedIn[who] = client(url, (await client(url).post('/auth/email', credentials)).token);
      for (const [path, answer] of Object.entries(answers))
        expect(await signedIn[who].get(path), path).toMatchObject(expected(answer));
    }
    const [id] = /[\da-f-]{36}/.exec(screens.draw);
    const { clubId, entrants } = await signedIn.admin.get(`/competitions/${id}`);
    const { items: made } = await signedIn.admin.get(`/clubs/${clubId}/members`);
    const nameOf = (memberId) => made.find((member) => member.id === memberId).name;
    expect(entrants.map(({ memberIds }) => memberIds.map(nameOf))).toEqual(
      entrants.map(({ label }) => [label]),
    );
    expect((await playTies(signedIn.admin, id)).status).toBe('complete');
  });

  test('once upgraded, has the same tables as a new database, so no released migration has been edited', async () => {
    const schemaOf = (site) =>
      site.query(async (db) => {
        await migrate(db);
        return (await sql`select sql from sqlite_master order by name`.execute(db)).rows;
      });
    expect(await schemaOf(await keptSite(format))).toEqual(await schemaOf(await scratchSite(SQLITE)));
  });
});
