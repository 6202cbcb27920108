import { signedIn, socialRequest, socialSignIn, socialStart } from '@bowls/domain/accounts';
import { networkOf } from '../http/network';
import { siteOf } from '../http/site';
import { providerAnswer, returnAddress, signInSocially, startSocial } from '../services/accounts/social';
import type { Routes } from './types';

const RETURN_PATH = '/auth/social/return';
const FORM = 'application/x-www-form-urlencoded';

export const socialRoutes: Routes = async (api, { context }) => {
  const config = { public: true };

  await api.register(import('@fastify/formbody'));

  api.post(
    '/auth/social/start',
    {
      config,
      schema: {
        summary: 'Begin signing in through a provider',
        body: socialRequest,
        response: { 200: socialStart },
      },
    },
    (request) => {
      // A forged Host gains nothing: providers return only to addresses registered with them.
      const origin = siteOf(context.config, request);
      return startSocial(context, networkOf(request), request.body, origin + api.prefix + RETURN_PATH);
    },
  );

  api.post(
    RETURN_PATH,
    {
      config,
      schema: {
        summary: "Takes a provider's answer and redirects the browser to the app",
        consumes: [FORM],
        body: providerAnswer,
      },
    },
    ({ body }, reply) => reply.redirect(returnAddress(body), 303),
  );

  api.post(
    '/auth/social',
    {
      config,
      schema: {
        summary: "Sign in with a provider's identity token",
        body: socialSignIn,
        response: { 200: signedIn },
      },
    },
    ({ body }) => signInSocially(context, body),
  );
};
