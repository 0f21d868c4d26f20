import { localDayOf } from '@startup-workspace/domain';
import { lightFormat } from 'date-fns/lightFormat';
import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { DateInput, TimeInput } from '../ui/forms/DateInput';
import { FieldError } from '../ui/forms/FieldError';

/** An instant as the device's day and time, which is how a form holds it. */
export const momentOf = (instant) => ({
  day: localDayOf(instant),
  time: lightFormat(new Date(instant), 'HH:mm'),
});

/** Null if the day or the time was left empty, which the record's schema then reports. */
export const instantOf = ({ day, time }) => new Date(`${day}T${time}:00`).toJSON();

export function MomentField({ control, name, label }) {
  const {
    field: { value, onChange },
    fieldState,
  } = useController({ control, name });
  return (
    <View>
      <Text variant="meta">{label}</Text>
      <Row wrap>
        <Fill style={styles.day}>
          <DateInput
            label="Date"
            value={value.day}
            onChange={(day) => onChange({ ...value, day })}
          />
        </Fill>
        <Fill style={styles.time}>
          <TimeInput
            label="Time"
            value={value.time}
            onChange={(time) => onChange({ ...value, time })}
          />
        </Fill>
      </Row>
      <FieldError message={fieldState.error && 'Choose a date and a time.'} />
    </View>
  );
}

const styles = StyleSheet.create({ day: { minWidth: 150 }, time: { minWidth: 140 } });
