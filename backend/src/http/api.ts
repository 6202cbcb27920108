import { setImmediate as nextTurn } from 'node:timers/promises';
import type { FastifyPluginAsync } from 'fastify';
import pLimit from 'p-limit';
import { field, missing } from '@bowls/domain/common';
import type { Context } from '../context';
import { ROUTES } from '../routes';
import { identifier } from '../services/accounts/sessions';
import { itemSender } from './sendItem';
import { serialise, validate } from './validate';

declare module 'fastify' {
  interface FastifyContextConfig {
    /** Thousands may ask in the same instant, so they are let in a few at a time, between other requests. */
    comesInCrowds?: boolean;
  }
}

const LET_IN_A_TURN = 8;

export const api: FastifyPluginAsync<{ context: Context }> = async (app, { context }) => {
  app.setValidatorCompiler(validate);
  app.setSerializerCompiler(serialise);
  app.decorateRequest('caller');
  app.decorateReply('sendItem', itemSender(context));
  app.removeContentTypeParser('text/plain');
  app.addContentTypeParser('application/octet-stream', { parseAs: 'buffer' }, (_, bytes, done) =>
    done(null, bytes),
  );

  const identify = identifier(context);
  const letIn = pLimit(LET_IN_A_TURN);
  app.addHook('onRequest', async (request, reply) => {
    // The app accepts no answer without `bowls-api`, since a Wi-Fi sign-in page answers 200 too.
    reply.header('cache-control', 'no-store').header('bowls-api', '1');
    const { config } = request.routeOptions;
    if (config.comesInCrowds) await letIn(nextTurn);
    if (config.public) return;
    request.caller = await identify(request.headers.authorization?.replace(/^Bearer /i, '') ?? '');
  });

  // The web app's catch-all would otherwise answer a mistyped API path with a page.
  app.all('/*', { config: { public: true }, schema: { hide: true } }, () =>
    Promise.reject(missing('address')),
  );

  for (const [tag, groups] of Object.entries(ROUTES)) {
    await app.register(async (section) => {
      section.addHook('onRoute', (route) => {
        route.schema = {
          ...route.schema,
          tags: [tag],
          security: route.config?.public ? [] : [{ bearer: [] }],
          response: { ...(route.schema?.response as object), '4xx': field.problem },
        };
      });
      for (const routes of groups) await section.register(routes, { context });
    });
  }
};
