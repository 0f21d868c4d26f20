import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { forAll } from '../../test/properties.js';
import { phoneCodeProblem, qrBytesOf, tileProblem } from './qrCodes.js';

test('content is measured in UTF-8 bytes', () => {
  forAll([fc.string({ unit: 'binary' })], (text) =>
    assert.equal(qrBytesOf(text), Buffer.byteLength(text)),
  );
});

test('a tile takes 271 bytes and a phone 858', () => {
  assert.equal(tileProblem('a'.repeat(271)), null);
  assert.match(tileProblem('é'.repeat(136)), /watch tile: it takes 272 bytes, and 271 fit/);
  assert.equal(phoneCodeProblem('語'.repeat(286)), null);
  assert.match(phoneCodeProblem(`${'語'.repeat(286)}a`), /phone: it takes 859 bytes/);
});
