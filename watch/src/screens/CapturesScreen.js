import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { listedOf } from '../model/CaptureQueue';
import { watch } from '../running';
import { Pill } from '../ui/buttons';
import { BackCap, Column, Message } from '../ui/layouts';
import { Text } from '../ui/Text';
import { colors } from '../ui/theme';

const STATES = {
  pending: { word: 'Pending', tone: 'warning' },
  synced: { word: 'Synced', tone: 'success' },
  failed: { word: 'Failed', tone: 'error' },
};

export const useListedCaptures = () =>
  listedOf(useStore(watch.captures.state).captures, useStore(watch.artwork).userId);

function CaptureRow({ capture: { id, text, syncState, reason, isHeld } }) {
  const [problem, setProblem] = useState(null);
  const { word, tone } = STATES[syncState];
  const waitsFor = isHeld ? 'Open the phone app to file it.' : 'It goes when the phone is near.';
  const { isReachable } = useStore(watch.link.state);
  const why = {
    failed: problem ?? reason,
    pending: (isHeld || !isReachable) && waitsFor,
  }[syncState];
  return (
    <View role="listitem" style={styles.row}>
      <Text numberOfLines={3}>{text}</Text>
      <Text variant="meta" tone={tone}>
        {word}
      </Text>
      {why ? <Text variant="meta">{why}</Text> : null}
      {syncState === 'failed' && (
        <View style={styles.retry}>
          <Pill
            primary
            title="Retry"
            aria-label={`Retry ${text}`}
            onPress={() => watch.captures.retry(id).catch(({ message }) => setProblem(message))}
          />
        </View>
      )}
    </View>
  );
}

export function CapturesScreen({ back }) {
  const captures = useListedCaptures();
  if (captures.length === 0)
    return <Message title="No captures yet" text="They go to your phone’s Inbox." onBack={back} />;
  return (
    <Column>
      <BackCap onBack={back}>
        <Text variant="title">Captures</Text>
      </BackCap>
      <View role="list" style={styles.list}>
        {captures.map((capture) => (
          <CaptureRow key={capture.id} capture={capture} />
        ))}
      </View>
    </Column>
  );
}

const styles = StyleSheet.create({
  list: { gap: 4 },
  row: { padding: 10, borderRadius: 18, backgroundColor: colors.surface },
  retry: { marginTop: 6 },
});
