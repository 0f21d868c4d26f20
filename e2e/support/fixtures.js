import { randomUUID } from 'node:crypto';
import { test as base, expect } from '@playwright/test';
import { newProject } from '../../server/test/support/apiClient.js';
import { TEST_NOON, TestServer } from '../../server/test/support/TestServer.js';
import { App } from './App.js';

export { expect };

export const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  async server({}, provide) {
    const server = await TestServer.start();
    server.letTimeFlow();
    await provide(server);
    await server.stop();
  },

  /** Maya's project "Lumen", through the API. */
  project: async ({ server }, provide) => provide(await newProject(server)),

  /**
   * Opens the app on a new device, on Wednesday 6 January 2027, and signs in to `client`'s project if
   * there is one. The test fails if a page throws or contacts any other host. With `travels`, its
   * zone can change later.
   */
  async device({ browser, server }, provide) {
    const contexts = [];
    const problems = [];
    await provide(
      async (
        client,
        { time = TEST_NOON, timezoneId = 'UTC', path = '/', travels, ...options } = {},
      ) => {
        const context = await browser.newContext({
          baseURL: server.url,
          timezoneId: travels ? undefined : timezoneId,
          ...options,
        });
        contexts.push(context);
        // A screen that throws is caught by the router, and shows only in the console.
        context.on(
          'console',
          (message) => /^\w*Error\b/.test(message.text()) && problems.push(message.text()),
        );
        context.on('weberror', (error) => problems.push(error.error().stack));
        context.on(
          'request',
          (request) =>
            /^(blob|data):/.test(request.url()) ||
            request.url().startsWith(server.url) ||
            problems.push(request.url()),
        );
        await context.clock.install({ time });
        const app = new App(await context.newPage());
        if (travels) await app.travelTo(timezoneId);
        await app.page.goto(path);
        if (client) {
          await app.signIn(client.user);
          await app.tap(/^Lumen/);
          await expect(app.heading(/^Good /)).toBeVisible();
        }
        return app;
      },
    );
    await Promise.all(contexts.map((context) => context.close()));
    expect(problems).toEqual([]);
  },
});

/** Creates tasks in few requests. Each of `tasks` is its fields. Answers their ids. */
export async function addTasks(client, tasks) {
  const now = new Date().toISOString();
  const writes = tasks.map((fields, i) => ({
    seq: i + 1,
    editedAt: new Date(Date.parse(now) - tasks.length + i).toISOString(),
    type: 'task',
    op: 'create',
    id: randomUUID(),
    fields,
  }));
  for (let start = 0; start < writes.length; start += 500) {
    await client.post('/writes', {
      deviceId: randomUUID(),
      sentAt: now,
      writes: writes.slice(start, start + 500),
    });
  }
  return writes.map(({ id }) => id);
}

/** Waits until a field of the records at `path` has these values on the server. */
export const expectOnServer = (client, path, field, values) =>
  expect.poll(async () => (await client.list(path)).map((record) => record[field])).toEqual(values);

export async function inWork(device, project) {
  const app = await device(project);
  await app.tab('Work');
  return app;
}
