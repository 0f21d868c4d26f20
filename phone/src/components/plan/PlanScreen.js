import { durationText, fillMyDay } from '@startup-workspace/domain';
import { Redirect } from 'expo-router';
import { useDeferredValue, useRef } from 'react';
import { View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { goBack } from '@/navigation/destination';
import { useCan } from '@/sync/hooks';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { useTaskActions } from '../tasks/taskActions';
import { Button } from '../ui/basics/Button';
import { edgesOf } from '../ui/basics/Card';
import { EmptyState } from '../ui/basics/EmptyState';
import { Fill, Row } from '../ui/basics/Row';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { useFirstFew } from '../ui/lists/useFirstFew';
import { showToast } from '../ui/overlays/toast';
import { Meter } from './Meter';
import { PlanList } from './PlanList';
import { PlanRow } from './PlanRow';
import { useCapacity } from './useCapacity';
import { usePlanning } from './usePlanning';

const DAYS_SHOWN = 7;
const FIRST_SCREEN_ROWS = 5;

/** `entries` are `{ task, reason? }`. With `onAll`, one tap plans them all for today. */
function Section({ title, entries, step = 10, loadOn, onAll }) {
  const [shown, more] = useFirstFew(entries, step);
  const drawnCount = useDeferredValue(Infinity, FIRST_SCREEN_ROWS);
  if (entries.length === 0) return null;
  const action = onAll && { text: 'All to today', label: `All to today: ${title}`, onPress: onAll };
  return (
    <View>
      <SectionHeader title={title} count={entries.length} action={action} />
      {shown.slice(0, drawnCount).map((entry, index) => (
        <PlanRow key={entry.task.id} {...entry} loadOn={loadOn} {...edgesOf(index, shown)} />
      ))}
      {more}
    </View>
  );
}

const entriesOf = (tasks) => tasks.map((task) => ({ task }));

export function PlanScreen() {
  const { today } = useDayContext();
  const { facts, sections, inbox, suggestions, suggestNow, minutesByDay } = usePlanning();
  const capacity = useCapacity();
  const actions = useTaskActions();
  const canEdit = useCan('work.edit');
  const scrollRef = useRef(null);
  if (!canEdit) return <Redirect href="/" />;

  const { plan, overdue, dueToday } = sections;
  const loadOn = (day) =>
    minutesByDay.get(day) ? `${durationText(minutesByDay.get(day))} already` : undefined;
  const hasCandidates = overdue.length + dueToday.length > 0 || suggestions?.length !== 0;
  function fill() {
    const added = fillMyDay(sections, suggestNow(), capacity.minutes);
    if (added.length > 0) actions.plan(added, today);
    else
      showToast(
        hasCandidates
          ? 'Nothing more fits in today’s free time.'
          : 'There is nothing more to suggest.',
      );
  }

  const footer = (
    <Row>
      <Fill>
        <Button mode="outlined" onPress={fill}>
          Fill my day
        </Button>
      </Fill>
      <Fill>
        <Button onPress={goBack}>Start the day</Button>
      </Fill>
    </Row>
  );
  return (
    <Page header={<Header closes title="Plan my day" />} footer={footer} scrollRef={scrollRef}>
      <Meter
        plan={plan}
        capacity={capacity}
        minutesByDay={[...minutesByDay].slice(0, DAYS_SHOWN)}
      />
      <View>
        {plan.length > 0 && <SectionHeader title="My plan" count={plan.length} />}
        {plan.length > 0 && (
          <PlanList
            decides
            tasks={plan}
            planItems={facts.planItems}
            loadOn={loadOn}
            scrollRef={scrollRef}
          />
        )}
        <Section
          title="Overdue"
          entries={entriesOf(overdue)}
          loadOn={loadOn}
          onAll={() => actions.plan(overdue, today)}
        />
        <Section
          title="Due today"
          entries={entriesOf(dueToday)}
          loadOn={loadOn}
          onAll={() => actions.plan(dueToday, today)}
        />
        <Section title="Inbox" entries={entriesOf(inbox)} step={5} loadOn={loadOn} />
        <Section title="Suggested" entries={suggestions ?? []} step={5} loadOn={loadOn} />
        {plan.length + inbox.length === 0 && !hasCandidates && (
          <EmptyState
            icon="calendar-check-outline"
            title="Nothing to plan yet"
            text="Your Inbox, tasks with near deadlines and the active milestone’s tasks show up here."
          />
        )}
      </View>
    </Page>
  );
}
