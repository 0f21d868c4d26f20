import {
  addDays,
  countOf,
  DEFAULT_ESTIMATE_MIN,
  durationText,
  loadOf,
  tasksToMove,
  weekdayText,
} from '@startup-workspace/domain';
import { View } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { radius, themedStyles, TIGHT_TEXT_SCALE } from '@/theme';
import { nameOf, useTaskActions } from '../tasks/taskActions';
import { Notice } from '../ui/basics/Notice';
import { ProgressBar } from '../ui/basics/ProgressBar';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';
import { TextLink } from '../ui/basics/TextLink';
import { openChoice } from '../ui/overlays/menus';
import { CAPACITY_CHOICES } from './useCapacity';

const shortDuration = (minutes) =>
  minutes < 60 ? durationText(minutes) : `${Math.round(minutes / 6) / 10} h`;

function ComingDays({ minutesByDay, usual }) {
  const styles = useStyles();
  return (
    <Row role="list" aria-label="Coming days" gap={6} style={styles.days}>
      {[...minutesByDay].map(([day, minutes]) => (
        <Fill
          key={day}
          role="listitem"
          aria-label={`${weekdayText(day)}: ${minutes ? durationText(minutes) : 'free'}${minutes > usual ? ', overfull' : ''}`}
          style={styles.day}
        >
          <Text
            variant="small"
            tone="muted"
            numberOfLines={1}
            maxFontSizeMultiplier={TIGHT_TEXT_SCALE}
          >
            {weekdayText(day)}
          </Text>
          <Text
            variant="small"
            tone={minutes > usual ? 'warning' : minutes ? 'text' : 'muted'}
            numberOfLines={1}
            maxFontSizeMultiplier={TIGHT_TEXT_SCALE}
          >
            {minutes ? `${shortDuration(minutes)}${minutes > usual ? '!' : ''}` : '–'}
          </Text>
        </Fill>
      ))}
    </Row>
  );
}

/** How full today is, what to move when it is overfull, and the load of the days ahead. */
export function Meter({ plan, capacity, minutesByDay }) {
  const styles = useStyles();
  const actions = useTaskActions();
  const { today } = useDayContext();
  const { minutes, unestimated } = loadOf(plan);
  const excess = minutes - capacity.minutes;
  const toMove = tasksToMove(plan, capacity.minutes, today);
  const chooseFreeTime = () =>
    openChoice({
      title: 'Free for tasks today',
      detail: `Your usual day has ${durationText(capacity.usual)}. This changes only today.`,
      options: CAPACITY_CHOICES.map((value) => ({ value, title: durationText(value) })),
      value: capacity.minutes,
      onChoose: capacity.setMinutes,
    });
  return (
    <>
      <View style={styles.meter}>
        <Row wrap style={styles.figures}>
          <Text variant="label">
            {minutes > 0 ? `${durationText(minutes)} planned` : 'Nothing planned yet'}
          </Text>
          <TextLink
            onPress={chooseFreeTime}
            style={styles.free}
          >{`${durationText(capacity.minutes)} free today ▾`}</TextLink>
        </Row>
        <ProgressBar
          label="Today’s load"
          value={minutes}
          max={capacity.minutes}
          tone={excess > 0 ? 'warning' : 'primary'}
        />
        {unestimated > 0 && (
          <Text variant="meta" style={styles.remark}>
            {`${countOf(unestimated, 'task')} without an estimate, counted as ${DEFAULT_ESTIMATE_MIN} minutes${unestimated > 1 ? ' each' : ''}.`}
          </Text>
        )}
        <ComingDays minutesByDay={minutesByDay} usual={capacity.usual} />
      </View>
      {excess > 0 && (
        <Notice kind="warning" text={`Today is overfull by ${durationText(excess)}.`}>
          <TextLink
            tone="warning"
            onPress={() => actions.plan(toMove, addDays(today, 1))}
            style={styles.move}
          >
            {`Move ${nameOf(toMove)} to tomorrow`}
          </TextLink>
        </Notice>
      )}
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  meter: {
    paddingHorizontal: 14,
    paddingBottom: 10,
    borderRadius: radius.tile,
    borderWidth: 1,
    borderColor: colors.border,
    backgroundColor: colors.tile,
  },
  figures: { justifyContent: 'space-between' },
  free: { marginRight: -8 },
  remark: { marginTop: 6 },
  days: { marginTop: 10 },
  day: { alignItems: 'center' },
  move: { paddingHorizontal: 0 },
}));
