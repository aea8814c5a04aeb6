import { mapWithYields } from '@uptime/core/event-loop';
import { formatNameList } from '@uptime/core/text';
import { UserFacingError } from '@uptime/core/user-error';
import Papa from 'papaparse';

import { type CsvColumn, findColumn, normalizeCell, normalizeHeading } from './csv-columns';
import { convertCsvRow, type CsvRow } from './csv-row';
import {
  addWarnings,
  assertEntryCount,
  type ImportEntry,
  type ImportSource,
  quoteText,
  rejectEntry,
  selectWarnings,
} from './import-entry';

const DELIMITERS = [',', ';', '\t', '|'];
const MAX_HEADER_ROW_NUMBER = 20;
const MAX_HEADER_END_OFFSET = 8 * 1024;
/** Includes empty rows. Papa Parse reads them all in one task. */
const MAX_ROW_COUNT = 10_000;
const MAX_COLUMN_COUNT = 200;
const MAX_LISTED_HEADING_COUNT = 10;
/** A header has at least one of these. */
const DEFINING_COLUMNS: CsvColumn[] = ['address', 'type', 'cronExpression'];
const ADDRESS_PATTERN = /^[^\s.]+\.\w\S*$/;

export interface CsvHeader {
  delimiter: string;
  rowIndex: number;
  headings: string[];
}

function countKnownColumns({ headings }: CsvHeader): number {
  return headings.filter((heading) => findColumn(heading) !== undefined).length;
}

/** In a list of hosts, "website" or "host" is one of them. Only on its first line does such a word name the column. */
function isHeader({ headings, rowIndex }: CsvHeader): boolean {
  const isDefining = headings
    .map(findColumn)
    .some((column) => column !== undefined && DEFINING_COLUMNS.includes(column));
  return isDefining && (rowIndex === 0 || headings.length > 1);
}

/** Tries each delimiter, because a title above the header misleads Papa Parse's own detection. */
export function findCsvHeader(text: string): CsvHeader | undefined {
  const startText = text.slice(0, MAX_HEADER_END_OFFSET);
  return DELIMITERS.flatMap((delimiter) =>
    Papa.parse<string[]>(startText, { delimiter, newline: '\n', preview: MAX_HEADER_ROW_NUMBER }).data.map(
      (cells, rowIndex) => ({
        delimiter,
        rowIndex,
        headings: cells.slice(0, MAX_COLUMN_COUNT).map((cell) => cell.trim()),
      }),
    ),
  )
    .filter(isHeader)
    .sort(
      (first, second) =>
        countKnownColumns(second) - countKnownColumns(first) || first.rowIndex - second.rowIndex,
    )[0];
}

/** When several columns have one meaning, as URL and Host do, the first filled one counts. */
function convertCells(cells: readonly string[], headings: readonly string[], rowNumber: number): ImportEntry {
  const row: CsvRow = {};
  const unusedHeadings: string[] = [];
  headings.forEach((heading, index) => {
    const column = findColumn(heading);
    const cell = cells[index] ?? '';
    if (column === undefined || cell === '') return;
    const value = normalizeCell(column, cell);
    row[column] ??= value;
    if (row[column] !== value) unusedHeadings.push(heading);
  });

  const label = row.name === undefined ? `Row ${rowNumber}` : `Row ${rowNumber}: ${row.name}`;
  if (cells.slice(headings.length).some((cell) => cell !== '')) {
    return rejectEntry(
      label,
      'It has more cells than the header. Put quotes around a value that contains the separator.',
    );
  }
  const entry = convertCsvRow(row, label);
  if (entry.kind === 'rejected') return entry;
  const warnings = unusedHeadings.map(
    (heading) => `An earlier column is used in place of ${quoteText(heading)}.`,
  );
  return addWarnings(entry, warnings);
}

export async function readCsv(
  text: string,
  { delimiter, rowIndex, headings }: CsvHeader,
): Promise<ImportSource> {
  const { data, errors } = Papa.parse<string[]>(text.trimEnd(), {
    delimiter,
    newline: '\n',
    preview: MAX_ROW_COUNT + 1,
  });
  if (data.length > MAX_ROW_COUNT)
    throw new UserFacingError(
      `It has more than ${MAX_ROW_COUNT} rows. Delete the empty ones, or split it up.`,
    );
  const quoteError = errors.find(({ type }) => type === 'Quotes');
  if (quoteError !== undefined) {
    throw new UserFacingError(
      `Row ${(quoteError.row ?? 0) + 1} has a quotation mark that is not closed properly.`,
    );
  }

  const allRows = await mapWithYields(data, (cells, index) => ({
    cells: cells.map((cell) => cell.trim()),
    rowNumber: index + 1,
  }));
  const rows = allRows
    .slice(rowIndex + 1)
    // Skips empty rows and repeated headers.
    .filter(({ cells }) => cells.some((cell, index) => cell !== '' && cell !== headings[index]));
  assertEntryCount(rows.length);

  const ignoredColumns = headings.flatMap((heading, index) => {
    const isIgnored = findColumn(heading) === undefined && rows.some(({ cells }) => Boolean(cells[index]));
    return isIgnored ? [heading === '' ? `number ${index + 1}` : quoteText(heading)] : [];
  });
  const hasAddressAboveHeader = allRows
    .slice(0, rowIndex)
    .some(({ cells }) => cells.some((cell) => ADDRESS_PATTERN.test(cell)));
  return {
    format: headings.map(normalizeHeading).includes('friendlyname') ? 'uptimerobot' : 'csv',
    entries: await mapWithYields(rows, ({ cells, rowNumber }) => convertCells(cells, headings, rowNumber)),
    warnings: selectWarnings(
      [hasAddressAboveHeader, `Row ${rowIndex + 1} is the header, so the rows above it are not imported.`],
      [
        ignoredColumns.length > 0,
        `Columns that are not imported: ${formatNameList(ignoredColumns, MAX_LISTED_HEADING_COUNT)}.`,
      ],
    ),
  };
}
