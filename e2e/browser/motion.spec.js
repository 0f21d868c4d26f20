import { addTasks, expect, test } from '../support/fixtures.js';

const jobs = [0, 1, 2].map((i) => ({ title: `Job ${i}`, dueDate: '2027-01-06' }));

test('a sheet springs back from a short drag, and is dragged shut with its text kept', async ({
  device,
  project,
}) => {
  const app = await device(project);
  await app.tap('Capture');
  await app.field('Capture text').fill('Half a thought');
  const handle = app.text('Saves to Inbox');
  await expect(app.button('Save')).toBeInViewport({ ratio: 1 });
  await handle.hover();
  const top = async () => Math.round((await handle.boundingBox()).y);
  const place = await top();
  await app.drag(handle, { dy: 50, hold: () => expect.poll(top).toBeGreaterThan(place + 20) });
  await expect.poll(top).toBe(place);
  await app.drag(handle, { dy: 130 });
  await expect(app.page.getByRole('dialog')).toBeHidden();
  await app.tap('Capture');
  await expect(app.field('Capture text')).toHaveValue('Half a thought');
});

for (const [reducedMotion, expected] of [
  ['no-preference', ['height', 'opacity', 'transform']],
  ['reduce', []],
]) {
  test(
    `with the motion setting ${reducedMotion}, a tick and a sheet move ${expected.length} things`,
    { tag: '@browserOnly' },
    async ({ device, project }) => {
      await addTasks(project, jobs);
      const app = await device(project, { reducedMotion });
      await app.page.evaluate(() => {
        window.moved = new Set();
        new MutationObserver(() => {
          for (const { effect } of document.getAnimations())
            for (const name of ['height', 'opacity', 'transform'])
              if (name in effect.getKeyframes()[0]) window.moved.add(name);
        }).observe(document, { subtree: true, childList: true });
      });
      await app.tap(app.task('Job 1'));
      await app.expectTasks(['Job 0', 'Job 2']);
      await app.tap('Snooze Job 0');
      await app.tap('Close');
      expect(await app.page.evaluate(() => [...window.moved].sort())).toEqual(expected);
    },
  );
}
