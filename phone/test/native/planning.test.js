// The core job, on the phone's own code and the real server.
import { emptyStart, stored } from './support/journey';

const { apiClient, PASSWORD } = outside;

test('a new user creates a project, plans the day and ticks a task, and the server has it after a restart', async () => {
  const { server, phone, user } = await emptyStart();
  phone.open();
  await user.taps('Create account');
  await user.types('Email', 'maya@example.com');
  await user.types('Password', PASSWORD);
  await user.ticks('I am 18 or older');
  await user.taps('Create account');
  await user.sees(/Enter your server’s address/);
  await user.types('Server address', server.url.replace('http://', ''));
  await user.taps('Create account');

  await user.sees('Create your first project');
  await user.types('Project name', 'Lumen');
  await user.taps('Create project');
  await user.taps('Capture');
  await user.enters('Capture text', 'Call the bank today');
  await user.sees('Saved to the Inbox and Today');
  await user.enters('Capture text', 'Send the deck today ~1h');
  await user.taps('Close');

  await user.taps('Plan my day');
  await user.taps('Today: Send the deck');
  await user.taps('Today: Call the bank');
  await user.seesLabel('Drag Call the bank');
  await user.taps('Start the day');
  await user.ticks('Complete Send the deck');
  await user.sees('Completed “Send the deck”');
  await user.taps('Undo');
  await user.finds('Complete Send the deck', 'checkbox');
  await user.ticks('Complete Call the bank');
  await user.sees('Completed “Call the bank”');

  await phone.restart();
  await user.finds('Complete Send the deck', 'checkbox');
  await user.findsNo('Complete Call the bank', 'checkbox');

  const { accessToken } = await apiClient(server).post('/auth/login', {
    email: 'maya@example.com',
    password: PASSWORD,
  });
  const token = () => accessToken;
  await stored(apiClient(server, { token }), '/projects', [{ name: 'Lumen' }]);
  const [{ id }] = await apiClient(server, { token }).list('/projects');
  const project = apiClient(server, { token, base: `/projects/${id}` });
  await stored(project, '/tasks', [
    { title: 'Call the bank', status: 'done', completedOn: '2027-01-06' },
    { title: 'Send the deck', status: 'todo', estimateMin: 60 },
  ]);
  const { records } = await project.get('/changes');
  expect(records.planItem.map(({ date }) => date)).toEqual(['2027-01-06', '2027-01-06']);
  await user.seesNo(/storage is full/);
});
