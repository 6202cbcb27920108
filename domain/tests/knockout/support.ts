import { createHash } from 'node:crypto';
import { editCompetition, editEntrant, editTie, makeDraw, newKnockout } from '@bowls/domain/knockout';

/** The same "chance" on every run with one seed. */
export function seeded(seed = 21) {
  let draws = 0;
  let ids = 0;
  const next = () => createHash('md5').update(`${seed} ${draws++}`).digest().readUIntBE(0, 6);
  return { randomInt: (limit) => next() % limit, newId: () => `id-${seed}-${ids++}` };
}

export const chance = seeded();
export const WITNESS = { drawnById: 'secretary', drawnAt: '2027-04-01T09:00:00.000Z' };

export const labelled = (names) => names.map((label) => ({ label }));

/** A draft whose entrants are P1, P2 and so on. */
export function entered(count) {
  const entrants = labelled(Array.from({ length: count }, (_, index) => `P${index + 1}`));
  const { knockout } = newKnockout('cup', { name: 'Cup', format: 'singles' });
  return editCompetition(knockout, { entrants }, chance).knockout;
}

export const drawn = (count, request = {}) =>
  makeDraw(entered(count), { order: 'listed', ...request }, WITNESS, chance).knockout;

export const published = (count, request = {}) => ({ ...drawn(count, request), published: true });

export const tieAt = ({ ties }, round, slot) => ties.find((tie) => tie.round === round && tie.slot === slot);

export const idOf = ({ entrants }, label) => entrants.find((entrant) => entrant.label === label).id;

export const sidesAt = (knockout, round, slot) => {
  const { sideAId, sideBId } = tieAt(knockout, round, slot);
  return [sideAId, sideBId].map(
    (id) => knockout.entrants.find((entrant) => entrant.id === id)?.label ?? null,
  );
};

export function save(knockout, round, slot, edit) {
  const setting = { timeZone: 'Europe/London', published: knockout.published };
  return { ...knockout, ...editTie(knockout, tieAt(knockout, round, slot), edit, setting) };
}

export const WIN = { scoreA: 21, scoreB: 18 };

/** Side A wins every tie that is left. */
export const playedOut = (knockout) =>
  knockout.ties.reduce(
    (cup, { round, slot, isBye }) =>
      isBye || tieAt(cup, round, slot).outcome ? cup : save(cup, round, slot, WIN),
    knockout,
  );

export const changeEntrant = (knockout, label, edit) =>
  editEntrant(knockout, idOf(knockout, label), edit, chance).knockout;

export const lateEntry = (knockout, label) =>
  editEntrant(knockout, chance.newId(), { label }, chance).knockout;

export function refusalOf(work) {
  try {
    work();
  } catch (refusal) {
    return refusal;
  }
  throw new Error('It was not refused');
}

/** What a caller who asks first is shown, and the outcome once they have agreed to it. */
export function agreeing(write) {
  const { message, details } = refusalOf(() => write({ agreed: '' }));
  return { message, ...details, after: write({ agreed: details.agreed }) };
}

export { parts } from '../../../tools/competitions';

/** How far some counts, all equally likely, are from equal. */
export function chiSquared(counts) {
  const expected = counts.reduce((sum, seen) => sum + seen) / counts.length;
  return counts.reduce((sum, seen) => sum + (seen - expected) ** 2 / expected, 0);
}
