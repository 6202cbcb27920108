import { type Format, type ListedName, teamSize } from '../common';

const VERSUS = / (?:v|vs|Vs|VS|versus|plays)\.? /;
/** Between two full names, since in "Ann V Smith" it is an initial. */
const CAPITAL_V = /(\S \S{2,30}) V (?=\S{1,30} \S)/g;
const NUMBERED_ON = / \d{1,3}[.)] (?=\S)| [•·|] /;
const PARTNERS = /[&/+]| and /i;
/** "Entries:" or "Tie 3:" before the names. */
const LEAD_IN = /^[^:,]{1,40}: /;
/** The "J." of "Smith, J.", or a "Jnr". */
const AFTERTHOUGHT = /^(?:(?:[A-Z]\.? ?){1,3}|[JS]n?r\.?)(?: ?\(.{0,20}\))?$/;

function piecesOf(label: string) {
  if (label.includes(';')) return label.split(';');
  const pieces: string[] = [];
  for (const piece of label.split(',')) {
    const last = AFTERTHOUGHT.test(piece.trim()) ? pieces.pop() : undefined;
    pieces.push(last === undefined ? piece : `${last},${piece}`);
  }
  return pieces;
}

/** `isRun` says that other lines are runs of names, so that "Ada, Ben" is two people and not a surname first. */
function entriesOn(label: string, format: Format, isRun: boolean) {
  const text = label.replace(LEAD_IN, '').replace(CAPITAL_V, '$1 v ');
  if (VERSUS.test(text)) {
    const ties = text.split(/[,;] /);
    return (ties.every((tie) => VERSUS.test(tie)) ? ties : [text]).flatMap((tie) => tie.split(VERSUS));
  }
  if (NUMBERED_ON.test(text)) return text.split(NUMBERED_ON);

  const size = teamSize(format);
  const pieces = piecesOf(text)
    .map((piece) => piece.trim().replace(/^and /, ''))
    .filter(Boolean);
  if (pieces.length < 2 && !(isRun && size === 1)) return [label];
  if (pieces.every((piece) => PARTNERS.test(piece)) && pieces.length > 1) return pieces;

  const people = [...pieces.slice(0, -1), ...(pieces.at(-1)?.split(/ and | & /) ?? [])];
  const arePeople = isRun || people.length > 2 || people.every((person) => person.includes(' '));
  if (!arePeople || people.length <= size || people.length % size !== 0) return [label];
  return Array.from({ length: people.length / size }, (_, team) =>
    people.slice(team * size, (team + 1) * size).join(' / '),
  );
}

/** The lines that seem to hold several entrants, such as "A v B" or a run with commas, each with those entrants. */
export function severalEntrants(list: ListedName[], format: Format) {
  const read = (isRun: boolean) =>
    list
      .map((name) => ({ ...name, parts: entriesOn(name.label, format, isRun).map((part) => part.trim()) }))
      .filter(({ parts }) => parts.length > 1);
  const isRun = read(false).some(({ label, parts }) => parts.length > 2 && label.includes(','));
  return read(isRun).map(({ parts, ...name }) => ({
    ...name,
    // The draw works out its own byes, and a full stop ends the sentence and not the name.
    parts: parts
      .filter((part) => part && !/^bye$/i.test(part))
      .map((part) => part.replace(/([a-z]{2})\.$/, '$1')),
  }));
}
