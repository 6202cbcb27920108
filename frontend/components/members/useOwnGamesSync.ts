import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useMyClubs } from '@/hooks/useClubs';
import { useIsOnline } from '@/hooks/useIsOnline';
import { usePushMessages } from '@/hooks/usePush';
import { ownGamesQuery, ownMembersQuery } from '@/services/members';
import { sendOlderChoices } from '@/services/olderChoices';
import { fetchAfresh } from '@/services/queryClient';
import { remindOfOwnGames } from '@/services/reminders/sync';
import { useOwn } from './useOwn';

/** Keeps a bowler's games, and the reminders that follow them, up to date on whatever screen. */
export function useOwnGamesSync() {
  const client = useQueryClient();
  const { claims, teams } = useOwn();
  const games = useQuery(ownGamesQuery).data?.items;
  const clubs = useMyClubs().data?.items;
  const isOnline = useIsOnline();

  useEffect(() => void (games && remindOfOwnGames(games)), [games]);

  // If the signal fails, it is tried again when the signal is back or the app is next opened.
  useEffect(() => {
    if (isOnline && clubs) sendOlderChoices(client, clubs).catch(() => {});
  }, [client, clubs, isOnline]);

  usePushMessages(({ event, data }) => {
    const list = event === 'list' ? data.list : '';
    const isOwnNews = (event === 'notice' || event === 'listed') && data.isPersonal;
    const isPlayer = claims.length + teams.length > 0;
    if (list === 'members') void fetchAfresh(client, ownMembersQuery.queryKey);
    if (isOwnNews || (isPlayer && ['competitions', 'leagues', 'members'].includes(list)))
      void fetchAfresh(client, ownGamesQuery.queryKey);
  });
}
