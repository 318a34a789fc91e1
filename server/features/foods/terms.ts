import type { ProductRow, ProductTermRow } from './tables';

// The search index holds numbers, not text: SQLite and PostgreSQL order text differently, and
// neither's full-text search runs on the other. Two words may share a number, so a match is
// confirmed against the product's own words.

const BASE = 37;
// The most letters whose number is still exact in a double.
const TERM_LETTERS = 10;
const SIGNATURE_BITS = 52;
const SIGNED_LETTERS = 3;

/** 1 to 36, and 0 past the end of the word. */
function digitAt(word: string, index: number): number {
  if (index >= word.length) return 0;
  const alphanumeric = parseInt(word.charAt(index), 36);
  return 1 + (Number.isNaN(alphanumeric) ? word.charCodeAt(index) % 36 : alphanumeric);
}

function numberOf(word: string, letters: number): number {
  let number = 0;
  for (let index = 0; index < letters; index++) number = number * BASE + digitAt(word, index);
  return number;
}

export interface TermRange {
  from: number;
  below: number;
}

/** The terms of all words that start with the prefix: `from` is the prefix itself, `below` is excluded. */
export function termRange(prefix: string): TermRange {
  const from = numberOf(prefix, TERM_LETTERS);
  return { from, below: from + BASE ** Math.max(0, TERM_LETTERS - prefix.length) };
}

/**
 * Two bits for the first letters of each word. A product can match a query only if its signature has
 * all the query's bits, which rules most products out without leaving the index.
 */
export function signatureOf(words: string[]): number {
  const bits = words
    .filter((word) => word.length >= SIGNED_LETTERS)
    .map((word) => numberOf(word, SIGNED_LETTERS))
    .flatMap((start) => [start % SIGNATURE_BITS, Math.floor(start / SIGNATURE_BITS) % SIGNATURE_BITS]);
  return [...new Set(bits)].reduce((signature, bit) => signature + 2 ** bit, 0);
}

export function wordsIn({ words }: Pick<ProductRow, 'words'>): string[] {
  return words.split(' ').filter(Boolean);
}

export function termsOf({ barcode, words }: Omit<ProductRow, 'body'>): ProductTermRow[] {
  const list = wordsIn({ words });
  const signature = signatureOf(list);
  const terms = new Set(list.map((word) => numberOf(word, TERM_LETTERS)));
  return [...terms].map((term) => ({ term, length: words.length, barcode, signature }));
}
