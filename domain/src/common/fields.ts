import * as z from 'zod';
import { LIMITS } from './limits';

// In a browser zod must not try `eval`, which the web app's content security policy reports as a violation.
z.config({ jitless: 'document' in globalThis });

// PostgreSQL cannot store NUL or half a surrogate pair, and no name needs a control character.
const UNSTORABLE = /[\0-\b\v\f\x0e-\x1f\x7f\ud800-\udfff]/u;

export const id = z.uuid('That is not a valid id').toLowerCase();
export const idParams = z.object({ id });

/** Free text, which may be empty or run to several lines. */
export const text = (max: number) =>
  z
    .string('Enter some text')
    .trim()
    .max(max, `Use at most ${max} characters`)
    .refine((value) => !UNSTORABLE.test(value), 'Remove the hidden control characters');

/** One short line that may be empty, such as a venue. */
export const shortText = text(LIMITS.name).refine((value) => !/[\r\n]/.test(value), 'Keep this to one line');

export const name = (whenEmpty: string) => shortText.min(1, whenEmpty);

export const date = z.iso
  .date('Enter a real date')
  .refine((value) => value >= '1900' && value < '2200', 'Enter a year from 1900 to 2199');

export const time = z.string().regex(/^([01]\d|2[0-3]):[0-5]\d$/, 'Enter a time such as 14:30');

export const instant = z.iso.datetime({ offset: true, error: 'Enter a real date and time' });

export const wholeNumber = (min: number, max: number) => {
  const message = `Enter a whole number from ${min} to ${max}`;
  return z.int(message).min(min, message).max(max, message);
};

export const version = z.int().min(0);

export const timeZone = z.string().max(64).refine(isTimeZone, 'Choose a time zone such as Europe/London');

function isTimeZone(value: string) {
  try {
    return Boolean(new Intl.DateTimeFormat('en', { timeZone: value }));
  } catch {
    return false;
  }
}

export const FORMATS = ['singles', 'pairs', 'triples', 'fours'] as const;
export const format = z.enum(FORMATS, 'Choose singles, pairs, triples or fours');
export type Format = z.infer<typeof format>;

export const teamSize = (of: Format) => FORMATS.indexOf(of) + 1;

export const listOf = <Item extends z.ZodType>(item: Item) =>
  z.object({ items: z.array(item), next: z.string().optional() });

export interface List<Item> {
  items: Item[];
  next?: string;
}

export const problem = z.object({
  code: z.string(),
  message: z.string(),
  details: z.record(z.string(), z.unknown()).optional(),
});
