import { enter, onToday, stored } from './support/journey';
import { until } from './support/until';

const { join } = outside;

const due = (project, title, dueDate = '2027-01-06') => project.post('/tasks', { title, dueDate });

test('offline work outlives a kill, and meets a teammate’s on reconnecting; signing out clears the phone', async () => {
  const {
    server,
    phone,
    user,
    project,
    prepared: task,
  } = await onToday((own) => due(own, 'Send deck'));
  const sam = await join(server, project, 'member');
  await sam.post('/tasks', {
    title: 'Review terms',
    dueDate: '2027-01-06',
    assigneeId: project.user.id,
  });
  await user.sees('Review terms');

  phone.network.setOnline(false);
  await user.ticks('Complete Review terms');
  await user.taps(/^Send deck/);
  await user.types('Notes', 'With the new numbers');
  // iOS keeps the cursor above the keyboard only in a field that does not scroll.
  expect((await user.seesLabel('Notes')).props.scrollEnabled).toBe(false);
  await user.taps('Back');
  await user.sees('Offline · 2 changes waiting');
  await sam.patch(`/tasks/${task.id}`, { title: 'Send the deck to Northwind' });

  await phone.restart();
  await user.sees('Offline · 2 changes waiting');
  await user.findsNo('Complete Review terms', 'checkbox');
  phone.network.setOnline(true);
  await user.sees('Send the deck to Northwind');
  await stored(project, '/tasks', [
    { title: 'Send the deck to Northwind', notes: 'With the new numbers' },
    { title: 'Review terms', status: 'done' },
  ]);
  await user.seesNo(/^Offline/);

  const refreshToken = phone.keychain.secrets.get('refreshToken');
  expect(JSON.stringify([...phone.storage.rows])).not.toContain(refreshToken);
  await until(() => expect([...phone.storage.rows.keys()].join()).not.toContain('/queue/'));
  await user.taps('Settings');
  await user.taps('Sign out');
  await user.seesValue(server.url);
  await until(() => expect(phone.keychain.secrets.size).toBe(0));
  expect([...phone.storage.rows.keys()]).toEqual(['v1/session']);
  expect(await project.user.status('POST', '/auth/refresh', { refreshToken })).toBe(401);
});

test('a full disk is reported, keeps the typed text, and stops nothing once there is room', async () => {
  const { phone, user, project } = await onToday();
  await user.taps('Capture');
  phone.storage.isFull = true;
  await user.enters('Capture text', 'Call the bank');
  await user.sees(/couldn’t save that/);
  await user.seesValue('Call the bank');
  phone.storage.isFull = false;
  await user.taps('Save');
  await stored(project, '/tasks', [{ title: 'Call the bank' }]);
});

test('after a night in the background, Today is the new day, and has what came meanwhile', async () => {
  const { phone, user, project } = await onToday(async (own) => {
    await due(own, 'Send deck');
    await due(own, 'Book flights', '2027-01-07');
  });
  await user.sees(/^Wed, Jan 6/);
  await user.seesNo('Book flights');
  phone.goHome();
  phone.sleepUntil('2027-01-07T07:30:00Z');
  await due(project, 'Call Lena', '2027-01-07');

  phone.open();
  await user.sees(/^Thu, Jan 7/);
  await user.sees('1 day overdue');
  await user.sees('Call Lena');
  await user.ticks('Complete Book flights');
  await stored(project, '/tasks?status=done', [
    { title: 'Book flights', completedOn: '2027-01-07' },
  ]);
});

test('the app restarts when it comes back in another time zone, and only then', async () => {
  const { phone, user } = await onToday();
  const firstRun = phone.app;
  phone.goHome();
  phone.open();
  await user.sees(/^Wed, Jan 6/);
  phone.goHome();
  phone.system.timeZone = 'Pacific/Auckland';
  await user.sees(/^Wed, Jan 6/);
  expect(phone.app).toBe(firstRun);
  phone.open();
  await user.sees(/^Thu, Jan 7/);
});

test('a sheet that is open when access ends is closed, and the picker says why', async () => {
  const { server, phone, user, project } = await onToday();
  await user.taps('Settings');
  await user.taps('Sign out');
  const sam = await join(server, project, 'member');
  await enter({ server, phone, user }, sam);
  await user.taps('Capture');
  await user.seesLabel('Capture text');
  await project.delete(`/memberships/${sam.user.id}`);
  await user.sees('You no longer have access to Lumen.');
});
