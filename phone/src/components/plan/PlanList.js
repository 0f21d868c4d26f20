import { LIMITS, planItemsByTask, reorderWrite, updateWrite } from '@startup-workspace/domain';
import { View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { useProjectScope } from '@/sync/hooks';
import { perform } from '../editing/perform';
import { useTaskActions } from '../tasks/taskActions';
import { TaskCheck } from '../tasks/TaskRow';
import { TaskSummary } from '../tasks/TaskSummary';
import { CardRow, edgesOf, rowLine } from '../ui/basics/Card';
import { IconButton } from '../ui/basics/IconButton';
import { moveItems, Reorderable } from '../ui/lists/Reorderable';
import { useFirstFew } from '../ui/lists/useFirstFew';
import { DayChips, openPlanMenu } from './PlanRow';

/** My plan, to put in order. With `decides`, carried-over tasks ask which day they belong to. */
export function PlanList({ tasks, planItems, decides = false, loadOn, scrollRef }) {
  const scope = useProjectScope();
  const actions = useTaskActions();
  const { today } = useDayContext();
  const [shown, more] = useFirstFew(tasks, 25);
  const plans = planItemsByTask(planItems);
  const ids = shown.map(({ id }) => id);

  function reorder(shownIds) {
    const order = [
      ...shownIds,
      ...tasks.slice(shown.length, LIMITS.reorderedIds).map(({ id }) => id),
    ];
    perform(
      scope,
      [
        reorderWrite(
          'planItem',
          order.map((id) => plans.get(id).id),
        ),
      ],
      'Plan reordered',
    );
  }
  function renderItem(task, index, handle) {
    const planItem = plans.get(task.id);
    const first = [
      ...moveItems(ids, index, reorder),
      {
        title: 'Take out of my plan',
        icon: 'calendar-remove-outline',
        onPress: () => actions.unplan(task),
      },
    ];
    // Only the date changes, so the task keeps its place.
    const keep = () =>
      perform(scope, [updateWrite('planItem', planItem.id, { date: today })], 'Kept for today');
    return (
      <CardRow {...edgesOf(index, shown)}>
        <View style={rowLine}>
          <TaskCheck task={task} />
          <TaskSummary inToday task={task} />
          <IconButton
            icon="dots-horizontal"
            label={`More for ${task.title}`}
            onPress={() => openPlanMenu(task, actions, { loadOn, first })}
          />
          {handle}
        </View>
        {decides && planItem?.date < today && <DayChips task={task} onToday={keep} />}
      </CardRow>
    );
  }
  return (
    <View>
      <Reorderable
        items={shown}
        scrollRef={scrollRef}
        renderItem={renderItem}
        onReorder={reorder}
      />
      {more}
    </View>
  );
}
