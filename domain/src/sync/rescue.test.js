import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { forAll } from '../../test/properties.js';
import { declareType, EDITABLE, rescueWrites } from '../index.js';
import { link } from '../records/fields.js';

declareType('step', {
  scope: 'project',
  ops: EDITABLE,
  editable: { afterId: link('Earlier step', 'step') },
});

test('records are sent back after those that they link to, also within one type', () => {
  const chain = [...'abcdef'].map((id, i, ids) => ({ id, afterId: ids[i - 1] ?? null }));
  forAll([fc.shuffledSubarray(chain, { minLength: chain.length })], (step) => {
    const writes = rescueWrites({ step }, () => undefined, {});
    assert.deepEqual(
      writes.map(({ id, fields }) => ({ id, ...fields })),
      chain,
    );
  });
});
