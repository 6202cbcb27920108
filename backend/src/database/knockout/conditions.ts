import { type JoinBuilder, sql } from 'kysely';

// The index `tiesToPlay` is used only if its condition is spelt out, with no parameter.
export const IS_TO_PLAY = sql<boolean>`ties.outcome is null and ties."isBye" = 0`;

/** Joins `competitions` to its final among `ties`. A draft that is not drawn has none. */
export const onFinal = <Tables, Joined extends keyof Tables>(join: JoinBuilder<Tables, Joined>) =>
  join.on(sql<boolean>`ties."competitionId" = competitions.id and ties.round = competitions."finalRound"`);
