import { existsSync } from 'node:fs';
import { readdir, rm } from 'node:fs/promises';
import { join } from 'node:path';
import type { Config } from '../config';
import type { Context } from '../context';
import { databaseFile } from '../database/open';
import { repeat } from '../services/repeat';
import { writeBackup } from './write';

const CHECK_EVERY_MS = 3_600_000;

const folderOf = ({ DATA_DIR }: Config) => join(DATA_DIR, 'backups');

/** Where the data from before a migration or a restore is kept. These files are never removed. */
export const pathBefore = (config: Config, event: string) => join(folderOf(config), `before-${event}.sqlite`);

/** The copy is named after the migration, so that one which fails at every start cannot fill the disk with copies. */
export const backUpBefore = (config: Config, migration: string) =>
  writeBackup(config, pathBefore(config, migration));

/** A server that began afresh would, within days, have replaced every daily backup with an empty one. */
export function refuseIfOnlyBackupsLeft(config: Config) {
  const folder = folderOf(config);
  if (existsSync(databaseFile(config)) || !existsSync(folder)) return;
  throw new Error(
    `DATA_DIR: The database has gone. Restore a backup from ${folder}, or move that folder away to start afresh.`,
  );
}

/** Makes today's backup unless there is one, and only then lets the oldest go. */
export async function backUpToday(config: Config, now: Date) {
  const folder = folderOf(config);
  const today = `daily-${now.toISOString().slice(0, 10)}.sqlite`;
  const path = join(folder, today);
  if (existsSync(path)) return;
  await writeBackup(config, path);

  // Copies dated ahead, by a clock that was fast, must not push out the real ones.
  const daily = (await readdir(folder))
    .filter((name) => name.startsWith('daily-') && name.slice(0, today.length) <= today)
    .sort();
  const kept = daily.filter((name) => name.endsWith('.sqlite')).slice(-config.DAILY_BACKUPS);
  for (const name of daily) if (!kept.includes(name)) await rm(join(folder, name));
}

/** Returns a function that stops it. A failure is logged and tried again in an hour. */
export const keepDailyBackups = ({ config, log, now }: Context) =>
  repeat(CHECK_EVERY_MS, () =>
    backUpToday(config, now()).catch((error) => log.error(error, 'The daily backup failed')),
  );
