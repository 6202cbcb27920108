import { brokenRule, missing, refuseIfStale, required } from '@bowls/domain/common';
import { type Consent, type RowChanges, requireConsent } from '@bowls/domain/items';
import {
  type Fixture,
  type FixtureEdit,
  type FixtureRules,
  type LeagueSettings,
  changeTo,
  fixtureRules,
  isSameFixture,
  lossOfFixtures,
  lossOfScores,
  reviseDetails,
  together,
} from '@bowls/domain/league';
import type { Caller, Context } from '../../context';
import { fixturesWithIds, leagueIdOfFixture } from '../../database/league/fixtures';
import type { Db } from '../../database/tables';
import { byAdmin } from '../../policies/items';
import type { Preface } from '../members/personalNews';
import { doubtOfGreens, greenUseOf } from './greens';
import { writeFixtures } from './writeFixtures';

export type KeyedEdit = FixtureEdit & { id: string };

export function changeFor(
  edit: KeyedEdit,
  before: Fixture | undefined,
  leagueId: string,
  rules: FixtureRules,
) {
  if (!before && edit.version) throw missing('fixture');
  if ([before?.leagueId, edit.leagueId].some((id) => id && id !== leagueId)) {
    throw brokenRule('cannot_move', "A fixture can't be moved to another league.");
  }
  const details = reviseDetails(before, edit, rules);
  if (before && isSameFixture(before, details)) return { before, after: before };
  if (before) refuseIfStale(edit.version, before.version);
  return changeTo(details, before, { id: edit.id, leagueId });
}

export function refuseRepeats(edits: KeyedEdit[]) {
  if (new Set(edits.map(({ id }) => id)).size < edits.length)
    throw brokenRule('invalid', 'A fixture is listed twice');
}

/** What each edit makes of its fixture. One that changes nothing has the same row before and after. */
export async function changesFor(db: Db, league: LeagueSettings & { id: string }, edits: KeyedEdit[]) {
  const ids = edits.map(({ id }) => id);
  const stored = new Map(
    (await fixturesWithIds(db, ids, league.teams)).map((fixture) => [fixture.id, fixture]),
  );
  const rules = fixtureRules(league);
  return edits.map((edit) => changeFor(edit, stored.get(edit.id), league.id, rules));
}

interface Save {
  league: LeagueSettings & { id: string };
  diff: RowChanges<Fixture>;
}

/** Asks a caller who wants to be asked about any result or fixture that would go, and any green booked twice. */
export async function confirmFixtures(db: Db, clubId: string, saves: Save[], { agreed }: Consent) {
  if (agreed === undefined) return;
  const loss = together(
    lossOfFixtures(saves.flatMap(({ diff }) => diff.removed)),
    lossOfScores(saves.flatMap(({ diff }) => diff.changes)),
  );
  const uses = saves.map(({ league, diff }) => greenUseOf(league, diff));
  requireConsent({ agreed }, together(loss, await doubtOfGreens(db, clubId, uses)));
}

/** Adds or alters several fixtures at once, such as a night's results. */
export async function saveFixtures(
  context: Context,
  caller: Caller,
  leagueId: string,
  { fixtures: edits, agreed }: Consent & { fixtures: KeyedEdit[] },
  policy = byAdmin,
  preface?: Preface,
) {
  let fixtures: Fixture[] = [];
  const saved = await writeFixtures(
    context,
    caller,
    leagueId,
    async ({ db, item }, settings) => {
      const league = { ...settings, id: leagueId };
      refuseRepeats(edits);
      const changes = await changesFor(db, league, edits);
      const diff = { changes: changes.filter(({ before, after }) => before !== after), removed: [] };
      await confirmFixtures(db, item.clubId, [{ league, diff }], { agreed });
      fixtures = changes.map(({ after }) => after);
      return diff;
    },
    policy,
    preface,
  );
  return { ...saved, fixtures };
}

export async function saveFixture(
  context: Context,
  caller: Caller,
  id: string,
  { agreed, ...edit }: FixtureEdit & Consent,
) {
  const known = (await leagueIdOfFixture(context.db, id)) ?? edit.leagueId;
  if (!known && !edit.home && !edit.homeId) throw missing('fixture');
  const leagueId = required(known, 'leagueId', 'Say which league the fixture is in');
  const { fixtures, change } = await saveFixtures(context, caller, leagueId, {
    fixtures: [{ ...edit, id }],
    agreed,
  });
  return { ...(fixtures[0] as Fixture), change };
}

export async function deleteFixture(context: Context, caller: Caller, id: string, answer: Consent) {
  const leagueId = await leagueIdOfFixture(context.db, id);
  if (!leagueId) throw missing('fixture');
  return writeFixtures(context, caller, leagueId, async ({ db }, { teams }) => {
    const removed = (await fixturesWithIds(db, [id], teams)).filter(
      (fixture) => fixture.leagueId === leagueId,
    );
    requireConsent(answer, lossOfFixtures(removed));
    return { removed };
  });
}
