import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { madeBy, outcomesOfQueues } from '../../test/arrivals.js';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import { completeWrite, createWrite, deleteWrite, restoreWrite, updateWrite } from '../index.js';

function roadmap() {
  const project = new MemoryScope();
  const [beta, launch] = ['Beta', 'Launch'].map((title) => project.add('milestone', { title }).id);
  return { project, beta, launch };
}

const move = (id, milestoneId) => updateWrite('task', id, { milestoneId });
const linksOn = (server) =>
  Object.fromEntries(server.where('task').map(({ id, milestoneId }) => [id, milestoneId]));

test('deleting and restoring a milestone changes nothing of what a teammate did offline', () => {
  const place = fc.constantFrom('beta', 'launch', 'none');
  const step = fc.tuple(
    fc.constantFrom('create', 'move', 'move and tick', 'tick', 'delete and restore'),
    place,
    fc.boolean(),
  );
  const steps = fc.array(step, { minLength: 1, maxLength: 3 });
  const seconds = fc.constantFrom([0, 0.5], [0, 20], [1.5, 20], [19, 20]);
  forAll([place, steps, seconds], (start, taps, [deletedAt, restoredAt]) => {
    const { project, ...ids } = roadmap();
    const idOf = (name) => ids[name] ?? null;
    const weekly = { title: 'Review', repeat: 'weekly:wed', dueDate: '2027-01-06' };
    const { id } = project.add('task', { ...weekly, milestoneId: idOf(start) });

    const phone = project.copy();
    const sams = [];
    const tap = (write) => {
      sams.push([write, madeBy(project.sam, sams.length + 1)]);
      return phone.write(...sams.at(-1)).undo;
    };
    for (const [action, to, isUndone] of taps) {
      const milestoneId = idOf(to);
      if (action === 'delete and restore') tap(tap(deleteWrite('task', id)));
      else if (action === 'tick') tap(completeWrite('task', id, '2027-01-07'));
      else if (action === 'move and tick')
        tap(updateWrite('task', id, { milestoneId, status: 'done' }));
      else if (action === 'create')
        tap(createWrite('task', randomUUID(), { title: 'New', milestoneId }));
      else {
        const undo = tap(move(id, milestoneId));
        if (undo && isUndone) tap(undo);
      }
    }

    const mayas = [
      [deleteWrite('milestone', ids.beta), madeBy(project.maya, deletedAt)],
      [restoreWrite('milestone', ids.beta), madeBy(project.maya, restoredAt)],
    ];
    for (const server of outcomesOfQueues(project, [mayas, sams]))
      assert.deepEqual(linksOn(server), linksOn(phone));
  });
});

test('a move to a deleted milestone that loses to a later edit is not made by restoring it', () => {
  const { project, beta, launch } = roadmap();
  const { id } = project.add('task', { title: 'Deck', milestoneId: launch });
  project.write(deleteWrite('milestone', beta));
  const servers = outcomesOfQueues(project, [
    [[move(id, beta), madeBy(project.sam, 1)]],
    [[move(id, null), madeBy(project.maya, 2)]],
  ]);
  for (const server of servers) {
    server.write(restoreWrite('milestone', beta), madeBy(project.maya, 3));
    assert.equal(server.get('task', id).milestoneId, null);
  }
});

test('a task waits for the milestone that it was in last', () => {
  const { project, beta, launch } = roadmap();
  const { id } = project.add('task', { title: 'Deck', milestoneId: beta });
  project.write(deleteWrite('milestone', beta));
  project.write(move(id, launch));
  project.write(deleteWrite('milestone', launch));
  const links = [beta, launch].map((milestoneId) => {
    project.write(restoreWrite('milestone', milestoneId));
    return project.get('task', id).milestoneId;
  });
  assert.deepEqual(links, [null, launch]);
});

test('a task that was moved away after the delete, and back by Undo, is linked again', () => {
  const { project, beta, launch } = roadmap();
  const { id } = project.add('task', { title: 'Deck', milestoneId: beta });
  project.write(deleteWrite('milestone', beta));
  project.write(project.write(move(id, launch)).undo);
  project.write(restoreWrite('milestone', beta));
  assert.equal(project.get('task', id).milestoneId, beta);
});

test('a late task neither shows the deleted milestone nor renews its days for restoring', () => {
  const { project, beta, launch } = roadmap();
  const { id } = project.add('task', { title: 'Deck', milestoneId: launch });
  const { updatedAt } = project.write(deleteWrite('milestone', beta)).record;
  const { record, event } = project.write(move(id, beta), { by: project.sam });
  assert.deepEqual([record.milestoneId, event.detail.changed], [null, { milestoneId: null }]);
  assert.equal(project.get('milestone', beta).updatedAt, updatedAt);
});

test('a phone, which keeps no note of a lost link, links the task again', () => {
  const { project, beta } = roadmap();
  const { id } = project.add('task', { title: 'Deck', milestoneId: beta });
  const { undo } = project.write(deleteWrite('milestone', beta));
  delete project.get('task', id).fieldTimes;
  project.write(undo);
  assert.equal(project.get('task', id).milestoneId, beta);
});

test('Undo of an assignment never returns to someone who was removed', () => {
  for (const isDeletedMeanwhile of [false, true]) {
    const project = new MemoryScope();
    const { id } = project.add('task', { title: 'Deck', assigneeId: project.sam });
    const undoDelete = isDeletedMeanwhile && project.write(deleteWrite('task', id)).undo;
    const { record: membership } = project.write(deleteWrite('membership', project.sam));
    if (undoDelete) project.write(undoDelete);
    // He accepts a new invite.
    delete membership.deletedAt;
    const { undo } = project.write(updateWrite('task', id, { assigneeId: project.maya }));
    assert.equal(project.write(undo).record.assigneeId, null);
  }
});

test('moves that are undone leave a task where it would be had no milestone been deleted', () => {
  const step = fc.constantFrom('launch', 'launch', 'none', 'undo', 'undo', 'toggle launch');
  const steps = fc.array(step, { maxLength: 8 });
  const check = (taps) => {
    const { project, beta, launch } = roadmap();
    const { id } = project.add('task', { title: 'Deck', milestoneId: beta });
    const isDeleted = (milestoneId) => project.get('milestone', milestoneId).deletedAt;
    project.write(deleteWrite('milestone', beta));
    let meant = beta;
    let undos = [];
    for (const tap of taps) {
      const to = tap === 'launch' ? launch : null;
      if (tap === 'toggle launch') {
        project.write((isDeleted(launch) ? restoreWrite : deleteWrite)('milestone', launch));
      } else if (tap === 'undo') {
        const last = undos.pop();
        if (last) meant = project.write(last.undo) && last.meant;
      } else if (to !== project.get('task', id).milestoneId && !(to && isDeleted(to))) {
        undos = [{ undo: project.write(move(id, to)).undo, meant }];
        meant = to;
      }
    }
    for (const milestoneId of [beta, launch]) project.write(restoreWrite('milestone', milestoneId));
    assert.equal(project.get('task', id).milestoneId, meant);
  };
  check(['launch', 'none', 'launch', 'undo']);
  check(['launch', 'toggle launch', 'undo']);
  forAll([steps], check);
});
