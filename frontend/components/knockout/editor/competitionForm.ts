import * as z from 'zod';
import { type Format, namesIn, nextSeasonName, readNameList } from '@bowls/domain/common';
import { isSameValue, typed } from '@bowls/domain/forms';
import {
  type Competition,
  type CompetitionEdit,
  type Deadlines,
  type DrawPlan,
  POSITIONS,
  type Source,
  USUAL_PLAN,
  competitionDetails,
  deadlinesOf,
  drawPlan,
  entryFaults,
  handicap,
  handicapRule,
  inSeason,
  keepsDraw,
  listQueries,
  mostSeeds,
  playByFrom,
  potFault,
  recognise,
  roundsFor,
  sayMostSeeds,
  scoring,
  seedsOf,
  teamsFrom,
  wantsPartners,
} from '@bowls/domain/knockout';

export const withLines = (list: string, more: string) =>
  [list.trimEnd(), more.trim()].filter(Boolean).join('\n');

const boxes = competitionDetails.extend({
  /** The list, which is also the first pot where partners are drawn. */
  entrants: z.string(),
  /** The "Add an entrant" box. A name left in it counts, and so is never lost. */
  adding: z.string(),
  ...drawPlan.shape,
  scoring,
  handicaps: z.enum(['none', ...handicapRule.options]),
  /** Handicaps and seeds go by name, since a name just typed has no id. */
  figures: z.array(z.object({ label: z.string(), text: z.string() })),
  seeds: z.array(z.string()),
  partners: z.enum(['entered', 'onePot', 'byPosition']),
  /** The lists for the positions after Leads. */
  pots: z.record(z.string(), z.string()),
  source: z.custom<Source | null>(),
  /** Copied from an earlier year, for a competition that is new. */
  deadlines: z.custom<Deadlines>(),
});
export type CompetitionValues = z.infer<typeof boxes>;
type Values = CompetitionValues;

const entrantsOf = ({ entrants, adding }: Values) => readNameList(withLines(entrants, adding));

export const labelsOf = (values: Values) => entrantsOf(values).map(({ label }) => label);

export const laterPositions = (format: Format) => POSITIONS[format].slice(1);

export const drawsPartners = ({ partners, format }: Pick<Values, 'partners' | 'format'>) =>
  partners !== 'entered' && format !== 'singles';

export function potsOf(values: Values) {
  if (!drawsPartners(values)) return null;
  const positions = values.partners === 'byPosition' ? laterPositions(values.format) : [];
  const others = positions.map((position) => namesIn(values.pots[position] ?? ''));
  return [labelsOf(values), ...others];
}

/** How many would go into the draw. */
export function countOf(values: Values) {
  const pots = potsOf(values);
  return pots ? teamsFrom(pots, values.format) : labelsOf(values).length;
}

export const planOf = (values: Values): DrawPlan => ({
  mode: values.mode,
  order: drawsPartners(values) ? 'random' : values.order,
});

/** For each label, the index of the name in `earlier` that it is, though its spelling may have been corrected. */
const matched = (labels: string[], earlier: string[]) =>
  recognise(
    labels,
    earlier.map((label, index) => ({ id: String(index), label })),
  ).map(({ id }) => (id ? Number(id) : -1));

export const takesSeeds = (values: Values) => !drawsPartners(values) && values.order === 'random';

/** The seeds who are still on the list, best first. */
export function seedLabelsOf(values: Values) {
  if (!takesSeeds(values) || values.seeds.length === 0) return [];
  const labels = labelsOf(values);
  const ranks = matched(labels, values.seeds);
  return values.seeds.flatMap((_, rank) => labels[ranks.indexOf(rank)] ?? []);
}

const keepsPots = (values: Values, competition: Competition) =>
  isSameValue(potsOf(values), competition.pots) && values.format === competition.format;

/** The entrants that the form would save. Drawn teams are known only once they are drawn. */
function listedIn(values: Values, competition?: Competition) {
  const stored = competition?.entrants.map(({ id, label }) => ({ id, label })) ?? [];
  if (competition && competition.status !== 'draft') return stored;
  if (drawsPartners(values)) return competition && keepsPots(values, competition) ? stored : [];
  return recognise(labelsOf(values), competition?.pots ? [] : stored);
}

/** Each entrant with what is in its handicap box, which is undefined if the form has never had one for it. */
export function figuresOf(values: Values, competition?: Competition) {
  const listed = listedIn(values, competition);
  const boxed = values.handicaps === 'none' ? [] : values.figures;
  const places = matched(
    listed.map(({ label }) => label),
    boxed.map(({ label }) => label),
  );
  return listed.map((entrant, index) => ({ ...entrant, text: boxed[places[index] ?? -1]?.text }));
}

const figureBox = typed.signedFigure(handicap.nullable());

export function figureFault({ label, text = '' }: { label: string; text?: string }) {
  const message = figureBox.safeParse(text).error?.issues[0]?.message;
  return message && `${label}: ${message}`;
}

export const competitionForm = (competition?: Competition) =>
  boxes.superRefine((values, context) => {
    const fault = (message: string | undefined | false, ...path: string[]) =>
      message && context.addIssue({ code: 'custom', path, message });
    const pots = potsOf(values);
    const inPot = pots ? potFault(pots, values.format) : undefined;
    const position = inPot && laterPositions(values.format)[inPot.pot - 1];
    if (position) fault(inPot.message, 'pots', position);
    fault(entryFaults(entrantsOf(values))[0]?.message ?? (!position && inPot?.message), 'entrants');
    if (values.handicaps !== 'none')
      fault(figuresOf(values, competition).map(figureFault).find(Boolean), 'figures');
    const count = countOf(values);
    fault(seedLabelsOf(values).length > mostSeeds(count) && sayMostSeeds(count), 'seeds');
  });

/** What to ask about a list for a team game that has only single names. */
export function partnersQuery(values: Values, labels = labelsOf(values)) {
  const { format, scoring: way, source } = values;
  // Clubs that meet over several rinks, and teams from a table, go by one name.
  if (drawsPartners(values) || way === 'rinks' || source || !wantsPartners(labels, format)) return undefined;
  return `These are ${labels.length} single names, and the format is ${format}. Each would be a team on its own.`;
}

/** The queries about the list, any of which may be out of view when Draw is tapped. */
export function listDoubts(values: Values) {
  const queries = listQueries(entrantsOf(values), drawsPartners(values) ? 'singles' : values.format);
  const lines = queries.flatMap(({ kind, message }) => (kind === 'contacts' ? [] : message));
  return [...lines, partnersQuery(values)].filter((line) => line !== undefined);
}

/** Whether a drawn draft's draw still holds for what is in the form. */
export function holdsDraw(values: Values, competition: Competition) {
  if (drawsPartners(values)) return keepsPots(values, competition) && values.mode === competition.draw?.mode;
  const labels = labelsOf(values);
  if (competition.pots || !keepsDraw(competition, labels, planOf(values))) return false;
  const ids = recognise(labels, competition.entrants).map(({ id }) => id);
  const seedIds = seedLabelsOf(values).map((label) => ids[labels.indexOf(label)]);
  return (
    isSameValue(
      seedIds,
      seedsOf(competition.entrants).map(({ id }) => id),
    ) && isSameValue(values.source, competition.source)
  );
}

export const playByOf = (values: Values) =>
  playByFrom(values.deadlines, roundsFor(countOf(values), values.mode));

/** What was changed in the form, as the API takes it. Something new is sent whole. */
export function competitionEditOf(
  values: Values,
  changed: Partial<Values>,
  competition?: Competition,
): CompetitionEdit {
  const sent = competition ? changed : values;
  const sendsAny = (...names: (keyof Values)[]) => names.some((name) => name in sent);
  const isDraft = !competition || competition.status === 'draft';
  const pots = potsOf(values);
  const seeds = seedLabelsOf(values);
  const entrants = figuresOf(values, competition).map(({ id, label, text }) => ({
    id,
    label,
    handicap: text === undefined ? undefined : figureBox.parse(text),
    seed: isDraft ? seeds.indexOf(label) + 1 || null : undefined,
  }));
  const hasNewEntry =
    isDraft && sendsAny('entrants', 'adding', 'partners', 'pots', 'format', 'seeds', 'order');
  return {
    name: sent.name,
    format: sent.format,
    notes: sent.notes,
    scoring: sent.scoring,
    handicaps: sent.handicaps === 'none' ? null : sent.handicaps,
    source: sent.source,
    pots: hasNewEntry ? pots : undefined,
    entrants: hasNewEntry || sendsAny('figures', 'handicaps') ? entrants : undefined,
    drawPlan: isDraft && sendsAny('mode', 'order', 'partners') ? planOf(values) : undefined,
    playBy: sent.deadlines?.length ? playByOf(values) : undefined,
    version: competition?.version,
  };
}

export const listOf = ({ entrants, pots }: Competition) =>
  (pots?.flat() ?? entrants.map(({ label }) => label)).join('\n');

export const figuresIn = (competition?: Competition) =>
  competition?.entrants.map(({ label, handicap: figure }) => ({ label, text: typed.textOf(figure) })) ?? [];

export function valuesOf(competition?: Competition): Values {
  // A published competition's list is not in its form.
  const draft = competition?.status === 'draft' ? competition : undefined;
  const [first, ...others] = draft?.pots ?? [];
  const positions = laterPositions(competition?.format ?? 'singles');
  const { mode, order } = competition?.drawPlan ?? USUAL_PLAN;
  return {
    name: competition?.name ?? '',
    format: competition?.format ?? 'singles',
    notes: competition?.notes ?? '',
    entrants: first?.join('\n') ?? (draft ? listOf(draft) : ''),
    adding: '',
    mode,
    order,
    scoring: competition?.scoring ?? 'shots',
    handicaps: competition?.handicaps ?? 'none',
    figures: figuresIn(competition),
    seeds: seedsOf(draft?.entrants ?? []).map(({ label }) => label),
    partners: !first ? 'entered' : others.length > 0 ? 'byPosition' : 'onePot',
    pots: Object.fromEntries(
      laterPositions('fours').map((position) => [
        position,
        others[positions.indexOf(position)]?.join('\n') ?? '',
      ]),
    ),
    source: draft?.source ?? null,
    deadlines: [],
  };
}

/** An earlier competition as next year's. Its seeds, its order from a hat, and an entry that came from other results, were that year's own. */
export const valuesLike = (earlier: Competition, today: string): Values => ({
  ...valuesOf({ ...earlier, status: 'draft' }),
  ...(earlier.source && { entrants: '' }),
  ...(earlier.pots && { figures: [] }),
  name: nextSeasonName(earlier.name),
  order: 'random',
  seeds: [],
  source: null,
  deadlines: inSeason(deadlinesOf(earlier), today, 1),
});
