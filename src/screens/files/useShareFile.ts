import { withEnding } from '@beiratsakte/protocol';
import { useCaseFile, useDeviceUi } from '../../hooks/useApp';
import type { SharedFile } from '../../platform/deviceUi';
import type { TypedBytes } from '../../services/documents/scratch';

export interface NamedBytes extends TypedBytes {
  name: string;
}

type Shareable = NamedBytes | (Omit<NamedBytes, 'bytes'> & { read(): Promise<Uint8Array> });

/** Opens one share sheet. The files go to disk one after the other. */
export function useShareFile(): (...files: Shareable[]) => Promise<void> {
  const { documents } = useCaseFile();
  const deviceUi = useDeviceUi();
  const share = async ([next, ...rest]: Shareable[], ready: SharedFile[]): Promise<void> => {
    if (!next) {
      return deviceUi.shareFile(...ready);
    }
    const { name, mimeType } = next;
    const bytes = 'bytes' in next ? next.bytes : await next.read();
    return documents.scratch.during({ mimeType, bytes }, (path) =>
      share(rest, [...ready, { path, name: withEnding(name, mimeType), mimeType }]),
    );
  };
  return (...files) => share(files, []);
}
