import { remembering } from '@bowls/domain/common';
import { parseWhole } from './dates';

const SESSION = /^(\d[\d.:]*(?: ?[ap]m)?) ?(?:[-–]|to) ?(\d[\d.:]*) ?([ap]m)?$/;
const ZONE = /(?:\.\d+(?=z|\+|-))?\s*(z|utc|gmt|bst|\+\d\d:?\d\d|(?<=:\d\d:\d\d(?:\.\d+)?)-\d\d:?\d\d)$/;
const OFFSETS: Record<string, string> = { z: 'Z', utc: 'Z', gmt: 'Z', bst: '+01:00' };

/** A time among other words. A bare "6.30" counts only at a quarter of an hour. */
export const TIME_WITHIN =
  /\b(?:\d\d?(?:[.:]\d\d)? ?[ap]\.?m\b\.?|(?:[01]?\d|2[0-3])(?::[0-5][05](?::00)?|\.(?:00|15|30|45))(?: ?(?:hrs|hours|z|utc|gmt|bst))?(?![\d.])|(?:12 )?noon\b)/i;

export interface TypedTime {
  hour: number;
  minute: number;
  /** Nothing says whether it is before noon or after. */
  isOpen: boolean;
  /** As ISO 8601 writes it, for a time that is not on the club's clock. */
  offset?: string;
}

/** "9-11pm" starts in the evening and "11-1pm" in the morning. Chrono makes both start at night. */
const sessionStart = (_: string, start: string, end: string, half = '') =>
  /\d$/.test(start) && parseInt(start) % 12 < parseInt(end) % 12 ? start + half : start;

/** "2.30pm", "18.30 hours", "12 noon" or "17:30Z". A session such as "6.15-8.15pm" gives its start. */
export const parseTime = remembering((typed): TypedTime | undefined => {
  if (!/^(\d|noon|midday)/i.test(typed) || typed.length > 40) return undefined;
  const zone = ZONE.exec(typed.toLowerCase());
  const clock = typed
    .slice(0, zone?.index)
    .toLowerCase()
    .replace(/\s*(hours|hrs?|h|start|sharp)\.?$/, '')
    .replace(/([ap])\.?m\.?$/, '$1m')
    .replace(SESSION, sessionStart)
    .replace(/^(12([.:]00)?)?\s*(noon|midday)$/, '12pm')
    .replace(/^(\d\d?)[h,]?(\d\d)$/, '$1:$2')
    // A spreadsheet shortens the number 2.30 to 2.3.
    .replace(/^[1-9]\d?\.\d$/, '$&0');
  const read = /^0\.\d/.test(clock) ? undefined : parseWhole(`at ${clock}`);
  if (!read?.isCertain('hour') || read.isCertain('day')) return undefined;
  const hour = read.get('hour') ?? 0;
  return {
    hour,
    minute: read.get('minute') ?? 0,
    isOpen: (!zone || /gmt|bst/.test(zone[0])) && hour < 12 && !/^0|am$/.test(clock),
    offset: zone?.[1] && (OFFSETS[zone[1]] ?? zone[1]),
  };
});

export const looksLikeTime = (cell: string) => TIME_WITHIN.test(cell) && parseTime(cell) !== undefined;
