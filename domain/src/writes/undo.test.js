import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import { byOrder, completeWrite, reorderWrite, updateWrite } from '../index.js';

const START = Date.parse('2027-01-07T00:00:00Z');

/** A write, and the Undo that a phone makes for it which has heard of no other write. */
function offline(project, write, by, at) {
  const { undo } = project.copy().write(write, { by, at });
  return { write, undo };
}

/** Every order of arrival that keeps each queue's own order. */
const arrivals = (a, b) =>
  a.length === 0 || b.length === 0
    ? [[...a, ...b]]
    : [
        ...arrivals(a.slice(1), b).map((rest) => [a[0], ...rest]),
        ...arrivals(a, b.slice(1)).map((rest) => [b[0], ...rest]),
      ];

/**
 * Maya and Sam each make one write offline, and undo it if they have a second time in `times`.
 * Answers the project after each order of arrival.
 */
function outcomes(project, taps) {
  const queues = [project.maya, project.sam].map((by, i) => {
    const times = taps[i].times.map((second) => START + second * 1000);
    const { write, undo } = offline(project, taps[i].write, by, times[0]);
    return times.map((at, step) => [step === 0 ? write : undo, { by, at }]);
  });
  return arrivals(...queues).map((arrived) => {
    const server = project.copy();
    for (const [write, options] of arrived) server.write(write, options);
    return server;
  });
}

const ascending = (times) => times.toSorted();
const timesOfTwo = fc
  .tuple(fc.shuffledSubarray([1, 2, 3, 4], { minLength: 4 }), fc.boolean())
  .map(([[a, b, c, d], bothUndo]) => [ascending([a, b]), bothUndo ? ascending([c, d]) : [c]]);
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
      const sequels = type === 'task' ? server.count('task') - 1 : server.count('interaction');
      assert.equal(sequels, Number(samsStands));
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
