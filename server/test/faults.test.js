// What the server does when its disk, database or mail fails, and what it leaves in logs and files.
import assert from 'node:assert/strict';
import { once } from 'node:events';
import { readdirSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { request } from 'node:http';
import path from 'node:path';
import { test } from 'node:test';
import { SCHEMA_VERSION } from '@startup-workspace/domain';
import { sql } from 'kysely';
import { apiClient, newProject, PASSWORD } from './support/apiClient.js';
import { MINUTE } from './support/bothDatabases.js';
import { uploadCard } from './support/pictures.js';
import { TestServer, tokenOf } from './support/TestServer.js';

async function start(t, options) {
  const server = await TestServer.start({ keepsLog: true, ...options });
  t.after(() => server.stop());
  return server;
}

const titlesOf = async (project) => (await project.list('/tasks')).map(({ title }) => title);

test('on a full disk a write fails clearly, reads go on, and it works once there is room', async (t) => {
  const server = await start(t);
  const project = await newProject(server);
  await project.post('/tasks', { title: 'Before' });
  const allowPages = (count) => sql`pragma max_page_count = ${sql.lit(count)}`.execute(server.db);
  const long = { title: 'Long', notes: 'n'.repeat(20_000) };

  await allowPages(1);
  const { status, body } = await project.send('POST', '/tasks', long);
  assert.deepEqual(
    [status, body.error.message],
    [503, 'The server’s disk is full. Try again later.'],
  );
  assert.deepEqual(await titlesOf(project), ['Before']);
  await allowPages(1e6);
  await project.post('/tasks', long);
  assert.deepEqual(await titlesOf(project), ['Before', 'Long']);
});

test('while PostgreSQL is down requests get a 503 and nobody is signed out; then all works again', async (t) => {
  const server = await start(t, { database: 'PostgreSQL' });
  const project = await newProject(server);
  await server.postgres.pause();
  const { status, body, headers } = await project.send('POST', '/tasks', { title: 'During' });
  assert.deepEqual(
    [status, body.error.message, headers['retry-after']],
    [503, 'The server can’t reach its database. Try again later.', '5'],
  );
  assert.equal(await apiClient(server).status('GET', '/health'), 503);

  await server.postgres.resume();
  await project.post('/tasks', { title: 'After' });
  assert.deepEqual(await titlesOf(project), ['After']);
});

test('mail that fails is tried again, once, and waits sealed', async (t) => {
  const server = await start(t);
  const retryAfter = (ms) => server.advance(ms) ?? server.app.context.mailer.retry();
  writeFileSync(server.config.mailDir, 'A file where the folder should be');
  await apiClient(server).post('/auth/magic', { email: 'late@example.com' });
  await retryAfter(15 * MINUTE);
  await apiClient(server).post('/auth/magic', { email: 'maya@example.com' });
  await retryAfter(MINUTE);
  const stored = await server.everythingStored();

  rmSync(server.config.mailDir);
  await retryAfter(2 * MINUTE);
  await retryAfter(5 * MINUTE);
  const links = await server.linksTo('maya@example.com', 'magic');
  assert.deepEqual([links.length, await server.mailTo('late@example.com')], [1, []]);
  assert.ok(!stored.includes(tokenOf(links[0])));
  await apiClient(server).post('/auth/magic/verify', {
    token: tokenOf(links[0]),
    adultConfirmed: true,
  });
});

test('the database holds no token or password', async (t) => {
  const server = await start(t);
  const project = await newProject(server);
  const { email } = project.user;
  const { accessToken, refreshToken } = await apiClient(server).post('/auth/login', {
    email,
    password: PASSWORD,
  });
  const { token } = await project.post('/invites', { email: 'sam@example.com', role: 'member' });
  const [confirmLink] = await server.linksTo(email, 'confirm');
  const stored = await server.everythingStored();
  for (const secret of [
    PASSWORD,
    accessToken,
    refreshToken,
    token,
    tokenOf(confirmLink),
    server.config.secret,
  ])
    assert.ok(!stored.includes(secret));
});

test('the log names a failure’s route and place, but no text or token', async (t) => {
  const server = await start(t, { database: 'PostgreSQL' });
  const project = await newProject(server);
  // PostgreSQL's message then quotes the value.
  await sql`alter table task alter notes type integer using null`.execute(server.db);
  const notes = 'Acquire\n    at Northwind';
  assert.equal(
    await project.status('POST', '/tasks?token=Northwind', { title: 'Northwind', notes }),
    500,
  );
  server.app.log.warn(new Error('Northwind'));
  const [failure] = server.log.map((line) => JSON.parse(line));
  assert.deepEqual(
    [failure.route, failure.err.code],
    ['/api/v1/projects/:projectId/tasks', '22P02'],
  );
  assert.match(failure.err.stack.join(), /records\.js/);
  assert.doesNotMatch(server.log.join(), /Northwind|Acquire|Bearer/);
});

test('pages and API replies each have their content policy', async (t) => {
  const server = await start(t);
  const policyOf = async (url) => (await server.app.inject(url)).headers['content-security-policy'];
  assert.match(
    await policyOf('/today'),
    /default-src 'self'.*script-src 'self' 'wasm-unsafe-eval';/,
  );
  for (const url of ['/api/v1/health', '/api/v1/projects'])
    assert.match(await policyOf(url), /^default-src 'none'/);
});

test('everything in the data folder is private', async (t) => {
  const server = await start(t);
  await uploadCard(await newProject(server));
  const { dataDir } = server.config;
  const names = readdirSync(dataDir, { recursive: true });
  assert.ok(names.length >= 8);
  assert.deepEqual(
    names.filter((name) => statSync(path.join(dataDir, name)).mode & 0o077),
    [],
  );
});

test('closing answers a waiting feed and finishes a write that is still arriving', async (t) => {
  const server = await start(t);
  const project = await newProject(server);
  const { cursor } = await project.get('/changes');
  const url = `${server.url}/api/v1/projects/${project.projectId}`;
  const headers = {
    authorization: `Bearer ${await project.user.token()}`,
    'content-type': 'application/json',
  };

  const waiting = fetch(`${url}/changes?since=${cursor}&wait=55`, { headers });
  await once(server.app.server, 'request');
  const writing = request(`${url}/tasks`, { method: 'POST', headers });
  writing.write('{"title":');
  await once(server.app.server, 'request');
  const closed = server.app.close();
  assert.deepEqual(await (await waiting).json(), {
    schema: SCHEMA_VERSION,
    records: {},
    cursor,
    more: false,
    reset: false,
  });
  const [reply] = await once(writing.end('"Last"}'), 'response');
  assert.equal(reply.resume().statusCode, 201);
  await closed;

  await server.resume();
  assert.deepEqual(await titlesOf(project), ['Last']);
});
