import { searchKey } from '../common';

/** "Thorne, Ada" and "Ada Thorne" have the same parts. */
const partsOf = (name: string) =>
  name
    .split(',')
    .reverse()
    .join(' ')
    .split(/[\s.]+/)
    .map(searchKey)
    .filter(Boolean);

/** Whether two names could be one person's: the same surname, and one forename the start of the other. */
export function mayBeOnePerson(a: string, b: string) {
  const [first, second] = [partsOf(a), partsOf(b)];
  if (first.join('') === second.join('')) return true;
  if (first.length < 2 || second.length < 2 || first.at(-1) !== second.at(-1)) return false;
  const [[one = ''], [other = '']] = [first, second];
  return one.startsWith(other) || other.startsWith(one);
}

const SHORT_FORENAME = 4;

/** "J Smith" and "A Smith" are one letter apart, as are Tim and Tom, but so are many fathers and sons. */
export function mayShareForename(a: string, b: string) {
  const [[one = ''], [other = '']] = [partsOf(a), partsOf(b)];
  return one === other || (one[0] === other[0] && Math.max(one.length, other.length) > SHORT_FORENAME);
}
