import { ROUTES, concat } from '@beiratsakte/protocol';
import type { BytesReply } from '../../platform/types';
import type { CaseFileContext } from '../context';
import { stepByStep, type TransferOptions } from './stepByStep';

interface Download extends TransferOptions {
  storageKey: string;
  /** Of the plaintext, so a little less than there is to fetch. */
  sizeBytes: number;
}

/** Bytes come from native code as one base64 text. */
const PIECE_IN_MEMORY_BYTES = 2 ** 20;

export async function downloadTo(
  { api, platform }: CaseFileContext,
  path: string,
  { storageKey, sizeBytes, signal, onProgress }: Download,
  range: { offset?: number; length?: number } = {},
): Promise<void> {
  const { offset = 0, length = sizeBytes - offset } = range;
  await api.transfer(
    ROUTES.getFile,
    { params: { id: storageKey }, query: range },
    { signal, fetchesBytes: length, onProgress: (bytes) => onProgress?.(offset + bytes) },
    (request, progress) => platform.files.download(request, path, progress),
  );
}

/** Each piece is a file in `folder`, named by its offset, so a later call goes on from there. */
export async function downloadInPieces(
  context: CaseFileContext,
  folder: string,
  download: Download,
): Promise<Uint8Array> {
  const { files } = context.platform;
  const pieces: Uint8Array[] = [];
  let offset = 0;
  const takePiece = async (): Promise<boolean> => {
    const piece = await files.read(`${folder}/${offset}`);
    pieces.push(piece);
    offset += piece.length;
    return offset > download.sizeBytes || piece.length === 0;
  };

  while (await files.exists(`${folder}/${offset}`)) {
    if (await takePiece()) {
      return concat(...pieces);
    }
  }
  await stepByStep([context.signal, download.signal], async () => {
    const length = context.api.line.portionOf(download.sizeBytes, offset);
    await downloadTo(context, `${folder}/${offset}`, download, { offset, length });
    return takePiece();
  });
  return concat(...pieces);
}

/** Touches no disk. One that is `underWay` follows others, and waits as they would for a lost line. */
export async function downloadToMemory(
  context: CaseFileContext,
  { storageKey, sizeBytes }: Download,
  underWay: boolean,
): Promise<Uint8Array> {
  const { api, platform, signal } = context;
  const pieces: Uint8Array[] = [];
  let offset = 0;
  const takePiece = async (): Promise<boolean> => {
    const rest = sizeBytes - offset;
    const portion = Math.min(api.line.portionOf(sizeBytes, offset) ?? rest, PIECE_IN_MEMORY_BYTES);
    const length = portion < rest ? portion : undefined;
    const { bytes = new Uint8Array() }: BytesReply = await api.transfer(
      ROUTES.getFile,
      { params: { id: storageKey }, query: { offset, length } },
      { signal, fetchesBytes: portion },
      (request, progress) => platform.network.fetchBytes(request, progress),
    );
    pieces.push(bytes);
    offset += bytes.length;
    return bytes.length !== length;
  };
  await stepByStep([signal], takePiece, underWay);
  const [first, ...more] = pieces;
  return first && more.length === 0 ? first : concat(...pieces);
}
