import assert from 'node:assert/strict';
import { createHash } from 'node:crypto';
import { readdirSync } from 'node:fs';
import { test } from 'node:test';
import { RECORD_TYPES, SCHEMA_VERSION } from '../index.js';

const types = Object.keys(RECORD_TYPES);

test('every declaration is registered, after its parent', () => {
  const files = readdirSync(import.meta.dirname).flatMap(
    (file) => /^(\w+)\.js$/.exec(file)?.[1] ?? [],
  );
  assert.deepEqual(
    files.filter((name) => !types.includes(name)),
    ['fields', 'index', 'registry'],
  );
  for (const [type, { parent }] of Object.entries(RECORD_TYPES))
    assert.ok(types.indexOf(parent?.type) < types.indexOf(type), type);
});

test('a change to what the types accept comes with a new schema number', () => {
  const WORDS = ['name', 'word', 'help', 'tooMany', 'isQuiet'];
  const shapes = JSON.stringify(
    types.map((type) => [type, RECORD_TYPES[type].ops, Object.entries(RECORD_TYPES[type].fields)]),
    (key, value) =>
      WORDS.includes(key) ? undefined : value instanceof RegExp ? value.source : value,
  );
  assert.deepEqual(
    [SCHEMA_VERSION, createHash('sha256').update(shapes).digest('hex').slice(0, 12)],
    [2, '86cc95e18b64'],
  );
});
