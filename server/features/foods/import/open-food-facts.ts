import { normalizeBarcode } from '@domain/nutrition/barcode';
import { energyFromMacros } from '@domain/nutrition/macros';
import { productId } from '@domain/nutrition/own-foods';
import type { Db } from '../../../db/tables';
import { OperatorError } from '../../../settings';
import { noteCommonTerms } from '../common-terms';
import { type Product, saveProducts } from '../products';
import { checkFigures, readFigure } from './figures';
import { tidyName } from './names';
import type { TableFile } from './rows';
import { Skip, type SkippedRows, trackSkippedRows } from './skipped';
import { readTable, type TableFormat } from './table';

const TITLES = {
  code: /^code$/,
  name: /^product name$/,
  frenchName: /^product name fr$/,
  brands: /^brands$/,
  kcal: /^energy kcal 100g$/,
  kilojoules: /^energy kj 100g$/,
  energy: /^energy 100g$/,
  protein: /^proteins 100g$/,
  carbs: /^carbohydrates 100g$/,
  fat: /^fat 100g$/,
};
type Column = keyof typeof TITLES;

const FORMAT: TableFormat<Column> = {
  description:
    'an Open Food Facts export: no row has the columns code, product_name, energy_100g, proteins_100g, carbohydrates_100g and fat_100g',
  titles: TITLES,
  required: [
    ['code'],
    ['name', 'frenchName'],
    ['kcal', 'kilojoules', 'energy'],
    ['protein'],
    ['carbs'],
    ['fat'],
  ],
};

const KJ_PER_KCAL = 4.184;
const PRODUCTS_PER_SAVE = 1000;
const ROWS_PER_PROGRESS_LINE = 50_000;

function toProduct(values: Record<Column, string>): Product | Skip {
  if (/\de\+?\d/i.test(values.code)) {
    return new Skip('a spreadsheet rounded the barcode, as in 3.01762E+12: format the column as text');
  }
  const barcode = normalizeBarcode(values.code.replace(/^'|[.,]0+$/g, ''));
  const name = tidyName(values.frenchName || values.name);
  if (!barcode) return new Skip('no valid barcode');
  if (!name) return new Skip('no name');

  const kilojoules = readFigure(values.kilojoules) ?? readFigure(values.energy);
  const stated = {
    kcal100: readFigure(values.kcal) ?? (kilojoules === null ? null : Math.round(kilojoules / KJ_PER_KCAL)),
    protein100: readFigure(values.protein),
    carbs100: readFigure(values.carbs),
    fat100: readFigure(values.fat),
  };
  if (Object.values(stated).every((figure) => figure === null)) return new Skip('no energy and no macros');
  const figures = checkFigures({ ...stated, kcal100: stated.kcal100 ?? energyFromMacros(stated) });
  if (figures instanceof Skip) return figures;
  const brand = tidyName(values.brands.split(',')[0] ?? '') || null;
  return { id: productId(barcode), source: 'product', barcode, name, brand, ...figures };
}

async function* readProducts(
  file: TableFile,
  skipped: SkippedRows,
  onProgress: (rows: number) => void,
): AsyncGenerator<Product[]> {
  let batch: Product[] = [];
  let rows = 0;
  for await (const row of readTable(file, FORMAT)) {
    const product = skipped.attempt(row, toProduct);
    if (product) batch.push(product);
    if (++rows % ROWS_PER_PROGRESS_LINE === 0) onProgress(rows);
    if (batch.length < PRODUCTS_PER_SAVE) continue;
    yield batch;
    batch = [];
  }
  if (batch.length > 0) yield batch;
}

/**
 * Adds and updates products, and resolves to the lines of its report. The file is read twice: a broken
 * download must change nothing, and one transaction around millions of rows would lock the server out.
 */
export async function importProducts(
  db: Db,
  file: TableFile,
  showProgress: (line: string) => void,
): Promise<string[]> {
  const skipped = trackSkippedRows();
  let usable = 0;
  for await (const batch of readProducts(file, skipped, (rows) => showProgress(`Checked ${rows} rows`))) {
    usable += batch.length;
  }
  if (usable === 0) {
    throw new OperatorError(
      [`${file.path} has no usable product. Nothing was changed.`, ...skipped.report()].join('\n'),
    );
  }

  let done = 0;
  let changed = 0;
  const onProgress = (): void => showProgress(`Saved ${done} of ${usable} products`);
  for await (const batch of readProducts(file, trackSkippedRows(), onProgress)) {
    changed += await saveProducts(db, batch);
    done += batch.length;
  }
  await noteCommonTerms(db);
  return [`Imported ${usable} products, ${changed} of them new or changed.`, ...skipped.report()];
}
