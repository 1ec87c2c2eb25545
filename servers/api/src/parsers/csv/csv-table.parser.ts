import { parse, type InfoRecord } from 'csv-parse/sync';
import { attempt, maxBy } from 'es-toolkit';
import type { SkippedRecord } from '../../types/import.types';

const DELIMITERS = [',', ';', '\t', '|'];
const MAX_HEADER_LINE_NUMBER = 50;
/** What people, spreadsheets and database exports write for a missing value. */
const MISSING_VALUE_PATTERN =
  /^([-–—?]+|#?n\/a|#(div\/0|value|ref|num|name)[!?]|n\.a\.|na|nan|null|\\N)$/i;

export interface CsvRow<Column extends string> {
  lineNumber: number;
  /** Trimmed cells; '' for a missing value, such as n/a, or an absent optional column. */
  values: Record<Column, string>;
}

interface CsvTable<Column extends string> {
  rows: CsvRow<Column>[];
  /** Rows whose cells cannot be assigned to the columns. */
  skippedRecords: SkippedRecord[];
  /** The header's unknown names, as the file spells them. */
  ignoredColumns: string[];
}

interface CsvColumns<Column extends string> {
  /** A nested list requires any one of its columns. */
  requiredColumns: readonly (Column | readonly Column[])[];
  optionalColumns?: readonly Column[];
}

interface CsvHeader {
  lineNumber: number;
  delimiter: string;
  columnNames: string[];
}

interface CsvRecord {
  lineNumber: number;
  cells: string[];
}

/** Makes "Place ID", "place_id" and "placeId" equal. */
function toColumnKey(columnName: string): string {
  return columnName.toLowerCase().replace(/[\s_-]/g, '');
}

function isColumn(columnName: string, column: string): boolean {
  return toColumnKey(columnName) === toColumnKey(column);
}

function parseHeaderCandidates(lines: string[]): CsvHeader[] {
  const declaredDelimiter = /^\s*"?sep=(.)/i.exec(lines[0] ?? '')?.[1];
  const delimiters = declaredDelimiter ? [declaredDelimiter] : DELIMITERS;
  return lines.slice(0, MAX_HEADER_LINE_NUMBER).flatMap((line, lineIndex) =>
    delimiters.map(delimiter => {
      // A title line, or a line read with the wrong delimiter, need not be valid CSV.
      const [, records] = attempt(() => parseRecords(line, delimiter));
      const columnNames = records?.[0]?.cells ?? [];
      return { lineNumber: lineIndex + 1, delimiter, columnNames };
    }),
  );
}

/** The header is the line and delimiter that yield the most known column names. */
function findHeader(
  lines: string[],
  columns: string[],
  requiredColumns: CsvColumns<string>['requiredColumns'],
): CsvHeader {
  const countOccurrences = (header: CsvHeader, column: string): number =>
    header.columnNames.filter(name => isColumn(name, column)).length;
  const header = maxBy(
    parseHeaderCandidates(lines),
    candidate =>
      columns.filter(column => countOccurrences(candidate, column) > 0).length,
  );
  const missingColumns = requiredColumns
    .map(requirement => [requirement].flat())
    .filter(
      choices =>
        !choices.some(column => header && countOccurrences(header, column) > 0),
    )
    .map(choices => choices.join(' or '));
  if (!header || missingColumns.length > 0) {
    throw new Error(
      `the CSV header lacks the column ${missingColumns.join(', ')}; the known columns are ${columns.join(', ')}`,
    );
  }
  const repeatedColumn = columns.find(
    column => countOccurrences(header, column) > 1,
  );
  if (repeatedColumn) {
    throw new Error(`the CSV header repeats the column ${repeatedColumn}`);
  }
  return header;
}

function parseRecords(
  text: string,
  delimiter: string,
  lineOffset = 0,
): CsvRecord[] {
  const records: CsvRecord[] = [];
  parse('\n'.repeat(lineOffset) + text, {
    delimiter,
    record_delimiter: '\n',
    trim: true,
    relax_quotes: true,
    relax_column_count: true,
    skip_empty_lines: true,
    skip_records_with_empty_values: true,
    on_record: (cells: string[], { lines }: InfoRecord) => {
      // `lines` is the last line of a record whose quoted cells span several.
      const lineBreakCount = cells.join('').split('\n').length - 1;
      records.push({ lineNumber: lines - lineBreakCount, cells });
      return null;
    },
  });
  return records;
}

/** A spreadsheet writes every cell of every row, so a short, unterminated last row is truncated. */
function assertNotTruncated(
  text: string,
  records: CsvRecord[],
  columnCount: number,
): void {
  const firstShortRecord = records.find(
    record => record.cells.length < columnCount,
  );
  if (
    records.length > 1 &&
    firstShortRecord &&
    firstShortRecord === records.at(-1) &&
    !/[\r\n]\s*$/.test(text.slice(-100))
  ) {
    throw new Error(
      `the CSV is truncated: line ${firstShortRecord.lineNumber} ends after ${firstShortRecord.cells.length} of ${columnCount} cells`,
    );
  }
}

/** Reads a table as spreadsheets save it. Title rows and empty rows are ignored. */
export function parseCsvTable<Column extends string>(
  text: string,
  { requiredColumns, optionalColumns = [] }: CsvColumns<Column>,
): CsvTable<Column> {
  const columns = [
    ...requiredColumns.flatMap(column => column),
    ...optionalColumns,
  ];
  const lines = text.replace(/^\uFEFF/, '').split(/\r*\n|\r/);
  const { lineNumber, delimiter, columnNames } = findHeader(
    lines,
    columns,
    requiredColumns,
  );
  const body = lines.slice(lineNumber).join('\n');
  const records = parseRecords(body, delimiter, lineNumber);
  assertNotTruncated(text, records, columnNames.length);

  const columnIndexes = columns.map(
    column =>
      [column, columnNames.findIndex(name => isColumn(name, column))] as const,
  );
  const ignoredColumns = columnNames.filter(
    name => name !== '' && !columns.some(column => isColumn(name, column)),
  );
  const table: CsvTable<Column> = {
    rows: [],
    skippedRecords: [],
    ignoredColumns,
  };
  for (const record of records) {
    if (record.cells.slice(columnNames.length).some(cell => cell !== '')) {
      table.skippedRecords.push({
        reason: `more cells than the header has columns; quote cells that contain ${JSON.stringify(delimiter)}`,
        label: `line ${record.lineNumber}`,
      });
      continue;
    }
    const values = Object.fromEntries(
      columnIndexes.map(([column, index]) => [
        column,
        (record.cells[index] ?? '').trim().replace(MISSING_VALUE_PATTERN, ''),
      ]),
    ) as Record<Column, string>;
    table.rows.push({ lineNumber: record.lineNumber, values });
  }
  return table;
}
