import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { outcomes } from '../../test/arrivals.js';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import { LIMITS, updateWrite, withSeen } from '../index.js';

/** What the list is after each order of arrival. Each letter is an item. */
function merges(start, mine, sams, { undoes = false } = {}) {
  const project = new MemoryScope();
  const { id } = project.add('contact', { name: 'Lena', tags: [...start] });
  const set = (tags) => updateWrite('contact', id, { tags: [...tags] });
  const servers = outcomes(project, [
    { write: set(mine), times: undoes ? [1, 3] : [1] },
    { write: set(sams), times: [2] },
  ]);
  return [...new Set(servers.map((server) => server.get('contact', id).tags.join('')))];
}

const letters = fc.shuffledSubarray([...'abcdefg']).map((items) => items.join(''));
const sorted = (items) => [...items].sort().join('');

test('two offline edits keep every addition and every removal', () => {
  forAll([letters, letters, letters], (start, mine, sams) => {
    const isKept = (item) => !start.includes(item) || (mine.includes(item) && sams.includes(item));
    const expected = sorted(new Set([...mine, ...sams].filter(isKept)));
    for (const merged of merges(start, mine, sams)) assert.equal(sorted(merged), expected);
  });
});

test('an edit that meets no other gives exactly its list, and its Undo the one before, with equal items too', () => {
  const items = fc.array(fc.constantFrom(...'abcd'), { maxLength: 8 });
  forAll([items, items], (start, tags) => {
    const project = new MemoryScope();
    const contact = project.add('contact', { name: 'Lena', tags: start });
    const { record, undo } = project.write(
      withSeen(updateWrite('contact', contact.id, { tags }), contact),
    );
    assert.deepEqual([record.tags, undo ? project.write(undo).record.tags : tags], [tags, start]);
  });
});

test('my edit and its Undo leave the teammate’s items', () => {
  forAll([letters, letters, letters], (start, mine, sams) => {
    fc.pre(start !== mine);
    for (const merged of merges(start, mine, sams, { undoes: true }))
      assert.equal(sorted(merged), sorted(sams));
  });
});

test('a move holds beside a teammate’s addition, removal or move', () => {
  assert.deepEqual(merges('abc', 'bac', 'abcd'), ['bacd']);
  assert.deepEqual(merges('abcd', 'dabc', 'acd'), ['dac']);
  assert.deepEqual(merges('abcdef', 'bacdef', 'abcdfe'), ['bacdfe']);
  assert.deepEqual(merges('abc', 'cab', 'ab'), ['ab']);
});

test('two additions that together pass the limit refuse the second', () => {
  const project = new MemoryScope();
  const tags = Array.from({ length: LIMITS.tags - 1 }, (_, i) => `tag ${i}`);
  const contact = project.add('contact', { name: 'Lena', tags });
  const add = (tag) =>
    project.write(withSeen(updateWrite('contact', contact.id, { tags: [...tags, tag] }), contact));
  add('mine');
  assert.throws(() => add('Sam’s'), /at most 30 tags/);
});
