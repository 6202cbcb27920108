import { field } from '@bowls/domain/common';
import { divisions, divisionsEdit, divisionsResults, jointPlan, savedAcross } from '@bowls/domain/league';
import { readDivisions, saveDivisions } from '../services/league/divisions';
import { generateTogether, saveResults } from '../services/league/largeSaves';
import type { Routes } from './types';

export const divisionRoutes: Routes = async (api, { context }) => {
  const params = field.idParams;
  const group = { params, response: { 200: divisions } };
  const saved = { params, response: { 200: savedAcross } };

  api.get(
    '/divisions/:id',
    { schema: { summary: 'The leagues that are grouped under one name', ...group } },
    (request) => readDivisions(context.db, request.caller, request.params.id),
  );

  api.put(
    '/divisions/:id',
    {
      schema: {
        summary: 'Group leagues as divisions, making or changing any of them',
        body: divisionsEdit,
        ...group,
      },
    },
    (request) => saveDivisions(context, request.caller, request.params.id, request.body),
  );

  api.post(
    '/divisions/:id/fixtures',
    {
      schema: {
        summary: 'Save fixtures or results in several divisions, all or none',
        body: divisionsResults,
        ...saved,
      },
    },
    (request) => saveResults(context, request.caller, request.params.id, request.body),
  );

  api.post(
    '/clubs/:id/generate',
    {
      schema: {
        summary: 'Add a round robin to several leagues that share greens',
        body: jointPlan,
        ...saved,
      },
    },
    (request) => generateTogether(context, request.caller, request.params.id, request.body),
  );
};
