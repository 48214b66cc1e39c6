import { ROUTES, type SessionGrant } from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import { createStore, type StoreApi } from 'zustand/vanilla';
import { SCRATCH_FOLDER, SIGN_IN_SECRETS, type Platform } from '../platform/types';
import { initialState, scopeStore } from '../stores/appStore';
import { SignIn } from './account/signIn';
import { Api } from './api/api';
import { logFailure } from './failureLog';
import { Session, type ClientState, type StoredGrant } from './session';
import { secretAt, type Secret } from './storage/secret';
import { whenAborted } from './tasking/abort';

/** The app without its screens: one phone. */
export class Client {
  readonly store: StoreApi<ClientState> = createStore<ClientState>(() => ({
    ...initialState(),
    session: null,
    caseFile: null,
  }));
  readonly signIn: SignIn;
  /** For the routes that need no session. */
  readonly api: Api;
  private readonly running = new AbortController();
  private readonly mutex = new Mutex();
  private readonly grant: Secret<StoredGrant>;
  private stopLinks: (() => void) | undefined;

  constructor(readonly platform: Platform) {
    const { signal } = this.running;
    this.grant = secretAt(platform.secrets, SIGN_IN_SECRETS.session);
    this.api = new Api({ platform, signal, token: () => null });
    this.signIn = new SignIn(platform, this.api, scopeStore(this.store, signal), (grant) =>
      this.begin(grant),
    );
    whenAborted(signal, () => this.stopLinks?.());
  }

  /** Opens what this phone has stored, with no network. Can be called again after a failure. */
  start(): Promise<void> {
    return this.mutex.runExclusive(async () => {
      try {
        await this.platform.files.remove(SCRATCH_FOLDER);
        const grant = await this.grant.read();
        await (grant ? this.open(grant) : this.signIn.restore());
        this.store.setState({ launch: 'ready' });
        this.stopLinks ??= this.platform.lifecycle.onLink((url) => this.signIn.followLink(url));
      } catch (error) {
        logFailure('launch')(error);
        this.store.setState({ launch: 'failed' });
      }
    });
  }

  async stop(): Promise<void> {
    this.running.abort();
    await this.mutex.runExclusive(async () => this.store.getState().session?.close());
  }

  /** Drops the token and all that is decrypted. Keys, cache and unsent edits stay. */
  async signOut(): Promise<void> {
    const { session } = this.store.getState();
    if (session) {
      await this.end(session);
      session.api.call(ROUTES.logout, {}, { endsSession: true }).catch(logFailure('logout'));
    }
  }

  private begin(fresh: SessionGrant): Promise<void> {
    return this.mutex.runExclusive(async () => {
      const grant = { ...fresh, renewedAt: this.platform.now() };
      await this.store.getState().session?.close();
      await this.grant.write(grant);
      await this.open(grant);
    });
  }

  private async open(grant: StoredGrant): Promise<void> {
    const session: Session = new Session(this.platform, this.store, grant, {
      keep: (renewed) => this.whileCurrent(session, () => this.grant.write(renewed)),
      end: () => this.end(session),
    });
    await session.open();
  }

  private end(session: Session): Promise<void> {
    return this.whileCurrent(session, async () => {
      await session.close();
      await this.grant.remove();
    });
  }

  private whileCurrent(session: Session, work: () => Promise<void>): Promise<void> {
    return this.mutex.runExclusive(async () => {
      if (this.store.getState().session === session) {
        await work();
      }
    });
  }
}
