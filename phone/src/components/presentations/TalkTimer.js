import { elapsedAt, talkTimes } from '@startup-workspace/domain';
import { useEffect, useState } from 'react';
import { StyleSheet } from 'react-native';
import { useStore } from 'zustand';
import { TIGHT_TEXT_SCALE } from '@/theme';
import { IconButton } from '../ui/basics/IconButton';
import { ProgressBar } from '../ui/basics/ProgressBar';
import { Fill, Row } from '../ui/basics/Row';
import { Text } from '../ui/basics/Text';

const REDRAW_MS = 250;

function Figure({ figure, caption, tone }) {
  return (
    <Fill>
      <Text
        variant="greeting"
        role={undefined}
        tone={tone}
        maxFontSizeMultiplier={TIGHT_TEXT_SCALE}
        style={styles.figure}
      >
        {figure}
      </Text>
      <Text variant="meta" tone={tone} maxFontSizeMultiplier={TIGHT_TEXT_SCALE}>
        {caption}
      </Text>
    </Fill>
  );
}

export function TalkTimer({ talk }) {
  const { timer, durationMin } = useStore(talk.state);
  const [now, setNow] = useState(Date.now);
  useEffect(() => {
    const redraws = setInterval(() => setNow(Date.now()), REDRAW_MS);
    return () => clearInterval(redraws);
  }, []);
  const elapsedMs = elapsedAt(timer, now);
  const { elapsed, remaining, isOvertime } = talkTimes(elapsedMs, durationMin);
  const isRunning = timer.timerState === 'running';
  return (
    <>
      <Row wrap gap={4}>
        <Row role="timer" style={styles.figures}>
          <Figure figure={elapsed} caption={timer.timerState === 'paused' ? 'Paused' : 'Elapsed'} />
          <Figure
            figure={remaining}
            caption={isOvertime ? 'Over time' : 'Remaining'}
            tone={isOvertime ? 'errorText' : undefined}
          />
        </Row>
        <IconButton
          icon={isRunning ? 'pause' : 'play'}
          label={isRunning ? 'Pause timer' : 'Start timer'}
          tone="link"
          size={28}
          onPress={() => talk.time(isRunning ? 'pause' : 'start')}
        />
        <IconButton
          icon="restart"
          label="Reset timer"
          tone="link"
          size={26}
          onPress={() => talk.time('reset')}
        />
      </Row>
      <ProgressBar
        label="Time used"
        value={elapsedMs / 60_000}
        max={durationMin}
        tone={isOvertime ? 'error' : 'primary'}
      />
    </>
  );
}

const styles = StyleSheet.create({
  figures: { flexGrow: 1, flexBasis: 180 },
  figure: { fontVariant: ['tabular-nums'] },
});
