// FlashList's own logic. Nothing is laid out here; the long tests run it in a browser for that.
import { ROW_HEIGHT } from './standIns/Display';
import { onToday } from './support/journey';
import { lineOf } from './support/User';

const rows = Array.from({ length: 1000 }, (_, i) => `Task ${i},${i >= 800 ? 'low' : 'normal'}`);
const addTasks = (project) =>
  project.post('/imports', ['Title,Priority', ...rows].join('\n'), { 'content-type': 'text/csv' });

const scrollerAround = (element) => lineOf(element).find(({ instance }) => instance?.scrollTo);

test('a long list draws the rows in view, and a filter starts at the top', async () => {
  const { phone, user } = await onToday(addTasks);
  await user.opensTab('Work');
  await user.sees('No milestone · 1,000');
  const scroller = scrollerAround(await user.sees('Task 0'));
  const scrollTo = (y) => scroller.props.onScroll({ nativeEvent: { contentOffset: { x: 0, y } } });
  scrollTo(500 * ROW_HEIGHT);
  await user.sees('Task 505');
  expect(phone.app.view.getAllByText(/^Task \d/).length).toBeLessThan(100);

  await user.taps(/^Priority:/);
  await user.taps('Low', 'radio');
  expect(scroller.instance.scrollTo).toHaveBeenLastCalledWith(expect.objectContaining({ y: 0 }));
  scrollTo(0);
  await user.sees('Task 810');
  await user.seesNo(/^Task [0-7]/);
});

test('pulling Today down fetches what a sleeping feed has missed', async () => {
  const { phone, user, project } = await onToday();
  const { refreshControl } = scrollerAround(await user.sees(/^Good /)).props;
  phone.goHome();
  await project.post('/tasks', { title: 'Call Lena', dueDate: '2027-01-06' });
  refreshControl.props.onRefresh();
  await user.sees('Call Lena');
});
