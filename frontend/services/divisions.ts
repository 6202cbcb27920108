import { queryOptions, useQueryClient } from '@tanstack/react-query';
import {
  type Divisions,
  type DivisionsEdit,
  type DivisionsResults,
  type JointPlan,
  type SavedAcross,
  divisionsPath,
} from '@bowls/domain/league';
import { api } from './api';
import { refreshIfStale } from './failure';
import { acceptChange, clubListKey, itemQuery } from './items';
import { fetchAfresh } from './queryClient';

export const divisionsQuery = (id: string) =>
  queryOptions({ queryKey: ['divisions', id], queryFn: () => api.get<Divisions>(divisionsPath(id)) });

export function useDivisionsService() {
  const client = useQueryClient();
  const refetch = (leagueIds: string[]) =>
    Promise.all(leagueIds.map((id) => fetchAfresh(client, itemQuery('league', id).queryKey)));

  /** As `applyWrite`, for several leagues. */
  async function across(leagueIds: string[], write: Promise<SavedAcross>) {
    const saved = await refreshIfStale(write, () => refetch(leagueIds));
    for (const change of saved.changes) acceptChange(client, change);
    return saved;
  }

  return {
    async save(id: string, edit: DivisionsEdit, before?: Divisions) {
      const { queryKey } = divisionsQuery(id);
      const leagueIds = [
        ...new Set([...(before?.leagueIds ?? []), ...(edit.leagues ?? []).map((league) => league.id)]),
      ];
      const refresh = () => Promise.all([fetchAfresh(client, queryKey), refetch(leagueIds)]);
      const saved = await refreshIfStale(api.put<Divisions>(divisionsPath(id), edit), refresh);
      void fetchAfresh(client, clubListKey(saved.clubId, 'leagues'));
      void refresh();
      return saved;
    },
    saveFixtures: ({ id, leagueIds }: Divisions, fixtures: DivisionsResults['fixtures'], agreed: string) =>
      across(leagueIds, api.post(`${divisionsPath(id)}/fixtures`, { fixtures, agreed })),
    generate: (clubId: string, plan: JointPlan) =>
      across(plan.leagueIds, api.post(`/clubs/${clubId}/generate`, plan)),
  };
}
