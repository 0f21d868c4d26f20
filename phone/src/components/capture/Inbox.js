import { ascending, countOf, CREATION, daysBetween, searchTasks } from '@startup-workspace/domain';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { todayNow, useDayContext } from '@/device/time/clock';
import { openTask } from '@/navigation/destination';
import { useCan, useIsWhole, useRecord, useTable } from '@/sync/hooks';
import { cardItems, VirtualList } from '../layout/VirtualList';
import { MilestoneMenu } from '../tasks/fieldMenus';
import { openStatus } from '../tasks/openStatus';
import { useTaskActions } from '../tasks/taskActions';
import { TaskSummary } from '../tasks/TaskSummary';
import { CardRow } from '../ui/basics/Card';
import { Chip, ChipRow } from '../ui/basics/Chip';
import { EmptyState, Loading } from '../ui/basics/EmptyState';
import { IconButton } from '../ui/basics/IconButton';
import { Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { Touchable } from '../ui/basics/Touchable';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { openSheet } from '../ui/overlays/sheet';

function originWords({ kind, source, createdAt }, { today, dayOf }) {
  const days = daysBetween(dayOf(createdAt), today);
  const age = days < 1 ? 'today' : `${countOf(days, 'day')} ago`;
  return `${kind === 'note' ? 'Note from' : 'From'} the ${source}, ${age}`;
}

/** A note's first line is its title, so only what follows is shown beneath. */
const bodyOf = ({ title, notes }) =>
  notes?.startsWith(title) ? notes.slice(title.length).trim() : notes;

const InboxRow = memo(function InboxRow({ id, first, last }) {
  const task = useRecord('task', id);
  const dayContext = useDayContext();
  const actions = useTaskActions();
  const canEdit = useCan('work.edit');
  if (!task) return null;
  const body = bodyOf(task);
  const chip = (text, onPress, selected) => (
    <Chip text={text} label={`${text}: ${task.title}`} selected={selected} onPress={onPress} />
  );
  const file = () =>
    openSheet(
      <MilestoneMenu
        task={task}
        detail={task.title}
        onChange={(fields) => actions.convert([task], fields)}
      />,
    );
  return (
    <CardRow first={first} last={last}>
      <Row gap={0} style={styles.line}>
        <TaskSummary hidesStatus task={task} lead={originWords(task, dayContext)} />
        {canEdit && (
          <IconButton
            icon="delete-outline"
            label={`Delete ${task.title}`}
            onPress={() => actions.remove([task])}
          />
        )}
      </Row>
      {body ? (
        <Touchable onPress={() => openTask(id)} style={styles.body}>
          <Text tone="muted" numberOfLines={4}>
            {body}
          </Text>
        </Touchable>
      ) : null}
      {canEdit && (
        <ChipRow style={styles.chips}>
          {chip('Convert', () => actions.convert([task]), true)}
          {chip('Do today', () => actions.plan([task], todayNow()))}
          {chip('Milestone', file)}
        </ChipRow>
      )}
    </CardRow>
  );
});

const COMPONENTS = { item: InboxRow };

/** Newest first. Each decision takes its row away and brings the next under the thumb. */
export function Inbox({ query }) {
  const isWhole = useIsWhole();
  const all = useTable('task')
    .group(openStatus, 'inbox')
    .sort(ascending(...CREATION))
    .reverse();
  const found = all.filter(searchTasks(query));
  const empty = !isWhole ? (
    <Loading text="Loading the Inbox…" />
  ) : all.length > 0 ? (
    <EmptyState
      icon="magnify"
      title="Nothing in the Inbox matches"
      text="Clear the search to see everything."
    />
  ) : (
    <EmptyState
      icon="inbox-outline"
      title="The Inbox is empty"
      text="What you capture waits here until you decide what to do with it."
    />
  );
  return (
    <VirtualList
      items={cardItems('item', found)}
      components={COMPONENTS}
      showing={query}
      header={found.length > 0 ? <SectionHeader title="Inbox" count={found.length} /> : <View />}
      footer={found.length === 0 ? empty : null}
    />
  );
}

const styles = StyleSheet.create({
  line: { paddingLeft: 14, paddingRight: 4 },
  body: { paddingHorizontal: 14, paddingBottom: 8 },
  chips: { paddingHorizontal: 12, paddingBottom: 6, marginTop: -4, columnGap: 6 },
});
