import { execFile } from 'node:child_process';
import { promisify } from 'node:util';
import { ApiError } from '@/backend/http/errors';
import { splitContent } from '@/backend/spreadsheets/readCsv';
import { MAX_EXPANDED_WORKBOOK_BYTES } from '@/constants/limits';

const CONVERTER_ARGUMENTS = [
  '--max-old-space-size=2048',
  '--import=tsx',
  'src/backend/spreadsheets/convertWorkbook.ts',
];
const CONVERTER_TIMEOUT_MS = 120_000;

/**
 * Returns each visible worksheet as chunks of CSV. A child process does the work, because parsing a
 * large workbook would block door and barrier requests for seconds.
 */
export async function readWorkbook(content: Buffer): Promise<Buffer[][]> {
  const conversion = promisify(execFile)(process.execPath, CONVERTER_ARGUMENTS, {
    maxBuffer: MAX_EXPANDED_WORKBOOK_BYTES,
    timeout: CONVERTER_TIMEOUT_MS,
  });
  // A child that exits early breaks the pipe; its exit status reports the failure.
  conversion.child.stdin!.on('error', () => {}).end(content);
  const { stdout } = await conversion.catch(() => {
    throw new ApiError(422, 'imports.errors.unreadable');
  });
  const worksheetTexts: string[] | null = JSON.parse(stdout);
  if (!worksheetTexts) throw new ApiError(413, 'imports.errors.tooLarge');
  return worksheetTexts.map((text) => splitContent(Buffer.from(text)));
}
