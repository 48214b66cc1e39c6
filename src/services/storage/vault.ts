import {
  MissingKeyError,
  VerificationError,
  fromJsonBytes,
  openEnvelope,
  sealEnvelope,
  toUtf8,
  type Keyring,
} from '@beiratsakte/protocol';
import type { KeyValueStore } from '../../platform/types';
import { Problem, ignore } from '../problem';

const escaped = (letter: string): string =>
  `\\u${letter.charCodeAt(0).toString(16).padStart(4, '0')}`;

/** One umlaut would send a whole chunk through the slow way of decoding, at every launch. */
const asciiJsonOf = (value: unknown): string =>
  JSON.stringify(value).replace(/[\u0080-\uffff]/g, escaped);

/** Encrypted device storage under one prefix. Names stay readable, so they hold ids only. */
export class Vault {
  private readonly writing = new Map<string, Promise<void>>();
  private closed = false;

  constructor(
    private readonly storage: KeyValueStore,
    private readonly prefix: string,
    private readonly keyring: () => Keyring,
  ) {}

  /** Null for what is absent or does not open with these keys. */
  async getBytes(name: string): Promise<Uint8Array | null> {
    await this.writing.get(name);
    const key = this.prefix + name;
    const stored = await this.storage.get(key);
    try {
      return stored && (await openEnvelope(this.keyring(), ['device', key], stored));
    } catch (error) {
      if (error instanceof VerificationError || error instanceof MissingKeyError) {
        return null;
      }
      throw error;
    }
  }

  setBytes(name: string, bytes: Uint8Array): Promise<void> {
    const key = this.prefix + name;
    return this.guard(name, async () =>
      this.storage.set(key, await sealEnvelope(this.keyring(), ['device', key], bytes)),
    );
  }

  async get<T>(name: string): Promise<T | null> {
    const bytes = await this.getBytes(name);
    return bytes && (fromJsonBytes(bytes) as T);
  }

  set(name: string, value: unknown): Promise<void> {
    return this.setBytes(name, toUtf8(asciiJsonOf(value)));
  }

  remove(name: string): Promise<void> {
    return this.guard(name, () => this.storage.remove(this.prefix + name));
  }

  async names(startingWith: string): Promise<string[]> {
    await Promise.all(this.writing.values());
    const keys = await this.storage.keys(this.prefix + startingWith);
    return keys.map((key) => key.slice(this.prefix.length)).sort();
  }

  /** Finishes the writes under way and refuses all later ones, so that an erasure is final. */
  async close(): Promise<void> {
    this.closed = true;
    await Promise.all(this.writing.values());
  }

  /** Runs the writes of one name in order, and none once the vault is closed. */
  async guard(name: string, write: () => Promise<void>): Promise<void> {
    if (this.closed) {
      throw new Problem('cancelled');
    }
    const written = (this.writing.get(name) ?? Promise.resolve()).then(write);
    const settled = written.catch(ignore).then(() => {
      if (this.writing.get(name) === settled) {
        this.writing.delete(name);
      }
    });
    this.writing.set(name, settled);
    await written.catch(() => {
      throw new Problem('device_storage');
    });
  }
}
