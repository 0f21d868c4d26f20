import { deleteWrite, INTERACTION_KINDS } from '@startup-workspace/domain';
import { nowIso } from '@/device/time/clock';
import { useProjectScope } from '@/sync/hooks';
import { perform } from '../editing/perform';
import { RecordSheet, useRecordForm } from '../editing/RecordSheet';
import { titlesOf } from '../projects/labels';
import { Button } from '../ui/basics/Button';
import { ChoiceField, TextField } from '../ui/forms/form';
import { closeSheet } from '../ui/overlays/sheet';
import { instantOf, MomentField, momentOf } from './MomentField';

export const KIND_TITLES = titlesOf(INTERACTION_KINDS);

export function InteractionForm({ contact, interaction }) {
  const scope = useProjectScope();
  const editing = useRecordForm({
    type: 'interaction',
    record: interaction,
    fixed: { contactId: contact.id },
    blank: { kind: 'meeting', summary: '', date: momentOf(nowIso()) },
    toValues: (record) => ({ ...record, date: momentOf(record.date) }),
    toFields: (values) => ({ ...values, date: instantOf(values.date) }),
  });
  const { control } = editing.form;
  function remove({ id }) {
    closeSheet();
    perform(scope, [deleteWrite('interaction', id)], 'Interaction deleted');
  }
  const below = interaction && (
    <Button danger mode="text" onPress={() => remove(interaction)}>
      Delete
    </Button>
  );
  return (
    <RecordSheet
      title={interaction ? 'Edit interaction' : 'Log an interaction'}
      detail={contact.name}
      editing={editing}
      below={below}
    >
      <ChoiceField control={control} name="kind" label="Kind" options={KIND_TITLES} />
      <TextField multiline control={control} name="summary" label="Summary" />
      <MomentField control={control} name="date" label="When" />
    </RecordSheet>
  );
}
