import { LIMITS } from '@startup-workspace/domain';
import { fileRefusal, findHeader, tooManyRows } from '@startup-workspace/domain/import';
import { parse } from 'csv-parse/sync';
import { stringify } from 'csv-stringify/sync';
import whatwgEncoding from 'whatwg-encoding';

const SEPARATORS = [',', ';', '\t', '|'];
const HEAD_CHARACTERS = 50_000;
// Exports put empty rows between sections, and those don't count toward the limit on rows.
const MOST_RECORDS = LIMITS.importRows * 5;

function rowsOf(text, delimiter, options) {
  const records = parse(text, {
    delimiter,
    record_delimiter: '\n',
    info: true,
    ltrim: delimiter !== '\t',
    relax_column_count: true,
    relax_quotes: true,
    skip_empty_lines: true,
    to: MOST_RECORDS,
    ...options,
  });
  if (records.length === MOST_RECORDS) throw tooManyRows();
  return records
    .filter(({ record }) => record.some((cell) => cell.trim()))
    .map(({ record, info }) => ({ number: info.records + info.empty_lines, cells: record }));
}

/** The separator that shows the most known columns. In a file of one column, a comma is just text. */
function separatorOf(text) {
  const [best] = SEPARATORS.map((separator) => {
    const header = findHeader(
      rowsOf(text.slice(0, HEAD_CHARACTERS), separator, { to: 200, skip_records_with_error: true }),
    );
    return { separator, known: header?.known ?? 0, width: header?.cells.length };
  }).sort((a, b) => b.known - a.known || b.width - a.width);
  return best.width === 1 ? '\0' : best.separator;
}

/** A CSV file's rows that hold something, as `{ number, cells }`, numbered as a spreadsheet would. */
export function readCsv(bytes) {
  const text = whatwgEncoding.decode(bytes, 'UTF-8').replace(/\r\n?/g, '\n');
  if (/[\0\ufffd]/.test(text)) {
    throw fileRefusal(
      'The file is not UTF-8 text, so its letters can’t be read for sure. Save it as “CSV UTF-8” and try again.',
    );
  }
  try {
    return rowsOf(text, separatorOf(text));
  } catch (error) {
    if (!error.code?.startsWith('CSV_') && error.code !== 'INVALID_OPENING_QUOTE') throw error;
    throw fileRefusal(
      `Row ${error.records + error.empty_lines + 1} has a quotation mark that is not closed properly.`,
    );
  }
}

/** With a byte order mark, which Excel needs to read the file as UTF-8. */
export const writeCsv = (rows) =>
  stringify(rows, { bom: true, record_delimiter: 'windows', quoted_match: /[\n\r;\t]|^\s|\s$/ });
