import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, before, beforeEach, describe, test } from 'node:test';
import {
  byOrder,
  completeWrite,
  createWrite,
  deleteWrite,
  planWrite,
  reorderWrite,
  snoozeTaskWrites,
} from '@startup-workspace/domain';
import { QueryClient } from '@tanstack/react-query';
import { fetchActivity } from '../../phone/src/api/activityApi.js';
import { createHttp } from '../../phone/src/api/client.js';
import { finishSignOut } from '../../phone/src/auth/finishSignOut.js';
import { jsonStoreOf } from '../../phone/src/sync/jsonStore.js';
import { retryDelay, startSyncing } from '../../phone/src/sync/scheduler.js';
import { apiClient, join, newProject, PASSWORD } from '../../server/test/support/apiClient.js';
import { DAY, MINUTE } from '../../server/test/support/bothDatabases.js';
import { TEST_NOON, TestServer } from '../../server/test/support/TestServer.js';
import { losingReplyTo, TestPhone } from '../support/TestPhone.js';

let server;
let project;
let maya;
let sam;
before(async () => (server = await TestServer.start()));
after(() => server.stop());
beforeEach(async () => {
  server.setTime(TEST_NOON);
  project = await newProject(server);
  const member = await join(server, project, 'member');
  [maya, sam] = await Promise.all(
    [project, member].map(async ({ user }) =>
      (await TestPhone.signIn(user, { server })).open(project.projectId),
    ),
  );
});

const serverTitles = async () =>
  (await project.list('/tasks?limit=1000')).map(({ title }) => title);
const manyTasks = (count, fields) =>
  Array.from({ length: count }, (_, i) =>
    createWrite('task', randomUUID(), { title: `Task ${i}`, ...fields }),
  );

async function sharedTask(fields) {
  const id = await maya.add('task', { title: 'Deck', ...fields });
  await maya.sync();
  await sam.sync();
  return id;
}

describe('sync', () => {
  test('a capture whose reply is lost, renamed meanwhile, is one task with one created event', async () => {
    const id = await maya.add('task', { title: 'Call' });
    maya.network = losingReplyTo('/writes');
    await assert.rejects(maya.sync(), { reason: 'offline' });
    await maya.editTask(id, { title: 'Call Lena' });
    maya.restart();
    await maya.sync();
    assert.deepEqual([await serverTitles(), maya.notSaved], [['Call Lena'], []]);
    assert.deepEqual(
      (await project.list(`/activity?subjectId=${id}`)).map(({ verb }) => verb),
      ['updated', 'created'],
    );
  });

  test('Sam’s Monday priority and Maya’s Tuesday title and completion all hold', async () => {
    const id = await sharedTask();
    await sam.editTask(id, { priority: 'high' });
    server.advance(DAY);
    await maya.editTask(id, { title: 'Seed deck', status: 'done' });
    await maya.sync();
    server.advance(21 * DAY);
    sam.restart();
    await sam.sync();
    await maya.sync();
    for (const { title, status, priority } of [maya.task(id), sam.task(id)])
      assert.deepEqual([title, status, priority], ['Seed deck', 'done', 'high']);
  });

  test('an edit of a deleted task is refused and kept to copy, even if that reply is lost, and the queue goes on', async () => {
    const id = await sharedTask();
    await maya.scope.write([deleteWrite('task', id)]);
    await maya.sync();
    await sam.editTask(id, { notes: 'An hour of thought' });
    await sam.add('task', { title: 'Another' });
    sam.network = losingReplyTo('/writes');
    await assert.rejects(sam.sync());
    await sam.sync();
    assert.deepEqual([await serverTitles(), sam.titles()], [['Another'], ['Another']]);
    assert.deepEqual(
      sam.notSaved.map(({ label, message, write }) => [label, message, write.fields.notes]),
      [['Deck', 'This task was deleted.', 'An hour of thought']],
    );
  });

  test('writes that depend on a refused one join it in Not saved', async () => {
    const id = await maya.add('task', { title: 'For Sam', assigneeId: sam.user.id });
    await maya.add('checklistItem', { taskId: id, text: 'First step' });
    await project.delete(`/memberships/${sam.user.id}`);
    await maya.sync();
    assert.deepEqual(
      maya.notSaved.map(({ label }) => label),
      ['For Sam', 'First step'],
    );
  });

  test('two offline phones that tick one weekly task leave one open task', async () => {
    const id = await sharedTask({ repeat: 'weekly:wed', dueDate: '2027-01-06' });
    for (const phone of [maya, sam])
      await phone.scope.write([completeWrite('task', id, '2027-01-06')]);
    for (const phone of [maya, sam, maya]) await phone.sync();
    for (const phone of [maya, sam]) {
      assert.deepEqual(
        phone.scope.view
          .where('task')
          .map(({ status, dueDate }) => `${status} ${dueDate}`)
          .sort(),
        ['done 2027-01-06', 'todo 2027-01-13'],
      );
    }
  });

  test('with a slow server, a reorder and a new milestone hold now, after a restart and for a member', async () => {
    const ids = [
      await maya.add('milestone', { title: 'A' }),
      await maya.add('milestone', { title: 'B' }),
    ];
    await maya.sync();
    const roadmap = (phone) =>
      phone.scope.view
        .where('milestone')
        .sort(byOrder)
        .map(({ title }) => title);
    let release;
    const released = new Promise((resolve) => (release = resolve));
    maya.network = (request, deliver) => released.then(() => deliver(request));

    await maya.scope.write([reorderWrite('milestone', ids.toReversed())]);
    const syncing = maya.sync();
    await maya.add('milestone', { title: 'C' });
    const seen = new Set([roadmap(maya).join('')]);
    maya.scope.view.subscribe(() => seen.add(roadmap(maya).join('')));
    release();
    await syncing;
    maya.restart();
    await maya.scope.load();
    await sam.sync();
    assert.deepEqual(
      [...seen, roadmap(maya).join(''), roadmap(sam).join('')],
      ['BAC', 'BAC', 'BAC'],
    );
  });

  test('writes made while the device’s clock stands still all arrive', async () => {
    maya.now = () => TEST_NOON;
    for (const title of ['One', 'Two']) {
      await maya.add('task', { title });
      await maya.sync();
    }
    assert.deepEqual(await serverTitles(), ['One', 'Two']);
  });

  test('writes queued for a project that is not open are found after a restart', async () => {
    await maya.add('task', { title: 'Left behind' });
    maya.restart();
    for (const scope of await maya.engine.scopesWithQueue()) await scope.push();
    assert.deepEqual(await serverTitles(), ['Left behind']);
  });

  test('losing access clears the project but keeps what was typed', async () => {
    await sharedTask();
    await sam.add('task', { title: 'Unsent' });
    await project.delete(`/memberships/${sam.user.id}`);
    await sam.scope.push();
    assert.deepEqual(
      [sam.lostProjects, sam.notSaved.map(({ label }) => label)],
      [[project.projectId], ['Unsent']],
    );
    assert.ok(![...sam.disk.values()].some((value) => value.includes('Deck')));
  });

  test('losing access to a project that is not open clears it too', async () => {
    await sharedTask();
    await project.delete(`/memberships/${sam.user.id}`);
    sam.restart();
    await sam.engine.account.pull();
    await sam.engine.clearLostProjects();
    assert.ok(![...sam.disk.values()].some((value) => value.includes('Deck')));
  });

  test('my offline Undo takes back neither a teammate’s delete nor their completion', async () => {
    const [deleted, done] = [
      await sharedTask(),
      await sharedTask({ title: 'Weekly', repeat: 'weekly:wed', dueDate: '2027-01-06' }),
    ];
    const writes = [deleteWrite('task', deleted), completeWrite('task', done, '2027-01-06')];
    await maya.scope.write(writes);
    await maya.sync();
    await sam.scope.write(await sam.scope.write(writes));
    await sam.sync();
    assert.deepEqual(
      (await project.list('/tasks')).map(({ title, status }) => `${title} ${status}`),
      ['Weekly done', 'Weekly todo'],
    );
  });

  test('my tick and Undo do not beat a teammate’s earlier completion that arrives after them', async () => {
    const id = await sharedTask({ repeat: 'weekly:wed', dueDate: '2027-01-06' });
    const tick = (phone) => phone.scope.write([completeWrite('task', id, '2027-01-06')]);
    await tick(sam);
    server.advance(MINUTE);
    await maya.scope.write(await tick(maya));
    assert.deepEqual([maya.task(id).status, maya.titles().length], ['todo', 1]);
    for (const phone of [maya, sam, maya]) await phone.sync();
    const { status, completedBy } = maya.task(id);
    assert.deepEqual([status, completedBy, maya.titles().length], ['done', sam.user.id, 2]);
  });

  test('snoozing a planned task shows as one line of activity, and each write keeps its event', async () => {
    const id = await sharedTask();
    const userId = maya.user.id;
    await maya.scope.write([planWrite(userId, id, '2027-01-06')]);
    const [planItem] = maya.scope.view.where('planItem');
    const person = { userId, memberIds: new Set([userId]) };
    await maya.scope.write(snoozeTaskWrites(maya.task(id), '2027-01-08', planItem, person));
    await maya.scope.write([planWrite(userId, id, '2027-01-11')]);
    const verbsOf = (events) => events.map(({ verb }) => verb).join(' ');
    const pending = verbsOf(maya.scope.replica.pendingEvents);
    await maya.sync();
    const { items } = await fetchActivity(sam.client, sam.projectId, { subjectId: id });
    assert.deepEqual(
      [pending, verbsOf(items), verbsOf(await project.list(`/activity?subjectId=${id}`))],
      [
        'planned snoozed planned',
        'planned snoozed planned created',
        'planned planned snoozed planned created',
      ],
    );
  });

  test('a project made on a device whose zone the server does not know is kept, in UTC', async () => {
    const id = randomUUID();
    const fields = { name: 'Offline', stage: 'idea', timeZone: 'Etc/Unknown' };
    await maya.engine.createProject(id, fields, { more: manyTasks(1) });
    maya.projectId = id;
    await maya.sync();
    assert.deepEqual([maya.notSaved, maya.titles()], [[], ['Task 0']]);
    assert.equal((await project.user.get(`/projects/${id}`)).timeZone, 'UTC');
  });

  test('leaving is not reported as unsaved, even if its reply is lost', async () => {
    await sam.add('task', { title: 'Last words' });
    await sam.scope.write([deleteWrite('membership', sam.user.id)]);
    sam.network = losingReplyTo('/writes');
    await assert.rejects(sam.scope.push());
    await sam.scope.push();
    assert.deepEqual(
      [await serverTitles(), sam.notSaved, sam.lostProjects],
      [['Last words'], [], [project.projectId]],
    );
  });

  test('a proxy’s or a hotel’s own answer clears nothing and signs nobody out', async () => {
    await maya.add('task', { title: 'Call' });
    for (const status of [200, 401, 403, 404]) {
      maya.network = async () => ({ status, data: '<html>Welcome</html>' });
      await assert.rejects(maya.sync(), { name: 'Unreachable' });
    }
    assert.deepEqual([maya.titles(), maya.notSaved, maya.isSignedOut], [['Call'], [], false]);
  });

  test('a long queue with large notes goes in order, in batches that the server takes', async () => {
    const writes = [...manyTasks(600), ...manyTasks(30, { notes: '日'.repeat(20_000) })];
    server.advance(MINUTE);
    await maya.scope.write(writes);
    await maya.sync();
    assert.deepEqual(
      [await serverTitles(), maya.notSaved],
      [writes.map(({ fields }) => fields.title), []],
    );
  });
});

describe('the device’s storage', () => {
  test('a write that does not fit is reported, and neither shown nor sent', async () => {
    maya.isDiskFull = true;
    await assert.rejects(maya.add('task', { title: 'Call' }), /Free some storage space/);
    await maya.sync();
    assert.deepEqual([maya.titles(), await serverTitles()], [[], []]);
  });

  test('a cache that does not fit is reported, and stored once there is room', async () => {
    sam.isDiskFull = true;
    await project.post('/tasks', { title: 'News' });
    await sam.scope.pull();
    assert.deepEqual([sam.titles(), sam.engine.status.getState().storageFull], [['News'], true]);
    sam.isDiskFull = false;
    await sam.scope.pull();
    assert.equal(sam.engine.status.getState().storageFull, false);
    sam.restart();
    await sam.scope.load();
    assert.deepEqual(sam.titles(), ['News']);
  });

  test('a large project opens on what Today needs, and one change rewrites little', async () => {
    await maya.scope.write(manyTasks(3000));
    const id = await sharedTask({ dueDate: '2027-01-06' });
    sam.restart();
    await sam.scope.open();
    assert.deepEqual([sam.titles(), sam.scope.state.getState().whole], [['Deck'], false]);
    await sam.scope.load();
    assert.deepEqual([sam.titles().length, sam.scope.state.getState().whole], [3001, true]);

    const stored = new Map(sam.disk);
    await sam.editTask(id, { title: 'Seed deck' });
    await sam.sync();
    const rewritten = [...sam.disk].filter(([key, value]) => stored.get(key) !== value);
    assert.ok(rewritten.reduce((bytes, [, value]) => bytes + value.length, 0) < 20_000);
  });

  test('a kill at any point while the cache is being sorted anew loses no record', async () => {
    await maya.scope.write(manyTasks(5, { dueDate: '2027-02-01' }));
    await maya.sync();
    const stored = new Map(maya.disk);
    server.advance(30 * DAY);
    for (let calls = 0; calls < 30; calls += 1) {
      maya.disk = new Map(stored);
      maya.restart();
      maya.callsUntilKill = calls;
      await maya.scope.load().catch(() => {});
      maya.restart();
      await maya.scope.load();
      assert.equal(maya.titles().length, 5, `killed after ${calls} calls`);
    }
  });

  test('an unreadable cache is fetched again, and the queue survives it', async () => {
    await sharedTask();
    await sam.add('task', { title: 'Unsent' });
    for (const key of sam.disk.keys())
      if (/\/cache\/(first|rest)/.test(key)) sam.disk.set(key, '{broken');
    sam.restart();
    await sam.sync();
    assert.deepEqual(sam.titles(), ['Deck', 'Unsent']);
  });

  test('two tabs neither lose nor double a write, and leave a whole cache', async () => {
    const other = maya.openTab().project(project.projectId);
    const writes = manyTasks(20);
    await Promise.all(
      writes
        .map((write, i) => [maya.scope, other][i % 2])
        .map((scope, i) => scope.write([writes[i]]).then(() => scope.push())),
    );
    assert.deepEqual(
      [
        (await project.list('/activity')).filter(({ targetType }) => targetType === 'task').length,
        maya.notSaved,
      ],
      [20, []],
    );
    maya.restart();
    await maya.scope.load();
    assert.equal(maya.titles().length, 20);
  });

  test('erasing leaves nothing of the user', async () => {
    await sharedTask();
    await maya.add('task', { title: 'Unsent' });
    await maya.engine.erase();
    assert.equal(maya.disk.size, 0);
  });
});

describe('sign-in', () => {
  const failures = {
    'times out': () => async () => undefined,
    'gives 503': () => async () => ({
      status: 503,
      data: { error: { code: 'unavailable', message: 'Down' } },
    }),
    'loses its reply': () => losingReplyTo('/refresh'),
  };
  for (const [what, failure] of Object.entries(failures)) {
    test(`three queued writes arrive after a refresh that ${what}`, async () => {
      await maya.scope.write(manyTasks(3));
      server.advance(16 * MINUTE);
      const failing = failure();
      maya.network = (request, deliver) =>
        request.path.endsWith('/refresh') ? failing(request, deliver) : deliver(request);
      await assert.rejects(maya.sync(), { name: 'Unreachable' });
      server.advance(DAY);
      maya.goOnline();
      await maya.sync();
      assert.deepEqual([(await serverTitles()).length, maya.isSignedOut], [3, false]);
    });
  }

  test('three requests that get 401 together share one refresh', async () => {
    server.advance(16 * MINUTE);
    const log = [];
    maya.network = async (request, deliver) => {
      const reply = await deliver(request);
      log.push(`${request.path} ${reply.status}`);
      return reply;
    };
    await Promise.all([1, 2, 3].map(() => maya.client.request({ url: '/account' })));
    assert.deepEqual(log.sort(), [
      ...Array(3).fill('/account 200'),
      ...Array(3).fill('/account 401'),
      '/auth/refresh 200',
    ]);
  });

  test('after a forced sign-out the queue waits for the same user', async () => {
    await maya.add('task', { title: 'Unsent' });
    await project.user.post('/account/password', { currentPassword: PASSWORD, password: PASSWORD });
    await assert.rejects(maya.sync(), { code: 'signed_out' });
    assert.ok(maya.isSignedOut);

    const [asSam, asMaya] = [
      await TestPhone.signIn(sam.user, { server }),
      await TestPhone.signIn(maya.user, { server }),
    ];
    asSam.disk = asMaya.disk = maya.disk;
    for (const phone of [asSam, asMaya]) phone.restart();
    assert.deepEqual(await asSam.engine.scopesWithQueue(), []);
    await (await asMaya.engine.scopesWithQueue())[0].push();
    assert.deepEqual(await serverTitles(), ['Unsent']);
  });

  test('a sign-out that a kill cut short clears the device at the next launch, also offline', async () => {
    await sharedTask();
    const { device, user } = maya.engine;
    const store = jsonStoreOf(device.storage);
    await store.set('session', { serverUrl: 'here', isSigningOut: true, userId: user.id });
    const { vault } = maya.connection;
    const refreshToken = await vault.read();
    const launch = () => finishSignOut(device, createHttp(maya.connection), vault);

    maya.goOffline();
    await launch();
    assert.deepEqual(await store.keys(), ['session']);
    maya.goOnline();
    await launch();
    assert.deepEqual(
      [
        await store.get('session'),
        await vault.read(),
        await apiClient(server).status('POST', '/auth/refresh', { refreshToken }),
      ],
      [{ serverUrl: 'here' }, undefined, 401],
    );
  });

  test('a refresh token of another user never sends my writes', async () => {
    await maya.add('task', { title: 'Maya’s' });
    await maya.connection.vault.keep(await sam.connection.vault.read());
    maya.restart();
    await assert.rejects(maya.sync(), { code: 'signed_out' });
    assert.deepEqual(await serverTitles(), []);
  });
});

describe('retrying', () => {
  test('backs off, up to a limit, and waits as long as the server asks', () => {
    const [first, fourth, late] = [0, 3, 30].map((failures) => retryDelay(failures, {}));
    assert.ok(first < fourth && fourth < late && late < 20_000);
    assert.equal(retryDelay(0, { retryAfterMs: 60_000 }), 60_000);
  });

  test('a write goes by itself through a 500, a 429 and a timeout, and the status follows', async (t) => {
    const replies = [{ status: 500, data: {} }, { status: 429, data: {} }, undefined];
    maya.network = (request, deliver) => (replies.length > 0 ? replies.shift() : deliver(request));
    const syncing = startSyncing(maya.engine, new QueryClient(), { delayOf: () => 0 });
    t.after(syncing.stop);
    const troubles = new Set();
    const settled = new Promise((resolve) => {
      maya.engine.status.subscribe(({ trouble, waiting }) => {
        if (trouble) troubles.add(trouble);
        else if (troubles.size > 0 && waiting === 0) resolve();
      });
    });
    await maya.add('task', { title: 'Call' });
    await settled;
    assert.deepEqual([[...troubles], await serverTitles()], [['server', 'offline'], ['Call']]);
  });
});
