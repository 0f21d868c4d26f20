import { createContext, memo, use, useRef, useState } from 'react';
import { useDayContext } from '@/device/time/clock';
import { useCan } from '@/sync/hooks';
import { Page } from '../layout/Page';
import { ShortList } from '../layout/ShortList';
import { VirtualList } from '../layout/VirtualList';
import { FollowUpRow } from '../people/FollowUpRow';
import { PlanList } from '../plan/PlanList';
import { useDay } from '../plan/useDay';
import { useScore } from '../score/useScore';
import { useTaskActions } from '../tasks/taskActions';
import { SectionHeader } from '../ui/lists/SectionHeader';
import { DayNotice } from './DayNotice';
import { Greeting } from './Greeting';
import { ScoreCard } from './ScoreCard';
import { todayItems } from './todayItems';
import { TodayTaskRow } from './TodayTaskRow';

const TITLES = {
  plan: 'My plan',
  overdue: 'Overdue',
  dueToday: 'Due today',
  followUps: 'Follow-ups',
  team: 'Team',
  snoozed: 'Snoozed',
  done: 'Done today',
};

const MOST_IN_SHORT_LIST = 80;

const HeaderActions = createContext(null);

const TodayHeader = memo(function TodayHeader({ section, count, expanded }) {
  const { toggle, planOverdue, reorder } = use(HeaderActions);
  const canEdit = useCan('work.edit');
  const actions = {
    overdue: { text: 'Plan all', onPress: planOverdue },
    plan: count > 1 ? { text: 'Reorder', onPress: reorder } : undefined,
  };
  return (
    <SectionHeader
      title={TITLES[section]}
      count={count}
      expanded={expanded}
      onToggle={expanded === undefined ? undefined : () => toggle(section)}
      action={canEdit ? actions[section] : undefined}
    />
  );
});

const COMPONENTS = { header: TodayHeader, task: TodayTaskRow, followUp: FollowUpRow };

function Summary({ facts, sections, onShowDone }) {
  const scoring = useScore();
  return (
    <>
      <Greeting sections={sections} onShowDone={onShowDone} />
      <ScoreCard dayFacts={facts} scoring={scoring} />
      <DayNotice sections={sections} userId={facts.userId} change={scoring.change} />
    </>
  );
}

export function TodayScreen() {
  const { today } = useDayContext();
  const { facts, sections } = useDay();
  const actions = useTaskActions();
  const canEdit = useCan('work.edit');
  const list = useRef(null);
  const scrollRef = useRef(null);
  // A viewer has no work of their own, so the team's is what they came to see.
  const [unfolded, setUnfolded] = useState({ team: !canEdit, snoozed: false, done: false });
  const [isReordering, setIsReordering] = useState(false);
  const items = todayItems(sections, unfolded);
  // Never back again, since a change of list loses the user's place.
  const [hasBeenLong, setHasBeenLong] = useState(false);
  const isLong = hasBeenLong || items.length > MOST_IN_SHORT_LIST;
  if (isLong !== hasBeenLong) setHasBeenLong(true);
  const List = isLong ? VirtualList : ShortList;

  function showDone() {
    setUnfolded({ ...unfolded, done: true });
    const index = items.findIndex(({ key }) => key === 'done');
    requestAnimationFrame(() => list.current?.scrollToIndex({ index, animated: true }));
  }

  if (isReordering) {
    return (
      <Page header={null} scrollRef={scrollRef}>
        <SectionHeader
          title="Drag to order your plan"
          action={{ text: 'Done', onPress: () => setIsReordering(false) }}
        />
        <PlanList tasks={sections.plan} planItems={facts.planItems} scrollRef={scrollRef} />
      </Page>
    );
  }
  const headerActions = {
    toggle: (section) => setUnfolded((now) => ({ ...now, [section]: !now[section] })),
    planOverdue: () => actions.plan(sections.overdue, today),
    reorder: () => setIsReordering(true),
  };
  return (
    <HeaderActions value={headerActions}>
      <List
        listRef={list}
        items={items}
        components={COMPONENTS}
        header={<Summary facts={facts} sections={sections} onShowDone={showDone} />}
      />
    </HeaderActions>
  );
}
