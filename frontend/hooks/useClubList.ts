import { useIsFocused } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { clubTopic } from '@bowls/domain/notices';
import { type ClubLists, clubListQuery } from '@/services/items';
import { useTopic } from './usePush';

/** Hears of changes to a club's lists while the screen is in front, and says whether it is. */
export function useClubTopic(clubId: string) {
  const inFront = useIsFocused();
  useTopic(inFront ? clubTopic(clubId) : undefined);
  return inFront;
}

/** One of a club's lists, kept up to date while its screen is in front, and fetched afresh on coming back to it. */
export function useClubList<Name extends keyof ClubLists>(clubId: string, list: Name) {
  return useQuery({ ...clubListQuery(clubId, list), enabled: useClubTopic(clubId) });
}
