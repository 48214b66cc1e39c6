import { BLOB_MEDIA_TYPE, LIMITS, ROUTES, randomId } from '@beiratsakte/protocol';
import { SCRATCH_FOLDER, type HttpReply } from '../../platform/types';
import { readReply } from '../api/api';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import { stepByStep, type TransferOptions } from './stepByStep';

type PutRoute = typeof ROUTES.putFile | typeof ROUTES.putPart;

interface Target extends TransferOptions {
  id: string;
  epoch?: number;
}

/** Takes ciphertext to the server in parts, going on from whatever the server already holds. */
export class ResumableUpload {
  private offset = 0;

  constructor(
    private readonly context: CaseFileContext,
    private readonly target: Target,
  ) {}

  /** Stores a file as a blob. `roughBytes` only decides whether one request will do. */
  async store(path: string, roughBytes: number): Promise<void> {
    const { api, platform } = this.context;
    if (roughBytes <= LIMITS.portionBytesMin) {
      await this.putFile(ROUTES.putFile, path, roughBytes);
      return;
    }
    let bytes: Uint8Array | undefined;
    await this.resuming(async () => {
      if (this.offset === 0 && !api.line.portionOf(roughBytes, 0)) {
        await this.putFile(ROUTES.putFile, path, roughBytes);
        return true;
      }
      bytes ??= await platform.files.read(path);
      // Even if all has arrived, a last request has to renew the blob's time of grace.
      this.offset = Math.min(this.offset, bytes.length - 1);
      const length = api.line.portionOf(bytes.length, this.offset);
      await (length ? this.putPart(bytes, length) : this.putSlice(ROUTES.putFile, bytes));
      return !length;
    });
  }

  /** Leaves all of `bytes` with the server, for a later request to name. */
  stage(bytes: Uint8Array): Promise<void> {
    return this.resuming(async () => {
      if (this.offset < bytes.length) {
        const length = this.context.api.line.portionOf(bytes.length, this.offset);
        await this.putPart(bytes, length ?? LIMITS.portionBytes);
      }
      return this.offset >= bytes.length;
    });
  }

  private resuming(step: () => Promise<boolean>): Promise<void> {
    const { id, signal } = this.target;
    const { api } = this.context;
    return stepByStep([this.context.signal, signal], async (afterDrop) => {
      if (afterDrop || this.offset === 0) {
        const held = await api.call(ROUTES.getTransfer, { params: { id } }, { signal });
        this.offset = held.heldBytes;
      }
      return step();
    });
  }

  private async putPart(bytes: Uint8Array, length: number): Promise<void> {
    const reply = await this.putSlice(ROUTES.putPart, bytes, this.offset + length);
    const { heldBytes } = readReply(ROUTES.putPart, reply);
    if (heldBytes <= this.offset) {
      throw new Problem('transfer_incomplete');
    }
    this.offset = heldBytes;
  }

  /** Phones upload only whole files. */
  private async putSlice(route: PutRoute, bytes: Uint8Array, end?: number): Promise<HttpReply> {
    const { files } = this.context.platform;
    const path = `${SCRATCH_FOLDER}/${randomId()}`;
    const slice = bytes.subarray(this.offset, end);
    await files.write(path, slice).catch(() => {
      throw new Problem('device_storage');
    });
    return this.putFile(route, path, slice.length).finally(() =>
      files.remove(path).catch(logFailure('upload.part')),
    );
  }

  private putFile(route: PutRoute, path: string, sendsBytes: number): Promise<HttpReply> {
    const { api, platform } = this.context;
    const { id, epoch, signal, onProgress } = this.target;
    const { offset } = this;
    return api.transfer(
      route,
      { params: { id }, query: { epoch, offset } },
      { signal, sendsBytes, onProgress: (bytes) => onProgress?.(offset + bytes) },
      (request, progress) => {
        const headers = { ...request.headers, 'content-type': BLOB_MEDIA_TYPE };
        return platform.files.upload({ ...request, headers }, path, progress);
      },
    );
  }
}
