import { capitalized, dateText, numberText } from '@startup-workspace/domain';
import { useDayContext } from '@/device/time/clock';
import { Badge } from '../ui/basics/Badge';
import { ProgressBar } from '../ui/basics/ProgressBar';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';

const LOOKS = {
  done: { text: 'Done', badge: 'success', tone: 'success', icon: 'check-circle' },
  late: { text: 'Late', badge: 'errorText', tone: 'error', icon: 'flag' },
  stalled: { text: 'Stalled', badge: 'warning', tone: 'warning', icon: 'flag' },
  atRisk: { text: 'At risk', badge: 'warning', tone: 'warning', icon: 'flag' },
  onTrack: { text: 'On track', badge: 'onSelected', tone: 'primary', icon: 'flag' },
  active: { text: 'Active', badge: 'onSelected', tone: 'primary', icon: 'flag' },
  planned: { text: 'Planned', badge: 'muted', tone: 'muted', icon: 'flag-outline' },
};

/** A milestone shows its health if it has a verdict, else its status. */
export const lookOf = ({ health, status }) => LOOKS[health ?? status];

export const progressWords = ({ done, total }) =>
  total === 0 ? 'No tasks yet' : `${numberText(done)} of ${numberText(total)}`;

export function HealthBadge({ milestone }) {
  const { text, badge } = lookOf(milestone);
  return <Badge text={text} tone={badge} />;
}

export function MilestoneBar({ milestone }) {
  const { title, done, total } = milestone;
  const { tone } = lookOf(milestone);
  return (
    total > 0 && (
      <ProgressBar
        label={`${title} progress`}
        value={done}
        max={total}
        tone={tone === 'muted' ? 'primary' : tone}
      />
    )
  );
}

/** The dates, the progress and the forecast in words. */
export function MilestoneStanding({ milestone }) {
  const { today } = useDayContext();
  const { status, targetDate, completedOn, reason } = milestone;
  const target = targetDate ? `target ${dateText(targetDate, today)}` : 'no target date';
  return (
    <>
      <Row>
        <Fill>
          <Text variant="meta">
            {status === 'done'
              ? `Done ${dateText(completedOn, today)}`
              : `${capitalized(status)} · ${target}`}
          </Text>
        </Fill>
        <Text variant="meta">{progressWords(milestone)}</Text>
      </Row>
      <MilestoneBar milestone={milestone} />
      {reason && <Text variant="meta">{reason}</Text>}
    </>
  );
}
