import {
  addDays,
  completeWrite,
  dayText,
  deleteWrite,
  reopenWrite,
  updateWrite,
} from '@startup-workspace/domain';
import { expectToLeave } from '@/device/display/motion';
import { signalDone } from '@/device/input/haptics';
import { todayNow } from '@/device/time/clock';
import { perform } from '../editing/perform';
import { openDayMenu } from '../ui/overlays/DayMenu';

export function followUpActionsOf(scope) {
  const nameOf = ({ contactId }) => scope.view.get('contact', contactId)?.name;
  const update = ({ id }, fields, message) =>
    perform(scope, [updateWrite('followUp', id, fields)], message);
  return {
    complete(followUp) {
      signalDone();
      expectToLeave([followUp]);
      return perform(
        scope,
        [completeWrite('followUp', followUp.id, todayNow())],
        `Followed up with ${nameOf(followUp)}`,
      );
    },
    reopen: ({ id }) => perform(scope, [reopenWrite('followUp', id)], 'Follow-up reopened'),
    skip: (followUp) => update(followUp, { status: 'skipped' }, 'Follow-up skipped'),
    wake: (followUp) => update(followUp, { snoozedUntil: null }, 'The follow-up is back'),
    remove: ({ id }) => perform(scope, [deleteWrite('followUp', id)], 'Follow-up deleted'),
    offerSnooze: (followUp) =>
      openDayMenu({
        title: 'Snooze until',
        detail: `Follow up with ${nameOf(followUp)}`,
        earliest: addDays(todayNow(), 1),
        onChoose: (day) =>
          update(followUp, { snoozedUntil: day }, `Snoozed until ${dayText(day, todayNow())}`),
      }),
  };
}
