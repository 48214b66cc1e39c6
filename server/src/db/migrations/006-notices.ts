import type { Kysely } from 'kysely';

const COLUMNS = [
  ['users', 'noticesOff', 'bigint'],
  ['users', 'unsubscribeToken', 'text'],
  ['memberships', 'fetchedSeq', 'bigint'],
  ['memberships', 'noticedSeq', 'bigint'],
  ['memberships', 'noticeTimes', 'text'],
  ['inboundMails', 'noticeSeq', 'bigint'],
  ['tasks', 'noticeSeq', 'bigint'],
] as const;

const INDEXES = {
  users: ['unsubscribeToken'],
  inboundMails: ['associationId', 'noticeSeq'],
  tasks: ['associationId', 'assigneeId', 'done'],
};

export async function up(db: Kysely<unknown>): Promise<void> {
  for (const [table, column, type] of COLUMNS) {
    await db.schema.alterTable(table).addColumn(column, type).execute();
  }
  for (const [table, columns] of Object.entries(INDEXES)) {
    await db.schema
      .createIndex([table, ...columns].join('_'))
      .on(table)
      .columns(columns)
      .execute();
  }
}
