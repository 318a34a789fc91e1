import { randomUUID } from 'node:crypto';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';
import fc from 'fast-check';
import { foodWords } from '@domain/nutrition/search';
import { signUp } from '@testing/client';
import { PRODUCT_HEADER } from '@testing/foods';
import { serverForTests } from '@testing/server';
import { importCiqual } from '../import/ciqual';
import { importProducts } from '../import/open-food-facts';
import { noteCommonTerms } from '../common-terms';
import { saveProducts, searchProducts } from '../products';

const server = serverForTests();
let athlete;
beforeAll(async () => (athlete = await signUp(server.url, 'athlete')));
beforeEach(async () => {
  for (const table of ['products', 'productTerms', 'foodTables']) await server.db.deleteFrom(table).execute();
});

async function fileOf(content, encoding = 'utf-8') {
  const path = join(server.dataDir, randomUUID());
  await writeFile(path, content);
  return { path, encoding };
}
const WORKBOOK = { path: 'testing/fixtures/food-table.xlsx', encoding: 'utf-8' };

describe('Ciqual', () => {
  const HEADER = [
    'alim_code',
    'alim_nom_fr',
    '"Energie,\nRèglement UE N° 1169/2011 (kcal/100 g)"',
    '"Protéines, N x facteur de Jones (g/100 g)"',
    'Glucides (g/100 g)',
    'Lipides (g/100 g)',
  ];
  const ROWS = [
    ['900001', `"Galette d'essai, cuite"`, '200', '20', '"12,5"', '"< 0,5"'],
    ['900002', 'Bouillon mystère', '-', '1.5', '-', 'traces'],
  ];
  const saved = (delimiter, rows = ROWS) => [HEADER, ...rows].map((row) => row.join(delimiter)).join('\r\n');
  const EXPECTED = [
    ['900001', "Galette d'essai, cuite", 200, 20, 12.5, 0],
    ['900002', 'Bouillon mystère', null, 1.5, null, 0],
  ];

  test('the workbook, and each way that a spreadsheet saves it, give one edition', async () => {
    expect(await athlete.get('/food-table')).toEqual({ edition: null, rows: [] });
    await importCiqual(server.db, WORKBOOK);
    const { edition } = await athlete.get('/food-table/edition');
    for (const file of [
      await fileOf(`\ufeffTable Ciqual\r\n\r\n${saved(';')}\r\n;;;;;\r\n`),
      await fileOf(saved(',', [...ROWS].reverse())),
      await fileOf(Buffer.from(`\ufeff${saved('\t')}`, 'utf16le'), 'utf-16le'),
      await fileOf(Buffer.from(saved(';'), 'latin1'), 'windows-1252'),
    ]) {
      expect(await importCiqual(server.db, file)).toEqual([`Imported 2 foods as edition ${edition}.`]);
      expect(await athlete.get('/food-table')).toEqual({ edition, rows: EXPECTED });
    }
  });

  test('missing energy is computed from whole macros, and bad rows are reported', async () => {
    const rows = [
      ['1', 'Sans énergie', '-', '10', '20', '5'],
      ['1', 'Encore', '1', '0', '0', '0'],
      ['2', 'Illisible', 'beaucoup', '1', '1', '1'],
    ];
    const [, ...skipped] = await importCiqual(server.db, await fileOf(saved(';', rows)));
    expect(skipped).toEqual([
      'Skipped 1: its code came before (row 3)',
      'Skipped 1: a figure is not a number (row 4)',
    ]);
    expect((await athlete.get('/food-table')).rows).toEqual([['1', 'Sans énergie', 165, 10, 20, 5]]);
  });

  test.each([
    ['another table', PRODUCT_HEADER, /not the Ciqual table/],
    ['no foods', saved(';', []), /no usable food/],
    ['another encoding', Buffer.from(saved(';'), 'latin1'), /--encoding windows-1252/],
  ])('a file with %s changes nothing', async (_kind, content, message) => {
    await importCiqual(server.db, WORKBOOK);
    await expect(importCiqual(server.db, await fileOf(content))).rejects.toThrow(message);
    expect((await athlete.get('/food-table')).rows).toEqual(EXPECTED);
  });
});

describe('Open Food Facts', () => {
  const exported = (...rows) => [PRODUCT_HEADER, ...rows].join('\n');
  const load = async (content) => importProducts(server.db, await fileOf(content), () => undefined);
  const found = async (q) =>
    (await athlete.get(`/foods?q=${encodeURIComponent(q)}`)).items.map(({ name }) => name);
  const EXPORT = exported(
    '3000000000017\t"Crème dessert aux œufs frais\tLa Ferme,Autre\t837\t4\t20\t5',
    '20685000935\tCrème\tLa Ferme\t\t2\t3\t30',
    '3000000000031\tBarre 100% cacao\t\t2000\t\t\t',
    '3.01762E+12\tArrondi\t\t100\t1\t1\t1',
    '3000000000048\tTrop lourd\t\t2000\t50\t50\t20',
    '3000000000055\tVide\t\t\t\t\t',
    '3000000000062\tMillier\t\t1,431\t7\t73\t1.6',
  );

  test('a gzipped export is served by name and barcode, and a second run changes nothing', async () => {
    expect(await load(gzipSync(EXPORT))).toEqual([
      'Imported 3 products, 3 of them new or changed.',
      expect.stringMatching(/^Skipped 1: a spreadsheet rounded the barcode.*\(row 5\)$/),
      'Skipped 1: protein, carbs and fat add up to more than 100 g (row 6)',
      'Skipped 1: no energy and no macros (row 7)',
      'Skipped 1: too little energy for its protein and fat (row 8)',
    ]);
    expect((await load(EXPORT))[0]).toBe('Imported 3 products, 0 of them new or changed.');

    expect(await found('CREME')).toEqual(['Crème', '"Crème dessert aux œufs frais']);
    expect(await found('ferme oeuf crè')).toEqual(['"Crème dessert aux œufs frais']);
    expect(await found("%_'")).toEqual([]);
    const byBarcode = async (barcode) => (await athlete.get(`/foods?barcode=${barcode}`)).items;
    expect(await byBarcode('3000000000017')).toMatchObject([
      { brand: 'La Ferme', kcal100: 200, source: 'product' },
    ]);
    expect(await byBarcode('020685000935')).toMatchObject([{ name: 'Crème', kcal100: 290 }]);
    expect(await byBarcode('3000000000031')).toMatchObject([{ kcal100: 478, protein100: null }]);
    expect(await byBarcode('3000000000048')).toEqual([]);
    for (const query of ['', '?barcode=abc', `?q=${'a'.repeat(201)}`]) {
      expect((await athlete.call('GET', `/foods${query}`)).status).toBe(400);
    }
  });

  test('a renamed product is found under its new name only', async () => {
    await load(exported('17\tYaourt vanille\t\t400\t4\t12\t3'));
    await load(exported('17\tYaourt coco\t\t400\t4\t12\t3'));
    expect([await found('vanille'), await found('yaourt')]).toEqual([[], ['Yaourt coco']]);
    expect(await server.db.selectFrom('productTerms').selectAll().execute()).toHaveLength(2);
  });

  test('a download that was cut short, or another table, changes nothing', async () => {
    const rows = Array.from(
      { length: 5000 },
      (_, index) => `${index + 1}\tBiscuit ${randomUUID()}\t\t1800\t6\t70\t15`,
    );
    await expect(load(gzipSync(exported(...rows)).subarray(0, -2000))).rejects.toThrow(
      /unexpected end of file/,
    );
    await expect(importProducts(server.db, WORKBOOK, () => undefined)).rejects.toThrow(
      /not an Open Food Facts/,
    );
    expect(await found('biscuit')).toEqual([]);
  });

  test('the index finds exactly what reading every name would', async () => {
    const word = fc.string({ unit: fc.constantFrom(...'bz9я茶'), minLength: 1, maxLength: 12 });
    const names = fc
      .sample(fc.array(word, { minLength: 1, maxLength: 4 }), { seed: 7, numRuns: 25 })
      .map((words) => words.join(' '));
    await saveProducts(
      server.db,
      names.map((name, index) => ({ name, barcode: String(index) })),
    );
    await noteCommonTerms(server.db, 1);
    const prefix = fc
      .tuple(fc.constantFrom(...names.flatMap(foodWords)), fc.integer({ min: 1, max: 12 }))
      .map(([text, length]) => text.slice(0, length));
    await fc.assert(
      fc.asyncProperty(fc.array(prefix, { minLength: 1, maxLength: 2 }), async (starts) => {
        const expected = names.filter((name) => starts.every((start) => ` ${name}`.includes(` ${start}`)));
        const results = await searchProducts(server.db, starts.join(' '));
        expect(results.map(({ name }) => name).sort()).toEqual(expected.sort());
      }),
      { seed: 7, numRuns: 300 },
    );
  });

  test('two words that never met are found together once a product has both', async () => {
    await saveProducts(
      server.db,
      ['Elder jam', 'Elder tea', 'Hazel oil', 'Hazel tea'].map((name, index) => ({
        name,
        barcode: `91${index}`,
      })),
    );
    await noteCommonTerms(server.db, 2);
    expect(await searchProducts(server.db, 'elder hazel')).toEqual([]);
    await saveProducts(server.db, [{ name: 'Elder hazel', barcode: '92' }]);
    expect(await searchProducts(server.db, 'elder hazel')).toHaveLength(1);
  });

  test('so are they when another import saves that product while the words are being noted', async () => {
    await saveProducts(
      server.db,
      ['Quince jam', 'Quince tea', 'Walnut oil', 'Walnut tea'].map((name, index) => ({
        name,
        barcode: `94${index}`,
      })),
    );
    let saving: Promise<unknown> | undefined;
    const interrupted = server.db.withPlugin({
      transformQuery: ({ node }) => node,
      async transformResult({ result }) {
        if (result.rows[0]?.words)
          saving ??= saveProducts(server.db, [{ name: 'Quince walnut', barcode: '93' }]);
        return result;
      },
    });
    await noteCommonTerms(interrupted, 2);
    await saving;
    expect(await searchProducts(server.db, 'quince walnut')).toHaveLength(1);
  });
});
