import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { forAll } from '../../test/properties.js';
import { notYetLogged, queuedEventId } from '../index.js';

const START = Date.parse('2027-01-06T12:00:00Z');

const tap = fc.record({
  actorId: fc.constantFrom('maya', 'sam'),
  targetId: fc.constantFrom('deck', 'lease'),
  at: fc.nat(3).map((ms) => new Date(START + ms).toISOString()),
  hasArrived: fc.boolean(),
});

test('only the events that have not arrived are left, whatever time the server gave the rest', () => {
  const taps = fc.uniqueArray(tap, { selector: (one) => one.actorId + one.targetId + one.at });
  forAll([taps], (events) => {
    const logged = events
      .filter(({ hasArrived }) => hasArrived)
      .map((event) => ({
        ...event,
        id: queuedEventId({ editedAt: event.at }),
        at: '2027-01-06T12:05:00.000Z',
      }));
    const mine = events.filter(({ actorId }) => actorId === 'maya');
    assert.deepEqual(
      notYetLogged(mine, logged),
      mine.filter(({ hasArrived }) => !hasArrived),
    );
  });
});

test('writes of one instant get different event ids', () => {
  const write = { editedAt: '2027-01-06T12:00:00Z' };
  assert.notEqual(queuedEventId(write), queuedEventId(write));
});
