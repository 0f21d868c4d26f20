import { join } from '../../server/test/support/apiClient.js';
import { addTasks, expect, expectOnServer, test } from '../support/fixtures.js';

const expectRoadmap = (app, titles) =>
  expect.poll(() => app.namesFromTop('button', 'More for ')).toEqual(titles);

test('a roadmap is built from the starter set, reordered by touch and by menu, and trimmed with Undo', async ({
  device,
  project,
}) => {
  const app = await device(project);
  await app.tap('Roadmap');
  await app.field('Step 1').fill('Prototype');
  await app.field('Step 3').fill('');
  await app.tap('Use this roadmap');
  await expectRoadmap(app, ['Prototype', 'Private beta', 'Ready to launch']);

  await app.dragRow('Ready to launch', -205);
  await expectOnServer(project, '/milestones', 'title', [
    'Ready to launch',
    'Prototype',
    'Private beta',
  ]);
  await app.tap('More for Ready to launch');
  await app.tap('Move down');
  await expectRoadmap(app, ['Prototype', 'Ready to launch', 'Private beta']);

  await app.tap('More for Private beta');
  await app.tap('Edit');
  await app.tap('Target date');
  await app.page.getByLabel('Date', { exact: true }).fill('2027-01-22');
  await app.tap('Use date');
  await app.tap('Save');
  await expect(app.text('Planned · target Jan 22')).toBeVisible();

  await app.tap('More for Prototype');
  await app.tap('Delete');
  await expectRoadmap(app, ['Ready to launch', 'Private beta']);
  await app.tap('Undo');
  await expectOnServer(project, '/milestones', 'title', [
    'Prototype',
    'Ready to launch',
    'Private beta',
  ]);
});

test('a milestone held at the screen’s edge scrolls the page, and lands beyond it', async ({
  device,
  project,
}) => {
  const titles = [...'ABCDEFGHIJ'];
  for (const title of titles) await project.post('/milestones', { title });
  const app = await device(project);
  await app.tap('Roadmap');
  const last = app.button('More for J');
  await expect(last).not.toBeInViewport();
  await app.dragRow('A', 620, () =>
    expect.poll(async () => (await last.boundingBox()).y).toBeLessThan(700),
  );
  await expectOnServer(project, '/milestones', 'title', [...titles.slice(1), 'A']);
});

test('a milestone takes new and existing tasks, and finishing the last offers to finish it', async ({
  device,
  project,
}) => {
  await project.post('/milestones', { title: 'Beta', status: 'active' });
  await project.post('/tasks', { title: 'Existing' });
  const app = await device(project);
  await app.tap('Roadmap');
  await app.tap(/^Beta.*No tasks yet/);
  await app.field('Add a task').fill('Fresh');
  await app.page.keyboard.press('Enter');
  await app.tap('Link existing');
  await app.tap(app.checkbox('Existing'));
  await app.tap('Link 1 task');
  const chart = app.page.getByRole('img', { name: '0 of 2 done.' }).locator('canvas');
  await expect(chart).toBeVisible();
  await app.tap(app.row('Fresh'));
  await app.tap('Back');
  await expect
    .poll(() => chart.evaluate((canvas) => canvas.getContext('webgl2').isContextLost()))
    .toBe(false);

  for (const title of ['Fresh', 'Existing']) await app.tap(app.task(title));
  await expectOnServer(project, '/milestones', 'status', ['active']);
  await app.tap('Finish milestone');
  await expectOnServer(project, '/milestones', 'status', ['done']);
});

test('a milestone at risk says why, and feeds the day’s suggestions', async ({
  device,
  project,
}) => {
  const milestoneId = (
    await project.post('/milestones', { title: 'Beta', targetDate: '2027-01-08' })
  ).id;
  await addTasks(project, [
    ...Array(3).fill({ title: 'Did', status: 'done', milestoneId }),
    { title: 'Left', milestoneId },
  ]);
  const app = await device(project);
  await app.tap('Roadmap');
  await expect(app.row('Beta')).toContainText(
    /At risk.*3 of 4.*At 3 tasks in 14 days, the last one finishes on Jan 11\./,
  );
  await app.tap('Back');
  await app.tap('Plan my day');
  await expect(app.row('Left')).toContainText('Beta is at risk');
});

for (const role of ['member', 'viewer']) {
  test(`a ${role} reads the roadmap and cannot change it`, async ({ device, project, server }) => {
    await project.post('/milestones', { title: 'Beta' });
    const app = await device(await join(server, project, role));
    await app.tap('Roadmap');
    await expect(app.row('Beta')).toBeVisible();
    await expect(
      app.button(/^(Add milestone|More)/).or(app.page.getByRole('img', { name: /^Drag/ })),
    ).toHaveCount(0);
    await app.tap(app.row('Beta'));
    await expect(app.heading('Open tasks · 0')).toBeVisible();
    await expect(app.button(/^(More|Mark done)/)).toHaveCount(0);
    await expect(app.field('Add a task')).toHaveCount(role === 'member' ? 1 : 0);
  });
}
