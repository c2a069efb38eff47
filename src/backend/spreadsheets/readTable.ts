import { maxBy } from 'es-toolkit';
import { ApiError } from '@/backend/http/errors';
import { CSV_DELIMITERS, decodeCsv, readCsvRows } from '@/backend/spreadsheets/readCsv';
import { readWorkbook } from '@/backend/spreadsheets/readWorkbook';
import { MAX_IMPORT_BYTES, MAX_IMPORT_ROW_COUNT } from '@/constants/limits';
import {
  cleanCell,
  isTotalRow,
  matchHeaders,
  type ColumnMatch,
  type ColumnNames,
  type SheetRow,
} from '@/logic/importColumns';

export interface TableColumn extends ColumnNames {
  /** Names the column in messages. */
  label: string;
  isRequired?: boolean;
}

export interface Table {
  headers: ColumnMatch[];
  /** The filled cells of each row, by field. */
  rows: { rowNumber: number; values: Record<string, string> }[];
}

export type RowReader = () => AsyncIterable<SheetRow> | Iterable<SheetRow>;

interface HeaderRow {
  readRows: RowReader;
  rowNumber: number;
  headers: ColumnMatch[];
}

const MAX_HEADER_ROW_NUMBER = 30;
const ZIP_SIGNATURE = '504b0304';
/** Legacy `.xls` files and password-protected workbooks. */
const COMPOUND_FILE_SIGNATURE = 'd0cf11e0';

/** Returns the first row, below any titles, that has the most known headers. */
async function findHeaderRow(readRows: RowReader, columns: TableColumn[]): Promise<HeaderRow> {
  let best: HeaderRow = { readRows, rowNumber: 0, headers: [] };
  for await (const { rowNumber, cells } of readRows()) {
    if (rowNumber > MAX_HEADER_ROW_NUMBER) break;
    const headers = matchHeaders(cells, columns);
    if (headers.length > best.headers.length) best = { readRows, rowNumber, headers };
  }
  return best;
}

function listMissingColumns({ headers }: HeaderRow, columns: TableColumn[]): TableColumn[] {
  return columns.filter(
    ({ field, isRequired }) => isRequired && !headers.some((header) => header.field === field),
  );
}

/** Returns a reader for each worksheet of a workbook, or for each possible delimiter of a text file. */
export async function openSpreadsheet(
  file: Blob,
): Promise<{ isWorkbook: boolean; readers: RowReader[] }> {
  if (file.size > MAX_IMPORT_BYTES) throw new ApiError(413, 'imports.errors.tooLarge');
  if (file.size === 0) throw new ApiError(422, 'imports.errors.noRows');
  const content = Buffer.from(await file.arrayBuffer());
  const signature = content.toString('hex', 0, 4);
  if (signature === COMPOUND_FILE_SIGNATURE) {
    throw new ApiError(422, 'imports.errors.legacyWorkbook');
  }
  const isWorkbook = signature === ZIP_SIGNATURE;
  const textChunks = isWorkbook ? [] : await decodeCsv(content);
  const readers: RowReader[] = isWorkbook
    ? (await readWorkbook(content)).map((worksheet) => () => readCsvRows(worksheet, ','))
    : CSV_DELIMITERS.map((delimiter) => () => readCsvRows(textChunks, delimiter));
  return { isWorkbook, readers };
}

/** Chooses the worksheet of a workbook, or the delimiter of a text file, by its headers. */
async function locateTable(file: Blob, columns: TableColumn[]): Promise<HeaderRow> {
  const { isWorkbook, readers } = await openSpreadsheet(file);
  const candidates = await Promise.all(readers.map((readRows) => findHeaderRow(readRows, columns)));
  const completeCount = candidates.filter(
    (candidate) => listMissingColumns(candidate, columns).length === 0,
  ).length;
  if (isWorkbook && completeCount > 1) throw new ApiError(422, 'imports.errors.severalWorksheets');
  const headerRow = maxBy(candidates, ({ headers }) => headers.length);
  if (!headerRow) throw new ApiError(422, 'imports.errors.unreadable');
  return headerRow;
}

function assertUsableHeaders(headerRow: HeaderRow, columns: TableColumn[]): void {
  const missingLabels = listMissingColumns(headerRow, columns).map(({ label }) => label);
  if (missingLabels.length > 0) {
    throw new ApiError(422, 'imports.errors.missingColumns', {
      values: { columns: missingLabels.join(', ') },
    });
  }
  for (const { field } of columns) {
    const headers = headerRow.headers
      .filter((header) => header.field === field)
      .map(({ header }) => header);
    if (headers.length > 1) {
      throw new ApiError(422, 'imports.errors.repeatedColumn', {
        values: { columns: headers.join(', ') },
      });
    }
  }
}

/** Reads a CSV or xlsx file. Titles, blank rows, totals and unknown columns are skipped. */
export async function readTable(file: Blob, columns: TableColumn[]): Promise<Table> {
  const headerRow = await locateTable(file, columns);
  assertUsableHeaders(headerRow, columns);

  const { headers } = headerRow;
  const rows: Table['rows'] = [];
  for await (const { rowNumber, cells } of headerRow.readRows()) {
    if (rowNumber <= headerRow.rowNumber || isTotalRow(cells)) continue;
    const values: Record<string, string> = {};
    for (const { field, columnIndex } of headers) {
      const text = cleanCell(cells[columnIndex]);
      if (text !== undefined) values[field] = text;
    }
    const repeatsHeader = headers.every(({ field, header }) => values[field] === header);
    if (Object.keys(values).length > 0 && !repeatsHeader) rows.push({ rowNumber, values });
    if (rows.length > MAX_IMPORT_ROW_COUNT) throw new ApiError(413, 'imports.errors.tooLarge');
  }
  if (rows.length === 0) throw new ApiError(422, 'imports.errors.noRows');
  return { headers, rows };
}
