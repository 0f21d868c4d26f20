import { allowNotifications, REMINDER_LIMITATION } from '@/device/notifications/notifications';
import { timeText } from '@/device/time/timeText';
import { setMorningReminder } from '@/reminders/morningReminder';
import { usePreference } from '@/sync/hooks';
import { reporting } from '../editing/perform';
import { Icon } from '../ui/basics/Icon';
import { ListItem } from '../ui/lists/ListItem';
import { openChoice } from '../ui/overlays/menus';
import { showToast } from '../ui/overlays/toast';

const HOURS = [6, 7, 8, 9, 10];

const hourText = (hour) => timeText(new Date(2000, 0, 1, hour));

export function MorningReminder() {
  const [hour, setHour] = usePreference('morningHour', null);
  async function choose(next) {
    if (next !== null && !(await allowNotifications())) {
      showToast('Notifications are turned off for this app, so no reminder can come.');
      return;
    }
    await setMorningReminder(next);
    setHour(next);
  }
  const open = () =>
    openChoice({
      title: 'Remind me to plan the day',
      detail: REMINDER_LIMITATION,
      options: [
        { value: null, title: 'Off' },
        ...HOURS.map((value) => ({ value, title: hourText(value) })),
      ],
      value: hour,
      onChoose: (next) => reporting(choose(next)),
    });
  return (
    <ListItem
      icon="bell-outline"
      title="Morning reminder"
      detail={hour === null ? 'Off' : `Every day at ${hourText(hour)}`}
      after={<Icon name="chevron-right" />}
      onPress={open}
    />
  );
}
