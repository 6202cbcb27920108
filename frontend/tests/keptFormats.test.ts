import AsyncStorage from '@react-native-async-storage/async-storage';
import { QueryClient } from '@tanstack/react-query';
import * as SecureStore from 'expo-secure-store';
import { fixtureList } from '@bowls/domain/fixtures';
import { competition } from '@bowls/domain/knockout';
import { leagueWithTable } from '@bowls/domain/league';
import { ownGame, ownMembers } from '@bowls/domain/members';
import { SERVER_URL } from '@/lib/server';
import { keepCopies } from '@/services/keptCopies';
import { openByKey } from '@/services/scorecards/cards';
import { restoreAppearance, useAppearance } from '@/store/appearance';
import { readArchive } from '@/store/archive';
import { loadOwnCards, readOwnCard } from '@/store/ownCards';
import { recall, restoreRemembered } from '@/store/remembered';
import { currentReminders, ownGameReminders } from '@/store/reminders';
import { restoreSession, useSession } from '@/store/session';
import { loadUnsentReports } from '@/store/unsentReports';
import first from '../../tools/firstFormat/kept/phone.json';
import second from '../../tools/secondFormat/kept/phone.json';
import { disk } from './support/files';

jest.mock('expo-file-system', () => jest.requireActual('./support/files'));

const PNG = expect.stringMatching(/^iVBOR/);

/** Starts the app's stores on a kept phone, and checks what every release has kept. */
async function openPhone(phone) {
  await AsyncStorage.clear();
  const { keychain, asyncStorage, files } = JSON.parse(
    JSON.stringify(phone)
      .replaceAll('{server}', SERVER_URL)
      .replace('{keychain server}', SERVER_URL.replace(/[:/]/g, '_')),
  );
  for (const [key, value] of Object.entries(keychain)) await SecureStore.setItemAsync(key, value);
  await AsyncStorage.multiSet(Object.entries(asyncStorage));
  for (const [path, text] of Object.entries(files)) disk.set(path, text);

  await Promise.all([restoreSession(), restoreAppearance()]);
  const { userId } = useSession.getState().session;
  await restoreRemembered(userId);
  expect(useAppearance.getState().choice).toBe('dark');

  expect(currentReminders()).toMatchObject([
    { date: '2099-05-09', time: '14:00', timeZone: 'Europe/London' },
  ]);

  const client = new QueryClient({ defaultOptions: { queries: { gcTime: Infinity } } });
  (await keepCopies(client, userId))();
  const items = client.getQueriesData({ queryKey: ['item'] }).map(([, item]) => item);
  const schemas = {
    'Old Cup': competition,
    'District Triples League': leagueWithTable,
    'Club fixtures': fixtureList,
  };
  for (const [name, schema] of Object.entries(schemas))
    expect(schema.safeParse(items.find((item) => item.name === name)).error?.issues).toBeUndefined();

  const ends = [{ endNo: 1, scorer: 'A', shots: 3 }];
  const cards = await loadOwnCards(userId);
  expect(cards).toMatchObject([
    { sideA: 'Quentin Queue', status: 'queued', ends },
    { sideA: 'Ian Play', status: 'inProgress', ends },
  ]);
  expect((await readOwnCard(userId, cards[0].id)).signatures).toEqual({ signatureA: PNG, signatureB: null });

  const [archived] = await readArchive(userId);
  const { card } = await openByKey(userId, archived.key);
  expect(card).toMatchObject({ competitionName: 'Presidents Cup', signatureA: PNG, signatureB: PNG });
  return { userId, client };
}

test('a phone last used with the first format still has everything that it kept', async () => {
  await openPhone(first);
  expect(recall('own-names')).toEqual(['Una Kept']);
});

test('a phone last used with the second format still has everything that it kept', async () => {
  const { userId, client } = await openPhone(second);
  const games = ownGame.array().parse(client.getQueryData(['me', 'games']).items);
  const game = games.find(({ opponent }) => opponent === 'Vic Stored');
  expect(ownMembers.parse(client.getQueryData(['me', 'members'])).claims).toMatchObject([
    { name: 'Una Kept' },
  ]);
  expect(ownGameReminders()).toContainEqual(expect.objectContaining({ id: game.id, date: '2099-06-06' }));
  expect(await loadUnsentReports(userId)).toMatchObject([
    { gameId: game.id, body: { scoreA: 21, scoreB: 9 } },
  ]);
});
