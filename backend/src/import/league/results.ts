import { remembering } from '@bowls/domain/common';
import { typed } from '@bowls/domain/forms';
import type { Meaning } from '@bowls/domain/imports';
import { type FixtureEdit, type HomeOrAway, points, shots } from '@bowls/domain/league';
import { parseDate } from '../cells/dates';
import {
  SCORE_WITHIN,
  isBlank,
  offStatus,
  parseScore,
  parseSideScore,
  parseStatus,
  statusWithin,
} from '../cells/words';
import type { TeamNames } from '../games/teamNames';
import { type Review, invalid, optionsOf, questionId } from '../review';
import { readRinks } from './rinks';
import type { SidedGame } from './sides';

type Measure = 'Shots' | 'Points';

const reader = (schema: typeof shots | typeof points) =>
  remembering((text) => schema.nullable().safeParse(typed.readFigure(text)));
const RULES = {
  Shots: { read: reader(shots), example: '61-55' },
  Points: { read: reader(points), example: '4-2' },
};
const SCORE_CELLS: Meaning[] = ['shots', 'homeShots', 'awayShots', 'ownShots', 'theirShots'];
const REMARK_CELLS: Meaning[] = ['points', 'homePoints', 'verdict', 'notes', 'time', 'venue', 'newDate'];
const BOTH = /\b(by both|both (teams |sides )?(conceded?|defaulted|forfeited)|double (default|forfeit))\b/i;
const WASHED_OUT = /\b(wash|rain)/i;
const WITH_POINTS = /\b(with points|points shared)\b/i;
const UNSURE = /\b(if|may be|might|not|unless|was|originally|previously)\b|\?/i;

const other = (side: HomeOrAway) => (side === 'home' ? 'away' : 'home');

/** Reads what each of `games` says of its result. Blanks say nothing, so they never rub out what has been entered. */
export function resultReader(games: SidedGame[], names: TeamNames, review: Review) {
  // A club's own list may name both teams, and still put the club's shots first.
  const inEvery = names.teams.filter((team) =>
    games.every(({ home, away }) => home === team || away === team),
  );
  const owner = inEvery.length === 1 ? inEvery[0] : undefined;
  const ownSide = (game: SidedGame) => game.own ?? (owner && (game.home === owner ? 'home' : 'away'));

  /** A list that names each winner may put the winner's shots first, or its winner may have won on points. */
  function firstBesideWinner(game: SidedGame) {
    if (names.find(game.cell('verdict')) !== game.away) return 'home';
    const [first = 0, second = 0] = parseScore(game.cell('shots'))?.figures.map(parseFloat) ?? [];
    if (first <= second) return 'home';
    const answer = review.require(game, {
      id: 'winnerFirst',
      text: `Line ${game.line} says ${game.cell('shots')}, and that the away side won. Whose score is written first?`,
      options: optionsOf({ away: 'The winner’s', home: 'The home side’s' }),
    });
    return answer as HomeOrAway;
  }

  /** The side whose figure is written first, where both are in one cell. */
  function firstSide(game: SidedGame): HomeOrAway {
    const {
      home: [home = 0] = [],
      away: [away = Infinity] = [],
      shots: [score = -1] = [],
    } = game.block.columns;
    if (game.own) {
      const score = parseScore(game.cell('shots'));
      const verdict = (score?.verdict || game.cell('verdict')).charAt(0).toLowerCase();
      const [first = 0, second = 0] = score?.figures.map(parseFloat) ?? [];
      if (/[wl]/.test(verdict) && first !== second)
        return first > second === (verdict === 'w') ? game.own : other(game.own);
      if (game.own === 'home') return 'home';
      const answer = review.require(game, {
        id: 'ownScoreFirst',
        text: `In an away game such as line ${game.line}, whose score is written first?`,
        options: optionsOf({ own: 'Our own', home: 'The home side’s' }),
      });
      return answer === 'own' ? game.own : 'home';
    }
    if (home < away) return firstBesideWinner(game);
    if (away < score && score < home) return 'away';
    return review.require(game, {
      id: 'scoreFirst',
      text: 'The away team is named first. Whose score is written first?',
      options: optionsOf({ home: 'The home side’s', away: 'The away side’s' }),
      likely: score < away ? 'home' : undefined,
    }) as HomeOrAway;
  }

  /** The home side's figure and the away side's, from "Elm won 81-58". */
  function wonPair({ home, away }: SidedGame, text: string) {
    const [, name = '', score = ''] = /^(.+) won (?:by )?([^()]+)$/i.exec(text) ?? [];
    const winner = names.find(name);
    if (winner !== home && winner !== away) return undefined;
    const rising = parseScore(score)?.figures.toSorted((a, b) => parseFloat(a) - parseFloat(b));
    return winner === home ? rising?.toReversed() : rising;
  }

  /** The home side's figure and the away side's, as typed. */
  function typedPair(game: SidedGame, measure: Measure) {
    const filled = (meaning: string) => {
      const text = game.cell(meaning as Meaning);
      return !text || isBlank(text) || parseStatus(text) || statusWithin(text) ? '' : text;
    };
    const homeFirst = (pair: string[], first: HomeOrAway) => (first === 'home' ? pair : pair.toReversed());

    const together = filled(measure.toLowerCase());
    const won = wonPair(game, together);
    if (won) return won;
    const bracketed = measure === 'Points' ? parseScore(filled('shots'))?.points : undefined;
    const both = together ? parseScore(together)?.figures : bracketed;
    if (together && !both) {
      const hint = parseDate(together) ? ' The spreadsheet may have turned it into a date.' : '';
      throw invalid(
        `“${together}” is not both sides' ${measure.toLowerCase()}. Write them like ${RULES[measure].example}.${hint}`,
      );
    }
    if (both) return homeFirst(both, firstSide(game));
    function ofSides(sides: string[]) {
      const texts = sides.map((side) => filled(`${side}Shots`));
      const joined = texts.every((text) => text.includes('(')) ? parseScore(texts.join('-')) : undefined;
      return texts
        .map(parseSideScore)
        .map(({ figure, points: bracket }, at) =>
          measure === 'Shots'
            ? (joined?.figures[at] ?? figure)
            : filled(`${sides[at]}Points`) || (joined?.points?.[at] ?? bracket),
        );
    }
    const ours = ofSides(['own', 'their']);
    return ours.some(Boolean) ? homeFirst(ours, ownSide(game) ?? 'home') : ofSides(['home', 'away']);
  }

  function readPair(game: SidedGame, measure: Measure): FixtureEdit {
    const texts = typedPair(game, measure);
    if (!texts.some(Boolean)) return {};
    const [home, away] = texts.map((text) => {
      const { data, error } = RULES[measure].read(text);
      if (error)
        throw invalid(`“${text}” can't be a side's ${measure.toLowerCase()}. ${error.issues[0]?.message}.`);
      return data;
    });
    return { [`home${measure}`]: home, [`away${measure}`]: away };
  }

  /** "Conceded by Jays", "Away conceded" or "Walkover to Jays". Anything less plain is asked. */
  function conceder(game: SidedGame, text: string) {
    const sideCalled = (name = '') =>
      (['home', 'away'] as const).find((side) => new RegExp(`^${side}( team| side)?$`, 'i').test(name)) ??
      (['home', 'away'] as const).find((side) => game[side] === names.find(name));
    const [, by, who] =
      /(?:conceded|forfeited|defaulted) by (.+?)\.?$|^(.+) (?:concede[ds]?|forfeited|defaulted)\.?$/i.exec(
        text,
      ) ?? [];
    const winner = sideCalled(/(?:conceded|awarded|walk-? ?over|w\/o) (?:to|for) (.+?)\.?$/i.exec(text)?.[1]);
    return (sideCalled(by ?? who) ??
      (winner && other(winner)) ??
      review.require(game, {
        id: questionId('conceded', game.dateText, game.home.id, game.away.id),
        text: `Line ${game.line} says “${text}”. Who conceded?`,
        options: optionsOf({ home: game.home.name, away: game.away.name }),
      })) as HomeOrAway;
  }

  function readStatus(game: SidedGame, hasShots: boolean): FixtureEdit {
    const stated = game.cell('status');
    if (!isBlank(stated) && !parseStatus(stated) && !offStatus(stated) && !/\b(from|to)\b/i.test(stated))
      throw invalid(
        `“${stated}” is not a status. Use Played, Postponed, Void, Conceded by home or Conceded by away.`,
      );
    const text = [stated, ...[...SCORE_CELLS, ...REMARK_CELLS].map(game.cell)].find(offStatus) ?? '';
    const status = offStatus(text);
    if (!status) return /^(played|complete)/i.test(stated) ? { status: 'played' } : {};

    if (!parseStatus(text) && (UNSURE.test(text) || (hasShots && status !== 'conceded'))) {
      const answer = review.require(game, {
        id: questionId('status', game.dateText, game.home.id, text),
        text: `Line ${game.line} says “${text}”. Is the game ${status}?`,
        options: optionsOf({ yes: `Yes, it is ${status}`, no: 'No, that is only a remark' }),
      });
      if (answer === 'no') return {};
    }
    // A game that is rained off waits for another date, unless its points have been given out.
    const { homePoints, awayPoints } = status === 'postponed' && !hasShots ? readPair(game, 'Points') : {};
    if (WASHED_OUT.test(text) && (WITH_POINTS.test(text) || homePoints || awayPoints))
      return { status: 'washedOut' };
    return status === 'conceded'
      ? { status, concededBy: BOTH.test(text) ? 'both' : conceder(game, text) }
      : { status };
  }

  /** Web sites, and a spreadsheet's sums, show 0-0 until a game is played. */
  function areNoughtsBlank(game: SidedGame) {
    const stated = [...SCORE_CELLS, 'status' as const, 'notes' as const]
      .map((meaning) => parseStatus(game.cell(meaning)) ?? statusWithin(game.cell(meaning)))
      .find(Boolean);
    if (stated) return ['scheduled', 'postponed'].includes(stated);
    if (Object.values(readPair(game, 'Points')).some(Boolean)) return false;
    const answer = review.require(game, {
      id: 'noughts',
      text: `What does a score of 0–0 mean, as on line ${game.line}?`,
      options: optionsOf({ blank: 'Not played yet', draw: 'A draw' }),
      likely: 'blank',
    });
    return answer === 'blank';
  }

  return (game: SidedGame): FixtureEdit => {
    const typedShots = readPair(game, 'Shots');
    const isBlankScore = typedShots.homeShots === 0 && typedShots.awayShots === 0 && areNoughtsBlank(game);
    const scored = isBlankScore ? {} : typedShots;
    const rinks = readRinks(game, () => firstSide(game));
    const hasShots = 'homeShots' in scored || rinks !== undefined;
    const edit = { ...scored, ...(rinks && { rinks }), ...readStatus(game, hasShots) };
    const remark = [...SCORE_CELLS, 'notes' as const].map(game.cell).find((text) => SCORE_WITHIN.test(text));
    if (!('homeShots' in typedShots) && !rinks && remark) {
      review.require(game, {
        id: questionId('score', game.dateText, game.home.id, remark),
        text: `Line ${game.line} says “${remark}”, which is not being read as a score. Put it with the other scores, or leave it out.`,
        options: optionsOf({ out: 'Leave it out' }),
      });
    }
    const awarded = readPair(game, 'Points');
    // A spreadsheet that works out the points shows two noughts until the game is played.
    const isUnplayed =
      !hasShots &&
      !['conceded', 'washedOut'].includes(edit.status ?? '') &&
      awarded.homePoints === 0 &&
      awarded.awayPoints === 0;
    return isUnplayed ? edit : { ...edit, ...awarded };
  };
}
