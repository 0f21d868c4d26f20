import { onToday, stored } from './support/journey';
import { until } from './support/until';

const addLena = (project) => project.post('/contacts', { name: 'Lena Park' });
const at = (time) => new Date(`2027-01-06T${time}:00Z`);

const pendingAt = ({ notifications }, times) =>
  until(() =>
    expect([...notifications.pending.values()].map((one) => new Date(one.at))).toEqual(times),
  );

async function addReminder(user, time) {
  await user.opensTab('People');
  await user.taps(/Lena Park/);
  await user.taps('Add follow-up');
  await user.types('Note', 'Ask about the cheque');
  await user.picks('Date', time);
  await user.picks('Time', time);
  await user.ticks('Remind me');
}

test('check 7: a reminder is scheduled and moved, comes without its details, and opens the follow-up from a cold start', async () => {
  const { phone, user, project } = await onToday(addLena);
  await addReminder(user, at('13:00'));
  await user.taps('Save');
  await pendingAt(phone, [at('13:00')]);
  await user.taps(/^Ask about the cheque/);
  await user.picks('Time', at('14:02'));
  await user.taps('Save');
  await pendingAt(phone, [at('14:02')]);
  await stored(project, '/follow-ups', [{ dueAt: at('14:02').toISOString(), remind: true }]);

  await phone.kill();
  phone.sleepUntil(at('14:00'));
  expect(phone.notifications.shown).toEqual([]);
  phone.sleepUntil(at('14:02'));
  const [reminder, ...others] = phone.notifications.shown;
  expect([reminder.hasBanner, others]).toEqual([true, []]);
  expect(JSON.stringify(reminder)).not.toMatch(/Lena|cheque/);

  phone.openNotification(reminder);
  await user.finds('Add follow-up');
  await user.sees('Ask about the cheque');
  await user.taps('Back');
  await user.sees(/^Good /);
  await user.ticks('Complete follow-up with Lena Park');
  await stored(project, '/interactions', [{ summary: 'Ask about the cheque' }]);
});

test('reminders from another device ask once, can show their details, come over the open app, and end at sign-out', async () => {
  const { phone, user, project, prepared: lena } = await onToday(addLena);
  const add = (time) =>
    project.post('/follow-ups', {
      contactId: lena.id,
      dueAt: at(time),
      note: 'Pilot',
      remind: true,
    });
  const [, deleted] = [await add('13:00'), await add('14:00'), await add('15:00')];
  await pendingAt(phone, ['13:00', '14:00', '15:00'].map(at));
  expect(phone.notifications.permission.timesAsked).toBe(1);
  await project.delete(`/follow-ups/${deleted.id}`);
  await pendingAt(phone, ['13:00', '15:00'].map(at));

  await user.taps('Settings');
  await user.taps(/^Follow-up reminders/);
  await user.taps(/^Show the name and note/, 'radio');
  const withDetails = { content: { body: 'Follow up with Lena Park: Pilot' } };
  await until(() =>
    expect([...phone.notifications.pending.values()]).toMatchObject([withDetails, withDetails]),
  );
  phone.sleepUntil(at('13:00'));
  await until(() =>
    expect(phone.notifications.shown).toMatchObject([{ ...withDetails, hasBanner: true }]),
  );

  await user.taps(/^Morning reminder/);
  await user.taps('8:00 AM', 'radio');
  await pendingAt(phone, [at('15:00'), new Date('2027-01-07T08:00:00Z')]);
  await user.taps('Sign out');
  await pendingAt(phone, []);
});

test('with notifications denied, the editor says so, and the follow-up saves', async () => {
  const { phone, user, project } = await onToday(addLena);
  phone.notifications.permission.isWanted = false;
  await addReminder(user, at('13:00'));
  await user.sees(/no reminder can come/);
  await user.taps('Save');
  await stored(project, '/follow-ups', [{ note: 'Ask about the cheque' }]);
  await pendingAt(phone, [at('13:00')]);
  await phone.restart();
  await user.finds('Complete follow-up with Lena Park', 'checkbox');
  await project.patch(`/follow-ups/${(await project.list('/follow-ups'))[0].id}`, {
    dueAt: at('14:00'),
  });
  await pendingAt(phone, [at('14:00')]);
  expect(phone.notifications.permission.timesAsked).toBe(1);
});
