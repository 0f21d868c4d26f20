import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { editedAt, join, newProject } from './support/apiClient.js';
import { onBothDatabases } from './support/bothDatabases.js';

const titles = (records) => records.map(({ title }) => title);

onBothDatabases('records', (server) => {
  test('a task gets its defaults, reads back the same, and can be sent back whole', async () => {
    const project = await newProject(server());
    const { status, body: task } = await project.send('POST', '/tasks', { title: '  Call Lena ' });
    assert.equal(status, 201);
    assert.deepEqual(
      [task.title, task.status, task.priority, task.kind, task.dueDate, task.createdBy],
      ['Call Lena', 'todo', 'normal', 'task', null, project.user.id],
    );
    assert.deepEqual(await project.get(`/tasks/${task.id}`), task);
    assert.deepEqual(await project.list('/tasks'), [task]);
    const changed = await project.patch(`/tasks/${task.id}`, {
      ...task,
      title: 'Mail Lena',
      createdBy: randomUUID(),
    });
    assert.deepEqual([changed.title, changed.createdBy], ['Mail Lena', project.user.id]);
  });

  test('bad input gets a 400 that names the field, and changes nothing', async () => {
    const project = await newProject(server());
    const cases = [
      ['title', ' '],
      ['title', 'x'.repeat(201)],
      ['title', 'a\0b'],
      ['title', 7],
      ['notes', 'x'.repeat(20_001)],
      ['dueDate', '2027-02-30'],
      ['dueDate', '2027-01-06T00:00:00Z'],
      ['status', 'later'],
      ['estimateMin', 1.5],
      ['repeat', 'monthly:32'],
      ['milestoneId', 'nope'],
      ['deadline', '2027-01-06'],
    ];
    for (const [field, value] of cases) {
      const { status, body } = await project.send('POST', '/tasks', {
        title: 'Call',
        [field]: value,
      });
      assert.deepEqual([status, Object.keys(body.error.fields)], [400, [field]]);
    }
    for (const query of [
      'limit=0',
      'limit=1001',
      'limit=many',
      'cursor=%00',
      'cursor=abc',
      'status=later',
    ]) {
      assert.equal(await project.status('GET', `/tasks?${query}`), 400, query);
    }
    assert.equal(
      await project.status('POST', '/tasks', '{', { 'content-type': 'application/json' }),
      400,
    );
    assert.equal(
      await project.status('POST', '/tasks', { title: 'x' }, { 'edited-at': 'yesterday' }),
      400,
    );
    assert.equal(await project.status('POST', '/tasks', { title: 'x'.repeat(1_000_001) }), 413);
    assert.equal(await project.status('GET', '/tasks/%00'), 404);
    assert.deepEqual(await project.list('/tasks'), []);
  });

  test('lists page through everything once, and filter', async () => {
    const project = await newProject(server());
    const names = ['a', 'b', 'c', 'd', 'e'];
    for (const title of names)
      await project.post('/tasks', { title, status: title === 'c' ? 'done' : 'todo' });
    for (const path of ['/tasks', '/activity']) {
      const items = [];
      for (let cursor = ''; cursor !== null;) {
        const page = await project.get(`${path}?limit=2&cursor=${cursor}`);
        items.push(...page.items);
        cursor = page.nextCursor;
      }
      assert.deepEqual(items, await project.list(path));
    }
    assert.deepEqual(titles(await project.list('/tasks')), names);
    assert.deepEqual(titles(await project.list('/tasks?status=done')), ['c']);
  });

  test('ids and links of another project are refused', async () => {
    const mine = await newProject(server());
    const theirs = await newProject(server(), { owner: mine.user });
    const [task, milestone] = [
      await theirs.post('/tasks', { title: 'Theirs' }),
      await theirs.post('/milestones', { title: 'Theirs' }),
    ];
    assert.equal(await mine.status('POST', '/tasks', { id: task.id, title: 'Mine' }), 409);
    assert.equal(await mine.status('PATCH', `/tasks/${task.id}`, { title: 'Mine' }), 404);
    assert.equal(
      await mine.status('POST', '/tasks', { title: 'Mine', milestoneId: milestone.id }),
      400,
    );
    assert.equal(
      await mine.status('POST', '/plan-items', { taskId: task.id, date: '2027-01-06' }),
      400,
    );
    assert.equal(await mine.status('POST', '/milestones/reorder', { ids: [milestone.id] }), 400);
    assert.deepEqual(await theirs.get(`/tasks/${task.id}`), task);
  });

  test('a deleted task answers 410 until it is restored with its checklist', async () => {
    const project = await newProject(server());
    const { id } = await project.post('/tasks', { title: 'Call' });
    await project.post('/checklist-items', { taskId: id, text: 'Find the number', done: true });
    await project.delete(`/tasks/${id}`);
    const attempts = [
      ['GET', `/tasks/${id}`],
      ['PATCH', `/tasks/${id}`, { title: 'x' }],
      ['POST', '/tasks', { id, title: 'x' }],
    ];
    for (const attempt of attempts) assert.equal(await project.status(...attempt), 410);
    assert.deepEqual(await project.list('/checklist-items'), []);
    await project.post(`/tasks/${id}/restore`, '', { 'content-type': 'application/json' });
    assert.deepEqual(
      (await project.list('/checklist-items')).map(({ text, done }) => [text, done]),
      [['Find the number', true]],
    );
  });

  test('deleting a milestone unlinks its tasks, and restoring it links those not moved since', async () => {
    const project = await newProject(server());
    const [beta, seed] = [
      await project.post('/milestones', { title: 'Beta' }),
      await project.post('/milestones', { title: 'Seed' }),
    ];
    await project.post('/tasks', { title: 'Stays', milestoneId: beta.id });
    const moved = await project.post('/tasks', { title: 'Moves', milestoneId: beta.id });
    const links = async () => (await project.list('/tasks')).map(({ milestoneId }) => milestoneId);
    await project.delete(`/milestones/${beta.id}`);
    assert.deepEqual(await links(), [null, null]);
    await project.patch(`/tasks/${moved.id}`, { milestoneId: seed.id });
    await project.post(`/milestones/${beta.id}/restore`);
    assert.deepEqual(await links(), [beta.id, seed.id]);
  });

  test('a reorder puts unnamed milestones behind, and an older one loses whole', async () => {
    const project = await newProject(server());
    const ids = {};
    for (const title of ['a', 'b', 'c', 'd'])
      ids[title] = (await project.post('/milestones', { title })).id;
    await project.post('/milestones/reorder', { ids: [ids.c, ids.a] });
    await project.post('/milestones/reorder', { ids: [ids.d, ids.b] }, editedAt('2027-01-05'));
    assert.deepEqual(titles(await project.list('/milestones')), ['c', 'a', 'b', 'd']);
  });

  test('a plan is personal: one item for each user and task', async () => {
    const maya = await newProject(server());
    const sam = await join(server(), maya, 'member');
    const taskId = (await maya.post('/tasks', { title: 'Call' })).id;
    const first = await maya.post('/plan-items', { taskId, date: '2027-01-06' });
    const moved = await maya.post('/plan-items', { taskId, date: '2027-01-08' });
    await sam.post('/plan-items', { taskId, date: '2027-01-07', userId: maya.user.id });
    assert.equal(moved.id, first.id);
    assert.deepEqual(
      (await maya.list('/plan-items')).map(({ userId, date }) => [date, userId]).sort(),
      [
        ['2027-01-07', sam.user.id],
        ['2027-01-08', maya.user.id],
      ],
    );
    assert.equal(await sam.status('DELETE', `/plan-items/${first.id}`), 403);
  });

  test('a task done without a date gets the day of Edited-At in the project’s zone', async () => {
    const project = await newProject(server(), { timeZone: 'America/Los_Angeles' });
    const { id } = await project.post('/tasks', { title: 'Call' });
    assert.equal(
      (await project.patch(`/tasks/${id}`, { status: 'done' }, editedAt('2027-01-06T03:00:00Z')))
        .completedOn,
      '2027-01-05',
    );
    assert.equal((await project.patch(`/tasks/${id}`, { status: 'todo' })).completedOn, null);
  });

  test('completing a repeating task makes one successor, which reopening withdraws', async () => {
    const project = await newProject(server());
    const { id } = await project.post('/tasks', {
      title: 'Standup',
      dueDate: '2027-01-03',
      repeat: 'daily',
    });
    const deadlines = async () =>
      (await project.list('/tasks?status=todo')).map(({ dueDate }) => dueDate);
    await Promise.all([1, 2].map(() => project.patch(`/tasks/${id}`, { status: 'done' })));
    assert.deepEqual(await deadlines(), ['2027-01-07']);
    await project.patch(`/tasks/${id}`, { status: 'todo' });
    assert.deepEqual(await deadlines(), ['2027-01-03']);
  });

  test('finishing a follow-up twice logs one interaction, and reopening takes it back', async () => {
    const project = await newProject(server());
    const met = '2026-12-01T09:00:00.000Z';
    const contact = await project.post('/contacts', {
      name: 'Lena',
      tags: ['investor'],
      lastInteractionAt: met,
    });
    const { id } = await project.post('/follow-ups', {
      contactId: contact.id,
      dueAt: '2027-01-06T09:00:00-05:00',
      note: 'Pilot',
      remind: true,
    });
    await Promise.all([1, 2].map(() => project.patch(`/follow-ups/${id}`, { status: 'done' })));
    const interactions = await project.list('/interactions');
    assert.deepEqual(
      interactions.map(({ summary }) => summary),
      ['Pilot'],
    );
    assert.equal(
      (await project.get(`/contacts/${contact.id}`)).lastInteractionAt,
      interactions[0].date,
    );
    const reopened = await project.patch(`/follow-ups/${id}`, { status: 'open' });
    assert.deepEqual([reopened.dueAt, reopened.remind], ['2027-01-06T14:00:00.000Z', true]);
    assert.deepEqual(await project.list('/interactions'), []);
    assert.deepEqual(
      (await project.list('/contacts')).map(({ lastInteractionAt, tags }) => [
        lastInteractionAt,
        tags,
      ]),
      [[met, ['investor']]],
    );
  });

  test('the 201st milestone is refused by name, also when many arrive together', async () => {
    const project = await newProject(server());
    const replies = await Promise.all(
      Array.from({ length: 203 }, (_, i) =>
        project.send('POST', '/milestones', { title: `M${i}` }),
      ),
    );
    const refused = replies.filter(({ status }) => status === 409);
    assert.equal(refused.length, 3);
    assert.match(refused[0].body.error.message, /200 milestones/);
    await project.delete(`/milestones/${replies.find(({ status }) => status === 201).body.id}`);
    assert.equal(await project.status('POST', '/milestones', { title: 'Room again' }), 201);
  });

  test('an Idempotency-Key applies a write once, with one event', async () => {
    const project = await newProject(server());
    const key = { 'idempotency-key': 'one' };
    const [first, second] = await Promise.all(
      [1, 2].map(() => project.post('/tasks', { title: 'Call' }, key)),
    );
    assert.deepEqual(second, first);
    assert.equal(await project.status('POST', '/tasks', { title: 'Other' }, key), 409);
    assert.deepEqual(
      (await project.list('/activity')).map(({ verb, targetType }) => `${verb} ${targetType}`),
      ['created task', 'created project'],
    );
    const again = () => project.user.post('/projects', { name: 'Second', stage: 'idea' }, key);
    assert.equal((await again()).id, (await again()).id);
  });

  test('a capture runs the parser with the project’s people and milestones', async () => {
    const project = await newProject(server());
    const sam = await join(server(), project, 'member');
    const seed = await project.post('/milestones', { title: 'Seed round' });
    const task = await project.post('/captures', {
      text: 'Send deck 3/4 #seed @sam ~30m',
      locale: 'en-GB',
    });
    assert.deepEqual(
      [task.title, task.status, task.dueDate, task.milestoneId, task.assigneeId, task.estimateMin],
      ['Send deck', 'inbox', '2027-04-03', seed.id, sam.user.id, 30],
    );
    assert.equal(
      (await project.post('/captures', { text: 'Call tomorrow', today: '2027-03-01' })).dueDate,
      '2027-03-02',
    );
    assert.equal(
      (await project.post('/captures', { text: 'Call tomorrow', kind: 'note' })).title,
      'Call tomorrow',
    );
    assert.equal(
      await project.status('POST', '/captures', { text: 'Call', locale: 'not a locale' }),
      400,
    );
  });

  test('editing a title never parses it', async () => {
    const project = await newProject(server());
    const { id } = await project.post('/captures', { text: 'Fix 24h token expiry ~1h' });
    const { title, estimateMin, dueDate } = await project.patch(`/tasks/${id}`, {
      title: 'Fix 24h token expiry Friday',
    });
    assert.deepEqual([title, estimateMin, dueDate], ['Fix 24h token expiry Friday', 60, null]);
  });
});
