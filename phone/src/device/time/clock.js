import { localDayContext, localDayOf } from '@startup-workspace/domain';
import { focusManager } from '@tanstack/react-query';
import { create } from 'zustand';

const MINUTE_MS = 60_000;

function reading(previous) {
  const now = new Date();
  const today = localDayOf(now);
  const offset = now.getTimezoneOffset();
  // A new zone moves follow-ups between days even when the date stays, so it makes a new day context too.
  const isSame = previous?.dayContext.today === today && previous.offset === offset;
  return {
    offset,
    hour: now.getHours(),
    dayContext: isSame ? previous.dayContext : localDayContext(today),
  };
}

const useClock = create(() => reading());

export const useDayContext = () => useClock((clock) => clock.dayContext);

export const useHour = () => useClock((clock) => clock.hour);

export const nowIso = () => new Date().toISOString();

/** Today at this very moment, for a write. */
export const todayNow = () => localDayOf(Date.now());

export const deviceTimeZone = () => Intl.DateTimeFormat().resolvedOptions().timeZone ?? 'UTC';

/** Follows midnight, a return from the background and a change of zone. None of them sends an event. */
export function watchClock() {
  const tick = () => useClock.setState(reading);
  const everyMinute = () => {
    tick();
    setTimeout(everyMinute, MINUTE_MS - (Date.now() % MINUTE_MS));
  };
  everyMinute();
  focusManager.subscribe(tick);
}
