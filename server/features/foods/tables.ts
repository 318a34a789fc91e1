export interface ProductRow {
  barcode: string;
  /** The words of its name and brand, each after a space. */
  words: string;
  /** The whole food as JSON. */
  body: string;
}

/** One word of one product, in the order in which search reads them. See `terms.ts`. */
export interface ProductTermRow {
  term: number;
  /** Of the product's words: the shorter name is the plainer product. */
  length: number;
  barcode: string;
  signature: number;
}

declare module '../../db/tables' {
  interface Tables {
    customFoods: { id: string; athleteId: string; body: string };
    foodTables: { name: 'ciqual'; edition: string; body: string };
    products: ProductRow;
    productTerms: ProductTermRow;
    /** `neighbours` is a set of bits, in base64. See `common-terms.ts`. */
    commonTerms: { term: number; products: number; neighbours: string };
  }
}
