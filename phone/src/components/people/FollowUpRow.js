import { capitalized, dayText, isSnoozed, overdueText } from '@startup-workspace/domain';
import { memo } from 'react';
import { useDayContext } from '@/device/time/clock';
import { timeText } from '@/device/time/timeText';
import { openContact } from '@/navigation/destination';
import { useCan, useProjectScope, useRecord } from '@/sync/hooks';
import { RowSummary } from '../tasks/TaskSummary';
import { CheckCircle } from '../ui/basics/CheckCircle';
import { IconButton } from '../ui/basics/IconButton';
import { SwipeRow } from '../ui/lists/SwipeRow';
import { followUpActionsOf } from './followUpActions';

function factsOf(followUp, { today, dayOf }, isInToday) {
  const due = dayOf(followUp.dueAt);
  if (followUp.status !== 'open') return { when: capitalized(followUp.status) };
  const snooze =
    isSnoozed(followUp, today) && `Snoozed until ${dayText(followUp.snoozedUntil, today)}`;
  if (due < today) return { alert: overdueText(due, today), snooze };
  const time = timeText(followUp.dueAt);
  return {
    when: due === today && isInToday ? time : `${capitalized(dayText(due, today))}, ${time}`,
    snooze,
  };
}

/** With `onEdit` the row is on its contact's page, so it leads with the note. */
export const FollowUpRow = memo(function FollowUpRow({ id, first, last, onEdit }) {
  const followUp = useRecord('followUp', id);
  const name = useRecord('contact', followUp?.contactId)?.name;
  const actions = followUpActionsOf(useProjectScope());
  const dayContext = useDayContext();
  const canEdit = useCan('people.edit');
  if (!followUp) return null;
  const { alert, when, snooze } = factsOf(followUp, dayContext, !onEdit);
  const isOpen = followUp.status === 'open';
  const isActive = canEdit && isOpen && !snooze;
  const label = `follow-up with ${name}`;
  const toggle = () => (isOpen ? actions.complete(followUp) : actions.reopen(followUp));
  return (
    <SwipeRow
      first={first}
      last={last}
      right={isActive && { icon: 'check', onSwipe: toggle }}
      left={isActive && { icon: 'alarm-snooze', onSwipe: () => actions.offerSnooze(followUp) }}
    >
      <CheckCircle
        checked={!isOpen}
        checkedTone={followUp.status === 'done' ? 'success' : 'muted'}
        label={`Complete ${label}`}
        onPress={canEdit ? toggle : undefined}
      />
      <RowSummary
        title={onEdit ? followUp.note || 'Follow up' : name}
        isDone={!isOpen}
        alert={alert}
        rest={[when, snooze, !onEdit && followUp.note].filter(Boolean).join(' · ')}
        onPress={() => (onEdit ? onEdit(followUp) : openContact(followUp.contactId))}
      />
      {isActive && !onEdit && (
        <IconButton
          icon="alarm-snooze"
          label={`Snooze ${label}`}
          onPress={() => actions.offerSnooze(followUp)}
        />
      )}
      {canEdit && snooze && (
        <IconButton
          icon="undo-variant"
          label={`Bring back ${label}`}
          onPress={() => actions.wake(followUp)}
        />
      )}
    </SwipeRow>
  );
});
