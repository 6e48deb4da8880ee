import type { Bilingual } from '@core/language';
import { type Findings, type Place, Problem } from '../faults';
import { FILE_LIMITS } from '../limits';
import { badCell } from './cells';
import type { Grid } from './grids';
import type { Header } from './header';
import { type CellContext, type Column, type Folders, UNCALCULATED_FORMULA } from './sheet';

export interface Row<Cells = Record<string, unknown>> {
  cells: Cells;
  folders: Folders;
  /** `field` is a column's key or alias. With any other, the place is the whole row. */
  place(field?: string): Place;
  fault(field: string, cause: Bilingual): void;
  warn(field: string, cause: Bilingual): void;
  /** A `Problem` that `work` throws becomes a fault at that cell, and the result is undefined. */
  attempt<T>(field: string, work: () => T | Promise<T>): Promise<T | undefined>;
}

/** A grid whose header is known, and where it came from. */
export interface Table {
  grid: Grid;
  header: Header;
  source: Place;
  folders: Folders;
}

/** Whole-text NFC would replace some kanji of names, so only a letter and its loose marks are joined. */
function tidy(cell: string): string {
  return cell
    .replace(/[\u200B\uFEFF\x1A]/g, '')
    .replace(/\r\n?|[\v\u2028\u2029]/g, '\n')
    .replace(/.[\u0300-\u036F\u3099\u309A]+/g, (letter) => letter.normalize('NFC'))
    .trim();
}

function readCell(text: string, column: Column, context: CellContext): unknown {
  if (text === '') {
    if (column.whenEmpty) return column.whenEmpty.value;
    throw new Problem({ ja: '空欄にはできません', en: 'This cannot be empty' });
  }
  if (text.length > FILE_LIMITS.cellCharacters) {
    const limit = FILE_LIMITS.cellCharacters;
    throw badCell(text, { ja: `は上限の ${limit} 文字を超えています`, en: `is over the limit of ${limit} characters` });
  }
  if (/^#(N\/A|NAME\?|(REF|VALUE|DIV\/0|NUM|NULL|SPILL)!|#{3,})$/.test(text)) {
    throw badCell(text, { ja: 'は Excel のエラー表示です', en: 'is an error value from Excel' });
  }
  if (text === UNCALCULATED_FORMULA) {
    throw new Problem({
      ja: '数式が計算されていません。Excel でブックを開き、保存し直してください',
      en: 'This formula has not been calculated. Open the workbook in Excel and save it again',
    });
  }
  if (/[\uFFFD\0]/.test(text)) {
    throw badCell(text, { ja: 'に文字化けがあります', en: 'has characters that were damaged when it was saved' });
  }
  return column.read(text, context);
}

function rowAt(rowIndex: number, { grid, header, source, folders }: Table, findings: Findings): Row {
  const row: Row = {
    cells: {},
    folders,
    place(field = '') {
      const aliased = Object.entries(header.sheet.columns).find(([, { aliases }]) => aliases.includes(field))?.[0];
      const index = (header.columns.get(field) ?? header.columns.get(aliased ?? ''))?.[0];
      const place = { ...source, row: rowIndex + 1 };
      return index === undefined ? place : { ...place, column: columnAt(index, grid, header) };
    },
    fault: (field, cause) => void findings.faults.push({ place: row.place(field), cause }),
    warn: (field, cause) => void findings.warnings.push({ place: row.place(field), cause }),
    async attempt(field, work) {
      try {
        return await work();
      } catch (error) {
        row.fault(field, Problem.causeOf(error));
        return undefined;
      }
    },
  };
  return row;
}

function columnAt(index: number, grid: Grid, header: Header): Place['column'] {
  return { index, header: tidy(grid.rows[header.rowIndex]?.[index] ?? '').replace(/\n/g, ' ') };
}

/** Reports what is wrong with the table as a whole, and says whether its rows can be read. */
function checkTable({ grid, header, source }: Table, { faults, warnings }: Findings): boolean {
  const faultsBefore = faults.length;
  const place = { ...source, row: header.rowIndex + 1 };
  const at = (index: number): Place => ({ ...place, column: columnAt(index, grid, header) });
  const { title } = header.sheet;
  for (const [field, { japanese }] of header.missing) {
    const cause = {
      ja: `${title.ja}のシートに「${japanese}」の列がありません`,
      en: `The ${title.en} sheet has no column ${japanese} (${field})`,
    };
    faults.push({ place, cause });
  }
  for (const index of [...header.columns.values()].flatMap((indexes) => indexes.slice(1))) {
    faults.push({
      place: at(index),
      cause: { ja: '同じ見出しの列がほかにもあります', en: 'Another column has this header' },
    });
  }
  // A misspelt 公開日 would otherwise go unnoticed.
  const used = new Set([...header.columns.values()].flat());
  grid.rows[header.rowIndex]?.forEach((name, index) => {
    if (used.has(index) || tidy(name) === '') return;
    warnings.push({ place: at(index), cause: { ja: 'この列は読み込みません', en: 'This column is not read' } });
  });
  return faults.length === faultsBefore;
}

/** The rows below the header. Those in `faulty` hold only the cells that could be read. */
export function readRows(table: Table, findings: Findings): { sound: Row[]; faulty: Row[] } {
  const rows = { sound: [] as Row[], faulty: [] as Row[] };
  if (!checkTable(table, findings)) return rows;
  const { grid, header, folders } = table;
  const names = (grid.rows[header.rowIndex] ?? []).map(tidy);
  const columns = Object.entries(header.sheet.columns);
  const context = { ...folders, dateSystem: grid.dateSystem };

  for (let rowIndex = header.rowIndex + 1; rowIndex < (grid.brokenRow ?? grid.rows.length); rowIndex++) {
    const texts = (grid.rows[rowIndex] ?? []).map(tidy);
    const isEmptyOrHeader = texts.every((text, index) => text === '' || text === names[index]);
    if (isEmptyOrHeader) continue;

    const faultsBefore = findings.faults.length;
    const row = rowAt(rowIndex, table, findings);
    if (texts.slice(names.length).some(Boolean)) {
      row.fault('', {
        ja: '見出しより列が多い行です。カンマを含む値は " で囲んでください',
        en: 'This row has more cells than the header. Put quotation marks around a value that holds a comma',
      });
    }
    for (const [field, column] of columns) {
      try {
        row.cells[field] = readCell(texts[header.columns.get(field)?.[0] ?? -1] ?? '', column, context);
      } catch (error) {
        row.fault(field, Problem.causeOf(error));
      }
    }
    (findings.faults.length === faultsBefore ? rows.sound : rows.faulty).push(row);
  }

  if (grid.brokenRow !== undefined) {
    rowAt(grid.brokenRow, table, findings).fault('', {
      ja: '引用符（"）が対になっていないため、この行から先を読めません',
      en: 'The quotation marks do not pair up, so the file cannot be read from this row on',
    });
  }
  return rows;
}
