import type { Change, ItemHead, RowChanges } from '@bowls/domain/items';
import {
  type Fixture,
  type LeagueSettings,
  type SavedAcross,
  divisionsNews,
  divisionsPath,
} from '@bowls/domain/league';
import { clubTopic } from '@bowls/domain/notices';
import type { Caller, Context } from '../../context';
import { findItem } from '../../database/items/items';
import { lockLeagues, revisionOfLeagues } from '../../database/league/groups';
import { settingsOf } from '../../database/league/leagues';
import type { PersonalWords } from '../../database/notices/notices';
import type { Db } from '../../database/tables';
import { giveWay } from '../../giveWay';
import { requireAdmin } from '../../policies/clubs';
import { missingItem, requireReadable } from '../../policies/items';
import { openItem, record } from '../items/writeItem';
import { announce } from '../notices/announce';
import { type Write, transact } from '../transact';
import { type Save, storeFixtures, toSave } from './writeFixtures';

export type LockedLeague = ItemHead & LeagueSettings;

export interface LeagueDiff {
  league: LockedLeague;
  diff: RowChanges<Fixture>;
}

/** Some of a club's leagues. */
interface Target {
  clubId: string;
  leagueIds: string[];
}

async function leaguesAmong(db: Db, clubId: string, ids: string[]) {
  const leagues: LockedLeague[] = [];
  for (const id of new Set(ids)) {
    const head = await findItem(db, 'league', id);
    if (head?.clubId === clubId) leagues.push({ ...head, ...(await settingsOf(db, head)) });
  }
  return leagues;
}

/** Those of `ids` that are leagues of the club, each locked but not yet changed. */
export async function lockedLeagues(db: Db, clubId: string, ids: string[]) {
  await lockLeagues(db, clubId, ids);
  return leaguesAmong(db, clubId, ids);
}

export async function requireLeagues(db: Db, { clubId, leagueIds }: Target) {
  const leagues = await leaguesAmong(db, clubId, leagueIds);
  if (leagues.length < new Set(leagueIds).size) throw missingItem('league');
  return leagues;
}

/** A league on its own, for what can write to several. */
export const oneLeague = async (db: Db, caller: Caller, id: string): Promise<Target> => ({
  clubId: (await requireReadable(db, caller, 'league', id)).clubId,
  leagueIds: [id],
});

/** Works out a save. It may give way to other requests. */
type Plan = (db: Db, leagues: LockedLeague[]) => Promise<LeagueDiff[]>;

/** The history of thousands of fixtures takes a while to write, so other requests are answered before and after. */
export async function withNews(diffs: LeagueDiff[]) {
  await giveWay();
  const saves = diffs.map(({ league, diff }) => toSave(league, diff));
  await giveWay();
  return saves;
}

/** `writeFixtures` for several of a club's leagues: all of it is saved or none, with one notice. */
export const writeAcross = (
  context: Context,
  caller: Caller,
  target: Target,
  plan: (db: Db) => Promise<Save<LockedLeague>[]>,
) =>
  transact(context, async (write): Promise<SavedAcross> => {
    await requireAdmin(write.db, caller, target.clubId);
    await lockLeagues(write.db, target.clubId, target.leagueIds);
    const saves = (await plan(write.db)).filter(({ diff }) => diff.changes.length + diff.removed.length > 0);

    const saved = { added: 0, changed: 0, removed: 0, changes: [] as Change[] };
    const personal: PersonalWords[] = [];
    for (const save of saves) {
      const opened = await openItem(write, caller, { kind: 'league', id: save.league.id });
      const outcome = await storeFixtures(opened, save);
      for (const count of ['added', 'changed', 'removed'] as const) saved[count] += outcome.answer[count];
      personal.push(...outcome.notice.personal);
      saved.changes.push(
        await record(opened, caller, saves.length > 1 ? { ...outcome, notice: undefined } : outcome),
      );
    }
    const [first] = saves;
    if (first && saves.length > 1) await announceAcross(write, caller, first.league, saves, personal);
    return saved;
  });

/**
 * `writeAcross` for a save that takes long to work out. That is done with nothing locked, so that other saves go on,
 * and done again under the lock only if one of the club's leagues has changed meanwhile.
 */
export async function writePlanned(context: Context, caller: Caller, target: Target, plan: Plan) {
  const planNow = async (db: Db) => withNews(await plan(db, await requireLeagues(db, target)));
  await requireAdmin(context.db, caller, target.clubId);
  const seen = await revisionOfLeagues(context.db, target.clubId);
  const isCurrent = async (db: Db) => (await revisionOfLeagues(db, target.clubId)) === seen;
  // A refusal may come of reading half before and half after another save.
  const planned = await planNow(context.db).catch(async (error) => {
    if (await isCurrent(context.db)) throw error;
  });
  return writeAcross(context, caller, target, async (db) =>
    planned && (await isCurrent(db)) ? planned : planNow(db),
  );
}

/** The answer for a single league, which has a change even if nothing was saved. */
export async function savedInOne(db: Db, id: string, { changes, ...counts }: SavedAcross) {
  return {
    ...counts,
    change: changes[0] ?? { id, revision: (await findItem(db, 'league', id))?.revision ?? 0 },
  };
}

/** Someone with a team in two divisions hears of both in one notice. */
function onceEach(personal: PersonalWords[]) {
  const byUser = new Map<string, PersonalWords>();
  for (const words of personal) {
    const earlier = byUser.get(words.userId);
    byUser.set(words.userId, earlier ? { ...earlier, body: `${earlier.body} ${words.body}` } : words);
  }
  return [...byUser.values()];
}

function announceAcross(
  write: Write,
  caller: Caller,
  { clubId, group }: LockedLeague,
  saves: LeagueDiff[],
  personal: PersonalWords[],
) {
  const { body, query } = divisionsNews(saves);
  const shared = saves.every(({ league }) => league.group?.id === group?.id) ? group : null;
  return announce(write, {
    topic: clubTopic(clubId),
    title: shared?.name ?? saves.map(({ league }) => league.name).join(', '),
    link: shared ? divisionsPath(shared.id) + query : '/leagues',
    body,
    personal: onceEach(personal),
    itemId: saves.map(({ league }) => league.id).join(' '),
    authorId: caller.id,
  });
}
