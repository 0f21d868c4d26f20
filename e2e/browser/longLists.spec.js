import { addTasks, expect, inWork, test } from '../support/fixtures.js';

/** Runs `work` on the element that scrolls, once the list has grown past `height`. */
async function withScroller(app, height, work) {
  const scroller = await app.page.waitForFunction(
    (least) =>
      [...document.querySelectorAll('[role="main"], [role="main"] div')].find(
        (one) =>
          !one.closest('[aria-hidden="true"]') &&
          getComputedStyle(one).overflowY === 'auto' &&
          one.scrollHeight > least,
      ),
    height,
  );
  return work && scroller.evaluate(work);
}

const jumpToEnd = (app, height) =>
  withScroller(app, height, (list) => void (list.scrollTop = list.scrollHeight));

async function scrollDown(app, distance) {
  await app.task('Task 0').hover();
  await withScroller(app, distance + 1000);
  await app.page.mouse.wheel(0, distance);
}

const manyTasks = (fields) =>
  Array.from({ length: 60 }, (_, i) => ({ title: `Task ${i}`, ...fields }));

test('at the top of the list, a new first group comes into sight', async ({ device, project }) => {
  const milestoneId = (await project.post('/milestones', { title: 'Beta' })).id;
  await addTasks(project, manyTasks());
  const app = await inWork(device, project);
  await expect(app.task('Task 11')).toBeAttached();
  await project.post('/tasks', { title: 'New', milestoneId });
  await expect(app.heading('Beta')).toBeInViewport();
  await app.tap(app.task('New'));
  await expect(app.heading('Beta')).toBeHidden();
  await app.tap('Undo');
  await expect(app.heading('Beta')).toBeInViewport();
});

test('a figure opens its tasks from the top, without the last search', async ({
  device,
  project,
}) => {
  await addTasks(project, [...manyTasks(), ...manyTasks({ title: 'Late', dueDate: '2027-01-02' })]);
  const app = await inWork(device, project);
  await app.field('Search tasks').fill('task');
  await scrollDown(app, 1500);
  await expect(app.task('Task 28')).toBeInViewport();
  await app.tap('Progress');
  await app.tap('60 Overdue');
  await expect(app.field('Search tasks')).toHaveValue('');
  await expect(app.heading('No milestone · 60')).toBeInViewport();
});

test('a long list under a new filter is whole and in order past its first screen', async ({
  device,
  project,
}) => {
  const milestoneId = (await project.post('/milestones', { title: 'Beta' })).id;
  const days = Array.from({ length: 28 }, (_, i) => String(28 - i).padStart(2, '0'));
  await addTasks(
    project,
    days.map((day) => ({
      title: `Feb ${day}`,
      dueDate: `2027-02-${day}`,
      milestoneId: day % 2 ? milestoneId : null,
      priority: day === '01' ? 'normal' : 'low',
    })),
  );
  const app = await inWork(device, project);
  await app.page.setViewportSize({ width: 390, height: 2400 });
  await app.tap(/^Priority:/);
  await app.choose('Low');
  const rising = days.slice(0, -1).reverse();
  const inGroups = [...rising.filter((day) => day % 2), ...rising.filter((day) => day % 2 === 0)];
  await app.expectTasks(inGroups.map((day) => `Feb ${day}`));
});

test('a teammate’s changes above keep my place and my focus, and a filter starts at the top', async ({
  device,
  project,
}) => {
  const ids = await addTasks(
    project,
    manyTasks().map((task, i) => ({ ...task, priority: i < 30 ? 'normal' : 'low' })),
  );
  const app = await inWork(device, project);
  await app.task('Task 0').hover();
  for (const [step, title] of ['Task 11', 'Task 15', 'Task 20'].entries()) {
    await app.page.mouse.wheel(0, 320);
    await expect(app.task(title)).toBeInViewport({ ratio: 1 });
    const row = app.task(title);
    await row.hover();
    await row.focus();
    const top = async () => Math.round((await row.boundingBox()).y);
    const place = await top();
    await project.delete(`/tasks/${ids[step]}`);
    await project.post('/tasks', { title: 'Last', status: 'inbox' });
    await expect(app.button(`Inbox, ${step + 1}`)).toBeVisible();
    await expect.poll(top).toBe(place);
    await expect(row).toBeFocused();
  }

  await app.tap(/^Priority:/);
  await app.choose('Low');
  await expect(app.heading('No milestone · 30')).toBeInViewport();
});

test('with 10,000 tasks the list stays virtual, and keeps its place across tabs, a page and a teammate’s change', async ({
  device,
  project,
}) => {
  await addTasks(
    project,
    Array.from({ length: 10_000 }, (_, i) => ({
      title: `Task ${i}`,
      dueDate: i % 20 ? null : '2027-01-05',
    })),
  );
  const app = await device(project);
  await expect(app.heading('Overdue · 500')).toBeVisible();
  expect(await app.page.getByRole('checkbox').count()).toBeLessThan(40);
  await app.tab('Work');
  await expect(app.heading('No milestone · 10,000')).toBeVisible();
  await scrollDown(app, 3000);
  const row = app.task('Task 1060');
  await expect(row).toBeInViewport();
  expect(await app.page.getByRole('checkbox').count()).toBeLessThan(60);
  const top = async () => Math.round((await row.boundingBox()).y);
  await row.hover();
  const place = await top();

  await app.tab('People');
  await app.tab('Work');
  await expect.poll(top).toBe(place);
  await app.tap('Progress');
  await expect(app.heading('Completed per week')).toBeVisible();
  await app.tap('Back');
  await expect.poll(top).toBe(place);
  expect(await app.page.getByRole('checkbox').count()).toBeLessThan(60);
  await project.post('/tasks', {
    title: 'Above everything',
    dueDate: '2026-01-01',
    status: 'inbox',
  });
  await expect(app.button('Inbox, 1')).toBeVisible();
  await expect.poll(top).toBe(place);
});

test('the list stays put when its top row moves elsewhere', async ({ device, project }) => {
  const ids = await addTasks(project, manyTasks());
  const app = await inWork(device, project);
  await scrollDown(app, 1500);
  await app.task('Task 28').evaluate((box) => box.scrollIntoView());
  await app.task('Task 30').hover();
  const place = await app.task('Task 30').boundingBox();
  await project.patch(`/tasks/${ids[28]}`, { dueDate: '2027-02-01' });
  await expect(app.task('Task 28')).toBeHidden();
  await expect.poll(() => app.task('Task 30').boundingBox()).toEqual(place);
});

test('a list of uneven rows reaches its end in a jump, and its tab leads back to the top', async ({
  device,
  project,
}) => {
  const words = (i) => (i % 3 ? '' : ' with a title that is long enough to need two lines');
  const titles = Array.from({ length: 600 }, (_, i) => `Task ${i}${words(i)}`);
  await addTasks(
    project,
    titles.map((title) => ({ title, estimateMin: 30 })),
  );
  const app = await inWork(device, project);
  await jumpToEnd(app, 30_000);
  await expect(app.task('Task 599')).toBeInViewport({ ratio: 1 });
  await app.tab('Work');
  await expect(app.heading('No milestone · 600')).toBeInViewport({ ratio: 1 });
});

test(
  'the keyboard goes through a long list in order, and on from a completed task',
  { tag: '@browserOnly' },
  async ({ device, project }) => {
    await addTasks(project, manyTasks());
    const app = await inWork(device, project);
    await app.task('Task 0').focus();
    for (let i = 1; i <= 30; i += 1) {
      await app.task(`Task ${i}`).waitFor();
      await app.page.keyboard.press('Tab');
      await app.page.keyboard.press('Tab');
      await expect(app.task(`Task ${i}`)).toBeFocused();
    }
    await app.page.keyboard.press('Enter');
    await expect(app.task('Task 31')).toBeFocused();
  },
);

test('Activity loads earlier pages as it is scrolled', async ({ device, project }) => {
  await addTasks(project, [{ title: 'Earliest' }, ...manyTasks(), ...manyTasks()]);
  const app = await device(project);
  await app.tab('Activity');
  async function earliestAtEnd() {
    await jumpToEnd(app, 1000);
    return app.text('added “Earliest”').count();
  }
  await expect.poll(earliestAtEnd).toBe(1);
});

test('in a long Today, the greeting leads to what is done', async ({ device, project }) => {
  await addTasks(
    project,
    [...manyTasks(), ...manyTasks({ title: 'More' })].map((task) => ({
      ...task,
      dueDate: '2027-01-06',
    })),
  );
  const app = await device(project);
  await app.tap(app.task('Task 0'));
  await app.tap(/1 of 120 done/);
  await expect(app.task('Task 0')).toBeChecked();
  await expect(app.task('Task 0')).toBeInViewport();
});
