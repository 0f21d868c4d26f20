import { onToday, stored } from './support/journey';
import { until } from './support/until';

const { join } = outside;

test('text that loses stays readable, an Undo says why it could not, and an outdated side only holds the queue', async () => {
  const {
    server,
    phone,
    user,
    project,
    prepared: task,
  } = await onToday((own) => own.post('/tasks', { title: 'Send deck', dueDate: '2027-01-06' }));
  const sam = await join(server, project, 'member');
  const samSets = (fields) => sam.patch(`/tasks/${task.id}`, fields);

  phone.network.setOnline(false);
  await user.taps(/^Send deck/);
  await user.types('Notes', 'With the new numbers');
  await user.taps('Back');
  await user.sees('Offline · 1 change waiting');
  jest.advanceTimersByTime(60_000);
  await samSets({ notes: 'Keep it to ten slides' });
  phone.network.setOnline(true);
  await user.sees('1 change not saved. A later edit of the notes replaced yours.');
  await user.taps('Review');
  await user.sees('Change to “Send deck”');
  await user.sees('With the new numbers');
  await user.taps('Discard');
  await user.sees('Nothing is left unsaved');
  await user.taps('Back');
  await user.opensTab('Activity');
  await user.sees('Notes that lost to a later edit: With the new numbers');

  await user.opensTab('Today');
  await user.taps('Capture');
  await user.enters('Capture text', 'Call the bank');
  await stored(project, '/tasks', [{}, { title: 'Call the bank' }]);
  await sam.patch(`/tasks/${(await project.list('/tasks'))[1].id}`, { priority: 'high' });
  await until(() => expect([...phone.storage.rows.values()].join()).toContain('"priority":"high"'));
  await user.taps('Undo');
  await user.sees('The task stays: someone has worked on it since.');
  await user.taps('Close');

  phone.network.schemaOffset = 1;
  await user.ticks('Complete Send deck');
  await user.sees(/^Update the server to sync · \d changes? waiting/);
  phone.network.schemaOffset = -1;
  await phone.restart();
  await user.sees(/^Update this app to sync · \d changes? waiting/);
  phone.network.schemaOffset = 0;
  await user.taps('Retry');
  await stored(project, '/tasks', [{ status: 'done' }, { priority: 'high' }]);
  await user.seesNo(/^Update|not saved/);
});
