import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { dayContextOn, TODAY } from '../../test/arbitraries.js';
import { forAll } from '../../test/properties.js';
import { addDays, MONTH_NAMES, Refusal } from '../index.js';
import { guarded, unguarded } from './columns.js';
import { dateColumn } from './dates.js';
import { minutesIn } from './draft.js';
import { planImport } from './planImport.js';

const context = {
  ...dayContextOn(),
  projectId: 'p',
  members: [],
  milestones: [],
  mayAddMilestones: true,
};
const rowsOf = (table) => table.map((cells, index) => ({ number: index + 1, cells }));

test('a column of dates in any one spelling is read right, or asked about', () => {
  const spellings = [
    (y, m, d) => `${y}-${m}-${d}`,
    (y, m, d) => `${y}${m}${d}`,
    (y, m, d) => `${+d}/${+m}/${y}`,
    (y, m, d) => `${m}/${d}/${y.slice(2)} 14:05`,
    (y, m, d) => `${d}. ${m}. ${y}`,
    (y, m, d) => `${+d} ${MONTH_NAMES[m - 1].toUpperCase()} ${y}`,
    (y, m, d) => `Fri ${MONTH_NAMES[m - 1].slice(0, 3)} ${d} ${y} 00:00:00 GMT+0000 (UTC)`,
  ];
  const days = fc.array(
    fc.nat(900).map((offset) => addDays(TODAY, offset)),
    { minLength: 1, maxLength: 4 },
  );
  forAll(
    [days, fc.constantFrom(...spellings)],
    (expected, spell) => {
      const records = expected.map((day, number) => ({ number, due: spell(...day.split('-')) }));
      try {
        assert.deepEqual(
          records.map(dateColumn(records, 'due', context)).map(({ day }) => day),
          expected,
        );
      } catch (error) {
        if (!error.fields?.dateOrder) throw error;
        assert.ok(expected.every((day) => day.slice(8) <= '12'));
      }
    },
    600,
  );
});

test('guarded text never starts a formula, and reads back exactly', () => {
  forAll([fc.string({ unit: fc.constantFrom(..."'=+-@\t a") })], (text) => {
    assert.doesNotMatch(guarded(text), /^[=+\-@\t]/);
    assert.equal(unguarded(guarded(text)), text);
  });
});

test('what cannot be read goes in the notes, with a warning', () => {
  const [{ writes, warnings }] = planImport(
    rowsOf([
      ['Title', 'Due', 'Priority'],
      ['Call', '2027-02-30', 'ASAP'],
    ]),
    context,
  ).entries;
  assert.deepEqual(
    [writes[0].fields.dueDate, writes[0].fields.notes, warnings.length],
    [undefined, 'Deadline: 2027-02-30\n\nPriority: ASAP', 2],
  );
});

test('a row of totals is skipped by name, and a task that only starts like one is not', () => {
  const problemOf = (cells) =>
    planImport(rowsOf([['No.', 'Title', 'Due', 'Hours'], cells]), context).entries[0].problem;
  for (const cells of [
    ['', 'Total', '', '12.5'],
    ['', 'TOTAL:', '', ''],
    ['Grand total', '8', '', '1,200 min'],
    ['', 'Subtotal', '', '4 h'],
    ['', 'Total: 8 tasks', '', ''],
  ])
    assert.equal(problemOf(cells), 'It is the sheet’s total.', cells.join());
  for (const cells of [
    ['1', 'Total the receipts', '', '2'],
    ['2', 'Total', '2027-01-15', '2'],
    ['3', 'Total', '15.01.2027', '2'],
    ['Total', 'Call about fuel cards', '', ''],
  ])
    assert.equal(problemOf(cells), undefined, cells.join());
});

test('an estimate is whole minutes, however a spreadsheet shows them', () => {
  const cells = ['90', '90.0', '90,00 min', '1,000', '1,200.00', '1.5', '1.05', '-30'];
  assert.deepEqual(cells.map(minutesIn), [90, 90, 90, 1000, 1200, undefined, undefined, undefined]);
});

test('any table gives an entry for each row, or a refusal', () => {
  const header = fc.shuffledSubarray([
    'Title',
    'Due',
    'Status',
    'Completed',
    'Checklist',
    'Repeat',
    'Milestone',
    'constructor',
  ]);
  const cell = fc.oneof(
    fc.string(),
    fc.constantFrom('1/2/27', '0000-00-00', '2027-13-01T00:00:00Z', 'done', '__proto__', '99999'),
  );
  forAll([header, fc.array(fc.array(cell, { maxLength: 9 }))], (names, rows) => {
    try {
      assert.equal(planImport(rowsOf([names, ...rows]), context).entries.length, rows.length);
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
    }
  });
});
