import { addDays } from '@startup-workspace/domain';
import { todayNow } from '@/device/time/clock';
import { useProjectScope, useUserId } from '@/sync/hooks';
import { RecordSheet, useRecordForm } from '../editing/RecordSheet';
import { Button } from '../ui/basics/Button';
import { Row } from '../ui/basics/Row';
import { TextField } from '../ui/forms/form';
import { closeSheet } from '../ui/overlays/sheet';
import { followUpActionsOf } from './followUpActions';
import { instantOf, MomentField, momentOf } from './MomentField';
import { ReminderField } from './ReminderField';

export function FollowUpForm({ contact, followUp }) {
  const actions = followUpActionsOf(useProjectScope());
  const userId = useUserId();
  const isMine = !followUp || followUp.createdBy === userId;
  const editing = useRecordForm({
    type: 'followUp',
    record: followUp,
    fixed: { contactId: contact.id },
    blank: { note: '', remind: false, dueAt: { day: addDays(todayNow(), 1), time: '09:00' } },
    toValues: (record) => ({ ...record, dueAt: momentOf(record.dueAt) }),
    toFields: (values) => ({ ...values, dueAt: instantOf(values.dueAt) }),
  });
  const { control } = editing.form;
  const closing = (act) => () => {
    closeSheet();
    act(followUp);
  };
  const below = followUp && (
    <Row wrap style={{ justifyContent: 'center' }}>
      {followUp.status === 'open' && (
        <Button mode="text" onPress={closing(actions.skip)}>
          Skip it
        </Button>
      )}
      <Button danger mode="text" onPress={closing(actions.remove)}>
        Delete
      </Button>
    </Row>
  );
  return (
    <RecordSheet title={`Follow up with ${contact.name}`} editing={editing} below={below}>
      <TextField control={control} name="note" label="Note" />
      <MomentField control={control} name="dueAt" label="Due" />
      {isMine && <ReminderField control={control} />}
    </RecordSheet>
  );
}
