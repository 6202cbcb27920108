import { type Side, brokenRule, counted, required, sayFullDate } from '../common';
import { type Alteration, diffRows, isSameRow } from '../items';
import {
  type Adjustment,
  type LeagueEdit,
  type LeagueSettings,
  MAX_ADJUSTMENTS,
  type Scheme,
  TOO_MANY_ADJUSTMENTS,
} from './schemas';
import { sayOrder, sayScheme, sideWords } from './ruleWords';
import { USUAL_SCHEME } from './scheme';
import { reviseTeams, teamFinder } from './teams';
import { sayAdjustment } from './words';

export const USUAL_SETTINGS: Omit<LeagueSettings, 'name' | 'teams'> = {
  ...USUAL_SCHEME,
  playedBy: 'teams',
  playBy: null,
  greens: [],
  group: null,
  adjustments: [],
};

/** A scheme after an edit. */
export function reviseScheme(before: Scheme, edit: Partial<Scheme>): Scheme {
  const now = <Name extends keyof Scheme>(name: Name) => (edit[name] ?? before[name]) as Scheme[Name];
  const [scoring, pointsWin, pointsLoss] = [now('scoring'), now('pointsWin'), now('pointsLoss')];
  const isSame =
    scoring === before.scoring && pointsWin === before.pointsWin && pointsLoss === before.pointsLoss;
  const halved = scoring === 'rinks' && !isSame ? (pointsWin + pointsLoss) / 2 : undefined;
  const pointsDraw = edit.pointsDraw ?? halved ?? before.pointsDraw;
  if (pointsLoss > pointsWin)
    throw brokenRule('invalid', "A loss can't be worth more than a win", 'pointsLoss');
  if (pointsDraw > pointsWin)
    throw brokenRule('invalid', "A draw can't be worth more than a win", 'pointsDraw');
  if (pointsLoss > pointsDraw)
    throw brokenRule('invalid', "A loss can't be worth more than a draw", 'pointsLoss');
  const [rinks, pointsRink, tieBreaks] = [now('rinks'), now('pointsRink'), now('tieBreaks')];
  return { scoring, pointsWin, pointsDraw, pointsLoss, rinks, pointsRink, tieBreaks };
}

/** A league's own fields after an edit. `before` is null for a new league. */
export function reviseSettings(
  before: LeagueSettings | null,
  edit: LeagueEdit,
  newId: () => string,
): LeagueSettings {
  const base = before ?? USUAL_SETTINGS;
  const name = required(edit.name ?? before?.name, 'name', "Enter the league's name");
  const playedBy = edit.playedBy ?? base.playedBy;
  const teams = reviseTeams(
    before?.teams ?? [],
    edit.teams ?? before?.teams ?? [],
    newId,
    sideWords({ playedBy }).many,
  );
  const kept = carriedOver(base.adjustments, teams);
  return {
    name,
    teams,
    ...reviseScheme(base, edit),
    playedBy,
    playBy: edit.playBy === undefined ? base.playBy : edit.playBy,
    greens: edit.greens ? reviseGreens(edit.greens, teams) : carriedOver(base.greens, teams),
    group: base.group,
    adjustments: edit.adjustments ? reviseAdjustments(kept, edit.adjustments, teams, newId) : kept,
  };
}

function reviseGreens(sent: LeagueEdit['greens'] & {}, teams: Side[]) {
  const finder = teamFinder(teams);
  const rows = sent.map(({ team: name, green }, index) => {
    const team = finder.require(name, `greens.${index}.team`);
    return { teamId: team.id, team: team.name, green };
  });
  if (new Set(rows.map(({ teamId }) => teamId)).size < rows.length)
    throw brokenRule('invalid', 'Give each team only one green', 'greens');
  return rows;
}

/** Deductions and greens follow a renamed team and leave with a removed one. */
const carriedOver = <Row extends { teamId: string; team: string }>(rows: Row[], teams: Side[]) =>
  rows.flatMap((row) => {
    const team = teams.find(({ id }) => id === row.teamId);
    return team ? [{ ...row, team: team.name }] : [];
  });

/** A row is known by its id where one is sent, and otherwise by what it says. */
function reviseAdjustments(
  before: Adjustment[],
  sent: LeagueEdit['adjustments'] & {},
  teams: Side[],
  newId: () => string,
) {
  if (sent.length > MAX_ADJUSTMENTS) throw brokenRule('too_many', TOO_MANY_ADJUSTMENTS);
  const finder = teamFinder(teams);
  const unclaimed = new Set(before.filter((row) => !sent.some(({ id }) => id === row.id)));
  const rows = sent.map(({ id, team: name, points, reason }, index): Adjustment => {
    const team = finder.require(name, `adjustments.${index}.team`);
    const row = { teamId: team.id, team: team.name, points, reason };
    const same = id ? undefined : [...unclaimed].find((old) => isSameRow(row, old));
    if (same) unclaimed.delete(same);
    return { id: id ?? same?.id ?? newId(), ...row };
  });
  if (new Set(rows.map(({ id }) => id)).size < rows.length)
    throw brokenRule('invalid', 'Two deductions have one id.');
  return rows;
}

const SCHEME_FIGURES = ['scoring', 'pointsWin', 'pointsDraw', 'pointsLoss', 'rinks', 'pointsRink'] as const;

/** The scheme with the figures that its sentence leaves out, so that History loses none. */
function sayWholeScheme(scheme: Scheme, other: Scheme) {
  const { scoring, pointsDraw, pointsLoss, rinks, pointsRink } = scheme;
  return [
    sayScheme(scheme),
    scoring === 'entered' && `${pointsDraw} for a draw${pointsLoss ? ` and ${pointsLoss} for a loss` : ''}`,
    scoring !== 'rinks' &&
      !isSameRow(scheme, other, ['rinks', 'pointsRink']) &&
      `if scored by rinks, ${rinks} at ${pointsRink} each`,
  ]
    .filter(Boolean)
    .join('; ');
}

const sayGroup = ({ group }: LeagueSettings) =>
  group ? `Division ${group.place + 1} of ${group.name}` : 'A league on its own';

/** Settings that are each told in one sentence, which is new whenever the setting is. */
const SENTENCES: ((settings: LeagueSettings) => string)[] = [
  (settings) => `Placed by ${sayOrder(settings)}`,
  ({ playedBy }) => `Played by ${playedBy}`,
  ({ playBy }) => (playBy ? `Games are to be played by ${sayFullDate(playBy)}` : 'There is no play-by date'),
];

function rulesHistory(before: LeagueSettings, after: LeagueSettings) {
  const lines: Alteration[] = SENTENCES.map((say) => ({ summary: say(after), was: say(before) })).filter(
    ({ summary, was }) => summary !== was,
  );
  if (!isSameRow(before, after, SCHEME_FIGURES))
    lines.unshift({ summary: sayScheme(after), was: sayWholeScheme(before, after) });
  if (before.group?.id !== after.group?.id || sayGroup(before) !== sayGroup(after))
    lines.push({ summary: sayGroup(after), was: sayGroup(before) });
  for (const { id, name } of after.teams) {
    const [was, now] = [before, after].map(({ greens }) => greens.find(({ teamId }) => teamId === id)?.green);
    if (was !== now) lines.push({ summary: now ? `${name} plays at ${now}` : `${name} names no green`, was });
  }
  return lines;
}

/** A line of history for each difference, and none if there is none. */
export function settingsHistory(before: LeagueSettings | null, after: LeagueSettings): Alteration[] {
  if (!before) return [{ summary: `New league of ${counted(after.teams.length, sideWords(after).one)}` }];

  const lines: Alteration[] = [];
  if (before.name !== after.name)
    lines.push({ summary: `The league is now ${after.name}`, was: before.name });
  const teams = diffRows(before.teams, after.teams);
  for (const { before: old, after: team } of teams.changes) {
    lines.push({ summary: old ? `${old.name} is now ${team.name}` : `${team.name} joined` });
  }
  for (const { name } of teams.removed) lines.push({ summary: `${name} left the league` });
  lines.push(...rulesHistory(before, after));
  const adjustments = diffRows(before.adjustments, after.adjustments, ['teamId', 'points', 'reason']);
  for (const { before: old, after: row } of adjustments.changes) {
    lines.push({ summary: sayAdjustment(row), was: old && sayAdjustment(old) });
  }
  for (const row of adjustments.removed) lines.push({ summary: `Cancelled: ${sayAdjustment(row)}` });

  const isReordered = after.teams.some(({ id }, index) => before.teams[index]?.id !== id);
  return lines.length === 0 && isReordered ? [{ summary: 'The list of teams was reordered' }] : lines;
}

/** The one notice for a save of divisions: their `names` if those are new, and what else has changed, said once. */
export function sayDivisionsChange(
  names: (string | undefined)[] | undefined,
  revisions: { before?: LeagueSettings; after: LeagueSettings }[],
) {
  const changes = revisions.flatMap(({ before, after }) =>
    before ? settingsHistory(before, { ...after, group: before.group }).map(({ summary }) => summary) : [],
  );
  const list = names?.length
    ? `${counted(names.length, 'division')}: ${names.join(', ')}`
    : 'Each division now stands alone';
  return [...(names ? [list] : []), ...new Set(changes)].join('; ') || 'The divisions have changed';
}
