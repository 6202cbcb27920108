import { brokenRule, byName, missing } from '@bowls/domain/common';
import { MEMBER_LIMITS } from '@bowls/domain/members';
import type { Caller, Context } from '../../context';
import { lockUser } from '../../database/accounts/users';
import {
  type TeamKey,
  deleteTeamPlace,
  findTeam,
  membersOfTeam,
  saveTeamPlace,
  setChosenTeam,
  teamsChosenBy,
} from '../../database/members/teams';
import type { Db } from '../../database/tables';
import { requireAdmin } from '../../policies/clubs';
import { requireReadable } from '../../policies/items';
import { administer } from '../clubs/clubs';
import { transact } from '../transact';
import { refreshContacts, refreshMember, requireMember } from './rows';

async function requireTeam(db: Db, team: TeamKey) {
  if (!(await findTeam(db, team))) throw missing('team');
}

async function rosterOf(db: Db, team: TeamKey) {
  const rows = (await membersOfTeam(db, team)).sort(
    (a, b) => b.isCaptain - a.isCaptain || byName(a.name, b.name),
  );
  return { items: rows.map(({ id, name, isCaptain }) => ({ id, name, isCaptain: isCaptain === 1 })) };
}

export async function listTeamMembers({ db }: Context, caller: Caller, team: TeamKey) {
  await requireAdmin(db, caller, (await requireReadable(db, caller, 'league', team.leagueId)).clubId);
  return rosterOf(db, team);
}

/** Puts a member in a team, or with no `place` takes them out of it. */
export async function setTeamPlace(
  context: Context,
  caller: Caller,
  team: TeamKey,
  memberId: string,
  place?: { isCaptain: boolean },
) {
  const { clubId } = await requireReadable(context.db, caller, 'league', team.leagueId);
  return administer(context, caller, clubId, async (write) => {
    const { db } = write;
    await requireTeam(db, team);
    const member = await requireMember(db, memberId, clubId);
    await refreshMember(write, member);
    // Only a captain's number is shown, so the other captains are found before it goes and after it comes.
    await refreshContacts(write, [member]);
    if (place) await saveTeamPlace(db, { ...team, memberId, isCaptain: place.isCaptain ? 1 : 0 });
    else await deleteTeamPlace(db, { ...team, memberId });
    if (place?.isCaptain) await refreshContacts(write, [member]);
    const roster = await rosterOf(db, team);
    if (place && roster.items.length > MEMBER_LIMITS.inATeam)
      throw brokenRule('too_many_members', `A team can have ${MEMBER_LIMITS.inATeam} members.`);
    return roster;
  });
}

export const chooseTeam = (context: Context, caller: Caller, leagueId: string, teamId: string | null) =>
  transact(context, async ({ db, signal }) => {
    await requireReadable(db, caller, 'league', leagueId);
    if (teamId) await requireTeam(db, { leagueId, teamId });
    await lockUser(db, caller.id);
    await setChosenTeam(db, caller.id, leagueId, teamId);
    if ((await teamsChosenBy(db, caller.id)).length > MEMBER_LIMITS.ownTeams)
      throw brokenRule(
        'too_many_teams',
        `One account can choose a team in ${MEMBER_LIMITS.ownTeams} leagues.`,
      );
    signal({ type: 'account', userId: caller.id });
  });
