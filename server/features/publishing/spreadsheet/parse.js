import { IMPORT_LIMITS } from '../../../../core/publishing/limits.js';
import { publishedFields } from '../../../../core/publishing/schemas.js';
import { validation } from '../../../../core/schemas.js';

import { FileProblem } from './FileProblem.js';
import {
  bestHeaded,
  columnNamed,
  COLUMNS,
  columnsOf,
  findHeadings,
  requireColumns,
} from './columns.js';
import { readDates } from './dates.js';
import { readSheets } from './sheets.js';
import { isError, unprotect } from './textCells.js';

/** An empty cell, or the fence that closes a table copied out of a chat. */
const NOTHING = /^(?:```)?$/;

/** Its messages name a column by its heading. */
const rowSchema = COLUMNS.reduce(
  (schema, { field, heading }) =>
    schema.fork(field, (rule) => rule.label(heading)),
  publishedFields,
).messages({
  'string.empty': '{#label} is empty',
  'string.max': '{#label} is longer than {#limit} characters',
});

function textOf(cell) {
  const text =
    cell instanceof Date
      ? (cell.toJSON()?.slice(0, 10) ?? '')
      : String(cell ?? '');
  return text.replace(/\r\n?/g, '\n').replaceAll('\0', '').trim();
}

/** The filled rows under a sheet's headings, each with its cells by field. */
function recordsOf({ name, rows, index }) {
  const headings = rows[index];
  const columns = columnsOf(headings);
  const records = [];
  for (let at = index + 1; at < rows.length; at += 1) {
    const cells = rows[at].map(textOf);
    const values = columns.flatMap((column, place) =>
      column ? [[column.field, cells[place] ?? '']] : [],
    );
    const overflows = cells.slice(headings.length).some(Boolean);
    const isBlank =
      !overflows && values.every(([, text]) => NOTHING.test(text));
    const repeatsHeadings = values.every(
      ([field, text]) => columnNamed(text)?.field === field,
    );
    if (!isBlank && !repeatsHeadings) {
      records.push({
        sheet: name,
        row: at + 1,
        cellsByField: Object.fromEntries(
          values.map(([field, text]) => [field, unprotect(text)]),
        ),
        failed: columns.filter(
          (column, place) => column && isError(cells[place]),
        ),
        overflows,
      });
    }
  }
  return records;
}

/** `{ devotion }`, or `{ problems }` with everything that is wrong in the row. */
function readRecord(
  { cellsByField, failed, overflows },
  { date, ...dateProblem },
) {
  if (overflows) {
    const message =
      'There are more cells than headings. A text that holds a comma or a line break needs quotation marks around it.';
    return { problems: [{ message }] };
  }
  const { value, error } = rowSchema.validate(
    { ...cellsByField, publishDate: date },
    { ...validation, abortEarly: false },
  );
  const messages = [
    ...(error?.details ?? [])
      .filter(({ path }) => path[0] !== 'publishDate' || date)
      .map(({ message }) => message.replace(/\.?$/, '.')),
    ...failed.map(
      ({ heading }) => `${heading} holds a spreadsheet error, not text.`,
    ),
  ];
  const problems = [
    ...(date ? [] : [dateProblem]),
    ...messages.map((message) => ({ message })),
  ];
  // A column that the file lacks is left out, so that importing does not blank it.
  const fields = Object.keys(cellsByField).map((key) => [key, value[key]]);
  return problems.length > 0
    ? { problems }
    : { devotion: Object.fromEntries(fields) };
}

function headedSheets(sheets) {
  requireColumns(bestHeaded([{ rows: [] }, ...sheets]));
  const headed = sheets.map((sheet) => ({
    ...sheet,
    name: sheets.length > 1 ? sheet.name : undefined,
    ...findHeadings(sheet.rows),
  }));
  // One heading short is a slip in a sheet of devotions, which must not be passed over.
  headed.filter(({ missing }) => missing.length === 1).forEach(requireColumns);
  return headed.filter(({ missing }) => missing.length === 0);
}

const ignoredHeadings = (sheets) =>
  [
    ...new Set(
      sheets.flatMap(({ rows, index }) =>
        rows[index].map(textOf).filter((cell) => cell && !columnNamed(cell)),
      ),
    ),
  ]
    .slice(0, 20)
    .map((heading) => heading.slice(0, 60));

function checkCount({ length }) {
  if (length === 0) {
    throw new FileProblem(
      'no_devotions',
      'The file has headings but no devotions under them.',
    );
  }
  if (length > IMPORT_LIMITS.rows) {
    throw new FileProblem(
      'too_large',
      `The file has ${length} rows, and one import takes ${IMPORT_LIMITS.rows}. Split it into smaller files.`,
    );
  }
}

const placeOf = ({ sheet, row }) =>
  sheet ? `Sheet “${sheet}”, row ${row}` : `Row ${row}`;

/**
 * Reads a CSV or Excel file into `{ devotions, problems, ignoredColumns }`. Rows are numbered as a
 * spreadsheet shows them. Throws a FileProblem if the file as a whole cannot be read.
 */
export async function parseDevotions(bytes, { dateOrder, encoding } = {}) {
  const sheets = headedSheets(await readSheets(bytes, encoding));
  const records = sheets.flatMap(recordsOf);
  checkCount(records);
  const dates = readDates(
    records.map((record) => record.cellsByField.publishDate),
    dateOrder,
  );
  const firstOn = new Map();
  const devotions = [];
  const problems = [];
  records.forEach((record, index) => {
    const { date } = dates[index];
    const { devotion, problems: found = [] } = readRecord(record, dates[index]);
    if (firstOn.has(date)) {
      found.push({
        message: `${firstOn.get(date)} has the same date, ${date}. Each day has one devotion.`,
      });
    } else if (date) {
      firstOn.set(date, placeOf(record));
    }
    if (found.length === 0) {
      devotions.push(devotion);
    }
    problems.push(
      ...found.map((problem) => ({
        ...problem,
        row: record.row,
        place: placeOf(record),
      })),
    );
  });
  return { devotions, problems, ignoredColumns: ignoredHeadings(sheets) };
}
