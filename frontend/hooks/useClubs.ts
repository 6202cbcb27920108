import { useQuery } from '@tanstack/react-query';
import { clubQuery, myClubsQuery } from '@/services/clubs';
import { remember, useRemembered } from '@/store/remembered';
import { useUserId } from '@/store/session';

export const useMyClubs = () => useQuery(myClubsQuery);

export const chooseClub = (id: string) => remember('club', id);

/** The club that Home shows, unless `preferredId` is that of another of the member's clubs. */
export function useChosenClub(preferredId?: string) {
  const clubs = useMyClubs().data?.items;
  const chosen = useRemembered<string>('club');
  const withId = (wanted?: string) => clubs?.find(({ id }) => id === wanted);
  return withId(preferredId) ?? withId(chosen) ?? clubs?.find(({ type }) => type === 'club') ?? clubs?.[0];
}

/** Any club, followed or not. */
export function useClub(id: string | undefined) {
  const mine = useMyClubs().data?.items;
  const followed = mine?.find((club) => club.id === id);
  const other = useQuery({
    ...clubQuery(id ?? ''),
    enabled: Boolean(id && mine && !followed),
  });
  return followed ?? other.data;
}

/** Decides only which controls show: the server checks every write for itself. */
export function useIsAdmin(clubId: string | undefined) {
  const userId = useUserId();
  return useClub(clubId)?.adminUserIds.includes(userId) ?? false;
}
