import { PassThrough, Readable, type Writable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { setTimeout } from 'node:timers/promises';
import { csvFormatValue } from 'd3-dsv';
import type { Worksheet } from 'exceljs';
import type { ExportFormat } from '@/contracts/resource';
import { escapeFormula } from '@/logic/formulaText';

/** Text, or a decimal that a spreadsheet should treat as a number. */
export type Cell = string | { decimal: string };
type RowBatches = AsyncIterable<Cell[][]> | Iterable<Cell[][]>;

/** A title above `columnCount` adjacent columns. Only a workbook shows it. */
export interface HeaderGroup {
  title: string;
  columnCount: number;
}

const MAX_WORKSHEET_ROW_COUNT = 1_000_000;
const DRAIN_POLL_INTERVAL_MS = 20;

const mediaTypes: Record<ExportFormat, string> = {
  csv: 'text/csv; charset=utf-8',
  xlsx: 'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
};

function toCsvText(cell: Cell): string {
  return typeof cell === 'string' ? csvFormatValue(escapeFormula(cell)) : cell.decimal;
}

function formatCsvRows(rows: Cell[][]): string {
  return rows.map((cells) => `${cells.map(toCsvText).join(',')}\r\n`).join('');
}

async function* generateCsv(headers: string[], batches: RowBatches): AsyncGenerator<string> {
  // The byte order mark makes Excel read UTF-8.
  yield `\uFEFF${formatCsvRows([headers])}`;
  for await (const batch of batches) yield formatCsvRows(batch);
}

function addDataRow(worksheet: Worksheet, cells: Cell[]): void {
  const row = worksheet.addRow(
    cells.map((cell) => (typeof cell === 'string' ? cell || null : Number(cell.decimal))),
  );
  row.eachCell((cell) => {
    if (typeof cell.value === 'number') cell.style = {};
  });
  row.commit();
}

function addGroupRow(worksheet: Worksheet, headerGroups: HeaderGroup[]): void {
  let firstColumn = 1;
  for (const { title, columnCount } of headerGroups) {
    worksheet.mergeCells(1, firstColumn, 1, firstColumn + columnCount - 1);
    const cell = worksheet.getCell(1, firstColumn);
    cell.value = title;
    cell.style = { font: { bold: true }, alignment: { horizontal: 'center' } };
    firstColumn += columnCount;
  }
}

async function writeWorkbook(
  headers: string[],
  headerGroups: HeaderGroup[] | undefined,
  batches: RowBatches,
  output: Writable,
): Promise<void> {
  const { default: excel } = await import('exceljs');
  const workbook = new excel.stream.xlsx.WorkbookWriter({ stream: output, useStyles: true });
  const addWorksheet = (): Worksheet => {
    const worksheet = workbook.addWorksheet(undefined, {
      views: [{ state: 'frozen', ySplit: headerGroups ? 2 : 1 }],
    });
    // The text format keeps the leading zeros of what users type into the file.
    worksheet.columns = headers.map(() => ({ width: 20, style: { numFmt: '@' } }));
    if (headerGroups) addGroupRow(worksheet, headerGroups);
    worksheet.addRow(headers).font = { bold: true };
    return worksheet;
  };

  let worksheet = addWorksheet();
  let rowCount = 0;
  for await (const batch of batches) {
    for (const cells of batch) {
      addDataRow(worksheet, cells);
      rowCount += 1;
      if (rowCount % MAX_WORKSHEET_ROW_COUNT === 0) {
        worksheet.commit();
        worksheet = addWorksheet();
      }
    }
    // The workbook writer ignores backpressure.
    while (output.writableNeedDrain) await setTimeout(DRAIN_POLL_INTERVAL_MS);
    if (output.destroyed) return;
  }
  await workbook.commit();
}

/** Streams `batches` as a download. Text never becomes a formula. */
export function createSpreadsheetResponse(
  format: ExportFormat,
  baseName: string,
  headers: string[],
  batches: RowBatches,
  headerGroups?: HeaderGroup[],
): Response {
  const output = new PassThrough();
  const writing =
    format === 'csv'
      ? pipeline(generateCsv(headers, batches), output)
      : writeWorkbook(headers, headerGroups, batches, output);
  // A failure aborts the download, so that a partial file never looks complete.
  writing.catch((error) => output.destroy(error));
  return new Response(Readable.toWeb(output) as ReadableStream, {
    headers: {
      'Content-Type': mediaTypes[format],
      'Content-Disposition': `attachment; filename*=UTF-8''${encodeURIComponent(baseName)}.${format}`,
      'Cache-Control': 'no-store',
    },
  });
}
