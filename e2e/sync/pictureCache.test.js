import assert from 'node:assert/strict';
import { after, before, test } from 'node:test';
import { LIMITS, notFound } from '@startup-workspace/domain';
import { Unreachable } from '../../phone/src/api/errors.js';
import { PictureCache } from '../../phone/src/sync/PictureCache.js';
import { newProject } from '../../server/test/support/apiClient.js';
import { uploadCard } from '../../server/test/support/pictures.js';
import { TestServer } from '../../server/test/support/TestServer.js';
import { TestPhone } from '../support/TestPhone.js';

const LARGEST = Buffer.alloc(LIMITS.mediaBytes - 1).toString('base64');

let server;
before(async () => (server = await TestServer.start()));
after(() => server.stop());

async function addCard(project) {
  const cardImageKey = await uploadCard(project);
  return (await project.post('/contacts', { name: 'Lena', cardImageKey })).cardImageKey;
}

const addDeck = async (project) =>
  project.post('/presentations', { title: 'Pitch', slideKeys: [await uploadCard(project)] });

/** A phone with room for three of the largest pictures. `failures` has the error for a key. */
async function phoneOf({ user }, failures = {}) {
  const phone = await TestPhone.signIn(user, { server });
  const asked = [];
  async function download(key) {
    asked.push(key);
    if (failures[key]) throw failures[key];
    return LARGEST;
  }
  const cache = new PictureCache(phone.engine, { download }, 3 * LIMITS.mediaBytes);
  async function expectHeld({ projectId }, keys) {
    await phone.open(projectId);
    cache.follow(projectId);
    await cache.fill();
    const held = [...phone.disk.keys()].flatMap((key) => key.split('/extras/slides/')[1] ?? []);
    assert.deepEqual(held.sort(), keys.toSorted());
  }
  return { asked, expectHeld };
}

test('a full cache keeps slides before cards, newer cards before older, and the open project before others', async () => {
  const project = await newProject(server);
  const deck = await addDeck(project);
  const cards = [await addCard(project), await addCard(project), await addCard(project)];
  const { asked, expectHeld } = await phoneOf(project);
  await expectHeld(project, [...deck.slideKeys, cards[2], cards[1]]);
  cards.push(await addCard(project));
  await expectHeld(project, [...deck.slideKeys, cards[3], cards[2]]);
  assert.equal(asked.length, 4);

  await project.delete(`/presentations/${deck.id}`);
  await expectHeld(project, cards.slice(1));
  const other = await newProject(server, { owner: project.user });
  await expectHeld(other, cards.slice(1));
  await expectHeld(other, [await addCard(other), await addCard(other), await addCard(other)]);
});

test('a picture that the server lacks is passed over, and one that could not be reached is fetched later', async () => {
  const project = await newProject(server);
  const [late, held, missing] = [
    await addCard(project),
    await addCard(project),
    await addCard(project),
  ];
  const failures = { [missing]: notFound('picture'), [late]: new Unreachable('offline') };
  const { expectHeld } = await phoneOf(project, failures);
  await expectHeld(project, [held]);
  delete failures[late];
  await expectHeld(project, [held, late]);
});
