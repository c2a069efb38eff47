import { constants, deflateRawSync } from 'node:zlib';
import { range } from 'es-toolkit';
import { Zip, type ZipInputFile } from 'fflate';
import sharp from 'sharp';
import { MAX_IMAGE_PIXEL_COUNT } from '@/constants/limits';

const BLOCK_BYTES = 16 * 1024 * 1024;
const BLOCK_COUNT = 1000;

/**
 * Returns a 16 MB archive that declares one byte and expands to 16 GB. A reader that did not stop
 * at the limit would exceed the test's timeout.
 */
export function createExpandingWorkbook() {
  const chunks: Uint8Array[] = [];
  const archive = new Zip((_error, chunk) => chunks.push(chunk));
  const entry: ZipInputFile = { filename: 'xl/workbook.xml', compression: 8, size: 1, crc: 0 };
  archive.add(entry);
  // A fully flushed block does not depend on the one before it, so it can be repeated.
  const block = deflateRawSync(Buffer.alloc(BLOCK_BYTES), { finishFlush: constants.Z_FULL_FLUSH });
  entry.ondata!(
    null,
    Buffer.concat([...range(BLOCK_COUNT).map(() => block), deflateRawSync('')]),
    true,
  );
  archive.end();
  return new File([Buffer.concat(chunks)], 'rows.xlsx');
}

/** Returns a small, valid PNG that has more than `MAX_IMAGE_PIXEL_COUNT` pixels. */
export function createExpandingImage() {
  const edgePixels = Math.ceil(Math.sqrt(MAX_IMAGE_PIXEL_COUNT)) + 1;
  return sharp(Buffer.alloc(edgePixels ** 2), {
    raw: { width: edgePixels, height: edgePixels, channels: 1 },
  })
    .toColourspace('b-w')
    .png()
    .toBuffer();
}
