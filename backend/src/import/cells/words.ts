import { remembering } from '@bowls/domain/common';
import type { HomeOrAway } from '@bowls/domain/league';

/** Ways of writing that there is nothing to say yet. */
export const isBlank = (cell: string) => /^([-–—?.:\s]*|(vs?|versus)\.?|tb[acd]|#?n\/a|null)$/i.test(cell);

export const isBye = (cell: string) =>
  /^\(?(x+|byes?|rest(ing)?|blank|spare|(free|open|rest|blank)( (date|week|day|night))?|no (game|match|fixture|play)|[-–—*]+)\)?$/i.test(
    cell,
  );

export const VERSUS = /\s(?:v|vs|versus)\.?\s/i;

export const isFigure = (cell: string) => /^([-+−]?\d{1,4}([.,]\d\d?| ?½)?|½)$/.test(cell);

const FIGURE = String.raw`(\d{1,3}(?:[.,]\d\d?| ?½)?|½)`;
const PAIR = String.raw`${FIGURE} ?(?:[-‐‑–—−:]|to|v) ?${FIGURE}`;
const POINTS = String.raw`(?: ?(?:pts|points))?`;

/** "61-55", "W 61-55", "78-65 (12-2)" or "78 (12) - 65 (2)". */
const SCORES = [
  new RegExp(
    String.raw`^(?:([wld])[a-z]{0,4}:? ?)?${PAIR}(?: ?\((?:pts |points )?${PAIR}${POINTS}\))?$`,
    'i',
  ),
  new RegExp(String.raw`^()${FIGURE} ?\(${FIGURE}\) ?[-–—v] ?${FIGURE} ?\(${FIGURE}\)$`, 'i'),
];

export const SCORE_WITHIN = /(?<![\d/.:-]|rinks?:? )\b\d{1,3} ?[-–—] ?\d{1,3}\b(?![/.:-]\d)/i;

const total = (figures: string[]) => figures.reduce((sum, figure) => sum + (parseFloat(figure) || 0), 0);

export const parseScore = remembering((cell) => {
  const [plain, bracketed] = SCORES.map((pattern) =>
    pattern.exec(cell.replace(/^(.*\d) ([wld])$/i, '$2 $1')),
  );
  const [, verdict = '', first = '', second = '', third, fourth = ''] = plain ?? bracketed ?? [];
  if (!plain && !bracketed) return undefined;
  if (!third) return { verdict, figures: [first, second] };
  const [outer, inner] = plain
    ? [
        [first, second],
        [third, fourth],
      ]
    : [
        [first, third],
        [second, fourth],
      ];
  // Some leagues write "5-2 (75-62)", with the points first. A game not played may have points and no shots.
  return total(outer) > 0 && total(inner) > 2 * total(outer)
    ? { verdict, figures: inner, points: outer }
    : { verdict, figures: outer, points: inner };
});

/** One side's "78", or "78 (12)" with its points. */
export function parseSideScore(cell: string) {
  const [, figure = cell, points = ''] = /^([\d.½]{1,5}) ?\(([\d.,½]{1,5})\)$/.exec(cell) ?? [];
  return { figure, points };
}

export const isVerdict = (cell: string) => /^(w|l|d|won|win|lost|loss|lose|drew|drawn?|tied?)$/i.test(cell);

export const LOST_TO = String.raw`lost (?:to|against)|(?:def\.?|defeated|beaten) by`;
/** What a report of a result puts between the teams. It does not say which was at home. */
export const RESULT_VERB = String.raw`${LOST_TO}|beat|bt\.?|def\.?|defeated|won against|(?:drew|tied)(?: with)?`;

export function parseHomeAway(cell: string): HomeOrAway | undefined {
  const letter = /^\(?(h|a|home|away)\)?$/i.exec(cell)?.[1]?.[0]?.toLowerCase();
  return letter === undefined ? undefined : letter === 'h' ? 'home' : 'away';
}

const PLACED: [RegExp, HomeOrAway | undefined][] = [
  [/^(?:home (?:to|vs?\.?|against)|h vs?\.?|\(h\)|home ?[-–:]) (.+)$/i, 'home'],
  [/^(?:away (?:to|at|vs?\.?|against)|a vs?\.?|\(a\)|away ?[-–:]|at|@) (.+)$/i, 'away'],
  [/^(.+?)(?: ?\((?:h|home)\)| [-–] home| at home)$/i, 'home'],
  [/^(.+?)(?: ?\((?:a|away)\)|(?: [-–])? away)$/i, 'away'],
];

/** "Home to Oak", "at Oak" or "v Oak (A)", as a club's own list names an opponent. */
export function parseOpponent(cell: string) {
  const text = cell.replace(/^vs?\.? /i, '');
  const [pattern, homeAway] = PLACED.find(([one]) => one.test(text)) ?? [];
  return { name: pattern?.exec(text)?.[1] ?? text, homeAway };
}

export type StatusWord = 'postponed' | 'void' | 'conceded' | 'played' | 'scheduled';

const OFF: [StatusWord, string][] = [
  [
    'postponed',
    String.raw`postponed|(?:rained|washed|called|snowed) (?:off|out)|wash-?out|p ?[-–v] ?p|ppd?|pstp|to be re-?(?:arranged|scheduled)|green (?:closed|unfit)|unplayable`,
  ],
  ['void', 'void(?:ed)?|cancell?ed|abandoned|a ?[-–] ?a|c ?[-–] ?c'],
  ['conceded', String.raw`conceded?s?|forfeit(?:ed)?|default(?:ed)?|walk-? ?over|w/o|awarded`],
];
const ALONE: [StatusWord, string][] = [
  ...OFF,
  ['postponed', 'p|rain|off'],
  ['played', 'played|completed?|final|finished|ft|result|confirmed'],
  [
    'scheduled',
    'scheduled|to play|to be played|not played|unplayed|upcoming|pending|re-?arranged|rescheduled',
  ],
];
const patterns = (words: typeof OFF, around: (word: string) => string) =>
  words.map(([status, word]) => ({ status, pattern: new RegExp(around(word), 'i') }));

const WHOLE = patterns(ALONE, (word) => `^\\(?(${word})[.)]?$`);
const WITHIN = patterns(OFF, (word) => `\\b(${word})\\b(?! from\\b)`);

export const OFF_WITHIN = new RegExp(`\\b(?:${OFF.map(([, word]) => word).join('|')})\\b`, 'i');

/** The status that a cell is. */
export const parseStatus = remembering((cell) => WHOLE.find(({ pattern }) => pattern.test(cell))?.status);

/** The status that a remark mentions. "Postponed from 3 May" is how a game came by its date, and is not one. */
export const statusWithin = remembering((cell) => WITHIN.find(({ pattern }) => pattern.test(cell))?.status);

/** The reason that a game was not played, if a cell gives one, alone or in a remark. */
export function offStatus(cell: string) {
  const status = parseStatus(cell) ?? statusWithin(cell);
  return status === 'played' || status === 'scheduled' ? undefined : status;
}
