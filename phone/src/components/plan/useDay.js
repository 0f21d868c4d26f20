import { buildToday } from '@startup-workspace/domain';
import { useMemo } from 'react';
import { useDayContext } from '@/device/time/clock';
import { useTables, useUserId } from '@/sync/hooks';
import { DAY_TYPES, dayFactsOf } from './dayFacts';

export function useDayFacts(lastDay) {
  const { today } = useDayContext();
  const userId = useUserId();
  const tables = useTables(DAY_TYPES);
  return useMemo(
    () => dayFactsOf(tables, userId, today, lastDay),
    [tables, userId, today, lastDay],
  );
}

export function useDay(lastDay) {
  const facts = useDayFacts(lastDay);
  const dayContext = useDayContext();
  const sections = useMemo(() => buildToday(facts, dayContext), [facts, dayContext]);
  return { facts, sections };
}
