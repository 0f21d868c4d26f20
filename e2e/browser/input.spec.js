// Keyboards, double taps and the browser's own buttons.
import { addTasks, expect, expectOnServer, inWork, test } from '../support/fixtures.js';

const jobs = (count) =>
  Array.from({ length: count }, (_, i) => ({ title: `Job ${i}`, dueDate: '2027-01-06' }));

test('the keyboard works down Today in the order shown', async ({ device, project }) => {
  await addTasks(project, jobs(30));
  const app = await device(project);
  await app.task('Job 0').focus();
  for (const next of [1, 2, 3]) {
    await app.page.keyboard.press('Space');
    await expect(app.task(`Job ${next}`)).toBeFocused();
  }
  await expectOnServer(project, '/tasks?status=done', 'title', ['Job 0', 'Job 1', 'Job 2']);
  for (let next = 4; next < 20; next += 1) {
    await expect(app.task(`Job ${next}`)).toBeAttached();
    for (let i = 0; i < 3; i += 1) await app.page.keyboard.press('Tab');
    await expect(app.task(`Job ${next}`)).toBeFocused();
  }
});

test('a held Enter completes one task', async ({ device, project }) => {
  await addTasks(project, jobs(3));
  const app = await device(project);
  await app.task('Job 0').focus();
  await app.page.keyboard.down('Enter');
  await expect(app.task('Job 1')).toBeFocused();
  await app.page.keyboard.down('Enter');
  await app.page.keyboard.up('Enter');
  await app.tap('Undo');
  await app.expectTasks(['Job 0', 'Job 1', 'Job 2']);
});

test('the focus returns from a task or a sheet to the button that opened it', async ({
  device,
  project,
}) => {
  await addTasks(project, jobs(2));
  const app = await inWork(device, project);
  await app.row('Job 1').press('Enter');
  await app.button('Back').press('Enter');
  await expect(app.row('Job 1')).toBeFocused();
  await app.button(/^Priority:/).press('Enter');
  await app.page.getByRole('radio', { name: 'Low' }).press('Space');
  await expect(app.button('Priority: Low')).toBeFocused();
  await expect(app.button('Priority: Low')).toBeInViewport({ ratio: 1 });
});

test('the keyboard goes on from Work’s menu after a selection', async ({ device, project }) => {
  await addTasks(project, jobs(2));
  const app = await inWork(device, project);
  for (const end of ['Stop selecting', 'Complete']) {
    for (const name of ['More', 'Select tasks', 'Select all', end])
      await app.button(name).press('Enter');
    await expect(app.button('More')).toBeFocused();
  }
});

test('the focus has a ring for a keyboard, and none for a finger', async ({ device, project }) => {
  const app = await device(project);
  await app.button('Capture').press('Tab');
  await app.page.getByRole('tab', { name: 'Work' }).tap();
  await app.button('More').tap();
  await expect(app.button('Close')).toBeFocused();
  await expect(app.button('Close')).toHaveCSS('outline-style', 'none');
  await app.page.keyboard.press('Tab');
  await expect(app.button('New task')).toHaveCSS('outline-style', 'auto');
});

test('a double tap completes one task', async ({ device, project }) => {
  await addTasks(project, jobs(3));
  const app = await device(project);
  await app.page.clock.setFixedTime('2027-01-06T12:01:00Z');
  const { x, y } = await app.task('Job 0').boundingBox();
  await app.task('Job 0').click();
  await app.expectTasks(['Job 1', 'Job 2']);
  await app.page.mouse.move(x + 22, y + 22);
  await app.page.mouse.down({ clickCount: 2 });
  await app.page.mouse.up({ clickCount: 2 });
  await app.tap('Undo');
  await app.expectTasks(['Job 0', 'Job 1', 'Job 2']);
});

test('a finger’s double tap completes one task, and leaves the sheet that it opened', async ({
  device,
  project,
}) => {
  await addTasks(project, jobs(3));
  const app = await device(project);
  await app.page.clock.setFixedTime('2027-01-06T12:01:00Z');
  async function tapTwice(target, afterFirst) {
    const { x, y } = await target.boundingBox();
    await app.page.touchscreen.tap(x + 22, y + 22);
    await afterFirst();
    await app.page.touchscreen.tap(x + 26, y + 24);
  }
  await tapTwice(app.task('Job 0'), () => app.expectTasks(['Job 1', 'Job 2']));
  await app.button('Undo').tap();
  await app.expectTasks(['Job 0', 'Job 1', 'Job 2']);

  await app.tab('Work');
  await tapTwice(app.button(/^Status:/), () => expect(app.page.getByRole('dialog')).toBeVisible());
  await app.page.getByRole('radio', { name: 'Doing' }).tap();
  await expect(app.button('Status: Doing')).toBeVisible();
});

test('holding a task in Work starts a selection, with a finger or a mouse', async ({
  device,
  project,
}) => {
  await addTasks(project, jobs(2));
  const app = await inWork(device, project);
  const selecting = () => expect(app.text('1 selected')).toBeVisible();
  await app.drag(app.row('Job 0'), { hold: selecting });
  await app.row('Job 1').tap();
  await expect(app.text('2 selected')).toBeVisible();
  await app.tap('Stop selecting');

  await app.row('Job 0').hover();
  await app.page.mouse.down();
  await selecting();
  await app.page.mouse.up();
  await app.row('Job 1').press('Enter');
  await expect(app.text('2 selected')).toBeVisible();
});

test('a row swiped with a mouse, just after a finger’s tap, is completed and does not open', async ({
  device,
  project,
}) => {
  await addTasks(project, jobs(2));
  const app = await device(project);
  await app.page.getByRole('tab', { name: 'Today' }).tap();
  await app.row('Job 0').hover({ position: { x: 20, y: 20 } });
  const { x, y } = await app.row('Job 0').boundingBox();
  await app.page.mouse.down();
  await app.page.mouse.move(x + 200, y + 20, { steps: 12 });
  await app.page.mouse.up();
  await expectOnServer(project, '/tasks?status=done', 'title', ['Job 0']);
  await expect(app.page).toHaveURL('/');
});

test('Escape leaves Capture’s picker first, and a new version waits for an Undo', async ({
  device,
  project,
}) => {
  await addTasks(project, jobs(1));
  const app = await device(project);
  await app.tap('Capture');
  await app.field('Capture text').fill('Half a thought');
  await app.tap('Priority');
  await app.page.keyboard.press('Escape');
  await expect(app.field('Capture text')).toHaveValue('Half a thought');
  await app.page.keyboard.press('Escape');
  await expect(app.page.getByRole('dialog')).toBeHidden();

  await app.installed();
  await app.tap(app.task('Job 0'));
  await expect(app.button('Undo')).toBeVisible();
  await app.page.clock.pauseAt(await app.page.evaluate(() => Date.now() + 1000));
  await app.page.evaluate(async () => {
    const { installing } = await navigator.serviceWorker.register('/service-worker.js?version=2');
    await new Promise((resolve) => installing.addEventListener('statechange', resolve));
  });
  await app.tap('Undo');
  await expect(app.text('A new version is ready.')).toBeVisible();
});

test('two quick Enters add one task', async ({ device, project }) => {
  const app = await device(project);
  await app.page.goto('/new-task');
  await app.field('Title').fill('Once');
  await app.field('Title').evaluate((field) => {
    for (let i = 0; i < 2; i += 1)
      field.dispatchEvent(new KeyboardEvent('keydown', { key: 'Enter', bubbles: true }));
  });
  await app.capture('After');
  await expectOnServer(project, '/tasks', 'title', ['Once', 'After']);
});

test('notes save after a pause and shrink again, and the browser’s Back closes a sheet and keeps a typed item', async ({
  device,
  project,
}) => {
  await addTasks(project, jobs(1));
  const app = await device(project);
  await app.tap(app.row('Job 0'));
  const height = async () => (await app.field('Notes').boundingBox()).height;
  await app.field('Notes').fill('line\n'.repeat(30));
  await expect.poll(height).toBeGreaterThan(400);
  await app.field('Notes').fill('Short');
  await expect.poll(height).toBeLessThan(60);
  await expectOnServer(project, '/tasks', 'notes', ['Short']);

  await app.tap('Priority');
  await app.page.goBack();
  await expect(app.page.getByRole('dialog')).toBeHidden();
  await app.tap(app.row('Job 0'));
  await app.field('Add an item').fill('Half a step');
  await app.page.goBack();
  await app.tap(app.row('Job 0'));
  await expect(
    app.checkbox('Half a step').or(app.page.locator('input[value="Half a step"]')),
  ).toBeVisible();
});
