import assert from 'node:assert/strict';
import { test } from 'node:test';
import { todayFacts } from '../src/db/facts.js';
import { editedAt, join, newProject } from './support/apiClient.js';
import { DAY, onBothDatabases } from './support/bothDatabases.js';

onBothDatabases('Today, the score and next steps', (server) => {
  const todayTitles = async (client, query = '') =>
    (await client.get(`/today${query}`)).tasks.map(({ title }) => title);

  test('a new project has no score, and a finished milestone gives 31', async () => {
    const project = await newProject(server());
    assert.equal((await project.get('/score')).total, null);
    await project.post('/milestones', { title: 'Beta', status: 'done' });
    const { total, components } = await project.get('/score');
    assert.deepEqual(
      [total, components],
      [31, { roadmap: 100, tasks: 0, relationships: 0, consistency: 7 }],
    );
  });

  test('Today is in display order, and differs for each person', async () => {
    const maya = await newProject(server());
    const sam = await join(server(), maya, 'member');
    const add = (title, fields) => maya.post('/tasks', { title, ...fields });
    await add('Sam’s', { dueDate: '2027-01-01', assigneeId: sam.user.id });
    await add('Due', { dueDate: '2027-01-06' });
    await add('Old', { dueDate: '2027-01-02' });
    await add('Urgent', { dueDate: '2027-01-05', priority: 'high' });
    await add('Snoozed', { dueDate: '2027-01-05', snoozedUntil: '2027-01-08' });
    await add('Note', { dueDate: '2027-01-05', kind: 'note' });
    await maya.post('/plan-items', { taskId: (await add('Planned')).id, date: '2027-01-05' });
    await maya.post('/plan-items', {
      taskId: (await add('Later', { dueDate: '2027-01-04' })).id,
      date: '2027-01-09',
    });
    assert.deepEqual(await todayTitles(maya), ['Planned', 'Urgent', 'Old', 'Due', 'Sam’s']);
    assert.deepEqual(await todayTitles(sam), ['Sam’s', 'Urgent', 'Old', 'Later', 'Due']);
    assert.deepEqual(await todayTitles(maya, '?date=2027-01-09'), [
      'Planned',
      'Later',
      'Urgent',
      'Old',
      'Snoozed',
      'Due',
      'Sam’s',
    ]);
  });

  test('a follow-up is due by the end of the project’s day', async () => {
    const project = await newProject(server(), { timeZone: 'America/Los_Angeles' });
    const contactId = (await project.post('/contacts', { name: 'Lena' })).id;
    await project.post('/follow-ups', {
      contactId,
      note: 'Tonight',
      dueAt: '2027-01-07T07:59:00Z',
    });
    await project.post('/follow-ups', {
      contactId,
      note: 'Tomorrow',
      dueAt: '2027-01-07T08:00:00Z',
    });
    assert.deepEqual(
      (await project.get('/today')).followUps.map(({ note }) => note),
      ['Tonight'],
    );
  });

  test('an offline write counts on the day it was made', async () => {
    const project = await newProject(server());
    await project.post('/tasks', { title: 'Edge' }, editedAt('2026-12-24T00:00:00Z'));
    await project.post('/tasks', { title: 'Outside' }, editedAt('2026-12-23T23:59:59Z'));
    assert.deepEqual((await project.get('/score')).counts.consistency, { earned: 2, of: 14 });
  });

  test('every day gets a snapshot, also while the server is down, and later writes leave it alone', async () => {
    const project = await newProject(server());
    const { id } = await project.post('/milestones', { title: 'Beta', status: 'done' });
    await server().pause();
    server().advance(15 * DAY);
    await server().resume();
    await project.patch(`/milestones/${id}`, { status: 'active' });
    const snapshots = await project.list('/scores');
    assert.deepEqual([snapshots[0].date, snapshots.at(-1).date], ['2027-01-06', '2027-01-21']);
    assert.deepEqual(
      snapshots.map(({ total }) => total),
      [...Array(14).fill(31), 30, 1],
    );
    server().advance(90 * DAY);
    assert.equal((await project.list('/scores')).length, 30);
  });

  test('work that arrives after its day was closed corrects the days since, as if it had come in time', async () => {
    const start = server().now();
    /** Each step is a day, a change and whether it is made offline and sent on the last day. */
    async function historyOf(sendsLate) {
      server().setTime(start);
      const project = await newProject(server());
      const add = async (path, fields) => `${path}/${(await project.post(path, fields)).id}`;
      const [beta, launch] = [
        await add('/milestones', { title: 'Beta' }),
        await add('/milestones', { title: 'Launch', status: 'done' }),
      ];
      const [deck, both, dropped] = [
        await add('/tasks', { title: 'Deck', dueDate: '2027-01-07' }),
        await add('/tasks', { title: 'Both', dueDate: '2027-01-07' }),
        await add('/tasks', { title: 'Dropped', dueDate: '2027-01-06' }),
      ];
      const contactId = (await project.post('/contacts', { name: 'Lena' })).id;
      const call = await add('/follow-ups', { contactId, dueAt: '2027-01-07T09:00:00Z' });
      const done = { status: 'done' };
      const queue = [];
      for (const [day, isOffline, ...request] of [
        [1, true, 'PATCH', deck, done],
        [1, true, 'PATCH', both, done],
        [2, true, 'PATCH', call, done],
        [2, true, 'DELETE', dropped, undefined],
        [3, false, 'PATCH', both, done],
        [3, false, 'PATCH', launch, { status: 'active' }],
        [4, true, 'PATCH', beta, done],
        [4, true, 'POST', '/tasks', { title: 'Missed', dueDate: '2027-01-09' }],
      ]) {
        server().setTime(start + day * DAY);
        if (isOffline && sendsLate) queue.push([...request, editedAt(server().now())]);
        else await project.send(...request);
      }
      server().setTime(start + 6 * DAY);
      const scores = async () =>
        (await project.list('/scores')).map(({ projectId: _id, ...score }) => score);
      const closed = await scores();
      for (const request of queue) await project.send(...request);
      return { closed, final: await scores() };
    }
    const [inTime, late] = [await historyOf(false), await historyOf(true)];
    assert.notDeepEqual(late.closed, inTime.final);
    assert.deepEqual(late.final, inTime.final);
  });

  test('a planned task leaves Today when it is done, and is back in the plan when reopened', async () => {
    const project = await newProject(server());
    const { id } = await project.post('/tasks', { title: 'Deck', status: 'done' });
    await project.post('/plan-items', { taskId: id, date: '2027-01-05' });
    const planned = async () =>
      (await todayFacts(server().db, project.projectId, project.user.id, '2027-01-06')).planItems
        .length;
    for (const status of ['done', 'todo', 'done', 'doing']) {
      await project.patch(`/tasks/${id}`, { status, completedOn: '2027-01-01' });
      assert.deepEqual(
        [await todayTitles(project), await planned()],
        status === 'done' ? [[], 0] : [['Deck'], 1],
      );
    }
  });

  test('next steps follow the rank, and a dismissal hides one from one person for 7 days', async () => {
    const maya = await newProject(server());
    const sam = await join(server(), maya, 'member');
    await maya.post('/contacts', { name: 'Quiet' }, editedAt('2026-12-07T12:00:00Z'));
    await maya.post('/contacts', { name: 'Recent' }, editedAt('2026-12-08T12:00:00Z'));
    await maya.post('/milestones', { title: 'Launch' });
    const contactId = (await maya.post('/contacts', { name: 'Lena' })).id;
    await maya.post('/follow-ups', { contactId, dueAt: '2027-01-06T15:00:00Z' });
    await maya.post('/tasks', { title: 'Data room', priority: 'high', dueDate: '2027-01-03' });
    const texts = async (client) => (await client.list('/recommendations')).map(({ text }) => text);
    const top = ['Data room', 'Follow up with Lena', 'Add tasks to Launch'];

    const steps = await maya.list('/recommendations');
    assert.deepEqual(
      steps.map(({ text, rank, gain }) => [text, rank, gain]),
      top.map((text, i) => [text, i + 1, i === 1 ? 25 : 0]),
    );
    await maya.post(`/recommendations/${steps[0].id}/dismiss`);
    assert.deepEqual(await texts(maya), [...top.slice(1), 'Reconnect with Quiet']);
    assert.deepEqual(await texts(sam), top);
    server().advance(6 * DAY);
    assert.ok(!(await texts(maya)).includes('Data room'));
    server().advance(DAY);
    assert.deepEqual(await texts(maya), top);
  });
});
