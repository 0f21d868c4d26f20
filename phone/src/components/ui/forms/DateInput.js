import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { dateOfDay, fullDayText, localDayOf } from '@startup-workspace/domain';
import { lightFormat } from 'date-fns/lightFormat';
import { Platform, View } from 'react-native';
import { todayNow } from '@/device/time/clock';
import { timeText } from '@/device/time/timeText';
import { Chip } from '../basics/Chip';

/** The system's picker: a compact field on iOS, and a dialog behind a chip on Android. */
function SystemPicker({ label, text, icon, onPick, ...picker }) {
  const onValueChange = (_event, date) => onPick(date);
  if (Platform.OS === 'android') {
    const open = () => DateTimePickerAndroid.open({ ...picker, onValueChange });
    return <Chip label={`${label}: ${text}`} text={text} icon={icon} onPress={open} />;
  }
  return (
    <View style={{ alignItems: 'flex-start' }}>
      <DateTimePicker
        accessibilityLabel={label}
        display="compact"
        onValueChange={onValueChange}
        {...picker}
      />
    </View>
  );
}

/** Edits a day, `YYYY-MM-DD`. */
export function DateInput({ label, value, earliest, onChange }) {
  return (
    <SystemPicker
      mode="date"
      label={label}
      icon="calendar-outline"
      text={fullDayText(value, todayNow())}
      value={dateOfDay(value)}
      minimumDate={earliest ? dateOfDay(earliest) : undefined}
      onPick={(date) => onChange(localDayOf(date))}
    />
  );
}

/** Edits a time of day, `HH:mm`. */
export function TimeInput({ label, value, onChange }) {
  const date = new Date(`${todayNow()}T${value}:00`);
  return (
    <SystemPicker
      mode="time"
      label={label}
      icon="clock-outline"
      text={timeText(date)}
      value={date}
      onPick={(picked) => onChange(lightFormat(picked, 'HH:mm'))}
    />
  );
}
