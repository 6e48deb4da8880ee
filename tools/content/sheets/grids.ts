import Encoding from 'encoding-japanese';
import Papa from 'papaparse';
import { Problem } from '../faults';
import { FILE_LIMITS, readFileUpTo, tooManyRows } from '../limits';
import { findHeader, HEADER_SEARCH_ROWS } from './header';
import type { DateOptions, Sheet } from './sheet';

/** The cells of a text file or of one tab of a workbook. */
export interface Grid extends DateOptions {
  tab?: string;
  rows: string[][];
  /** The first row, from 0, whose quotation marks do not pair up. Nothing from there on can be trusted. */
  brokenRow?: number;
}

const OTHER_FORMATS = /\.(xls|xlsb|ods|numbers)$/i;
const WORKBOOK = /\.xls[xm]$/i;
const TEXT = /\.(csv|tsv|txt)$/i;
const DELIMITERS = [',', '\t', ';', '|'];
/** Excel can pad a file with empty rows as far as its last. */
const EXCEL_ROWS = 1_048_576;

export function isSheetFile(name: string): boolean {
  return [TEXT, WORKBOOK, OTHER_FORMATS].some((ending) => ending.test(name));
}

export function decodeText(bytes: Buffer): string {
  return Encoding.convert(bytes, { from: 'AUTO', to: 'UNICODE', type: 'string' }).replace(/\r+\n|\r/g, '\n');
}

/** The delimiter is the one that reveals a header: a guess from counting is misled by a title above it. */
function parseText(text: string, sheets: Sheet[]): Grid {
  const delimiter = DELIMITERS.find((candidate) =>
    findHeader(Papa.parse<string[]>(text, { delimiter: candidate, preview: HEADER_SEARCH_ROWS }).data, sheets),
  );
  const { data, errors, meta } = Papa.parse<string[]>(text, {
    delimiter: delimiter ?? ',',
    newline: '\n',
    preview: EXCEL_ROWS + 2,
  });
  if (meta.truncated) throw tooManyRows();
  return { rows: data, brokenRow: errors[0]?.row };
}

export async function readGrids(path: string, sheets: Sheet[]): Promise<Grid[]> {
  if (WORKBOOK.test(path)) return (await import('./workbook')).readWorkbook(path);
  if (OTHER_FORMATS.test(path)) {
    throw new Problem({
      ja: 'この形式は読めません。.xlsx か CSV で保存し直してください',
      en: 'This format cannot be read. Save it again as .xlsx or CSV',
    });
  }
  return [parseText(decodeText(await readFileUpTo(FILE_LIMITS.sheetMegabytes, path)), sheets)];
}
