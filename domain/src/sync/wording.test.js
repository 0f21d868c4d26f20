import assert from 'node:assert/strict';
import { test } from 'node:test';
import { conflictWords, deedOf, RECORD_TYPES, refusalWords, titleOf } from '../index.js';

const TODAY = '2027-01-06';

test('every type and field is spoken of in words, never by its name in the code', () => {
  const verbs = [
    'created',
    'deleted',
    'restored',
    'tried to undo',
    'tried to delete',
    'tried to restore',
  ];
  for (const [targetType, { ops, editable }] of Object.entries(RECORD_TYPES)) {
    if (ops.length === 0) continue;
    const event = { targetType, label: 'Lena' };
    const phrases = [
      ...verbs.map((verb) => deedOf({ ...event, verb }, TODAY)),
      ...Object.keys(editable).map((name) =>
        deedOf({ ...event, verb: 'updated', detail: { changed: { [name]: TODAY } } }, TODAY),
      ),
      ...ops.map((op) => refusalWords({ write: { type: targetType, op }, label: null }).heading),
      conflictWords(event).heading,
      titleOf(targetType, {}),
    ];
    for (const phrase of phrases) assert.doesNotMatch(phrase, /undefined|null|[a-z][A-Z]/);
  }
});

test('a type that only a newer version knows is an item', () => {
  assert.equal(
    deedOf({ verb: 'created', targetType: 'meeting', label: null }, TODAY),
    'added an item',
  );
  assert.deepEqual(refusalWords({ write: { type: 'meeting', op: 'delete' } }), {
    heading: 'Deleting an item',
    text: '',
  });
});
