import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { outcomes } from '../../test/arrivals.js';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import { completeWrite, deleteWrite, updateWrite } from '../index.js';

const december = (date) => new Date(Date.UTC(2026, 11, date)).toISOString();

test('undoing a follow-up puts back a last interaction that was set directly', () => {
  const project = new MemoryScope();
  const contactId = project.add('contact', { name: 'Lena', lastInteractionAt: december(1) }).id;
  const { id } = project.add('followUp', { contactId, dueAt: '2027-01-06T09:00:00Z' });
  const { undo } = project.write(completeWrite('followUp', id, '2027-01-06'));
  assert.match(project.get('contact', contactId).lastInteractionAt, /^2027-01-06/);
  project.write(undo);
  assert.equal(project.get('contact', contactId).lastInteractionAt, december(1));
});

test('the last interaction is the latest of the log and of what was set directly', () => {
  const logged = fc.integer({ min: 1, max: 9 }).map((n) => december(2 * n));
  const step = fc.tuple(fc.constantFrom('log', 'log', 'move', 'delete'), logged, fc.nat());
  const stated = fc.constantFrom(null, december(1), december(9), december(31));
  forAll([stated, fc.array(step, { maxLength: 12 })], (lastInteractionAt, steps) => {
    const project = new MemoryScope();
    const contactId = project.add('contact', { name: 'Lena', lastInteractionAt }).id;
    for (const [action, date, pick] of steps) {
      const log = project.where('interaction');
      const id = log[pick % log.length]?.id;
      if (action === 'log' || !id) project.add('interaction', { contactId, date, kind: 'call' });
      else if (action === 'move') project.write(updateWrite('interaction', id, { date }));
      else project.write(deleteWrite('interaction', id));

      const dates = [lastInteractionAt, ...project.where('interaction').map((one) => one.date)];
      assert.equal(
        project.get('contact', contactId).lastInteractionAt,
        dates.filter(Boolean).sort().at(-1) ?? null,
      );
    }
  });
});

test('a restored contact does not keep the date of an interaction that stays deleted', () => {
  for (const stated of [null, december(1), december(4), december(9)]) {
    const project = new MemoryScope();
    const contactId = project.add('contact', { name: 'Lena', lastInteractionAt: stated }).id;
    const [first, latest] = [2, 6].map(
      (date) => project.add('interaction', { contactId, date: december(date), kind: 'call' }).id,
    );
    const servers = outcomes(project, [
      { write: deleteWrite('contact', contactId), times: [1, 3] },
      { write: deleteWrite('interaction', latest), times: [2] },
    ]);
    for (const server of servers) {
      const shown = () => server.get('contact', contactId).lastInteractionAt;
      assert.equal(shown(), stated > december(2) ? stated : december(2));
      server.write(deleteWrite('interaction', first));
      assert.equal(shown(), stated);
    }
  }
});
