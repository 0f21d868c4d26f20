import assert from 'node:assert/strict';
import { createHash } from 'node:crypto';
import { test } from 'node:test';
import sharp from 'sharp';
import { join, newProject, signUp } from './support/apiClient.js';
import { onBothDatabases } from './support/bothDatabases.js';
import { picture, upload, uploadCard } from './support/pictures.js';

onBothDatabases('media', (server) => {
  test('a picture comes back upright and without its location', async () => {
    const { user, projectId } = await newProject(server());
    const tagged = await picture()
      .withMetadata({ orientation: 6 })
      .withExifMerge({ IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '51/1 30/1 0/1' } })
      .jpeg()
      .toBuffer();
    assert.ok((await sharp(tagged).metadata()).exif);
    const { bytes } = await user.send(
      'GET',
      `/media/${(await upload(user, projectId, tagged)).body.key}`,
    );
    const { exif, width, height } = await sharp(bytes).metadata();
    assert.deepEqual([exif, width, height], [undefined, 40, 60]);
  });

  test('what is not a JPEG, or is over 1 MB, is refused', async () => {
    const { user, projectId } = await newProject(server());
    const jpeg = await picture().jpeg().toBuffer();
    const padded = (length) => Buffer.concat([jpeg], length);
    const statuses = [];
    for (const bytes of [
      await picture().png().toBuffer(),
      jpeg.subarray(0, 100),
      padded(1_000_000),
      padded(1_000_001),
    ]) {
      statuses.push((await upload(user, projectId, bytes)).status);
    }
    assert.deepEqual(statuses, [400, 400, 201, 413]);
    assert.equal(await user.status('POST', '/media', { projectId }), 400);
  });

  test('a picture that would grow past 1 MB when it is encoded anew is stored within it', async () => {
    const { user, projectId } = await newProject(server());
    const raw = { width: 1600, height: 1500, channels: 3 };
    const noise = createHash('shake256', { outputLength: 1600 * 1500 * 3 }).digest();
    const jpeg = await sharp(noise, { raw }).jpeg({ quality: 50 }).toBuffer();
    const { key } = (await upload(user, projectId, jpeg)).body;
    const { bytes } = await user.send('GET', `/media/${key}`);
    assert.ok(bytes.length <= 1_000_000, `${bytes.length} bytes`);
    assert.equal((await sharp(bytes).metadata()).width, 1600);
  });

  test('a form that is cut short is refused', async () => {
    const { user, projectId } = await newProject(server());
    const part = (disposition, text) =>
      `--x\r\nContent-Disposition: form-data; ${disposition}\r\n\r\n${text}`;
    const form = `${part('name="projectId"', projectId)}\r\n${part('name="file"; filename="a.jpg"', 'half')}`;
    const headers = { 'content-type': 'multipart/form-data; boundary=x' };
    assert.equal(await user.status('POST', '/media', form, headers), 400);
  });

  test('members read, viewers do not add, and others learn nothing', async () => {
    const owner = await newProject(server());
    const key = await uploadCard(owner);
    const [viewer, stranger] = [
      (await join(server(), owner, 'viewer')).user,
      await signUp(server(), 'Eve'),
    ];
    const jpeg = await picture().jpeg().toBuffer();
    const statusesOf = async (user) => [
      await user.status('GET', `/media/${key}`),
      (await upload(user, owner.projectId, jpeg)).status,
    ];
    assert.deepEqual(
      [await statusesOf(viewer), await statusesOf(stranger)],
      [
        [200, 403],
        [404, 404],
      ],
    );
    const other = await newProject(server(), { owner: stranger });
    assert.equal(await other.status('POST', '/contacts', { name: 'Lena', cardImageKey: key }), 400);
  });
});
