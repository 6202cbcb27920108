import { type Side, remembering, searchKey } from '@bowls/domain/common';
import { teamFinder } from '@bowls/domain/league';
import { VERSUS } from '../cells/words';

/** "St. Mary's 'A'" and "St Marys A" have one key, as have "Hare & Hounds BC" and "Hare and Hounds". */
export const looseKey = (name: string) =>
  searchKey(name.replace(/&/g, 'and').replace(/\s(b\.?c\.?|bowl(s|ing) club)$/i, '')).replace(
    /[^\p{L}\d]/gu,
    '',
  );

const MOST_CUTS = 3;
const BETWEEN_NAMES = new RegExp(`${VERSUS.source}|\\s[-–—]\\s`, 'gi');

const escaped = (name: string) =>
  name
    .replace(/[.*+?^${}()|[\]\\]/g, '\\$&')
    .replace(/['’]/g, "['’]?")
    .replace(/\s+/g, '\\s');

/** The names that a list may be expected to hold, and ways to find them in its cells. */
export function teamNames(teams: Side[]) {
  const exact = teamFinder(teams);
  const keys = teams.map(({ name }) => looseKey(name));
  const find = remembering((name) => {
    const key = looseKey(name);
    const isOnly = key !== '' && keys.indexOf(key) === keys.lastIndexOf(key);
    return exact.find(name) ?? (isOnly ? teams[keys.indexOf(key)] : undefined);
  });
  const longestFirst = teams.map(({ name }) => name).sort((a, b) => b.length - a.length);
  const anyName = new RegExp(
    `(?<![\\p{L}\\d])(?:${longestFirst.map(escaped).join('|') || '(?!)'})(?![\\p{L}\\d])`,
    'giu',
  );

  /** The two names in "Oak v Elm". A dash parts them only where a team stands beside it. */
  const split = remembering((cell) => {
    if (find(cell)) return undefined;
    const cuts = [...cell.matchAll(BETWEEN_NAMES)].slice(0, MOST_CUTS).map(({ 0: mark, index }) => {
      const names = [cell.slice(0, index).trim(), cell.slice(index + mark.length).trim()] as const;
      return { names, weight: 2 * names.filter(find).length + Number(VERSUS.test(mark)) };
    });
    return cuts.filter(({ weight }) => weight > 0).sort((a, b) => b.weight - a.weight)[0]?.names;
  });

  const countInCell = remembering((cell) =>
    find(cell) ? 1 : Math.max(cell.match(anyName)?.length ?? 0, split(cell)?.filter(find).length ?? 0),
  );

  return {
    teams,
    find,
    split,
    anyName,
    /** How many times some cells name a team, alone or among other words. */
    countIn: (cells: string[]) => cells.reduce((sum, cell) => sum + (cell ? countInCell(cell) : 0), 0),
  };
}

export type TeamNames = ReturnType<typeof teamNames>;
