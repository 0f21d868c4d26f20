import { join, newProject, signUp } from '../../server/test/support/apiClient.js';
import { App } from '../support/App.js';
import { backUp } from '../support/backups.js';
import { expect, expectOnServer, test } from '../support/fixtures.js';

test('two users see each other’s changes', async ({ device, project, server }) => {
  const member = await join(server, project, 'member');
  const [maya, sam] = [await device(project), await device(member)];
  await maya.capture('Fix invites today @sam');
  await sam.tap(sam.task('Fix invites'));
  await expect(maya.button(/^Readiness score 31/)).toBeVisible();
  await maya.tab('Activity');
  await expect(maya.text('Sam Okafor completed “Fix invites”')).toBeVisible();
  await sam.tap('Undo');
  await expect(maya.text('Sam Okafor reopened “Fix invites”')).toBeVisible();
});

test('with the server down, a reload opens Today with the queued work, which goes when it is back', async ({
  device,
  project,
  server,
}) => {
  await project.post('/tasks', { title: 'Call Lena', dueDate: '2027-01-06' });
  const app = await device(project);
  await app.installed();
  await server.pause();
  await app.tap(app.task('Call Lena'));
  await app.capture('One today');
  await app.capture('Two today');
  await app.page.reload();
  await app.expectTasks(['One', 'Two']);
  await expect(app.text('Offline · 3 changes waiting')).toBeVisible();
  await app.tab('Activity');
  await expect(app.text('waiting to sync')).toHaveCount(3);

  await server.resume();
  await expectOnServer(project, '/tasks', 'status', ['done', 'inbox', 'inbox']);
  await expect(app.text(/Offline|waiting/)).toHaveCount(0);
});

test('a change whose answer is lost shows once in Activity and in its task’s history', async ({
  device,
  project,
}) => {
  await project.post('/tasks', { title: 'Once', dueDate: '2027-01-06' });
  const app = await device(project, { serviceWorkers: 'block' });
  await app.page.route('**/writes', (route) => route.abort());
  const sent = app.page.waitForRequest('**/writes');
  await app.tap(app.task('Once'));
  await project.post('/writes', (await sent).postDataJSON());
  await app.tab('Activity');
  await expect(app.text('added “Once”')).toBeVisible();
  const lines = app.text(/^Maya Chen .*“Once”/);
  await expect(lines).toHaveText([/completed/, /added/]);
  await app.tap(app.button(/added “Once”/));
  await app.tap(/^History/);
  await expect(app.text('added “Once”')).toBeVisible();
  await expect(lines).toHaveText([/completed/, /added/]);
});

test('Activity that was opened offline loads when the connection is back', async ({
  device,
  project,
}) => {
  await project.post('/tasks', { title: 'Earlier', dueDate: '2027-01-06' });
  const app = await device(project);
  await expect(app.task('Earlier')).toBeVisible();
  await app.goOffline();
  await app.tab('Activity');
  await expect(app.heading('Earlier activity needs a connection')).toBeVisible();
  await app.goOnline();
  await expect(app.text('added “Earlier”')).toBeVisible();
});

test('two tabs of one user neither lose nor double a write, and sign out together', async ({
  device,
  project,
}) => {
  const first = await device(project);
  await first.goOffline();
  const second = new App(await first.page.context().newPage());
  await second.page.goto('/');
  await Promise.all([first.capture('From one today'), second.capture('From two today')]);
  for (const tab of [first, second]) await expect(tab.page.getByRole('checkbox')).toHaveCount(2);
  await first.goOnline();
  await Promise.all([first.capture('Third'), second.capture('Fourth')]);
  const labels = async () => (await project.list('/activity')).map(({ label }) => label).sort();
  await expect.poll(labels).toEqual(['Fourth', 'From one', 'From two', 'Lumen', 'Third']);

  await first.tap('Settings');
  await first.tap('Sign out');
  await expect(second.button('Sign in')).toBeVisible();
});

test('a refused write rolls back with its message, and its text stays to copy', async ({
  device,
  project,
  server,
}) => {
  const member = await join(server, project, 'member');
  const app = await device(member, { permissions: ['clipboard-read', 'clipboard-write'] });
  await app.goOffline();
  await app.capture('A good idea today');
  await project.patch(`/memberships/${member.user.id}`, { role: 'viewer' });
  await app.goOnline();
  await expect(app.text('1 change not saved. You are a viewer in this project')).toBeVisible();
  await expect(app.text('A good idea').or(app.button('Capture'))).toHaveCount(0);
  await app.tap('Review');
  await app.tap('Copy text');
  expect(await app.page.evaluate(() => navigator.clipboard.readText())).toBe('A good idea');
  await app.tap('Discard');
  await expect(app.heading('Nothing is left unsaved')).toBeVisible();
});

test('a full disk is reported, and the typed text stays', async ({ device, project }) => {
  const app = await device(project);
  await app.tap('Capture');
  await app.page.evaluate(() => {
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('Full', 'QuotaExceededError');
    };
  });
  await app.field('Capture text').fill('Do not lose me');
  await app.page.keyboard.press('Enter');
  await expect(app.text('This device couldn’t save that.')).toBeVisible();
  await expect(app.field('Capture text')).toHaveValue('Do not lose me');
});

test('an owner invites, changes a role and removes, and each reaches the open app', async ({
  device,
  project,
  server,
}) => {
  const sam = await signUp(server, 'Sam Okafor');
  const maya = await device(project);
  await maya.tap('Settings');
  await maya.tap('Members');
  for (const email of ['typo@example.com', sam.email]) {
    await maya.field('Email').fill(email);
    await maya.tap('Send invite');
    await expect(maya.text(`Invited ${email}`)).toBeVisible();
  }
  await maya.tap('Revoke the invite for typo@example.com');
  await expectOnServer(project, '/invites', 'email', [sam.email]);

  const guest = await device(undefined, { path: (await server.linksTo(sam.email, 'invite'))[0] });
  await guest.signIn(sam);
  await guest.tap('Accept invite');
  await expect(guest.button('Capture')).toBeVisible();

  await maya.tap(/^Sam Okafor/);
  await maya.choose(/^Viewer.*Reads/);
  await expect(guest.button('Capture')).toBeHidden();
  await maya.tap(/^Sam Okafor.*Viewer/);
  await maya.tap('Remove from project');
  await maya.tap('Remove');
  await expect(guest.text('You no longer have access to Lumen.')).toBeVisible();
  await expect(guest.heading('Create your first project')).toBeVisible();
});

test('a member sees no owner’s actions, and can leave', async ({ device, project, server }) => {
  const app = await device(await join(server, project, 'member'));
  await app.tap('Settings');
  await expect(app.button('Members')).toBeVisible();
  await expect(app.button('Project settings')).toBeHidden();
  await app.tap('Members');
  await expect(app.button('Leave this project')).toBeVisible();
  await expect(app.button('Send invite')).toBeHidden();
  await app.tap('Leave this project');
  await app.tap('Leave');
  await expect(app.heading('Create your first project')).toBeVisible();
  await expectOnServer(project, '/memberships', 'displayName', ['Maya Chen']);
});

test('an owner renames a project, and deletes it', async ({ device, project }) => {
  const app = await device(project);
  await app.tap('Settings');
  await app.tap('Project settings');
  await app.field('Project name').fill('Lumen Labs');
  await app.tap('Save');
  await expectOnServer(project.user, '/projects', 'name', ['Lumen Labs']);
  await app.tap('Project settings');
  await app.tap('Delete this project');
  await app.tap('Delete project');
  await expect(app.heading('Create your first project')).toBeVisible();
});

test('switching project shows only its own data, and the other’s queue still goes', async ({
  device,
  project,
  server,
}) => {
  const other = await newProject(server, { owner: project.user, name: 'Orbit' });
  await other.post('/tasks', { title: 'In Orbit', dueDate: '2027-01-06' });
  const app = await device(project, { serviceWorkers: 'block' });
  await app.page.route('**/writes', (route) => route.abort());
  await app.capture('In Lumen today');
  await app.tap(/^Switch project/);
  await app.tap(/^Orbit/);
  await app.expectTasks(['In Orbit']);
  await app.page.unroute('**/writes');
  await app.page.reload();
  await app.expectTasks(['In Orbit']);
  await expectOnServer(project, '/tasks', 'title', ['In Lumen']);
});

test('after the server is restored from a backup, the app offers its newer work back', async ({
  device,
  project,
  server,
}) => {
  const restore = await backUp(server);
  const app = await device(project);
  await app.capture('After the backup today');
  await expectOnServer(project, '/tasks', 'title', ['After the backup']);
  await app.tab('Activity');
  await expect(app.text('created the project')).toBeVisible();
  await restore();
  // The sign-in was made after the backup too.
  await app.signIn(project.user);
  await expect(app.text('This device holds 1 newer change.')).toBeVisible();
  await app.tap('Send back');
  await expectOnServer(project, '/tasks', 'title', ['After the backup']);
});

test('a new version is offered, and taking it keeps a draft and opens offline', async ({
  device,
  project,
}) => {
  const app = await device(project);
  await app.installed();
  await app.tap('Capture');
  await app.field('Capture text').fill('Half a thought');
  await app.tap('Close');
  // To the browser, another address for the worker is another version of it.
  await app.page.evaluate(() => navigator.serviceWorker.register('/service-worker.js?version=2'));
  await expect(app.text('A new version is ready.')).toBeVisible();
  await app.goOffline();
  await Promise.all([app.page.waitForEvent('load'), app.tap('Reload')]);
  await app.tap('Capture');
  await expect(app.field('Capture text')).toHaveValue('Half a thought');
});
