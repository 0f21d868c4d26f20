import { elapsedAt, talkTimes } from '@startup-workspace/domain';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';
import { uptime, watch } from '../running';
import { RoundButton } from '../ui/buttons';
import { BackCap, Message } from '../ui/layouts';
import { Text } from '../ui/Text';
import { useAwake } from '../ui/useAwake';

const REDRAW_MS = 250;

function Timer({ talk }) {
  const [now, setNow] = useState(uptime);
  useEffect(() => {
    const redraws = setInterval(() => setNow(uptime()), REDRAW_MS);
    return () => clearInterval(redraws);
  }, []);
  const { elapsed, remaining, isOvertime } = talkTimes(elapsedAt(talk, now), talk.durationMin);
  return (
    <View role="timer" style={styles.timer}>
      <Text variant="figure" numberOfLines={1} adjustsFontSizeToFit>
        {elapsed}
      </Text>
      <Text variant="meta" numberOfLines={1} tone={isOvertime ? 'error' : 'muted'}>
        {remaining} {isOvertime ? 'over' : 'left'}
      </Text>
    </View>
  );
}

function Controls({ talk, back }) {
  useAwake();
  const { remote } = watch;
  const { currentIndex, slideCount, timerState } = talk;
  const action = timerState === 'running' ? 'pause' : 'start';
  return (
    <View style={styles.controls}>
      <BackCap icon="close" onBack={back}>
        <Text variant="meta" tone="text">
          Slide {currentIndex + 1} of {slideCount}
        </Text>
      </BackCap>
      <View style={styles.row}>
        <RoundButton
          icon="previous"
          label="Previous slide"
          disabled={currentIndex === 0}
          onPress={() => remote.step(-1)}
        />
        <Timer talk={talk} />
        <RoundButton
          primary
          icon="next"
          label="Next slide"
          disabled={currentIndex >= slideCount - 1}
          onPress={() => remote.step(1)}
        />
      </View>
      <View style={[styles.row, styles.lower]}>
        <RoundButton
          icon={action}
          label={action === 'start' ? 'Start timer' : 'Pause timer'}
          onPress={() => remote.time(action)}
        />
        <RoundButton icon="reset" label="Reset timer" onPress={() => remote.time('reset')} />
      </View>
    </View>
  );
}

export function PresenterScreen({ back }) {
  const { isReachable } = useStore(watch.link.state);
  const { talk } = useStore(watch.remote.state);
  if (isReachable && talk) return <Controls talk={talk} back={back} />;
  return isReachable ? (
    <Message icon="slides" title="Not presenting" text="Tap Present on your phone." onBack={back} />
  ) : (
    <Message
      icon="phone"
      title="Disconnected"
      text="The phone keeps the slides and the time."
      onBack={back}
    />
  );
}

const styles = StyleSheet.create({
  controls: { flex: 1, justifyContent: 'space-between', paddingHorizontal: 8, paddingBottom: 18 },
  row: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center' },
  lower: { gap: 8 },
  timer: { flex: 1 },
});
