import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  buildToday,
  computeScore,
  localDayContext,
  localDayOf,
  myTasksToday,
  recommend,
} from '@startup-workspace/domain';
import fc from 'fast-check';
import { projectPlans, writesFor } from '../../domain/test/arbitraries.js';
import { join, newProject, signUp } from '../../server/test/support/apiClient.js';
import { TestServer } from '../../server/test/support/TestServer.js';
import { allFactsIn } from '../support/facts.js';
import { TestPhone } from '../support/TestPhone.js';

const factsOn = ({ scope, user }) => allFactsIn(scope.view, user.id);

for (const database of ['SQLite', 'PostgreSQL']) {
  test(`in one zone, the phone’s score, Today and next steps equal the server’s, on ${database}`, async (t) => {
    const server = await TestServer.start({ database });
    t.after(() => server.stop());
    const [owner, sam] = [await signUp(server), await signUp(server, 'Sam')];
    const phone = await TestPhone.signIn(owner, { server });
    const zones = fc.constantFrom('America/Los_Angeles', 'Asia/Kathmandu', 'Pacific/Auckland');

    async function check(plan, timeZone) {
      process.env.TZ = timeZone;
      const dayContext = localDayContext(localDayOf(server.now()));
      const project = await newProject(server, { owner, timeZone });
      await join(server, project, 'member', sam);
      await phone.open(project.projectId);
      const timed = writesFor(plan, { maya: owner.id, sam: sam.id }).map(({ write, at }) => ({
        write,
        at: new Date(at ?? server.now()).toISOString(),
      }));
      await phone.scope.write(timed.map(({ write }) => write));
      const offline = computeScore(factsOn(phone), dayContext);
      await phone.sync();

      assert.deepEqual(await project.get('/score'), offline);

      // Writes on earlier days, so that activity falls on both sides of the zone's midnights.
      for (const { at } of timed)
        await project.post('/contacts', { name: 'Earlier' }, { 'edited-at': at });
      await phone.sync();
      const facts = factsOn(phone);
      const sections = buildToday(facts, dayContext);
      const ids = (records) => records.map(({ id }) => id);
      assert.deepEqual(await project.get('/score'), computeScore(facts, dayContext));
      assert.deepEqual(
        ids((await project.get('/today')).tasks),
        ids([...myTasksToday(sections), ...sections.teamTasks]),
      );
      assert.deepEqual(
        ids(await project.list('/recommendations')),
        ids(recommend(facts, dayContext)),
      );
    }
    await fc.assert(fc.asyncProperty(projectPlans, zones, check), { seed: 20270106, numRuns: 25 });
  });
}
