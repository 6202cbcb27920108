import { counted, missing } from '@bowls/domain/common';
import { itemPath } from '@bowls/domain/items';
import { sayPlayBy } from '@bowls/domain/knockout';
import {
  type Fixture,
  type LeagueWithTable,
  divisionsPath,
  gamesOf,
  hasResult,
  leagueFrom,
  leagueTitle,
  matchDays,
  recentForm,
  sayFixture,
  sayPoints,
  sayPosition,
  sayRules,
  seasonSoFar,
  sideWords,
} from '@bowls/domain/league';
import { findGroup, leagueIdsOfGroup } from '../../database/league/groups';
import { Empty, Section, calendarLinks, dotted, longSection, pageOf } from '../parts/document';
import { FixtureLines } from '../parts/games';
import { Day, Footnotes, Table } from '../parts/leagueParts';
import type { Reading } from '../reading';

const LEADERS_NAMED = 3;

const saySize = (league: LeagueWithTable) => {
  const { one, many } = sideWords(league);
  return dotted([counted(league.table.length, one, many), sayPlayBy(league.playBy)]);
};

const sayLeaders = (league: LeagueWithTable, most = LEADERS_NAMED) =>
  league.fixtures.some(hasResult)
    ? dotted(
        league.table
          .slice(0, most)
          .map((row) => `${sayPosition(league.table, row)} ${row.team}, ${sayPoints(row.points)}`),
      )
    : `${saySize(league)} · No results yet`;

const leagueLink = ({ home }: Reading, league: LeagueWithTable) => ({
  label: leagueTitle(league),
  href: home + itemPath('league', league.id),
});

const pdfLink = (href: string) => [{ label: 'Table and fixtures to print (PDF)', href: `${href}/sheet.pdf` }];

export async function leaguePage(reading: Reading) {
  const table = await reading.league();
  const league = leagueFrom(table);
  const { home, path, today, isEmbedded } = reading;
  const days = matchDays(league.fixtures);
  const played = days.filter((day) => day.fixtures.some(hasResult));
  const latest = played.findLast(({ date }) => date) ?? played.at(-1);
  const next = days.find(
    (day) => day !== latest && day.key >= today && day.fixtures.some(({ status }) => status === 'scheduled'),
  );
  return pageOf(
    reading,
    {
      title: leagueTitle(league),
      subtitle: saySize(table),
      summary: sayLeaders(table),
      inApp: path,
      files: pdfLink(home + path),
      isWide: true,
    },
    <div class={isEmbedded ? 'parts' : 'parts beside'}>
      <section>
        <Table league={table} home={home} />
        <Footnotes league={table} />
      </section>
      {!isEmbedded && (
        <div class="parts">
          <nav aria-label="More of this league">
            <a href={`${home}${path}/fixtures`}>All fixtures and results</a>
            {league.group && <a href={home + divisionsPath(league.group.id)}>All divisions</a>}
          </nav>
          {latest && (
            <Section title="Latest results">
              <Day league={league} day={latest} />
            </Section>
          )}
          {next && (
            <Section title="Next games">
              <Day league={league} day={next} />
            </Section>
          )}
        </div>
      )}
    </div>,
  );
}

export async function leagueFixturesPage(reading: Reading) {
  const table = await reading.league();
  const league = leagueFrom(table);
  const parent = leagueLink(reading, table);
  const subtitle = `${counted(league.fixtures.length, 'fixture')}, ${league.fixtures.filter(hasResult).length} with a result`;
  const days = matchDays(league.fixtures).map((day) => <Day league={league} day={day} />);
  return pageOf(
    reading,
    {
      title: `${league.name}: fixtures and results`,
      subtitle,
      summary: subtitle,
      parent,
      inApp: itemPath('league', league.id),
      files: pdfLink(parent.href),
    },
    await longSection('By date', days.length > 0 ? days : [<Empty>There are no fixtures yet.</Empty>]),
  );
}

export async function readTeam(reading: Reading) {
  const table = await reading.league();
  const row = table.table.find(({ teamId }) => teamId === reading.teamId);
  if (!row) throw missing('page');
  return { table, row, games: gamesOf(table.fixtures, row.teamId) };
}

export async function teamPage(reading: Reading) {
  const { table, row, games } = await readTeam(reading);
  const league = leagueFrom(table);
  const { coming, outstanding, settled } = seasonSoFar(games, reading.today);
  const form = recentForm(games, row.teamId);
  const subtitle = `Position ${sayPosition(table.table, row)} of ${table.table.length} · ${sayPoints(row.points)}`;
  const green = league.greens.find(({ teamId }) => teamId === row.teamId)?.green;

  const list = (title: string, fixtures: Fixture[]) =>
    fixtures.length > 0 && (
      <Section title={title}>
        <ul class="card rows">
          {fixtures.map((fixture) => (
            <li>
              <FixtureLines
                league={league}
                fixture={fixture}
                title={fixture.homeId === row.teamId ? 'Home' : 'Away'}
                withDate
              />
            </li>
          ))}
        </ul>
      </Section>
    );

  return pageOf(
    reading,
    {
      title: row.team,
      subtitle,
      summary: dotted([leagueTitle(league), subtitle, coming[0] && `Next: ${sayFixture(coming[0], league)}`]),
      parent: leagueLink(reading, table),
      inApp: reading.path,
      files: calendarLinks(reading),
    },
    <>
      <section>
        <Table league={table} rows={[row]} />
        <p class="small quiet">
          {dotted([
            form.length > 0 && `Recent form, latest last: ${form.join(', ')}`,
            green && `Green: ${green}`,
          ])}
        </p>
        <Footnotes
          league={{ ...table, adjustments: table.adjustments.filter(({ teamId }) => teamId === row.teamId) }}
          withRules={false}
        />
      </section>
      {games.length === 0 && <Empty>There are no fixtures yet.</Empty>}
      {list('Coming up', coming)}
      {list('Still to be played', outstanding)}
      {list('Results', settled)}
    </>,
  );
}

export async function readDivisions(reading: Reading) {
  const group = await reading.query(async (db) => (await findGroup(db, reading.id)) ?? null);
  if (group?.clubId !== reading.club.id) throw missing('page');
  const leagues = [];
  for (const id of await reading.query((db) => leagueIdsOfGroup(db, group.id)))
    leagues.push(await reading.league(id));
  if (leagues.length === 0) throw missing('page');
  return { name: group.name, leagues };
}

export async function divisionsPage(reading: Reading) {
  const { name, leagues } = await readDivisions(reading);
  const { home, path } = reading;
  const isAlike = new Set(leagues.map(sayRules)).size === 1;
  return pageOf(
    reading,
    {
      title: name,
      subtitle: counted(leagues.length, 'division'),
      summary: dotted(leagues.map((league) => `${league.name}: ${sayLeaders(league, 1)}`)),
      inApp: path,
      files: pdfLink(home + path),
      isWide: true,
    },
    <>
      <nav aria-label="Divisions">
        {leagues.map((league) => (
          <a href={leagueLink(reading, league).href}>{league.name}</a>
        ))}
      </nav>
      <div class="parts abreast">
        {leagues.map((league) => (
          <Section title={league.name}>
            <Table league={league} home={home} />
            <Footnotes league={league} withRules={!isAlike || league === leagues.at(-1)} />
            <div class="actions">
              <a href={`${leagueLink(reading, league).href}/fixtures`}>{league.name}: fixtures and results</a>
            </div>
          </Section>
        ))}
      </div>
    </>,
  );
}
