import { typed } from '@bowls/domain/forms';
import type { Meaning } from '@bowls/domain/imports';
import { type HomeOrAway, type RinkScores, rinkScores } from '@bowls/domain/league';
import { isBlank, isFigure, offStatus, parseScore } from '../cells/words';
import { AWAY_WORD, HOME_WORD } from '../games/columnTypes';
import { type GameColumn, hasWord } from '../games/meanings';
import { invalid } from '../review';
import type { SidedGame } from './sides';

/** What each column of rink scores holds. A rink's two figures may stand under one merged heading. */
export function rinkMeanings(columns: GameColumn[], found: Meaning[]) {
  const isAwayFirst = found.includes('away') && found.indexOf('away') < found.indexOf('home');
  const sides: Meaning[] = isAwayFirst ? ['awayRink', 'homeRink'] : ['homeRink', 'awayRink'];
  let unsided = 0;
  return columns.map((column, index): Meaning | undefined => {
    const left = columns[index - 1];
    const isMerged =
      !column.heading && column.type === 'figure' && left?.type === 'rink' && left.cells.some(isFigure);
    if (column.type !== 'rink' && !isMerged) return undefined;
    if (hasWord(column, HOME_WORD)) return 'homeRink';
    if (hasWord(column, AWAY_WORD)) return 'awayRink';
    return column.cells.some(isFigure) ? sides[unsided++ % 2] : 'rinks';
  });
}

/** A game's rinks, or undefined if it has none. `firstSide` says whose figure comes first where a cell has both. */
export function readRinks(game: SidedGame, firstSide: () => HomeOrAway): RinkScores | undefined {
  const cellsOf = (meaning: Meaning) =>
    (game.block.columns[meaning] ?? [])
      .map((index) => game.cells[index] ?? '')
      .map((text) => (isBlank(text) || offStatus(text) ? '' : text));

  const together = cellsOf('rinks')
    .flatMap((text) => text.split(/\s*[;/]\s*|,\s+|,(?=\d+ ?[-–])|(?<=\d)\s+(?=\d)/))
    .filter(Boolean)
    .map((text) => {
      const figures = parseScore(text)?.figures;
      if (!figures) throw invalid(`“${text}” is not a rink's score. Write it like 21-15.`);
      return firstSide() === 'home' ? figures : figures.toReversed();
    });
  const [homes, aways] = [cellsOf('homeRink'), cellsOf('awayRink')];
  const apart = (homes.length > aways.length ? homes : aways).map((_, index) => [
    homes[index] ?? '',
    aways[index] ?? '',
  ]);
  const pairs = [...together, ...apart.filter((pair) => pair.some(Boolean))];
  if (pairs.length === 0) return undefined;
  if (pairs.flat().includes('')) throw invalid('A rink has only one side’s score.');

  const { data, error } = rinkScores.safeParse(
    pairs.map(([home = '', away = '']) => ({ home: typed.readFigure(home), away: typed.readFigure(away) })),
  );
  if (error) throw invalid(`The rinks can't be used. ${error.issues[0]?.message}.`);
  return data;
}
