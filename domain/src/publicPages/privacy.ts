import { remembering, withoutContacts } from '../common';
import type { Competition } from '../knockout';

/** Ids, dates and instants, whose digits could pass for a phone number. */
const NOT_TYPED =
  /^(?:[\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12}|\d{4}-\d\d-\d\d(?:T\d\d:\d\d:\d\d\.\d{3}Z)?)$/i;
const MAY_HOLD_CONTACT = /@|\d.*\d.*\d/s;
const LEFT_OUT = '…';

/** A number copied from a phone's contacts has spaces and hyphens that do not break. */
const ODD_SPACES = /[\t\u00a0\u2000-\u200a\u202f]/g;
const ODD_HYPHENS = /[\u2010-\u2012]/g;
/** Dashes and slashes also part scores, times and dates, but none of those begins with a dialling code. */
const DIALLED = /(?:\+\d{1,3}|\b0\d\d)(?:[ ()./–—-]{0,3}\d){6,13}/g;

const withPlainNumbers = (text: string) =>
  text
    .replace(ODD_SPACES, ' ')
    .replace(ODD_HYPHENS, '-')
    .replace(DIALLED, (number) => number.replace(/[^+\d]/g, ''));

/** A text without its phone numbers and email addresses. */
export const publicText = (text: string) =>
  !MAY_HOLD_CONTACT.test(text) || NOT_TYPED.test(text)
    ? text
    : withoutContacts(withPlainNumbers(text)) || LEFT_OUT;

/** A copy with `publicText` applied to every text, at any depth, so that a field added later cannot be forgotten. */
export function publicCopy<Data>(data: Data): Data {
  const copyText = remembering(publicText);
  function copy(value: unknown): unknown {
    if (typeof value === 'string') return copyText(value);
    if (typeof value !== 'object' || value === null) return value;
    if (Array.isArray(value)) return value.map(copy);
    const fields: Record<string, unknown> = { ...value };
    for (const name in fields) fields[name] = copy(fields[name]);
    return fields;
  }
  return copy(data) as Data;
}

/** A draw does not name its maker in public. Its notes are shown as typed, or not at all. */
export const publicCompetition = (competition: Competition, showsNotes: boolean): Competition => ({
  ...publicCopy({
    ...competition,
    draw: competition.draw && { ...competition.draw, drawnBy: 'the organisers' },
  }),
  notes: showsNotes ? competition.notes : '',
});
