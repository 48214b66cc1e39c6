import type { FastifyBaseLogger } from 'fastify';
import type { Background } from './background';
import type { BlobStore } from './blobs/blobStore';
import type { Database } from './db/schema';
import type { Relay } from './notices/relay';
import type { Signals } from './push/signals';
import type { Settings } from './settings';

export interface ServerContext {
  settings: Settings;
  db: Database;
  blobs: BlobStore;
  relay: Relay;
  signals: Signals;
  background: Background;
  log: FastifyBaseLogger;
  now(): number;
  resolveDns(name: string, recordType: string): Promise<unknown>;
}
