// The specification's checks on the phone. Check 1 is in planning.test.js, 5 and 6 in pictures.test.js,
// 7 in reminders.test.js, and those with a watch in watch.test.js.
import { emptyStart, enter, onToday, stored } from './support/journey';

const { join, newProject } = outside;

test('check 2: a finished milestone scores 30 or more, with the roadmap at 100', async () => {
  const { user, project } = await onToday();
  await user.taps('Add a milestone to start');
  await user.taps('Add milestone');
  await user.types('Title', 'Private beta');
  await user.taps('Save');
  await user.taps('More for Private beta');
  await user.taps('Mark done');
  await user.taps('Back');
  await user.taps('Readiness score 31');
  await user.finds(/^Roadmap 100, 1 of 1 milestones done/);
  await stored(project, '/milestones', [{ title: 'Private beta', status: 'done' }]);
  expect(await project.get('/score')).toMatchObject({ total: 31, components: { roadmap: 100 } });
});

test('check 3: checking a task due today removes it and adds an Activity entry', async () => {
  const { phone, user, project } = await onToday((own) =>
    own.post('/tasks', { title: 'Call Lena', dueDate: '2027-01-06' }),
  );
  await user.ticks('Complete Call Lena');
  await user.findsNo('Complete Call Lena', 'checkbox');
  await stored(project, '/activity?limit=1', [{ verb: 'completed', targetType: 'task' }]);
  expect(phone.system.felt).toEqual(['success']);
  await user.opensTab('Activity');
  await user.sees('Maya Chen completed “Call Lena”');
});

test('check 10: a viewer has no edit controls, and a forced write is rejected', async () => {
  const { server, phone, user } = await emptyStart();
  const project = await newProject(server);
  const task = await project.post('/tasks', {
    title: 'Call Lena',
    notes: 'The pilot',
    dueDate: '2027-01-06',
  });
  const viewer = await join(server, project, 'viewer');
  await enter({ server, phone, user }, viewer);
  expect(await user.drags('Call Lena', { x: 150 })).toBeUndefined();
  await user.findsNo(/^(Capture|Plan|Snooze)/);
  await user.taps(/^Call Lena/);
  await user.sees('The pilot');
  await user.findsNo(/./, 'checkbox');
  expect(phone.app.view.queryAllByLabelText(/^(Title|Notes)$/).length).toBe(0);
  expect(await viewer.status('PATCH', `/tasks/${task.id}`, { title: 'Forced' })).toBe(403);
});

test('check 12: with 20 codes, a 21st is blocked with a limit message', async () => {
  const content = 'https://lumen.example';
  const { user, project } = await onToday(async (own) => {
    for (let number = 1; number <= 19; number += 1)
      await own.user.post('/qr-codes', { name: `Code ${number}`, content });
  });
  await user.taps('QR codes');
  await user.taps('New QR code');
  await user.types('Name', 'Code 20');
  await user.types('Link or text', content);
  expect((await user.seesLabel('Link or text')).props.scrollEnabled).toBe(false);
  await user.taps('Save');
  await user.sees(/20 of 20/);
  await user.taps('New QR code');
  await user.sees(/You can have at most 20 QR codes/);
  await stored(project.user, '/qr-codes', Array(20).fill({ content }));
});
