import type { Command } from 'commander';
import type { Db } from '../../db/tables';
import { withDatabase } from '../../db/with-database';
import type { TableFile } from './import/rows';

export function addFoodCommands(program: Command): void {
  const addImport = (
    name: string,
    description: string,
    run: (db: Db, file: TableFile) => Promise<string[]>,
  ) =>
    program
      .command(name)
      .description(description)
      .argument('<file>', 'an .xlsx workbook, or text with tabs, semicolons or commas, plain or gzipped')
      .option('--encoding <name>', 'of a text file, such as windows-1252 or utf-16le', 'utf-8')
      .action((path: string, { encoding }: { encoding: string }) =>
        withDatabase(async (db) => console.log((await run(db, { path, encoding })).join('\n'))),
      );

  // Loaded when they run, so that a server does not hold their parsers in memory.
  addImport('import-ciqual', 'replace the food table with the Ciqual table from Anses', async (db, file) =>
    (await import('./import/ciqual')).importCiqual(db, file),
  );
  addImport('import-products', 'add or update products from an Open Food Facts export', async (db, file) =>
    (await import('./import/open-food-facts')).importProducts(db, file, console.error),
  );
}
