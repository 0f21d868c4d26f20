import { deedOf, FORMER_MEMBER, keptTextsOf } from '@startup-workspace/domain';
import { StyleSheet } from 'react-native';
import { useDayContext } from '@/device/time/clock';
import { useAnyRecord } from '@/sync/hooks';
import { Avatar } from '../ui/basics/Avatar';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';

/** Who did what, with `when` beneath. Then comes any text that lost, and `withReplaced` the text before. */
export function EventLine({ event, when, withReplaced }) {
  const { today } = useDayContext();
  const name = useAnyRecord('membership', event.actorId)?.displayName ?? FORMER_MEMBER;
  return (
    <Row gap={12} style={styles.line}>
      <Avatar name={name} />
      <Fill>
        <Text style={styles.sentence}>
          <Text variant="row" style={styles.sentence}>
            {name}
          </Text>
          {` ${deedOf(event, today)}`}
        </Text>
        <Text variant="meta">{when}</Text>
        {keptTextsOf(event, { withReplaced }).map((text) => (
          <Text key={text} selectable variant="meta" tone="text">
            {text}
          </Text>
        ))}
      </Fill>
    </Row>
  );
}

const styles = StyleSheet.create({
  line: { minHeight: 56, paddingHorizontal: 14, paddingVertical: 10, alignItems: 'flex-start' },
  sentence: { fontSize: 15 },
});
