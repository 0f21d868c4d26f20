import { createWrite, planWrite } from '@startup-workspace/domain';
import { Redirect, useLocalSearchParams } from 'expo-router';
import { useForm, useWatch } from 'react-hook-form';
import { newId } from '@/device/system/ids';
import { goBack } from '@/navigation/destination';
import { useActive, useCan, useProjectScope, useUserId } from '@/sync/hooks';
import { quoted, writeWithUndo } from '../editing/perform';
import { Header } from '../layout/Header';
import { Page } from '../layout/Page';
import { Button } from '../ui/basics/Button';
import { FormError, submitWith } from '../ui/forms/form';
import { FieldChips } from './FieldChips';
import { BLANK_TASK } from './labels';
import { PlanChip } from './PlanChip';
import { TextFields } from './TextFields';

/** A whole new task. The link may preset `dueDate` or `milestoneId`; typed text is kept as a draft. */
export function NewTaskScreen() {
  const scope = useProjectScope();
  const userId = useUserId();
  const canEdit = useCan('work.edit');
  const { preferences } = useActive();
  const { dueDate = null, milestoneId = null } = useLocalSearchParams();
  const draftKey = `draft/${scope.id}/new`;
  const form = useForm({
    defaultValues: {
      title: '',
      notes: '',
      ...preferences.store.getState()[draftKey],
      choices: { dueDate, milestoneId },
    },
  });
  const { control } = form;
  const choices = useWatch({ control, name: 'choices' });
  const choose = (fields) => form.setValue('choices', { ...form.getValues('choices'), ...fields });
  const keepDraft = () =>
    preferences.set({
      [draftKey]: { title: form.getValues('title'), notes: form.getValues('notes') },
    });

  const submit = submitWith(form, async ({ title, notes, choices: { plannedDay, ...fields } }) => {
    const id = newId();
    const writes = [
      createWrite('task', id, { ...fields, title, notes: notes || null }),
      ...(plannedDay ? [planWrite(userId, id, plannedDay)] : []),
    ];
    await writeWithUndo(scope, writes, `Added ${quoted(title.trim())}`);
    preferences.set({ [draftKey]: undefined });
    goBack();
  });

  if (!canEdit) return <Redirect href="/" />;
  const task = { ...BLANK_TASK, ...choices };
  const footer = (
    <Button busy={form.formState.isSubmitting} onPress={submit}>
      Add task
    </Button>
  );
  return (
    <Page header={<Header closes title="New task" />} footer={footer}>
      <TextFields autoFocus control={control} onType={keepDraft} onEnter={() => submit()} />
      <FormError control={control} />
      <FieldChips task={task} onChange={choose}>
        <PlanChip
          task={task}
          day={choices.plannedDay}
          onChange={(plannedDay) => choose({ plannedDay })}
        />
      </FieldChips>
    </Page>
  );
}
