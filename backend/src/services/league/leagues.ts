import { randomUUID } from 'node:crypto';
import { refuseIfStale, todayIn } from '@bowls/domain/common';
import { type Alteration, diffRows, requireConsent } from '@bowls/domain/items';
import {
  type AdjustmentEdit,
  type Fixture,
  type LeagueEdit,
  type LeagueSettings,
  type LeagueWithTable,
  inPlayingOrder,
  leagueAnswer,
  leagueTitle,
  lossOfTeams,
  removalLine,
  reviseSettings,
  settingsHistory,
  sideWords,
  teamFinder,
  together,
} from '@bowls/domain/league';
import type { Caller, Context } from '../../context';
import { deleteFixtures, fixturesOf } from '../../database/league/fixtures';
import { carryTeamsOver } from '../../database/league/lastSeason';
import { settingsOf, storeSettings, summariesOf } from '../../database/league/leagues';
import type { Db } from '../../database/tables';
import { requireClub } from '../../policies/clubs';
import type { ItemView } from '../items/readItem';
import { type ItemWrite, type Outcome, writeItem } from '../items/writeItem';
import { type GreenUse, doubtOfGreens } from './greens';

export const leagueView: ItemView<LeagueWithTable> = {
  kind: 'league',
  async load(db, head) {
    const settings = await settingsOf(db, head);
    const fixtures = inPlayingOrder(await fixturesOf(db, head.id, settings.teams));
    return leagueAnswer({ ...head, ...settings, fixtures });
  },
};

export async function listLeagues({ db, now }: Context, caller: Caller, clubId: string) {
  const club = await requireClub(db, caller, clubId);
  return { items: await summariesOf(db, clubId, todayIn(club, now())) };
}

export const saveLeague = (context: Context, caller: Caller, id: string, edit: LeagueEdit) =>
  writeItem(
    context,
    caller,
    { kind: 'league', id, clubId: edit.clubId, version: edit.version },
    async (write) => editSettings(write, write.isNew ? null : await settingsOf(write.db, write.item), edit),
  );

/** Changes a league's own fields, by an edit that is worked out under its lock. */
const reviseLeague = (
  context: Context,
  caller: Caller,
  id: string,
  editOf: (before: LeagueSettings) => LeagueEdit,
) =>
  writeItem(context, caller, { kind: 'league', id }, async (write) => {
    const before = await settingsOf(write.db, write.item);
    return editSettings(write, before, editOf(before));
  });

export const renameTeam = (
  context: Context,
  caller: Caller,
  id: string,
  { from, to }: { from: string; to: string },
) =>
  reviseLeague(context, caller, id, ({ teams }) => {
    const renamed = teamFinder(teams).require(from, 'from');
    return { teams: teams.map((team) => (team === renamed ? { ...team, name: to } : team)) };
  });

/** Adds or replaces one deduction or bonus, or with no `row` removes it. */
export const saveAdjustment = (
  context: Context,
  caller: Caller,
  { id, adjustmentId }: { id: string; adjustmentId: string },
  row?: AdjustmentEdit,
) =>
  reviseLeague(context, caller, id, ({ adjustments }) => {
    const others = adjustments.filter((other) => other.id !== adjustmentId);
    return { adjustments: row ? [...others, { ...row, id: adjustmentId }] : others };
  });

async function editSettings(
  write: ItemWrite,
  before: LeagueSettings | null,
  edit: LeagueEdit,
): Promise<Outcome<void>> {
  const { db, item } = write;
  const after = reviseSettings(before, edit, randomUUID);
  const lines = settingsHistory(before, after);
  if (lines.length === 0) return { answer: undefined, history: [] };
  if (before) refuseIfStale(edit.version, item.version);

  const leaving = before && (await leaversOf(db, item.id, before, after));
  const use =
    before && edit.agreed !== undefined && (await greenUseAfter(db, { ...before, id: item.id }, after));
  const clashes = await doubtOfGreens(db, item.clubId, use ? [use] : []);
  if (leaving) requireConsent(edit, together(leaving.loss, clashes));
  return {
    ...(await storeRevised(write, after, lines, leaving?.fixtures ?? [])),
    notice: { title: leagueTitle(after), body: lines.map(({ summary }) => summary).join('; ') },
  };
}

/** The fixtures that go with the teams that leave, and the question to ask about them. */
export async function leaversOf(db: Db, leagueId: string, before: LeagueSettings, after: LeagueSettings) {
  const leavers = diffRows(before.teams, after.teams).removed;
  const stored = leavers.length > 0 ? await fixturesOf(db, leagueId, before.teams) : [];
  const ids = new Set(leavers.map(({ id }) => id));
  const fixtures = stored.filter(({ homeId, awayId }) => ids.has(homeId) || ids.has(awayId));
  const adjustments = before.adjustments.filter(({ teamId }) => ids.has(teamId));
  return { fixtures, loss: lossOfTeams(leavers, fixtures, adjustments, sideWords(before).one) };
}

/** A team that names another green takes its home games that are still to play there. */
export async function greenUseAfter(
  db: Db,
  before: LeagueSettings & { id: string },
  after: LeagueSettings,
): Promise<GreenUse> {
  const greenOf = ({ greens }: LeagueSettings, id: string) =>
    greens.find(({ teamId }) => teamId === id)?.green;
  const movers = after.teams.map(({ id }) => id).filter((id) => greenOf(before, id) !== greenOf(after, id));
  const fixtures = movers.length > 0 ? await fixturesOf(db, before.id, after.teams) : [];
  const stays = (id: string) => after.teams.some((team) => team.id === id);
  const gone = fixtures.filter(({ homeId, awayId }) => !stays(homeId) || !stays(awayId));
  const placed = fixtures.filter(
    ({ status, venue, homeId, awayId }) =>
      status === 'scheduled' && !venue && movers.includes(homeId) && stays(awayId),
  );
  return { league: { id: before.id, greens: after.greens }, placed, replaced: [...placed, ...gone] };
}

/** Fixtures that are struck out live on in the history alone. */
export async function storeRevised(
  { db, item, isNew }: ItemWrite,
  settings: LeagueSettings,
  lines: Alteration[],
  struckOut: Fixture[],
): Promise<Outcome<void>> {
  await deleteFixtures(db, struckOut);
  await storeSettings(db, item.id, settings);
  if (isNew)
    await carryTeamsOver(
      db,
      item.clubId,
      item.id,
      settings.teams.map(({ id }) => id),
    );
  return {
    answer: undefined,
    history: [...lines, ...inPlayingOrder(struckOut).map(removalLine)],
    item: { name: settings.name, version: item.version + 1 },
  };
}
