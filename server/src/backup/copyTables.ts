import { sql, type Kysely } from 'kysely';
import type { Database } from '../db/schema';

type Row = Record<string, unknown>;
type Untyped = Kysely<Record<string, Row>>;

interface Table {
  name: string;
  key: string[];
}

// One row can hold a long document's whole text.
const ROWS_AT_ONCE = 100;

/** The tables of a SQLite database in the order of their creation, so parents come first. */
export async function tablesOf(sqlite: Database): Promise<Table[]> {
  const { rows } = await sql<{ name: string; key: string }>`
    select t.name, group_concat(c.name order by c.pk) as key
    from sqlite_schema t join pragma_table_info(t.name) c
    where t.type = 'table' and t.name not like 'kysely%' and c.pk > 0
    group by t.rowid order by t.rowid`.execute(sqlite);
  return rows.map(({ name, key }) => ({ name, key: key.split(',') }));
}

async function copyTable({ name, key }: Table, from: Untyped, to: Untyped): Promise<void> {
  const columns = sql.join(key.map((column) => sql.ref(column)));
  const page = from.selectFrom(name).selectAll().orderBy(columns).limit(ROWS_AT_ONCE);
  let rows = await page.execute();
  while (rows.length > 0) {
    await to.insertInto(name).values(rows).execute();
    const last = rows.at(-1);
    const position = sql.join(key.map((column) => last?.[column]));
    rows = await page.where(sql<boolean>`(${columns}) > (${position})`).execute();
  }
}

/** Copies between databases of one schema version, of either kind. */
export async function copyTables(tables: Table[], from: Database, to: Database): Promise<void> {
  // Phones send the parts of an unfinished upload again.
  for (const table of tables.filter(({ name }) => name !== 'transferParts')) {
    await copyTable(table, from as unknown as Untyped, to as unknown as Untyped);
  }
}
