import { LIMITS, brokenRule, clubClock, counted } from '@bowls/domain/common';
import { type Programme, programmeOf } from '@bowls/domain/knockout';
import type { Caller, Context } from '../../context';
import { competitionsPlayingOn, tieDaysOf } from '../../database/knockout/acrossClub';
import { loadKnockout } from '../../database/knockout/competitions';
import { giveWay } from '../../giveWay';
import { withWorker } from '../../jobs/withWorker';
import { requireClub } from '../../policies/clubs';
import { snapshot } from '../transact';
import { publicLink } from '../publicPages/settings';

export async function readProgramme(
  context: Context,
  caller: Caller,
  clubId: string,
  day?: string,
): Promise<Programme> {
  const club = await requireClub(context.db, caller, clubId);
  const today = clubClock(context.now(), club.timeZone).date;
  const days = await tieDaysOf(context.db, clubId);
  const date = day ?? days.find((one) => one >= today) ?? today;
  const playing = await competitionsPlayingOn(context.db, clubId, date);
  if (playing.reduce((sum, { ties }) => sum + ties, 0) > LIMITS.programmeTies)
    throw brokenRule('too_many', `A day's programme takes at most ${counted(LIMITS.programmeTies, 'tie')}.`);
  const competitions = [];
  for (const { id, name } of playing) {
    await giveWay();
    competitions.push(await snapshot(context, (db) => loadKnockout(db, id, name, true)));
  }
  return { date, days, ties: programmeOf(competitions, date) };
}

export async function printProgramme(
  context: Context,
  caller: Caller,
  site: string,
  clubId: string,
  day?: string,
) {
  const { name, timeZone } = await requireClub(context.db, caller, clubId);
  const programme = await readProgramme(context, caller, clubId, day);
  const printedAt = new Date(context.now()).toISOString();
  const link = await publicLink(context.db, site, clubId);
  const printed = await withWorker(caller, (run) =>
    run('programmePdf', programme, { name, timeZone }, printedAt, link),
  );
  return { ...printed, name: `Programme ${programme.date}`, type: 'pdf' } as const;
}
