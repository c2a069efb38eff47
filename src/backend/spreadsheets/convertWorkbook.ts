import { buffer } from 'node:stream/consumers';

import { csvFormatRows } from 'd3-dsv';
import excel, { type Cell, type CellValue, type Worksheet } from 'exceljs';
import { Unzip, UnzipInflate } from 'fflate';
import { MAX_EXPANDED_WORKBOOK_BYTES } from '@/constants/limits';
import { escapeFormula } from '@/logic/formulaText';

// The program that `readWorkbook` runs. It reads a workbook from standard input and writes JSON: the
// CSV text of each visible worksheet, or null if the workbook expands past the limit.

/** Deflate expands by at most about 1,000 times, so one chunk yields at most about 16 MB. */
const ZIP_CHUNK_BYTES = 16 * 1024;
/** Excel keeps 15 significant digits; the rest of a stored double is noise. */
const SIGNIFICANT_DIGIT_COUNT = 15;
const MAX_COLUMN_COUNT = 256;

/** Counts the real expanded size, because the sizes that an archive declares may be false. */
function isWithinSizeLimit(content: Buffer): boolean {
  let byteCount = 0;
  const unzip = new Unzip((entry) => {
    entry.ondata = (error, chunk) => {
      if (error) throw error;
      byteCount += chunk.length;
    };
    entry.start();
  });
  unzip.register(UnzipInflate);
  for (let offset = 0; offset < content.length; offset += ZIP_CHUNK_BYTES) {
    unzip.push(content.subarray(offset, offset + ZIP_CHUNK_BYTES));
    if (byteCount > MAX_EXPANDED_WORKBOOK_BYTES) return false;
  }
  return true;
}

function toCellText(value: CellValue, cell: Cell): string {
  if (value == null) return '';
  if (value instanceof Date) return value.toISOString().slice(0, 10);
  if (typeof value === 'number') {
    // A format such as 0000 shows 201 as 0201.
    const width = /^0+$/.test(cell.numFmt) ? cell.numFmt.length : 0;
    return String(Number(value.toPrecision(SIGNIFICANT_DIGIT_COUNT))).padStart(width, '0');
  }
  if (typeof value !== 'object') return String(value);
  if ('error' in value) return value.error;
  if ('richText' in value) return value.richText.map((run) => run.text).join('');
  return toCellText('hyperlink' in value ? value.text : cell.result, cell);
}

/** A merged cell repeats its value. */
function convertToCsv(worksheet: Worksheet): string {
  const rows = Array.from({ length: worksheet.rowCount }, (_, rowIndex) => {
    const row = worksheet.findRow(rowIndex + 1);
    return Array.from({ length: Math.min(row?.cellCount ?? 0, MAX_COLUMN_COUNT) }, (_, index) => {
      const cell = row?.findCell(index + 1)?.master;
      return cell ? escapeFormula(toCellText(cell.value, cell)) : '';
    });
  });
  return csvFormatRows(rows);
}

async function convertWorkbook(content: Buffer): Promise<string[] | null> {
  if (!isWithinSizeLimit(content)) return null;
  const workbook = new excel.Workbook();
  await workbook.xlsx.load(new Uint8Array(content).buffer, { ignoreNodes: ['dataValidations'] });
  return workbook.worksheets
    .filter(({ state }) => state !== 'hidden' && state !== 'veryHidden')
    .map(convertToCsv);
}

process.stdout.write(JSON.stringify(await convertWorkbook(await buffer(process.stdin))));
