import type { ReactElement } from 'react';
import { View } from 'react-native';
import { Landmark } from '../../components';
import type { Piece, Range } from '../../services/documents/readingBlocks';

/** A paragraph with more than this before the mark is broken there, or the mark would be out of sight. */
const LONGEST_LEAD = 200;

interface AtQuoteProps {
  text: string;
  /** May begin before the text or end after it. */
  mark: Range | null;
  children(piece: Piece): ReactElement;
}

/** Draws a text so that the screen opens at its mark: a place within one `Text` cannot be measured. */
export function AtQuote({ text, mark, children: draw }: AtQuoteProps): ReactElement {
  const [at] = mark ?? [-1];
  if (at < 0 || at >= text.length) {
    return draw({ text, start: 0 });
  }
  const lineStart = text.lastIndexOf('\n', at) + 1;
  const cut = at - lineStart > LONGEST_LEAD ? at : lineStart;
  return (
    <View>
      {cut > 0 && draw({ text: text.slice(0, cut).replace(/\n$/, '\u00a0'), start: 0 })}
      <Landmark>{draw({ text: text.slice(cut), start: cut })}</Landmark>
    </View>
  );
}
