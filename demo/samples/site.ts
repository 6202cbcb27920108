import { sql } from 'kysely';
import { ITEM_KINDS, type ItemHead } from '@bowls/domain/items';
import type { List } from '@bowls/domain/common';
import type { LeagueWithTable } from '@bowls/domain/league';
import type { Notice } from '@bowls/domain/notices';
import type { CardSummary } from '@bowls/domain/scorecards';
import { type Competition, plateQualifiers } from '@bowls/domain/knockout';
import { insertIdentity } from '../../backend/src/database/accounts/identities';
import { insertNudge } from '../../backend/src/database/members/games';
import type { Db } from '../../backend/src/database/tables';
import { parts, publishedCompetition } from '../../tools/competitions';
import { finishedCard } from '../../tools/scorecards';
import { enterDemoSeason } from '../season';
import { type Client, type Setting, newClub, newMember } from '../../tools/client';
import { publishedFixtures } from '../../tools/fixtureLists';
import type { mailbox } from '../../tools/mailbox';

export const listed = async <Item = ItemHead>(member: Client, clubId: string, list: string) =>
  (await member.get<List<Item>>(`/clubs/${clubId}/${list}`)).items;

/** The demo season, and something in each table that the demo leaves empty. */
export async function enterSite(url: string, post: Awaited<ReturnType<typeof mailbox>>) {
  const setting = await enterDemoSeason(url);
  const { admin, bowler, club } = setting;

  const leagues = await listed(admin, club.id, 'leagues');
  const leagueId = leagues.find(({ name }) => name === 'District Triples League')?.id ?? '';
  const { teams } = await admin.get<LeagueWithTable>(`/leagues/${leagueId}`);
  await admin.put(`/leagues/${leagueId}`, {
    adjustments: [{ team: teams[0], points: -1.5, reason: 'Late card' }],
  });
  const deleted = await publishedFixtures(setting, [{ date: '2026-05-02', opponent: 'Tŷ Gŵyr' }]);
  await admin.delete(`/fixture-lists/${deleted.id}`);

  await admin.post(`/clubs/${club.id}/invitations`);
  const county = await newClub(url, { name: 'Nowhereshire Ladies', type: 'association' });
  const asking = await newClub(url, { name: 'Asking BC' });
  await asking.admin.put(`/clubs/${asking.club.id}/associations/${county.club.id}`);

  const { items: notices } = await bowler.get<List<Notice>>('/notifications');
  await bowler.put(`/notifications/${notices[1]?.id}/read`);
  await bowler.put(`/me/mutes/${leagueId}`);
  await bowler.post('/me/email/code');
  await bowler.post('/me/email/confirm', { code: post.codeFor(bowler.email) });
  await bowler.put('/me/notice-settings', { emailOptIn: true });
  await admin.post('/me/email/code');
  await bowler.post('/me/calendar');
  await admin.put(`/clubs/${club.id}/standing-instruction`);
  const [member] = await listed(admin, club.id, 'members');
  await admin.post(`/clubs/${club.id}/member-invitations`, { memberIds: [member?.id] });

  const nuisance = await newMember(url, 'Demo Nuisance');
  await nuisance.put(`/clubs/${club.id}/follow`);
  const { key } = await nuisance.post<CardSummary>('/scorecards', finishedCard(club.id));
  await admin.post(`/clubs/${club.id}/barred-senders`, { key });
  return { ...setting, leagueId, nuisance, plate: await enterCupAndPlate(setting) };
}

/** Seeds, rinks, a named winner and a plate, which the demo has none of. */
async function enterCupAndPlate(setting: Setting) {
  const { admin } = setting;
  const { id, ties } = await publishedCompetition(setting, [], {
    name: 'Double Rink',
    format: 'fours',
    scoring: 'rinks',
    order: 'random',
    entrants: ['Elm', 'Ash', 'Oak', 'Yew'].map((label, index) => ({
      label,
      seed: index < 2 ? index + 1 : null,
    })),
  });
  await admin.put(`/ties/${ties[0]?.id}`, { rinks: parts([20, 12], [15, 18]) });
  await admin.put(`/ties/${ties[1]?.id}`, {
    rinks: parts([20, 12], [15, 18]),
    winnerId: ties[1]?.sideBId,
    note: 'An ineligible player',
  });
  const { qualifiers } = plateQualifiers(id, await admin.get<Competition>(`/competitions/${id}`));
  return publishedCompetition(
    setting,
    qualifiers.map(({ name }) => name),
    {
      name: 'Double Rink Plate',
      format: 'fours',
      source: { kind: 'plate', itemIds: [id], top: null, qualifiers },
    },
  );
}

/** Their rows soon lapse, and are no one's data. */
const PASSING = ['attempts', 'nonces', 'commandSignals', 'trialSaves'];

/** Adds the rows that a provider, a command and the passing of time would have left. No table may then be empty. */
export async function fillOtherTables(
  db: Db,
  { bowler, club, nuisance, plate }: Awaited<ReturnType<typeof enterSite>>,
) {
  const [userId, now] = [bowler.user.id, new Date().toISOString()];
  await insertIdentity(db, { issuer: 'https://id.example.org', subject: '1', userId });
  await db
    .insertInto('digests')
    .values({ userId, clubId: club.id, mailedUpTo: 1, notBefore: now })
    .onConflict((clash) => clash.doNothing())
    .execute();
  await db.insertInto('blocks').values({ userId: nuisance.user.id, blockedAt: now }).execute();
  await insertNudge(db, plate.ties[0]?.id ?? '', now.slice(0, 10));

  for (const { name } of await db.introspection.getTables()) {
    const { rows } = await sql`select 1 from ${sql.table(name)} limit 1`.execute(db);
    if (rows.length === 0 && !PASSING.includes(name)) throw new Error(`The samples have no ${name}.`);
  }
}

/** What the admin and the bowler can read, by path. */
export async function answersTo({ admin, bowler, club }: Setting) {
  const clubPaths = [
    'admins',
    'invitations',
    'deleted',
    'scorecards',
    'barred-senders',
    'members',
    'reports',
    'public-page',
  ].map((list) => `/clubs/${club.id}/${list}`);
  for (const { path } of Object.values(ITEM_KINDS)) {
    for (const { id } of await listed(admin, club.id, path))
      clubPaths.push(`/${path}/${id}`, `/${path}/${id}/history`);
  }
  for (const { key } of await listed<CardSummary>(admin, club.id, 'scorecards'))
    clubPaths.push(`/scorecards/${key}`);

  const read = async (member: Setting['admin'], paths: string[]) => ({
    email: member.email,
    password: member.password,
    answers: Object.fromEntries(await Promise.all(paths.map(async (path) => [path, await member.get(path)]))),
  });
  return {
    admin: await read(admin, clubPaths),
    bowler: await read(bowler, [
      '/me',
      '/me/clubs',
      '/me/listening',
      '/me/notice-settings',
      '/me/members',
      '/me/games',
      '/me/reports',
      '/notifications',
    ]),
  };
}
