import { signUp } from '../../server/test/support/apiClient.js';
import { faultsOn } from '../look/faults.js';
import { FULL_TOURS, NEWCOMER_TOURS } from '../look/tours.js';
import { fullProject } from '../look/workspace.js';
import { addTasks, expect, expectOnServer, test } from '../support/fixtures.js';

// The narrowest phone. Nothing here goes without the app's files, so they need not be cached.
const SMALL_PHONE = { viewport: { width: 320, height: 640 }, serviceWorkers: 'block' };
const DESKTOP = { viewport: { width: 1280, height: 720 }, isMobile: false, hasTouch: false };

for (const [name, tour] of Object.entries(FULL_TOURS)) {
  test(`no fault of access or layout in ${name}`, async ({ device, server }) => {
    const app = await device(await fullProject(server, { hasLongNames: true }), SMALL_PHONE);
    expect(await faultsOn(tour, app)).toEqual([]);
  });
}

for (const [name, tour] of Object.entries(NEWCOMER_TOURS)) {
  test(`no fault of access or layout in ${name}`, async ({ device, server }) => {
    const app = await device(undefined, SMALL_PHONE);
    expect(await faultsOn(tour, app, { user: await signUp(server) })).toEqual([]);
  });
}

test(
  'the keyboard alone plans the day, checks off, snoozes and captures',
  { tag: '@browserOnly' },
  async ({ device, project }) => {
    await addTasks(project, [
      { title: 'Send deck', dueDate: '2027-01-05' },
      { title: 'Renew domain', dueDate: '2027-01-06' },
    ]);
    const app = await device(project, DESKTOP);
    const { keyboard } = app.page;
    async function use(control, key = 'Enter') {
      await expect(control).toBeVisible();
      const isFocused = () => control.evaluate((element) => element === document.activeElement);
      for (let presses = 0; presses < 40 && !(await isFocused()); presses += 1)
        await keyboard.press('Tab');
      await expect(control).toBeFocused();
      await expect(control).toHaveCSS('outline-style', 'auto');
      await keyboard.press(key);
    }

    await use(app.button('Plan my day'));
    await use(app.button('Today: Send deck'));
    await expectOnServer(project, '/plan-items', 'date', ['2027-01-06']);
    await use(app.button('Start the day'));
    await use(app.task('Send deck'), 'Space');
    await expectOnServer(project, '/tasks?status=done', 'title', ['Send deck']);
    await use(app.button('Snooze Renew domain'));
    await use(app.button(/^Tomorrow/));
    await expectOnServer(project, '/tasks?status=todo', 'snoozedUntil', ['2027-01-07']);
    await use(app.button('Capture'));
    await expect(app.field('Capture text')).toBeFocused();
    await keyboard.type('Call Lena');
    await keyboard.press('Enter');
    await expectOnServer(project, '/tasks?status=inbox', 'title', ['Call Lena']);
    await keyboard.press('Escape');
    await expect(app.button('Capture')).toBeFocused();
  },
);

test('in a wide window, lists keep a column and scroll from its margins', async ({
  device,
  project,
}) => {
  const jobs = Array.from({ length: 30 }, (_, i) => ({ title: `Job ${i}`, dueDate: '2027-01-06' }));
  await addTasks(project, jobs);
  const app = await device(project, DESKTOP);
  for (const tab of ['Today', 'Work']) {
    await app.tab(tab);
    await expect(app.task('Job 0')).toBeInViewport();
    expect((await app.task('Job 0').boundingBox()).x).toBeGreaterThan(300);
    await app.page.mouse.move(50, 400);
    async function topAfterWheel() {
      await app.page.mouse.wheel(0, 100);
      return (await app.task('Job 5').boundingBox()).y;
    }
    const top = (await app.task('Job 5').boundingBox()).y;
    await expect.poll(topAfterWheel).toBeLessThan(top - 50);
  }
});
