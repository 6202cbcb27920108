import { field } from '@bowls/domain/common';
import {
  competition,
  competitionEdit,
  competitionSummary,
  drawRequest,
  entrantEdit,
  nextTie,
  ownNames,
  roundEdit,
  roundParams,
  tieEdit,
  tiesChanged,
} from '@bowls/domain/knockout';
import { drawCompetition, saveCompetition, saveEntrant, saveRound } from '../services/knockout/competitions';
import { listCompetitions } from '../services/knockout/lists';
import { listNextTies } from '../services/knockout/nextTies';
import { saveTie } from '../services/knockout/ties';
import { competitionView } from '../services/knockout/view';
import type { Routes } from './types';

export const knockoutRoutes: Routes = async (api, { context }) => {
  const params = field.idParams;
  const response = { 200: competition };

  api.get(
    '/clubs/:id/competitions',
    {
      schema: {
        summary: "A club's competitions, with drafts for its admins",
        params,
        response: { 200: field.listOf(competitionSummary) },
      },
    },
    (request) => listCompetitions(context, request.caller, request.params.id),
  );

  api.get(
    '/clubs/:id/next-ties',
    {
      schema: {
        summary: "A bowler's next tie in each of a club's competitions",
        params,
        querystring: ownNames,
        response: { 200: field.listOf(nextTie) },
      },
    },
    (request) => listNextTies(context, request.caller, request.params.id, request.query.names),
  );

  api.get('/competitions/:id', { schema: { summary: 'A competition', params, response } }, (request, reply) =>
    reply.sendItem(competitionView, request.params.id),
  );

  api.put(
    '/competitions/:id',
    {
      schema: { summary: 'Create, change or publish a competition', params, body: competitionEdit, response },
    },
    async ({ caller, params: { id }, body }, reply) => {
      await saveCompetition(context, caller, id, body);
      return reply.sendItem(competitionView, id);
    },
  );

  api.post(
    '/competitions/:id/draw',
    { schema: { summary: 'Make the draw, or make it again', params, body: drawRequest.nullish(), response } },
    async ({ caller, params: { id }, body }, reply) => {
      await drawCompetition(context, caller, id, body ?? {});
      return reply.sendItem(competitionView, id);
    },
  );

  api.put(
    '/competitions/:id/entrants/:entrantId',
    {
      schema: {
        summary: 'Rename, replace, withdraw or reinstate an entrant; a new id is a late entry',
        params: params.extend({ entrantId: field.id }),
        body: entrantEdit,
        response,
      },
    },
    async ({ caller, params: { id, entrantId }, body }, reply) => {
      await saveEntrant(context, caller, id, entrantId, body);
      return reply.sendItem(competitionView, id);
    },
  );

  api.put(
    '/competitions/:id/rounds/:round',
    {
      schema: {
        summary: "Set the date, time or venue of all a round's unplayed ties",
        params: roundParams,
        body: roundEdit,
        response,
      },
    },
    async ({ caller, params: { id, round }, body }, reply) => {
      await saveRound(context, caller, id, round, body);
      return reply.sendItem(competitionView, id);
    },
  );

  api.put(
    '/ties/:id',
    { schema: { summary: 'Score or arrange a tie', params, body: tieEdit, response: { 200: tiesChanged } } },
    (request) => saveTie(context, request.caller, request.params.id, request.body),
  );
};
