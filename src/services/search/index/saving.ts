import { VerificationError, frame, readFrame } from '@beiratsakte/protocol';
import type { Vault } from '../../storage/vault';
import type { Pace } from '../pace';
import { EDITION, TextIndex } from './textIndex';

export type IndexStore = Pick<Vault, 'getBytes' | 'setBytes' | 'remove' | 'names'>;

/** Holds the length of each list. Without it the pieces do not count. */
const CONTENTS = 'search/index';
const PIECES = 'search/pieces/';
/** About 1 MB. With fewer, most of the time goes into waiting for the storage. */
const PIECES_AT_ONCE = 32;

const nameOf = (list: number, from: number): string => `${PIECES}${list}/${from}`;

async function eachPiece(
  pieces: number[],
  pace: Pace,
  work: (some: number[]) => Promise<unknown>,
): Promise<void> {
  for (let at = 0; at < pieces.length; at += PIECES_AT_ONCE) {
    await pace();
    await work(pieces.slice(at, at + PIECES_AT_ONCE));
  }
}

/** Writes the pieces that have changed. If it breaks off, the next launch builds the index anew. */
export async function saveIndex(store: IndexStore, index: TextIndex, pace: Pace): Promise<void> {
  await index.purge(pace);
  const lists = index.lists();
  await store.remove(CONTENTS);
  if (lists.every(({ savedLength }) => savedLength === 0)) {
    await Promise.all((await store.names(PIECES)).map((name) => store.remove(name)));
  }
  for (const [number, list] of lists.entries()) {
    const write = (from: number): Promise<void> =>
      store.setBytes(
        nameOf(number, from),
        list.toBytes(from, Math.min(list.length, from + list.perPiece)),
      );
    await eachPiece(list.unsavedPieces(), pace, (some) => Promise.all(some.map(write)));
  }
  await store.setBytes(CONTENTS, frame(EDITION, lists.map(({ length }) => length).join()));
  lists.forEach((list) => list.markSaved());
}

async function readIndex(store: IndexStore, pace: Pace): Promise<TextIndex> {
  const read = async (name: string): Promise<Uint8Array> =>
    (await store.getBytes(name)) ?? Promise.reject(new VerificationError('a piece is missing'));
  const lengths = readFrame(EDITION, await read(CONTENTS), (saved) => saved.text().split(','));
  const index = new TextIndex();
  for (const [number, list] of index.lists().entries()) {
    list.reset(Number(lengths[number]));
    await eachPiece(list.pieces(), pace, async (some) => {
      const pieces = some.map(async (from) => [from, await read(nameOf(number, from))] as const);
      (await Promise.all(pieces)).forEach(([from, bytes]) => list.fill(from, bytes));
    });
    list.markSaved();
  }
  await index.afterLoading(pace);
  return index;
}

/** The saved index, or an empty one if it is absent, incomplete or of another edition. */
export const loadIndex = (store: IndexStore, pace: Pace): Promise<TextIndex> =>
  readIndex(store, pace).catch((error: unknown) =>
    error instanceof VerificationError ? new TextIndex() : Promise.reject(error),
  );
