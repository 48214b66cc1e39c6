import { associationMac, deriveCodeKey, lookUpValue, readEntry } from '@beiratsakte/protocol';
import { sql, type Kysely } from 'kysely';
import { nodeScrypt } from '../../scrypt';
import { DAY } from '../../time';

const TEXT_COLUMNS = [
  ['associations', 'codeEnc'],
  ['joinRequests', 'mac'],
  ['joinRequests', 'nameChange'],
  ['users', 'endingKind'],
  ['users', 'endingAssociationName'],
] as const;

/** A code that has been passed on still finds its association, until an admin's phone replaces it. */
async function replaceCodesWithLookUpValues(db: Kysely<unknown>): Promise<void> {
  const { rows } = await sql<{ id: string; code: string; signed: string }>`
    select id, code, signed from associations
    join "rosterEntries" on "associationId" = id and seq = 0`.execute(db);
  const keyed = await Promise.all(
    rows.map(async (row) => ({ ...row, key: await deriveCodeKey(nodeScrypt, row.code) })),
  );
  for (const { id, key, signed } of keyed) {
    const code = await lookUpValue(key);
    const mac = await associationMac(key, id, (await readEntry(signed)).hash);
    await sql`update associations set code = ${code}, "codeMac" = ${mac} where id = ${id}`.execute(
      db,
    );
  }
}

export async function up(db: Kysely<unknown>): Promise<void> {
  for (const [table, column] of TEXT_COLUMNS) {
    await db.schema.alterTable(table).addColumn(column, 'text').execute();
  }
  await db.schema
    .alterTable('associations')
    .addColumn('codeMac', 'text', (column) => column.notNull().defaultTo(''))
    .execute();
  await replaceCodesWithLookUpValues(db);
  await db.schema.alterTable('memberships').addColumn('departureAskedAt', 'bigint').execute();
  await sql`update memberships set "departureAskedAt" = "departureAt" - ${14 * DAY}`.execute(db);
}
