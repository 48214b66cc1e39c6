import { randomId } from '@beiratsakte/protocol';
import mime from 'mime';
import { SCRATCH_FOLDER } from '../../platform/types';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import { whenAborted } from '../tasking/abort';

export interface TypedBytes {
  mimeType: string;
  bytes: Uint8Array;
}

/** Decrypted copies for the native views and tools, which take only files. */
export class Scratch {
  constructor(private readonly context: CaseFileContext) {}

  /** An address to show, whose file is removed when `signal` aborts. */
  async lend(file: TypedBytes, signal: AbortSignal): Promise<string> {
    const path = await this.write(file);
    whenAborted(signal, () => this.remove(path));
    return this.context.platform.files.uri(path);
  }

  async during<T>(file: TypedBytes, work: (path: string) => Promise<T>): Promise<T> {
    const path = await this.write(file);
    return work(path).finally(() => this.remove(path));
  }

  /** Reads a file that a picker or tool has left, and removes it. */
  take(path: string): Promise<Uint8Array> {
    return this.context.platform.files.read(path).finally(() => this.remove(path));
  }

  remove(path: string): Promise<void> {
    return this.context.platform.files.remove(path).catch(logFailure('scratch.remove'));
  }

  /** The path owes nothing to the file's name. */
  private async write({ mimeType, bytes }: TypedBytes): Promise<string> {
    const { platform, signal } = this.context;
    const path = `${SCRATCH_FOLDER}/${randomId()}.${mime.getExtension(mimeType) ?? 'bin'}`;
    await platform.files.write(path, bytes).catch(() => {
      throw new Problem('device_storage');
    });
    if (signal.aborted) {
      await this.remove(path);
      throw new Problem('cancelled');
    }
    return path;
  }
}
