// The phones' long list, which the browser tests do not run. Each row is told that it is 60 high.
import { act, fireEvent, render, screen } from '@testing-library/react-native';
import { ScrollView, Text } from 'react-native';
import { VirtualList } from '@/components/layout/VirtualList';
import { ActiveContext } from '@/sync/hooks';

jest.mock('expo-router', () => ({ useIsFocused: () => true, useScrollToTop() {} }));

beforeEach(() => jest.useFakeTimers());

const COMPONENTS = { row: ({ title }) => <Text>{title}</Text> };
const active = { syncing: { syncNow: jest.fn(async () => {}) } };

const rows = (name, count = 1000) =>
  Array.from({ length: count }, (_, i) => ({
    kind: 'row',
    key: `${name} ${i}`,
    title: `${name} ${i}`,
  }));

const list = (props) => (
  <ActiveContext value={active}>
    <VirtualList components={COMPONENTS} {...props} />
  </ActiveContext>
);

const scroller = () => screen.UNSAFE_getByType(ScrollView);
const rest = () => act(() => jest.runOnlyPendingTimersAsync());

async function scrollToRow(index) {
  await rest();
  fireEvent.scroll(scroller(), { nativeEvent: { contentOffset: { x: 0, y: index * 60 } } });
  await rest();
}

test('a long list draws the rows in view, and tells when its end is near', async () => {
  const onEndReached = jest.fn();
  render(list({ items: rows('Task'), onEndReached }));
  await scrollToRow(500);
  expect(screen.getByText('Task 510')).toBeOnTheScreen();
  expect(screen.getAllByText(/^Task/).length).toBeLessThan(100);
  expect(onEndReached).not.toHaveBeenCalled();
  await scrollToRow(940);
  expect(onEndReached).toHaveBeenCalledTimes(1);
});

test('a new filter starts at the top, and asks for its first screen ahead of the rest', async () => {
  render(list({ items: rows('Task'), showing: 'all' }));
  await scrollToRow(500);
  const items = jest.fn(() => rows('Mine'));
  screen.rerender(list({ items, showing: 'mine' }));
  expect(scroller().instance.scrollTo).toHaveBeenLastCalledWith(expect.objectContaining({ y: 0 }));
  expect(items).not.toHaveBeenCalledWith(Infinity);
  await scrollToRow(0);
  expect(items).toHaveBeenLastCalledWith(Infinity);
  expect(screen.getByText('Mine 0')).toBeOnTheScreen();
  expect(screen.getByText('Mine 30')).toBeOnTheScreen();
  expect(screen.queryByText(/^Task/)).not.toBeOnTheScreen();
});

test('pulling a list down syncs', async () => {
  render(list({ items: rows('Task', 3) }));
  await act(async () => scroller().props.refreshControl.props.onRefresh());
  expect(active.syncing.syncNow).toHaveBeenCalledTimes(1);
});
