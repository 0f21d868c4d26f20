import assert from 'node:assert/strict';
import { describe, test } from 'node:test';
import fc from 'fast-check';
import { MemoryScope } from '../../test/MemoryScope.js';
import { forAll } from '../../test/properties.js';
import {
  addDays,
  buildToday,
  computeScore,
  dateText,
  daysBetween,
  daysEnding,
  dayText,
  laterDays,
  localDayContext,
  localDayOf,
  overdueText,
} from '../index.js';

const ZONES = [
  'America/Los_Angeles',
  'Europe/London',
  'Pacific/Auckland',
  'America/Santiago',
  'Asia/Kathmandu',
];

for (const zone of ZONES) {
  describe(`in ${zone}`, () => {
    test('a task due Jan 6 is due today at 00:01 and at 23:59', () => {
      process.env.TZ = zone;
      const project = new MemoryScope();
      const task = project.add('task', { title: 'Call', dueDate: '2027-01-06' });
      for (const time of ['00:01', '23:59']) {
        const dayContext = localDayContext(localDayOf(`2027-01-06T${time}:00`));
        assert.deepEqual(buildToday(project.facts(), dayContext).dueToday, [task]);
        assert.equal(dateText(task.dueDate, dayContext.today), 'Jan 6');
      }
    });

    test('day arithmetic agrees with UTC across clock changes', () => {
      process.env.TZ = zone;
      const utcDay = (offset) => new Date(Date.UTC(2027, 0, 1 + offset)).toISOString().slice(0, 10);
      forAll([fc.nat(800), fc.integer({ min: -400, max: 400 })], (start, count) => {
        assert.equal(addDays(utcDay(start), count), utcDay(start + count));
        assert.equal(daysBetween(utcDay(start), utcDay(start + count)), count);
      });
    });
  });
}

test('just after New York’s clock change, tasks are 1, 2 and 3 days overdue and the window holds 14 dates', () => {
  process.env.TZ = 'America/New_York';
  const dayContext = localDayContext(localDayOf('2027-03-16T04:30:00Z'));
  assert.deepEqual(
    ['2027-03-15', '2027-03-14', '2027-03-13'].map((due) => overdueText(due, dayContext.today)),
    ['1 day overdue', '2 days overdue', '3 days overdue'],
  );
  const project = new MemoryScope();
  for (const day of daysEnding(dayContext.today, 20))
    project.add('task', { title: day }, { at: `${day}T00:10:00` });
  assert.deepEqual(computeScore(project.facts(), dayContext).counts.consistency, {
    earned: 14,
    of: 14,
  });
});

test('days are put in the founder’s words', () => {
  const words = [
    '2027-01-05',
    '2027-01-07',
    '2027-01-12',
    '2027-01-13',
    '2026-12-20',
    '2028-01-03',
  ].map((day) => dayText(day, '2027-01-06'));
  assert.deepEqual(words, ['yesterday', 'tomorrow', 'Tue', 'Jan 13', 'Dec 20', 'Jan 3, 2028']);
});

test('the snooze presets are distinct later days on every weekday', () => {
  assert.deepEqual(
    laterDays('2027-01-06').map(({ day }) => day),
    ['2027-01-07', '2027-01-09', '2027-01-11'],
  );
  for (const today of daysEnding('2027-01-12', 7)) {
    const days = laterDays(today).map(({ day }) => day);
    assert.ok(days.every((day, i) => day > (days[i - 1] ?? today)));
  }
});
