import { sql } from 'kysely';
import type { Food } from '@domain/nutrition/schema';
import { foodWords, queryWords } from '@domain/nutrition/search';
import type { Db } from '../../db/tables';
import { forgetCommonTerms, rangesToWalk } from './common-terms';
import type { ProductRow } from './tables';
import { signatureOf, type TermRange, termRange, termsOf } from './terms';

export type Product = Food & { barcode: string };

const MAX_RESULTS = 25;
// Past this, a word is just "common": counting further would cost more than choosing badly.
const COMMON_WORD_COUNT = 1000;
// Stays under both databases' limit on the parameters of one statement.
const TERMS_PER_INSERT = 1000;

export async function findProducts(db: Db, barcode: string): Promise<Food[]> {
  const rows = await db.selectFrom('products').select('body').where('barcode', '=', barcode).execute();
  return rows.map(({ body }) => JSON.parse(body));
}

function termsIn(db: Db, { from, below }: TermRange) {
  return db.selectFrom('productTerms').where('term', '>=', from).where('term', '<', below);
}

async function rarest(db: Db, words: string[]): Promise<string | undefined> {
  if (words.length < 2) return words[0];
  const counted = await Promise.all(
    words.map(async (word) => {
      const some = termsIn(db, termRange(word)).select('term').orderBy('term').limit(COMMON_WORD_COUNT);
      const { count } = await db
        .selectFrom(some.as('found'))
        .select(db.fn.countAll().as('count'))
        .executeTakeFirstOrThrow();
      return { word, count: Number(count) };
    }),
  );
  return counted.sort((a, b) => a.count - b.count || b.word.length - a.word.length)[0]?.word;
}

/** Walks the index of the query's rarest word, whole words and short names first, until it has enough. */
export async function searchProducts(db: Db, query: string): Promise<Food[]> {
  const words = queryWords(query);
  const driver = await rarest(db, words);
  if (driver === undefined) return [];
  const signature = signatureOf(words);
  const rows: { body: string }[] = [];
  for (const range of await rangesToWalk(db, driver, words)) {
    const found = await termsIn(db, range)
      .where(sql<boolean>`(${sql.ref('signature')} & ${signature}) = ${signature}`)
      .innerJoin('products', 'products.barcode', 'productTerms.barcode')
      .where((eb) => eb.and(words.map((word) => eb('words', 'like', `% ${word}%`))))
      .select('body')
      .orderBy('term')
      .orderBy('length')
      .orderBy('productTerms.barcode')
      .limit(MAX_RESULTS - rows.length)
      .execute();
    rows.push(...found);
  }
  return [...new Set(rows.map(({ body }) => body))].map((body) => JSON.parse(body));
}

function rowOf(product: Product): ProductRow {
  const words = foodWords(`${product.name} ${product.brand ?? ''}`).map((word) => ` ${word}`);
  return { barcode: product.barcode, words: words.join(''), body: JSON.stringify(product) };
}

/** Adds or replaces products in one short transaction. Resolves to how many were new or different. */
export async function saveProducts(db: Db, products: Product[]): Promise<number> {
  const rows = new Map(products.map((product) => [product.barcode, rowOf(product)]));
  // Read first: on SQLite, a transaction that reads and then writes fails if the server wrote in between.
  const stored = await db
    .selectFrom('products')
    .selectAll()
    .where('barcode', 'in', [...rows.keys()])
    .execute();
  for (const { barcode, body } of stored) if (rows.get(barcode)?.body === body) rows.delete(barcode);
  if (rows.size === 0) return 0;
  const renamed = stored.filter(({ barcode, words }) => (rows.get(barcode)?.words ?? words) !== words);
  const terms = [...rows.values()].flatMap(termsOf).sort((a, b) => a.term - b.term);

  await db.transaction().execute(async (trx) => {
    await forgetCommonTerms(trx);
    for (const term of renamed.flatMap(termsOf)) {
      await trx
        .deleteFrom('productTerms')
        .where((eb) => eb.and(term))
        .execute();
    }
    await trx
      .insertInto('products')
      .values([...rows.values()])
      .onConflict((conflict) =>
        conflict
          .column('barcode')
          .doUpdateSet((eb) => ({ words: eb.ref('excluded.words'), body: eb.ref('excluded.body') })),
      )
      .execute();
    for (let start = 0; start < terms.length; start += TERMS_PER_INSERT) {
      await trx
        .insertInto('productTerms')
        .values(terms.slice(start, start + TERMS_PER_INSERT))
        .onConflict((conflict) => conflict.doNothing())
        .execute();
    }
  });
  return rows.size;
}
