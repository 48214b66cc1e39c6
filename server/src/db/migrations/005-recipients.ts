import type { Kysely } from 'kysely';

export async function up(db: Kysely<unknown>): Promise<void> {
  await db.schema.alterTable('outboundMails').addColumn('outcomes', 'text').execute();
  await db.schema.alterTable('outboundMails').addColumn('recipientTags', 'text').execute();
}
