// Gestures and motion. Reanimated runs its JavaScript version here, and no layout animation plays.
import { onToday, stored } from './support/journey';
import { isAndroid } from './support/platform';
import { until } from './support/until';
import { lineOf } from './support/User';

async function addJobs(project, count) {
  for (let i = 0; i < count; i += 1)
    await project.post('/tasks', { title: `Job ${i}`, dueDate: '2027-01-06' });
}

/** How far the nearest moving view around `element` is shifted now. */
function shiftOf(element, axis) {
  const shifts = lineOf(element).flatMap(
    ({ props }) => props.jestAnimatedStyle?.value.transform ?? [],
  );
  return shifts.find((shift) => axis in shift)[axis];
}

const willMove = (element) => lineOf(element).some(({ props }) => props.exiting && props.layout);

test('a row follows the finger on the UI thread, gives a haptic at the threshold, and acts when let go', async () => {
  const { phone, user, project } = await onToday((own) => addJobs(own, 3));
  const row = await user.sees('Job 0');
  expect(await user.drags('Job 0', { x: 100, y: 120 })).toBeUndefined();

  const finger = await user.drags('Job 0', { x: 60 });
  expect(finger.runsOnUiThread).toBe(true);
  await until(() => expect(shiftOf(row, 'translateX')).toBe(60));
  expect(phone.system.felt).toEqual([]);
  for (const x of [100, 140, 40]) finger.moveTo({ x });
  finger.lift();
  await until(() => expect(shiftOf(row, 'translateX')).toBe(0));
  expect(phone.system.felt).toEqual(['light']);
  (await user.drags('Job 0', { x: 140 })).cancel();

  await user.swipes('Job 1', { x: 140 });
  await user.swipes('Job 2', { x: -140 });
  await user.picks('Date', new Date('2027-01-20T00:00:00Z'));
  await user.taps('Use date');
  await stored(project, '/tasks', [
    { status: 'todo', snoozedUntil: null },
    { status: 'done' },
    { snoozedUntil: '2027-01-20' },
  ]);
});

test('a sheet slides up, springs back from a short drag, and is dragged shut with its text kept', async () => {
  const { user } = await onToday();
  await user.taps('Capture');
  const sheet = await user.sees('Saves to Inbox');
  await until(() => expect(shiftOf(sheet, 'translateY')).toBe(0));
  await user.types('Capture text', 'Half a thought');
  const finger = await user.drags('Saves to Inbox', { y: 40 });
  expect(finger.runsOnUiThread).toBe(true);
  await until(() => expect(shiftOf(sheet, 'translateY')).toBe(40));
  finger.lift();
  await until(() => expect(shiftOf(sheet, 'translateY')).toBe(0));

  await user.swipes('Saves to Inbox', { y: 150 });
  await user.taps('Capture');
  await user.seesValue('Half a thought');
  await (isAndroid ? user.pressesBack() : user.taps('Close'));
  await user.sees(/^Good /);
});

test('sheets and ticked rows move, in short lists and long, until the system asks for less motion', async () => {
  const { phone, user } = await onToday((own) => addJobs(own, 4));
  /** Whether the sheet is still there in the frame that closes it. */
  async function slidesAway() {
    await user.taps('Capture');
    user.press(await user.finds('Close'));
    await user.waitsAMoment();
    return phone.app.view.queryByText('Saves to Inbox') !== null;
  }
  async function movesAtTick(title, next) {
    const below = await user.sees(next);
    user.press(await user.finds(`Complete ${title}`, 'checkbox'));
    return willMove(below);
  }

  expect(await slidesAway()).toBe(true);
  expect(await movesAtTick('Job 0', 'Job 1')).toBe(true);
  await user.opensTab('Work');
  // A long list's rows are reused as it scrolls, and must not glide then.
  await until(async () => expect(willMove(await user.sees('Job 2'))).toBe(false));
  expect(await movesAtTick('Job 1', 'Job 2')).toBe(true);
  await until(async () => expect(willMove(await user.sees('Job 2'))).toBe(false));

  phone.system.reduceMotion();
  expect(await movesAtTick('Job 2', 'Job 3')).toBe(false);
  await user.opensTab('Today');
  expect(willMove(await user.sees('Job 3'))).toBe(false);
  expect(await slidesAway()).toBe(false);
});

test('a tick draws no other row again', async () => {
  const { user } = await onToday((own) => addJobs(own, 4));
  const drawingOf = async (title) =>
    lineOf(await user.sees(title)).find(({ type }) => type.name === 'SwipeRow').props;
  const before = [await drawingOf('Job 0'), await drawingOf('Job 3')];
  await user.ticks('Complete Job 1');
  await user.sees('Completed “Job 1”');
  expect([
    (await drawingOf('Job 0')) === before[0],
    (await drawingOf('Job 3')) === before[1],
  ]).toEqual([true, true]);
});

test('on Android, a sheet’s field asks for the keyboard again once its window has the focus', async () => {
  const { phone, user } = await onToday();
  await user.taps('Capture');
  const calls = [];
  const field = { blur: () => calls.push('blur'), focus: () => calls.push('focus') };
  jest
    .spyOn(require('react-native').TextInput.State, 'currentlyFocusedInput')
    .mockReturnValue(field);
  phone.app.emit('appStateFocusChange', false);
  expect(calls).toEqual(isAndroid ? ['blur', 'focus'] : []);
});
