import { type Format, LIMITS, nameKey } from '../common';
import type { Alteration } from '../items';
import { playersOf } from './entryList';
import type { Knockout } from './knockout';
import { hasWithdrawn, isDecided, isIn } from './places';
import type { Entrant } from './schemas';

const MOST_FORMER_PLAYERS = LIMITS.entrants * 4;

/** An entrant's label with one of its players under a new name, and the rest as it was typed. */
export function withPlayer(label: string, format: Format, position: number, name: string) {
  let from = 0;
  for (const [index, player] of playersOf(label, format).entries()) {
    const start = label.indexOf(player, from);
    from = start + player.length;
    if (index === position) return label.slice(0, start) + name + label.slice(from);
  }
  return label;
}

const without = (names: string[], others: string[]) => {
  const keys = new Set(others.map(nameKey));
  return names.filter((name) => !keys.has(nameKey(name)));
};

/** What follows from `label` taking an entrant's place: who comes in and goes out, and what to query. */
export function substitution(before: Knockout, old: Entrant, label: string) {
  const { format, ties, entrants } = before;
  const [were, are] = [playersOf(old.label, format), playersOf(label, format)];
  const [incoming, outgoing] = [without(are, were), without(were, are)];
  const tiesOf = ({ id }: Entrant) => ties.filter((tie) => isIn(tie, id));
  const hasPlayed = (entrant: Entrant) => tiesOf(entrant).some(({ outcome }) => outcome === 'scored');
  const isStillIn = (entrant: Entrant) => !hasWithdrawn(entrant) && !tiesOf(entrant).every(isDecided);

  const queries = incoming.flatMap((name) => {
    const isAmong = (names: string[]) => without([name], names).length === 0;
    const teams = entrants.filter((other) => other !== old && isAmong(playersOf(other.label, format)));
    const [played, waiting] = [teams.find(hasPlayed), teams.find(isStillIn)];
    if (played) return `${name} has already played in this competition, in ${played.label}`;
    if (isAmong(before.formerPlayers)) return `${name} has already played in this competition`;
    return waiting ? `${name} is already entered, in ${waiting.label}` : [];
  });

  const isOnePlayer = are.length > 1 && incoming.length === 1 && outgoing.length === 1;
  const summary = isOnePlayer
    ? `${incoming[0]} replaces ${outgoing[0]}, so the team is now ${label}`
    : `${label} replaces ${old.label}`;
  const stoodDown = hasPlayed(old) ? without(outgoing, before.formerPlayers) : [];
  return {
    queries,
    line: { summary, was: old.label } satisfies Alteration,
    reserves: without(before.reserves, incoming),
    formerPlayers: [...before.formerPlayers, ...stoodDown].slice(-MOST_FORMER_PLAYERS),
  };
}
