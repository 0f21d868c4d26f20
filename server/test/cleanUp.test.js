import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { isRecentlyDeleted } from '@startup-workspace/domain';
import { runDueJobs } from '../src/jobs/schedule.js';
import { apiClient, editedAt, newProject } from './support/apiClient.js';
import { DAY, onBothDatabases } from './support/bothDatabases.js';
import { uploadCard } from './support/pictures.js';

onBothDatabases('cleaning up', (server) => {
  async function cleanAfter(days) {
    server().advance(days * DAY);
    await server().db.deleteFrom('jobs').execute();
    await runDueJobs(server().app.context);
  }

  test('a record deleted 180 days ago loses its content, also in its history', async () => {
    const project = await newProject(server());
    const task = await project.post('/tasks', { title: 'Secret one', notes: 'Secret two' });
    await project.patch(`/tasks/${task.id}`, { title: 'Secret three', snoozedUntil: '2027-02-01' });
    await project.patch(
      `/tasks/${task.id}`,
      { title: 'Secret that lost' },
      editedAt(task.createdAt),
    );
    await project.post('/checklist-items', { taskId: task.id, text: 'Secret four' });
    await project.post('/plan-items', { taskId: task.id, date: '2027-01-06' });
    const contact = await project.post('/contacts', { name: 'Secret five', tags: ['Secret'] });
    const followUp = await project.post('/follow-ups', {
      contactId: contact.id,
      dueAt: '2027-01-06T09:00:00Z',
    });
    await project.patch(`/follow-ups/${followUp.id}`, { note: 'Secret six', status: 'done' });
    const code = await project.user.post('/qr-codes', { name: 'Secret', content: 'Secret' });
    const kept = await project.post('/tasks', { title: 'Kept' });
    const step = await project.post('/checklist-items', { taskId: kept.id, text: 'Secret step' });
    await project.user.delete(`/qr-codes/${code.id}`);
    for (const path of [
      `/tasks/${task.id}`,
      `/contacts/${contact.id}`,
      `/checklist-items/${step.id}`,
    ])
      await project.delete(path);

    await cleanAfter(179);
    assert.match(await server().everythingStored(), /Secret two/);
    await cleanAfter(2);
    assert.doesNotMatch(await server().everythingStored(), /Secret/);
    const labels = (await project.list(`/activity?subjectId=${kept.id}`)).map(({ label }) => label);
    assert.deepEqual(labels, ['Deleted checklist item', 'Deleted checklist item', 'Kept']);
  });

  test('a delete that was made long ago can be restored for as long as one made on its arrival', async () => {
    const project = await newProject(server());
    const { id } = await project.post('/tasks', { title: 'Deck', notes: 'An hour of thought' });
    await project.post('/checklist-items', { taskId: id, text: 'Numbers' });
    const madeAt = server().now();
    server().advance(200 * DAY);
    await project.delete(`/tasks/${id}`, undefined, editedAt(madeAt));

    const [deleted] = (await project.get('/changes')).records.task;
    const dayOf = (instant) => new Date(instant).toISOString().slice(0, 10);
    assert.deepEqual(
      [0, 30, 31].map((days) =>
        isRecentlyDeleted(deleted, { today: dayOf(server().now() + days * DAY), dayOf }),
      ),
      [true, true, false],
    );
    await cleanAfter(179);
    assert.equal((await project.post(`/tasks/${id}/restore`)).notes, 'An hour of thought');
    assert.equal((await project.list('/checklist-items'))[0].text, 'Numbers');
  });

  test('a device that was offline all that time hears of the delete, and revives nothing', async () => {
    const project = await newProject(server());
    const { id } = await project.post('/tasks', { title: 'Old' });
    const { cursor } = await project.get('/changes');
    await project.delete(`/tasks/${id}`);
    const madeAt = new Date(server().now()).toISOString();
    await cleanAfter(300);

    const writes = [
      { op: 'update', id, fields: { title: 'Edited' } },
      { op: 'restore', id },
      { op: 'create', id, fields: { title: 'Old' } },
      { op: 'create', id: randomUUID(), fields: { title: 'New' } },
    ].map((write, i) => ({ ...write, type: 'task', seq: i + 1, editedAt: madeAt }));
    const { results } = await project.post('/writes', {
      deviceId: 'drawer',
      sentAt: new Date(server().now()).toISOString(),
      writes,
    });
    assert.deepEqual(
      results.map(({ error }) => error?.code),
      ['deleted', 'deleted', 'deleted', undefined],
    );
    const { records, reset } = await project.get(`/changes?since=${cursor}`);
    assert.deepEqual(
      [reset, records.task.map(({ title, deletedAt }) => [title, Boolean(deletedAt)])],
      [
        false,
        [
          ['', true],
          ['New', false],
        ],
      ],
    );
  });

  test('a picture goes once nothing has named it for 180 days', async () => {
    const project = await newProject(server());
    const keys = [];
    for (let i = 0; i < 5; i += 1) keys.push(await uploadCard(project));
    const [card, slide, replaced, namedLate] = keys;
    const contact = await project.post('/contacts', { name: 'Lena', cardImageKey: replaced });
    await project.post('/presentations', { title: 'Pitch', slideKeys: [slide] });
    await project.post('/contacts', { name: 'Omar', cardImageKey: card });
    const stored = () =>
      Promise.all(keys.map(async (key) => Boolean(await server().app.context.pictures.get(key))));

    await cleanAfter(1);
    await cleanAfter(170);
    await project.patch(`/contacts/${contact.id}`, { cardImageKey: namedLate });
    await cleanAfter(20);
    assert.deepEqual(await stored(), [true, true, true, true, false]);
    await cleanAfter(181);
    assert.deepEqual(await stored(), [true, true, false, true, false]);
  });

  test('expired links and invites go, and a sign-in after 400 days unused', async () => {
    const project = await newProject(server());
    await project.post('/invites', { email: 'sam@example.com', role: 'member' });
    await apiClient(server()).post('/auth/magic', { email: 'lena@example.com' });
    await cleanAfter(8);
    assert.doesNotMatch(await server().everythingStored(), /sam@|lena@/);
    await cleanAfter(390);
    assert.equal(await project.status('GET', ''), 200);
    await cleanAfter(401);
    await assert.rejects(project.get(''), /signed_out/);
  });
});
