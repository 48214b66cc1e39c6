import { useMemo, type ReactElement } from 'react';
import { decodeText, isMisdecoded } from '../../../services/documents/textBlocks';
import type { NamedBytes } from '../useShareFile';
import { ShareInstead } from './ShareInstead';
import { TextPage } from './TextPage';

export function TextViewer({ file, quote }: { file: NamedBytes; quote?: string }): ReactElement {
  const text = useMemo(() => decodeText(file.bytes), [file.bytes]);
  return isMisdecoded(text) ? (
    <ShareInstead file={file} reason="encoding" />
  ) : (
    <TextPage text={text} quote={quote} />
  );
}
