import { randomInt } from 'node:crypto';
import { conflict } from '@bowls/domain/common';
import { clubTopic } from '@bowls/domain/notices';
import {
  type CardToSend,
  type SentCard,
  cardPath,
  newCardKey,
  refuseUnlessFinished,
  sayCardResult,
} from '@bowls/domain/scorecards';
import type { Caller, Context } from '../../context';
import {
  deleteNoticeOfCard,
  findCardById,
  findRemovedCard,
  insertCard,
  markRemoved,
} from '../../database/scorecards/scorecards';
import type { Db } from '../../database/tables';
import { requireAdmin } from '../../policies/clubs';
import { requireSender } from '../../policies/scorecards';
import { type Limit, limitAttempts } from '../attempts';
import { announce } from '../notices/announce';
import { type Write, transact } from '../transact';
import { openCard, sentCardOf } from './read';
import { refuseFalseSignatures } from './signatures';

// Room for a weekend's cards that waited for a signal, but not for flooding a club's notices.
const SENDING: Limit = { what: 'cards sent', most: 30, minutes: 60 };

/** Sending a card again, as after a lost reply, gives the first answer and changes nothing. */
export async function sendCard(
  context: Context,
  caller: Caller,
  card: CardToSend,
  randomBelow: (limit: number) => number = randomInt,
): Promise<SentCard> {
  // A repeat is answered before any refusal, which the app takes to mean that the club lacks the card.
  const earlier = await findSent(context.db, caller, card.id);
  if (earlier) return earlier;

  await requireSender(context.db, caller, card.clubId);
  refuseUnlessFinished(card);
  await limitAttempts(context, SENDING, caller.id);
  await refuseFalseSignatures(caller, card);

  const { status, ...fields } = card;
  return transact(context, async (write) => {
    const row = {
      ...fields,
      senderId: caller.id,
      competitionName: card.competitionName || null,
      ends: JSON.stringify(card.ends),
      playedAt: new Date(card.playedAt).toISOString(),
      sentAt: write.now,
      removedAt: null,
    };
    for (;;) {
      const isNew = await insertCard(write.db, { ...row, key: newCardKey(randomBelow) });
      const sent = await findSent(write.db, caller, card.id);
      // A card that was neither stored nor there already has drawn another card's key.
      if (!sent) continue;
      if (isNew) {
        await tellClub(write, caller, sent.clubId, {
          title: sent.competitionName ? `Scorecard: ${sent.competitionName}` : 'Scorecard',
          body: sayCardResult(sent),
          link: cardPath(sent.key),
        });
      }
      return sent;
    }
  });
}

async function findSent(db: Db, caller: Caller, id: string) {
  const row = await findCardById(db, id);
  if (row && row.senderId !== caller.id) throw conflict('id_taken', 'Someone else has sent this card.');
  return row && sentCardOf(row);
}

/** The card's words may be why it is removed, so its notice goes too, and with it any email not yet sent. */
export async function removeCard(context: Context, caller: Caller, key: string) {
  if (await findRemovedCard(context.db, key, caller.id)) return;
  const { clubId } = await openCard(context, caller, key);
  await transact(context, async (write) => {
    await requireAdmin(write.db, caller, clubId);
    if (!(await markRemoved(write.db, key, write.now))) return;
    await deleteNoticeOfCard(write.db, clubTopic(clubId), cardPath(key));
    write.signal({ type: 'audience', topic: clubTopic(clubId) });
    const body = `Card ${key} has been removed`;
    await tellClub(write, caller, clubId, { title: 'Scorecard', body, link: '/scorecards' });
  });
}

function tellClub(
  write: Write,
  caller: Caller,
  clubId: string,
  words: Record<'title' | 'body' | 'link', string>,
) {
  write.signal({ type: 'list', clubId, list: 'scorecards' });
  return announce(write, { ...words, topic: clubTopic(clubId), itemId: null, authorId: caller.id });
}
