import { ROUTES, concat } from '@beiratsakte/protocol';
import type { CaseFileContext } from '../context';
import { stepByStep, type TransferOptions } from './stepByStep';

interface Download extends TransferOptions {
  storageKey: string;
  /** Of the plaintext, so a little less than there is to fetch. */
  sizeBytes: number;
}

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
