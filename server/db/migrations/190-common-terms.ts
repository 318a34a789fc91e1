import type { Kysely } from 'kysely';
import { primaryKey, required } from '../columns';

// Left empty: search gives the same results without it, and the next import of products fills it.
export async function up({ schema }: Kysely<unknown>): Promise<void> {
  await schema
    .createTable('commonTerms')
    .addColumn('term', 'bigint', primaryKey)
    .addColumn('products', 'integer', required)
    .addColumn('neighbours', 'text', required)
    .execute();
}
