// What merging remembers between writes must pass through each database and reach both phones.
import assert from 'node:assert/strict';
import { after, before, beforeEach, describe, test } from 'node:test';
import { deleteWrite, isLive, restoreWrite, updateWrite } from '@startup-workspace/domain';
import { discardNotSaved } from '../../phone/src/sync/notSaved.js';
import { DATABASES, HOUR, MINUTE } from '../../server/test/support/bothDatabases.js';
import { uploadCard } from '../../server/test/support/pictures.js';
import { TestServer } from '../../server/test/support/TestServer.js';
import { TestPhone } from '../support/TestPhone.js';
import { twoPhones } from '../support/twoPhones.js';

for (const database of DATABASES) {
  describe(`merging on ${database}`, () => {
    let server;
    let project;
    let maya;
    let sam;
    before(async () => (server = await TestServer.start({ database })));
    after(() => server.stop());
    beforeEach(async () => ({ project, maya, sam } = await twoPhones(server)));

    async function syncAll() {
      for (const phone of [maya, sam, maya]) await phone.sync();
    }

    function tap(phone, writes) {
      server.advance(MINUTE);
      return phone.scope.write(writes);
    }

    const onBoth = (id) => [maya, sam].map(({ scope }) => scope.view.get('task', id));

    /** Both make the writes before hearing of the other's, and then Maya undoes hers. */
    async function bothThenUndo(writes) {
      const undo = await tap(maya, writes);
      await tap(sam, writes);
      await syncAll();
      await tap(maya, undo);
      await syncAll();
    }

    test('a teammate’s edit of the same value outlasts my Undo', async () => {
      const id = await maya.add('task', { title: 'Deck' });
      await syncAll();
      await bothThenUndo([updateWrite('task', id, { priority: 'high', status: 'doing' })]);
      for (const { priority, status } of onBoth(id))
        assert.deepEqual([priority, status], ['high', 'doing']);
      assert.deepEqual(maya.readsInNotSaved(), [
        ['Undo for “Deck”', 'Not undone: someone has changed the status since.', ''],
      ]);
    });

    test('a teammate’s delete outlasts my Undo, but not a Restore', async () => {
      const id = await maya.add('task', { title: 'Deck' });
      await syncAll();
      await bothThenUndo([deleteWrite('task', id)]);
      for (const { deletion } of onBoth(id)) assert.equal(deletion?.by, sam.user.id);
      await tap(maya, [restoreWrite('task', id)]);
      await syncAll();
      assert.ok(onBoth(id).every(isLive));
    });

    for (const first of ['loser', 'winner']) {
      test(`a summary that loses stays readable and its author is told, when the ${first} arrives first`, async () => {
        const contactId = await maya.add('contact', { name: 'Lena' });
        const id = await maya.add('interaction', {
          contactId,
          kind: 'call',
          date: '2027-01-05T10:00:00Z',
        });
        await syncAll();
        for (const [phone, summary] of [
          [sam, 'Wants a'],
          [sam, 'Wants a demo'],
          [maya, 'Asked for the deck'],
        ])
          await tap(phone, [updateWrite('interaction', id, { summary })]);
        if (first === 'loser') await sam.sync();
        await syncAll();

        assert.equal(sam.scope.view.get('interaction', id).summary, 'Asked for the deck');
        assert.deepEqual(
          [maya.readsInNotSaved(), sam.readsInNotSaved()],
          [
            [],
            [
              [
                'Change to an interaction with Lena',
                'A later edit of the summary replaced yours.',
                'Wants a demo',
              ],
            ],
          ],
        );
        await assert.rejects(
          maya.scope.write([deleteWrite('conflict', sam.notSavedItems[0].key)]),
          { code: 'forbidden' },
        );

        await project.patch(`/memberships/${sam.user.id}`, { role: 'viewer' });
        const events = await project.list('/activity');
        await discardNotSaved(sam.engine, sam.notSavedItems);
        await syncAll();
        assert.deepEqual([sam.readsInNotSaved(), await project.list('/activity')], [[], events]);
        assert.ok(events.some(({ detail }) => detail?.lost?.summary === 'Wants a demo'));
      });
    }

    test('nobody is told of text that was read before it was replaced, or that won in the end', async () => {
      const id = await maya.add('task', { title: 'Deck' });
      await syncAll();
      const type = (phone, notes) => tap(phone, [updateWrite('task', id, { notes })]);
      await type(sam, 'Read by Maya');
      await syncAll();
      await type(sam, 'Draft');
      await type(maya, 'Ma');
      await type(maya, 'Maya’s');
      await type(sam, 'Draft, finished');
      await syncAll();
      assert.deepEqual(
        [maya, sam].map(({ notSavedItems }) => notSavedItems.map(({ text }) => text)),
        [['Maya’s'], []],
      );
    });

    test('each of my texts that lose to the same edit is kept', async () => {
      const laptop = await (await TestPhone.signIn(maya.user, { server })).open(project.projectId);
      const id = await maya.add('task', { title: 'Deck' });
      for (const phone of [maya, laptop, sam]) await phone.sync();
      for (const [notes, phone] of Object.entries({ maya, laptop, sam }))
        await tap(phone, [updateWrite('task', id, { notes })]);
      for (const phone of [sam, laptop, maya]) await phone.sync();
      assert.deepEqual(
        maya.notSavedItems.map(({ text }) => text),
        ['laptop', 'maya'],
      );
    });

    test('Undo of a bulk edit applies to the tasks that a teammate has not deleted', async () => {
      const ids = [
        await maya.add('task', { title: 'Kept' }),
        await maya.add('task', { title: 'Gone' }),
      ];
      const undo = await tap(
        maya,
        ids.map((id) => updateWrite('task', id, { status: 'done' })),
      );
      await syncAll();
      await tap(sam, [deleteWrite('task', ids[1])]);
      await syncAll();
      assert.equal(await maya.scope.undo(undo), 'The task has been deleted since.');
      await syncAll();
      assert.deepEqual([sam.task(ids[0]).status, maya.notSavedItems], ['todo', []]);
    });

    test('tags that two people add offline are both kept', async () => {
      const id = await maya.add('contact', { name: 'Lena', tags: ['lead'] });
      await syncAll();
      await tap(maya, [updateWrite('contact', id, { tags: ['lead', 'investor'] })]);
      await tap(sam, [updateWrite('contact', id, { tags: ['berlin'] })]);
      await syncAll();
      assert.deepEqual((await project.get(`/contacts/${id}`)).tags, ['berlin', 'investor']);
      assert.deepEqual((await project.patch(`/contacts/${id}`, { tags: ['set'] })).tags, ['set']);
    });

    test('a slide that I move and one that a teammate adds both hold, and Undo returns a removed one', async () => {
      const [a, b, c, d, e] = await Promise.all(
        Array.from({ length: 5 }, () => uploadCard(project)),
      );
      const id = await maya.add('presentation', { title: 'Pitch', slideKeys: [a, b, c] });
      const set = (phone, slideKeys) =>
        tap(phone, [updateWrite('presentation', id, { slideKeys })]);
      async function assertDeck(slideKeys) {
        await syncAll();
        assert.deepEqual((await project.get(`/presentations/${id}`)).slideKeys, slideKeys);
      }
      await syncAll();
      await set(sam, [a, b, c, d]);
      await set(maya, [b, a, c]);
      await assertDeck([b, a, c, d]);

      const undo = await set(maya, [b, c, d]);
      await set(maya, [b, c, d, e]);
      assert.equal(await maya.scope.undo(undo), undefined);
      await assertDeck([b, a, c, d, e]);
    });

    test('after the server’s clock is set back, every kind of write still takes effect', async () => {
      const add = async (path, fields) => (await project.post(path, fields)).id;
      const [id, deleted] = [
        await add('/tasks', { title: 'Deck' }),
        await add('/tasks', { title: 'Gone' }),
      ];
      const ids = [
        await add('/milestones', { title: 'A' }),
        await add('/milestones', { title: 'B' }),
      ];
      await project.patch(`/tasks/${id}`, { title: 'Before', notes: 'Before', status: 'done' });
      await project.patch(`/memberships/${sam.user.id}`, { role: 'owner' });
      await project.delete(`/tasks/${deleted}`);
      await project.post('/milestones/reorder', { ids: ids.toReversed() });
      await project.user.post('/qr-codes', { name: 'Before', content: 'a', tileSlot: 1 });
      await maya.sync();

      server.advance(-HOUR);
      await project.patch(`/tasks/${id}`, { title: 'After', status: 'todo' });
      await maya.editTask(id, { notes: 'After' });
      await project.patch(`/memberships/${sam.user.id}`, { role: 'member' });
      await project.post(`/tasks/${deleted}/restore`);
      await project.post('/milestones/reorder', { ids });
      const code = await project.user.post('/qr-codes', {
        name: 'After',
        content: 'a',
        tileSlot: 1,
      });
      await maya.sync();
      const { title, notes, status } = maya.task(id);
      assert.deepEqual(
        [
          title,
          notes,
          status,
          maya.scope.view.get('membership', sam.user.id).role,
          isLive(maya.task(deleted)),
        ],
        ['After', 'After', 'todo', 'member', true],
      );
      assert.deepEqual([(await project.list('/milestones'))[0].id, code.tileSlot], [ids[0], 1]);
    });

    test('a restored milestone has the tasks that were put in it offline, and not one taken out', async () => {
      const milestoneId = await maya.add('milestone', { title: 'Beta' });
      const moved = await maya.add('task', { title: 'Moved' });
      const removed = await maya.add('task', { title: 'Removed', milestoneId });
      await syncAll();
      const created = await sam.add('task', { title: 'Created', milestoneId });
      await sam.editTask(moved, { milestoneId });
      await sam.editTask(removed, { milestoneId: null });
      const links = () => [created, moved, removed].map((id) => onBoth(id)[1].milestoneId);

      await tap(maya, [deleteWrite('milestone', milestoneId)]);
      await syncAll();
      assert.deepEqual(links(), [null, null, null]);
      await tap(maya, [restoreWrite('milestone', milestoneId)]);
      await syncAll();
      assert.deepEqual(links(), [milestoneId, milestoneId, null]);
    });
  });
}
