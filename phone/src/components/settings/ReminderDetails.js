import { SHOWS_DETAILS_BY_DEFAULT } from '@/device/notifications/notifications';
import { useActive, usePreference } from '@/sync/hooks';
import { Icon } from '../ui/basics/Icon';
import { ListItem } from '../ui/lists/ListItem';
import { openChoice } from '../ui/overlays/menus';

const OPTIONS = [
  { value: false, title: 'Hide the name and note', detail: 'It says only that a follow-up is due' },
  { value: true, title: 'Show the name and note', detail: 'A locked screen may show them too' },
];

export function ReminderDetails() {
  const { reminders } = useActive();
  const [isShown, setIsShown] = usePreference('showsReminderDetails', SHOWS_DETAILS_BY_DEFAULT);
  function choose(next) {
    setIsShown(next);
    reminders.scheduleAnew();
  }
  return (
    <ListItem
      icon="message-lock-outline"
      title="Follow-up reminders"
      detail={OPTIONS.find(({ value }) => value === isShown).title}
      after={<Icon name="chevron-right" />}
      onPress={() =>
        openChoice({
          title: 'Follow-up reminders',
          options: OPTIONS,
          value: isShown,
          onChoose: choose,
        })
      }
    />
  );
}
