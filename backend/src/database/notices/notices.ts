import { type Expression, sql } from 'kysely';
import { isPostgres } from '../dialect';
import { insertAll } from '../batches';
import { precompiled } from '../precompiled';
import type { Db, Tables } from '../tables';
import type { FollowedTopics } from './subscriptions';

export type NoticeRow = Tables['notices'];
export type PersonalWords = Omit<Tables['personalWords'], 'noticeId'>;

/** A notice as one account has it. */
export type HeardNotice = NoticeRow & { isPersonal?: true; isMarkedRead?: boolean };

export const inOwnWords = (row: NoticeRow, words: Omit<PersonalWords, 'userId'> | undefined): HeardNotice =>
  words ? { ...row, body: words.body, link: words.link, isPersonal: true } : row;

// Up to this many topics, reading them all costs less than first asking which have notices.
const FEW_TOPICS = 4;

/** The counter's row stays locked until commit, so ids commit in order and a cursor never skips one. */
export async function insertNotice(db: Db, notice: Omit<NoticeRow, 'id'>): Promise<NoticeRow> {
  const { last } = await db
    .updateTable('noticeCounter')
    .set((row) => ({ last: row('last', '+', 1) }))
    .returning('last')
    .executeTakeFirstOrThrow();
  const row = { ...notice, id: last };
  await db.insertInto('notices').values(row).execute();
  return row;
}

export const insertPersonalWords = (db: Db, noticeId: number, words: PersonalWords[]) =>
  insertAll(
    db,
    words.map((row) => ({ noticeId, ...row })),
    (batch) => db.insertInto('personalWords').values(batch),
  );

const readCounter = precompiled((db: Db) => db.selectFrom('noticeCounter').select('last'));

export const lastNoticeId = async (db: Db) => (await readCounter(db))?.last ?? 0;

// Limits are written into the SQL, since SQLite prepares a statement again whenever one is a parameter.
interface Range {
  after?: number;
  upTo?: number;
  order: 'asc' | 'desc';
  limit: number;
}

/**
 * One topic's notices in a range of ids, by a short walk of the index. Unless topic and id are compared as a pair,
 * PostgreSQL may walk every club's notices by id; if they are, SQLite walks the whole topic.
 */
const walk = (
  db: Db,
  userId: string,
  topic: Expression<string>,
  after: Expression<number>,
  upTo: number,
  order: Range['order'],
) =>
  db
    .selectFrom('notices')
    .where(
      isPostgres(db)
        ? sql<boolean>`(topic, id) > (${topic}, ${after}) and (topic, id) <= (${topic}, ${upTo})`
        : sql<boolean>`topic = ${topic} and id > ${after} and id <= ${upTo}`,
    )
    .where('authorId', '!=', userId)
    .where(
      sql<boolean>`("isAddressed" = 0 or (
        select 1 from "personalWords" where "noticeId" = notices.id and "userId" = ${userId}
      ) = 1)`,
    )
    .orderBy('topic', order)
    .orderBy('id', order);

/**
 * The topics whose notices come first in the range: no more than `limit` of them can be on its page. The topics
 * go in as JSON, so that the statement is the same however many clubs a member follows.
 */
async function leadingTopics(
  db: Db,
  userId: string,
  starts: FollowedTopics,
  { upTo, order, limit }: Required<Omit<Range, 'after'>>,
) {
  const start = sql<number>`cast(cast(followed.value as text) as bigint)`;
  const first = walk(db, userId, sql`followed.key`, start, upTo, order)
    .select('id')
    .limit(sql.lit(1));
  const { rows } = await sql<{ topic: string }>`
    with firsts as materialized (
      select followed.key as topic, ${first} as id from json_each(${JSON.stringify(Object.fromEntries(starts))}) as followed
    )
    select topic from firsts where id is not null order by id ${sql.raw(order)} limit ${sql.lit(limit)}
  `.execute(db);
  return rows.map(({ topic }) => topic);
}

/** A page of the notices on a member's topics, but not their own. Its time does not grow with the table. */
export async function noticesFor(
  db: Db,
  userId: string,
  topics: FollowedTopics,
  { after = 0, upTo = Number.MAX_SAFE_INTEGER, order, limit }: Range,
): Promise<HeardNotice[]> {
  const starts = new Map([...topics].map(([topic, since]) => [topic, Math.max(since, after)]));
  const leading =
    starts.size > FEW_TOPICS
      ? await leadingTopics(db, userId, starts, { upTo, order, limit })
      : [...starts.keys()];
  if (leading.length === 0) return [];
  const pages = leading.map((topic) => {
    const page = walk(db, userId, sql.val(topic), sql.val(starts.get(topic) ?? 0), upTo, order);
    return db.selectFrom(page.selectAll().limit(sql.lit(limit)).as('page')).selectAll();
  });
  const page = pages
    .reduce((union, next) => union.unionAll(next))
    .orderBy('id', order)
    .limit(sql.lit(limit));
  // As subqueries these are one look-up for each row. For a join, PostgreSQL might read all of the member's rows.
  const own = sql`where "noticeId" = heard.id and "userId" = ${userId}`;
  const rows = await db
    .selectFrom(page.as('heard'))
    .selectAll()
    .select([
      sql<string | null>`(select body from "personalWords" ${own})`.as('ownBody'),
      sql<string>`(select link from "personalWords" ${own})`.as('ownLink'),
      sql<1 | null>`(select 1 from "noticeReads" ${own})`.as('mark'),
    ])
    .orderBy('id', order)
    .execute();
  return rows.map(({ ownBody: body, ownLink: link, mark, ...row }) => ({
    ...inOwnWords(row, body === null ? undefined : { body, link }),
    isMarkedRead: mark === 1,
  }));
}
