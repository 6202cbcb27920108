import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';
import { clubClock } from './clubClock';
import { remembering } from './remembering';

/** "Sat 8 May 2027" */
export const sayFullDate = remembering((date) => format(parseISO(date), 'EEE d MMM yyyy'));

/** "Sat 8 May", with its year if that is not the present one. */
export const sayDate = (date: string, now = new Date()) =>
  sayFullDate(date).replace(` ${now.getFullYear()}`, '');

/** "2.30pm", "6pm" */
export function sayTime(time: string) {
  const [hours = 0, minutes = 0] = time.split(':').map(Number);
  return `${hours % 12 || 12}${minutes ? `.${time.slice(3)}` : ''}${hours < 12 ? 'am' : 'pm'}`;
}

/** "Sat 8 May, 2.30pm", or the date alone while the time is to be agreed. */
export const sayWhen = (date: string, time?: string | null) =>
  time ? `${sayDate(date)}, ${sayTime(time)}` : sayDate(date);

export function sayInstant(at: Date | string, timeZone: string) {
  const { date, time } = clubClock(at, timeZone);
  return sayWhen(date, time);
}

/** Negative if `to` is the earlier. */
export const daysBetween = (from: string, to: string) => (Date.parse(to) - Date.parse(from)) / 86_400_000;
