import { dateWithin, isMonthAlone, startsWithDay } from '../cells/dates';
import { TIME_WITHIN } from '../cells/times';
import { LOST_TO, OFF_WITHIN, RESULT_VERB, parseHomeAway, parseOpponent, parseScore } from '../cells/words';
import type { TeamNames } from './teamNames';

// A line of running text is cut into the cells that a table would have had. These are their headings.
export const GAME_HEADINGS = ['Date', 'Time', 'Home', 'Score', 'Away', 'Notes'];
export const OWN_LIST_HEADINGS = ['Date', 'Time', 'Opponent', 'Home or away', 'Score', 'Notes'];

const FIGURE = String.raw`\d{1,3}(?:\.5|½)?`;
const SCORE = String.raw`${FIGURE} ?[-–—] ?${FIGURE}(?: ?\([^()]{3,15}\))?`;
const SIDE_SCORE = String.raw`${FIGURE}(?: ?\(${FIGURE}\))?`;
// Bounded, so that a long line of prose is not tried in every way that it could be cut.
const NAME = String.raw`([^\s\d]\S*(?: \S+){0,6}?)`;
const END = String.raw`(?=$|  |[,;]| [-–(]| (?:${OFF_WITHIN.source}|at\b|rinks?\b))`;
const shape = (pattern: string) => new RegExp(`^${pattern}`, 'i');

const WON = '(?:[\ue000-\uf8ff] won (?:by )?|drawn? )?';
const KNOWN = '([\ue000-\uf8ff])';
const FIGURES = `((?:[ ,–-]+(?:vs?|${FIGURE}))*)`;

/** Of four figures among the teams, the two largest are the shots and the others the points. */
function scoreAmong(text: string) {
  const figures = text.match(new RegExp(FIGURE, 'g')) ?? [];
  if (figures.length !== 4) return figures.join('-');
  const second = figures.map(parseFloat).sort((a, b) => b - a)[1] ?? 0;
  const those = (areShots: boolean) =>
    figures.filter((one) => parseFloat(one) >= second === areShots).join('-');
  return `${those(true)} (${those(false)})`;
}

/** In "Oak lost to Elm 61-55" either side's shots may come first, and the words say whose are the larger. */
function scoreOfFirst(score: string, hasLost: boolean) {
  const { figures = [], points } = parseScore(score) ?? {};
  const [first = 0, second = 0] = figures.map(parseFloat);
  if (first === second || first < second === hasLost) return score;
  return figures.toReversed().join('-') + (points ? ` (${points.toReversed().join('-')})` : '');
}

const HAS_LOST = shape(`(?:${LOST_TO})`);
const withRest = (verb = '', rest = '') => [verb, rest.replace(LEAD, '')].filter(Boolean).join(', ');

/** Each gives the home team, the score, the away team and the rest. */
const SHAPES: [RegExp, (found: string[]) => (string | undefined)[]][] = [
  [
    shape(`${NAME} +(${SIDE_SCORE}),? +(${RESULT_VERB}) +${NAME} +(${SIDE_SCORE})${END}(.*)`),
    ([home, ofHome, verb, away, ofAway, rest]) => [home, `${ofHome}-${ofAway}`, away, withRest(verb, rest)],
  ],
  [
    shape(`${NAME} +(${RESULT_VERB}) +${NAME}(?:[ ,:]+| by )(${SCORE})(.*)`),
    ([home, verb = '', away, score = '', rest]) => [
      home,
      scoreOfFirst(score, HAS_LOST.test(verb)),
      away,
      withRest(verb, rest),
    ],
  ],
  [shape(`${KNOWN} +(?:at|@|away to) +${KNOWN}${END}(.*)`), ([away, home, rest]) => [home, '', away, rest]],
  [shape(`${NAME} +(${SCORE}|p ?[-–] ?p) +(?!${OFF_WITHIN.source})${NAME}${END}(.*)`), (found) => found],
  [
    shape(`${NAME} +(${SIDE_SCORE}) *(?:vs?\\.?|[-–:])? +(${SIDE_SCORE}) +${NAME}${END}(.*)`),
    ([home, ofHome, ofAway, ...rest]) => [home, `${ofHome}-${ofAway}`, ...rest],
  ],
  [
    shape(`${NAME} +(${SIDE_SCORE})(?:,| +(?:vs?\\.?|[-–]))? +${NAME} +(${SIDE_SCORE})${END}(.*)`),
    ([home, ofHome, away, ofAway, rest]) => [home, `${ofHome}-${ofAway}`, away, rest],
  ],
  ...[
    String.raw` +(?:vs?\.?|versus|(?:at )?home to) +`,
    ' +[-–—] +',
    '  +',
    '(?<=[\ue000-\uf8ff]) (?=[\ue000-\uf8ff])',
  ].map((between): (typeof SHAPES)[number] => [
    shape(`${NAME}${between}${NAME}(?:[ ,:–-]+(${WON}${SCORE})|${END})(.*)`),
    ([home, away, score, rest]) => [home, score, away, rest],
  ]),
  [
    shape(`${KNOWN}${FIGURES} +${KNOWN}${FIGURES}$`),
    ([home, between, away, after]) => [home, scoreAmong(`${between} ${after}`), away],
  ],
];

const LEAD =
  /^(?:[\s,;:|•*>–—-]|(?:week|wk|round) ?\d+|results?\b|\d{1,3}(?:[.)] |(?=  | [\ue000-\uf8ff]))|at(?= *$))+/i;
/** Those of "75 shots (5 pts)" and "5 pts (75 shots)". Points with no shots beside them must not pass for shots. */
const UNITS = /(?<=[\d½]) ?(?:shots?\b|(?:pts?|points?)(?=\)| \(\d))/gi;
const BRACKETED_SHOTS = /(?<=[\ue000-\uf8ff] +)\((\d{2,3} ?[-–] ?\d{2,3})\)/;
const AT_TIME = new RegExp(`(?:\\bat )?${TIME_WITHIN.source}`, 'i');
const FIRST_MARK = 0xe000;

/** Takes the date and time out of a line. Known names are masked meanwhile, since they may hold figures or "May". */
function whenAndRest(line: string, { anyName }: TeamNames) {
  const masked: string[] = [];
  let rest = line
    .trim()
    .replace(/[\ue000-\uf8ff]/g, '')
    .replace(anyName, (name) => String.fromCharCode(FIRST_MARK + masked.push(name) - 1))
    .replace(UNITS, '')
    .replace(BRACKETED_SHOTS, '$1')
    .replace(/(?<=[\d)\ue000-\uf8ff])[.;]$/, '')
    .replace(LEAD, '');
  function take(text = '') {
    if (text) rest = rest.replace(text, '  ').replace(LEAD, '').trimEnd();
    return text;
  }
  // A date after "postponed" is not the one that the game stands under.
  const date = take(dateWithin(rest.split(OFF_WITHIN)[0] ?? '') ?? startsWithDay(rest));
  const time = take(AT_TIME.exec(rest)?.[0]).replace(/^at /i, '');
  const unmask = (text = '') =>
    text.replace(/[\ue000-\uf8ff]/g, (mark) => masked[mark.charCodeAt(0) - FIRST_MARK] ?? '').trim();
  return { date, time, rest, unmask };
}

export const namesBothSides = (line: string, names: TeamNames) =>
  names.countIn([line]) > 1 ||
  /^(?!(home|away|h|a) )\S.* (vs?\.?|versus) /i.test(whenAndRest(line, names).rest);

/** "15 May Oak v Elm 61-55" as cells under GAME_HEADINGS. */
export function gameCells(line: string, names: TeamNames): string[] {
  const { date, time, rest, unmask } = whenAndRest(line, names);
  const found = SHAPES.flatMap(([pattern, arrange]) => {
    const parts = pattern.exec(rest)?.slice(1);
    return parts ? [arrange(parts).map(unmask)] : [];
  });
  const knownIn = ([home = '', , away = '']: string[]) => [home, away].filter(names.find).length;
  // Figures left over after the teams mean that the score has been cut in the wrong place.
  const [best] = found
    .filter(([, , , rest = '']) => !/^[\s,]*\d+\b(?![/.:])/.test(rest))
    .sort((a, b) => knownIn(b) - knownIn(a));
  if (!best || (knownIn(best) === 0 && !/ vs?\.? |\d ?[-–] ?\d/i.test(rest))) return [line.trim()];
  const [home = '', score = '', away = '', notes = ''] = best;
  return [date, time, home, score, away, notes.replace(LEAD, '')];
}

const OWN_SCORE = new RegExp(`(?:\\b(?:w|l|d|won|lost|drew) )?\\b${SCORE}`, 'i');

/** "Sat 15 May 2pm Oak (A)" as cells under OWN_LIST_HEADINGS. */
export function ownListCells(line: string, names: TeamNames) {
  const { date, time, rest, unmask } = whenAndRest(line, names);
  if (isMonthAlone(line.trim()) || !rest) return [line.trim()];
  const score = OWN_SCORE.exec(rest)?.[0] ?? '';
  const pieces = rest
    .replace(score, score && '  ')
    .replace(OFF_WITHIN, '  $&')
    .split(/  +|[,;] /)
    .map((piece) => piece.replace(LEAD, '').replace(/ [-–(]$/, ''))
    .filter(Boolean);
  const [named = '', ...notes] = pieces.filter((piece) => !parseHomeAway(piece));
  // A last "A" may be a club's first team, so it is left for `splitLetters` to judge among the other lines.
  const [, name = named, word] =
    /^(.+) ([Hh]ome$|HOME$|h$|H(?= |$))/.exec(parseOpponent(named).homeAway ? '' : named) ?? [];
  const homeAway = pieces.find(parseHomeAway) ?? word ?? '';
  if (!date && !time && !homeAway && !parseOpponent(named).homeAway) return [line.trim()];
  const after = word ? named.slice(name.length + word.length + 1) : '';
  return [date, time, name, homeAway, score, [after, ...notes].filter(Boolean).join(', ')].map(unmask);
}

/** In a list whose home games end in "H", a last "A" is an away game. */
export function splitLetters(rows: string[][]) {
  if (!rows.some(([, , , homeAway]) => homeAway === 'H')) return rows;
  return rows.map((cells) => {
    const [date = '', time = '', named = '', homeAway, score = '', notes = ''] = cells;
    const [, name, after = ''] = /^(.+) A( .*)?$/.exec(homeAway ? '' : named) ?? [];
    return name ? [date, time, name, 'A', score, `${after} ${notes}`.trim()] : cells;
  });
}
