import type { Bilingual } from '@core/language';

/** Where a cell's paths start from, and the folder that they may not leave. Both are absolute. */
export interface Folders {
  folder: string;
  root: string;
}

/** The year from which Excel's serial dates count. */
export type DateSystem = 1900 | 1904;

export interface DateOptions {
  /** Only a workbook states it. Without it, a serial date is refused. */
  dateSystem?: DateSystem;
}

export type CellContext = Folders & DateOptions;

/** Replaces the value of a formula cell that has no cached result. */
export const UNCALCULATED_FORMULA = '#UNCALCULATED!';

/** Reads a cell that is trimmed and not empty, or throws a `Problem`. */
export type Cell<T> = (text: string, context: CellContext) => T;

export interface Column<T = unknown> {
  japanese: string;
  /** Other headers that mean this column. */
  aliases: string[];
  example: string;
  /** A sheet without this header is refused. */
  needsHeader: boolean;
  read: Cell<T>;
  /** What an empty cell means. Without it, an empty cell is a fault. */
  whenEmpty?: { value: T };
}

/** The columns' keys are also their English headers. */
export interface Sheet<Cells = Record<string, unknown>> {
  title: Bilingual;
  columns: { [Field in keyof Cells]: Column<Cells[Field]> };
}

export function defineSheet<Cells>(sheet: Sheet<Cells>): Sheet<Cells> {
  return sheet;
}

export function required<T>(japanese: string, read: Cell<T>, example: string, aliases: string[] = []): Column<T> {
  return { japanese, aliases, example, needsHeader: true, read };
}

export function optional<T>(
  japanese: string,
  read: Cell<T>,
  example: string,
  aliases: string[] = [],
): Column<T | undefined> {
  return { japanese, aliases, example, needsHeader: false, read, whenEmpty: { value: undefined } };
}
