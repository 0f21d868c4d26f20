import { useEffect, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { allowNotifications, REMINDER_LIMITATION } from '@/device/notifications/notifications';
import { Notice } from '../ui/basics/Notice';
import { Text } from '../ui/basics/Text';
import { CheckField } from '../ui/forms/CheckField';

/** The reminder's tick box. Ticking it asks for permission; without that the follow-up still saves. */
export function ReminderField({ control }) {
  const isOn = useWatch({ control, name: 'remind' });
  const [isDenied, setIsDenied] = useState(false);
  useEffect(() => {
    if (isOn)
      allowNotifications().then(
        (isAllowed) => setIsDenied(!isAllowed),
        () => setIsDenied(true),
      );
  }, [isOn]);
  return (
    <>
      <CheckField control={control} name="remind" label="Remind me" />
      {isOn && isDenied && (
        <Notice
          kind="warning"
          text="Notifications are turned off for this app, so no reminder can come. It will still show on Today."
        />
      )}
      {isOn && !isDenied && REMINDER_LIMITATION && (
        <Text variant="meta">{REMINDER_LIMITATION}</Text>
      )}
    </>
  );
}
