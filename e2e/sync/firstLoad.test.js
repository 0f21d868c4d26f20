// Three things choose records for Today, each in its own medium: the server's queries, the cache's first
// tier, and the phone's indexes. Each must give the day that all of the records give.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { buildToday, computeScore, neededToday } from '@startup-workspace/domain';
import fc from 'fast-check';
import { dayContextOn, projectPlans, TODAY, writesFor } from '../../domain/test/arbitraries.js';
import { DAY_TYPES, dayFactsOf } from '../../phone/src/components/plan/dayFacts.js';
import { pairsOf, Replica } from '../../phone/src/sync/Replica.js';
import { join, newProject, signUp } from '../../server/test/support/apiClient.js';
import { onBothDatabases } from '../../server/test/support/bothDatabases.js';
import { allFactsIn } from '../support/facts.js';
import { TestPhone } from '../support/TestPhone.js';

function viewOf(pairs) {
  const replica = new Replica();
  replica.receive(pairs);
  return replica.view;
}

onBothDatabases('Today’s choice of records', (server) => {
  test('the first page, the cache’s first tier and the indexes give the whole project’s day and score', async () => {
    const [owner, sam] = [await signUp(server()), await signUp(server(), 'Sam')];
    const phone = await TestPhone.signIn(owner, { server: server() });
    const dayIn = (view) => buildToday(allFactsIn(view, owner.id), dayContextOn());
    const scoreIn = (view) => computeScore(allFactsIn(view, owner.id), dayContextOn()).counts;

    async function check(plan) {
      const project = await newProject(server(), { owner });
      await join(server(), project, 'member', sam);
      const { scope } = await phone.open(project.projectId);
      await scope.write(writesFor(plan, { maya: owner.id, sam: sam.id }).map(({ write }) => write));
      await phone.sync();

      const { view, replica } = scope;
      const isNeeded = neededToday(view, TODAY);
      const firstTier = [...replica.serverRecords()].filter((pair) => isNeeded(...pair));
      const firstPage = pairsOf((await project.get('/changes/first')).records);
      for (const part of [firstTier, firstPage].map(viewOf))
        assert.deepEqual([dayIn(part), scoreIn(part)], [dayIn(view), scoreIn(view)]);
      const indexed = dayFactsOf(view.tables(DAY_TYPES), owner.id, TODAY);
      assert.deepEqual(buildToday(indexed, dayContextOn()), dayIn(view));
    }
    await fc.assert(fc.asyncProperty(projectPlans, check), { seed: 20270106, numRuns: 30 });
  });
});
