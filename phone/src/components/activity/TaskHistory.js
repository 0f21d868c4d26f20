import { capitalized, dayText, notYetLogged } from '@startup-workspace/domain';
import { useState } from 'react';
import { View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { timeText } from '@/device/time/timeText';
import { CardRow, edgesOf } from '../ui/basics/Card';
import { Loading } from '../ui/basics/EmptyState';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { EventLine } from './EventLine';
import { useActivity } from './useActivity';

/** Text that an edit replaced or that lost to a later edit, so that it can be copied back. */
function KeptText({ detail }) {
  const kept = [
    ...Object.entries(detail?.replaced ?? {}).map(
      ([field, text]) => `${capitalized(field)} before: ${text}`,
    ),
    ...Object.entries(detail?.lost ?? {}).map(
      ([field, text]) =>
        `A later edit won over this ${field === 'notes' ? 'text' : field}: ${text}`,
    ),
  ];
  return kept.map((text) => (
    <Text key={text} selectable variant="meta" tone="text">
      {text}
    </Text>
  ));
}

function Events({ taskId }) {
  const { today, dayOf } = useDayContext();
  const { query, pending, fetched = [] } = useActivity(taskId);
  const events = [...notYetLogged(pending, fetched), ...fetched];
  return (
    <>
      {events.map((event, index) => (
        <CardRow key={event.id} {...edgesOf(index, events)}>
          <EventLine
            event={event}
            when={`${capitalized(dayText(dayOf(event.at), today))}, ${timeText(event.at)}`}
          >
            <KeptText detail={event.detail} />
          </EventLine>
        </CardRow>
      ))}
      {query.isLoading && <Loading text="Loading the history…" />}
      {query.isError && <Text variant="meta">Earlier history needs a connection.</Text>}
      {query.hasNextPage && <TextLink onPress={() => query.fetchNextPage()}>Show earlier</TextLink>}
    </>
  );
}

export function TaskHistory({ taskId }) {
  const [isShown, setIsShown] = useState(false);
  return (
    <View>
      <SectionHeader title="History" expanded={isShown} onToggle={() => setIsShown(!isShown)} />
      {isShown && <Events taskId={taskId} />}
    </View>
  );
}
