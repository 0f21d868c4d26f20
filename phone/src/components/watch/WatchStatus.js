import { useStore } from 'zustand';
import { watchTransport } from '@/device/watch/watchTransport';
import { watchHost } from '@/watch/running';
import { Icon } from '../ui/basics/Icon';
import { Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';

/** The watch connection indicator. */
export function WatchStatus({ style }) {
  const isLinked = useStore(watchHost.link.state, (state) => state.isReachable);
  const tone = isLinked ? 'success' : 'muted';
  const unlinked = watchTransport ? 'No watch linked' : 'No watch is supported on iPhone';
  return (
    <Row gap={4} role="status" style={style}>
      <Icon name="watch" size={18} tone={tone} />
      <Text variant="meta" tone={tone}>
        {isLinked ? 'Watch linked' : unlinked}
      </Text>
    </Row>
  );
}
