import { distance } from 'fastest-levenshtein';
import { nameKey } from '@bowls/domain/common';
import { type Knockout, playersOf } from '@bowls/domain/knockout';
import { mayBeOnePerson, mayShareForename } from '@bowls/domain/members';
import { lockClubs } from '../../database/clubs/clubs';
import { claimsOn, insertClaim } from '../../database/members/claims';
import {
  type Entry,
  accountsOfEntrants,
  entriesIn,
  entriesOf,
  replaceEntries,
} from '../../database/members/entries';
import { type MemberRow, deleteMember, membersNamed, saveMembers } from '../../database/members/members';
import { teamsOf } from '../../database/members/teams';
import type { ItemWrite } from '../items/writeItem';
import { newMember, refreshMember, refreshMemberList, requireMember, revised, roomForMembers } from './rows';

const MOST_LETTERS_CORRECTED = 2;

/** A wholly different name is someone else, who must not inherit the first one's phone number or accounts. */
const isCorrection = (from: string, to: string) =>
  mayBeOnePerson(from, to) ||
  (mayShareForename(from, to) && distance(nameKey(from), nameKey(to)) <= MOST_LETTERS_CORRECTED);

/** Gives the member who stands behind a corrected spelling. `listed` is one who already has the new name. */
async function corrected(write: ItemWrite, memberId: string, name: string, listed: MemberRow | undefined) {
  const { db } = write;
  const member = await requireMember(db, memberId);
  const isOnlyHere = (await entriesOf(db, memberId)).length + (await teamsOf(db, memberId)).length === 1;
  if (!isOnlyHere || listed?.id === memberId) return listed ?? member;

  await refreshMember(write, member);
  if (!listed) {
    const renamed = revised(member, { name });
    await saveMembers(db, [renamed]);
    return renamed;
  }
  // Someone with a number or a handicap is a person, who was entered in another's place.
  if (member.phone !== null || member.handicap !== null) return listed;
  // The misspelling was never a person. An approval given to it is not one for the member on the list.
  for (const { userId, claimedAt } of await claimsOn(db, memberId))
    await insertClaim(db, { memberId: listed.id, userId, claimedAt, isApproved: 0 });
  await deleteMember(db, memberId);
  return listed;
}

/** Builds the club's list from a published draw: each player whom this save brings in is found on it, or added. */
export async function linkEntrants(
  write: ItemWrite,
  before: Knockout,
  after: Knockout,
  isReplacement = false,
) {
  if (!after.published) return;
  const { db, item } = write;
  const { id: competitionId, clubId } = item;
  const labels = new Map(before.published ? before.entrants.map(({ id, label }) => [id, label]) : []);
  const changed = after.entrants.filter(
    ({ id, label }) => labels.get(id) !== label || before.format !== after.format,
  );
  const staying = new Set(after.entrants.map(({ id }) => id));
  const gone = [...labels.keys()].filter((id) => !staying.has(id));
  if (changed.length + gone.length === 0) return;

  await lockClubs(db, [clubId]);
  const playersIn = (label: string) => playersOf(label, after.format);
  const wanted = new Set(changed.flatMap(({ label }) => playersIn(label).map(nameKey)));
  const listed = await membersNamed(db, clubId, [...wanted]);
  const stored = await entriesIn(db, competitionId);
  const room = await roomForMembers(db, clubId);
  const added: MemberRow[] = [];
  const entries: Entry[] = [];

  for (const { id: entrantId, label } of changed) {
    const earlier = playersOf(labels.get(entrantId) ?? '', before.format).map((name, position) => ({
      name,
      memberId: stored.find((entry) => entry.entrantId === entrantId && entry.position === position)
        ?.memberId,
    }));
    // A name that has only moved to another entrant was not misspelt.
    const dropped = new Set(isReplacement ? [] : earlier.filter(({ name }) => !wanted.has(nameKey(name))));

    async function memberIdFor(name: string) {
      const key = nameKey(name);
      const unchanged = earlier.find((player) => nameKey(player.name) === key);
      if (unchanged || !key) return unchanged?.memberId;
      const misspelt = [...dropped].find((player) => isCorrection(player.name, name));
      if (misspelt?.memberId) {
        dropped.delete(misspelt);
        listed.set(key, await corrected(write, misspelt.memberId, name, listed.get(key)));
      }
      // A full list never stops a draw from being published.
      if (!listed.has(key) && added.length < room) {
        const member = newMember(clubId, name);
        listed.set(key, member);
        added.push(member);
        if (before.published) await saveMembers(db, [member]);
      }
      return listed.get(key)?.id;
    }

    for (const [position, name] of playersIn(label).entries()) {
      const memberId = await memberIdFor(name);
      if (memberId) entries.push({ competitionId, entrantId, position, memberId });
    }
  }
  if (!before.published) await saveMembers(db, added);
  const entrantIds = [...gone, ...changed.map(({ id }) => id)];
  // Whoever stands down gets no notice of their own, and their device still has the tie and its numbers.
  if (before.published)
    for (const { userId } of await accountsOfEntrants(db, competitionId, entrantIds))
      write.signal({ type: 'account', userId });
  await replaceEntries(db, competitionId, entrantIds, entries);
  refreshMemberList(write, clubId);
}
