import { type Side, brokenRule, nameKey } from '../common';
import type { LeagueEdit } from './schemas';

/** Where a name that was typed or sent becomes a team, however it is cased or spaced. */
export function teamFinder(teams: Side[]) {
  const byKey = new Map(teams.map((team) => [nameKey(team.name), team]));
  const bySpelling = new Map(teams.map((team) => [team.name, team]));
  const byId = new Map(teams.map((team) => [team.id, team]));
  const find = (name: string) => bySpelling.get(name) ?? byKey.get(nameKey(name));
  return {
    find,
    withId(id: string, field: string) {
      const team = byId.get(id);
      if (!team) throw brokenRule('unknown_team', 'That team is no longer in this league', field);
      return team;
    },
    require(name: string, field: string) {
      const team = find(name);
      if (!team) throw brokenRule('unknown_team', `“${name}” is not a team in this league`, field);
      return team;
    },
  };
}

/** A team is known by its id where one is sent, and otherwise by its name. */
export function reviseTeams(
  before: Side[],
  sent: NonNullable<LeagueEdit['teams']>,
  newId: () => string,
  many: string,
) {
  const { find } = teamFinder(before);
  const teams = sent.map((team) =>
    typeof team === 'string' ? { id: find(team)?.id ?? newId(), name: team } : team,
  );
  if (teams.length < 2) throw brokenRule('too_few_teams', `A league needs at least two ${many}`, 'teams');

  const keys = teams.map(({ name }) => nameKey(name));
  teams.forEach(({ id, name }, index) => {
    const first = teams.findIndex((other, at) => other.id === id || keys[at] === keys[index]);
    if (first < index) {
      const message = `“${name}” is listed twice, as ${many} ${first + 1} and ${index + 1}`;
      throw brokenRule('duplicate_team', message, `teams.${index}.name`);
    }
  });
  return teams;
}
