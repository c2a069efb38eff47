import { setImmediate } from 'node:timers/promises';
import { Readable } from 'node:stream';
import { parse, type CsvError } from 'csv-parse';
import { range } from 'es-toolkit';
import iconv from 'iconv-lite';
import { ApiError } from '@/backend/http/errors';
import { unescapeFormula } from '@/logic/formulaText';
import type { SheetRow } from '@/logic/importColumns';

type Chunks = Buffer[] | string[];

export const CSV_DELIMITERS = [',', ';', '\t', '|', '，'];

/** Other requests run between chunks. */
const CHUNK_BYTES = 4 * 1024;

/** Returns the text of a file in chunks. */
export async function decodeCsv(content: Buffer): Promise<string[]> {
  const { detect } = await import('jschardet');
  const { encoding } = detect(content, {
    detectEncodings: ['UTF-8', 'GB18030', 'UTF-16'],
  });
  if (!encoding) throw new ApiError(422, 'imports.errors.unreadable');
  const textChunks: string[] = [];
  const decoder = iconv.getDecoder(encoding);
  for await (const chunk of streamChunks(splitContent(content))) {
    textChunks.push(decoder.write(chunk));
  }
  textChunks.push(decoder.end() ?? '');
  if (textChunks.some((text) => /[\0\uFFFD]/.test(text))) {
    throw new ApiError(422, 'imports.errors.unreadable');
  }
  return textChunks;
}

export function splitContent(content: Buffer): Buffer[] {
  return range(0, content.length, CHUNK_BYTES).map((offset) =>
    content.subarray(offset, offset + CHUNK_BYTES),
  );
}

function streamChunks(chunks: Chunks): Readable {
  async function* generateChunks(): AsyncGenerator<Buffer | string> {
    for (const chunk of chunks) yield await setImmediate(chunk);
  }
  return Readable.from(generateChunks());
}

/** `="0201"` is how other programs protect leading zeros in CSV. */
function toCellText(field: string): string {
  return unescapeFormula(field.replace(/^="(.*)"$/s, '$1'));
}

export async function* readCsvRows(chunks: Chunks, delimiter: string): AsyncGenerator<SheetRow> {
  const parser = parse({
    delimiter,
    record_delimiter: ['\r\n', '\n', '\r'],
    relax_column_count: true,
    relax_quotes: true,
    ltrim: true,
  });
  let rowNumber = 0;
  try {
    for await (const fields of streamChunks(chunks).pipe(parser)) {
      rowNumber += 1;
      yield { rowNumber, cells: fields.map(toCellText) };
    }
  } catch (error) {
    const values = { rowNumber: Number((error as CsvError).records) + 1 };
    throw new ApiError(422, 'imports.errors.unclosedQuote', { values });
  }
}
