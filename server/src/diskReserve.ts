import { ROUTES, type Route } from '@beiratsakte/protocol';
import { statfsSync } from 'node:fs';
import type { BlobStore } from './blobs/blobStore';
import type { ServerContext } from './context';
import { refuse } from './http/refusal';
import type { Settings } from './settings';

const MB = 2 ** 20;

function diskSpace({ DATA_DIR, DISK_RESERVE_MB }: Settings): { freeMb: number; reserveMb: number } {
  const { bavail, blocks, bsize } = statfsSync(DATA_DIR);
  return {
    freeMb: Math.floor((bavail * bsize) / MB),
    reserveMb: DISK_RESERVE_MB ?? Math.min(1024, Math.floor((blocks * bsize) / MB / 20)),
  };
}

function isBelow(settings: Settings, shareOfReserve: number): boolean {
  const { freeMb, reserveMb } = diskSpace(settings);
  return freeMb < reserveMb * shareOfReserve;
}

/** Files and mail stop at the reserve. Each chunk is checked, since many may arrive at once. */
export function keepingReserve(store: BlobStore, settings: Settings): BlobStore {
  async function* whileRoom(content: AsyncIterable<Uint8Array>): AsyncIterable<Uint8Array> {
    for await (const chunk of content) {
      yield isBelow(settings, 1) ? refuse('server_full') : chunk;
    }
  }
  return { ...store, put: (name, content) => store.put(name, whileRoom(content)) };
}

/**
 * The parts of an upload stop where files do. Edits may use half of the reserve, since deleting a
 * file is one. The rest is for signing in and for changing who has access.
 */
export function requireRoomFor(route: Route, settings: Settings): void {
  const { access, method } = route;
  const isEdit = access === 'member' && (method === 'PUT' || method === 'POST');
  const isFull =
    route === ROUTES.putPart
      ? isBelow(settings, 1)
      : isEdit && !settings.DATABASE_URL && isBelow(settings, 0.5);
  if (isFull) {
    refuse('server_full');
  }
}

export async function warnOfFullDisk({ settings, log }: ServerContext): Promise<void> {
  if (isBelow(settings, 1)) {
    log.error(
      diskSpace(settings),
      'the disk is down to its reserve, so files and mail are refused',
    );
  }
}
