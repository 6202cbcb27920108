import * as z from 'zod';
import { LIMITS, SIDES, field, nameKey } from '../common';
import { consentQuery } from '../items';
import { handicap, playersOf } from '../knockout';

export const MEMBER_LIMITS = {
  inAClub: 10_000,
  inATeam: 100,
  /** The members that one account may claim in one club. */
  claimsByAnAccount: 10,
  /** The claims on one member that may wait for approval. */
  claimsWaiting: 10,
  ownTeams: 200,
  games: 200,
  invitationsAtOnce: 500,
} as const;

export const MEMBER_INVITATION_DAYS = 90;

export const memberName = field
  .name('Enter a name')
  .refine((name) => nameKey(name) !== '' && nameKey(name) !== 'bye', 'Enter a name')
  .refine((name) => playersOf(name, 'singles').length === 1, 'Enter one person, without “and”, &, / or +');

const PHONE_HINT = 'Enter a phone number such as 07700 900456';
export const phone = z
  .string(PHONE_HINT)
  .trim()
  .max(30, PHONE_HINT)
  .regex(/^\+?[ ().-]*(\d[ ().-]*){5,16}$/, PHONE_HINT);

const namedMember = z.object({ id: field.id, name: z.string() });
export type NamedMember = z.infer<typeof namedMember>;
export const namedMembers = field.listOf(namedMember);

export const member = namedMember.extend({
  clubId: field.id,
  phone: z.string().nullable(),
  isPhoneHidden: z.boolean().describe('From other players, by the member'),
  handicap: z.int().nullable(),
  version: z.int(),
  accounts: z.array(z.object({ userId: field.id, displayName: z.string(), isApproved: z.boolean() })),
});
export type Member = z.infer<typeof member>;

const place = z.object({
  itemId: field.id.describe('A competition or a league'),
  sideId: field.id.describe('An entrant or a team'),
});
export type MemberPlace = z.infer<typeof place>;

export const memberInFull = member.extend({
  places: z.array(
    place.extend({ kind: z.enum(['competition', 'league']), itemName: z.string(), sideName: z.string() }),
  ),
});
export type MemberInFull = z.infer<typeof memberInFull>;

export const memberEdit = z
  .object({
    name: memberName,
    phone: phone.nullable(),
    handicap: handicap.nullable(),
    version: field.version,
  })
  .partial();
export type MemberEdit = z.infer<typeof memberEdit>;

export const memberMerge = consentQuery.extend({ intoId: field.id.describe('The member who stays') });
export type MemberMerge = z.infer<typeof memberMerge>;

export const memberParting = z.object({
  id: field.id.describe("The second person's new id"),
  name: memberName,
  places: z.array(place).max(2 * LIMITS.itemsOfAKind),
  userIds: z.array(field.id).max(100).default([]).describe('The accounts that go with the second person'),
});
export type MemberParting = z.infer<typeof memberParting>;

const teamMember = z.object({ id: field.id, isCaptain: z.boolean() });
export const teamMembers = field.listOf(teamMember.extend({ name: z.string() }));
export type TeamMember = z.infer<typeof teamMembers>['items'][number];
export const teamPlace = teamMember.pick({ isCaptain: true });

export const offeredMember = namedMember.extend({ clubId: field.id, clubName: z.string() });
export type OfferedMember = z.infer<typeof offeredMember>;

const claim = offeredMember.extend({
  isApproved: z.boolean(),
  phone: z.string().nullable().describe('Only once the claim is approved'),
  isPhoneHidden: z.boolean(),
});
export type Claim = z.infer<typeof claim>;

export const ownMembers = z.object({
  claims: z.array(claim),
  offers: z
    .array(offeredMember)
    .describe('Members named like the account, in clubs where it has claimed none'),
  teams: z.array(z.object({ leagueId: field.id, teamId: field.id, isChosen: z.boolean() })),
  calendarPath: z.string().nullable(),
});
export type OwnMembers = z.infer<typeof ownMembers>;

export const phoneChoice = z.object({ isPhoneHidden: z.boolean() });
export const teamChoice = z.object({ teamId: field.id.nullable() });
export const namesToClaim = z.object({
  names: z.array(field.shortText).max(MEMBER_LIMITS.claimsByAnAccount),
});

export const membersToInvite = z.object({
  memberIds: z
    .array(field.id)
    .min(1, 'Choose someone to invite')
    .max(MEMBER_LIMITS.invitationsAtOnce, `Print at most ${MEMBER_LIMITS.invitationsAtOnce} slips at a time`),
});
export const memberInvitation = z.object({ name: z.string(), code: z.string(), expiresAt: z.string() });
export type MemberInvitation = z.infer<typeof memberInvitation>;

/** The page that takes a personal invitation. A browser sends nothing after the # to the server, or its logs. */
export const memberInvitationPath = (code: string) => `/welcome#${code}`;

export const contact = z.object({
  memberId: field.id,
  name: z.string(),
  phone: z.string(),
  role: z.enum(['opponent', 'partner', 'captain']),
});
export type Contact = z.infer<typeof contact>;

export const ownGame = z.object({
  id: field.id.describe("The tie's or the fixture's"),
  kind: z.enum(['tie', 'fixture']),
  itemId: field.id.describe("The competition's or the league's"),
  clubId: field.id,
  clubName: z.string(),
  timeZone: z.string(),
  title: z.string(),
  side: z.enum(SIDES).describe('A is the challenger, or the home team'),
  ownName: z.string(),
  opponent: z.string(),
  isReady: z.boolean().describe('Both sides are known'),
  isPostponed: z.boolean(),
  start: z.string().nullable().describe('The handicap start, in words'),
  playBy: z.string().nullable(),
  date: z.string().nullable(),
  time: z.string().nullable(),
  venue: z.string().nullable(),
  link: z.string(),
  mayReport: z.boolean().describe('The caller is an approved player or captain'),
  contacts: z.array(contact),
});
export type OwnGame = z.infer<typeof ownGame>;

export const calendarFeed = z.object({ path: z.string() });
