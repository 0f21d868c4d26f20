// A talk's timer is `{ timerState, elapsedMs, since }`: the time gathered so far, and when it last
// started. It is read from a clock rather than counted, so it stays true while the app sleeps.

const SECOND_MS = 1000;

export const elapsedAt = ({ timerState, elapsedMs, since }, now) =>
  elapsedMs + (timerState === 'running' ? Math.max(0, now - since) : 0);

/** The timer after `start`, `pause` or `reset`. It is the same object if nothing changed. */
export function timerAfter(timer, action, now) {
  const isRunning = timer.timerState === 'running';
  if (action === 'start' && !isRunning)
    return { timerState: 'running', elapsedMs: timer.elapsedMs, since: now };
  if (action === 'pause' && isRunning)
    return { timerState: 'paused', elapsedMs: elapsedAt(timer, now), since: null };
  if (action === 'reset') return { timerState: 'idle', elapsedMs: 0, since: null };
  return timer;
}

export function timerOfPresentation({ timerState, elapsedSec, timerStartedAt }) {
  const since = timerState === 'running' && timerStartedAt ? Date.parse(timerStartedAt) : null;
  return {
    timerState: timerState === 'running' && since === null ? 'paused' : timerState,
    elapsedMs: elapsedSec * SECOND_MS,
    since,
  };
}

export const presentationFieldsOf = ({ timerState, elapsedMs, since }) => ({
  timerState,
  elapsedSec: Math.floor(elapsedMs / SECOND_MS),
  timerStartedAt: since === null ? null : new Date(since).toISOString(),
});

export const slideWithin = (index, slideCount) => Math.max(0, Math.min(index, slideCount - 1));

const clockText = (seconds) =>
  `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;

/** `elapsed` and `remaining` as "4:05". When `isOvertime`, `remaining` is the time past the end. */
export function talkTimes(elapsedMs, durationMin) {
  const seconds = Math.floor(elapsedMs / SECOND_MS);
  const left = durationMin * 60 - seconds;
  return {
    elapsed: clockText(seconds),
    remaining: clockText(Math.abs(left)),
    isOvertime: left < 0,
  };
}
