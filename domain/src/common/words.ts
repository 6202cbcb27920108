/** "1 bye", "3 byes" */
export const counted = (count: number, one: string, many = `${one}s`) =>
  `${count.toLocaleString('en-GB')} ${count === 1 ? one : many}`;

export const capitalised = (word: string) => word.charAt(0).toUpperCase() + word.slice(1);

/** For sorting: "Team 9" comes before "Team 10". */
export const byName = new Intl.Collator('en', { numeric: true }).compare;

/** "Triples 2027" becomes "Triples 2028", and "Indoor 2026/27" becomes "Indoor 2027/28". A name with no year gains `nextYear`. */
export function nextSeasonName(name: string, nextYear?: number) {
  const movedOn = name.replace(/\b(?:19|20)\d\d(?:[/–-]\d\d)?\b/g, (years) =>
    years.replace(/\d+/g, (year) => `${Number(year) + 1}`.padStart(2, '0').slice(-year.length)),
  );
  return movedOn === name && nextYear ? `${name} ${nextYear}` : movedOn;
}
