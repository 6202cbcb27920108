import { generateKeyPairSync } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { text } from 'node:stream/consumers';
import Provider from 'oidc-provider';

const LOGIN_PAGE = `<!doctype html><title>Provider</title><form method="post">
  <label>Provider account <input name="email"></label><button>Allow</button><button name="cancel" value="yes">Cancel</button>
</form>`;

// A "native" client may return to any loopback port, which saves knowing the app's port first.
const clientCalled = (id, responseType) => ({
  client_id: id,
  application_type: 'native',
  redirect_uris: ['http://127.0.0.1/api/auth/social/return'],
  response_types: [responseType],
  grant_types: responseType.includes('code') ? ['implicit', 'authorization_code'] : ['implicit'],
  token_endpoint_auth_method: 'none',
});

/** A certified OpenID provider on loopback, where any address signs in. `likeApple` gives it Apple's habits. */
export async function openIdServer({ likeApple = false } = {}) {
  const server = createServer();
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const issuer = `http://127.0.0.1:${server.address().port}`;
  const { privateKey } = generateKeyPairSync('rsa', { modulusLength: 2048 });
  const responseType = likeApple ? 'code id_token' : 'id_token';

  const provider = new Provider(issuer, {
    clients: ['bowls', 'org.example.bowls'].map((id) => clientCalled(id, responseType)),
    responseTypes: [responseType],
    jwks: { keys: [{ ...privateKey.export({ format: 'jwk' }), kid: 'only' }] },
    claims: { email: ['email', 'email_verified'], ...(likeApple ? { name: [] } : { profile: ['name'] }) },
    conformIdTokenClaims: false,
    pkce: { required: () => false },
    cookies: { keys: ['for tests'], long: { sameSite: 'lax' } },
    ttl: { IdToken: 600, Interaction: 600, Session: 600, Grant: 600 },
    features: { devInteractions: { enabled: false } },
    findAccount: (_, email) => ({
      accountId: email,
      claims: () => ({ sub: email, email, email_verified: likeApple ? 'true' : true, name: 'Pat Provider' }),
    }),
  });

  async function logIn(request, response) {
    if (request.method === 'GET') return response.setHeader('content-type', 'text/html').end(LOGIN_PAGE);
    const { email: accountId, cancel } = Object.fromEntries(new URLSearchParams(await text(request)));
    if (cancel) return provider.interactionFinished(request, response, { error: 'access_denied' });
    const { params } = await provider.interactionDetails(request, response);
    const grant = new provider.Grant({ accountId, clientId: params.client_id });
    grant.addOIDCScope(params.scope);
    await provider.interactionFinished(request, response, {
      login: { accountId },
      consent: { grantId: await grant.save() },
    });
  }

  // Browsers judge a cookie's expiry against this header, which Node would take from the real clock and not the tests'.
  server.on('request', (_, response) => response.setHeader('date', new Date().toUTCString()));
  const answer = provider.callback();
  server.on('request', (request, response) =>
    (request.url.startsWith('/interaction/') ? logIn : answer)(request, response),
  );

  return {
    privateKey,
    /** An entry for SIGN_IN_PROVIDERS. */
    setting: likeApple
      ? { id: 'pear', name: 'Pear', issuer, clientId: 'bowls', bundleId: 'org.example.bowls' }
      : { id: 'local', name: 'Local ID', issuer, clientId: 'bowls' },
    close() {
      server.close();
      server.closeAllConnections();
    },
  };
}
