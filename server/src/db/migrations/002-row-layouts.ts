import type { Kysely } from 'kysely';

const TABLES = [
  'topics',
  'tasks',
  'historyEntries',
  'meetings',
  'agendaItems',
  'documents',
  'outboundMails',
];

export async function up(db: Kysely<unknown>): Promise<void> {
  for (const table of TABLES) {
    await db.schema
      .alterTable(table)
      .addColumn('layout', 'bigint', (column) => column.notNull().defaultTo(1))
      .execute();
  }
  await db.schema.alterTable('documents').addColumn('textKey', 'text').execute();
}
