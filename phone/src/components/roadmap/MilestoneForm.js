import { fullDayText, MILESTONE_STATUSES, targetDays } from '@startup-workspace/domain';
import { useState } from 'react';
import { useController } from 'react-hook-form';
import { View } from 'react-native';
import { todayNow, useDayContext } from '@/device/time/clock';
import { RecordSheet, useRecordForm } from '../editing/RecordSheet';
import { titlesOf } from '../projects/labels';
import { Chip, ChipRow } from '../ui/basics/Chip';
import { FieldError } from '../ui/forms/FieldError';
import { ChoiceField, TextField } from '../ui/forms/form';
import { DayMenu } from '../ui/overlays/DayMenu';

const STATUS_TITLES = titlesOf(MILESTONE_STATUSES);

/** Adds a milestone, or edits `milestone`. */
export function MilestoneForm({ milestone }) {
  const { today } = useDayContext();
  const [isPickingDay, setIsPickingDay] = useState(false);
  const editing = useRecordForm({
    type: 'milestone',
    record: milestone,
    blank: { title: '', targetDate: null, status: 'planned' },
    toFields: (values) =>
      values.status === 'done' ? { ...values, completedOn: todayNow() } : values,
  });
  const { control } = editing.form;
  const {
    field: { value: target, onChange: setTarget },
    fieldState,
  } = useController({ control, name: 'targetDate' });

  if (isPickingDay) {
    return (
      <DayMenu
        title="Target date"
        value={target}
        presetsOn={targetDays}
        clearTitle="No target date"
        onChoose={setTarget}
        onClose={() => setIsPickingDay(false)}
      />
    );
  }
  return (
    <RecordSheet title={milestone ? 'Edit milestone' : 'New milestone'} editing={editing}>
      <TextField
        autoFocus={!milestone}
        control={control}
        name="title"
        label="Title"
        onSubmitEditing={() => editing.submit()}
      />
      <View>
        <ChipRow>
          <Chip
            icon="calendar-outline"
            text={target ? `Target: ${fullDayText(target, today)}` : 'Target date'}
            selected={Boolean(target)}
            onPress={() => setIsPickingDay(true)}
          />
        </ChipRow>
        <FieldError message={fieldState.error?.message} />
      </View>
      <ChoiceField control={control} name="status" label="Status" options={STATUS_TITLES} />
    </RecordSheet>
  );
}
