import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { offline, outcomes, timesOfTwo } from '../../test/arrivals.js';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import { byOrder, completeWrite, reorderWrite, updateWrite } from '../index.js';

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

test('a teammate’s completion that was stored with no more than their name survives my Undo', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  const { write, undo } = offline(project, completeWrite('task', id, '2027-01-06'), project.maya);
  const { record } = project.write(write, { by: project.sam });
  record.fieldTimes = { status: record.fieldTimes.status };
  project.write(write);
  assert.equal(project.write(undo).record.status, 'done');
});

test('Undo of a reorder puts the order back, unless a teammate has reordered since', () => {
  const project = new MemoryScope();
  project.write(updateWrite('membership', project.sam, { role: 'owner' }));
  const [a, b, c] = ['A', 'B', 'C'].map((title) => project.add('milestone', { title }).id);
  const roadmapOf = (server) =>
    server
      .where('milestone')
      .sort(byOrder)
      .map(({ title }) => title)
      .join('');
  const servers = outcomes(project, [
    { write: reorderWrite('milestone', [c, a, b]), times: [1, 3] },
    { write: reorderWrite('milestone', [b, c, a]), times: [2] },
  ]);
  assert.deepEqual(servers.map(roadmapOf), ['BCA', 'BCA', 'BCA']);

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

test('a value that we both set and both undo goes back, in any order of arrival', () => {
  const bothUndo = timesOfTwo.filter(([, sams]) => sams.length === 2);
  forAll([bothUndo], (times) => {
    const project = new MemoryScope();
    const { id } = project.add('task', { title: 'Deck' });
    const write = updateWrite('task', id, { title: 'Pitch', status: 'doing' });
    const taps = times.map((own) => ({ write, times: own }));
    for (const { title, status } of outcomes(project, taps).map((one) => one.get('task', id)))
      assert.deepEqual([title, status], ['Deck', 'todo']);
  });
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

test('an edit that was stored without its editor can be undone', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  const { record, undo } = project.write(updateWrite('task', id, { title: 'x', status: 'doing' }));
  record.fieldTimes = { title: record.updatedAt, status: record.updatedAt };
  const { title, status } = project.write(undo).record;
  assert.deepEqual([title, status], ['Deck', 'todo']);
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

test('my Undo works again once a teammate has undone their edit over mine', () => {
  for (const [mine, theirs] of [
    [{ priority: 'high' }, { priority: 'low' }],
    [{ status: 'inbox' }, { status: 'todo' }],
    [{ status: 'inbox' }, { status: 'done' }],
    [{ status: 'done' }, { status: 'todo' }],
  ]) {
    for (const isSamsToo of [false, true]) {
      const project = new MemoryScope();
      const created = project.add('task', { title: 'Deck', status: 'doing' });
      const bySam = (write) => project.write(write, { by: project.sam });
      const { undo, record: edited } = project.write(updateWrite('task', created.id, mine));
      if (isSamsToo) bySam(updateWrite('task', created.id, mine));
      const { record } = bySam(bySam(updateWrite('task', created.id, theirs)).undo);
      assert.equal(record.completedBy, edited.completedBy);

      const { priority, status } = project.write(undo).record;
      const expected = isSamsToo ? edited : created;
      assert.deepEqual([priority, status], [expected.priority, expected.status]);
    }
  }
});

test('my Undo of a reorder works again once a teammate has undone theirs, and only then says so', () => {
  const project = new MemoryScope();
  const taskId = project.add('task', { title: 'Deck' }).id;
  const [a, b, c] = [...'ABC'].map((text) => project.add('checklistItem', { taskId, text }).id);
  const { undo } = project.write(reorderWrite('checklistItem', [c, a, b]));
  const sams = project.write(reorderWrite('checklistItem', [b, c, a]), { by: project.sam });
  assert.deepEqual(project.copy().write(undo).event.detail, { changed: {} });
  project.write(sams.undo, { by: project.sam });
  assert.equal(project.write(undo).event.detail, undefined);
  assert.equal(project.get('checklistItem', a).order, 0);
});
