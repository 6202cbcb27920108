import { useQuery } from '@tanstack/react-query';
import { type Format, nameKey } from '@bowls/domain/common';
import { playersOf } from '@bowls/domain/knockout';
import { useClubTopic } from '@/hooks/useClubList';
import { membersQuery } from '@/services/members';

/** For admins. */
export function useMembers(clubId: string) {
  useClubTopic(clubId);
  return useQuery(membersQuery(clubId));
}

/** Gives the handicap that the member list has for each player in an entrant's label, once the list has loaded. */
export function useMemberHandicaps(clubId: string) {
  const members = useMembers(clubId).data?.items;
  if (!members) return undefined;
  const handicaps = new Map(members.map(({ name, handicap }) => [nameKey(name), handicap]));
  return (label: string, format: Format) =>
    playersOf(label, format).map((name) => handicaps.get(nameKey(name)) ?? null);
}
