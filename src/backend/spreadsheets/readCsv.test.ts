import { range } from 'es-toolkit';
import iconv from 'iconv-lite';
import { expect, it } from 'vitest';
import { decodeCsv, readCsvRows } from '@/backend/spreadsheets/readCsv';

it.each(['utf-8', 'gb18030', 'utf-16'])(
  'reads %s characters, quotes and line ends that span two chunks',
  async (encoding) => {
    const expectedRows = range(3000).map((index) => [`${index}号楼`, '𠮷田, 张伟']);
    const text = expectedRows.map(([building, names]) => `${building},"${names}"\r\n`).join('');
    const chunks = await decodeCsv(Buffer.from(iconv.encode(text, encoding)));
    const rows = [];
    for await (const { cells } of readCsvRows(chunks, ',')) rows.push(cells);
    expect(rows).toEqual(expectedRows);
  },
);
