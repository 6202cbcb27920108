import fc from 'fast-check';
import { test } from 'vitest';
import { ITEM_KINDS } from '@bowls/domain/items';
import { describeRoutes } from '../support/openapi';
import { REQUESTS, serverForEveryRoute, validRequest } from '../support/requests';
import { serverForFile } from '../support/server';
import { ODD_VALUES, anyText, anyValue, placesIn, withValueAt } from './support/oddities';

const { app, newScene } = await serverForEveryRoute();
const { paths } = (await serverForFile({}, { prepare: describeRoutes })).app.swagger();

// The stream never ends, so it has a test of its own.
const ROUTES = Object.keys(REQUESTS).filter((route) => route !== 'GET /events');

const ENDS_SIGN_IN = ['POST /auth/sign-out', 'POST /me/delete'];

function describedAs(route) {
  const [method, pattern] = route.split(' ');
  const { requestBody, parameters = [] } =
    paths[`/api${pattern.replace(/:(\w+)/g, '{$1}')}`][method.toLowerCase()];
  const schema = requestBody?.content['application/json']?.schema;
  return { pattern, places: schema ? placesIn(schema) : [], parameters };
}

/** Sends spoilt copies of a route's valid request, by someone with the right to make it. */
async function spoiler(route, expect) {
  let scene = await newScene();
  let valid;
  const member = () => (REQUESTS[route][0].includes('association') ? scene.county.admin : scene.admin);

  async function send(spoil) {
    valid ??= await validRequest(route, scene, member());
    const { method, path, body, raw, type = 'application/json' } = { ...valid, ...spoil(valid) };
    const payload = raw ?? (body instanceof Uint8Array ? Buffer.from(body) : JSON.stringify(body));
    const contentType = body instanceof Uint8Array && !raw ? 'application/octet-stream' : type;
    const headers = { ...member().headers, ...(payload !== undefined && { 'content-type': contentType }) };
    const answer = await app.inject({ method, url: `/api${path}`, headers, payload });

    const sent = `${method} ${path} ${payload}`.slice(0, 1000);
    expect(answer.statusCode, sent).toBeLessThan(500);
    // A spoilt request that was turned away at the door would prove nothing.
    expect(answer.body, sent).not.toContain('"signed_out"');
    if (answer.statusCode >= 400 && answer.headers['content-type'].includes('json')) {
      expect(answer.json(), sent).toMatchObject({ code: expect.any(String), message: expect.any(String) });
    }
    return answer.statusCode < 400;
  }

  return {
    /** With `after`, the valid request goes first, so that the spoilt one changes what it made. */
    async attempt(spoil, after = false) {
      const repeats = after && !ENDS_SIGN_IN.includes(route);
      const succeeded = [repeats && (await send(() => ({}))), await send(spoil)];
      if (!succeeded.includes(true) || route.startsWith('GET')) return;
      valid = undefined;
      if (ENDS_SIGN_IN.includes(route)) scene = await newScene();
    },
    /** Whatever was accepted must be fit to read. */
    async readBack() {
      const { bowler, club } = scene;
      for (const { path } of Object.values(ITEM_KINDS)) {
        const { status, body } = await bowler.send('GET', `/clubs/${club.id}/${path}`);
        expect(status).toBeLessThan(500);
        for (const { id } of body.items ?? []) await bowler.get(`/${path}/${id}`);
      }
      for (const path of ['/notifications', `/clubs/${club.id}/scorecards`]) {
        expect((await bowler.send('GET', path)).status).toBeLessThan(500);
      }
    },
  };
}

test.concurrent.for(ROUTES.filter((route) => describedAs(route).places.length > 0))(
  '%s survives odd values in each field, and in several at once',
  async (route, { expect }) => {
    const { places } = describedAs(route);
    const { attempt, readBack } = await spoiler(route, expect);
    const spoilt = (changes) => (valid) => ({
      body: changes.reduce((body, [path, value]) => withValueAt(body, path, value), valid.body),
    });

    for (const { path, listed } of places) {
      for (const value of [...listed, ...ODD_VALUES]) await attempt(spoilt([[path, value]]));
    }
    const change = fc
      .constantFrom(...places)
      .chain(({ path, listed }) =>
        fc.tuple(fc.constant(path), fc.oneof(anyValue, fc.constantFrom(null, ...listed))),
      );
    const several = fc.array(change, { minLength: 1, maxLength: 3 });
    await fc.assert(
      fc.asyncProperty(several, fc.boolean(), (changes, after) => attempt(spoilt(changes), after)),
      { numRuns: 25 },
    );
    await readBack();
  },
);

const TYPES = [
  'application/json',
  'application/octet-stream',
  'application/x-www-form-urlencoded',
  'text/html',
  '',
];
const bytes = fc.oneof(fc.uint8Array(), anyText, fc.json({ maxDepth: 2 })).map((made) => Buffer.from(made));
const encoded = (value) =>
  [...Buffer.from(String(value))].map((byte) => `%${byte.toString(16).padStart(2, '0')}`).join('');

test.concurrent.for(ROUTES)(
  '%s survives any bytes as its body, and odd values in its address',
  async (route, { expect }) => {
    const { pattern, parameters } = describedAs(route);
    const { attempt } = await spoiler(route, expect);
    await fc.assert(
      fc.asyncProperty(bytes, fc.constantFrom(...TYPES), (raw, type) => attempt(() => ({ raw, type }))),
      { numRuns: route.startsWith('GET') ? 1 : 10 },
    );

    for (const { name, in: where } of parameters) {
      const position = pattern.split('/').indexOf(`:${name}`);
      for (const text of [...ODD_VALUES.map(encoded), '%ff', `1&${name}=2`]) {
        await attempt(({ path }) => {
          const [address] = path.split('?');
          return {
            path:
              where === 'path'
                ? address.split('/').with(position, text).join('/')
                : `${address}?${name}=${text}`,
          };
        });
      }
    }
  },
);

test('the stream survives any place to resume from', async ({ expect }) => {
  const { bowler, url } = await newScene();
  for (const from of ODD_VALUES.map((value) => encodeURIComponent(String(value).toWellFormed()))) {
    for (const [query, headers] of [[`?stream=${from}`], ['', { 'last-event-id': from }]]) {
      const { status, body } = await fetch(`${url}/api/events${query}`, {
        headers: { ...bowler.headers, ...headers },
      });
      await body.cancel();
      expect([200, 422]).toContain(status);
    }
  }
});
