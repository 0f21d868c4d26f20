import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { apiClient, newProject, PASSWORD, signUp, withToken } from './support/apiClient.js';
import { DAY, MINUTE, onBothDatabases } from './support/bothDatabases.js';
import { tokenOf } from './support/TestServer.js';

const newEmail = () => `${randomUUID().slice(0, 8)}@example.com`;

/** The database, running `act` each time that it has read from `table`. */
function afterReading(table, db, act) {
  const reads = new WeakSet();
  return db.withPlugin({
    transformQuery({ node, queryId }) {
      if (JSON.stringify(node.from ?? '').includes(`"${table}"`)) reads.add(queryId);
      return node;
    },
    async transformResult({ result, queryId }) {
      if (reads.has(queryId)) await act();
      return result;
    },
  });
}

onBothDatabases('accounts', (server) => {
  const open = () => apiClient(server());
  const signIn = ({ email }, password = PASSWORD) =>
    open().post('/auth/login', { email, password });
  const refresh = ({ refreshToken }) => open().send('POST', '/auth/refresh', { refreshToken });
  const statusWith = ({ accessToken }) =>
    withToken(server(), accessToken).status('GET', '/account');
  async function magicToken(email) {
    assert.equal(await open().status('POST', '/auth/magic', { email }), 202);
    return tokenOf((await server().linksTo(email, 'magic')).at(-1));
  }

  test('sign-up names each bad field', async () => {
    const { status, body } = await open().send('POST', '/auth/signup', {
      email: 'maya',
      password: 'short',
      adultConfirmed: false,
    });
    assert.equal(status, 400);
    assert.deepEqual(Object.keys(body.error.fields), ['email', 'password', 'adultConfirmed']);
  });

  test('an address is one account whatever its case and outer spaces', async () => {
    const email = newEmail();
    const body = { email: ` ${email.toUpperCase()} `, password: PASSWORD, adultConfirmed: true };
    const { user } = await open().post('/auth/signup', body);
    assert.deepEqual(
      [user.email, user.displayName, user.dayCapacityMin],
      [email, email.split('@')[0], 360],
    );
    assert.equal(await open().status('POST', '/auth/signup', { ...body, email }), 409);
    assert.equal((await signIn({ email: email.toUpperCase() })).user.id, user.id);
  });

  test('a wrong password and an unknown address get the same answer', async () => {
    const { email } = await signUp(server());
    const wrong = await open().send('POST', '/auth/login', { email, password: 'not the password' });
    const unknown = await open().send('POST', '/auth/login', {
      email: newEmail(),
      password: PASSWORD,
    });
    assert.equal(wrong.status, 401);
    assert.deepEqual(wrong.body, unknown.body);
  });

  test('the password is stored as an argon2 hash', async () => {
    const { id } = await signUp(server());
    const { passwordHash } = await server()
      .db.selectFrom('credentials')
      .selectAll()
      .where('userId', '=', id)
      .executeTakeFirst();
    assert.match(passwordHash, /^\$argon2id\$/);
  });

  test('an access token lasts 15 minutes, and neither token works as the other', async () => {
    const tokens = await signIn(await signUp(server()));
    assert.equal(await statusWith({ accessToken: tokens.refreshToken }), 401);
    assert.equal((await refresh({ refreshToken: tokens.accessToken })).status, 401);
    server().advance(15 * MINUTE);
    assert.equal(await statusWith(tokens), 401);
    assert.equal(await statusWith((await refresh(tokens)).body), 200);
  });

  test('a refresh whose reply was lost can be repeated, also weeks later', async () => {
    const tokens = await signIn(await signUp(server()));
    await refresh(tokens);
    server().advance(21 * DAY);
    const retried = await refresh(tokens);
    assert.notEqual(retried.body.refreshToken, tokens.refreshToken);
    assert.equal(await statusWith(retried.body), 200);
  });

  test('a refresh token reused after its successor was used ends the sign-in', async () => {
    const first = await signIn(await signUp(server()));
    const second = (await refresh(first)).body;
    assert.equal(await statusWith(second), 200);
    server().advance(2 * MINUTE);
    assert.equal((await refresh(first)).status, 401);
    assert.equal(await statusWith(second), 401);
    assert.equal((await refresh(second)).status, 401);
  });

  test('signing out takes effect at once, and only for that sign-in', async () => {
    const user = await signUp(server());
    const tokens = await signIn(user);
    await withToken(server(), tokens.accessToken).post('/auth/logout');
    assert.deepEqual(
      [
        await statusWith(tokens),
        (await refresh(tokens)).status,
        await user.status('GET', '/account'),
      ],
      [401, 401, 200],
    );
  });

  test('a browser gets its refresh token only as an HttpOnly cookie', async () => {
    const { email } = await signUp(server());
    const inCookie = { 'refresh-token-in': 'cookie' };
    const { body, headers } = await open().send(
      'POST',
      '/auth/login',
      { email, password: PASSWORD },
      inCookie,
    );
    assert.equal(body.refreshToken, undefined);
    assert.match(headers['set-cookie'], /HttpOnly; SameSite=Strict/);
    const cookie = headers['set-cookie'].split(';')[0];
    assert.equal(await open().status('POST', '/auth/refresh', {}, { cookie }), 401);
    assert.equal(await open().status('POST', '/auth/refresh', {}, { cookie, ...inCookie }), 200);
  });

  test('a magic link makes a new account only for an adult, and works once', async () => {
    const token = await magicToken(newEmail());
    const refused = await open().send('POST', '/auth/magic/verify', { token });
    assert.deepEqual(Object.keys(refused.body.error.fields), ['adultConfirmed']);
    const { user } = await open().post('/auth/magic/verify', { token, adultConfirmed: true });
    assert.equal(user.emailConfirmed, true);
    assert.equal(
      await open().status('POST', '/auth/magic/verify', { token, adultConfirmed: true }),
      400,
    );
  });

  test('a magic link lasts 15 minutes, and opening its page does not spend it', async () => {
    const { email } = await signUp(server());
    const late = await magicToken(email);
    server().advance(15 * MINUTE);
    assert.equal(await open().status('POST', '/auth/magic/verify', { token: late }), 400);
    const token = await magicToken(email);
    await server().app.inject(`/magic?token=${token}`);
    assert.equal(await open().status('POST', '/auth/magic/verify', { token }), 200);
  });

  test('links use the configured address, never the request’s host', async () => {
    const email = newEmail();
    await open().post(
      '/auth/magic',
      { email },
      { host: 'evil.example', 'x-forwarded-host': 'evil.example' },
    );
    assert.ok(
      (await server().linksTo(email, 'magic'))[0].startsWith(`${server().url}/magic?token=`),
    );
  });

  test('the first magic link on an unconfirmed address shuts out whoever signed up with it', async () => {
    const squatter = await signUp(server());
    await open().post('/auth/magic/verify', { token: await magicToken(squatter.email) });
    assert.equal(await squatter.status('GET', '/account'), 401);
    assert.equal(
      await open().status('POST', '/auth/login', { email: squatter.email, password: PASSWORD }),
      401,
    );
  });

  test('a sign-in or a new password that is under way does not outlive the old password', async () => {
    const attempts = {
      signIn: ({ email }) => open().send('POST', '/auth/login', { email, password: PASSWORD }),
      newPassword: (user) =>
        user.send('POST', '/account/password', { currentPassword: PASSWORD, password: PASSWORD }),
    };
    for (const [name, attempt] of Object.entries(attempts)) {
      const squatter = await signUp(server());
      const token = await magicToken(squatter.email);
      // The address's owner arrives just after the attempt has read the old password.
      const { context } = server().app;
      const { db } = context;
      const arrive = async () => {
        context.db = db;
        await open().post('/auth/magic/verify', { token });
      };
      context.db = afterReading('credentials', db, arrive);
      const { status } = await attempt(squatter);
      assert.deepEqual([status, (await attempts.signIn(squatter)).status], [401, 401], name);
    }
  });

  test('the confirmation link works only in its own account, and then protects it', async () => {
    const [maya, sam] = [await signUp(server()), await signUp(server(), 'Sam')];
    const token = tokenOf((await server().linksTo(maya.email, 'confirm'))[0]);
    assert.equal(await sam.status('POST', '/account/confirm', { token }), 400);
    assert.equal((await maya.post('/account/confirm', { token })).emailConfirmed, true);
    await open().post('/auth/magic/verify', { token: await magicToken(maya.email) });
    assert.equal(await maya.status('GET', '/account'), 200);
  });

  test('a new password needs the old one, and ends the other sign-ins', async () => {
    const user = await signUp(server());
    const other = await signIn(user);
    assert.equal(
      await user.status('POST', '/account/password', { password: 'a new password' }),
      400,
    );
    await user.post('/account/password', { password: 'a new password', currentPassword: PASSWORD });
    assert.deepEqual([await statusWith(other), await user.status('GET', '/account')], [401, 200]);
    assert.equal((await signIn(user, 'a new password')).user.id, user.id);
  });

  test('a fresh magic-link sign-in replaces a forgotten password, and a stale one does not', async () => {
    const { email } = await signUp(server());
    const tokens = await open().post('/auth/magic/verify', { token: await magicToken(email) });
    await withToken(server(), tokens.accessToken).post('/account/password', {
      password: 'a new password',
    });
    server().advance(16 * MINUTE);
    const later = withToken(server(), (await refresh(tokens)).body.accessToken);
    assert.equal(
      await later.status('POST', '/account/password', { password: 'another password' }),
      400,
    );
  });

  test('a new name reaches the user’s projects, and is no project activity', async () => {
    const project = await newProject(server());
    const profile = await project.user.patch('/account', {
      displayName: ' Maya C. ',
      dayCapacityMin: 240,
    });
    assert.deepEqual([profile.displayName, profile.dayCapacityMin], ['Maya C.', 240]);
    assert.equal((await project.list('/memberships'))[0].displayName, 'Maya C.');
    assert.equal((await project.list('/activity')).length, 1);
  });
});
