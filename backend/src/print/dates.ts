import { clubClock, sayFullDate, sayTime } from '@bowls/domain/common';

/** "Sat 8 May 2027, 2.30pm". Paper outlasts its season, so its dates always have their year. */
export const sayFullWhen = (date: string, time: string | null) =>
  time ? `${sayFullDate(date)}, ${sayTime(time)}` : sayFullDate(date);

export function sayFullInstant(at: Date | string, timeZone: string) {
  const { date, time } = clubClock(at, timeZone);
  return sayFullWhen(date, time);
}
