import assert from 'node:assert/strict';
import { existsSync } from 'node:fs';
import { test } from 'node:test';
import { strFromU8, unzipSync } from 'fflate';
import { purge } from '../src/jobs/purge.js';
import { apiClient, join, newProject, PASSWORD, signUp, withToken } from './support/apiClient.js';
import { DAY, onBothDatabases } from './support/bothDatabases.js';
import { uploadCard } from './support/pictures.js';

onBothDatabases('export and deletion', (server) => {
  const everythingStored = () => server().everythingStored();
  const purgeAfter = (days) => server().advance(days * DAY) ?? purge(server().app.context);
  const signIn = ({ email }) =>
    apiClient(server()).send('POST', '/auth/login', { email, password: PASSWORD });

  test('the export has my account, my projects and their pictures, and no secret', async () => {
    const project = await newProject(server());
    const key = await uploadCard(project);
    await project.post('/tasks', { title: 'Call Lena' });
    await project.user.patch('/account', { dayCapacityMin: 240 });
    await project.user.post('/qr-codes', { name: 'Site', content: 'lumen.example' });
    await project.post('/presentations', { title: 'Pitch', slideKeys: [key] });
    await newProject(server(), { name: 'Not mine' });
    const files = unzipSync((await project.user.send('GET', '/account/export')).bytes);
    const folder = `projects/${project.projectId}`;
    assert.deepEqual(Object.keys(files), [
      'account.json',
      `${folder}/project.json`,
      `${folder}/media/${key}.jpg`,
    ]);
    const [account, data] = ['account.json', `${folder}/project.json`].map((name) =>
      JSON.parse(strFromU8(files[name])),
    );
    assert.deepEqual(
      [account.format, account.activity[0].projectId, data.task[0].title],
      [1, null, 'Call Lena'],
    );
    assert.deepEqual([account.qrCode[0].name, data.presentation[0].slideKeys], ['Site', [key]]);
    assert.doesNotMatch(JSON.stringify(account), /argon2/);
  });

  test('the export of a large project has every task and event once', async () => {
    const project = await newProject(server());
    await project.post(
      '/imports',
      `Title\n${Array.from({ length: 1100 }, (_, i) => `Tâche ${i}`).join('\n')}`,
    );
    const files = unzipSync((await project.user.send('GET', '/account/export')).bytes);
    const { task, activity } = JSON.parse(
      strFromU8(files[`projects/${project.projectId}/project.json`]),
    );
    assert.deepEqual(
      [new Set(task.map(({ title }) => title)).size, task.length, activity.length],
      [1100, 1100, 1101],
    );
  });

  test('a request names sole-owner projects, signs out at once, and can be canceled', async () => {
    const owner = await newProject(server());
    const member = await join(server(), owner, 'member');
    assert.match((await owner.user.send('POST', '/account/deletion')).body.error.message, /Lumen/);
    await owner.user.post('/account/deletion', { confirm: true });
    assert.equal(await owner.status('GET', ''), 401);
    assert.ok((await member.get(`/memberships/${owner.user.id}`)).leavingAt);

    await purgeAfter(20);
    const { user, accessToken } = (await signIn(owner.user)).body;
    assert.ok(user.deletionRequestedAt);
    await withToken(server(), accessToken).delete('/account/deletion');
    await purgeAfter(30);
    assert.equal((await member.get(`/memberships/${owner.user.id}`)).leavingAt, null);
  });

  test('an owner who is leaving does not count as another owner', async () => {
    const first = await newProject(server());
    const second = await join(server(), first, 'owner');
    await first.user.post('/account/deletion');
    assert.equal(await second.user.status('POST', '/account/deletion'), 409);
    assert.equal(await second.status('DELETE', `/memberships/${second.user.id}`), 409);
  });

  test('after a purge no table has the person, their own projects are gone, and shared ones open', async () => {
    const quentin = await signUp(server(), 'Quentin Zabriskie');
    const own = await newProject(server(), { owner: quentin, name: 'Only his' });
    const key = await uploadCard(own);
    const guest = await join(server(), own, 'viewer');
    const [shared, left] = [await newProject(server()), await newProject(server())];
    await (
      await join(server(), shared, 'owner', quentin)
    ).post('/tasks', { title: 'His work', assigneeId: quentin.id });
    await (await join(server(), left, 'member', quentin)).delete(`/memberships/${quentin.id}`);
    await left.post('/invites', { email: quentin.email, role: 'viewer' });
    await quentin.post('/account/deletion', { confirm: true });
    assert.match(await everythingStored(), /Zabriskie/);

    await purgeAfter(21);
    assert.doesNotMatch(await everythingStored(), /quentin|Zabriskie/i);
    assert.ok(!existsSync(`${server().config.dataDir}/media/${key}.jpg`));
    assert.deepEqual(
      [
        (await signIn(quentin)).status,
        await guest.status('GET', ''),
        await guest.user.list('/projects'),
      ],
      [401, 404, []],
    );
    assert.deepEqual(
      (await shared.list('/tasks')).map(({ title, assigneeId }) => [title, assigneeId]),
      [['His work', null]],
    );
    assert.equal((await shared.list('/activity'))[0].label, 'Former member');
  });

  test('a request that is canceled while the purge is busy with another erases nothing', async () => {
    const projects = [await newProject(server()), await newProject(server())];
    const owners = new Map();
    for (const project of projects) {
      owners.set(await uploadCard(project), project.user);
      await project.user.post('/account/deletion', { confirm: true });
    }
    server().advance(21 * DAY);
    const { context } = server().app;
    let kept;
    async function remove(key) {
      if (kept) return;
      const [, other] = [...owners].find(([one]) => one !== key);
      kept = withToken(server(), (await signIn(other)).body.accessToken);
      await kept.delete('/account/deletion');
    }
    await purge({ ...context, pictures: { remove } });
    assert.equal((await kept.list('/projects')).length, 1);
  });

  test('a deleted project is erased after 21 days', async () => {
    const project = await newProject(server());
    await project.post('/tasks', { title: 'A secret plan' });
    await project.delete('');
    await purgeAfter(21);
    assert.doesNotMatch(await everythingStored(), /A secret plan/);
  });
});
