import assert from 'node:assert/strict';
import { test } from 'node:test';
import { madeBy, outcomes, outcomesOfQueues, timesOfTwo } from '../../test/arrivals.js';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import { deleteWrite, isLive, restoreWrite } from '../index.js';

function taskWithStep() {
  const project = new MemoryScope();
  const { id } = project.add('task', { title: 'Deck' });
  const stepId = project.add('checklistItem', { taskId: id, text: 'Numbers' }).id;
  const liveOn = (server) =>
    [server.get('task', id), server.get('checklistItem', stepId)].map(isLive);
  return { project, id, stepId, liveOn, write: deleteWrite('task', id) };
}

test('Undo takes back my delete and never a teammate’s, in any order of arrival', () => {
  forAll([timesOfTwo], (times) => {
    const { project, id, liveOn, write } = taskWithStep();
    const samsStands = times[1].length === 1;
    const samsTime = new Date(madeBy(project.sam, times[1][0]).at).toISOString();
    const taps = times.map((own) => ({ write, times: own }));
    for (const server of outcomes(project, taps)) {
      assert.deepEqual(liveOn(server), [!samsStands, !samsStands]);
      if (!samsStands) continue;
      const { deletedAt, deletion } = server.get('task', id);
      assert.deepEqual([deletedAt, deletion.by], [samsTime, project.sam]);
      server.write(restoreWrite('task', id), madeBy(project.maya, 5));
      assert.deepEqual(liveOn(server), [true, true]);
    }
  });
});

test('one Restore brings back what two people deleted', () => {
  const { project, id, liveOn, write } = taskWithStep();
  for (const by of [project.maya, project.sam]) project.write(write, { by });
  project.write(restoreWrite('task', id));
  assert.deepEqual(liveOn(project), [true, true]);
});

test('a Restore does not reverse a second delete that was made after it', () => {
  const { project, id, liveOn, write } = taskWithStep();
  const servers = outcomesOfQueues(project, [
    [
      [write, madeBy(project.maya, 1)],
      [restoreWrite('task', id), madeBy(project.maya, 2)],
    ],
    [[write, madeBy(project.sam, 3)]],
  ]);
  for (const server of servers) assert.deepEqual(liveOn(server), [false, false]);
});

test('Undo of a parent’s delete leaves out a child that a teammate deleted', () => {
  for (const second of [1, 3, 5]) {
    const { project, stepId, liveOn, write } = taskWithStep();
    const servers = outcomes(project, [
      { write, times: [2, 4] },
      { write: deleteWrite('checklistItem', stepId), times: [second] },
    ]);
    for (const server of servers) {
      assert.deepEqual(liveOn(server), [true, false]);
      assert.equal(server.get('checklistItem', stepId).deletion.by, project.sam);
    }
  }
});

test('one Undo is enough for a delete that I sent twice', () => {
  const { project, liveOn, write } = taskWithStep();
  const { undo } = project.write(write);
  project.write(write);
  project.write(undo);
  assert.deepEqual(liveOn(project), [true, true]);
});

test('a second delete has its own Undo, and does not renew the days for restoring', () => {
  const { project, liveOn, write } = taskWithStep();
  const first = project.write(write);
  const second = project.write(write, { by: project.sam });
  assert.equal(second.record.updatedAt, first.record.updatedAt);
  assert.equal(project.write(first.undo).undo, null);
  project.write(second.undo, { by: project.sam });
  assert.deepEqual(liveOn(project), [true, true]);
});
