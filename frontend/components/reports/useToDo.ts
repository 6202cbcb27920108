import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useClubTopic } from '@/hooks/useClubList';
import { usePushMessages } from '@/hooks/usePush';
import { fetchAfresh } from '@/services/queryClient';
import { toDoQuery } from '@/services/reports';

/** The lists that the To do is drawn from, besides its own. */
const SOURCES = ['competitions', 'leagues', 'members'];

/** For an admin. It is kept up to date while its screen is in front. */
export function useToDo(clubId: string) {
  const client = useQueryClient();
  const inFront = useClubTopic(clubId);
  const options = toDoQuery(clubId);
  usePushMessages(({ event, data }) => {
    if (inFront && event === 'list' && data.clubId === clubId && SOURCES.includes(data.list))
      void fetchAfresh(client, options.queryKey);
  });
  return useQuery({ ...options, enabled: inFront });
}
