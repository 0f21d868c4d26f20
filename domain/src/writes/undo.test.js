import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { outcomes, timesOfTwo } from '../../test/arrivals.js';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import {
  byOrder,
  completeWrite,
  createWrite,
  deleteWrite,
  isLive,
  planWrite,
  reorderWrite,
  restoreWrite,
  updateWrite,
  withSeen,
} from '../index.js';

const day = fc.constantFrom('2027-01-06', '2027-01-07');

test('Undo takes back my completion and never a teammate’s, in any order of arrival', () => {
  const kinds = fc.constantFrom('task', 'followUp');
  forAll([kinds, timesOfTwo, day, day], (type, times, ...days) => {
    const project = new MemoryScope();
    const contactId = project.add('contact', { name: 'Lena' }).id;
    const { id, status } = project.add(
      type,
      type === 'task'
        ? { title: 'Review', status: 'doing', repeat: 'daily', dueDate: '2027-01-06' }
        : { contactId, dueAt: '2027-01-06T09:00:00Z' },
    );
    const taps = days.map((on, i) => ({ write: completeWrite(type, id, on), times: times[i] }));
    const samsStands = times[1].length === 1;
    for (const server of outcomes(project, taps)) {
      const record = server.get(type, id);
      assert.deepEqual(
        [record.status, record.completedOn],
        samsStands ? ['done', days[1]] : [status, null],
      );
      const followers = type === 'task' ? server.count('task') - 1 : server.count('interaction');
      assert.equal(followers, Number(samsStands));
      if (type === 'task') assert.equal(record.completedBy, samsStands ? project.sam : null);
    }
  });
});

test('a tick that I undo costs a teammate no change of status', () => {
  for (const second of [1, 3, 5]) {
    const project = new MemoryScope();
    const { id } = project.add('task', { title: 'Deck' });
    const servers = outcomes(project, [
      { write: completeWrite('task', id, '2027-01-07'), times: [2, 4] },
      { write: updateWrite('task', id, { status: 'doing' }), times: [second] },
    ]);
    assert.deepEqual(
      servers.map((server) => server.get('task', id).status),
      ['doing', 'doing', 'doing'],
    );
  }
});

test('Undo spares an edit made between mine and the Undo, in any order of arrival', () => {
  for (const [mine, theirs] of [
    [{ title: 'Mine' }, { title: 'Sam’s' }],
    [{ status: 'doing' }, { status: 'done' }],
    [{ status: 'doing' }, { status: 'inbox' }],
  ]) {
    const project = new MemoryScope();
    const { id } = project.add('task', { title: 'Deck' });
    const servers = outcomes(project, [
      { write: updateWrite('task', id, mine), times: [1, 3] },
      { write: updateWrite('task', id, theirs), times: [2] },
    ]);
    for (const task of servers.map((server) => server.get('task', id)))
      assert.deepEqual(task, { ...task, ...theirs });
  }
});

test('Undo of a reorder puts the order back, unless a teammate has reordered too', () => {
  const project = new MemoryScope();
  project.write(updateWrite('membership', project.sam, { role: 'owner' }));
  const [a, b, c] = ['A', 'B', 'C'].map((title) => project.add('milestone', { title }).id);
  const roadmapOf = (server) =>
    server
      .where('milestone')
      .sort(byOrder)
      .map(({ title }) => title)
      .join('');
  for (const second of [1, 3, 5]) {
    const servers = outcomes(project, [
      { write: reorderWrite('milestone', [c, a, b]), times: [2, 4] },
      { write: reorderWrite('milestone', [b, c, a]), times: [second] },
    ]);
    assert.deepEqual(servers.map(roadmapOf), ['BCA', 'BCA', 'BCA']);
  }

  const { undo } = project.write(reorderWrite('milestone', [c]));
  project.add('milestone', { title: 'D' });
  project.write(undo);
  assert.equal(roadmapOf(project), 'ABCD');
});

test('Undo spares a teammate who then set the same value, in any order of arrival', () => {
  const edits = fc.constantFrom(
    [{}, { title: 'Pitch' }],
    [{}, { priority: 'high', estimateMin: 30 }],
    [{ dueDate: '2027-01-06' }, { dueDate: null }],
    [{ dueDate: '2027-01-06' }, { repeat: 'daily' }],
    [{}, { status: 'doing' }],
    [{ kind: 'note' }, { status: 'todo' }],
    [{ status: 'done' }, { status: 'todo' }],
    [{ status: 'done', completedOn: '2027-01-04' }, { completedOn: '2027-01-05' }],
  );
  const values = ({ fieldTimes: _times, updatedAt: _at, ...task }) => task;
  forAll([edits, fc.constantFrom(2, 4)], ([created, fields], second) => {
    const project = new MemoryScope();
    const { id } = project.add('task', { title: 'Deck', ...created });
    const write = updateWrite('task', id, fields);
    const samsAlone = values(project.copy().write(write, { by: project.sam }).record);
    const servers = outcomes(project, [
      { write, times: [1, 3] },
      { write, times: [second] },
    ]);
    for (const server of servers) assert.deepEqual(values(server.get('task', id)), samsAlone);
  });
});

test('a teammate’s edit outlasts my edit and its Undo, whenever it is made and arrives', () => {
  const edits = fc.constantFrom(
    [{ title: 'Mine' }, { title: 'Sam’s' }],
    [{ priority: 'high' }, { priority: 'low' }],
    [{ priority: 'high' }, { priority: 'high' }],
    [{ dueDate: '2027-01-08' }, { snoozedUntil: '2027-01-09' }],
    [{ status: 'doing' }, { status: 'inbox' }],
    [{ status: 'doing' }, { status: 'done' }],
  );
  forAll(
    [edits, fc.constantFrom(1, 3, 5)],
    ([mine, theirs], second) => {
      const project = new MemoryScope();
      const { id } = project.add('task', { title: 'Deck' });
      const servers = outcomes(project, [
        { write: updateWrite('task', id, mine), times: [2, 4] },
        { write: updateWrite('task', id, theirs), times: [second] },
      ]);
      for (const task of servers.map((server) => server.get('task', id)))
        assert.deepEqual(task, { ...task, dueDate: null, ...theirs });
    },
    100,
  );
});

test('Undo still reverts the fields that the teammate left alone', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  const servers = outcomes(project, [
    { write: updateWrite('task', id, { title: 'Pitch', priority: 'high' }), times: [1, 3] },
    { write: updateWrite('task', id, { priority: 'high' }), times: [2] },
  ]);
  for (const { title, priority } of servers.map((server) => server.get('task', id)))
    assert.deepEqual([title, priority], ['Deck', 'high']);
});

test('Undo of a reorder spares a teammate who then chose the same order', () => {
  const project = new MemoryScope();
  const taskId = project.add('task', { title: 'Deck' }).id;
  const [a, b] = ['A', 'B'].map((text) => project.add('checklistItem', { taskId, text }).id);
  const write = reorderWrite('checklistItem', [b, a]);
  const servers = outcomes(project, [
    { write, times: [1, 3] },
    { write, times: [2] },
  ]);
  assert.deepEqual(
    servers.map((server) => server.get('checklistItem', b).order),
    [0, 0, 0],
  );
});

test('an Undo that cannot apply says why, once, and only to its author', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  const [a, b] = [...'AB'].map((text) => project.add('checklistItem', { taskId: id, text }).id);
  const edit = (fields) => updateWrite('task', id, fields);
  for (const [mine, theirs, message] of [
    [
      edit({ dueDate: '2027-01-08', priority: 'low' }),
      edit({ dueDate: '2027-01-09', priority: 'high' }),
      /changed the (deadline|priority)/,
    ],
    [edit({ status: 'doing' }), edit({ status: 'done' }), /changed the status/],
    [edit({ status: 'done' }), edit({ status: 'done' }), /stays done/],
    [deleteWrite('task', id), deleteWrite('task', id), /stays deleted/],
    [
      reorderWrite('checklistItem', [b, a]),
      reorderWrite('checklistItem', [b, a]),
      /changed the order/,
    ],
  ]) {
    const server = project.copy();
    const { undo } = server.write(mine);
    server.write(theirs, { by: project.sam });
    const toldByPhone = server.copy();
    assert.match(server.write(undo).undoProblem, message);
    assert.deepEqual(
      server.where('conflict').map(({ userId }) => userId),
      [project.maya],
    );
    toldByPhone.write({ ...undo, isTold: true });
    assert.equal(toldByPhone.count('conflict'), 0);
  }
});

test('Undo of a create keeps a task that a teammate has worked on', () => {
  const id = randomUUID();
  for (const theirs of [
    null,
    updateWrite('task', id, { notes: 'Numbers' }),
    completeWrite('task', id, '2027-01-06'),
    createWrite('checklistItem', randomUUID(), { taskId: id, text: 'Step' }),
    createWrite('planItem', randomUUID(), { taskId: id, date: '2027-01-06' }),
  ]) {
    const project = new MemoryScope();
    const { undo } = project.write(createWrite('task', id, { title: 'Deck' }));
    if (theirs) project.write(theirs, { by: project.sam });
    const { record, undoProblem } = project.write(undo);
    assert.deepEqual(
      [isLive(record), undoProblem],
      theirs ? [true, 'The task stays: someone has worked on it since.'] : [false, undefined],
    );
  }
});

test('Undo of a restore takes along what came back with it, unless a teammate has edited that', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  const step = project.add('checklistItem', { taskId: id, text: 'Step' });
  project.write(deleteWrite('task', id));
  const { undo } = project.write(restoreWrite('task', id));
  const edited = project.copy();
  edited.write(updateWrite('checklistItem', step.id, { done: true }), { by: project.sam });
  for (const server of [project, edited]) server.write(undo);
  assert.deepEqual([project.count('checklistItem'), edited.count('checklistItem')], [0, 1]);
});

test('an edit that I undid under a teammate’s does not return with their Undo', () => {
  for (const [mine, theirs] of [
    [{ priority: 'high' }, { priority: 'low' }],
    [{ status: 'doing' }, { status: 'done' }],
  ]) {
    const project = new MemoryScope();
    const { id } = project.add('task', { title: 'Deck' });
    const [mayas, sams] = [mine, theirs].map((fields) => updateWrite('task', id, fields));
    const samsUndo = project.copy().write(sams, { by: project.sam }).undo;
    const { undo } = project.write(mayas);
    project.write(sams, { by: project.sam });
    project.write(undo);
    const { priority, status } = project.write(samsUndo, { by: project.sam }).record;
    assert.deepEqual([priority, status], ['normal', 'todo']);
  }
});

test('Undo puts a plan item back in its place, although the device guessed another new place', () => {
  const project = new MemoryScope();
  const [a, b, c] = [...'ABC'].map((title) => project.add('task', { title }).id);
  const plan = (server, id, date = '2027-01-06') => server.write(planWrite(project.maya, id, date));
  for (const id of [a, b]) plan(project, id);
  const { undo } = plan(project.copy(), a, '2027-01-07');
  plan(project, c);
  plan(project, a, '2027-01-07');
  const { record, undoProblem } = project.write(undo);
  assert.deepEqual([record.date, record.order, undoProblem], ['2027-01-06', 0, undefined]);
});

test('stamps do not grow with the number of edits, or with the text', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  const sizes = Array.from({ length: 12 }, (_, i) => {
    const write = updateWrite('task', id, {
      notes: `${i}`.repeat(5000),
      priority: 'high',
      status: 'done',
    });
    return JSON.stringify(project.write(withSeen(write, project.get('task', id))).record.fieldTimes)
      .length;
  });
  assert.equal(sizes.at(-1), sizes[1]);
  assert.ok(sizes[1] < 500);
});
