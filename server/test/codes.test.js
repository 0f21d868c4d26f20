import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { editedAt, join, newProject, signUp } from './support/apiClient.js';
import { MINUTE, onBothDatabases } from './support/bothDatabases.js';
import { uploadCard } from './support/pictures.js';

const add = (user, name, fields, headers) =>
  user.post('/qr-codes', { name, content: `https://example.com/${name}`, ...fields }, headers);

const slotsOf = async (user) =>
  Object.fromEntries((await user.list('/qr-codes')).map(({ name, tileSlot }) => [name, tileSlot]));

onBothDatabases('QR codes', (server) => {
  test('are my own, also as a viewer, and reach my change feed', async () => {
    const owner = await newProject(server());
    const { user } = await join(server(), owner, 'viewer');
    const code = await add(user, 'Site');
    assert.equal(code.userId, user.id);
    await user.patch(`/qr-codes/${code.id}`, { ...code, name: 'Home' });
    assert.equal((await user.get('/account/changes')).records.qrCode[0].name, 'Home');
    assert.equal(await owner.user.status('GET', `/qr-codes/${code.id}`), 404);
    assert.equal(await owner.user.status('DELETE', `/qr-codes/${code.id}`), 404);
    assert.deepEqual(await owner.user.list('/qr-codes'), []);
  });

  test('stop at 20 under concurrent requests, and a restore needs room too', async () => {
    const user = await signUp(server());
    const deleted = await add(user, 'Old');
    await user.delete(`/qr-codes/${deleted.id}`);
    const replies = await Promise.all(
      Array.from({ length: 30 }, (_, i) =>
        user.send('POST', '/qr-codes', { name: `n${i}`, content: 'x' }),
      ),
    );
    assert.equal(replies.filter(({ status }) => status === 201).length, 20);
    const { status, body } = await user.send('POST', `/qr-codes/${deleted.id}/restore`);
    assert.deepEqual([status, body.error.message], [409, 'You can have at most 20 QR codes.']);
  });

  test('a tile moves to the code assigned last, a delete frees it, and a restore takes it again if it is free', async () => {
    const user = await signUp(server());
    await add(user, 'A', { tileSlot: 1 });
    const b = await add(user, 'B', { tileSlot: 2 });
    await user.patch(`/qr-codes/${b.id}`, { tileSlot: 1 });
    assert.deepEqual(await slotsOf(user), { A: null, B: 1 });
    await user.delete(`/qr-codes/${b.id}`);
    await user.post(`/qr-codes/${b.id}/restore`);
    assert.deepEqual(await slotsOf(user), { A: null, B: 1 });
    await user.delete(`/qr-codes/${b.id}`);
    await add(user, 'C', { tileSlot: 1 });
    await user.post(`/qr-codes/${b.id}/restore`);
    assert.deepEqual(await slotsOf(user), { A: null, B: null, C: 1 });
  });

  test('an older assignment that arrives late does not take the tile', async () => {
    const user = await signUp(server());
    await add(user, 'A', { tileSlot: 1 });
    const late = await add(user, 'B', { tileSlot: 1 }, editedAt(server().now() - MINUTE));
    assert.deepEqual([late.tileSlot, await slotsOf(user)], [null, { A: 1, B: null }]);
  });

  test('concurrent assignments leave one code on the tile', async () => {
    const user = await signUp(server());
    await Promise.all([...'ABCDEF'].map((name) => add(user, name, { tileSlot: 2 })));
    assert.deepEqual(Object.values(await slotsOf(user)).filter(Boolean), [2]);
  });

  test('content that could not be scanned is refused with the reason', async () => {
    const user = await signUp(server());
    const onTile = await add(user, 'A', { content: 'a'.repeat(271), tileSlot: 1 });
    const long = await add(user, 'B', { content: 'a'.repeat(500) });
    const refused = async (...request) => (await user.send(...request)).body.error.fields;
    const created = (content) => refused('POST', '/qr-codes', { name: 'C', content });
    assert.match((await created('a'.repeat(501))).content, /at most 500/);
    assert.match((await created('語'.repeat(300))).content, /from a phone/);
    assert.match(
      (await refused('PATCH', `/qr-codes/${long.id}`, { tileSlot: 1 })).tileSlot,
      /watch tile/,
    );
    assert.match(
      (await refused('PATCH', `/qr-codes/${onTile.id}`, { content: long.content })).content,
      /watch tile/,
    );
    assert.deepEqual(await slotsOf(user), { A: 1, B: null });
  });
});

onBothDatabases('presentations', (server) => {
  test('keep their slides in order, with a place for one that is still uploading', async () => {
    const project = await newProject(server());
    const key = await uploadCard(project);
    const { id } = await project.post('/presentations', {
      title: 'Pitch',
      slideKeys: [null, key],
      durationMin: 120,
    });
    await project.patch(`/presentations/${id}`, {
      currentIndex: 1,
      timerState: 'paused',
      elapsedSec: 42,
    });
    const [{ slideKeys, currentIndex, timerState, elapsedSec }] =
      await project.list('/presentations');
    assert.deepEqual(
      [slideKeys, currentIndex, timerState, elapsedSec],
      [[null, key], 1, 'paused', 42],
    );
    assert.equal((await project.list('/activity'))[0].label, 'Pitch');
  });

  test('refuse other projects’ pictures, unknown ones, a 61st slide and a bad duration', async () => {
    const project = await newProject(server());
    const [key, foreign] = [
      await uploadCard(project),
      await uploadCard(await newProject(server())),
    ];
    const statuses = [];
    for (const fields of [
      { slideKeys: Array(60).fill(key) },
      { slideKeys: Array(61).fill(key) },
      { slideKeys: [foreign] },
      { slideKeys: [randomUUID()] },
      { durationMin: 0 },
      { durationMin: 121 },
    ]) {
      statuses.push(await project.status('POST', '/presentations', { title: 'Pitch', ...fields }));
    }
    assert.deepEqual(statuses, [201, 400, 400, 400, 400, 400]);
  });
});
