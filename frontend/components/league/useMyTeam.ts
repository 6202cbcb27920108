import { router } from 'expo-router';
import type { League } from '@bowls/domain/league';
import type { OwnMembers } from '@bowls/domain/members';
import { useOwn } from '../members/useOwn';

const teamIn = ({ teams }: OwnMembers, league: League) =>
  teams.find(({ leagueId, teamId }) => leagueId === league.id && league.teams.some(({ id }) => id === teamId))
    ?.teamId;

/** The id of the member's own team: the one that they have chosen, or else one that they play for. */
export const useMyTeam = (league: League) => teamIn(useOwn(), league);

/** Those of the leagues in which the member has a team. */
export function useMyLeagues(leagues: League[]) {
  const own = useOwn();
  return leagues.filter((league) => teamIn(own, league));
}

export const openTeam = (league: League, teamId: string) =>
  router.push(`/leagues/${league.id}/teams/${teamId}`);
