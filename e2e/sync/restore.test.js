import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { completeWrite, deleteWrite, restoreWrite } from '@startup-workspace/domain';
import { join } from '../../server/test/support/apiClient.js';
import { TestServer } from '../../server/test/support/TestServer.js';
import { backUp } from '../support/backups.js';
import { twoPhones } from '../support/twoPhones.js';

async function setUp(t) {
  const server = await TestServer.start();
  t.after(() => server.stop());
  return { server, ...(await twoPhones(server)) };
}

const summary = async (project) =>
  (await project.list('/tasks')).map(({ title, status }) => `${title}: ${status}`).sort();

test('after a restore a phone reloads, keeps its queue, and sends back what it holds newer', async (t) => {
  const { server, project, maya, sam } = await setUp(t);
  const [renamed, deleted] = [
    await maya.add('task', { title: 'Old name' }),
    await maya.add('task', { title: 'Unwanted' }),
  ];
  const repeating = await maya.add('task', {
    title: 'Daily',
    repeat: 'daily',
    dueDate: '2027-01-06',
  });
  await maya.sync();
  const restore = await backUp(server);

  const milestoneId = await maya.add('milestone', { title: 'Beta' });
  const lost = await maya.add('task', { title: 'After the backup', milestoneId });
  await maya.editTask(renamed, { title: 'New name' });
  await maya.scope.write([
    deleteWrite('task', deleted),
    completeWrite('task', repeating, '2027-01-06'),
  ]);
  await maya.sync();
  await sam.sync();
  await maya.editTask(lost, { status: 'doing' });
  await maya.add('task', { title: 'Queued' });
  await restore();

  await maya.sync();
  await sam.sync();
  assert.deepEqual(maya.titles(), ['Daily', 'Old name', 'Queued', 'Unwanted']);
  maya.restart();
  await maya.scope.load();
  await maya.scope.lost.sendBack();
  await maya.sync();
  assert.deepEqual(await summary(project), [
    'After the backup: doing',
    'Daily: done',
    'Daily: todo',
    'New name: todo',
    'Queued: todo',
  ]);
  assert.equal((await project.get(`/tasks/${lost}`)).milestoneId, milestoneId);
  await sam.sync();
  assert.deepEqual(await sam.scope.lost.writes(), []);
});

test('a milestone whose delete is sent back still gets its tasks when it is restored', async (t) => {
  const { server, project, maya } = await setUp(t);
  const milestoneId = await maya.add('milestone', { title: 'Beta' });
  const id = await maya.add('task', { title: 'Deck', milestoneId });
  await maya.sync();
  const restore = await backUp(server);
  server.advance(1000);
  await maya.scope.write([deleteWrite('milestone', milestoneId)]);
  await maya.sync();
  await restore();

  await maya.sync();
  await maya.scope.lost.sendBack();
  await maya.sync();
  assert.equal((await project.get(`/tasks/${id}`)).milestoneId, null);
  await maya.scope.write([restoreWrite('milestone', milestoneId)]);
  await maya.sync();
  assert.equal((await project.get(`/tasks/${id}`)).milestoneId, milestoneId);
});

test('a queued edit of a lost record is not lost when it is all that is queued', async (t) => {
  const { server, project, maya } = await setUp(t);
  const restore = await backUp(server);
  const id = await maya.add('task', { title: 'After the backup' });
  await maya.sync();
  await maya.editTask(id, { status: 'doing' });
  await restore();
  await maya.sync();
  await maya.scope.lost.sendBack();
  await maya.sync();
  assert.deepEqual([await summary(project), maya.notSaved], [['After the backup: doing'], []]);
});

test('a project made after the backup is founded again by its owner’s phone', async (t) => {
  const { server, project, maya } = await setUp(t);
  await maya.engine.account.pull();
  const restore = await backUp(server);
  maya.projectId = randomUUID();
  await maya.engine.createProject(maya.projectId, { name: 'Second', stage: 'idea' });
  await maya.add('task', { title: 'Sent' });
  await maya.sync();
  await maya.add('task', { title: 'Queued' });
  await restore();

  await maya.sync();
  await maya.scope.lost.sendBack();
  await maya.sync();
  assert.deepEqual(
    [await summary(project.user.in(maya)), maya.lostProjects],
    [['Queued: todo', 'Sent: todo'], []],
  );
});

test('edits made after the restore, mine or a teammate’s, cost no lost field and are not overwritten', async (t) => {
  const { server, project, maya, sam } = await setUp(t);
  const id = await maya.add('task', { title: 'Old name' });
  await maya.sync();
  const restore = await backUp(server);
  await maya.editTask(id, { title: 'New name', notes: 'Lost notes', estimateMin: 30 });
  await sam.add('task', { title: 'Sam’s own' });
  for (const phone of [sam, maya]) await phone.sync();
  await restore();

  await project.patch(`/tasks/${id}`, { estimateMin: 60 });
  await maya.editTask(id, { priority: 'high' });
  await maya.sync();
  await maya.scope.lost.sendBack();
  await maya.sync();
  const [{ title, notes, estimateMin, priority }, sams] = await project.list('/tasks');
  assert.deepEqual([title, notes, estimateMin, priority], ['New name', 'Lost notes', 60, 'high']);
  assert.deepEqual([sams.createdBy, sams.assigneeId], [sam.user.id, null]);
});

test('a phone that was behind the backup offers nothing', async (t) => {
  const { server, project, maya } = await setUp(t);
  const id = await maya.add('task', { title: 'Old name' });
  await maya.sync();
  await project.patch(`/tasks/${id}`, { title: 'New name' });
  await (
    await backUp(server)
  )();
  await maya.sync();
  assert.deepEqual([maya.titles(), await maya.scope.lost.writes()], [['New name'], []]);
});

test('a teammate’s follow-up that I send back stays theirs, and follows its contact’s restore', async (t) => {
  const { server, project, maya, sam } = await setUp(t);
  const contactId = (await project.post('/contacts', { name: 'Lena' })).id;
  await project.delete(`/contacts/${contactId}`);
  const restore = await backUp(server);
  await project.post(`/contacts/${contactId}/restore`);
  await sam.sync();
  await sam.add('followUp', { contactId, dueAt: '2027-01-08T09:00:00Z', remind: true });
  for (const phone of [sam, maya]) await phone.sync();
  await restore();

  await maya.sync();
  await maya.scope.lost.sendBack();
  await maya.sync();
  const [{ createdBy, remind }] = await project.list('/follow-ups');
  assert.deepEqual([createdBy, remind, maya.notSaved], [sam.user.id, true, []]);
});

test('memberships are never sent back', async (t) => {
  const { server, project, maya, sam } = await setUp(t);
  const leaver = await join(server, project, 'viewer', 'Ana');
  const restore = await backUp(server);
  await project.patch(`/memberships/${sam.user.id}`, { role: 'owner' });
  await project.delete(`/memberships/${leaver.user.id}`);
  await join(server, project, 'member', 'Noor');
  await maya.sync();
  await restore();
  await maya.sync();
  assert.deepEqual(await maya.scope.lost.writes(), []);
});
