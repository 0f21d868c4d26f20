import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { SCHEMA_VERSION } from '@startup-workspace/domain';
import { TestServer } from '../../server/test/support/TestServer.js';
import { backUp } from '../support/backups.js';
import { twoPhones } from '../support/twoPhones.js';

let server;
before(async () => (server = await TestServer.start()));
after(() => server.stop());

/** A network on which the app names another schema. A newer one's tasks have one more field. */
const asAppWith = (schema) => (request, deliver) => {
  const { params, body } = request;
  if (!body?.writes) return deliver({ ...request, params: { ...params, schema } });
  const extra = schema > SCHEMA_VERSION && { startTime: '09:00' };
  const writes = body.writes.map((write) => ({ ...write, fields: { ...write.fields, ...extra } }));
  return deliver({ ...request, body: { ...body, schema, writes } });
};

/** A network on which the server answers as one without a number does. */
async function toUnnumberedServer(request, deliver) {
  const message = 'There is no field “schema”.';
  if (request.body?.schema)
    return {
      status: 400,
      data: { error: { code: 'invalid', message, fields: { schema: message } } },
    };
  const reply = await deliver(request);
  return { ...reply, data: { ...reply.data, schema: undefined } };
}

/** Changes the stored values whose keys match, and starts the app again. */
async function restartWith(phone, pattern, change) {
  for (const [key, text] of phone.disk)
    if (pattern.test(key)) phone.disk.set(key, JSON.stringify(change(JSON.parse(text))));
  phone.restart();
  await phone.scope.load();
}

for (const [who, network, reason] of [
  ['a newer app', asAppWith(SCHEMA_VERSION + 1), 'server_outdated'],
  ['an older app', asAppWith(SCHEMA_VERSION - 1), 'app_outdated'],
  ['an app whose server has no number', toUnnumberedServer, 'server_outdated'],
]) {
  test(`${who} keeps its queue, works on, and syncs once the two match`, async () => {
    const { project, maya } = await twoPhones(server);
    await project.post('/tasks', { title: 'Theirs' });
    maya.network = network;
    await maya.add('task', { title: 'First' });
    await assert.rejects(maya.scope.push(), { name: 'Unreachable', reason });
    maya.restart();
    await assert.rejects(maya.scope.pull(), { name: 'Unreachable', reason });
    await maya.add('task', { title: 'Second' });
    await maya.engine.readLists();
    assert.deepEqual(
      [maya.titles(), maya.notSaved, (await project.list('/tasks')).length],
      [['First', 'Second'], [], 1],
    );

    maya.goOnline();
    await maya.sync();
    assert.deepEqual(
      [maya.titles(), maya.scope.replica.queue],
      [['First', 'Second', 'Theirs'], []],
    );
  });
}

test('a script that names no schema is served the current one', async () => {
  const { project } = await twoPhones(server);
  for (const path of ['/changes', '/changes/first']) {
    assert.equal((await project.get(path)).schema, SCHEMA_VERSION);
    assert.equal(await project.status('GET', `${path}?schema=new`), 400);
  }
});

test('what a newer app queued in another tab waits for a server that can take it', async () => {
  const { maya } = await twoPhones(server);
  await maya.add('task', { title: 'Stand-up' });
  await restartWith(maya, /\/queue\//, (entry) => ({
    ...entry,
    schema: SCHEMA_VERSION + 1,
    write: { ...entry.write, type: 'meeting' },
  }));
  await assert.rejects(maya.sync(), { reason: 'server_outdated' });
  assert.equal(maya.scope.replica.queue.length, 1);
});

test('cached records get a new field’s default, also after the cache has been written to', async () => {
  const { project, maya } = await twoPhones(server);
  const notes = 'x'.repeat(20_000);
  // Enough for two chunks, so that one stays as it was stored.
  for (let i = 0; i < 6; i += 1) await project.post('/tasks', { title: 'Old', notes });
  await maya.sync();
  await restartWith(maya, /\/cache\//, ({ schema: _schema, task, ...value }) => ({
    ...value,
    task: task?.map(({ dueDate: _due, priority: _priority, ...rest }) => rest),
  }));
  const values = () =>
    new Set(maya.scope.view.where('task').flatMap(({ dueDate, priority }) => [dueDate, priority]));
  assert.deepEqual(values(), new Set([null, 'normal']));

  await project.post('/tasks', { title: 'New' });
  await maya.sync();
  maya.restart();
  await maya.scope.load();
  assert.deepEqual(values(), new Set([null, 'normal']));
});

test('a cached type that the app does not know stops nothing, also when the server is restored', async () => {
  const { project, maya } = await twoPhones(server);
  const restore = await backUp(server);
  await maya.add('task', { title: 'After the backup' });
  await maya.sync();
  const meeting = [{ id: 'm', changeNo: 1, updatedAt: '2027-01-06T09:00:00.000Z' }];
  await restartWith(maya, /\/cache\/first/, (chunk) => ({ ...chunk, meeting }));
  await restore();
  await maya.sync();
  await maya.scope.lost.sendBack();
  await maya.sync();
  assert.equal((await project.list('/tasks'))[0].title, 'After the backup');
});
