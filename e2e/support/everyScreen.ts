import { readdirSync } from 'node:fs';
import { isReady } from '@bowls/domain/knockout';
import { button, itemPath } from './find';

const ROUTES = readdirSync('frontend/app', { recursive: true })
  .map((file) => `/${file}`.replaceAll('\\', '/'))
  .filter((file) => file.endsWith('.tsx') && !file.endsWith('_layout.tsx'))
  .sort();

const addressOf = (file) => file.replace(/\/\(\w+\)|(\/index)?\.tsx$/g, '') || '/';

export const SIGNED_OUT_SCREENS = ROUTES.filter((file) => !file.startsWith('/(member)')).map(addressOf);

async function startCard(page, url) {
  await page.goto(`${url}/scorecards/new`);
  await page.getByLabel('Player', { exact: true }).fill('Ada Toucher');
  await page.getByLabel('Opponent', { exact: true }).fill('Bert Woods');
  await button(page, 'Start card').click();
  await button(page, '3 shots to Ada Toucher').click();
  await page.getByRole('heading', { name: 'End 2' }).waitFor();
  return itemPath(page);
}

/** The address of every member's screen in the demo season. It starts cards on `page` for those that need one. */
export async function memberScreens(page, { admin, club }) {
  const listed = async (list) => (await admin.get(`/clubs/${club.id}/${list}`)).items;
  const whole = async (list, name = /./) =>
    admin.get(`/${list}/${(await listed(list)).find((item) => name.test(item.name)).id}`);
  const competition = await whole('competitions', /Championship/);
  const draft = await whole('competitions', /Two Wood/);
  const league = await whole('leagues', /District/);
  const fixtures = await whole('fixture-lists');

  const finished = await startCard(page, admin.url);
  await button(page, 'Finish').click();
  await page.waitForURL(/sign$/);

  const examples = {
    '/competitions/[id]/byes': `/competitions/${draft.id}/byes`,
    '/competitions/[id]': `/competitions/${competition.id}`,
    '/leagues/[id]': `/leagues/${league.id}`,
    '/divisions/[id]': `/divisions/${(await listed('leagues')).find(({ group }) => group).group.id}`,
    '/fixture-lists/[id]': `/fixture-lists/${fixtures.id}`,
    '/live-events/[id]': `/live-events/${(await whole('live-events')).id}`,
    '/scorecards/mine/[id]/sign': `${finished}/sign`,
    '/scorecards/mine/[id]': await startCard(page, admin.url),
    '[memberId]': (await listed('members'))[0].id,
    '[tieId]': competition.ties.find(isReady).id,
    '[fixtureId]': league.fixtures[0].id,
    '[teamId]': league.roster[0].id,
    '[clubId]': club.id,
    '[rowId]': fixtures.rows[0].id,
    '[key]': (await listed('scorecards'))[0].key,
  };
  const filledIn = (route) =>
    Object.entries(examples).reduce((path, [from, to]) => path.replace(from, to), route);
  return [
    ...ROUTES.filter((file) => file.startsWith('/(member)')).map((file) => filledIn(addressOf(file))),
    `/competitions/${draft.id}`,
  ];
}
