import { createReadStream } from 'node:fs';
import { basename } from 'node:path';
import { finished } from 'node:stream/promises';
import { createInflate } from 'node:zlib';
import { Problem } from '../../faults';
import { hasCorruptPixels } from '../../image-corruption/has-corrupt-pixels';
import { broken, type Pdf } from './document';
import { OBJECT_TYPES, pageObjects } from './page-objects';
import { type Pdfium, type Pointer, withMemory } from './pdfium';

const KEYWORD = /(endobj|endstream)|\d\s{1,8}(obj)|>>\s{0,32}(stream) ?(?:\r?\n|\r(?=[^\n]))/g;
const MAY_FOLLOW: Record<string, string[]> = {
  obj: ['stream', 'endobj'],
  stream: ['endstream'],
  endstream: ['endobj'],
  endobj: ['obj'],
};
const STATED_LENGTH = /\/Length\s+(\d+)\b(?!\s+\d+\s+R)/;
const DEFLATED = /\/Filter\s*\[?\s*\/FlateDecode/;
/** What a failed copy leaves. Only a string, which opens with a bracket, may hold such a run. */
const HOLE = /^[^(]*\0{16}/;

const CHUNK_BYTES = 1_000_000;
const DICTIONARY_BYTES = 100_000;
/** Some programs miscount a stream's line ends. */
const LENGTH_SLACK = 32;

const JPEG_FILTERS = ['DCTDecode', 'DCT'];
const JPEG_END_MARKER = Buffer.from([0xff, 0xd9]);

interface Keyword {
  word: string;
  start: number;
  end: number;
  /** The text since the last keyword, or the end of it. */
  before: string;
}

async function* keywordsIn(path: string): AsyncGenerator<Keyword> {
  let [text, bytesRead] = ['', 0];
  const chunks: AsyncIterable<string> = createReadStream(path, { encoding: 'latin1', highWaterMark: CHUNK_BYTES });
  for await (const chunk of chunks) {
    text = text.slice(-DICTIONARY_BYTES) + chunk;
    bytesRead += chunk.length;
    const offset = bytesRead - text.length;
    let used = 0;
    for (const match of text.matchAll(KEYWORD)) {
      const before = text.slice(used, match.index);
      used = match.index + match[0].length;
      yield { word: match.slice(1).join(''), start: offset + match.index, end: offset + used, before };
    }
    text = text.slice(used);
  }
}

async function inflates(path: string, start: number): Promise<boolean> {
  const inflate = createInflate();
  const source = createReadStream(path, { start }).on('error', (error) => inflate.destroy(error));
  try {
    await finished(source.pipe(inflate).resume(), { writable: false });
    return true;
  } catch {
    return false;
  } finally {
    source.destroy();
    inflate.destroy();
  }
}

async function isIntact(path: string, encrypted: boolean): Promise<boolean> {
  let last: Keyword = { word: 'endobj', start: 0, end: 0, before: '' };
  for await (const next of keywordsIn(path)) {
    if (last.word === 'stream') {
      const length = next.start - last.end;
      const stated = Number(STATED_LENGTH.exec(last.before)?.[1]) || length;
      // A stream's data may spell any keyword, as an attached PDF's does.
      if (next.word !== 'endstream' || length < stated - LENGTH_SLACK) continue;
      if (length > stated + LENGTH_SLACK) return false;
      const hasChecksum = !encrypted && DEFLATED.test(last.before) && next.before.trim() !== '';
      if (hasChecksum && !(await inflates(path, last.end))) return false;
    } else if (!MAY_FOLLOW[last.word]?.includes(next.word) || HOLE.test(next.before)) {
      return false;
    }
    last = next;
  }
  return last.word === 'endobj';
}

/** PDFium skips a damaged page or font without a word. Unclosed objects, and streams' lengths and checksums, tell. */
export async function checkObjects(path: string, encrypted: boolean): Promise<void> {
  if (!(await isIntact(path, encrypted))) throw broken(basename(path));
}

/** An empty page is taken as meant, unless PDFium had to repair the file to open it. */
export function checkNotLost({ api, document, name }: Pdf, page: Pointer, index: number): void {
  if (api.FPDFPage_CountObjects(page) > 0 || api.FPDF_DocumentHasValidCrossReferenceTable(document)) return;
  throw broken(name, index);
}

function isJpeg(api: Pdfium, image: Pointer): boolean {
  const lastFilterIndex = api.FPDFImageObj_GetImageFilterCount(image) - 1;
  if (lastFilterIndex < 0) return false;
  const byteCount = api.FPDFImageObj_GetImageFilter(image, lastFilterIndex, 0, 0);
  return withMemory(api, byteCount, (pointer) => {
    api.FPDFImageObj_GetImageFilter(image, lastFilterIndex, pointer, byteCount);
    return JPEG_FILTERS.includes(api.pdfium.UTF8ToString(pointer));
  });
}

/** Appends an end marker, because PDF viewers accept a JPEG without one. */
function readJpeg(api: Pdfium, image: Pointer): Buffer {
  const byteCount = api.FPDFImageObj_GetImageDataDecoded(image, 0, 0);
  return withMemory(api, byteCount, (pointer) => {
    api.FPDFImageObj_GetImageDataDecoded(image, pointer, byteCount);
    return Buffer.concat([api.pdfium.HEAPU8.subarray(pointer, pointer + byteCount), JPEG_END_MARKER]);
  });
}

export function readJpegs({ api }: Pdf, page: Pointer): Buffer[] {
  return pageObjects(api, page, OBJECT_TYPES.image)
    .filter((image) => isJpeg(api, image))
    .map((image) => readJpeg(api, image));
}

/** A JPEG stream has no checksum, and PDFium draws a corrupt one grey or garbled without an error. */
export async function checkJpegs({ name }: Pdf, jpegs: Buffer[], pageIndex: number): Promise<void> {
  for (const jpeg of jpegs) {
    if (await hasCorruptPixels(jpeg)) {
      throw new Problem({
        ja: `「${name}」の${pageIndex + 1}ページ目の写真が壊れています。元の写真を確かめて、書き出し直してください`,
        en: `A photo on page ${pageIndex + 1} of "${name}" is damaged. Check the original photo and export again`,
      });
    }
  }
}
