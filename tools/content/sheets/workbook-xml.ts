import { isEraFormat, numberWriter } from './number-formats';
import { type DateSystem, UNCALCULATED_FORMULA } from './sheet';

/** A workbook's XML files by path. The library gives only cells' values, so formats and merges are read from these. */
export type Parts = Record<string, string>;

/** Cells merged down a column. All count from 0. */
export interface Merge {
  column: number;
  firstRow: number;
  lastRow: number;
}

const WORKBOOK = 'xl/workbook.xml';
const STYLES = 'xl/styles.xml';
const FILLED_CELL = /<((?:\w+:)?c) ([^<>]*)(?<!\/)>(.*?)<\/\1>/gs;
const BUILT_IN_PERCENTAGE_FORMATS: Record<string, string> = { 9: '0%', 10: '0.00%' };

function tagsIn(xml: string | undefined, name: string): string[] {
  return xml?.match(new RegExp(`<(?:\\w+:)?${name}\\b(?:"[^"]*"|[^">])*>`, 'g')) ?? [];
}

function attribute(tag: string | undefined, name: string): string {
  return new RegExp(`[\\s:]${name}="([^"]*)"`).exec(tag ?? '')?.[1]?.replaceAll('&quot;', '"') ?? '';
}

/** The number format for each cell style; empty for a built-in one other than a percentage. */
function formatsByStyle(styles: string): string[] {
  const formats = new Map(tagsIn(styles, 'numFmt').map((tag) => [attribute(tag, 'numFmtId'), tag]));
  return tagsIn(styles.split('cellXfs')[1], 'xf').map((style) => {
    const formatId = attribute(style, 'numFmtId');
    return BUILT_IN_PERCENTAGE_FORMATS[formatId] ?? attribute(formats.get(formatId), 'formatCode');
  });
}

export function getDateSystem(parts: Parts): DateSystem {
  const [properties] = tagsIn(parts[WORKBOOK], 'workbookPr');
  return ['1', 'true'].includes(attribute(properties, 'date1904')) ? 1904 : 1900;
}

/**
 * Rewrites what the library would read otherwise than Excel shows it: a number without its zeros or unit, an era's date
 * as a count of days from 1900 or 1904, and a failed or uncalculated formula as an empty cell (an empty 公開日 means now).
 */
export function asShown(parts: Parts): Parts {
  const writers = formatsByStyle(parts[STYLES] ?? '').map(numberWriter);

  function shownText(attributes: string, content: string): string | undefined {
    const type = /\bt="(\w+)"/.exec(attributes)?.[1] ?? 'n';
    const value = /<(?:\w+:)?v>([^<]+)/.exec(content)?.[1];
    const isEmptyString = type === 'str' && /<(?:\w+:)?v\b/.test(content);
    if (value === undefined && !isEmptyString && /<(?:\w+:)?f\b/.test(content)) return UNCALCULATED_FORMULA;
    if (type !== 'n') return type === 'e' ? value : undefined;
    return value && writers[Number(/\bs="(\d+)"/.exec(attributes)?.[1])]?.(Number(value));
  }

  function rewrite(path: string, xml: string): string {
    // The library recognises only "1" for this XML boolean.
    if (path === WORKBOOK) return xml.replace('date1904="true"', 'date1904="1"');
    if (path === STYLES) {
      return xml.replace(/ formatCode="[^"]*"/g, (code) =>
        isEraFormat(attribute(code, 'formatCode')) ? ' formatCode="yyyy/m/d"' : code,
      );
    }
    if (!path.includes('worksheets/')) return xml;
    return xml.replace(FILLED_CELL, (cell, _tag, attributes: string, content: string) => {
      const text = shownText(attributes, content);
      return text === undefined ? cell : `<c ${attributes.replace(/\bt="\w+"/, '')} t="str"><v>${text}</v></c>`;
    });
  }

  return Object.fromEntries(Object.entries(parts).map(([path, xml]) => [path, rewrite(path, xml)]));
}

/** For each tab, in the workbook's order. */
export function mergesByTab(parts: Parts): Merge[][] {
  const links = tagsIn(parts['xl/_rels/workbook.xml.rels'], 'Relationship');
  return tagsIn(parts[WORKBOOK], 'sheet').map((tab) => {
    const link = links.find((each) => attribute(each, 'Id') === attribute(tab, 'id'));
    return tagsIn(parts[attribute(link, 'Target').replace(/^(\/xl\/)?/, 'xl/')], 'mergeCell').map((merge) => {
      const [, letters = '', first, last] = /([A-Z]+)(\d+):[A-Z]+(\d+)/.exec(merge) ?? [];
      const column = [...letters].reduce((number, letter) => number * 26 + parseInt(letter, 36) - 9, 0) - 1;
      return { column, firstRow: Number(first) - 1, lastRow: Number(last) - 1 };
    });
  });
}
