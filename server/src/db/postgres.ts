import { Kysely, PostgresDialect } from 'kysely';
import pg from 'pg';
import type { Database } from './schema';

export interface OpenOptions {
  /** Ends transactions that stall. Not for migrations and backups, which may pause for long. */
  endStalls?: boolean;
}

// As statements, since a pooler refuses them among the connection's parameters.
const STALL_LIMITS = "set lock_timeout = '10s'; set idle_in_transaction_session_timeout = '30s'";

export function openPostgres(connectionString: string, { endStalls }: OpenOptions = {}): Database {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString,
    types,
    connectionTimeoutMillis: 10_000,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10_000,
    onConnect: endStalls ? (client) => client.query(STALL_LIMITS) : undefined,
  });
  // The pool replaces a broken connection; without a listener the event would end the process.
  pool.on('error', () => undefined);
  pool.on('connect', (client) => client.on('error', () => undefined));
  return new Kysely({ dialect: new PostgresDialect({ pool }) });
}
