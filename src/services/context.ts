import type { Keyring, User } from '@beiratsakte/protocol';
import type { Platform } from '../platform/types';
import type { AppState, AppStore, ScopedStore } from '../stores/appStore';
import type { Api } from './api/api';
import type { Vault } from './storage/vault';

export interface SessionContext<State = AppState> {
  platform: Platform;
  api: Api;
  appStore: AppStore<State>;
  store: ScopedStore<State>;
  /** Aborts at sign-out. */
  signal: AbortSignal;
  user: User;
}

/** What the case file needs to know of the roster. */
export interface KeySource {
  /** The verified key history. Ask each time: it grows with every rotation. */
  keyring(): Keyring;
  /**
   * Whether content may go to the server. Verifies the roster first if that has not happened since
   * launch, or if `serverHead` is not the head that this phone knows.
   */
  mayUpload(serverHead?: string): Promise<boolean>;
  refresh(): Promise<void>;
}

export interface CaseFileContext extends Omit<SessionContext, 'appStore'> {
  /** Aborts when the file closes: at sign-out, or when this device is dropped. */
  signal: AbortSignal;
  keys: KeySource;
  /** Device storage under the content key, for this account and association. */
  vault: Vault;
  /** This account's folder in the file store, for ciphertext only. Erased with the keys. */
  folder: string;
}
