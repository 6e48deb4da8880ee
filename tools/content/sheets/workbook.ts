import { strFromU8, strToU8, unzipSync, zipSync } from 'fflate';
import readExcelFile from 'read-excel-file/node';
import { MEGABYTE } from '@domain/publishing/limits';
import { Problem } from '../faults';
import { FILE_LIMITS, readFileUpTo } from '../limits';
import { EPOCH_1900, EPOCH_1904 } from './date-cells';
import type { Grid } from './grids';
import { plainNumber } from './number-formats';
import { asShown, getDateSystem, type Merge, mergesByTab, type Parts } from './workbook-xml';

/** The zip's directory gives their sizes, so nothing past the limit is unpacked. */
function unpack(file: Buffer): Parts {
  let unpackedBytes = 0;
  const files = unzipSync(file, {
    filter: ({ name, originalSize }) => {
      if (!/\.(xml|rels)$/.test(name)) return false;
      unpackedBytes += originalSize;
      if (unpackedBytes <= FILE_LIMITS.unpackedWorkbookMegabytes * MEGABYTE) return true;
      throw new Problem({
        ja: `ブックの内容が上限の ${FILE_LIMITS.unpackedWorkbookMegabytes} MB を超えています`,
        en: `The workbook's cells take more than the limit of ${FILE_LIMITS.unpackedWorkbookMegabytes} MB`,
      });
    },
  });
  return Object.fromEntries(Object.entries(files).map(([path, bytes]) => [path, strFromU8(bytes)]));
}

function pack(parts: Parts): Buffer {
  const files = Object.entries(parts).map(([path, xml]) => [path, strToU8(xml)]);
  return Buffer.from(zipSync(Object.fromEntries(files), { level: 0 }));
}

/** A cell as a CSV file would hold it. A date cell has no time zone: the library gives its wall-clock time as UTC. */
function textOf(value: unknown): string {
  if (typeof value === 'number') return plainNumber(value);
  if (!(value instanceof Date)) return String(value ?? '');
  const [date = '', time = ''] = new Date(Math.round(value.getTime() / 1000) * 1000).toISOString().split(/[T.]/);
  if (date === EPOCH_1900 || date === EPOCH_1904) return time.slice(0, 5);
  return time === '00:00:00' ? date : `${date} ${time}`;
}

/** A merged cell is stored in its first row alone, though the editor means it for every record beside it. */
function fillMerged(rows: string[][], merges: Merge[]): string[][] {
  for (const { column, firstRow, lastRow } of merges) {
    for (const cells of rows.slice(firstRow + 1, lastRow + 1)) {
      if (column < cells.length && cells.some(Boolean)) cells[column] = rows[firstRow]?.[column] ?? '';
    }
  }
  return rows;
}

async function gridsOf(file: Buffer): Promise<Grid[]> {
  const parts = unpack(file);
  const merges = mergesByTab(parts);
  // A tab that holds only a chart has no data.
  return (await readExcelFile(pack(asShown(parts)))).map(({ sheet, data = [] }, index) => {
    const rows = data.map((cells) => cells.map(textOf));
    return { tab: sheet, rows: fillMerged(rows, merges[index] ?? []), dateSystem: getDateSystem(parts) };
  });
}

export async function readWorkbook(path: string): Promise<Grid[]> {
  return gridsOf(await readFileUpTo(FILE_LIMITS.sheetMegabytes, path)).catch((error: unknown) => {
    if (error instanceof Problem) throw error;
    throw new Problem({
      ja: 'Excel ブックとして開けません。パスワードを外し、.xlsx 形式で保存し直してください',
      en: 'This cannot be opened as an Excel workbook. Remove any password and save it again as .xlsx',
    });
  });
}
