import { sql } from 'kysely';
import { clubTopic } from '@bowls/domain/notices';
import { appointments } from '../clubs/admins';
import { isAmong, precompiledRows } from '../precompiled';
import type { Db, Tables } from '../tables';

export type Subscription = Omit<Tables['subscriptions'], 'since'>;

export const insertSubscription = (db: Db, subscription: Subscription) =>
  db
    .insertInto('subscriptions')
    .values({ ...subscription, since: db.selectFrom('noticeCounter').select('last') })
    .onConflict((clash) => clash.doNothing())
    .execute();

export const deleteSubscription = (db: Db, subscription: Subscription) =>
  db
    .deleteFrom('subscriptions')
    .where((where) => where.and(subscription))
    .execute();

/** Follows and listens, without deleted clubs, their live events or deleted associations. */
const subscriptions = (db: Db) =>
  db
    .selectFrom('subscriptions')
    .leftJoin('clubs', (join) =>
      join.onRef('clubs.id', '=', 'targetId').on('subscriptions.kind', '=', 'club'),
    )
    .leftJoin('clubs as association', (join) =>
      join.onRef('association.id', '=', 'clubs.parentAssociationId').on('association.deletedAt', 'is', null),
    )
    .leftJoin('items as event', 'event.id', 'targetId')
    .leftJoin('clubs as host', 'host.id', 'event.clubId')
    .select([
      'userId',
      'subscriptions.kind',
      'targetId',
      'since',
      'association.id as parentAssociationId',
      'clubs.joinedSince',
    ])
    .where('clubs.deletedAt', 'is', null)
    .where((where) => where('subscriptions.kind', '=', 'club').or('host.deletedAt', 'is', null));

export const subscriptionsOf = (db: Db, userId: string) =>
  subscriptions(db).where('userId', '=', userId).execute();

/** Each topic that a member hears, with the last notice from before they began to. */
export type FollowedTopics = Map<string, number>;

const sourcesOfTopics = precompiledRows((db: Db, userIds: string[]) =>
  appointments(db)
    .select([
      'userId',
      sql<string>`'admins'`.as('kind'),
      'clubId as targetId',
      'since',
      sql<string | null>`null`.as('parentAssociationId'),
      sql<number | null>`null`.as('joinedSince'),
    ])
    .where(isAmong(db, 'userId', userIds))
    .unionAll(subscriptions(db).where(isAmong(db, 'userId', userIds))),
);

/** By member, for those who hear any. */
export async function followedTopicsOfAll(db: Db, userIds: string[]) {
  const byMember = new Map<string, FollowedTopics>();
  for (const { userId, kind, targetId, since, parentAssociationId, joinedSince } of await sourcesOfTopics(
    db,
    userIds,
  )) {
    const topics: FollowedTopics = byMember.get(userId) ?? new Map();
    const hear = (topic: string, since: number) =>
      topics.set(topic, Math.min(since, topics.get(topic) ?? since));
    hear(`${kind}:${targetId}`, since);
    if (parentAssociationId) hear(clubTopic(parentAssociationId), Math.max(since, joinedSince ?? 0));
    byMember.set(userId, topics);
  }
  return byMember;
}

export const followedTopicsOf = async (db: Db, userId: string): Promise<FollowedTopics> =>
  (await followedTopicsOfAll(db, [userId])).get(userId) ?? new Map();
