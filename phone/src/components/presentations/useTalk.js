import {
  can,
  isLive,
  presentationFieldsOf,
  timerAfter,
  timerOfPresentation,
  updateWrite,
} from '@startup-workspace/domain';
import { useEffect, useState } from 'react';
import { useActive, usePreference, useProjectScope } from '@/sync/hooks';
import { watchHost } from '@/watch/running';
import { Talk } from '@/watch/Talk';
import { perform } from '../editing/perform';

// A talk's place is `{ currentIndex, timer }`. While it runs, this device keeps it, so that it
// outlives a restart of the app. The server gets it on a pause and on leaving.
const placeKey = (presentationId) => `talk/${presentationId}`;

const savedPlace = (presentation) => ({
  currentIndex: presentation.currentIndex,
  timer: timerOfPresentation(presentation),
});

const started = (place) => ({ ...place, timer: timerAfter(place.timer, 'start', Date.now()) });

export function usePlace(presentation) {
  const [running, setRunning] = usePreference(placeKey(presentation.id));
  const place = running ?? savedPlace(presentation);
  const rewind = () =>
    setRunning(started({ currentIndex: 0, timer: timerAfter(place.timer, 'reset') }));
  return { place, rewind };
}

/** A viewer presents without saving. */
function save(scope, id, { currentIndex, timer }) {
  const { view, engine } = scope;
  const record = view.get('presentation', id);
  const role = view.get('membership', engine.user.id)?.role;
  if (engine.isClosed || !isLive(record) || !can(role, 'work.edit')) return;
  const fields = { currentIndex, ...presentationFieldsOf(timer) };
  if (Object.entries(fields).some(([name, value]) => record[name] !== value))
    perform(scope, [updateWrite('presentation', id, fields)]);
}

/** Runs presenter mode while the caller is shown. The timer starts with it, and pauses on leaving. */
export function useTalk(presentation, slideCount) {
  const { id, durationMin } = presentation;
  const { preferences, engine } = useActive();
  const scope = useProjectScope();
  const [talk] = useState(() => {
    const place = preferences.store.getState()[placeKey(id)] ?? started(savedPlace(presentation));
    return new Talk({ ...place, slideCount, durationMin }, engine.device);
  });

  useEffect(() => talk.fit({ slideCount, durationMin }), [talk, slideCount, durationMin]);

  useEffect(() => {
    const keep = ({ currentIndex, timer }) =>
      preferences.set({ [placeKey(id)]: { currentIndex, timer } });
    keep(talk.state.getState());
    const stopKeeping = talk.state.subscribe((state, before) => {
      keep(state);
      if (state.timer !== before.timer && state.timer.timerState === 'paused')
        save(scope, id, state);
    });
    const stopPresenting = watchHost.present(talk);
    return () => {
      stopKeeping();
      stopPresenting();
      talk.time('pause');
      save(scope, id, talk.state.getState());
      preferences.set({ [placeKey(id)]: undefined });
    };
  }, [talk, scope, preferences, id]);

  return talk;
}
