import { sayFigure } from '@bowls/domain/common';
import { itemPath } from '@bowls/domain/items';
import {
  type League,
  type LeagueWithTable,
  type MatchDay,
  type TableColumn,
  type TableRow,
  sayAdjustment,
  sayDay,
  sayPosition,
  sayRules,
  sideWords,
  tableColumns,
} from '@bowls/domain/league';
import { FixtureLines } from './games';

const teamPath = (leagueId: string, teamId: string) => `${itemPath('league', leagueId)}/teams/${teamId}`;

/** On a phone the figures share a line under the name, where counts of games need less room than the rest. */
const classOf = ({ short }: TableColumn) => (short.length > 1 ? 'figure long' : 'figure');

interface TableProps {
  league: LeagueWithTable;
  rows?: TableRow[];
  /** With the path of the club's page, each name leads to its team. */
  home?: string;
}

export function Table({ league, rows = league.table, home }: TableProps) {
  const columns = tableColumns(league);
  const nameOf = ({ team, teamId }: TableRow) =>
    league.adjustments.some((row) => row.teamId === teamId) ? `${team}\u00a0*` : team;
  return (
    <div class="card scrolls" role="group" aria-label={`${league.name} table`} tabindex={0}>
      <table class="league">
        <thead>
          <tr>
            <th>
              <span class="unseen">Position</span>
            </th>
            <th class="name">{sideWords(league).One}</th>
            {columns.map((column) => (
              <th class={classOf(column)}>
                <abbr title={column.long}>{column.short}</abbr>
              </th>
            ))}
            <th class="won">
              <abbr title="Points">Pts</abbr>
            </th>
          </tr>
        </thead>
        <tbody>
          {rows.map((row) => (
            <tr>
              <td>{sayPosition(league.table, row)}</td>
              <th class="name" scope="row">
                {home ? <a href={home + teamPath(league.id, row.teamId)}>{nameOf(row)}</a> : nameOf(row)}
              </th>
              {columns.map((column) => (
                <td class={classOf(column)} data-label={column.short}>
                  {column.say(row)}
                </td>
              ))}
              <td class="won">{sayFigure(row.points)}</td>
            </tr>
          ))}
        </tbody>
      </table>
    </div>
  );
}

export const Footnotes = ({ league, withRules = true }: { league: LeagueWithTable; withRules?: boolean }) => (
  <div class="small quiet">
    {league.adjustments.map((row) => (
      <p>* {sayAdjustment(row)}</p>
    ))}
    {withRules && <p>{sayRules(league)}</p>}
  </div>
);

export const Day = ({ league, day }: { league: League; day: MatchDay }) => (
  <>
    <h3>{sayDay(day)}</h3>
    <ul class="card rows">
      {day.fixtures.map((fixture) => (
        <li>
          <FixtureLines league={league} fixture={fixture} />
        </li>
      ))}
    </ul>
  </>
);
