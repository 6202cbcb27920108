import * as z from 'zod';
import { LIMITS, field, nameKey, namesIn } from '../common';
import { typed } from '../forms';
import { type DivisionsEdit, groupName } from './divisions';
import { greensEdit, rulesEdit, rulesForm, rulesValues, typedTeams } from './forms';
import { type League, leagueName } from './schemas';
import { USUAL_SETTINGS } from './settings';

/** The box of teams is only for a division that is new, and so has no league yet. */
const divisionRow = z
  .object({ leagueId: z.string(), name: leagueName, teams: typedTeams })
  .superRefine(({ leagueId, teams }, check) => {
    const message = leagueId ? undefined : faultIn(teams, 2);
    if (message) check.addIssue({ code: 'custom', path: ['teams'], message });
  });

function faultIn(names: string[], least: number) {
  const keys = names.map(nameKey);
  const repeated = names.find((_, index) => keys.indexOf(keys[index] as string) < index);
  if (repeated) return `“${repeated}” is listed twice`;
  return names.length < least ? `Enter at least ${least} names` : undefined;
}

export const divisionsForm = rulesForm.extend({
  name: groupName,
  divisions: z.array(divisionRow).min(1, 'Add a division'),
});
export type DivisionsValues = z.input<typeof divisionsForm>;
type Checked = z.output<typeof divisionsForm>;
type Row = DivisionsValues['divisions'][number];

export const blankDivision = (index: number): Row => ({
  leagueId: '',
  name: `Division ${index + 1}`,
  teams: '',
});

export const divisionsValues = (name: string, leagues: League[], firstTeams = ''): DivisionsValues => ({
  ...rulesValues(leagues[0] ?? USUAL_SETTINGS),
  name,
  divisions:
    leagues.length > 0
      ? leagues.map((league) => ({ leagueId: league.id, name: league.name, teams: '' }))
      : [{ ...blankDivision(0), teams: firstTeams }, blankDivision(1)],
  greens: Object.fromEntries(
    leagues.flatMap(({ greens }) => greens.map(({ teamId, green }) => [teamId, green])),
  ),
});

// A typed team is known by its name, so that its green follows it from one box to another.
const keyed = (names: string[]) => names.map((name) => ({ key: `new ${nameKey(name)}`, name }));

const storedTeams = (league?: League) => league?.teams.map(({ id, name }) => ({ key: id, name })) ?? [];

/** The teams of a row that can be given a green. */
export const teamsOfRow = ({ leagueId, teams }: Row, leagues: League[]) =>
  leagueId
    ? storedTeams(leagues.find(({ id }) => id === leagueId))
    : keyed(typedTeams.safeParse(teams).data ?? []);

/** An id for something made along with `id`. It is the same on each try, so that a retry makes no second one. */
export const derivedId = (id: string, index: number) =>
  id.slice(0, -2) + ((parseInt(id.slice(-2), 16) + index + 1) % 256).toString(16).padStart(2, '0');

/** Each division's edit. A new one takes all the rules, and one that exists only those that were changed on the form. */
export function divisionEdits(
  values: Checked,
  changed: Partial<Checked>,
  leagues: League[],
  saveId: string,
): DivisionsEdit['leagues'] {
  const rulesIn = ({ name, divisions, greens, ...rules }: Partial<Checked>) => rulesEdit(rules, values);
  return values.divisions.map(({ leagueId, name, teams }, index) => {
    if (!leagueId)
      return {
        id: derivedId(saveId, index),
        name,
        teams,
        ...rulesIn(values),
        greens: greensEdit(keyed(teams), values.greens),
      };
    const stored = leagues.find(({ id }) => id === leagueId);
    // A league that has just been added was not in the preview, so its rules stay as they are.
    if (!stored) return { id: leagueId, name };
    const greens = changed.greens && greensEdit(storedTeams(stored), values.greens);
    return { id: leagueId, version: stored.version, name, ...rulesIn(changed), greens };
  });
}

export const sectionsForm = z
  .object({
    names: z.string().transform(namesIn),
    count: typed.figure(field.wholeNumber(2, LIMITS.divisions)),
  })
  .superRefine(({ names, count }, check) => {
    const message = faultIn(names, 2 * count);
    if (message) check.addIssue({ code: 'custom', path: ['names'], message });
  });

/** Deals the names into sections that differ by at most one. `randomKey` gives each a place in the hat. */
export function drawnSections(
  { names, count }: z.output<typeof sectionsForm>,
  randomKey: () => string,
): Row[] {
  const hat = names.map((name) => ({ name, key: randomKey() })).sort((a, b) => (a.key < b.key ? -1 : 1));
  return Array.from({ length: count }, (_, section) => ({
    leagueId: '',
    name: `Section ${String.fromCharCode(65 + section)}`,
    teams: hat.flatMap(({ name }, index) => (index % count === section ? name : [])).join('\n'),
  }));
}
