const WHEN = { date: 'Date', newDate: 'New date', weekday: 'Day of the week', month: 'Month', time: 'Time' };
const TEAMS = {
  home: 'Home team',
  away: 'Away team',
  pairing: 'Both teams',
  opponent: 'Opponent',
  homeAway: 'Home or away',
  venue: 'Venue',
};
const RESULT = {
  ownTeam: 'Our team',
  shots: 'Both sides’ shots',
  homeShots: 'Home shots',
  awayShots: 'Away shots',
  ownShots: 'Shots for',
  theirShots: 'Shots against',
  points: 'Both sides’ points',
  homePoints: 'Home points',
  awayPoints: 'Away points',
  ownPoints: 'Points for',
  theirPoints: 'Points against',
  verdict: 'Won or lost',
  status: 'Status',
};
const RINKS = { rinks: 'Rink scores', homeRink: 'A rink’s home shots', awayRink: 'A rink’s away shots' };
const REST = { notes: 'Notes', ignore: 'Not read' };

/** What a column may hold in each kind of list, as the secretary is offered it. */
export const COLUMN_LABELS = {
  league: { ...WHEN, ...TEAMS, division: 'Division', ...RESULT, ...RINKS, ...REST },
  fixtureList: { ...WHEN, ...TEAMS, ...REST },
};

export type ImportKind = keyof typeof COLUMN_LABELS;
export type Meaning = keyof typeof COLUMN_LABELS.league;

export const MEANINGS = Object.keys(COLUMN_LABELS.league) as Meaning[];

export const mayRepeat = (meaning: Meaning) => meaning in REST || meaning in RINKS;

/** Every block of games across a page has one such column. */
export const namesAGame = (meaning: Meaning) => ['home', 'pairing', 'opponent'].includes(meaning);

const SIDED: Meaning[][] = [
  ['homeShots', 'awayShots'],
  ['homePoints', 'awayPoints'],
  ['homeRink', 'awayRink'],
];
const isTeam = (meaning?: Meaning) => meaning === 'home' || meaning === 'away';
const namesASide = (heading = '') => /\b(home|away|h|a)\b/i.test(heading);

/** A game's figures once its two teams have changed places. Each stays with its team, unless its heading names a side. */
function withFiguresTurned(meanings: Meaning[], teams: number[], headings: readonly string[]) {
  const [first, last] = [Math.min(...teams), Math.max(...teams)];
  const from = meanings.findIndex(isTeam) === first ? 0 : first;
  const nextGame = meanings.findIndex((held, index) => index > last && isTeam(held));
  return meanings.map((held, index) => {
    const follows = index >= from && (nextGame < 0 || index < nextGame) && !namesASide(headings[index]);
    const pair = follows ? SIDED.find((sides) => sides.includes(held)) : undefined;
    return pair?.find((side) => side !== held) ?? held;
  });
}

/** Gives a column a new meaning. The column that had it takes the old one, so that two are swapped in one step. */
export function withMeaning(
  meanings: readonly Meaning[],
  column: number,
  meaning: Meaning,
  headings: readonly string[] = [],
) {
  const old = meanings[column] ?? 'ignore';
  const blocks = meanings.filter(namesAGame).length + Number(old === 'ignore' && namesAGame(meaning));
  const holders = meanings
    .flatMap((held, index) => (held === meaning && !mayRepeat(held) ? index : []))
    .sort((a, b) => Math.abs(a - column) - Math.abs(b - column));
  const displaced = holders.length >= blocks ? holders[0] : undefined;
  const given = meanings.map((held, index) =>
    index === column ? meaning : index === displaced ? old : held,
  );
  const isTurned = displaced !== undefined && old !== meaning && isTeam(old) && isTeam(meaning);
  return isTurned ? withFiguresTurned(given, [column, displaced], headings) : given;
}
