import { join } from '../../server/test/support/apiClient.js';
import { expect, expectOnServer, test } from '../support/fixtures.js';

test('typing over notes that arrived meanwhile tells their author, who can copy them back', async ({
  device,
  project,
  server,
}) => {
  const member = await join(server, project, 'member');
  const { id } = await project.post('/tasks', { title: 'Send deck', dueDate: '2027-01-06' });
  const [maya, sam] = [await device(project), await device(member)];
  await maya.tap(maya.row('Send deck'));
  await maya.field('Notes').fill('With the');
  await expectOnServer(project, '/tasks', 'notes', ['With the']);
  await member.patch(`/tasks/${id}`, { title: 'Send the deck', notes: 'Keep it to ten slides' });
  await expect(maya.field('Title')).toHaveValue('Send the deck');
  await maya.field('Notes').fill('With the new numbers');
  await maya.tap('Back');

  await expect(
    sam.text('1 change not saved. A later edit of the notes replaced yours.'),
  ).toBeVisible();
  await sam.tap('Review');
  await expect(sam.text('Keep it to ten slides')).toBeVisible();
  await sam.tap('Discard');
  await expect(sam.heading('Nothing is left unsaved')).toBeVisible();
  await maya.tab('Activity');
  await expect(maya.text('Notes that lost to a later edit: Keep it to ten slides')).toBeVisible();
  await expect(maya.text('not saved')).toHaveCount(0);
});

test('a tag that a teammate adds while my form is a draft stays beside mine', async ({
  device,
  project,
}) => {
  const { id } = await project.post('/contacts', { name: 'Lena', tags: ['lead'] });
  const app = await device(project);
  await app.page.goto(`/contact/${id}`);
  await app.tap(/^Edit/);
  await app.field(/^Tags/).fill('lead, investor');
  await app.tap('Close');
  await project.patch(`/contacts/${id}`, { tags: ['lead', 'berlin'] });
  await expect(app.text('berlin')).toBeVisible();
  await app.tap(/^Edit/);
  await app.tap('Save');
  await expectOnServer(project, '/contacts', 'tags', [['lead', 'investor', 'berlin']]);
});

test('an app that is ahead of its server says so, and works on', async ({ device, project }) => {
  const app = await device(project, { serviceWorkers: 'block' });
  const ahead = (text) => text?.replace(/(?<=schema=|"schema":)\d+/, '999');
  await app.page.route(/\/(changes|writes)/, (route, request) =>
    route.continue({ url: ahead(request.url()), postData: ahead(request.postData()) }),
  );
  await app.page.reload();
  await app.capture('Call Lena today');
  await expect(app.text('Update the server to sync · 1 change waiting')).toBeVisible();
  await app.expectTasks(['Call Lena']);
  await app.page.unrouteAll();
  await expectOnServer(project, '/tasks', 'title', ['Call Lena']);
  await expect(app.text('Update the server')).toHaveCount(0);
});
