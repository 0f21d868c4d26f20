// What merging remembers between writes must pass through each database and reach both phones.
import assert from 'node:assert/strict';
import { after, before, beforeEach, describe, test } from 'node:test';
import { deleteWrite, isLive, restoreWrite, updateWrite } from '@startup-workspace/domain';
import { join, newProject } from '../../server/test/support/apiClient.js';
import { DATABASES, MINUTE } from '../../server/test/support/bothDatabases.js';
import { TestServer } from '../../server/test/support/TestServer.js';
import { TestPhone } from '../support/TestPhone.js';

for (const database of DATABASES) {
  describe(`merging on ${database}`, () => {
    let server;
    let maya;
    let sam;
    before(async () => (server = await TestServer.start({ database })));
    after(() => server.stop());
    beforeEach(async () => {
      const project = await newProject(server);
      const member = await join(server, project, 'member');
      [maya, sam] = await Promise.all(
        [project, member].map(async ({ user }) =>
          (await TestPhone.signIn(user, { server })).open(project.projectId),
        ),
      );
    });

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
