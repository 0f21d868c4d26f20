import { RecordSheet, useRecordForm } from '../editing/RecordSheet';
import { TextField } from '../ui/forms/form';

const BLANK = { title: '', durationMin: '10' };

export function PresentationForm({ presentation, onSaved }) {
  const editing = useRecordForm({
    type: 'presentation',
    record: presentation,
    blank: BLANK,
    toValues: (record) => ({ ...record, durationMin: String(record.durationMin) }),
    toFields: (values) => ({ ...values, durationMin: Number(values.durationMin) || 0 }),
    onSaved,
  });
  const { control } = editing.form;
  return (
    <RecordSheet title={presentation ? 'Edit presentation' : 'New presentation'} editing={editing}>
      <TextField control={control} name="title" label="Title" autoFocus={!presentation} />
      <TextField
        control={control}
        name="durationMin"
        label="Duration in minutes"
        keyboardType="number-pad"
      />
    </RecordSheet>
  );
}
