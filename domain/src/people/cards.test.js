import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import fc from 'fast-check';
import { forAll } from '../../test/properties.js';
import { FIELD_SCHEMAS, parse } from '../schemas/index.js';
import { cardFieldsOf, cropOf, guideIn } from './cards.js';

test('28 of the 30 made-up cards are read fully right', () => {
  const { cards } = JSON.parse(readFileSync(new URL('../../test/cardCases.json', import.meta.url)));
  const isMisread = ({ lines, ...wanted }) =>
    Object.entries(wanted).some(([field, value]) => cardFieldsOf(lines)[field] !== value);
  // A company with a number in it, and a person with one name.
  assert.deepEqual(
    cards.filter(isMisread).map(({ name }) => name),
    ['Aisha Khan', 'Sam'],
  );
});

test('any lines give fields that a contact can hold', () => {
  const line = fc.oneof(
    fc.string({ maxLength: 300, size: 'max' }),
    fc.constantFrom('Lena Park', 'CEO', 'a@b.co', '+1 415 555 0134'),
  );
  forAll([fc.array(line)], (lines) => {
    const fields = cardFieldsOf(lines);
    assert.equal(
      parse(FIELD_SCHEMAS.contact.create, { ...fields, name: fields.name || 'Unnamed' }).email,
      fields.email,
    );
  });
});

test('the crop is what lay inside the guide, whatever the shapes of preview and photo', () => {
  const size = (min, max) =>
    fc.record({ width: fc.integer({ min, max }), height: fc.integer({ min, max }) });
  forAll([size(200, 900), size(480, 4000)], (preview, photo) => {
    const crop = cropOf(preview, photo);
    const guide = guideIn(preview);
    const scale = Math.max(preview.width / photo.width, preview.height / photo.height);
    const shownLeft = (preview.width - photo.width * scale) / 2 + crop.originX * scale;
    const shownBottom =
      (preview.height - photo.height * scale) / 2 + (crop.originY + crop.height) * scale;
    assert.ok(
      Math.abs(shownLeft - guide.x) <= 2 * scale &&
        Math.abs(shownBottom - guide.y - guide.height) <= 2 * scale,
    );
    assert.ok(
      crop.originX >= 0 &&
        crop.originY >= 0 &&
        crop.width <= photo.width &&
        crop.height <= photo.height,
    );
  });
});
