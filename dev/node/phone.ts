import { EventEmitter, setMaxListeners } from 'node:events';
import { mkdtempSync } from 'node:fs';
import { readFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type { NotificationKind, Platform, Unsubscribe } from '../../src/platform/types';
import type { CaseFile } from '../../src/services/caseFile';
import { Client } from '../../src/services/client';
import type { ClientState, Session } from '../../src/services/session';
import type { Board } from '../../src/types/board';
import { cachedScrypt } from './cachedScrypt';
import { nodeFiles } from './nodeFiles';
import { nodeMedia } from './nodeMedia';
import { NodeNetwork } from './nodeNetwork';

// Each of a session's services listens to its signal, which Node would take for a leak.
setMaxListeners(50);

function missing(what: string): never {
  throw new Error(`This phone has no ${what}.`);
}

/** The app's real services on a device made of memory and a temporary folder. */
export class Phone {
  readonly keychain = new Map<string, string>();
  readonly storage = new Map<string, Uint8Array>();
  readonly folder = mkdtempSync(join(tmpdir(), 'beiratsakte-phone-'));
  readonly network = new NodeNetwork();
  readonly notifications: NotificationKind[] = [];
  /** Emit `foreground`, or `link` with an address. */
  readonly events = new EventEmitter();
  readonly platform: Platform;
  keychainLocked = false;
  clockSkew = 0;
  client: Client;

  constructor(serverUrl: string) {
    const { storage, network, events } = this;
    const keychain = (): Map<string, string> =>
      this.keychainLocked ? missing('readable keychain') : this.keychain;
    const on =
      <Values extends unknown[]>(event: string) =>
      (listener: (...values: Values) => void): Unsubscribe => {
        const forward = (...values: unknown[]): void => listener(...(values as Values));
        events.on(event, forward);
        return () => events.off(event, forward);
      };
    const files = nodeFiles(this.folder, network.send);
    this.platform = {
      serverUrl,
      language: 'de',
      now: () => Date.now() + this.clockSkew,
      secrets: {
        read: async (name) => keychain().get(name) ?? null,
        write: async (name, value) => void keychain().set(name, value),
        remove: async (name) => void keychain().delete(name),
      },
      storage: {
        get: async (key) => storage.get(key) ?? null,
        set: async (key, value) => void storage.set(key, value),
        remove: async (key) => void storage.delete(key),
        keys: async (prefix) => [...storage.keys()].filter((key) => key.startsWith(prefix)),
      },
      files,
      network,
      media: nodeMedia(files),
      scrypt: cachedScrypt,
      readFont: (name) => readFile(join(__dirname, '../../assets/fonts', `${name}.ttf`)),
      lifecycle: { onForeground: on<[]>('foreground'), onLink: on<[string]>('link') },
      notifier: {
        askPermission: async () => undefined,
        show: (kind) => this.notifications.push(kind),
      },
    };
    this.client = new Client(this.platform);
  }

  get state(): ClientState {
    return this.client.store.getState();
  }

  get session(): Session {
    return this.state.session ?? missing('session');
  }

  get board(): Board {
    return this.state.board ?? missing('board');
  }

  get file(): CaseFile {
    return this.state.caseFile ?? missing('case file');
  }

  /** Ends the app and launches it again on what it has stored. */
  async restart(): Promise<void> {
    await this.client.stop();
    this.client = new Client(this.platform);
    await this.client.start();
  }

  async discard(): Promise<void> {
    await this.client.stop();
    await this.platform.files.remove('');
  }
}
