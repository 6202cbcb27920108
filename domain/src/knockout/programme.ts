import * as z from 'zod';
import { SIDES, byName, field, groupedBy, nameKey, sayTime } from '../common';
import { playersOf } from './entryList';
import { sayStart } from './handicaps';
import type { Knockout } from './knockout';
import { type DrawLookup, drawLookup, isDecided, placeBefore } from './places';
import type { Tie } from './schemas';
import { sayPairing, sayResult, stageTitle } from './words';

const programmeTie = z.object({
  competitionId: field.id,
  tieId: field.id,
  title: z.string(),
  pairing: z.string(),
  time: z.string().nullable(),
  venue: z.string().nullable(),
  start: z.string().nullable(),
  result: z.string().nullable(),
  clashes: z.array(z.string()).describe('A player or a rink that is booked twice, in words'),
});
export type ProgrammeTie = z.infer<typeof programmeTie>;

export const programme = z.object({
  date: z.string(),
  days: z.array(z.string()).describe('Every date on which the club has a tie, in order'),
  ties: z.array(programmeTie),
});
export type Programme = z.infer<typeof programme>;

export const programmeQuery = z.object({
  date: field.date.optional().describe('By default the next day that has a tie, or else today'),
});

/** Two games that start less than this far apart cannot share a player or a rink. */
const GAME_HOURS = 2;
/** How many rounds back to look for who may reach a tie. Beyond that, nearly everyone may. */
const ROUNDS_BACK = 2;

/** "Rink 3" takes one game, while "Top green" takes several. */
const isOneRink = (venue: string) => /\brink\b|(^|\s)\d{1,2}$/i.test(venue);

/** A player or a rink that a tie needs, or will need if an earlier tie goes that way. */
interface Need {
  key: string;
  name: string;
  isRink?: boolean;
  isSure: boolean;
}

function labelsFor(lookup: DrawLookup, tie: Tie, back = 0): { label: string; isSure: boolean }[] {
  return SIDES.flatMap((side) => {
    const entrant = lookup.entrant(tie[`side${side}Id`]);
    if (entrant) return entrant.withdrawnIn === null ? [{ label: entrant.label, isSure: back === 0 }] : [];
    const feeder = lookup.tieAt(placeBefore(tie, side));
    return feeder && !isDecided(feeder) && back < ROUNDS_BACK ? labelsFor(lookup, feeder, back + 1) : [];
  });
}

function needsOf({ format }: Knockout, lookup: DrawLookup, tie: Tie): Need[] {
  if (isDecided(tie)) return [];
  const players = labelsFor(lookup, tie).flatMap(({ label, isSure }) =>
    playersOf(label, format).map((name) => ({ key: `player ${nameKey(name)}`, name, isSure })),
  );
  const { venue, time } = tie;
  if (!venue || !time || !isOneRink(venue)) return players;
  return [
    { key: `rink ${nameKey(venue).replace(/rink|\s/g, '')}`, name: venue, isRink: true, isSure: true },
    ...players,
  ];
}

const minutesOf = (time: string) => Number(time.slice(0, 2)) * 60 + Number(time.slice(3));

/** With no time set, only two competitions can clash: the rounds of one are played in turn. */
const mayOverlap = (a: ProgrammeTie, b: ProgrammeTie) =>
  a.time && b.time
    ? Math.abs(minutesOf(a.time) - minutesOf(b.time)) < GAME_HOURS * 60
    : a.competitionId !== b.competitionId;

function sayClash(need: Need, other: Need, { title, time }: ProgrammeTie) {
  const where = `${title}, ${time ? `at ${sayTime(time)}` : 'with no time set'}`;
  if (need.isRink) return `${need.name} is also booked for ${where}`;
  return need.isSure && other.isSure
    ? `${need.name} also plays in ${where}`
    : `${need.name} may also be needed for ${where}`;
}

/** A day's ties across competitions, by time and then rink, each with whatever it shares with another. */
export function programmeOf(competitions: Knockout[], date: string): ProgrammeTie[] {
  const games = competitions.flatMap((competition) => {
    const lookup = drawLookup(competition);
    return competition.ties
      .filter((tie) => tie.date === date && !tie.isBye && !tie.isAutomatic)
      .map((tie) => ({
        needs: needsOf(competition, lookup, tie),
        row: {
          competitionId: competition.id,
          tieId: tie.id,
          title: stageTitle(competition.name, lookup, tie),
          pairing: sayPairing(lookup, tie),
          time: tie.time,
          venue: tie.venue,
          start: isDecided(tie) ? null : sayStart(lookup, tie),
          result: sayResult(lookup, tie),
          clashes: [],
        },
      }));
  });

  const bookings = groupedBy(
    games.flatMap(({ needs, row }) => needs.map((need) => ({ need, row }))),
    ({ need }) => need.key,
  );

  const clashesOf = (row: ProgrammeTie, need: Need) => {
    const other = bookings.get(need.key)?.find((booked) => booked.row !== row && mayOverlap(row, booked.row));
    return other ? sayClash(need, other.need, other.row) : [];
  };
  return games
    .map(({ needs, row }) => ({
      ...row,
      clashes: [...new Set(needs.flatMap((need) => clashesOf(row, need)))],
    }))
    .sort((a, b) => byName(a.time ?? '24', b.time ?? '24') || byName(a.venue ?? '', b.venue ?? ''));
}
