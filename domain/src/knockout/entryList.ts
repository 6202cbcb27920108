import { type Format, LIMITS, type ListedName, brokenRule, field, nameKey, teamSize } from '../common';

export interface LineRemark {
  line: number;
  message: string;
}

const misfitOf = (label: string) => field.shortText.safeParse(label).error?.issues[0]?.message;

/** What stops a list from being drawn, line by line. */
export function entryFaults(list: ListedName[], checkText = misfitOf): LineRemark[] {
  const extra = list[LIMITS.entrants];
  if (extra) {
    const message = `A draw takes at most ${LIMITS.entrants} entrants, and this list has ${list.length}.`;
    return [{ line: extra.line, message }];
  }
  const firsts = new Map<string, ListedName>();
  return list.flatMap(({ line, label }) => {
    const key = nameKey(label);
    const first = firsts.get(key);
    const unfit = key ? checkText(label) : 'Enter a name';
    if (unfit) return { line, message: `Line ${line}: ${unfit}.` };
    if (key === 'bye')
      return { line, message: `Line ${line}: “Bye” is not a name. The draw works out the byes.` };
    if (first)
      return { line, message: `“${first.label}” is entered twice, on lines ${first.line} and ${line}.` };
    firsts.set(key, { line, label });
    return [];
  });
}

/** For labels that their request's schema has already checked as text. */
export function refuseFaultyEntries(entrants: { label: string }[], formField: string) {
  const list = entrants.map(({ label }, index) => ({ label, line: index + 1 }));
  const [fault] = entryFaults(list, () => undefined);
  if (fault) throw brokenRule('invalid_entrants', fault.message, formField);
}

/** The people in an entrant's name. A comma parts them only if that makes a full team: "Lee, T." is one. */
export function playersOf(label: string, format: Format) {
  const split = (marks: RegExp) =>
    label
      .split(marks)
      .map((name) => name.trim())
      .filter(Boolean);
  const withCommas = split(/[&/+,]|\sand\s/i);
  return withCommas.length === teamSize(format) ? withCommas : split(/[&/+]|\sand\s/i);
}

/** Someone named in two entries may be a slip, or two people who share a name. */
export function entryWarnings(list: ListedName[], format: Format): LineRemark[] {
  const firsts = new Map<string, ListedName>();
  return list.slice(0, LIMITS.entrants).flatMap(({ line, label }) =>
    playersOf(label.slice(0, LIMITS.name), format).flatMap((player) => {
      const first = firsts.get(nameKey(player));
      if (!first) firsts.set(nameKey(player), { line, label });
      if (!first || nameKey(first.label) === nameKey(label)) return [];
      return { line, message: `${player} is in two entries, on lines ${first.line} and ${line}.` };
    }),
  );
}

/** The keys of the names that an entrant answers to: its whole label, and each player in it. */
export const entrantKeys = (label: string, format: Format) =>
  [label, ...playersOf(label, format)].map(nameKey);

/** Whether an entrant is, or includes, someone who goes by one of `names`. */
export function goesBy(names: string[], label: string, format: Format) {
  const keys = entrantKeys(label, format);
  return names.some((name) => keys.includes(nameKey(name)));
}
