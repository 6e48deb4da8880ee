import {
  type Binding,
  CATALOGUE_LIMITS,
  type ContentsEntry,
  type Hotspot,
  type PageRecord,
} from '@domain/catalogue/catalogue';
import { Problem } from '../faults';
import { badCell } from '../sheets/cells';
import type { CellsOf, contentsSheet, hotspotSheet, textSheet } from './sheets';

/** An issue as its source gave it. Each row of a correction sheet changes it in place. */
export interface Proof {
  binding: Binding;
  pages: PageRecord[];
  contents: ContentsEntry[];
  /** Pages whose text a row has replaced. Further rows for one are its further paragraphs. */
  retyped: Set<number>;
}

function pageAt({ pages }: Proof, number: number): PageRecord {
  const page = pages[number - 1];
  if (page) return page;
  throw new Problem({
    ja: `${number}ページはありません。このカタログは全${pages.length}ページです`,
    en: `There is no page ${number}; this issue has ${pages.length}`,
  });
}

export function correctText(proof: Proof, { page: number, text, replaces, append }: CellsOf<typeof textSheet>): void {
  const page = pageAt(proof, number);
  if (replaces !== undefined) {
    if (!page.text.includes(replaces)) {
      throw badCell(replaces, {
        ja: `は${number}ページの本文にありません`,
        en: `is not in the text of page ${number}`,
      });
    }
    page.text = page.text.replaceAll(replaces, () => text);
  } else if (append || proof.retyped.has(number)) {
    page.text = `${page.text}\n${text}`.trim();
  } else {
    page.text = text;
    proof.retyped.add(number);
  }
}

export function correctContents(proof: Proof, cells: CellsOf<typeof contentsSheet>): void {
  const { contents } = proof;
  const { page, heading, replaces, remove } = cells;
  pageAt(proof, page);
  if (heading.length > CATALOGUE_LIMITS.contentsTitleLength) {
    const limit = CATALOGUE_LIMITS.contentsTitleLength;
    throw badCell(heading, {
      ja: `は ${limit} 文字以内にしてください`,
      en: `is over the limit of ${limit} characters`,
    });
  }

  // An entry that is named outright may be on another page, which is how one is moved.
  const mustExist = replaces !== undefined || remove;
  const namesakes = contents.filter(({ title }) => title === (replaces ?? heading));
  const old =
    namesakes.find((entry) => entry.page === page) ?? (mustExist && namesakes.length === 1 ? namesakes[0] : undefined);
  if (!old && mustExist) {
    throw badCell(replaces ?? heading, {
      ja: `は${page}ページの目次にありません`,
      en: `is not in the contents at page ${page}`,
    });
  }

  const entry = { title: heading, page, level: cells.level ?? old?.level ?? 1 };
  const oldPlace = old ? contents.indexOf(old) : -1;
  if (old) contents.splice(oldPlace, 1);
  const place = old?.page === page ? oldPlace : contents.findLastIndex((each) => each.page <= page) + 1;
  if (!remove) contents.splice(place, 0, entry);
}

function boxOf({ x, y, width, height }: CellsOf<typeof hotspotSheet>): Omit<Hotspot, 'kind' | 'id'> {
  if (x === undefined || y === undefined || !width || !height) {
    throw new Problem({
      ja: '左・上・幅・高さを、ページに対する % で入力してください',
      en: 'Give x, y, width and height, each as a percentage of the page',
    });
  }
  // A cell that has lost its format holds 25% as 0.25, and nobody means a box of under 1% each way.
  const whole = Math.max(x, y, width, height) <= 1 ? 1 : 100;
  const roundingRoom = 1.005;
  if (Math.max(x + width, y + height) > whole * roundingRoom) {
    throw new Problem({ ja: 'リンクの範囲がページからはみ出しています', en: 'This hotspot runs off the page' });
  }
  const fraction = (length: number): number => Number((length / whole).toFixed(4));
  return { x: fraction(x), y: fraction(y), width: fraction(width), height: fraction(height) };
}

/** A row takes the place of whatever was found in print for its id on its page. */
export function correctHotspots(proof: Proof, cells: CellsOf<typeof hotspotSheet>): void {
  const page = pageAt(proof, cells.page);
  const { kind, targetId: id } = cells;
  const others = page.codes.filter((code) => code.id.toLowerCase() !== id.toLowerCase());
  if (!cells.remove) page.hotspots.push({ kind, id, ...boxOf(cells) });
  else if (others.length === page.codes.length) {
    throw badCell(id, { ja: `は${cells.page}ページに印刷されていません`, en: `is not printed on page ${cells.page}` });
  }
  page.codes = others;
}
