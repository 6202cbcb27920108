import { useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { usePushMessages } from '@/hooks/usePush';
import { onSignalOrFocus } from '@/services/queryClient';
import { refreshOwnGames } from '@/services/reports';
import { refreshCardLists } from '@/services/scorecards/cards';
import { onAttempt, sendQueued } from '@/services/sendQueue';
import { useOwnCards } from '@/store/ownCards';
import { useUserId } from '@/store/session';
import { useUnsentReports } from '@/store/unsentReports';

const FIRST_RETRY_MS = 5000;
const LONGEST_RETRY_MS = 120_000;

/** Reads the account's cards and reports, and sends those that are queued whenever there is a new chance to. */
export function useSendQueue() {
  const userId = useUserId();
  const client = useQueryClient();
  const cards = useOwnCards()?.filter(({ status }) => status === 'queued') ?? [];
  const queued = cards.length + useUnsentReports().filter(({ refusal }) => !refusal).length;

  useEffect(
    () =>
      onAttempt(({ sent, isAnswered }) => {
        if (sent) void refreshCardLists(client, sent.clubId);
        if (isAnswered) void refreshOwnGames(client);
      }),
    [client],
  );

  // No event says when a busy server has recovered, so whatever waits is also tried at lengthening intervals.
  useEffect(() => {
    if (!queued) return;
    let timer: ReturnType<typeof setTimeout>;
    function retryAfter(wait: number) {
      timer = setTimeout(() => {
        void sendQueued(userId);
        retryAfter(Math.min(wait * 2, LONGEST_RETRY_MS));
      }, wait);
    }
    retryAfter(FIRST_RETRY_MS);
    return () => clearTimeout(timer);
  }, [queued, userId]);

  useEffect(() => {
    void sendQueued(userId);
    return onSignalOrFocus(() => sendQueued(userId));
  }, [userId]);

  // A weak signal can come back without the phone ever having counted itself offline.
  usePushMessages(({ event }) => {
    if (event === 'ready') void sendQueued(userId);
  });
}
