// The ways into the app, and every route.
import { readdirSync } from 'node:fs';
import path from 'node:path';
import { emptyStart, onToday, signIn, stored } from './support/journey';
import { linkTo } from './support/Phone';
import { addDeck } from './support/pictures';
import { isAndroid } from './support/platform';
import { until } from './support/until';
import { lineOf } from './support/User';

const { signUp } = outside;

test('the quick action opens Capture from a cold start, over the open app, and after Back has closed it', async () => {
  const { phone, user, project } = await onToday();
  async function capture(title) {
    phone.openQuickAction('Capture');
    await user.enters('Capture text', title);
    await user.sees('Saved to the Inbox');
    await user.taps('Close');
    await user.sees(/^Good /);
  }
  await until(() => expect(phone.system.quickActions).toHaveLength(1));
  await phone.kill();
  await capture('Cold');
  await user.taps('Roadmap');
  phone.goHome();
  await capture('Warm');
  if (isAndroid) {
    await user.pressesBack();
    await until(() => expect(phone.app.view).toBeUndefined());
  }
  await capture('Again');
  await stored(project, '/tasks', [{ title: 'Cold' }, { title: 'Warm' }, { title: 'Again' }]);
});

test('a link, or text shared on Android, fills Capture with its escapes whole', async () => {
  const { phone, user } = await onToday();
  const text = 'Read this & that: https://lumen.example/?a=1%262';
  await phone.kill();
  phone.open(linkTo(`/capture?text=${encodeURIComponent(text)}`));
  await user.seesValue(text);
  await user.taps('Close');
  await user.sees(/^Good /);
  if (isAndroid) phone.shareIn(`Shared ${text}`);
  else phone.open(linkTo(`/capture?text=${encodeURIComponent(`Shared ${text}`)}`));
  await user.seesValue(`Shared ${text}`);
});

test('a screen reader hears each failed sign-in', async () => {
  const { server, phone, user } = await emptyStart();
  const maya = await signUp(server);
  phone.open();
  await user.taps('Sign in');
  await until(() =>
    expect(phone.system.announced).toEqual([expect.stringMatching(/server’s address/)]),
  );
  for (const password of ['not the password', 'nor is this one']) {
    phone.system.announced = [];
    await signIn({ server, user }, maya, password);
    await until(() => expect(phone.system.announced).toEqual([expect.stringMatching(/password/i)]));
  }
});

test('every route opens, and none closes at a swipe across it', async () => {
  const {
    phone,
    user,
    prepared: ids,
  } = await onToday(async (project) => {
    const add = async (client, ...request) => (await client.post(...request)).id;
    const milestone = await add(project, '/milestones', {
      title: 'Beta',
      status: 'active',
      targetDate: '2027-02-01',
    });
    const contact = await add(project, '/contacts', { name: 'Lena Park' });
    const deck = (await addDeck(project)).id;
    return {
      milestone,
      contact,
      present: deck,
      presentation: deck,
      score: 'tasks',
      task: await add(project, '/tasks', { title: 'Fix invites', milestoneId: milestone }),
      'follow-up': await add(project, '/follow-ups', { contactId: contact, dueAt: new Date() }),
      'qr-code': await add(project.user, '/qr-codes', { name: 'Our site', content: 'lumen' }),
    };
  });
  const landmarks = {
    '/activity': /added the presentation/,
    '/people': 'Lena Park',
    '/work': 'Fix invites',
    '/contact/[id]': 'Interactions',
    '/deleted': 'Recently deleted',
    '/follow-up/[id]': 'Interactions',
    '/members': 'Members',
    '/milestone/[id]': /^Open tasks/,
    '/new-task': 'New task',
    '/plan': 'Start the day',
    '/present/[id]': 'Slide 1 of 2',
    '/presentation/[id]': 'Slides · 2',
    '/presentations': 'Presentations',
    '/progress': 'Completed per week',
    '/project': 'Project settings',
    '/roadmap': 'Roadmap',
    '/scan': 'Fit the card inside the frame.',
    '/score/[part]': /^Tasks/,
    '/score/': 'Last 30 days',
    '/task/[id]': 'Checklist',
    '/transfer': 'Import and export',
    '/confirm': 'Confirm your email',
    '/delete-account': 'Delete my account',
    '/invite': 'Accept invite',
    '/not-saved': 'Not saved',
    '/projects': 'New project',
    '/qr-code/[id]': 'Our site',
    '/qr-codes': 'QR codes',
    '/settings': 'Change password',
    '/magic': /link/,
    '/+not-found': 'There is no such page',
    '/sign-in': /^Good /,
    '/': /^Good /,
    '/capture': 'Saves to Inbox',
  };
  const routes = readdirSync(path.join(__dirname, '../../app'), { recursive: true })
    .filter((file) => /(?<!_layout|\+native-intent)\.js$/.test(file))
    .map((file) => `/${file.replace(/\(\w+\)\/|(index)?\.js$/g, '')}`);
  expect(Object.keys(landmarks).sort()).toEqual(routes.sort());

  for (const [route, landmark] of Object.entries(landmarks)) {
    phone.open(linkTo(route.replace(/\[\w+\]/, ids[route.split('/')[1]]).replace('+', '')));
    const pages = lineOf(await user.sees(landmark)).filter(({ props }) => props.screenId);
    expect(
      pages.filter(({ props }) => String(props.fullScreenSwipeEnabled) !== 'false').length,
    ).toBe(0);
    expect(pages.length).toBeGreaterThan(0);
    if (route === '/capture') await user.taps('Close');
    require('expo-router').router.dismissTo('/');
    await user.opensTab('Today');
  }
});
