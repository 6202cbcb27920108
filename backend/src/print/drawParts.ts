import { groupedBy } from '@bowls/domain/common';
import { type Place, type Tie, roundsOf } from '@bowls/domain/knockout';

/** The ties on one page of a draw. */
export interface Part {
  title: string;
  ties: Tie[];
  /** Where the winner of its last tie goes. */
  prize: string;
  /** The section whose last tie is at a place. */
  sectionAt: (place: Place) => number | undefined;
}

/** The whole draw, or else sections of so many rounds that each give one name to a later page. */
export function partsOf(ties: Tie[], roundsAPage: number): Part[] {
  const rounds = roundsOf(ties).map(({ round }) => round);
  const [first = 0, final = 0] = [rounds[0], rounds.at(-1)];
  const lastOnPage = ({ round, slot }: Place) => {
    const last = Math.min(final, round + roundsAPage - 1 - ((round - first) % roundsAPage));
    return `${last}.${slot >> (last - round)}`;
  };

  const pages = groupedBy(ties, lastOnPage);
  const keys = [...pages.keys()];
  const sectionAt = (place: Place) => (place.round < first ? undefined : keys.indexOf(lastOnPage(place)) + 1);

  return [...pages.values()].map((onPage, index) => {
    const { round, slot } = onPage.at(-1) as Tie;
    if (round === final) {
      return { title: index > 0 ? 'Finals' : '', ties: onPage, prize: 'Champion', sectionAt };
    }
    const next = sectionAt({ round: round + 1, slot: slot >> 1 });
    const prize = next === pages.size ? 'To the finals page' : `To section ${next}`;
    return { title: `Section ${index + 1} of ${pages.size - 1}`, ties: onPage, prize, sectionAt };
  });
}
