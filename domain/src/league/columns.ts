import { sayFigure } from '../common';
import type { Scheme, TableRow } from './schemas';
import { shotRatio } from './table';

export interface TableColumn {
  short: string;
  long: string;
  say: (row: TableRow) => string;
}

// A half is written as the other fractions of a shot are, so that a column of them can be compared.
const sayShots = (shots: number) => `${shots}`.replace('-', '−');

const GAMES: TableColumn[] = [
  { short: 'P', long: 'Played', say: (row) => `${row.played}` },
  { short: 'W', long: 'Won', say: (row) => `${row.won}` },
  { short: 'D', long: 'Drawn', say: (row) => `${row.drawn}` },
  { short: 'L', long: 'Lost', say: (row) => `${row.lost}` },
];
const RINKS: TableColumn = { short: 'RW', long: 'Rinks won', say: (row) => sayFigure(row.rinksWon) };
const SHOTS: TableColumn[] = [
  { short: 'For', long: 'Shots for', say: (row) => sayShots(row.shotsFor) },
  { short: 'Agst', long: 'Shots against', say: (row) => sayShots(row.shotsAgainst) },
  {
    short: 'Diff',
    long: 'Shot difference',
    say: ({ shotDifference }) => `${shotDifference > 0 ? '+' : ''}${sayShots(shotDifference)}`,
  },
];
const RATIO: TableColumn = {
  short: 'Ratio',
  long: 'Shots for over shots against',
  say: (row) => (row.shotsAgainst > 0 ? shotRatio(row).toFixed(3) : '–'),
};

export const showsRinksWon = ({ scoring, tieBreaks }: Pick<Scheme, 'scoring' | 'tieBreaks'>) =>
  scoring === 'rinks' || tieBreaks.includes('rinksWon');

/** The figures between a team's name and its points, on screen and on paper. */
export function tableColumns({ scoring, tieBreaks }: Pick<Scheme, 'scoring' | 'tieBreaks'>) {
  const hasRatio = tieBreaks.includes('shotRatio');
  return [
    ...GAMES,
    ...(showsRinksWon({ scoring, tieBreaks }) ? [RINKS] : []),
    ...(hasRatio && !tieBreaks.includes('shotDifference') ? SHOTS.slice(0, 2) : SHOTS),
    ...(hasRatio ? [RATIO] : []),
  ];
}
