import type { FastifyPluginAsync } from 'fastify';
import { field, missing } from '@bowls/domain/common';
import type { Context } from '../context';
import { ROUTES } from '../routes';
import { identify } from '../services/accounts/sessions';
import { itemSender } from './sendItem';
import { serialise, validate } from './validate';

export const api: FastifyPluginAsync<{ context: Context }> = async (app, { context }) => {
  app.setValidatorCompiler(validate);
  app.setSerializerCompiler(serialise);
  app.decorateRequest('caller');
  app.decorateReply('sendItem', itemSender(context));
  app.removeContentTypeParser('text/plain');
  app.addContentTypeParser('application/octet-stream', { parseAs: 'buffer' }, (_, bytes, done) =>
    done(null, bytes),
  );

  app.addHook('onRequest', async (request, reply) => {
    // The app accepts no answer without `bowls-api`, since a Wi-Fi sign-in page answers 200 too.
    reply.header('cache-control', 'no-store').header('bowls-api', '1');
    if (request.routeOptions.config.public) return;
    request.caller = await identify(context, request.headers.authorization?.replace(/^Bearer /i, '') ?? '');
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
