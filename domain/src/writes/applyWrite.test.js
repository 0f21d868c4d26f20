import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import {
  byOrder,
  completeWrite,
  deleteWrite,
  planWrite,
  reopenWrite,
  reorderWrite,
  restoreWrite,
  updateWrite,
} from '../index.js';
import { sampleProject } from '../sample.js';

const START = Date.parse('2027-01-07T00:00:00Z');
const values = ({ title, priority, dueDate, snoozedUntil, status, estimateMin }) => ({
  title,
  priority,
  dueDate,
  snoozedUntil,
  status,
  estimateMin,
});

const taskEdit = fc.record(
  {
    title: fc.constantFrom('a', 'b', 'c'),
    priority: fc.constantFrom('low', 'high'),
    dueDate: fc.constantFrom(null, '2027-01-08', '2027-01-09'),
    snoozedUntil: fc.constantFrom(null, '2027-01-10'),
    status: fc.constantFrom('todo', 'doing', 'done'),
    estimateMin: fc.constantFrom(null, 30),
  },
  { requiredKeys: [] },
);

/** Items with their place in time, and the same items in some order of arrival. */
const madeAndArrived = (item) =>
  fc
    .array(item, { minLength: 1, maxLength: 8 })
    .map((items) => items.map((one, i) => ({ item: one, at: START + i * 1000 })))
    .chain((made) =>
      fc.tuple(fc.constant(made), fc.shuffledSubarray(made, { minLength: made.length })),
    );

test('edits give the same task in whatever order they arrive', () => {
  forAll([madeAndArrived(taskEdit)], (orders) => {
    const [inOrder, shuffled] = orders.map((edits) => {
      const project = new MemoryScope();
      const { id } = project.add('task', { title: 'start' });
      for (const { item, at } of edits) project.write(updateWrite('task', id, item), { at });
      return project.get('task', id);
    });
    assert.deepEqual(values(shuffled), values(inOrder));
    assert.equal(shuffled.completedOn !== null, shuffled.status === 'done');
  });
});

test('a task is done on the earliest date since it was last reopened, in any order of arrival', () => {
  const day = fc.constantFrom(null, '2027-01-05', '2027-01-06', '2027-01-07');
  forAll([madeAndArrived(fc.tuple(day, fc.constantFrom('maya', 'sam')))], ([made, arrived]) => {
    const project = new MemoryScope();
    const { id } = project.add('task', { title: 'Deck' });
    for (const {
      item: [on, who],
      at,
    } of arrived) {
      const write = on ? completeWrite('task', id, on) : reopenWrite('task', id);
      project.write(write, { by: project[who], at });
    }
    const days = made.map(({ item }) => item[0]);
    const [earliest = null] = days.slice(days.lastIndexOf(null) + 1).sort();
    assert.equal(project.get('task', id).completedOn, earliest);
  });
});

test('the date of a completion can be corrected, and an open task takes none', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  const redate = () => project.write(updateWrite('task', id, { completedOn: '2027-01-06' }));
  assert.equal(redate().record.completedOn, null);
  project.write(completeWrite('task', id, '2027-01-04'), { by: project.sam });
  const { record, undo } = redate();
  assert.deepEqual([record.completedOn, record.completedBy], ['2027-01-06', project.sam]);
  assert.equal(project.write(undo).record.completedOn, '2027-01-04');
});

test('the latest reorder wins whole, and what was added meanwhile follows', () => {
  const titles = ['a', 'b', 'c', 'd'];
  const step = fc.oneof(fc.shuffledSubarray(titles, { minLength: 4 }), fc.constant('add'));
  forAll([madeAndArrived(step)], ([made, arrived]) => {
    const project = new MemoryScope();
    const ids = Object.fromEntries(
      titles.map((title) => [title, project.add('milestone', { title }).id]),
    );
    for (const { item, at } of arrived) {
      if (item === 'add') project.add('milestone', { title: 'new' }, { at });
      else
        project.write(
          reorderWrite(
            'milestone',
            item.map((title) => ids[title]),
          ),
          { at },
        );
    }
    const roadmap = project.where('milestone').sort(byOrder);
    const latest = made.findLast(({ item }) => item !== 'add')?.item ?? titles;
    assert.deepEqual(
      roadmap.map(({ title }) => title),
      [...latest, ...made.filter(({ item }) => item === 'add').map(() => 'new')],
    );
    assert.deepEqual(
      roadmap.map(({ order }) => order),
      roadmap.map((_, index) => index),
    );
  });
});

test('Undo takes an edit back', () => {
  forAll([taskEdit, taskEdit], (first, second) => {
    const project = new MemoryScope();
    const before = project.add('task', { title: 'start', ...first });
    const { undo } = project.write(updateWrite('task', before.id, second));
    if (undo) project.write(undo);
    assert.deepEqual(values(project.get('task', before.id)), values(before));
  });
});

test('Undo reverts only the fields that still hold my value', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  const { undo } = project.write(updateWrite('task', id, { title: 'Mine', priority: 'high' }));
  project.write(updateWrite('task', id, { title: 'Sam’s' }), { by: project.sam });
  const { title, priority } = project.write(undo).record;
  assert.deepEqual([title, priority], ['Sam’s', 'normal']);
});

test('Undo of planning puts a task back in its day and place, or out of the plan', () => {
  const project = new MemoryScope();
  const [a, b] = ['A', 'B'].map((title) => project.add('task', { title }));
  const [, second] = [a, b].map(({ id }) =>
    project.write(planWrite(project.maya, id, '2027-01-05')),
  );
  project.write(project.write(planWrite(project.maya, a.id, '2027-01-08')).undo);
  const plan = () =>
    project
      .where('planItem')
      .sort(byOrder)
      .map(({ taskId, date }) => [taskId, date]);
  assert.deepEqual(plan(), [
    [a.id, '2027-01-05'],
    [b.id, '2027-01-05'],
  ]);
  project.write(second.undo);
  assert.deepEqual(plan(), [[a.id, '2027-01-05']]);
});

test('a delete beats an edit, even a later one', () => {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  project.write(deleteWrite('task', id), { at: START });
  assert.throws(() => project.write(updateWrite('task', id, { title: 'x' }), { at: START + 1 }), {
    code: 'deleted',
  });
});

test('a task filed under a milestone that was deleted meanwhile is kept, unlinked', () => {
  const project = new MemoryScope();
  const milestone = project.add('milestone', { title: 'Beta' });
  const deleted = project.add('task', { title: 'Old', milestoneId: milestone.id });
  project.write(deleteWrite('task', deleted.id));
  project.write(deleteWrite('milestone', milestone.id));
  assert.equal(project.add('task', { title: 'New', milestoneId: milestone.id }).milestoneId, null);
  assert.equal(project.write(restoreWrite('task', deleted.id)).record.milestoneId, null);
});

test('deleting a contact takes their follow-ups along, and restoring brings back only those', () => {
  const project = new MemoryScope();
  const contactId = project.add('contact', { name: 'Lena' }).id;
  const [kept, gone] = ['Kept', 'Gone'].map((note) =>
    project.add('followUp', { contactId, note, dueAt: '2027-01-06T09:00:00Z' }),
  );
  project.write(deleteWrite('followUp', gone.id));
  const { undo } = project.write(deleteWrite('contact', contactId));
  assert.deepEqual(project.where('followUp'), []);
  assert.throws(() => project.write(completeWrite('followUp', kept.id, '2027-01-06')), {
    code: 'deleted',
  });
  project.write(undo);
  assert.deepEqual(
    project.where('followUp').map(({ note }) => note),
    ['Kept'],
  );
});

test('a note stays in the Inbox until it is converted', () => {
  const project = new MemoryScope();
  const note = project.add('task', { title: 'Idea', kind: 'note' });
  assert.equal(note.status, 'inbox');
  const { record, undo } = project.write(updateWrite('task', note.id, { status: 'todo' }));
  assert.equal(record.kind, 'task');
  const { kind, status } = project.write(undo).record;
  assert.deepEqual([kind, status], ['note', 'inbox']);
});

test('a checklist holds 100 items', () => {
  const project = new MemoryScope();
  const taskId = project.add('task', { title: 'Long' }).id;
  for (let i = 0; i < 100; i += 1) project.add('checklistItem', { taskId, text: 'Step' });
  assert.throws(
    () => project.add('checklistItem', { taskId, text: 'Step' }),
    /at most 100 checklist items/,
  );
});

test('the sample project is ordinary writes, none made in the future, at any hour', () => {
  for (const time of ['00:00:01', '23:59:59']) {
    const project = new MemoryScope();
    const now = Date.parse(`2027-01-06T${time}`);
    const { writes, madeAt } = sampleProject({ userId: project.maya, now, newId: randomUUID });
    writes.forEach((write, i) => project.write(write, { at: madeAt[i + 1] }));
    assert.deepEqual(madeAt, madeAt.toSorted());
    assert.ok(Date.parse(madeAt.at(-1)) <= now && project.count('task') > 20);
  }
});
