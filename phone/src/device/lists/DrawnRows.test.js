import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { DrawnRows } from './DrawnRows.js';

const rows = (count, name = 'old') =>
  Array.from({ length: count }, (_, i) => ({ kind: 'task', key: `${name} ${i}` }));
const ITEMS = rows(100);
const TOP = 50;

function scrolled() {
  const drawn = new DrawnRows();
  drawn.replace(ITEMS, 'all');
  drawn.noteTop(TOP);
  return drawn;
}

test('the top row is held through any rows added or removed', () => {
  const side = fc.record({ added: fc.nat(200), removed: fc.nat(TOP - 1) });
  const property = fc.property(side, side, (above, below) => {
    const kept = ITEMS.slice(above.removed, ITEMS.length - below.removed);
    const items = [...rows(above.added, 'above'), ...kept, ...rows(below.added, 'below')];
    assert.ok(scrolled().replace(items, 'all'));
  });
  fc.assert(property, { seed: 20270106 });
});

test('the top row is held while another moves, but is not followed far away', () => {
  const place = fc.oneof(fc.constant(TOP), fc.nat(ITEMS.length - 1));
  const property = fc.property(place, place, (from, to) => {
    fc.pre(Math.abs(to - from) > 10);
    const items = ITEMS.toSpliced(from, 1).toSpliced(to, 0, ITEMS[from]);
    assert.equal(scrolled().replace(items, 'all'), from !== TOP);
  });
  fc.assert(property, { seed: 20270106 });
});

test('nothing is held at the start of a list, or under a new filter', () => {
  assert.equal(scrolled().replace([...ITEMS], 'mine'), false);
  const drawn = scrolled();
  drawn.noteTop(null);
  assert.equal(drawn.replace([...rows(1, 'new'), ...ITEMS], 'all'), false);
});

test('a row keeps its slot, and a new filter’s rows take the slots over', () => {
  const drawn = scrolled();
  const slotsOf = (items) => items.map((item) => drawn.slotOf(item));
  const slots = slotsOf(rows(3));
  const [added, ...rest] = slotsOf([...rows(1, 'new'), ...rows(3)]);
  assert.deepEqual(rest, slots);
  assert.equal(new Set([added, ...slots]).size, 4);
  drawn.replace(rows(3, 'mine'), 'mine');
  assert.deepEqual(slotsOf(rows(3, 'mine')), slots);
});
