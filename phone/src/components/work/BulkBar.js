import { countOf, isOpenTask, numberText } from '@startup-workspace/domain';
import { StyleSheet } from 'react-native';
import { todayNow } from '@/device/time/clock';
import { useProjectScope } from '@/sync/hooks';
import { TIGHT_TEXT_SCALE } from '@/theme';
import { AssigneeMenu, DeadlineMenu, MilestoneMenu } from '../tasks/fieldMenus';
import { useTaskActions } from '../tasks/taskActions';
import { Chip, ChipRow } from '../ui/basics/Chip';
import { IconButton } from '../ui/basics/IconButton';
import { Fill, Row } from '../ui/basics/Row';
import { StatusText } from '../ui/basics/StatusText';
import { TextLink } from '../ui/basics/TextLink';
import { openDayMenu } from '../ui/overlays/DayMenu';
import { openSheet } from '../ui/overlays/sheet';
import { showToast } from '../ui/overlays/toast';

/** What can be done with the selected `tasks`. Each action is one change with one Undo. */
export function BulkBar({ tasks, onSelectAll, onEnd }) {
  const actions = useTaskActions();
  const { view } = useProjectScope();
  const hasOpen = tasks.some(isOpenTask);
  const detail = countOf(tasks.length, 'task');
  // With any deadline among them, the menu offers to remove it.
  const dueDate = tasks.find((task) => task.dueDate)?.dueDate;
  // A teammate may delete or finish one while a sheet is open, which must not stop the rest.
  const onSelected =
    (act, isFit = Boolean) =>
    (value) => {
      const current = tasks.map(({ id }) => view.table('task').get(id));
      const fit = current.filter((task) => task && isFit(task));
      onEnd();
      if (fit.length > 0) act(fit, value);
      else showToast('Those tasks have just been finished or deleted.');
    };
  function setField(Menu, verb) {
    const update = (some, fields) =>
      actions.update(some, fields, `${verb} ${countOf(some.length, 'task')}`);
    return () =>
      openSheet(<Menu task={{ dueDate }} detail={detail} onChange={onSelected(update)} />);
  }
  const plan = () =>
    openDayMenu({
      title: 'Plan for',
      detail,
      earliest: todayNow(),
      onChoose: onSelected(actions.plan, isOpenTask),
    });
  const choices = [
    hasOpen && ['Complete', onSelected(actions.complete, isOpenTask)],
    hasOpen && ['Plan', plan],
    ['Deadline', setField(DeadlineMenu, 'Rescheduled')],
    ['Assign', setField(AssigneeMenu, 'Reassigned')],
    ['Move', setField(MilestoneMenu, 'Moved')],
    ['Delete', onSelected(actions.remove)],
  ].filter(Boolean);
  return (
    <>
      <Row style={styles.line}>
        <IconButton autoFocus icon="close" label="Stop selecting" onPress={onEnd} />
        <Fill>
          <StatusText
            maxFontSizeMultiplier={TIGHT_TEXT_SCALE}
            variant="row"
            text={`${numberText(tasks.length)} selected`}
          />
        </Fill>
        <TextLink onPress={onSelectAll}>Select all</TextLink>
      </Row>
      <ChipRow>
        {choices.map(([text, onPress]) => (
          <Chip
            key={text}
            text={text}
            icon={text === 'Delete' ? 'delete-outline' : undefined}
            selected={tasks.length > 0 && text !== 'Delete'}
            disabled={tasks.length === 0}
            onPress={onPress}
          />
        ))}
      </ChipRow>
    </>
  );
}

const styles = StyleSheet.create({ line: { marginHorizontal: -8 } });
