import { onToday, stored } from './support/journey';
import { until } from './support/until';

test('a CSV file is imported, and both exports stream to files for the share sheet', async () => {
  const { phone, user, project } = await onToday();
  const { pickers, network } = phone;
  await user.taps('Settings');
  await user.taps('Import and export');
  pickers.choice = [{ name: 'tasks.csv', bytes: Buffer.from('Title,Due\nCall Zoë,2027-01-08\n') }];
  await user.taps('Choose a file');
  await user.taps('Import 1 task');
  await stored(project, '/tasks', [{ title: 'Call Zoë', dueDate: '2027-01-08' }]);
  await user.taps('Back');

  await user.taps('Import and export');
  await user.taps('Export as CSV');
  await until(() =>
    expect(pickers.shared).toMatchObject([{ name: 'tasks.csv', mimeType: 'text/csv' }]),
  );
  expect(pickers.shared.pop().bytes.toString()).toContain('Call Zoë');
  await user.taps('Back');

  // By now the access token has expired.
  phone.sleepUntil('2027-01-06T18:00:00Z');
  await user.taps(/^Export my data/);
  await until(() => expect(pickers.shared).toMatchObject([{ name: 'startup-workspace.zip' }]));
  expect(pickers.shared.pop().bytes.toString('latin1')).toMatch(/^PK.*account\.json/s);
  expect(network.readIntoMemory.filter((path) => /export|\.csv/.test(path))).toEqual([]);

  network.setOnline(false);
  await user.seesNo('Preparing the archive…');
  await user.taps(/^Export my data/);
  await user.sees(/^Can’t reach the server/);
  expect(pickers.shared).toEqual([]);
});
