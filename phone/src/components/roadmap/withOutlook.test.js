import assert from 'node:assert/strict';
import { test } from 'node:test';
import { localDayContext, outlookOf } from '@startup-workspace/domain';
import * as fc from 'fast-check';
import { RecordView } from '../../sync/RecordView.js';
import { withOutlook } from './withOutlook.js';

const dayContexts = ['2027-01-06', '2027-02-06'].map(localDayContext);
const milestones = ['beta', 'launch'].map((id) => ({
  id,
  status: 'active',
  targetDate: '2027-01-20',
}));

const task = fc.record({
  id: fc.nat(5).map(String),
  kind: fc.constant('task'),
  status: fc.constantFrom('todo', 'done'),
  createdAt: fc.constant('2027-01-01T09:00:00.000Z'),
  completedOn: fc.constant('2027-01-05'),
  milestoneId: fc.constantFrom('beta', 'launch', null),
  deletedAt: fc.constantFrom(null, null, '2027-01-05T09:00:00.000Z'),
});

function change(view, record) {
  view.set('task', record.id, record);
  view.publish();
}

test('after any changes of tasks or of the day, an outlook is the one worked out afresh', () => {
  const steps = fc.array(fc.tuple(task, fc.constantFrom(...dayContexts)), { maxLength: 20 });
  const holds = fc.property(steps, (changes) => {
    const view = new RecordView();
    for (const [record, dayContext] of changes) {
      change(view, record);
      for (const milestone of milestones) {
        const linked = view.where('task', 'milestoneId', milestone.id);
        assert.deepEqual(withOutlook(milestone, view.table('task'), dayContext), {
          ...milestone,
          ...outlookOf(milestone, linked, dayContext),
        });
      }
    }
  });
  fc.assert(holds, { seed: 20270106 });
});

test('a change to one milestone’s task leaves the outlook of another as it was', () => {
  const view = new RecordView();
  const outlooks = () =>
    milestones.map((one) => withOutlook(one, view.table('task'), dayContexts[0]));
  const [beta, launch] = outlooks();
  change(view, { id: '1', kind: 'task', status: 'done', milestoneId: 'beta' });
  assert.deepEqual([beta.total, outlooks()[0].total], [0, 1]);
  assert.equal(outlooks()[1], launch);
});
