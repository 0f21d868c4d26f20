// Dates as spreadsheets and other apps write them.
import { Refusal } from '../refusal.js';
import { addDays, dayFrom, isRealDay } from '../time/days.js';
import { monthNamed } from '../words.js';

const LONGEST_DATE = 80;
const SPREADSHEET_EPOCH = '1899-12-30';
const TIME = /(?:,? (?:at )?|t)\d\d?(?::\d\d|\.\d\d\.\d\d| ?[ap]m).*$/;
const WEEKDAY = /^(?:mon|tue|wed|thu|fri|sat|sun)[a-z]*\.?,? /;

const fullYear = (year) => (year.length === 2 ? `20${year}` : year);

function real(year, month, date) {
  const day = dayFrom(fullYear(year), month, date);
  return day >= '1900' && day < '3000' && isRealDay(day) ? day : undefined;
}

const sure = (day) => ({ dmy: day, mdy: day });

/** What a cell means with the day first (`dmy`) and with the month first (`mdy`). Most spellings have one meaning. */
function readingsOf(cell, thisYear) {
  const text = cell.trim().toLowerCase().replace(/\s+/g, ' ');
  if (text.length > LONGEST_DATE) return {};
  const bare = text.replace(WEEKDAY, '').replace(TIME, '');
  if (/^[2-6]\d{4}([.,]\d+)?$/.test(bare))
    return sure(addDays(SPREADSHEET_EPOCH, parseInt(bare, 10)));
  if (/^\d{8}$/.test(bare)) return sure(real(bare.slice(0, 4), bare.slice(4, 6), bare.slice(6)));

  const parts = bare
    .replace(/(\d)(st|nd|rd|th)\b/, '$1')
    .split(/[\s,./-]+/)
    .filter((part) => part && part !== 'of');
  const named = parts.findIndex(monthNamed);
  const numbers = parts.filter((_, index) => index !== named);
  const shape = numbers
    .map((part) => (/^\d{4}$/.test(part) ? 'Y' : /^\d\d?$/.test(part) ? 'n' : '?'))
    .join('');
  const [a, b, c] = numbers;
  if (named >= 0) {
    const month = monthNamed(parts[named]);
    if (shape === 'n') return { ...sure(real(thisYear, month, a)), lacksYear: true };
    if (shape === 'Yn') return sure(real(a, month, b));
    return /^n[nY]$/.test(shape) ? sure(real(b, month, a)) : {};
  }
  if (shape === 'Ynn') return sure(real(a, b, c));
  if (shape === 'nn' && bare.includes('/'))
    return { dmy: real(thisYear, b, a), mdy: real(thisYear, a, b), lacksYear: true };
  return /^nn[nY]$/.test(shape) ? { dmy: real(c, b, a), mdy: real(c, a, b) } : {};
}

const askForOrder = (message) =>
  Refusal.invalid({ dateOrder: `${message} Say whether the day or the month comes first.` });

/** The order that a column's own dates show, if they show one. Dates that show both are refused. */
function evidentOrder(cells, asked) {
  const [dayFirst, monthFirst] = [
    cells.find(({ dmy, mdy }) => dmy && !mdy),
    cells.find(({ dmy, mdy }) => mdy && !dmy),
  ];
  if (!dayFirst || !monthFirst) return (dayFirst && 'dmy') || (monthFirst && 'mdy');
  if (asked) return asked;
  throw askForOrder(
    `Row ${dayFirst.number} (“${dayFirst.text}”) has the day first, but row ${monthFirst.number} (“${monthFirst.text}”) has the month first.`,
  );
}

/**
 * Makes a reader of one column's dates, which answers `{ day, lacksYear }`; `day` is undefined if the
 * cell is no date. The order of day and month comes from the column, and from `dateOrder` only if
 * every date fits both.
 */
export function dateColumn(records, column, { today, dateOrder }) {
  const thisYear = today.slice(0, 4);
  const cells = records.map((record) => ({
    number: record.number,
    text: record[column].trim(),
    ...readingsOf(record[column], thisYear),
  }));
  const order = evidentOrder(cells, dateOrder) ?? dateOrder;
  const doubtful = !order && cells.find(({ dmy, mdy }) => dmy !== mdy);
  if (doubtful)
    throw askForOrder(
      `Dates such as “${doubtful.text}” in row ${doubtful.number} can be read two ways.`,
    );

  const byRow = new Map(cells.map((cell) => [cell.number, cell]));
  return ({ number }) => ({
    day: byRow.get(number)[order ?? 'dmy'],
    lacksYear: byRow.get(number).lacksYear,
  });
}
