import type { ReactElement } from 'react';
import type { Piece, Range } from '../../../services/documents/readingBlocks';
import { Highlighted } from '../../ask/SourceParts';

/** Goes inside a `Text`. */
export function MarkedPiece({ piece, mark }: { piece: Piece; mark: Range | null }): ReactElement {
  const text = piece.text.replace(/\n$/, '');
  const [from, to] = (mark ?? [0, 0]).map((at) => Math.max(0, at - piece.start));
  const marked = text.slice(from, to);
  return <Highlighted excerpt={marked ? [text.slice(0, from), marked, text.slice(to)] : [text]} />;
}
