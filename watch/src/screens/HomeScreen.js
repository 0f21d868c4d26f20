import { TILE_SLOTS } from '@startup-workspace/domain';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { watch } from '../running';
import { Pill } from '../ui/buttons';
import { Column } from '../ui/layouts';
import { Text } from '../ui/Text';
import { useListedCaptures } from './CapturesScreen';

export function HomeScreen({ open }) {
  const { isReachable } = useStore(watch.link.state);
  const { tiles } = useStore(watch.artwork);
  const { talk } = useStore(watch.remote.state);
  const captures = useListedCaptures();
  const [failed, pending] = ['failed', 'pending'].map(
    (state) => captures.filter(({ syncState }) => syncState === state).length,
  );
  return (
    <Column>
      <View style={styles.status}>
        <Text variant="meta" role="status" tone={isReachable ? 'muted' : 'warning'}>
          {isReachable ? 'Phone linked' : 'Disconnected'}
        </Text>
      </View>
      <Pill primary icon="microphone" title="Capture" onPress={() => open('capture')} />
      <Pill
        icon="slides"
        title="Presenter"
        detail={isReachable && talk && `Slide ${talk.currentIndex + 1} of ${talk.slideCount}`}
        onPress={() => open('presenter')}
      />
      {TILE_SLOTS.map((slot) => (
        <Pill
          key={slot}
          icon="code"
          title={`Tile ${slot}`}
          detail={tiles[slot - 1]?.name ?? 'No code selected'}
          onPress={() => open(`tile${slot}`)}
        />
      ))}
      <Pill
        icon="list"
        title="Captures"
        detail={(failed && `${failed} failed`) || (pending && `${pending} pending`)}
        detailTone={failed ? 'error' : 'warning'}
        onPress={() => open('captures')}
      />
    </Column>
  );
}

const styles = StyleSheet.create({ status: { minHeight: 34, justifyContent: 'flex-end' } });
