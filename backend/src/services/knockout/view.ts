import { type Competition, showTie, statusOf } from '@bowls/domain/knockout';
import { findDisplayName, loadKnockout } from '../../database/knockout/competitions';
import { entriesIn } from '../../database/members/entries';
import type { ItemView } from '../items/readItem';

export const competitionView: ItemView<Competition> = {
  kind: 'competition',
  async load(db, head, draft) {
    const { published, draw, ties, ...rest } = await loadKnockout(db, head.id, head.name, !draft);
    const memberIds = new Map<string, string[]>(rest.entrants.map(({ id }) => [id, []]));
    for (const { entrantId, memberId } of await entriesIn(db, head.id))
      memberIds.get(entrantId)?.push(memberId);
    return {
      ...head,
      ...rest,
      entrants: rest.entrants.map((entrant) =>
        draft ? entrant : { memberIds: memberIds.get(entrant.id), ...entrant },
      ),
      status: statusOf(published, ties.at(-1)?.outcome != null),
      draw: draw && {
        ...rest.drawPlan,
        drawnAt: draw.drawnAt,
        drawnBy: (await findDisplayName(db, draw.drawnById)) ?? 'a former member',
      },
      ties: ties.map((tie) => showTie(tie, head.timeZone)),
    };
  },
};
