import { statSync } from 'node:fs';
import Database from 'better-sqlite3';
import { Kysely, SqliteDialect } from 'kysely';
import { LRUCache } from 'lru-cache';
import type { Db } from './tables';
import { WaitingDriver } from './waitingDriver';

/** Makes each row's object here, from its values, in half the time that better-sqlite3 takes to do so. */
function withPlainRows(statement: Database.Statement) {
  const { reader, readonly, source } = statement;
  function shapeNow() {
    const names = statement.columns().map(({ name }) => name);
    // V8 makes a slow dictionary of an object that gains twenty fields one by one, but not of a copy.
    const blank: Record<string, unknown> = Object.fromEntries(names.map((name) => [name, null]));
    return { names, blank };
  }
  // A migration can change what `*` stands for.
  const fixedShape = reader && !source.includes('*') ? shapeNow() : undefined;

  function all(parameters: readonly unknown[]) {
    const rows = statement.raw().all(parameters) as unknown[][];
    if (rows.length === 0) return [];
    const { names, blank } = fixedShape ?? shapeNow();
    return rows.map((values) => {
      const row = { ...blank };
      names.forEach((name, index) => (row[name] = values[index]));
      return row;
    });
  }
  return {
    reader,
    readonly,
    all,
    run: (parameters: readonly unknown[]) => statement.run(parameters),
    iterate: (parameters: readonly unknown[]) => statement.raw(false).iterate(parameters),
  };
}

/** Only the live database is in WAL mode; a backup must be whole in one file. `timeoutMs` bounds the wait for a lock. */
export function openSqlite(path: string, journal: 'wal' | 'delete' = 'wal', timeoutMs = 10_000): Db {
  const file = new Database(path);
  file.pragma(`journal_mode = ${journal}`);
  // WAL's default may lose an acknowledged result in a power cut.
  file.pragma('synchronous = FULL');
  file.pragma('foreign_keys = ON');
  // The driver does the waiting.
  file.pragma('busy_timeout = 0');

  const inodeAtPath = () => (file.memory ? 0 : statSync(path, { throwIfNoEntry: false })?.ino);
  const opened = inodeAtPath();

  // Preparing a statement costs more than running most of ours.
  const statements = new LRUCache<string, ReturnType<typeof withPlainRows>>({
    maxSize: 200_000,
    sizeCalculation: (_, text) => text.length,
    memoMethod: (text) => withPlainRows(file.prepare(text)),
  });

  function prepare(text: string) {
    const statement = statements.memo(text);
    // SQLite would go on writing to a deleted or replaced file, and every result saved there would be lost.
    // A transaction that writes is checked once, by its `begin immediate`.
    if (!statement.readonly && !file.inTransaction && inodeAtPath() !== opened) {
      throw new Database.SqliteError(`${path} has been deleted or replaced`, 'SQLITE_READONLY_DBMOVED');
    }
    return statement;
  }

  const database = {
    prepare,
    close: () => file.close(),
    get inTransaction() {
      return file.inTransaction;
    },
  };
  const dialect = new SqliteDialect({ database });
  dialect.createDriver = () => new WaitingDriver(database, timeoutMs);
  return new Kysely({ dialect });
}

/** Copies a database as it was at one moment, a few pages at a time, while others go on writing to it. */
export async function copySqlite(from: string, to: string) {
  const source = new Database(from, { fileMustExist: true });
  try {
    // An open read pins that moment; without it each write would start the copy again.
    source.exec('begin').pragma('schema_version');
    await source.backup(to);
  } finally {
    source.close();
  }
  const copy = new Database(to);
  try {
    copy.pragma('journal_mode = delete');
    const verdict = copy.pragma('quick_check', { simple: true });
    if (verdict !== 'ok') throw new Error(`${from} is damaged: ${verdict}`);
  } finally {
    copy.close();
  }
}

/** Takes a lock that the system lets go of however the process ends. Returns its release, or nothing if it is held. */
export function takeLock(path: string) {
  const file = new Database(path, { timeout: 0 });
  try {
    file.exec('pragma journal_mode = memory; begin exclusive');
    return async () => void file.close();
  } catch (error) {
    file.close();
    if (!(error instanceof Database.SqliteError && error.code === 'SQLITE_BUSY')) throw error;
  }
}
