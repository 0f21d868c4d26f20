import {
  dayText,
  firstNameOf,
  isOpenTask,
  isOverdue,
  isSnoozed,
  overdueText,
  restoreWrite,
} from '@startup-workspace/domain';
import { useLocalSearchParams } from 'expo-router';
import { useSession } from '@/auth/session';
import { useDayContext } from '@/device/time/clock';
import { goBack } from '@/navigation/destination';
import { useAnyRecord, useCan, useProjectScope, useTable, useUserId } from '@/sync/hooks';
import { TaskHistory } from '../activity/TaskHistory';
import { perform } from '../editing/perform';
import { Header } from '../layout/Header';
import { MissingRecord } from '../layout/MissingRecord';
import { Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { Card } from '../ui/basics/Card';
import { IconButton } from '../ui/basics/IconButton';
import { Notice } from '../ui/basics/Notice';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { FormError } from '../ui/forms/form';
import { copyText } from '../ui/overlays/copyText';
import { Checklist } from './Checklist';
import { FieldChips } from './FieldChips';
import { PlanChip } from './PlanChip';
import { useTaskActions } from './taskActions';
import { Links, TextFields } from './TextFields';
import { useTaskText, useUnsavedText } from './useTaskText';

function Standing({ task, plans, canEdit }) {
  const { today } = useDayContext();
  const actions = useTaskActions();
  const userId = useUserId();
  const members = useTable('membership');
  const planners = plans
    .filter((item) => item.userId !== userId)
    .flatMap((item) => members.get(item.userId) ?? []);
  if (!isOpenTask(task)) return null;
  return (
    <>
      {isOverdue(task, today) && (
        <Text variant="label" tone="errorText">
          {overdueText(task.dueDate, today)}
        </Text>
      )}
      {planners.map(({ id, displayName }) => (
        <Text key={id} variant="meta">{`In ${firstNameOf(displayName)}’s plan`}</Text>
      ))}
      {isSnoozed(task, today) && (
        <Notice
          icon="alarm-snooze"
          text={`Snoozed until ${dayText(task.snoozedUntil, today)}`}
          after={
            canEdit && (
              <TextLink
                tone="onSelected"
                onPress={() => actions.update([task], { snoozedUntil: null })}
              >
                End snooze
              </TextLink>
            )
          }
        />
      )}
    </>
  );
}

/** What someone was typing when they lost the right to edit. */
function UnsavedText({ taskId }) {
  const text = useUnsavedText(taskId);
  if (!text) return null;
  return (
    <Notice
      kind="warning"
      text="You can no longer edit, so this was not saved"
      after={
        <TextLink tone="warning" onPress={() => copyText(text)}>
          Copy
        </TextLink>
      }
    >
      <Text selectable>{text}</Text>
    </Notice>
  );
}

function MainAction({ task, save }) {
  const actions = useTaskActions();
  const finish = (act) => async () => {
    if (!(await save())) return;
    goBack();
    act?.();
  };
  const [text, onPress] =
    task.kind === 'note'
      ? ['Convert to task', () => actions.convert([task])]
      : task.status === 'done'
        ? ['Reopen', () => actions.reopen(task)]
        : ['Mark done', finish(() => actions.complete([task]))];
  return (
    <Row>
      <Fill>
        <Button mode="outlined" onPress={onPress}>
          {text}
        </Button>
      </Fill>
      <Fill>
        <Button onPress={finish()}>Save</Button>
      </Fill>
    </Row>
  );
}

function TaskEditor({ task }) {
  const scope = useProjectScope();
  const userId = useUserId();
  const actions = useTaskActions();
  const serverUrl = useSession((session) => session.serverUrl);
  const mayEdit = useCan('work.edit');
  const canEdit = mayEdit && !task.deletedAt;
  const { control, onType, save } = useTaskText(task);
  const plans = useTable('planItem').where('taskId', task.id);
  const plannedDay = plans.find((item) => item.userId === userId)?.date;

  const copyLink = () =>
    copyText(`${serverUrl}/task/${task.id}?project=${scope.id}`, 'Link copied');
  // Done is a completion like any other, with its Undo and what follows from it.
  const change = (fields) =>
    fields.status === 'done' && task.status !== 'done'
      ? actions.complete([task])
      : actions.update([task], fields);
  const restore = () => perform(scope, [restoreWrite('task', task.id)]).then(save);
  const header = (
    <Header title={task.kind === 'note' ? 'Note' : 'Task'}>
      <IconButton icon="link-variant" label="Copy link" tone="link" onPress={copyLink} />
      {canEdit && (
        <IconButton
          icon="delete-outline"
          label="Delete"
          tone="link"
          onPress={() => actions.remove([task], goBack)}
        />
      )}
    </Header>
  );
  return (
    <Page header={header} footer={canEdit && <MainAction task={task} save={save} />}>
      {task.deletedAt && (
        <Notice
          kind="warning"
          text={
            mayEdit
              ? 'This was deleted. Anything you typed is saved if you restore it.'
              : 'This was deleted.'
          }
          after={
            mayEdit && (
              <TextLink tone="warning" onPress={restore}>
                Restore
              </TextLink>
            )
          }
        />
      )}
      {mayEdit ? (
        <TextFields control={control} onType={onType} onLeave={save} onEnter={save} />
      ) : (
        <>
          <Text variant="title" selectable>
            {task.title}
          </Text>
          {task.notes ? <Text selectable>{task.notes}</Text> : null}
          <Links text={task.notes ?? ''} />
          <UnsavedText taskId={task.id} />
        </>
      )}
      <FormError control={control} />
      <Standing task={task} plans={plans} canEdit={canEdit} />
      {task.kind === 'task' &&
        (canEdit ? (
          <FieldChips task={task} onChange={change}>
            {isOpenTask(task) && (
              <PlanChip
                task={task}
                day={plannedDay}
                onChange={(day) => (day ? actions.plan([task], day) : actions.unplan(task))}
              />
            )}
          </FieldChips>
        ) : (
          <Card padded={false}>
            <FieldChips task={task} />
          </Card>
        ))}
      {task.kind === 'task' && <Checklist taskId={task.id} canEdit={canEdit} />}
      <TaskHistory taskId={task.id} />
    </Page>
  );
}

export function TaskScreen() {
  const { id } = useLocalSearchParams();
  const task = useAnyRecord('task', id);
  return task ? <TaskEditor key={id} task={task} /> : <MissingRecord noun="task" />;
}
