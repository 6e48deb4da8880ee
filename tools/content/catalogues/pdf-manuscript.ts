import type { ContentsEntry, PageRecord } from '@domain/catalogue/catalogue';
import type { FileCache } from '../file-cache';
import { type Leaf, leavesOf, type Size } from './leaves';
import { fewAtOnce, hashOfFile, type Manuscript, refuseWithoutBinding, rememberFor, type Source } from './manuscript';
import { drawnEdge, pagePicture } from './page-picture';
import { checkJpegs, checkNotLost, checkObjects, readJpegs } from './pdf/damage';
import { type Pdf, statedBinding, withPdf } from './pdf/document';
import { readGlyphs } from './pdf/glyphs';
import { acrossPage, type Bookmark, readOutline } from './pdf/outline';
import { checkPhotos, renderLeaf } from './pdf/render';
import { withTrimmedPage } from './pdf/trimmed-page';
import { leafWords } from './text/leaf-words';

/** PDFium keeps every photo that it has read until the file is closed. */
const PAGES_PER_OPENING = 12;

/** One page of the PDF, with the outline's entries that point at it. */
interface Layout extends Size {
  marks: { order: number; title: string; level: number; half: 'left' | 'right' | null }[];
}

async function inOpenings<Item, Result>(
  path: string,
  items: Item[],
  work: (pdf: Pdf, item: Item) => Promise<Result>,
): Promise<Result[]> {
  const results: Result[] = [];
  for (let from = 0; from < items.length; from += PAGES_PER_OPENING) {
    const some = items.slice(from, from + PAGES_PER_OPENING);
    results.push(...(await withPdf(path, (pdf) => fewAtOnce(some, (item) => work(pdf, item)))));
  }
  return results;
}

async function layoutOf(pdf: Pdf, index: number, outline: Bookmark[]): Promise<Layout> {
  const { api } = pdf;
  const { layout, jpegs } = withTrimmedPage(pdf, index, (page) => {
    checkNotLost(pdf, page, index);
    checkPhotos(pdf, page, index);
    const marks = outline.flatMap(({ title, level, index: target, point }, order): Layout['marks'] =>
      target === index
        ? [{ order, title, level, half: point && (acrossPage(api, page, point) < 0.5 ? 'left' : 'right') }]
        : [],
    );
    return {
      layout: { width: api.FPDF_GetPageWidthF(page), height: api.FPDF_GetPageHeightF(page), marks },
      jpegs: readJpegs(pdf, page),
    };
  });
  await checkJpegs(pdf, jpegs, index);
  return layout;
}

function contentsOf(layouts: Layout[], leaves: Leaf[]): ContentsEntry[] {
  return layouts
    .flatMap(({ marks }, index) => marks.map((mark) => ({ ...mark, index })))
    .sort((a, b) => a.order - b.order)
    .map(({ title, level, index, half }) => {
      const at = leaves.findIndex((leaf) => leaf.index === index && (!half || [half, 'whole'].includes(leaf.part)));
      return { title, level, page: at + 1 };
    });
}

export async function openPdfManuscript(source: Source, cache: FileCache): Promise<Manuscript> {
  const { path, spreads } = source;
  const { binding, indexes, outline, encrypted } = await withPdf(path, (pdf) => ({
    binding: source.binding ?? statedBinding(pdf) ?? refuseWithoutBinding(),
    indexes: [...Array(pdf.api.FPDF_GetPageCount(pdf.document)).keys()],
    outline: readOutline(pdf),
    encrypted: pdf.api.FPDF_GetSecurityHandlerRevision(pdf.document) >= 0,
  }));
  const fileHash = await hashOfFile(path);
  const layouts = await rememberFor(cache, fileHash, 'layout', async () => {
    await checkObjects(path, encrypted);
    return inOpenings(path, indexes, (pdf, index) => layoutOf(pdf, index, outline));
  });
  const leaves = leavesOf(layouts, { binding, spreads });

  function pageOf(pdf: Pdf, leaf: Leaf): Promise<PageRecord> {
    return rememberFor(cache, fileHash, leaf, async () => ({
      ...leafWords(readGlyphs(pdf, leaf.index), leaf),
      picture: await pagePicture(renderLeaf(pdf, leaf, drawnEdge(leaf)), cache),
      hotspots: [],
    }));
  }

  return {
    binding,
    pageCount: leaves.length,
    contents: contentsOf(layouts, leaves),
    drawPages: (onPage) => inOpenings(path, leaves, (pdf, leaf) => pageOf(pdf, leaf).finally(onPage)),
  };
}
