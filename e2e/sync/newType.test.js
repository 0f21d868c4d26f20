// The recipe in docs/contributing.md, followed for a type that the product does not have.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  declareType,
  deedOf,
  deleteWrite,
  EDITABLE,
  localDayContext,
  recentlyDeleted,
  restoreWrite,
  titleOf,
  typesOfferedBack,
  updateWrite,
} from '@startup-workspace/domain';
import * as field from '../../domain/src/records/fields.js';
import { tableBuilder } from '../../server/src/db/migrations/tables.js';

declareType('risk', {
  scope: 'project',
  noun: 'risk',
  editable: {
    headline: field.requiredLine('Headline', 100),
    planB: field.optional(field.text('Fallback')),
    odds: field.withDefault(field.choice('Odds', ['low', 'high']), 'low'),
    milestoneId: field.link('Milestone', 'milestone'),
  },
  ops: EDITABLE,
  permission: 'work.edit',
  api: { path: 'risks', filters: ['odds'] },
  label: 'headline',
});

const migrate = (db, dialect) =>
  tableBuilder(db, dialect).recordTable('risk', {
    headline: 'text',
    planB: 'text?',
    odds: 'text',
    milestoneId: 'text?',
    erasedAt: 'text?',
  });

// These read the declarations as they load.
const { eraseLongDeleted } = await import('../../server/src/jobs/cleanUp.js');
const { DAY, MINUTE, onBothDatabases } = await import('../../server/test/support/bothDatabases.js');
const { backUp } = await import('../support/backups.js');
const { twoPhones } = await import('../support/twoPhones.js');

const TODAY = '2027-01-06';

onBothDatabases('a new record type', (server) => {
  let migrating;

  async function withRisk() {
    await (migrating ??= migrate(server().db, server().postgres ? 'postgres' : 'sqlite'));
    const team = await twoPhones(server());
    const id = await team.maya.add('risk', { headline: 'Supplier is late' });
    async function syncAll() {
      server().advance(MINUTE);
      for (const phone of [team.maya, team.sam, team.maya]) await phone.sync();
    }
    await syncAll();
    return { ...team, id, syncAll };
  }

  test('syncs, has routes, is in the first load, and reads well in Activity', async () => {
    const { project, maya, sam, id, syncAll } = await withRisk();
    await sam.scope.write([updateWrite('risk', id, { odds: 'high', planB: 'Buy locally' })]);
    await syncAll();
    assert.equal(maya.scope.view.get('risk', id).planB, 'Buy locally');
    assert.deepEqual(
      [(await project.list('/risks?odds=high')).length, await project.list('/risks?odds=low')],
      [1, []],
    );
    assert.equal(
      (await project.send('POST', '/risks', {})).body.error.message,
      'Headline is required.',
    );
    assert.equal((await project.get('/changes/first')).records.risk[0].id, id);
    assert.deepEqual(
      (await project.list(`/activity?subjectId=${id}`)).map((event) => deedOf(event, TODAY)),
      [
        'changed the fallback and odds of the risk “Supplier is late”',
        'added the risk “Supplier is late”',
      ],
    );
  });

  test('is deleted, reads well in Not saved and Recently deleted, and is restored', async () => {
    const { maya, sam, id, syncAll } = await withRisk();
    await sam.scope.write([updateWrite('risk', id, { odds: 'high', planB: 'Buy locally' })]);
    await maya.scope.write([deleteWrite('risk', id)]);
    await syncAll();
    assert.deepEqual(sam.readsInNotSaved(), [
      ['Change to the risk “Supplier is late”', 'This risk was deleted.', 'Buy locally'],
    ]);
    const listed = recentlyDeleted(
      sam.scope.view.tables(typesOfferedBack()),
      'member',
      localDayContext(TODAY),
    );
    assert.deepEqual(
      listed.map(({ type, record }) => titleOf(type, record)),
      ['Supplier is late'],
    );

    await sam.scope.write([restoreWrite('risk', id)]);
    await syncAll();
    assert.equal(maya.scope.view.count('risk'), 1);
  });

  test('is backed up, sent back to a restored server, and erased long after its delete', async () => {
    const { project, maya, syncAll } = await withRisk();
    const restore = await backUp(server());
    const milestoneId = await maya.add('milestone', { title: 'Beta' });
    const id = await maya.add('risk', { headline: 'Secret', planB: 'Secret', milestoneId });
    await syncAll();
    await restore();
    await maya.sync();
    await maya.scope.lost.sendBack();
    await maya.sync();
    assert.deepEqual(
      (await project.list('/risks')).map((risk) => risk.milestoneId),
      [null, milestoneId],
    );

    await project.delete(`/risks/${id}`);
    server().advance(181 * DAY);
    await eraseLongDeleted(server().app.context);
    assert.doesNotMatch(await server().everythingStored(), /Secret/);
  });
});
