import { brokenRule, refuseIfStale } from '@bowls/domain/common';
import type { Consent } from '@bowls/domain/items';
import {
  type DivisionsResults,
  type FixtureChange,
  type JointPlan,
  type RoundRobinPlan,
  faultInSize,
  fixtureRules,
  jointVersion,
  planFixtures,
} from '@bowls/domain/league';
import type { Caller, Context } from '../../context';
import { inBatches } from '../../database/batches';
import { fixturesOf } from '../../database/league/fixtures';
import { newFixtureId } from '../../database/league/ids';
import type { Db } from '../../database/tables';
import { giveWay } from '../../giveWay';
import { readDivisions } from './divisions';
import {
  type KeyedEdit,
  changeFor,
  changesFor,
  confirmFixtures,
  refuseRepeats,
  saveFixtures,
} from './fixtures';
import { type LeagueDiff, type LockedLeague, oneLeague, savedInOne, writePlanned } from './writeLeagues';

/** Up to this many fixtures are quicker to work out under the lock than before it. */
const MOST_PLANNED_LOCKED = 100;

/** What a round robin on the same dates does to each of some leagues. */
async function planRoundRobin(db: Db, leagues: LockedLeague[], plan: RoundRobinPlan) {
  const loaded = [];
  for (const league of leagues) {
    loaded.push({ ...league, fixtures: await fixturesOf(db, league.id, league.teams) });
    await giveWay();
  }
  const planned = planFixtures(loaded, plan);
  await giveWay();
  return planned.map(({ league, rounds, removed }) => {
    const rules = fixtureRules(league);
    const changes = rounds.flatMap(({ date, games }) =>
      games.map(({ home, away }) => {
        const edit = { homeId: home.id, awayId: away.id, id: newFixtureId(), date, time: date && plan.time };
        return changeFor(edit, undefined, league.id, rules);
      }),
    );
    return { league, diff: { changes, removed } };
  });
}

async function confirmed(db: Db, clubId: string, saves: LeagueDiff[], answer: Consent) {
  await giveWay();
  await confirmFixtures(db, clubId, saves, answer);
  return saves;
}

export const generateTogether = (context: Context, caller: Caller, clubId: string, plan: JointPlan) =>
  writePlanned(context, caller, { clubId, leagueIds: plan.leagueIds }, async (db, leagues) => {
    refuseIfStale(plan.version, jointVersion(leagues));
    const fault = faultInSize(leagues, plan);
    if (fault) throw brokenRule('too_many_fixtures', fault);
    return confirmed(db, clubId, await planRoundRobin(db, leagues, plan), plan);
  });

export async function generateFixtures(context: Context, caller: Caller, id: string, plan: RoundRobinPlan) {
  const { clubId, leagueIds } = await oneLeague(context.db, caller, id);
  return savedInOne(context.db, id, await generateTogether(context, caller, clubId, { ...plan, leagueIds }));
}

/** What `editsFor` each league would change, worked out a batch at a time. */
async function planEdits(db: Db, leagues: LockedLeague[], editsFor: (leagueId: string) => KeyedEdit[]) {
  refuseRepeats(leagues.flatMap(({ id }) => editsFor(id)));
  const saves: LeagueDiff[] = [];
  for (const league of leagues) {
    const changes: FixtureChange[] = [];
    await inBatches(editsFor(league.id), async (edits) => {
      await giveWay();
      changes.push(...(await changesFor(db, league, edits)).filter(({ before, after }) => before !== after));
    });
    saves.push({ league, diff: { changes, removed: [] } });
  }
  return saves;
}

/** Any number of changes to one league's fixtures. */
export async function saveManyFixtures(
  context: Context,
  caller: Caller,
  id: string,
  body: Consent & { fixtures: KeyedEdit[] },
) {
  if (body.fixtures.length <= MOST_PLANNED_LOCKED) return saveFixtures(context, caller, id, body);
  const target = await oneLeague(context.db, caller, id);
  const saved = await writePlanned(context, caller, target, async (db, leagues) =>
    confirmed(db, target.clubId, await planEdits(db, leagues, () => body.fixtures), body),
  );
  return savedInOne(context.db, id, saved);
}

/** A night's results, or any other changes to fixtures, in several divisions. */
export async function saveResults(context: Context, caller: Caller, id: string, body: DivisionsResults) {
  const group = await readDivisions(context.db, caller, id);
  return writePlanned(context, caller, group, async (db, leagues) => {
    if (body.fixtures.some(({ leagueId }) => !group.leagueIds.includes(leagueId)))
      throw brokenRule('invalid', `Nothing was saved, because a game is not in a division of ${group.name}.`);
    const saves = await planEdits(db, leagues, (own) =>
      body.fixtures.filter(({ leagueId }) => leagueId === own),
    );
    return confirmed(db, group.clubId, saves, body);
  });
}
