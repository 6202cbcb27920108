import { type QueryClient, queryOptions, useQueryClient } from '@tanstack/react-query';
import type { List } from '@bowls/domain/common';
import type {
  Member,
  MemberEdit,
  MemberInFull,
  MemberInvitation,
  MemberListChoices,
  MemberListPreview,
  MemberMerge,
  MemberParting,
  MembersImported,
  NamedMember,
  OfferedMember,
  OwnGame,
  OwnMembers,
  TeamMember,
} from '@bowls/domain/members';
import { api } from './api';
import { download } from './download';
import { refreshIfStale } from './failure';
import { clubListKey, withAgreed } from './items';
import { fetchAfresh } from './queryClient';

// Everything about a club's members is under one key, which the stream says to fetch again.
const membersKey = (clubId: string) => clubListKey(clubId, 'members');
const aboutMembers = <Answer>(clubId: string, path: string) =>
  queryOptions({ queryKey: [...membersKey(clubId), path], queryFn: () => api.get<Answer>(path) });

const listPath = (clubId: string) => `/clubs/${clubId}/members`;
const teamPath = (leagueId: string, teamId: string) => `/leagues/${leagueId}/teams/${teamId}/members`;

export const membersQuery = (clubId: string) => aboutMembers<List<Member>>(clubId, listPath(clubId));

export const memberQuery = (clubId: string, id: string) =>
  aboutMembers<MemberInFull>(clubId, `${listPath(clubId)}/${id}`);

export const playersQuery = (clubId: string) =>
  aboutMembers<List<NamedMember>>(clubId, `/clubs/${clubId}/players`);

export const teamMembersQuery = (clubId: string, leagueId: string, teamId: string) =>
  aboutMembers<List<TeamMember>>(clubId, teamPath(leagueId, teamId));

export interface MemberUpload {
  bytes: ArrayBuffer;
  choices: MemberListChoices;
}

/** An admin's writes. Each resolves once the screens show it. */
export function useMemberService(clubId: string) {
  const client = useQueryClient();
  const path = listPath(clubId);
  const refresh = () => fetchAfresh(client, membersKey(clubId));

  async function shown<Answer>(write: Promise<Answer>) {
    const answer = await refreshIfStale(write, refresh);
    await refresh();
    return answer;
  }

  /** A member who has gone is not fetched again, and their number leaves the device. */
  async function gone<Answer>(id: string, write: Promise<Answer>) {
    const answer = await write;
    client.removeQueries({ queryKey: memberQuery(clubId, id).queryKey });
    void refresh();
    return answer;
  }

  const upload = <Answer>(rest: string, { bytes, choices }: MemberUpload, previewed?: string) =>
    api.upload<Answer>(`${path}/${rest}`, bytes, { choices: JSON.stringify(choices), previewed });

  return {
    save: (id: string, edit: MemberEdit) => shown(api.put<MemberInFull>(`${path}/${id}`, edit)),
    remove: (id: string, agreed: string) => gone(id, api.delete(withAgreed(`${path}/${id}`, agreed))),
    merge: (id: string, merge: MemberMerge) => gone(id, api.post<MemberInFull>(`${path}/${id}/merge`, merge)),
    part: (id: string, parting: MemberParting) =>
      shown(api.post<MemberInFull>(`${path}/${id}/part`, parting)),
    setApproved: (id: string, userId: string, isApproved: boolean) =>
      shown(api[isApproved ? 'put' : 'delete'](`/members/${id}/accounts/${userId}`)),
    invite: async (id: string) =>
      (await api.post<List<MemberInvitation>>(`/clubs/${clubId}/member-invitations`, { memberIds: [id] }))
        .items[0],
    printSlips: (memberIds: string[]) =>
      download(`/clubs/${clubId}/member-invitations/pdf`, 'Personal invitations', 'pdf', { memberIds }),
    preview: (list: MemberUpload) => upload<MemberListPreview>('import', list),
    importList: (list: MemberUpload, previewed: string) =>
      shown(upload<MembersImported>('import/save', list, previewed)),
    putInTeam: (leagueId: string, teamId: string, id: string, isCaptain: boolean) =>
      shown(api.put(`${teamPath(leagueId, teamId)}/${id}`, { isCaptain })),
    takeOutOfTeam: (leagueId: string, teamId: string, id: string) =>
      shown(api.delete(`${teamPath(leagueId, teamId)}/${id}`)),
  };
}

export const ownGamesQuery = queryOptions({
  queryKey: ['me', 'games'],
  queryFn: () => api.get<List<OwnGame>>('/me/games'),
});

export const ownMembersQuery = queryOptions({
  queryKey: ['me', 'members'],
  queryFn: () => api.get<OwnMembers>('/me/members'),
  staleTime: 60_000,
});

export const invitedMemberQuery = (code: string) =>
  queryOptions({
    queryKey: ['memberInvitation', code],
    queryFn: () => api.post<OfferedMember>('/member-invitations/look-up', { code }),
    meta: { keep: false },
  });

/** A bowler's writes about themselves. Each resolves once the screens show it. */
export function ownService(client: QueryClient) {
  async function shown<Answer>(write: Promise<Answer>) {
    const answer = await write;
    await fetchAfresh(client, ['me']);
    return answer;
  }
  return {
    setClaimed: (id: string, isClaimed: boolean) =>
      shown(api[isClaimed ? 'put' : 'delete'](`/members/${id}/claim`)),
    claimNames: (clubId: string, names: string[]) =>
      shown(api.post<List<NamedMember>>(`/clubs/${clubId}/claims`, { names })),
    acceptInvitation: (code: string) =>
      shown(api.post<OfferedMember>('/member-invitations/accept', { code })),
    setPhoneHidden: (id: string, isPhoneHidden: boolean) =>
      shown(api.put(`/members/${id}/privacy`, { isPhoneHidden })),
    chooseTeam: (leagueId: string, teamId: string | null) =>
      shown(api.put(`/leagues/${leagueId}/own-team`, { teamId })),
    replaceCalendar: () => shown(api.post('/me/calendar')),
    endCalendar: () => shown(api.delete('/me/calendar')),
  };
}

export const useOwnService = () => ownService(useQueryClient());
