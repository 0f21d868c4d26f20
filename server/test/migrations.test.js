import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { RECORD_TYPES } from '@startup-workspace/domain';
import { convertRows } from '../src/db/migrations/006-stamps-and-conflicts.js';
import { toRow } from '../src/db/rows.js';
import { editedAt, join, newProject } from './support/apiClient.js';
import { DAY, MINUTE, onBothDatabases } from './support/bothDatabases.js';

onBothDatabases('migrations', (server) => {
  const now = () => new Date(server().now()).toISOString();

  /** Puts rows as migration 005 could leave them, and converts them. */
  async function convert(...changes) {
    const { db } = server();
    for (const type of Object.keys(RECORD_TYPES))
      await db.updateTable(type).set({ fieldTimes: null }).execute();
    for (const [table, where, values] of changes)
      await db
        .updateTable(table)
        .set(values)
        .where((eb) => eb.and(where))
        .execute();
    await convertRows(db);
  }

  test('every declared type has its table, and every field its column', async () => {
    const tables = await server().db.introspection.getTables();
    for (const type of Object.keys(RECORD_TYPES)) {
      const columns =
        tables.find(({ name }) => name === type)?.columns.map(({ name }) => name) ?? [];
      const missing = Object.keys(toRow(type, '', {})).filter((name) => !columns.includes(name));
      assert.deepEqual(missing, [], `${type} needs a migration.`);
    }
  });

  test('converted stamps still decide merges, and an Undo that was queued before', async () => {
    const maya = await newProject(server());
    const sam = await join(server(), maya, 'member');
    const on = '2027-01-06';
    const { id } = await maya.post('/tasks', { title: 'Pitch', priority: 'high', status: 'done' });
    const [at, mayaId, samId] = [now(), maya.user.id, sam.user.id];
    const fieldTimes = JSON.stringify({
      ...{ title: at, priority: at, status: at },
      editors: { title: mayaId, priority: samId },
      replaced: {
        title: [{}],
        priority: [{}],
        status: [{ open: { status: 'todo', at: '' }, done: [] }],
      },
      completions: {
        open: { status: 'doing', at, by: mayaId },
        done: [mayaId, samId].map((by) => ({ by, on, at })),
      },
    });
    await convert(['task', { id }, { fieldTimes }]);

    async function undo(client, fields, ifStill) {
      const write = { seq: 1, editedAt: now(), type: 'task', op: 'update', id, fields, ifStill };
      await client.post('/writes', { deviceId: randomUUID(), sentAt: now(), writes: [write] });
      const { title, priority, status } = await maya.get(`/tasks/${id}`);
      return [title, priority, status];
    }
    await maya.patch(
      `/tasks/${id}`,
      { title: 'Older', status: 'inbox' },
      editedAt(Date.parse(at) - MINUTE),
    );
    const done = { status: 'done', completedOn: on };
    assert.deepEqual(
      await undo(
        maya,
        { title: 'Deck', priority: 'normal', status: 'doing' },
        { title: 'Pitch', priority: 'high', ...done },
      ),
      ['Deck', 'high', 'done'],
    );
    assert.deepEqual(await undo(sam, { status: 'todo' }, done), ['Deck', 'high', 'doing']);
  });

  test('a bare time becomes a stamp, and a task without a note of its milestone waits for it', async () => {
    const project = await newProject(server());
    const milestoneId = (await project.post('/milestones', { title: 'Beta' })).id;
    const { id } = await project.post('/tasks', { title: 'Deck', status: 'done', milestoneId });
    await project.delete(`/milestones/${milestoneId}`);
    await convert(['task', { id }, { fieldTimes: JSON.stringify({ status: now() }) }]);
    await project.post(`/milestones/${milestoneId}/restore`);
    const task = await project.patch(
      `/tasks/${id}`,
      { status: 'todo' },
      editedAt(server().now() - MINUTE),
    );
    assert.deepEqual(
      [task.milestoneId, task.status, task.completedBy],
      [milestoneId, 'done', project.user.id],
    );
  });

  test('a scope that noted no last changes is fed whole, and late work leaves a day without counts as it was', async () => {
    const project = await newProject(server());
    const scopeId = project.projectId;
    await project.post('/tasks', {
      title: 'Done',
      dueDate: '2027-01-05',
      status: 'done',
      completedOn: '2027-01-05',
    });
    const { id } = await project.post('/tasks', { title: 'Late', dueDate: '2027-01-05' });
    const madeAt = server().now();
    server().advance(DAY);
    const [closed] = await project.list('/scores');
    await convert(
      ['scopes', { id: scopeId }, { lastChanges: null }],
      ['scoreSnapshot', { scopeId }, { counts: null }],
    );
    assert.equal((await project.get('/changes')).records.task.length, 2);
    await project.delete(`/tasks/${id}`, undefined, editedAt(madeAt));
    assert.deepEqual([closed.components.tasks, (await project.list('/scores'))[0]], [50, closed]);
  });
});
