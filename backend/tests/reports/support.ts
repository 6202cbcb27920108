import { randomUUID } from 'node:crypto';
import { newLeague } from '../../../tools/leagues';
import { sendReport } from '../../../tools/reports';
import { FOUR, clubWithDraw } from '../support/members';
import { serverForFile } from '../support/server';

export const WIN = { scoreA: 21, scoreB: 18 };
export const DATE = { date: '2099-06-03', time: '18:30', venue: 'Rink 2' };

/** A server for the file, on which it is two days before `DATE`. */
export const serverInSeason = () => serverForFile({}, { now: () => new Date('2099-06-01T12:00:00Z') });

/** Ada v Ben and Cal v Dee, with an approved account for Ada and for Ben. */
export async function season(url, details = {}, entrants = FOUR) {
  const scene = await clubWithDraw(url, entrants, details);
  const { admin, club, path, ties } = scene;
  const approved = (name) => scene.player(name, { isApproved: true });
  const [ada, ben] = [await approved('Ada Thorne'), await approved('Ben Okoro')];
  return {
    ...scene,
    ada,
    ben,
    approved,
    report: (player, fields = WIN) => sendReport(player, { tieId: ties[0].id, ...fields }),
    accept: ({ id }, body?) => admin.send('POST', `/reports/${id}/accept`, body),
    toDo: () => admin.get(`/clubs/${club.id}/to-do`),
    waiting: async () => (await admin.get(`/clubs/${club.id}/reports`)).items,
    tie: async (index = 0) => (await admin.get(path)).ties[index],
    instruct: (by = admin) => by.put(`/clubs/${club.id}/standing-instruction`),
  };
}

/** A league in which Ada captains Ash and Ben captains Elm. Its first fixture is Ash v Elm. */
export async function withLeague(scene, details = {}, moreFixtures = []) {
  const league = await newLeague(scene, details, [{ home: 'Ash', away: 'Elm', date: null }, ...moreFixtures]);
  const { roster } = await league.read();
  const place = (index, { memberId }, isCaptain) =>
    scene.admin.put(`${league.path}/teams/${roster[index].id}/members/${memberId}`, { isCaptain });
  await place(0, scene.ada, true);
  await place(1, scene.ben, true);
  const [fixtureId] = league.fixtureIds;
  return {
    ...league,
    place,
    fixtureId,
    fixture: async () => (await league.read()).fixtures.find(({ id }) => id === fixtureId),
    report: (captain, fields) => sendReport(captain, { fixtureId, ...fields }),
  };
}

export const refusalOf = ({ status, body }) => [status, body.code];

export const attempt = (player, body, id = randomUUID()) => player.send('PUT', `/reports/${id}`, body);
export const ownReports = async (player) => (await player.get('/me/reports')).items;
export const lastTold = async (player) => (await player.told()).at(-1);
