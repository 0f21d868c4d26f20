import {
  capitalized,
  daysBetween,
  dayText,
  fullDayText,
  notYetLogged,
  RECORD_TYPES,
} from '@startup-workspace/domain';
import { useQuery } from '@tanstack/react-query';
import { memo, useEffect } from 'react';
import { useDayContext } from '@/device/time/clock';
import { timeText } from '@/device/time/timeText';
import { openContact, openMilestone, openTask } from '@/navigation/destination';
import { useProjectScope, useSyncStatus } from '@/sync/hooks';
import { VirtualList } from '../layout/VirtualList';
import { CardRow } from '../ui/basics/Card';
import { EmptyState, Loading } from '../ui/basics/EmptyState';
import { Touchable } from '../ui/basics/Touchable';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { EventLine } from './EventLine';
import { useActivity } from './useActivity';

const OPENERS = { task: openTask, contact: openContact, milestone: openMilestone };

const EventRow = memo(function EventRow({ event, first, last, isWaiting }) {
  const open =
    event.subjectId && OPENERS[RECORD_TYPES[event.targetType]?.parent?.type ?? event.targetType];
  const line = (
    <EventLine
      event={event}
      when={`${timeText(event.at)}${isWaiting ? ' · waiting to sync' : ''}`}
    />
  );
  return (
    <CardRow first={first} last={last}>
      {open ? <Touchable onPress={() => open(event.subjectId)}>{line}</Touchable> : line}
    </CardRow>
  );
});

const COMPONENTS = { header: SectionHeader, event: EventRow };

function itemsOf(events, waitingCount, { today, dayOf }) {
  const days = events.map(({ at }) => dayOf(at));
  return events.flatMap((event, i) => {
    const first = days[i] !== days[i - 1];
    const row = {
      kind: 'event',
      key: event.id,
      event,
      first,
      last: days[i] !== days[i + 1],
      isWaiting: i < waitingCount,
    };
    if (!first) return row;
    const title =
      daysBetween(days[i], today) <= 1
        ? capitalized(dayText(days[i], today))
        : fullDayText(days[i], today);
    // The top heading keeps one key, so that new events appear under it and don't push it out of view.
    return [{ kind: 'header', key: i === 0 ? 'top' : `day/${event.id}`, title }, row];
  });
}

/** The newest page is kept on the device, so the feed has something to show offline. */
function useKeptPage(newestPage) {
  const { extras, id } = useProjectScope();
  useEffect(() => {
    if (newestPage) extras.set('activity', newestPage.items).catch(() => {});
  }, [extras, newestPage]);
  return useQuery({
    queryKey: ['keptActivity', id],
    queryFn: async () => (await extras.get('activity')) ?? null,
    networkMode: 'always',
  }).data;
}

export function ActivityScreen() {
  const dayContext = useDayContext();
  const { query, pending, fetched } = useActivity();
  const kept = useKeptPage(query.data?.pages[0]);
  const isOffline = useSyncStatus((status) => status.trouble !== null);
  const logged = fetched ?? kept ?? [];
  const waiting = notYetLogged(pending, logged);
  const events = [...waiting, ...logged];
  const footer = query.isError ? (
    <EmptyState
      icon="cloud-off-outline"
      title="Earlier activity needs a connection"
      text="It loads as soon as the server can be reached."
    />
  ) : query.hasNextPage || (!fetched && events.length === 0) ? (
    <Loading text="Loading activity…" />
  ) : null;
  return (
    <VirtualList
      items={itemsOf(events, isOffline ? waiting.length : 0, dayContext)}
      components={COMPONENTS}
      footer={footer}
      onEndReached={() => query.hasNextPage && !query.isFetching && query.fetchNextPage()}
    />
  );
}
