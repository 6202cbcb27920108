import * as z from 'zod';
import { LIMITS, field, namesIn } from '../common';
import { type Versions, typed } from '../forms';
import * as schema from './schemas';

const figureOf = (name: Exclude<keyof schema.Scheme, 'scoring' | 'tieBreaks'>) =>
  typed.figure(schema.scheme.shape[name]);

/** The boxes that a league's form shares with that of several divisions. */
export const rulesForm = z.object({
  scoring: schema.scoring,
  pointsWin: figureOf('pointsWin'),
  pointsDraw: figureOf('pointsDraw'),
  pointsLoss: figureOf('pointsLoss'),
  rinks: figureOf('rinks'),
  pointsRink: figureOf('pointsRink'),
  tieBreaks: schema.scheme.shape.tieBreaks,
  playedBy: schema.playedBy,
  playBy: typed.optional(typed.date),
  /** By a key of the form's choosing for each team. */
  greens: z.record(z.string(), field.shortText),
});
export type RulesValues = z.input<typeof rulesForm>;

export const rulesValues = (league: schema.Scheme & Pick<schema.League, 'playedBy' | 'playBy'>) => ({
  scoring: league.scoring,
  pointsWin: typed.textOf(league.pointsWin),
  // Half an aggregate may be a quarter, which no box takes.
  pointsDraw: typed.textOf(Math.ceil(league.pointsDraw * 2) / 2),
  pointsLoss: typed.textOf(league.pointsLoss),
  rinks: typed.textOf(league.rinks),
  pointsRink: typed.textOf(league.pointsRink),
  tieBreaks: league.tieBreaks,
  playedBy: league.playedBy,
  playBy: typed.textOf(league.playBy),
});

/** The rules to send. By rinks a level aggregate is halved, so the figure for a draw is left to the server. */
export const rulesEdit = <Rules extends Partial<schema.Scheme>>(
  rules: Rules,
  { scoring, pointsDraw }: schema.Scheme,
) => ({
  ...rules,
  pointsDraw: scoring === 'rinks' ? undefined : rules.scoring ? pointsDraw : rules.pointsDraw,
});

/** The greens that were typed for some teams, as the API takes them. */
export const greensEdit = (teams: { key: string; name: string }[], greens: Record<string, string>) =>
  teams.flatMap(({ key, name }) => (greens[key] ? { team: name, green: greens[key] } : []));

export const leagueForm = rulesForm.extend({
  name: schema.leagueName,
  teams: z.array(z.object({ teamId: field.id, name: schema.teamName })),
  moreTeams: z.string(),
});
export type LeagueValues = z.input<typeof leagueForm>;

export const leagueValues = (league: schema.LeagueSettings): LeagueValues => ({
  ...rulesValues(league),
  name: league.name,
  teams: league.teams.map(({ id, name }) => ({ teamId: id, name })),
  moreTeams: '',
  greens: Object.fromEntries(league.greens.map(({ teamId, green }) => [teamId, green])),
});

/** Two admins' changes to the teams, together: each one's additions, removals and new names. */
export function mergeTeams({ base, typed: mine, stored }: Versions<LeagueValues['teams']>) {
  const rowIn = (teams: typeof base, teamId: string) => teams.find((team) => team.teamId === teamId);
  return [
    ...mine.flatMap((team) =>
      team.name === rowIn(base, team.teamId)?.name ? (rowIn(stored, team.teamId) ?? []) : team,
    ),
    ...stored.filter(({ teamId }) => !rowIn(base, teamId) && !rowIn(mine, teamId)),
  ];
}

/** The names in the box for more teams. */
export const typedTeams = z
  .string()
  .transform(namesIn)
  .pipe(z.array(schema.teamName).max(LIMITS.teams, `A league has at most ${LIMITS.teams} teams`));

const planBoxes = schema.roundRobinPlan.pick({ cycles: true, replaceUnplayed: true }).extend({
  isDated: z.boolean(),
  firstDate: typed.date.nullable(),
  time: typed.optional(typed.time),
  daysBetween: typed.figure(schema.roundRobinPlan.shape.daysBetween.unwrap()),
  skipDates: z.array(typed.optional(typed.date)).transform((dates) => dates.filter((date) => date !== null)),
});

/** With `isDated` off, the games are to be arranged and the boxes for dates do not count. */
export const roundRobinForm = z.preprocess(
  (boxes: z.input<typeof planBoxes>) =>
    boxes.isDated ? boxes : { ...boxes, firstDate: null, time: '', daysBetween: '7', skipDates: [] },
  planBoxes,
);

export const adjustmentForm = z.object({
  teamId: z.string().min(1, 'Choose the team'),
  kind: z.enum(['deduction', 'bonus']),
  points: typed.figure(schema.points.positive('Enter at least half a point')),
  reason: schema.adjustmentEdit.shape.reason,
});

/** A list with one of its items a place nearer the top. */
export const withMoved = <Item>(items: Item[], index: number) =>
  items.map((item, at) => (at === index - 1 ? items[index] : at === index ? items[index - 1] : item) as Item);
