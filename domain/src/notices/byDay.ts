import { differenceInCalendarDays } from 'date-fns/differenceInCalendarDays';
import { format } from 'date-fns/format';
import { groupedBy, sayDate, sayFullDate } from '../common';
import type { Notice } from './schemas';

function sayDay(at: Date, now: Date) {
  const say = at.getFullYear() === now.getFullYear() ? sayDate : sayFullDate;
  return ['Today', 'Yesterday'][differenceInCalendarDays(now, at)] ?? say(format(at, 'yyyy-MM-dd'));
}

/** Notices under the name of their day. One list holds several clubs', so it goes by the reader's own clock. */
export const byDay = (notices: Notice[], now: Date) => [
  ...groupedBy(notices, ({ createdAt }) => sayDay(new Date(createdAt), now)),
];
