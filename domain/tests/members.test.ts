import { expect, test } from 'vitest';
import { mayBeOnePerson, phone, pressingGames } from '../src/members';

test('names may be one person by initial, short form, order or accent, and not by surname alone', () => {
  const names = ['S. Lee', 'Lee, Siân', 'sian lee', 'Si Lee', 'Sam Lee', 'Lee', 'Siân Leeson'];
  expect(names.filter((name) => mayBeOnePerson(name, 'Siân Lee'))).toEqual(names.slice(0, 4));
});

test('a phone number is digits with the usual marks', () => {
  const typed = ['+44 (0)1632 960-001', '(02) 5550 1234', '960001', '1234', 'tel:960001', '960001;1'];
  expect(typed.filter((text) => phone.safeParse(text).success)).toEqual(typed.slice(0, 3));
});

test("Home shows every tie, each team's next fixture, and any recent one that awaits a result", () => {
  const game = (id, kind, date, ownName = 'Ash') => ({
    id,
    kind,
    date,
    ownName,
    itemId: 'league',
    timeZone: 'UTC',
  });
  const games = [
    game('long past', 'fixture', '2027-04-19'),
    game('unreported', 'fixture', '2027-05-03'),
    game('next', 'fixture', '2027-05-10'),
    game('other team', 'fixture', '2027-05-12', 'Elm'),
    game('later', 'fixture', '2027-05-17'),
    game('undated', 'tie', null),
  ];
  expect(pressingGames(games, new Date('2027-05-10T22:00Z')).map(({ id }) => id)).toEqual([
    'unreported',
    'next',
    'other team',
    'undated',
  ]);
});
