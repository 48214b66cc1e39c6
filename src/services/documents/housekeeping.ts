import { LIMITS, ROUTES, type TableName } from '@beiratsakte/protocol';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { isProblem } from '../problem';
import { keysInUse, storageKeysOf } from './blobRef';
import type { Blobs } from './blobs';

/** Drops this phone's copy of what is deleted for good, and at launch whatever a crash has left. */
export function dropUnusedBlobs({ store }: CaseFileContext, blobs: Blobs): void {
  const atLaunch = blobs.list().catch(() => []);
  store.subscribe((state, previous) => {
    const { records, trash, loaded } = state;
    if (loaded && !previous.loaded) {
      const used = keysInUse(state);
      atLaunch
        .then((keys) => blobs.forget(keys.filter((key) => !used.has(key))))
        .catch(logFailure('blobs.sweep'));
    }
    const changed = (table: TableName): boolean =>
      records[table] !== previous.records[table] || trash[table] !== previous.trash[table];
    if (changed('mailMarks')) {
      const used = keysInUse(state);
      blobs
        .forget([...keysInUse(previous)].filter((key) => !used.has(key)))
        .catch(logFailure('blobs.forget'));
    }
    if (!changed('documents')) {
      return;
    }
    for (const before of [
      ...previous.records.documents.values(),
      ...previous.trash.documents.values(),
    ]) {
      const after = records.documents.get(before.id) ?? trash.documents.get(before.id);
      if (after !== before) {
        const kept = after ? storageKeysOf(after) : [];
        blobs
          .forget(storageKeysOf(before).filter((key) => !kept.includes(key)))
          .catch(logFailure('blobs.forget'));
      }
    }
  });
}

/** After a restore: posts the blobs that this phone holds and the server has lost. */
export async function handBackBlobs({ api, store }: CaseFileContext, blobs: Blobs): Promise<void> {
  const used = keysInUse(store.get());
  const held = (await blobs.list()).filter((key) => used.has(key));
  while (held.length > 0) {
    const body = { storageKeys: held.splice(0, LIMITS.pageRows) };
    for (const storageKey of (await api.call(ROUTES.missingFiles, { body })).missing) {
      try {
        await blobs.send({ storageKey, sizeBytes: LIMITS.inboundMailBytes });
      } catch (error) {
        // One blob that cannot go back must not keep all the rows away.
        if (!isProblem(error, 'storage_full', 'too_large', 'upload_lost')) {
          throw error;
        }
      }
    }
  }
}
