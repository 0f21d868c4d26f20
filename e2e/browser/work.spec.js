import { randomUUID } from 'node:crypto';
import { join } from '../../server/test/support/apiClient.js';
import { addTasks, expect, expectOnServer, inWork, test } from '../support/fixtures.js';

test('each filter narrows the list, they combine, and they are remembered', async ({
  device,
  project,
}) => {
  const milestoneId = (await project.post('/milestones', { title: 'Beta' })).id;
  await addTasks(project, [
    { title: 'In beta', milestoneId, priority: 'high' },
    { title: 'Late', dueDate: '2027-01-02' },
    { title: 'Urgent', priority: 'high' },
    { title: 'Mine', assigneeId: project.user.id },
    { title: 'Finished', status: 'done' },
  ]);
  const app = await inWork(device, project);
  await app.expectTasks(['In beta', 'Late', 'Urgent', 'Mine']);
  const filter = async (name, choice) => {
    await app.tap(new RegExp(`^${name}:`));
    await app.choose(choice);
  };
  for (const [name, choice, titles, back] of [
    ['Status', 'Done', ['Finished'], 'Open'],
    ['Milestone', 'Beta', ['In beta'], 'Any'],
    ['Assignee', 'Maya Chen', ['Mine'], 'Any'],
    ['Due', 'Overdue', ['Late'], 'Any'],
    ['Priority', 'High', ['In beta', 'Urgent'], 'High'],
  ]) {
    await filter(name, choice);
    await app.expectTasks(titles);
    await filter(name, back);
  }
  await filter('Milestone', 'No milestone');
  await app.expectTasks(['Urgent']);
  await filter('Due', 'Overdue');
  await app.tap('Clear due: Overdue');
  await app.page.reload();
  await app.expectTasks(['Urgent']);
});

test('search covers notes, ignores accents, and works offline', async ({ device, project }) => {
  await addTasks(project, [
    { title: 'Send résumé' },
    { title: 'Call', notes: 'About the RESUME' },
    { title: 'Other' },
  ]);
  const app = await inWork(device, project);
  await expect(app.task('Other')).toBeVisible();
  await app.goOffline();
  await app.field('Search tasks').pressSequentially('resume');
  await app.expectTasks(['Send résumé', 'Call']);
});

test('grouped by deadline, a group’s plus starts a task with its date', async ({
  device,
  project,
}) => {
  await project.post('/tasks', { title: 'Soon', dueDate: '2027-01-12' });
  const app = await inWork(device, project);
  await app.tap('More');
  await app.tap('Group by deadline');
  await app.tap('Add a task to Next week');
  await app.tap('Add task');
  await expect(app.page.getByRole('alert')).toHaveText('Title is required.');
  await app.field('Title').fill('Sooner');
  await app.tap('Add task');
  await expect(app.heading('Next week · 2')).toBeVisible();
  await expectOnServer(project, '/tasks', 'dueDate', ['2027-01-12', '2027-01-11']);
});

test('a bulk edit changes every selected task, and one Undo takes it all back', async ({
  device,
  project,
}) => {
  await addTasks(project, [{ title: 'A', dueDate: '2027-01-08' }, { title: 'B' }, { title: 'C' }]);
  const app = await inWork(device, project);
  async function select(...titles) {
    await app.tap('More');
    await app.tap('Select tasks');
    for (const title of titles) await app.tap(app.checkbox(`Select ${title}`));
  }
  await select('A', 'C');
  await app.tap('Deadline');
  await app.tap(/^Next week/);
  await expectOnServer(project, '/tasks', 'dueDate', ['2027-01-11', null, '2027-01-11']);
  await app.tap('Undo');
  await expectOnServer(project, '/tasks', 'dueDate', ['2027-01-08', null, null]);

  await select();
  await app.tap('Select all');
  await app.tap('Delete');
  await expectOnServer(project, '/tasks', 'title', []);
  await app.tap('Undo');
  await app.expectTasks(['A', 'B', 'C']);
});

test('a bulk edit removes deadlines, and passes over a task that a teammate deletes meanwhile', async ({
  device,
  project,
}) => {
  await addTasks(project, [
    { title: 'A', dueDate: '2027-01-08' },
    { title: 'B', dueDate: '2027-01-09' },
  ]);
  const gone = await project.post('/tasks', { title: 'C' });
  const app = await inWork(device, project);
  await app.expectTasks(['A', 'B', 'C']);
  for (const name of ['More', 'Select tasks', 'Select all', 'Deadline']) await app.tap(name);
  await project.delete(`/tasks/${gone.id}`);
  await expect(app.text('2 selected')).toBeVisible();
  await app.tap('No deadline');
  await expect(app.text('Rescheduled 2 tasks')).toBeVisible();
  await expectOnServer(project, '/tasks', 'dueDate', [null, null]);
});

test('each figure of the progress view opens its tasks', async ({ device, project }) => {
  await addTasks(project, [
    { title: 'Late', dueDate: '2027-01-02' },
    { title: 'Mine', assigneeId: project.user.id },
    { title: 'Last week', status: 'done', completedOn: '2027-01-03' },
    { title: 'This week', status: 'done', completedOn: '2027-01-04' },
  ]);
  const app = await inWork(device, project);
  for (const [figure, titles] of [
    ['1 Overdue', ['Late']],
    ['Last week: 1 done', ['Last week']],
    ['Maya Chen: 1 open', ['Mine']],
  ]) {
    await app.tap('Progress');
    await app.tap(figure);
    await app.expectTasks(titles);
  }
});

test.describe('the task editor', () => {
  async function editing(device, project, fields) {
    const task = await project.post('/tasks', { title: 'Deck', ...fields });
    const app = await inWork(device, project);
    await app.tap(app.row('Deck'));
    return { app, path: `/tasks/${task.id}` };
  }

  test('sets each field, keeps a checklist, and lists the history', async ({ device, project }) => {
    await project.post('/milestones', { title: 'Seed' });
    const { app, path } = await editing(device, project, {
      notes: 'See https://example.com/deck. javascript:alert(1)',
    });
    await expect(app.page.getByRole('link')).toHaveText(['https://example.com/deck']);
    for (const [chip, choice] of [
      [/^Status/, 'Doing'],
      ['Priority', 'High'],
      ['Milestone', 'Seed'],
      ['Assignee', 'Maya Chen'],
      ['Estimate', '45 m'],
      ['Repeat', 'Every Wednesday'],
    ]) {
      await app.tap(chip);
      await app.choose(choice);
    }
    await app.tap('Plan a day');
    await app.tap(/^Tomorrow/);
    await app.field('Add an item').fill('Numbers');
    await app.page.keyboard.press('Enter');
    await app.tap(app.checkbox('Numbers'));
    await expectOnServer(project, '/checklist-items', 'done', [true]);
    expect(await project.get(path)).toMatchObject({
      status: 'doing',
      priority: 'high',
      assigneeId: project.user.id,
      estimateMin: 45,
      repeat: 'weekly:wed',
      dueDate: '2027-01-06',
    });
    await app.tap('History');
    await expect(app.text('Maya Chen changed the priority of “Deck”')).toBeVisible();
    await expect(app.text('Maya Chen planned “Deck” for Jan 7')).toBeVisible();
  });

  test('keeps my typing through a teammate’s edit, and sends only what I changed', async ({
    device,
    project,
    server,
  }) => {
    const sam = await join(server, project, 'member');
    const { app, path } = await editing(device, project);
    await app.field('Notes').fill('Half a thought');
    await sam.patch(path, { title: 'Seed deck', notes: 'Sam’s notes', priority: 'high' });
    await expect(app.field('Title')).toHaveValue('Seed deck');
    await expect(app.field('Notes')).toHaveValue('Half a thought');
    await app.page.goBack();
    await expect
      .poll(() => project.get(path))
      .toMatchObject({ title: 'Seed deck', notes: 'Half a thought', priority: 'high' });
    expect((await project.list('/activity'))[0].detail).toEqual({
      changed: { notes: 'Half a thought' },
      replaced: { notes: 'Sam’s notes' },
      lost: { notes: 'Sam’s notes' },
    });
  });

  test('keeps my typing through a delete and a reload', async ({ device, project }) => {
    const { app, path } = await editing(device, project);
    await app.field('Notes').fill('Half a thought');
    await project.delete(path);
    await expect(app.text('This was deleted.')).toBeVisible();
    await app.page.reload();
    await expect(app.field('Notes')).toHaveValue('Half a thought');
    await app.tap('Restore');
    await expectOnServer(project, '/tasks', 'notes', ['Half a thought']);
  });

  test('says what is wrong with an empty or over-long title', async ({ device, project }) => {
    const { app } = await editing(device, project);
    for (const [title, message] of [
      [' ', 'Title is required.'],
      ['x'.repeat(201), 'Title can have at most 200 characters.'],
    ]) {
      await app.field('Title').fill(title);
      await app.tap('Save');
      await expect(app.page.getByRole('alert')).toHaveText(message);
      await expect(app.field('Title')).toHaveValue(title);
    }
  });

  test('takes the status Done as a completion, with its next task and its Undo', async ({
    device,
    project,
  }) => {
    const { app } = await editing(device, project, { repeat: 'daily', dueDate: '2027-01-06' });
    await app.tap(/^Status/);
    await app.choose('Done');
    await expect(app.text('Completed “Deck”. Next: tomorrow')).toBeVisible();
    await expectOnServer(project, '/tasks', 'completedOn', ['2027-01-06', null]);
    await app.tap('Undo');
    await expectOnServer(project, '/tasks', 'status', ['todo']);
  });

  test('asks whether deleting a repeating task skips it or stops it', async ({
    device,
    project,
  }) => {
    const { app } = await editing(device, project, {
      repeat: 'weekly:wed',
      dueDate: '2027-01-06',
      status: 'doing',
    });
    await app.field('Add an item').fill('Numbers');
    await app.page.keyboard.press('Enter');
    await app.tap(app.checkbox('Numbers'));
    await expectOnServer(project, '/checklist-items', 'done', [true]);
    await app.tap('Delete');
    await app.tap('Skip this one');
    await expectOnServer(project, '/tasks?status=todo', 'dueDate', ['2027-01-13']);
    await expectOnServer(project, '/checklist-items', 'done', [false]);
    await app.tap('Delete');
    await app.tap(/^Stop repeating/);
    await expectOnServer(project, '/tasks', 'title', []);
  });
});

test('completing a weekly task late offers the date that it passes over', async ({
  device,
  project,
}) => {
  await project.post('/tasks', { title: 'Review', repeat: 'weekly:mon', dueDate: '2026-12-28' });
  const app = await device(project);
  await app.tap(app.task('Review'));
  await expect(app.text('Next: Mon. That passes over Jan 4')).toBeVisible();
  await app.tap('Add Jan 4');
  await expectOnServer(project, '/tasks?status=todo', 'dueDate', ['2027-01-11', '2027-01-04']);
});

test('completing many tasks offers the dates passed over and the milestones emptied', async ({
  device,
  project,
}) => {
  const milestone = async (title) => (await project.post('/milestones', { title })).id;
  await addTasks(project, [
    { title: 'Ship', milestoneId: await milestone('Beta') },
    { title: 'Close', milestoneId: await milestone('Seed') },
    { title: 'Review', repeat: 'weekly:mon', dueDate: '2026-11-30' },
    { title: 'Invoice', repeat: 'monthly:1', dueDate: '2026-12-01' },
  ]);
  const app = await inWork(device, project);
  for (const name of ['More', 'Select tasks', 'Select all', 'Complete']) await app.tap(name);
  await expect(
    app.text('Completed 4 tasks. That passes over 2 dates. 2 milestones have no open tasks'),
  ).toBeVisible();
  await app.tap('Finish milestones');
  await expectOnServer(project, '/milestones', 'status', ['done', 'done']);
  await app.page.clock.runFor(7000);
  await app.tap('Add 2 dates');
  const days = ['2027-01-11', '2027-02-01', '2027-01-04', '2027-01-01'];
  await expectOnServer(project, '/tasks?status=todo', 'dueDate', days);
});

test('my Undo says so when a teammate’s delete keeps the task deleted', async ({
  device,
  project,
  server,
}) => {
  const sam = await join(server, project, 'member');
  const [id] = await addTasks(project, [{ title: 'Twice' }]);
  const app = await inWork(device, project);
  for (const name of ['More', 'Select tasks', 'Select all', 'Delete']) await app.tap(name);
  await expectOnServer(project, '/tasks', 'title', []);
  const now = new Date().toISOString();
  await sam.post('/writes', {
    deviceId: randomUUID(),
    sentAt: now,
    writes: [{ seq: 1, editedAt: now, type: 'task', op: 'delete', id }],
  });
  await sam.post('/tasks', { title: 'Later' });
  await app.expectTasks(['Later']);
  await app.tap('Undo');
  await expect(app.text('The task stays deleted: a teammate deleted it too.')).toBeVisible();
  await app.tab('Activity');
  await expect(app.text('Maya Chen tried to restore “Twice”')).toBeVisible();
});

test('Recently deleted brings a task back', async ({ device, project }) => {
  await project.delete(`/tasks/${(await project.post('/tasks', { title: 'Oops' })).id}`);
  const app = await device(project);
  await app.tap('Settings');
  await app.tap('Recently deleted');
  await app.tap('Restore Oops');
  await expectOnServer(project, '/tasks', 'title', ['Oops']);
});
