import { DEFAULT_CAPACITY_MIN } from '@startup-workspace/domain';
import { useDayContext } from '@/device/time/clock';
import { usePreference, useProfile } from '@/sync/hooks';

/** My usual minutes a day, and today's, which Plan my day can change for this one day. */
export function useCapacity() {
  const { today } = useDayContext();
  const usual = useProfile().dayCapacityMin ?? DEFAULT_CAPACITY_MIN;
  const [chosen, setChosen] = usePreference('freeTime', null);
  return {
    usual,
    minutes: chosen?.day === today ? chosen.minutes : usual,
    setMinutes: (minutes) => setChosen({ day: today, minutes }),
  };
}

export const CAPACITY_CHOICES = [60, 120, 180, 240, 300, 360, 420, 480, 600, 720];
