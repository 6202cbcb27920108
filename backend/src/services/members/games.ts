import { subDays } from 'date-fns/subDays';
import { otherSide, todayIn } from '@bowls/domain/common';
import {
  drawLookup,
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
import { readPlayBy } from '../../database/knockout/competitions';
import { drawAround } from '../../database/knockout/ties';
import { drawsWithIds, fixturesToPlay, leaguesWithIds, tiesToPlayBy } from '../../database/members/games';
import { teamsChosenBy, teamsPlayedFor } from '../../database/members/teams';
import { followedTopicsOf } from '../../database/notices/subscriptions';
import type { Db } from '../../database/tables';
import { snapshot } from '../transact';
import { contactsFor } from './access';

/** A fixture with no result is listed this long after its date if it is postponed, or to a captain who can report it. */
const DAYS_AWAITED = 180;

type Follows = (club: { clubId: string }) => boolean;

async function tiesOf(db: Db, userId: string, follows: Follows) {
  const rows = await tiesToPlayBy(db, userId);
  const draws = await drawsWithIds(db, [...new Set(rows.map(({ competitionId }) => competitionId))]);
  const games: OwnGame[] = [];
  for (const { id: itemId, name, finalRound, playBy, ...club } of draws.filter(follows)) {
    for (const row of rows.filter(({ competitionId }) => competitionId === itemId)) {
      const lookup = drawLookup(await drawAround(db, { ...row, finalRound }));
      const tie = lookup.tieAt(row);
      if (!tie || lookup.entrant(row.entrantId)?.withdrawnIn !== null) continue;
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
    }
  }
  return games;
}

async function fixturesOf(db: Db, userId: string, follows: Follows, now: Date) {
  const played = await teamsPlayedFor(db, userId);
  const teams = [...played, ...(await teamsChosenBy(db, userId))];
  const leagues = await leaguesWithIds(db, [...new Set(teams.map(({ leagueId }) => leagueId))]);
  const games: OwnGame[] = [];
  for (const { id: leagueId, name, groupName, playBy, ...club } of leagues.filter(follows)) {
    const title = [groupName, name].filter(Boolean).join(', ');
    const daysAgo = (days: number) => todayIn(club, subDays(now, days));
    const oldestRecent = daysAgo(RECENT_DAYS);
    for (const teamId of new Set(teams.flatMap((team) => (team.leagueId === leagueId ? team.teamId : [])))) {
      const mayReport = played.some(
        (team) => team.leagueId === leagueId && team.teamId === teamId && team.isCaptain && team.isApproved,
      );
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
export async function gamesOf(db: Db, userId: string, now: Date) {
  const topics = await followedTopicsOf(db, userId);
  const follows: Follows = ({ clubId }) => topics.has(clubTopic(clubId));
  const found = [...(await tiesOf(db, userId, follows)), ...(await fixturesOf(db, userId, follows, now))];
  // A game is listed once, however many of its players the account has claimed.
  const games = new Map<string, OwnGame>();
  for (const game of found) if (!games.get(game.id)?.mayReport) games.set(game.id, game);
  return soonestFirst([...games.values()]).slice(0, MEMBER_LIMITS.games);
}

export const listOwnGames = (context: Context, caller: Caller) =>
  snapshot(context, async (db) => {
    const items = await gamesOf(db, caller.id, context.now());
    for (const game of items.filter(({ mayReport }) => mayReport)) {
      const { id, kind } = game;
      game.contacts = await contactsFor(db, caller.id, kind === 'tie' ? { tieId: id } : { fixtureId: id });
    }
    return { items };
  });
