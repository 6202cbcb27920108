import { counted, sayFigure } from '../common';
import { showsRinksWon } from './columns';
import type { League, Scheme, TieBreak } from './schemas';
import { fullPoints } from './scheme';

const SIDE_WORDS = {
  teams: { one: 'team', many: 'teams', One: 'Team', Many: 'Teams' },
  players: { one: 'player', many: 'players', One: 'Player', Many: 'Players' },
  pairs: { one: 'pair', many: 'pairs', One: 'Pair', Many: 'Pairs' },
};

/** What a league's sides are called. */
export const sideWords = ({ playedBy }: Pick<League, 'playedBy'>) => SIDE_WORDS[playedBy];

export const TIE_BREAK_WORDS: Record<TieBreak, string> = {
  shotDifference: 'shot difference',
  shotsFor: 'shots for',
  shotRatio: 'shots for over shots against',
  won: 'games won',
  rinksWon: 'rinks won',
  headToHead: 'head to head',
};

export const sayPoints = (points: number) =>
  `${sayFigure(points)} ${points > 0 && points <= 1 ? 'point' : 'points'}`;

/** "2 points for a win and 1 for a draw" */
export function sayScheme(scheme: Scheme) {
  const { scoring, pointsWin, pointsDraw, pointsLoss, rinks, pointsRink } = scheme;
  const [draw, loss] = [sayFigure(pointsDraw), sayFigure(pointsLoss)];
  if (scoring === 'entered')
    return `Points are entered with each result, or ${sayPoints(pointsWin)} for a conceded game`;
  if (scoring === 'shots') {
    const rest = pointsLoss ? `, ${draw} for a draw and ${loss} for a loss` : ` and ${draw} for a draw`;
    return `${sayPoints(pointsWin)} for a win${rest}`;
  }
  const isHalved = pointsDraw === (pointsWin + pointsLoss) / 2;
  return [
    `${counted(rinks, 'rink')}: ${sayPoints(pointsRink)} for a rink and ${sayFigure(pointsWin)} for the aggregate`,
    pointsLoss > 0 && `, or ${loss} for losing it`,
    isHalved ? ', shared when level' : `. A level rink is shared, and a level aggregate gives ${draw} each`,
    `. A conceded game is worth ${sayPoints(fullPoints(scheme))}`,
  ]
    .filter(Boolean)
    .join('');
}

/** "points, then shot difference, then shots for" */
export const sayOrder = ({ tieBreaks }: Pick<Scheme, 'tieBreaks'>) =>
  ['points', ...tieBreaks.map((key) => TIE_BREAK_WORDS[key])].join(', then ');

export function sayOrderRule(league: Pick<League, 'scoring' | 'tieBreaks' | 'playedBy'>) {
  const { Many, many } = sideWords(league);
  return [
    `${Many} are placed by ${sayOrder(league)}.`,
    league.tieBreaks.includes('headToHead') &&
      `Head to head counts only the games among the ${many} still level, by points and then shot difference.`,
    `${Many} still level share a position (=) and are listed by name.`,
    showsRinksWon(league) && 'RW is rinks won.',
  ]
    .filter(Boolean)
    .join(' ');
}

/** All that is printed under a table. */
export const sayRules = (league: Scheme & Pick<League, 'playedBy'>) =>
  `${sayScheme(league)}. ${sayOrderRule(league)}`;
