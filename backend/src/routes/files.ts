import * as z from 'zod';
import { field } from '@bowls/domain/common';
import { sendDownload } from '../http/sendDownload';
import { siteOf } from '../http/site';
import type { Printer } from '../services/items/printItem';
import { drawCsv, drawPdf } from '../services/knockout/files';
import { divisionsFile, leagueCsv, leaguePdf } from '../services/league/files';
import type { Routes } from './types';

const DOWNLOADS: [path: string, Printer, summary: string][] = [
  ['/competitions/:id/sheet.pdf', drawPdf, 'The draw as a sheet for the notice board'],
  ['/competitions/:id/results.csv', drawCsv, 'Every tie and its result, for a spreadsheet'],
  ['/leagues/:id/pdf', leaguePdf, 'The table and fixtures, to print'],
  ['/leagues/:id/csv', leagueCsv, 'The fixtures and results, for a spreadsheet'],
  ['/divisions/:id/pdf', divisionsFile('pdf'), "Every division's table and fixtures, to print"],
  ['/divisions/:id/csv', divisionsFile('csv'), "Every division's fixtures and results, for a spreadsheet"],
];

const PDFS = { competitions: drawPdf, leagues: leaguePdf, divisions: divisionsFile('pdf') };

export const fileRoutes: Routes = async (api, { context }) => {
  const params = field.idParams;

  for (const [path, print, summary] of DOWNLOADS)
    api.get(path, { schema: { summary, params } }, async (request, reply) =>
      sendDownload(
        reply,
        await print(context, request.caller, siteOf(context.config, request), request.params.id),
      ),
    );

  for (const [kind, print] of Object.entries(PDFS))
    api.get(
      `/${kind}/:id/unprintable`,
      {
        schema: {
          summary: 'The names and other texts with letters that the PDF shows as boxes',
          params,
          response: { 200: field.listOf(z.string()) },
        },
      },
      async (request) => {
        const pdf = await print(context, request.caller, siteOf(context.config, request), request.params.id);
        return { items: pdf.unprintable };
      },
    );
};
