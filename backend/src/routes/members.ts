import { field } from '@bowls/domain/common';
import { consentQuery } from '@bowls/domain/items';
import {
  member,
  memberEdit,
  memberInFull,
  memberInvitation,
  memberMerge,
  memberParting,
  membersToInvite,
  teamMembers,
  teamPlace,
} from '@bowls/domain/members';
import { approveClaim, removeClaim } from '../services/members/claims';
import { inviteMembers } from '../services/members/invitations';
import { listMembers, readMember, removeMember, saveMember } from '../services/members/list';
import { mergeMember, partMember } from '../services/members/mergeAndPart';
import { listTeamMembers, setTeamPlace } from '../services/members/teams';
import type { Routes } from './types';

/** The member list, as a club's admins keep it. */
export const memberRoutes: Routes = async (api, { context }) => {
  const params = field.idParams.extend({ memberId: field.id });
  const response = { 200: memberInFull };

  api.get(
    '/clubs/:id/members',
    {
      schema: {
        summary: "A club's members",
        params: field.idParams,
        response: { 200: field.listOf(member) },
      },
    },
    (request) => listMembers(context, request.caller, request.params.id),
  );

  api.get(
    '/clubs/:id/members/:memberId',
    { schema: { summary: 'A member, with their draws and teams', params, response } },
    (request) => readMember(context, request.caller, request.params),
  );

  api.put(
    '/clubs/:id/members/:memberId',
    {
      schema: {
        summary: 'Add or change a member; a new name goes into unfinished draws',
        params,
        body: memberEdit,
        response,
      },
    },
    (request) => saveMember(context, request.caller, request.params, request.body),
  );

  api.delete(
    '/clubs/:id/members/:memberId',
    {
      schema: { summary: 'Remove a member, with their number and claims', params, querystring: consentQuery },
    },
    (request) => removeMember(context, request.caller, request.params, request.query),
  );

  api.post(
    '/clubs/:id/members/:memberId/merge',
    { schema: { summary: 'Merge a member into another', params, body: memberMerge, response } },
    (request) => mergeMember(context, request.caller, request.params, request.body),
  );

  api.post(
    '/clubs/:id/members/:memberId/part',
    { schema: { summary: 'Part two people who share a name', params, body: memberParting, response } },
    (request) => partMember(context, request.caller, request.params, request.body),
  );

  api.post(
    '/clubs/:id/member-invitations',
    {
      schema: {
        summary: 'Make codes that each give one account an approved claim',
        params: field.idParams,
        body: membersToInvite,
        response: { 200: field.listOf(memberInvitation) },
      },
    },
    (request) => inviteMembers(context, request.caller, request.params.id, request.body.memberIds),
  );

  const claim = field.idParams.extend({ userId: field.id });

  api.put(
    '/members/:id/accounts/:userId',
    { schema: { summary: 'Approve a claim', params: claim } },
    ({ caller, params: { id, userId } }) => approveClaim(context, caller, { memberId: id, userId }),
  );

  api.delete(
    '/members/:id/accounts/:userId',
    { schema: { summary: 'Remove a claim, approved or not', params: claim } },
    ({ caller, params: { id, userId } }) => removeClaim(context, caller, { memberId: id, userId }),
  );

  const team = field.idParams.extend({ teamId: field.id });
  const inTeam = { params: team.extend({ memberId: field.id }), response: { 200: teamMembers } };

  api.get(
    '/leagues/:id/teams/:teamId/members',
    { schema: { summary: "A team's members", ...inTeam, params: team } },
    ({ caller, params: { id, teamId } }) => listTeamMembers(context, caller, { leagueId: id, teamId }),
  );

  api.put(
    '/leagues/:id/teams/:teamId/members/:memberId',
    { schema: { summary: 'Put a member in a team, as a captain or not', ...inTeam, body: teamPlace } },
    ({ caller, params: { id, teamId, memberId }, body }) =>
      setTeamPlace(context, caller, { leagueId: id, teamId }, memberId, body),
  );

  api.delete(
    '/leagues/:id/teams/:teamId/members/:memberId',
    { schema: { summary: 'Take a member out of a team', ...inTeam } },
    ({ caller, params: { id, teamId, memberId } }) =>
      setTeamPlace(context, caller, { leagueId: id, teamId }, memberId),
  );
};
