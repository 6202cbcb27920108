import { expect, test } from 'vitest';
import { client, listen, newMember, serverForFile } from '../support/server';

let daysLater = 0;
const { url, context } = await serverForFile(
  {},
  { now: () => new Date(Date.now() + daysLater * 86_400_000) },
);

test('signing in takes the address in any case, and says nothing of which half was wrong', async () => {
  const { email, password, user } = await newMember(url);
  const signIn = (body) => client(url).send('POST', '/auth/email', body);
  expect((await signIn({ email: ` ${email.toUpperCase()}`, password })).body.user).toEqual(user);
  const wrong = await signIn({ email, password: 'not the password' });
  expect(wrong.status).toBe(401);
  expect((await signIn({ email: 'nobody@example.org', password })).body).toEqual(wrong.body);
});

test('neither a password nor a token is stored', async () => {
  const { user, token } = await newMember(url);
  const stored = await context.db
    .selectFrom('users')
    .selectAll()
    .where('id', '=', user.id)
    .executeTakeFirst();
  expect(stored.passwordHash).toMatch(/^\$argon2id\$v=19\$m=19456,t=2,/);
  expect(JSON.stringify(await context.db.selectFrom('sessions').selectAll().execute())).not.toContain(token);
});

test('a faulty registration names each field', async () => {
  const { status, body } = await client(url).send('POST', '/auth/register', {
    email: 'x',
    password: 'short',
    displayName: ' ',
  });
  expect(status).toBe(422);
  expect(Object.keys(body.details.fields).sort()).toEqual(['displayName', 'email', 'password']);
});

test('signing out ends the token and its stream', async () => {
  const member = await newMember(url);
  const stream = await listen(member);
  await member.post('/auth/sign-out');
  expect((await member.send('GET', '/me')).status).toBe(401);
  await expect.poll(() => stream.ended).toBe(true);
});

test('a sign-in lasts 180 days from its last use', async () => {
  const member = await newMember(url);
  const statuses = [];
  for (daysLater of [179, 358, 539]) statuses.push((await member.send('GET', '/me')).status);
  expect(statuses).toEqual([200, 200, 401]);
});
