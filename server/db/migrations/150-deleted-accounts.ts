import type { Kysely } from 'kysely';
import { primaryKey } from '../columns';

export async function up({ schema }: Kysely<unknown>): Promise<void> {
  await schema.createTable('deletedAccounts').addColumn('idHash', 'text', primaryKey).execute();
}
