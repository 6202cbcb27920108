import { addHours } from 'date-fns/addHours';
import ical, { ICalAlarmType } from 'ical-generator';
import { clubInstant } from '@bowls/domain/common';
import { type Game, alertsFor } from '@bowls/domain/reminders';
import { giveWay } from '../giveWay';

export const CALENDAR_TYPE = 'text/calendar; charset=utf-8';

const GAME_HOURS = 3;
const REFRESH_SECONDS = 3600;
const EVENTS_AT_ONCE = 20;
const END = 'END:VCALENDAR';

interface Feed {
  name: string;
  /** The address that each game's `link` is under. */
  site: string;
  games: Game[];
  now: Date;
  withAlarms?: boolean;
}

/** The app's own three reminders, as seconds before the start. A game with no time starts at midnight. */
function alarmsOf(game: Game) {
  const start = clubInstant(game.date, game.time ?? '00:00', game.timeZone);
  return alertsFor(game, new Date(0)).map(({ at }) => ({
    type: ICalAlarmType.display,
    trigger: (start.getTime() - at.getTime()) / 1000,
  }));
}

/** An event has its game's id, so a calendar moves it when its date changes or its deadline gives way to a date. */
function eventOf(game: Game, { site, now, withAlarms }: Feed) {
  const start = game.time ? clubInstant(game.date, game.time, game.timeZone) : new Date(game.date);
  return {
    id: game.id,
    stamp: now,
    start,
    end: addHours(start, game.time ? GAME_HOURS : 24),
    allDay: !game.time,
    summary: game.isDeadline ? `Last day to play: ${game.title}` : game.title,
    description: game.detail,
    url: site + game.link,
    alarms: withAlarms ? alarmsOf(game) : [],
  };
}

/** ical-generator folds lines a letter at a time, so the events are written a few at once with other requests between. */
export async function calendarText(feed: Feed) {
  const upToEnd = (games: Game[]) =>
    ical({
      name: feed.name,
      prodId: '//Bowling Competition Manager//Games//EN',
      ttl: REFRESH_SECONDS,
      events: games.map((game) => eventOf(game, feed)),
    })
      .toString()
      .slice(0, -END.length);

  const head = upToEnd([]);
  let events = '';
  for (let from = 0; from < feed.games.length; from += EVENTS_AT_ONCE) {
    await giveWay();
    events += upToEnd(feed.games.slice(from, from + EVENTS_AT_ONCE)).slice(head.length);
  }
  return head + events + END;
}
