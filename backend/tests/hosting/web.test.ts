import { mkdirSync, mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, expect, onTestFinished, test } from 'vitest';
import { networkOf } from '../../src/http/network';
import { newMember, serverForFile, startServer } from '../support/server';

const SCRIPT = '/assets/index-BjlEfJBK.js';
const folder = mkdtempSync(join(tmpdir(), 'bowls-web-'));
const webRoot = join(folder, 'web');
mkdirSync(join(webRoot, 'assets'), { recursive: true });
writeFileSync(join(webRoot, 'index.html'), 'the page');
writeFileSync(join(webRoot, SCRIPT), 'the script');
writeFileSync(join(folder, 'private.txt'), 'private');
afterAll(() => rmSync(folder, { recursive: true }));

const { url, app } = await serverForFile({}, { webRoot });
const preflight = (server, origin) =>
  fetch(`${server}/api/me`, {
    method: 'OPTIONS',
    headers: { origin, 'access-control-request-method': 'PUT' },
  });

test('pages, files, answers, refusals and streams all carry the security headers', async () => {
  const member = await newMember(url);
  for (const path of ['/', SCRIPT, '/api/me', '/api/nothing', '/api/events']) {
    const { headers, body } = await fetch(url + path, { headers: member.headers });
    await body.cancel();
    expect(Object.fromEntries(headers)).toMatchObject({
      'content-security-policy': expect.stringMatching(/^default-src 'self';.*frame-ancestors 'none'/),
      'x-content-type-options': 'nosniff',
      'referrer-policy': 'no-referrer',
    });
    expect(headers.get('content-security-policy')).not.toMatch(/unsafe-eval|script-src|upgrade|https?:|\*/);
    expect(headers.get('bowls-api')).toBe(path.startsWith('/api/') ? '1' : null);
  }
});

test('no other origin may call the API unless the operator lists it', async () => {
  const allowed = async (server, origin) =>
    (await preflight(server, origin)).headers.get('access-control-allow-origin');
  expect(await allowed(url, 'http://localhost:8081')).toBeNull();

  const open = await startServer({ CORS_ORIGINS: 'http://localhost:8081/' });
  onTestFinished(open.close);
  expect(await allowed(open.url, 'http://localhost:8081')).toBe('http://localhost:8081');
  expect(await allowed(open.url, 'http://localhost:8082')).toBeNull();
});

test("every screen's address gives the page, and only files named by their contents are cached for good", async () => {
  const page = await fetch(`${url}/leagues/anything?tab=table`);
  expect([await page.text(), page.headers.get('cache-control')]).toEqual(['the page', 'no-cache']);
  expect((await fetch(url + SCRIPT)).headers.get('cache-control')).toContain('immutable');
  for (const folder of ['assets', '_expo'])
    expect((await fetch(`${url}/${folder}/from-the-last-release.js`)).status).toBe(404);
  expect((await fetch(`${url}/leagues`, { method: 'HEAD' })).status).toBe(200);
});

test.each([
  '/../private.txt',
  '/%2e%2e/private.txt',
  '/..%2fprivate.txt',
  '/%00',
  '/%zz',
  `/${'a'.repeat(5000)}`,
])('the odd address %.20s reaches nothing outside the app, and is no fault of the server', async (path) => {
  const { statusCode, body } = await app.inject({ url: path });
  expect(statusCode).toBeLessThan(500);
  expect(body).not.toBe('private');
});

test('a network is an IPv4 address, however it is written, or an IPv6 /64', () => {
  const addresses = [
    '192.0.2.7',
    '::ffff:192.0.2.7',
    '2001:DB8:0:1:a::1',
    '2001:db8:0:1::2%eth0',
    '2001:db8::1',
    'unknown',
  ];
  expect(addresses.map((ip) => networkOf({ ip }))).toEqual([
    '192.0.2.7',
    '192.0.2.7',
    '2001:db8:0:1::',
    '2001:db8:0:1::',
    '2001:db8::',
    'unknown',
  ]);
});

test('a forwarded address is believed only from a proxy that the operator names', async () => {
  const addressSeen = async (settings) => {
    const prepare = async (made) => void made.get('/address', async (request) => request.ip);
    const server = await startServer(settings, { prepare });
    onTestFinished(server.close);
    return (await fetch(`${server.url}/address`, { headers: { 'x-forwarded-for': '192.0.2.7' } })).text();
  };
  expect(await addressSeen({})).toBe('127.0.0.1');
  expect(await addressSeen({ TRUST_PROXY: '10.0.0.0/8' })).toBe('127.0.0.1');
  expect(await addressSeen({ TRUST_PROXY: 'loopback' })).toBe('192.0.2.7');
});
