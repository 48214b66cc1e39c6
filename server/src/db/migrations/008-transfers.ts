import type { Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema
    .createTable('transferParts')
    .addColumn('associationId', 'text', (column) =>
      column.notNull().references('associations.id').onDelete('cascade'),
    )
    .addColumn('transferId', 'text', (column) => column.notNull())
    .addColumn('start', 'bigint', (column) => column.notNull())
    .addColumn('sizeBytes', 'bigint', (column) => column.notNull())
    .addColumn('createdAt', 'bigint', (column) => column.notNull())
    .addColumn('content', 'bytea', (column) => column.notNull())
    .addPrimaryKeyConstraint('transferParts_key', ['associationId', 'transferId', 'start'])
    .execute();
}
