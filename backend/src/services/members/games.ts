import { subDays } from 'date-fns/subDays';
import { groupedBy, otherSide, todayIn } from '@bowls/domain/common';
import {
  drawLookup,
  isDecided,
  isIn,
  isReady,
  sayPossibleSide,
  sayStart,
  sideName,
  stageTitle,
  tieLink,
} from '@bowls/domain/knockout';
import { fixturePath } from '@bowls/domain/league';
import { MEMBER_LIMITS, type OwnGame, RECENT_DAYS, soonestFirst } from '@bowls/domain/members';
import { clubTopic } from '@bowls/domain/notices';
import type { Caller, Context } from '../../context';
import { inBatches } from '../../database/batches';
import { readPlayBy } from '../../database/knockout/competitions';
import { drawAround } from '../../database/knockout/ties';
import { drawsWithIds, fixturesToPlay, leaguesWithIds, tiesToPlayBy } from '../../database/members/games';
import { teamsChosenBy, teamsPlayedFor } from '../../database/members/teams';
import { followedTopicsOf } from '../../database/notices/subscriptions';
import type { Db } from '../../database/tables';
import { giveWay } from '../../giveWay';
import { snapshot } from '../transact';
import { contactsFor } from './access';

/** A fixture with no result is listed this long after its date if it is postponed, or to a captain who can report it. */
const DAYS_AWAITED = 180;
const GAMES_AT_ONCE = 10;

type Follows = (club: { clubId: string }) => boolean;

/** A bowler's usual few games are read at one moment. With more, other requests are answered in between. */
async function readEach<Each>(context: Context, all: Each[], read: (db: Db, each: Each) => Promise<unknown>) {
  const readSome = async (some: Each[]) => {
    if (some[0] !== all[0]) await giveWay();
    await snapshot(context, async (db) => {
      for (const each of some) await read(db, each);
    });
  };
  await inBatches(all, readSome, GAMES_AT_ONCE);
}

async function tiesOf(context: Context, userId: string, follows: Follows) {
  const byDraw = groupedBy(await tiesToPlayBy(context.db, userId), ({ competitionId }) => competitionId);
  const draws = (await drawsWithIds(context.db, [...byDraw.keys()])).filter(follows);
  const places = draws.flatMap((draw) => byDraw.get(draw.id)?.map((row) => ({ draw, row })) ?? []);
  const games: OwnGame[] = [];
  await readEach(context, places, async (db, { draw, row }) => {
    const { id: itemId, name, finalRound, playBy, ...club } = draw;
    const lookup = drawLookup(await drawAround(db, { finalRound, ...row }));
    const tie = lookup.tieAt(row);
    // The tie may have been played or redrawn since it was listed.
    if (!tie || isDecided(tie) || !isIn(tie, row.entrantId)) return;
    if (lookup.entrant(row.entrantId)?.withdrawnIn !== null) return;
    const { id, date, time, venue } = tie;
    const side = tie.sideAId === row.entrantId ? 'A' : 'B';
    games.push({
      ...{ id, kind: 'tie', itemId, ...club, side, date, time, venue },
      title: stageTitle(name, lookup, tie),
      ownName: sideName(lookup, tie, side),
      opponent: sayPossibleSide(lookup, tie, otherSide(side)),
      isReady: isReady(tie),
      isPostponed: false,
      start: sayStart(lookup, tie, side),
      playBy: readPlayBy(playBy)[tie.round] ?? null,
      link: tieLink(itemId, id),
      mayReport: row.isApproved === 1,
      contacts: [],
    });
  });
  return games;
}

async function fixturesOf({ db, now }: Context, userId: string, follows: Follows) {
  const played = await teamsPlayedFor(db, userId);
  const teams = [...played, ...(await teamsChosenBy(db, userId))];
  const leagues = await leaguesWithIds(db, [...new Set(teams.map(({ leagueId }) => leagueId))]);
  const games: OwnGame[] = [];
  for (const { id: leagueId, name, groupName, playBy, ...club } of leagues.filter(follows)) {
    const title = [groupName, name].filter(Boolean).join(', ');
    const daysAgo = (days: number) => todayIn(club, subDays(now(), days));
    const oldestRecent = daysAgo(RECENT_DAYS);
    for (const teamId of new Set(teams.flatMap((team) => (team.leagueId === leagueId ? team.teamId : [])))) {
      const mayReport = played.some(
        (team) => team.leagueId === leagueId && team.teamId === teamId && team.isCaptain && team.isApproved,
      );
      await giveWay();
      for (const fixture of await fixturesToPlay(db, { leagueId, teamId }, daysAgo(DAYS_AWAITED))) {
        const { id, home, away, date, time, venue } = fixture;
        const isPostponed = fixture.status === 'postponed';
        if (!isPostponed && !mayReport && date && date < oldestRecent) continue;
        games.push({
          ...{ id, kind: 'fixture', itemId: leagueId, ...club, title, date, time, venue },
          ...(fixture.homeId === teamId
            ? { side: 'A', ownName: home, opponent: away }
            : { side: 'B', ownName: away, opponent: home }),
          isReady: true,
          isPostponed,
          start: null,
          playBy: date ? null : playBy,
          link: fixturePath(fixture),
          mayReport,
          contacts: [],
        });
      }
    }
  }
  return games;
}

/** The games that an account has still to play in the clubs that it follows, with no phone numbers. */
export async function gamesOf(context: Context, userId: string) {
  const topics = await followedTopicsOf(context.db, userId);
  const follows: Follows = ({ clubId }) => topics.has(clubTopic(clubId));
  const found = [
    ...(await tiesOf(context, userId, follows)),
    ...(await fixturesOf(context, userId, follows)),
  ];
  // A game is listed once, however many of its players the account has claimed.
  const games = new Map<string, OwnGame>();
  for (const game of found) if (!games.get(game.id)?.mayReport) games.set(game.id, game);
  return soonestFirst([...games.values()]).slice(0, MEMBER_LIMITS.games);
}

export async function listOwnGames(context: Context, caller: Caller) {
  const items = await gamesOf(context, caller.id);
  await readEach(
    context,
    items.filter(({ mayReport }) => mayReport),
    async (db, game) => {
      const { id, kind } = game;
      game.contacts = await contactsFor(db, caller.id, kind === 'tie' ? { tieId: id } : { fixtureId: id });
    },
  );
  return { items };
}
