import { capitalized, dayText, notYetLogged } from '@startup-workspace/domain';
import { useState } from 'react';
import { View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { timeText } from '@/device/time/timeText';
import { CardRow, edgesOf } from '../ui/basics/Card';
import { Loading } from '../ui/basics/EmptyState';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { EventLine } from './EventLine';
import { useActivity } from './useActivity';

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
            withReplaced
          />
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
