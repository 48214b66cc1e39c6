import { concat, randomId } from '@beiratsakte/protocol';
import { SCRATCH_FOLDER, type FileStore } from '../../platform/types';
import { logFailure } from '../failureLog';
import { Problem, ignore } from '../problem';

const BUFFER_BYTES = 2 ** 20;

/** An export's file in the scratch folder. One megabyte goes to disk while the next is gathered. */
export class Output {
  readonly path: string;
  sizeBytes = 0;
  private readonly folder = `${SCRATCH_FOLDER}/${randomId()}`;
  private readonly buffer: Uint8Array[] = [];
  private flushedBytes = 0;
  private appending = Promise.resolve();

  constructor(
    private readonly files: FileStore,
    name: string,
    private readonly pace: () => Promise<void>,
  ) {
    this.path = `${this.folder}/${name}`;
  }

  readonly write = async (bytes: Uint8Array): Promise<void> => {
    for (let from = 0; from < bytes.length; from += BUFFER_BYTES) {
      const piece = bytes.subarray(from, from + BUFFER_BYTES);
      this.buffer.push(piece);
      this.sizeBytes += piece.length;
      if (this.sizeBytes - this.flushedBytes >= BUFFER_BYTES) {
        await this.flush();
      }
      await this.pace();
    }
  };

  async close(): Promise<void> {
    await this.flush();
    await this.appending;
  }

  readonly remove = async (): Promise<void> => {
    // An append that ended later would make the folder anew.
    await this.appending.catch(ignore);
    await this.files.remove(this.folder).catch(logFailure('export.remove'));
  };

  private async flush(): Promise<void> {
    await this.appending;
    this.flushedBytes = this.sizeBytes;
    this.appending = this.files.append(this.path, concat(...this.buffer.splice(0))).catch(() => {
      throw new Problem('device_storage');
    });
    // The next flush throws it.
    this.appending.catch(ignore);
  }
}
