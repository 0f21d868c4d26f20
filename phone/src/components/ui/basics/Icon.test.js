import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { test } from 'node:test';
import { inRoot } from '../../../../../scripts/shell.js';
import { filesUnder } from '../../../../../scripts/stamps.js';

const glyphs = createRequire(import.meta.url)(
  '@expo/vector-icons/build/vendor/react-native-vector-icons/glyphmaps/MaterialCommunityIcons.json',
);

test('every icon that a screen names exists', () => {
  const source = filesUnder(inRoot('phone/src/components'))
    .map((file) => readFileSync(file, 'utf8'))
    .join('\n');
  const names = [
    ...source.matchAll(/(?:[iI]con(?:: |=)|<Icon\s+name=)['"]([^'"]+)|'([a-z-]+-outline)'/g),
  ].map(([, named, outline]) => named ?? outline);
  assert.ok(names.length > 100);
  assert.deepEqual(
    names.filter((name) => !(name in glyphs)),
    [],
  );
});
