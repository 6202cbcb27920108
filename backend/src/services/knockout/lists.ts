import { type List, todayIn } from '@bowls/domain/common';
import { type CompetitionSummary, isPast, roundName, statusOf } from '@bowls/domain/knockout';
import type { Caller, Context } from '../../context';
import { readPlayBy } from '../../database/knockout/competitions';
import { competitionsOf, unplayedRoundsOf } from '../../database/knockout/summaries';
import { requireClub } from '../../policies/clubs';
import { snapshot } from '../transact';

const total = (rounds: { unplayed: number }[]) => rounds.reduce((sum, { unplayed }) => sum + unplayed, 0);

export const listCompetitions = (context: Context, caller: Caller, clubId: string) =>
  snapshot(context, async (db): Promise<List<CompetitionSummary>> => {
    const club = await requireClub(db, caller, clubId);
    const today = todayIn(club, context.now());
    const unplayed = await unplayedRoundsOf(db, clubId);
    const rows = await competitionsOf(db, clubId, club.isAdmin);

    const items = rows.map(({ draft, finalRound, outcome, ...row }) => {
      const playBy = readPlayBy(row.playBy);
      const rounds = unplayed.get(row.id) ?? [];
      const entrants = row.entrants ?? 0;
      const ties = finalRound > 0 ? entrants - 1 : 0;
      const [current] = rounds;
      return {
        ...row,
        status: statusOf(!draft, outcome !== null),
        entrants,
        ties,
        played: ties - total(rounds),
        overdue: total(rounds.filter(({ round }) => isPast(playBy[round], today))),
        round: current ? roundName(current.round, finalRound) : null,
        playBy: (current && playBy[current.round]) ?? null,
      };
    });
    return { items };
  });
