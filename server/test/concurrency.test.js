import assert from 'node:assert/strict';
import { test } from 'node:test';
import { batched, createKeyedLock } from '../src/concurrency.js';

test('holders of one key go in order, and other keys do not wait', async () => {
  const take = createKeyedLock();
  const order = [];
  const endFirst = await take('a');
  const waiting = [1, 2].map((place) => take('a').then((end) => order.push(place) && end()));
  await take('b');
  assert.deepEqual(order, []);
  endFirst();
  await Promise.all(waiting);
  assert.deepEqual(order, [1, 2]);
});

test('calls of one turn share a load, and none joins a load that has begun', async () => {
  const loads = [];
  let late;
  const double = batched(async (numbers) => {
    loads.push([...numbers]);
    late ??= double(9);
    return numbers.map((number) => number * 2);
  });
  assert.deepEqual([await Promise.all([1, 2, 3].map(double)), await late], [[2, 4, 6], 18]);
  assert.deepEqual(loads, [[1, 2, 3], [9]]);
});
