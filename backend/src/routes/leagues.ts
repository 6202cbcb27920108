import { field } from '@bowls/domain/common';
import { consentQuery } from '@bowls/domain/items';
import {
  adjustmentEdit,
  fixtureEdits,
  leagueEdit,
  leagueSummary,
  leagueWithTable,
  oneFixtureEdit,
  roundRobinPlan,
  savedFixture,
  savedFixtures,
  teamRename,
} from '@bowls/domain/league';
import { deleteFixture, saveFixture } from '../services/league/fixtures';
import { generateFixtures, saveManyFixtures } from '../services/league/largeSaves';
import { leagueView, listLeagues, renameTeam, saveAdjustment, saveLeague } from '../services/league/leagues';
import type { Routes } from './types';

export const leagueRoutes: Routes = async (api, { context }) => {
  const params = field.idParams;
  const league = { params, response: { 200: leagueWithTable } };
  const saved = { params, response: { 200: savedFixtures } };

  api.get(
    '/clubs/:id/leagues',
    { schema: { summary: "A club's leagues", params, response: { 200: field.listOf(leagueSummary) } } },
    (request) => listLeagues(context, request.caller, request.params.id),
  );

  api.get(
    '/leagues/:id',
    { schema: { summary: 'A league, with its fixtures and table', ...league } },
    (request, reply) => reply.sendItem(leagueView, request.params.id),
  );

  api.put(
    '/leagues/:id',
    { schema: { summary: 'Create or change a league', body: leagueEdit, ...league } },
    async (request, reply) => {
      await saveLeague(context, request.caller, request.params.id, request.body);
      return reply.sendItem(leagueView, request.params.id);
    },
  );

  api.post(
    '/leagues/:id/rename-team',
    { schema: { summary: 'Rename a team, keeping its results', body: teamRename, ...league } },
    async (request, reply) => {
      await renameTeam(context, request.caller, request.params.id, request.body);
      return reply.sendItem(leagueView, request.params.id);
    },
  );

  const oneAdjustment = { ...league, params: params.extend({ adjustmentId: field.id }) };

  api.put(
    '/leagues/:id/adjustments/:adjustmentId',
    { schema: { summary: 'Add or replace one deduction or bonus', body: adjustmentEdit, ...oneAdjustment } },
    async ({ caller, params, body }, reply) => {
      await saveAdjustment(context, caller, params, body);
      return reply.sendItem(leagueView, params.id);
    },
  );

  api.delete(
    '/leagues/:id/adjustments/:adjustmentId',
    { schema: { summary: 'Cancel one deduction or bonus', ...oneAdjustment } },
    async ({ caller, params }, reply) => {
      await saveAdjustment(context, caller, params);
      return reply.sendItem(leagueView, params.id);
    },
  );

  api.post(
    '/leagues/:id/fixtures',
    { schema: { summary: 'Save several fixtures or results, all or none', body: fixtureEdits, ...saved } },
    (request) => saveManyFixtures(context, request.caller, request.params.id, request.body),
  );

  api.post(
    '/leagues/:id/generate',
    { schema: { summary: 'Add a round robin of fixtures', body: roundRobinPlan, ...saved } },
    (request) => generateFixtures(context, request.caller, request.params.id, request.body),
  );

  api.put(
    '/league-fixtures/:id',
    {
      schema: {
        summary: 'Add or change a fixture or its result',
        params,
        body: oneFixtureEdit,
        response: { 200: savedFixture },
      },
    },
    (request) => saveFixture(context, request.caller, request.params.id, request.body),
  );

  api.delete(
    '/league-fixtures/:id',
    { schema: { summary: 'Delete a fixture', querystring: consentQuery, ...saved } },
    (request) => deleteFixture(context, request.caller, request.params.id, request.query),
  );
};
