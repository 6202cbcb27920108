import { expressionBuilder, sql } from 'kysely';
import { adminsTopic } from '@bowls/domain/clubs';
import { clubTopic } from '@bowls/domain/notices';
import { blockedIds } from '../blocks';
import type { Db, Tables } from '../tables';

/** What goes in a club's email, for a member who hears it. */
export const MAILED_TOPICS = [clubTopic, adminsTopic];

export type DigestKey = Pick<Tables['digests'], 'userId' | 'clubId'>;

export interface Clock {
  now: string;
  /** A time later than this was written by a clock that was fast, and holds nothing back. */
  latestCredible: string;
}

export interface Wait {
  waitingSince: string;
  notBefore: string;
}

const waitIsOver = ({ now, latestCredible }: Clock) =>
  expressionBuilder<Tables, 'digests'>()('digests.notBefore', '<=', now).or(
    'digests.waitingSince',
    '>',
    latestCredible,
  );

/** Members who take emails, paired with each club of theirs that has had a notice since, up to `savedBy`. */
export function dueDigests(db: Db, clock: Clock, savedBy: string) {
  const latestOn = (topicOf: (clubId: string) => string) => {
    const topic = sql<string>`${sql.lit(topicOf(''))} || ${sql.ref('club.id')}`;
    return db
      .selectFrom('notices')
      .select('id')
      .where('topic', '>=', topic)
      .where('topic', '<=', topic)
      .where((eb) => eb('createdAt', '<=', savedBy).or('createdAt', '>', clock.latestCredible))
      .orderBy('topic', 'desc')
      .orderBy('id', 'desc')
      .limit(1);
  };
  return db
    .selectFrom('noticeSettings')
    .innerJoin('subscriptions', 'subscriptions.userId', 'noticeSettings.userId')
    .innerJoin('clubs as followed', 'followed.id', 'subscriptions.targetId')
    .innerJoin('clubs as club', (join) =>
      join.on((eb) => eb('club.id', 'in', [eb.ref('followed.id'), eb.ref('followed.parentAssociationId')])),
    )
    .leftJoin('digests', (join) =>
      join.onRef('digests.userId', '=', 'noticeSettings.userId').onRef('digests.clubId', '=', 'club.id'),
    )
    .select(['noticeSettings.userId', 'club.id as clubId', 'club.name', 'club.timeZone'])
    .distinct()
    .where('emailOptIn', '=', 1)
    .where('noticeSettings.userId', 'not in', blockedIds(db))
    .where((eb) => eb('digests.userId', 'is', null).or(waitIsOver(clock)))
    .where((eb) =>
      eb.or(
        MAILED_TOPICS.map((topicOf) => eb(latestOn(topicOf), '>', eb.fn.coalesce('mailedUpTo', 'shownUpTo'))),
      ),
    )
    .execute();
}

/** Only one process wins a claim. It runs out with its wait, should that process die. */
export const claimDigest = (db: Db, key: DigestKey, clock: Clock, wait: Wait) =>
  db
    .insertInto('digests')
    .values({ ...key, ...wait, mailedUpTo: 0 })
    .onConflict((clash) => clash.columns(['userId', 'clubId']).doUpdateSet(wait).where(waitIsOver(clock)))
    .returning('mailedUpTo')
    .executeTakeFirst();

export const settleDigest = (db: Db, key: DigestKey, outcome: Wait & { mailedUpTo?: number }) =>
  db
    .updateTable('digests')
    .set(outcome)
    .where((where) => where.and(key))
    .execute();
