import {
  addDays,
  burnUpOf,
  dateText,
  daysBetween,
  earlierOf,
  laterOf,
} from '@startup-workspace/domain';
import { useDayContext } from '@/device/time/clock';
import { Chart } from '../ui/charts/Chart';

const FURTHEST_DAYS = 180;

/** Tasks in scope and tasks done, day by day, with the target and the forecast. */
export function BurnUp({ milestone, tasks }) {
  const dayContext = useDayContext();
  const { today } = dayContext;
  const { done, total, targetDate } = milestone;
  const forecast = milestone.status !== 'done' && done < total ? milestone.forecast : null;
  const history = burnUpOf(tasks, dayContext);
  const firstDay = history[0].day;
  const lastDay = earlierOf(
    [targetDate, forecast].filter(Boolean).reduce(laterOf, today),
    addDays(today, FURTHEST_DAYS),
  );
  const hasTarget = targetDate !== null && targetDate >= firstDay && targetDate <= lastDay;

  const todayX = history.length - 1;
  const daysToForecast = forecast && daysBetween(today, forecast);
  const points = Array.from({ length: daysBetween(firstDay, lastDay) + 1 }, (_, x) => {
    const ahead = x - todayX;
    return {
      x,
      scope: history[x]?.scope ?? total,
      done: history[x]?.done ?? null,
      forecast:
        forecast && ahead >= 0 && ahead <= daysToForecast
          ? done + ((total - done) * ahead) / daysToForecast
          : null,
      target: hasTarget && x === daysBetween(firstDay, targetDate) ? total : null,
    };
  });
  const series = [
    { key: 'scope', title: 'All tasks', tone: 'muted' },
    { key: 'done', title: 'Done', tone: 'primary' },
    forecast && { key: 'forecast', title: 'Forecast', tone: 'primary', dashed: true },
    hasTarget && { key: 'target', title: 'Target', tone: 'warning', dots: true },
  ].filter(Boolean);
  const summary = [
    `${done} of ${total} done.`,
    targetDate && `Target ${dateText(targetDate, today)}.`,
    forecast && `Forecast ${dateText(forecast, today)}.`,
  ];
  return (
    <Chart
      summary={summary.filter(Boolean).join(' ')}
      points={points}
      series={series}
      maxY={total + (total % 2)}
      firstLabel={dateText(firstDay, today)}
      lastLabel={lastDay === today ? 'Today' : dateText(lastDay, today)}
    />
  );
}
