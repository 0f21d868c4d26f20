import { fullDayText, laterDays } from '@startup-workspace/domain';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { Button } from '../basics/Button';
import { Fill, Row } from '../basics/Row';
import { Text } from '../basics/Text';
import { DateInput } from '../forms/DateInput';
import { Menu } from './menus';
import { closeSheet, openSheet } from './sheet';

const PRESETS = {
  today: { title: 'Today', icon: 'calendar-today-outline' },
  tomorrow: { title: 'Tomorrow', icon: 'weather-sunset-up' },
  weekend: { title: 'This weekend', icon: 'sofa-outline' },
  nextWeek: { title: 'Next week', icon: 'calendar-arrow-right' },
  twoWeeks: { title: 'In two weeks', icon: 'calendar-week-outline' },
  month: { title: 'In a month', icon: 'calendar-month-outline' },
  quarter: { title: 'In three months', icon: 'calendar-arrow-right' },
};

const nearDays = (today) => [{ key: 'today', day: today }, ...laterDays(today)];

/**
 * Picks a day: presets with their dates, then any date from `earliest` on. `noteOf(day)` adds a
 * remark to a day, `clearTitle` offers to choose none, and `extra` is one more menu item.
 */
export function DayMenu({
  value,
  earliest,
  presetsOn = nearDays,
  clearTitle,
  noteOf,
  extra,
  onChoose,
  onClose = closeSheet,
  ...props
}) {
  const { today } = useDayContext();
  const presets = presetsOn(today).filter(({ day }) => !(day < earliest));
  const [picked, setPicked] = useState(value ?? presets[0].day);
  const isUsable = picked >= (earliest ?? '1900') && picked < '3000';
  const items = [
    ...presets.map(({ key, day }) => ({
      ...PRESETS[key],
      detail: [fullDayText(day, today), noteOf?.(day)].filter(Boolean).join(' · '),
      onPress: () => onChoose(day),
    })),
    clearTitle &&
      value && {
        title: clearTitle,
        icon: 'calendar-remove-outline',
        onPress: () => onChoose(null),
      },
    extra,
  ];
  function choosePicked() {
    onClose();
    onChoose(picked);
  }
  return (
    <Menu items={items} onClose={onClose} {...props}>
      <View style={styles.other}>
        <Row wrap>
          <Fill style={styles.date}>
            <DateInput label="Date" value={picked} earliest={earliest} onChange={setPicked} />
          </Fill>
          <Button mode="outlined" disabled={!isUsable} onPress={choosePicked}>
            Use date
          </Button>
        </Row>
        {isUsable && noteOf?.(picked) ? (
          <Text variant="meta">{`${fullDayText(picked, today)} · ${noteOf(picked)}`}</Text>
        ) : null}
      </View>
    </Menu>
  );
}

export const openDayMenu = (props) => openSheet(<DayMenu {...props} />);

const styles = StyleSheet.create({
  other: { paddingHorizontal: 16, paddingVertical: 8, gap: 4 },
  date: { minWidth: 150 },
});
