import type { ColumnDefinitionBuilder, Kysely } from 'kysely';

const TABLES = [
  'topics',
  'mailMarks',
  'tasks',
  'historyEntries',
  'meetings',
  'agendaItems',
  'documents',
  'outboundMails',
];

const required = (column: ColumnDefinitionBuilder): ColumnDefinitionBuilder => column.notNull();

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable('mailMarks')
    .addColumn('associationId', 'text', (column) =>
      column.notNull().references('associations.id').onDelete('cascade'),
    )
    .addColumn('id', 'text', required)
    .addColumn('seq', 'bigint', required)
    .addColumn('bytes', 'bigint', required)
    .addColumn('layout', 'bigint', required)
    .addColumn('rev', 'bigint', required)
    .addColumn('deleted', 'bigint', required)
    .addColumn('updatedAt', 'bigint', required)
    .addColumn('withoutOriginal', 'bigint', required)
    .addColumn('metaEnc', 'bytea', required)
    .addPrimaryKeyConstraint('mailMarks_key', ['associationId', 'id'])
    .execute();
  await db.schema
    .createIndex('mailMarks_associationId_seq_bytes')
    .on('mailMarks')
    .columns(['associationId', 'seq', 'bytes'])
    .execute();
  for (const table of TABLES) {
    await db.schema
      .alterTable(table)
      .addColumn('inTrash', 'bigint', (column) => column.notNull().defaultTo(0))
      .execute();
  }
}
