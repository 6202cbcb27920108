/** Soft hyphens, joiners, direction marks and fillers, which chats and word processors put into copied text. */
export const INVISIBLE_MARKS =
  /[\u00ad\u061c\u180e\u200b-\u200f\u202a-\u202e\u2060-\u206f\u2800\u3164\ufeff\uffa0\ufffc]|\u034f/g;

/** Two names are the same when their keys are: case, spacing, invisible marks, quote style and Unicode form are ignored. */
export const nameKey = (name: string) =>
  name
    .replace(INVISIBLE_MARKS, '')
    .normalize('NFKC')
    .toLowerCase()
    .replace(/[‘’`]/g, "'")
    .replace(/\s+/g, '');

/** Looser than `nameKey`, for search boxes: "sian" finds "Siân". */
export const searchKey = (name: string) =>
  nameKey(name)
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '');

/** Gives a test for names that have all the typed words, in any order: "lee ann" finds "Ann Lee". */
export function nameSearch(typed: string) {
  const words = typed.split(' ').map(searchKey).filter(Boolean);
  return (name: string) => words.every((word) => searchKey(name).includes(word));
}
