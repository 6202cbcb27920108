import { brokenRule, counted } from '../common';
import { isSameValue } from '../forms';
import type { Alteration } from '../items';
import { type Chance, shuffled } from './draw';
import type { Entrant } from './schemas';

/** The seeded entrants, best first. */
export const seedsOf = (entrants: Entrant[]) =>
  entrants.filter(({ seed }) => seed != null).sort((a, b) => Number(a.seed) - Number(b.seed));

/** The entrants with just these seeded, numbered from 1. Any beyond half the entry are refused. */
export function withSeeds(entrants: Entrant[], seedIds: string[]) {
  const ranks = new Map(seedIds.map((id, index) => [id, index + 1]));
  const ranked = entrants.map(({ id, label, withdrawnIn, handicap }): Entrant => ({
    id,
    label,
    withdrawnIn,
    handicap,
    seed: ranks.get(id) ?? null,
  }));
  if (ranked.filter(({ seed }) => seed).length !== seedIds.length)
    throw brokenRule('invalid_seeds', 'Each seed must be a different entrant who is still in.', 'seeds');
  const most = mostSeeds(entrants.length);
  if (seedIds.length > most) throw brokenRule('invalid_seeds', sayMostSeeds(entrants.length), 'seeds');
  return ranked;
}

export const mostSeeds = (entrants: number) => Math.floor(entrants / 2);

export const sayMostSeeds = (entrants: number) =>
  `At most half the entry can be seeded: ${mostSeeds(entrants)} of ${counted(entrants, 'entrant')}.`;

/** The rank that heads each slot, down the sheet: 1, 4, 3, 2. Any run of ranks from 1 is evenly spread. */
function ranksDown(slots: number): number[] {
  if (slots === 1) return [1];
  return ranksDown(slots / 2).flatMap((rank, index) =>
    index % 2 ? [slots + 1 - rank, rank] : [rank, slots + 1 - rank],
  );
}

const cannotPart = ([a, b]: Entrant[]) =>
  brokenRule(
    'invalid_seeds',
    `With these seeds, ${a?.label} and ${b?.label}, who came through one section, can't go in different halves.`,
    'seeds',
  );

/**
 * The opening round, slot by slot, for a draw with seeds or with pairs to keep in different halves.
 * The best ranks have the byes. The first of each pair won its section, so those take any byes that are left
 * and do not meet at once. Every other place is filled by lot.
 */
export function placed(entrants: Entrant[], apart: [Entrant, Entrant][], chance: Chance): Entrant[][] {
  const slots = 2 ** Math.ceil(Math.log2(entrants.length)) / 2;
  const byes = slots * 2 - entrants.length;
  const seeds = seedsOf(entrants);
  const rows = ranksDown(slots).map((rank, slot) => ({
    half: slot * 2 < slots ? 0 : 1,
    size: rank <= byes ? 1 : 2,
    sides: seeds.slice(rank - 1, rank),
  }));

  const halfOf = new Map(rows.flatMap(({ half, sides }) => sides.map((seed) => [seed, half] as const)));
  const room = [0, 1].map((half) =>
    rows.reduce((free, row) => free + (row.half === half ? row.size - row.sides.length : 0), 0),
  );
  const halves: Entrant[][] = [[], []];
  const hasRoom = (half: number) => Number(halves[half]?.length) < Number(room[half]);
  const put = (entrant: Entrant, half: number) => {
    halfOf.set(entrant, half);
    halves[half]?.push(entrant);
  };

  const winners = apart.map(([winner]) => winner);
  function halfWithFewerWinners() {
    const countIn = (half: number) => winners.filter((winner) => halfOf.get(winner) === half).length;
    return countIn(0) === countIn(1) ? chance.randomInt(2) : Number(countIn(1) < countIn(0));
  }
  const hasSeed = (pair: Entrant[]) => pair.some((entrant) => seeds.includes(entrant));
  const unseeded = apart.filter((pair) => !hasSeed(pair));

  // A final has no halves.
  for (const pair of slots > 1 ? [...apart.filter(hasSeed), ...shuffled(unseeded, chance)] : []) {
    const [a, b] = pair;
    const other = halfOf.get(b);
    const first = halfOf.get(a) ?? (other === undefined ? halfWithFewerWinners() : 1 - other);
    pair.forEach((entrant, index) => {
      const half = index ? 1 - first : first;
      if (!halfOf.has(entrant) && hasRoom(half)) put(entrant, half);
      if (halfOf.get(entrant) !== half) throw cannotPart(pair);
    });
  }
  const rest = entrants.filter((entrant) => !halfOf.has(entrant));
  for (const entrant of shuffled(rest, chance)) halves[hasRoom(0) ? 0 : 1]?.push(entrant);

  const hats = halves.map((hat, half) => {
    if (apart.length === 0) return hat;
    const empty = rows.filter((row) => row.half === half && row.sides.length === 0);
    const leading = shuffled(hat, chance).filter((entrant) => winners.includes(entrant));
    const byesFirst = shuffled(empty, chance).sort((a, b) => a.size - b.size);
    byesFirst.forEach((row, index) => row.sides.push(...leading.slice(index, index + 1)));
    const seated = leading.slice(0, empty.length);
    return shuffled(hat, chance).filter((entrant) => !seated.includes(entrant));
  });
  return rows.map(({ half, size, sides }) => {
    const drawn = hats[half]?.splice(sides.length - size, size - sides.length) ?? [];
    // The upper side must offer dates, so a seed is as likely to be the lower.
    return sides.length > 0 && size === 2 ? shuffled([...sides, ...drawn], chance) : [...sides, ...drawn];
  });
}

const saySeeds = (entrants: Entrant[]) =>
  seedsOf(entrants)
    .map(({ label }) => label)
    .join('; ') || 'none';

export function seedLines(before: Entrant[], after: Entrant[]): Alteration[] {
  const [were, are] = [before, after].map((entrants) => seedsOf(entrants).map(({ id }) => id));
  return isSameValue(were, are) ? [] : [{ summary: `Seeds: ${saySeeds(after)}`, was: saySeeds(before) }];
}
