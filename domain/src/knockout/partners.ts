import { type Format, LIMITS, brokenRule, counted, nameKey, teamSize } from '../common';
import { type Chance, shuffled } from './draw';
import { playersOf } from './entryList';
import type { Knockout } from './knockout';
import type { Entrant } from './schemas';

export const POSITIONS: Record<Format, string[]> = {
  singles: [],
  pairs: ['Leads', 'Skips'],
  triples: ['Leads', 'Twos', 'Skips'],
  fours: ['Leads', 'Twos', 'Threes', 'Skips'],
};

const BETWEEN_PLAYERS = ' / ';

const teamLabel = (players: string[]) => players.join(BETWEEN_PLAYERS);

export const teamsFrom = (pots: string[][], format: Format) =>
  pots.length === 1
    ? Math.floor(pots.flat().length / teamSize(format))
    : Math.min(...pots.map((pot) => pot.length));

/** How many go into the draw, whether or not their partners are drawn yet. */
export const entryCount = ({ pots, entrants, format }: Pick<Knockout, 'pots' | 'entrants' | 'format'>) =>
  pots && entrants.length === 0 ? teamsFrom(pots, format) : entrants.length;

/** "13 names: 4 teams and 1 reserve" */
export function sayTeams(pots: string[][], format: Format) {
  const [names, teams] = [pots.flat().length, teamsFrom(pots, format)];
  const reserves = names - teams * teamSize(format);
  return `${counted(names, 'name')}: ${counted(teams, 'team')} and ${reserves ? counted(reserves, 'reserve') : 'no reserves'}`;
}

/** The first thing that stops partners being drawn from these pots, and the pot that it is in. */
export function potFault(pots: string[][], format: Format): { pot: number; message: string } | undefined {
  const size = teamSize(format);
  if (size === 1) return { pot: 0, message: 'Partners are drawn only for pairs, triples or fours.' };
  if (pots.length !== 1 && pots.length !== size)
    return { pot: 0, message: `Drawn ${format} take one pot, or ${size}.` };
  if (teamsFrom(pots, format) > LIMITS.entrants)
    return { pot: 0, message: `A draw takes at most ${LIMITS.entrants} teams.` };

  const longest = Math.floor((LIMITS.name - BETWEEN_PLAYERS.length * (size - 1)) / size);
  const seen = new Set<string>();
  function faultOf(name: string) {
    const key = nameKey(name);
    if (seen.has(key)) return `“${name}” is entered twice.`;
    seen.add(key);
    if (key === 'bye') return '“Bye” is not a name. The draw works out the byes.';
    if (name.length > longest) return `“${name.slice(0, longest)}…” is over ${longest} characters.`;
    if (playersOf(name, 'singles')[0] !== name)
      return `“${name}” is not one player. Put one name on each line.`;
    return undefined;
  }
  for (const [pot, names] of pots.entries()) {
    const message = names.map(faultOf).find(Boolean);
    if (message) return { pot, message };
  }
  return undefined;
}

export function refuseFaultyPots(pots: string[][], format: Format) {
  const fault = potFault(pots, format);
  if (fault) throw brokenRule('invalid_entrants', fault.message, 'entrants');
}

export const NEW_ENTRANT = { withdrawnIn: null, handicap: null, seed: null } satisfies Partial<Entrant>;

/** Each team takes one name from each pot, by lot. Those left over are reserves, in the order given. */
export function drawPartners(pots: string[][], format: Format, chance: Chance) {
  const hats = pots.map((pot) => shuffled(pot, chance));
  const takes = teamSize(format) / pots.length;
  const entrants = Array.from({ length: teamsFrom(pots, format) }, (): Entrant => ({
    id: chance.newId(),
    label: teamLabel(hats.flatMap((hat) => hat.splice(-takes))),
    ...NEW_ENTRANT,
  }));
  const left = new Set(hats.flat());
  return { entrants, reserves: pots.flat().filter((name) => left.has(name)) };
}

/** Whether a list for a team game has only single names, which may be meant for a draw of partners. */
export const wantsPartners = (labels: string[], format: Format) =>
  format !== 'singles' &&
  labels.length >= 2 * teamSize(format) &&
  labels.every((label) => playersOf(label.slice(0, LIMITS.name), format).length === 1);
