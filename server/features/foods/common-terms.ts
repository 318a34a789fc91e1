import { randomBytes } from 'node:crypto';
import type { Db } from '../../db/tables';
import { type TermRange, termRange, wordsIn } from './terms';

// A search walks the products of one word until it has enough, so all of them where the other word never
// comes with it. Each common word therefore notes its neighbours, one bit for the start of each.

const COMMON_FROM_PRODUCTS = 3000;
const NEIGHBOUR_LETTERS = 4;
// A prime, so that every letter of a start counts.
const NEIGHBOUR_BITS = 65_521;
const NEIGHBOUR_BYTES = Math.ceil(NEIGHBOUR_BITS / 8);
const PRODUCTS_PER_PAGE = 5000;

function placeOf(word: string): { byte: number; mask: number } {
  const bit = termRange(word.slice(0, NEIGHBOUR_LETTERS)).from % NEIGHBOUR_BITS;
  return { byte: bit >> 3, mask: 1 << (bit & 7) };
}

/** Goes with any change to the products, whose new words the notes would hide. */
export async function forgetCommonTerms(db: Db): Promise<void> {
  await db.deleteFrom('commonTerms').execute();
}

/** Reads every product once, unless the notes still stand. */
export async function noteCommonTerms(db: Db, commonFrom = COMMON_FROM_PRODUCTS): Promise<void> {
  if (await db.selectFrom('commonTerms').select('term').limit(1).executeTakeFirst()) return;
  const counted = await db
    .selectFrom('productTerms')
    .select(['term', db.fn.countAll().as('products')])
    .groupBy('term')
    .having(db.fn.countAll(), '>=', commonFrom)
    .execute();
  const common = new Map(
    counted.map(({ term, products }) => [
      Number(term),
      { products: Number(products), bits: Buffer.alloc(NEIGHBOUR_BYTES) },
    ]),
  );

  // Drafts hide nothing. A change during the reading deletes them, and the notes that missed it find no row.
  const draft = Buffer.concat([Buffer.alloc(NEIGHBOUR_BYTES, 0xff), randomBytes(16)]).toString('base64');
  for (const [term, { products }] of common) {
    await db
      .insertInto('commonTerms')
      .values({ term, products, neighbours: draft })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }

  for (let after: string | undefined = ''; common.size > 0 && after !== undefined;) {
    const page: { barcode: string; words: string }[] = await db
      .selectFrom('products')
      .select(['barcode', 'words'])
      .where('barcode', '>', after)
      .orderBy('barcode')
      .limit(PRODUCTS_PER_PAGE)
      .execute();
    for (const words of page.map(wordsIn)) {
      const places = words.map(placeOf);
      for (const word of words) {
        const bits = common.get(termRange(word).from)?.bits;
        if (bits) for (const { byte, mask } of places) bits[byte] = (bits[byte] ?? 0) | mask;
      }
    }
    after = page.at(-1)?.barcode;
  }
  for (const [term, { bits }] of common) {
    await db
      .updateTable('commonTerms')
      .set({ neighbours: bits.toString('base64') })
      .where('term', '=', term)
      .where('neighbours', '=', draft)
      .execute();
  }
}

/** The terms to walk for `driver`, less its commonest if that one never comes with one of the query's words. */
export async function rangesToWalk(db: Db, driver: string, words: string[]): Promise<TermRange[]> {
  const { from, below } = termRange(driver);
  const others = words.filter((word) => word !== driver && word.length >= NEIGHBOUR_LETTERS);
  const commonest =
    others.length > 0 &&
    (await db
      .selectFrom('commonTerms')
      .select(['term', 'neighbours'])
      .where('term', '>=', from)
      .where('term', '<', below)
      .orderBy('products', 'desc')
      .limit(1)
      .executeTakeFirst());
  if (!commonest) return [{ from, below }];
  const bits = Buffer.from(commonest.neighbours, 'base64');
  if (others.map(placeOf).every(({ byte, mask }) => (bits[byte] ?? 0) & mask)) return [{ from, below }];
  const term = Number(commonest.term);
  return [
    { from, below: term },
    { from: term + 1, below },
  ].filter((range) => range.from < range.below);
}
