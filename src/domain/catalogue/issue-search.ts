import { fold, foldedWords } from '@core/text-folding';

export interface PageHits {
  /** From 1. */
  page: number;
  count: number;
}

/** A run of a snippet, in the page's own spelling. */
export interface SnippetPart {
  text: string;
  isHit: boolean;
}

const SNIPPET_LEAD = 10;
const SNIPPET_LENGTH = 48;

/** A character with its accents and voicing marks, which fold as one: ﾀﾞ is だ. */
const LETTER = /[^][\p{M}\uff9e\uff9f]*/gu;

/**
 * Print breaks lines inside words, spaces out headings and picks variant glyphs; people type 1944 for 1,944,
 * and ー for the hyphen of a product code.
 */
export function searchKey(text: string): string {
  return fold(text)
    .replace(/[\ufe00-\ufe0f]|[\u{e0100}-\u{e01ef}]|[\s,\u00ad]/gu, '')
    .replace(/[\u2010-\u2015\u2212ー]/g, '-');
}

export function searchWords(query: string): string[] {
  return [...new Set(foldedWords(query).map(searchKey))].filter(Boolean);
}

function placesOf(word: string, key: string): number[] {
  const places: number[] = [];
  for (let at = key.indexOf(word); at >= 0; at = key.indexOf(word, at + word.length)) places.push(at);
  return places;
}

/** The pages that hold every word. `pageKeys` has the `searchKey` of each page's text. */
export function searchPages(pageKeys: string[], words: string[]): PageHits[] {
  if (words.length === 0) return [];
  return pageKeys.flatMap((key, index) =>
    words.every((word) => key.includes(word))
      ? { page: index + 1, count: words.reduce((count, word) => count + placesOf(word, key).length, 0) }
      : [],
  );
}

/** Pages repeat a few thousand distinct letters at most, and normalising each one is most of a snippet's cost. */
const letterKeyCache = new Map<string, string>();

function getLetterKey(letter: string): string {
  let key = letterKeyCache.get(letter);
  if (key === undefined) {
    key = searchKey(letter);
    letterKeyCache.set(letter, key);
  }
  return key;
}

/** Which of the letters lie in a hit. Folding changes lengths, so each unit of the key remembers its letter. */
function lettersHit(letters: string[], words: string[]): Set<number> {
  const keys = letters.map(getLetterKey);
  const key = keys.join('');
  const letterAt: number[] = [];
  keys.forEach(({ length }, letter) => {
    for (let unit = 0; unit < length; unit++) letterAt.push(letter);
  });
  return new Set(words.flatMap((word) => placesOf(word, key).flatMap((at) => letterAt.slice(at, at + word.length))));
}

/** The text about a page's first hit, on one line. */
export function snippetOf(text: string, words: string[]): SnippetPart[] {
  const letters = text.trim().replace(/\s+/g, ' ').match(LETTER) ?? [];
  const hit = lettersHit(letters, words);
  const start = Math.max(0, letters.findIndex((_, index) => hit.has(index)) - SNIPPET_LEAD);
  const end = start + SNIPPET_LENGTH;

  const parts: SnippetPart[] = [];
  function append(letter: string, isHit: boolean): void {
    const last = parts.at(-1);
    if (last?.isHit === isHit) last.text += letter;
    else parts.push({ text: letter, isHit });
  }
  if (start > 0) append('…', false);
  letters.slice(start, end).forEach((letter, index) => append(letter, hit.has(start + index)));
  if (end < letters.length) append('…', false);
  return parts;
}
