import { randomUUID } from 'node:crypto';
import { Refusal, brokenRule, missing, refuseIfStale, required } from '@bowls/domain/common';
import { type Loss, requireConsent } from '@bowls/domain/items';
import {
  type Divisions,
  type DivisionsEdit,
  type Fixture,
  type LeagueEdit,
  type LeagueSettings,
  type LeagueWithTable,
  divisionsPath,
  reviseSettings,
  sayDivisionsChange,
  settingsHistory,
  together,
} from '@bowls/domain/league';
import { clubTopic } from '@bowls/domain/notices';
import type { Caller, Context } from '../../context';
import { lockClubs } from '../../database/clubs/clubs';
import { deleteEmptyGroups, findGroup, leagueIdsOfGroup, storeGroup } from '../../database/league/groups';
import type { Db } from '../../database/tables';
import { requireAdmin, requireClub } from '../../policies/clubs';
import { missingItem } from '../../policies/items';
import { loadItem } from '../items/readItem';
import { openItem, record } from '../items/writeItem';
import { announce } from '../notices/announce';
import { transact } from '../transact';
import { type GreenUse, doubtOfGreens } from './greens';
import { greenUseAfter, leagueView, leaversOf, storeRevised } from './leagues';
import { type LockedLeague, lockedLeagues } from './writeLeagues';

export async function readDivisions(db: Db, caller: Caller, id: string): Promise<Divisions> {
  const group = await findGroup(db, id);
  const leagueIds = group ? await leagueIdsOfGroup(db, id) : [];
  if (!group || leagueIds.length === 0) throw missing('league');
  await requireClub(db, caller, group.clubId);
  return { ...group, leagueIds };
}

/** One at a time, so that other requests are answered in between. */
export async function loadDivisions(
  context: Context,
  caller: Caller,
  { leagueIds }: Pick<Divisions, 'leagueIds'>,
) {
  const leagues: LeagueWithTable[] = [];
  for (const id of leagueIds) leagues.push(await loadItem(context, caller, leagueView, id));
  return leagues;
}

/** A refusal about one division says which. */
function inDivision(before: LockedLeague | undefined, edit: LeagueEdit) {
  try {
    return reviseSettings(before ?? null, edit, randomUUID);
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    const name = edit.name ?? before?.name;
    throw brokenRule(error.code, name ? `${name}: ${error.message}` : error.message);
  }
}

function reviseDivision(before: LockedLeague | undefined, edit: LeagueEdit, group: LeagueSettings['group']) {
  if (!before && edit.version) throw missingItem('league');
  const after = { ...inDivision(before, edit), group };
  const lines = settingsHistory(before ?? null, after);
  if (before && lines.length > 0) refuseIfStale(edit.version, before.version);
  return { before, after, lines };
}

/** Makes or changes a group of divisions and any of its leagues, all or none, with one notice. */
export const saveDivisions = (context: Context, caller: Caller, id: string, edit: DivisionsEdit) =>
  transact(context, async (write): Promise<Divisions> => {
    const { db } = write;
    const owner = (await findGroup(db, id))?.clubId ?? edit.clubId;
    const clubId = required(owner, 'clubId', 'Say which club runs it');
    await requireAdmin(db, caller, clubId);
    await lockClubs(db, [clubId]);
    const stored = await findGroup(db, id);
    if (!stored && edit.version && edit.leagues?.length !== 0) throw missing('league');
    if ([edit.clubId, stored?.clubId].some((other) => other && other !== clubId))
      throw brokenRule('cannot_move', "Divisions can't be moved to another club.");

    const oldIds = await leagueIdsOfGroup(db, id);
    const edits = edit.leagues ?? oldIds.map((leagueId) => ({ id: leagueId }));
    const leagueIds = edits.map((league) => league.id);
    if (new Set(leagueIds).size < leagueIds.length) throw brokenRule('invalid', 'A division is listed twice');
    const name = required(edit.name ?? stored?.name, 'name', 'Enter the name that the divisions share');
    const isRegrouped = name !== stored?.name || leagueIds.join() !== oldIds.join();
    if (stored && isRegrouped) refuseIfStale(edit.version, stored.version);
    const group = { id, clubId, name, version: (stored?.version ?? 0) + Number(isRegrouped) };

    const leagues = await lockedLeagues(db, clubId, [...oldIds, ...leagueIds]);
    const leagueWith = (leagueId: string) => leagues.find((league) => league.id === leagueId);
    const leavers = oldIds
      .filter((leagueId) => !leagueIds.includes(leagueId))
      .map((leagueId) => ({ id: leagueId }));
    const revisions = [...edits, ...leavers]
      .map(({ id: leagueId, ...own }, place) => ({
        id: leagueId,
        ...reviseDivision(leagueWith(leagueId), own, place < edits.length ? { id, name, place } : null),
      }))
      .filter(({ lines }) => lines.length > 0);

    const [uses, losses, struckOut] = [[] as GreenUse[], [] as Loss[], new Map<string, Fixture[]>()];
    for (const { before, after } of revisions) {
      if (!before) continue;
      const { fixtures, loss } = await leaversOf(db, before.id, before, after);
      struckOut.set(before.id, fixtures);
      losses.push(loss);
      uses.push(await greenUseAfter(db, before, after));
    }
    requireConsent(edit, [...losses, await doubtOfGreens(db, clubId, uses)].reduce(together));

    await storeGroup(db, group);
    for (const { id: leagueId, after, lines } of revisions) {
      const opened = await openItem(write, caller, { kind: 'league', id: leagueId, clubId });
      await record(opened, caller, await storeRevised(opened, after, lines, struckOut.get(leagueId) ?? []));
    }
    await deleteEmptyGroups(db, clubId);

    if (revisions.length > 0) {
      const names = edits.map(
        (own) => revisions.find((one) => one.id === own.id)?.after.name ?? leagueWith(own.id)?.name,
      );
      await announce(write, {
        topic: clubTopic(clubId),
        title: name,
        link: leagueIds.length > 0 ? divisionsPath(id) : '/leagues',
        body: sayDivisionsChange(isRegrouped ? names : undefined, revisions),
        itemId: revisions.map((revision) => revision.id).join(' '),
        authorId: caller.id,
      });
    }
    return { ...group, leagueIds };
  });
