import { ROUTES, type SessionGrant, type User } from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import type { Platform } from '../platform/types';
import { scopeStore, type AppStore } from '../stores/appStore';
import { accessSlice } from '../stores/slices/access';
import { Account } from './account/account';
import { Api } from './api/api';
import { SignalSocket } from './api/signalSocket';
import type { MemberState } from './caseFile';
import type { SessionContext } from './context';
import { logFailure } from './failureLog';
import { Admin } from './membership/admin';
import { announceStandingChanges } from './membership/announcements';
import { Joining } from './membership/joining';
import { Leaving } from './membership/leaving';
import { Membership } from './membership/membership';
import { Recovery } from './membership/recovery';
import { RecoveryKeyDraft } from './membership/recoveryKeyDraft';
import { whenAborted } from './tasking/abort';

export interface StoredGrant extends SessionGrant {
  renewedAt: number;
}

/** The store's data, with the services that are running. */
export interface ClientState extends MemberState {
  session: Session | null;
}

interface Keeper {
  keep(grant: StoredGrant): Promise<void>;
  end(): Promise<void>;
}

const RENEW_AFTER_MS = 24 * 60 * 60_000;

/** Everything that belongs to a signed-in account. Sign-out drops it whole. */
export class Session {
  readonly user: User;
  readonly api: Api;
  readonly membership: Membership;
  readonly joining: Joining;
  readonly recovery: Recovery;
  readonly admin: Admin;
  readonly leaving: Leaving;
  readonly account: Account;
  readonly recoveryKeyDraft: RecoveryKeyDraft;
  private readonly context: SessionContext<ClientState>;
  private readonly life = new AbortController();
  private readonly grantMutex = new Mutex();
  private readonly socket: SignalSocket;

  constructor(
    platform: Platform,
    appStore: AppStore<ClientState>,
    private grant: StoredGrant,
    private readonly keeper: Keeper,
  ) {
    const { signal } = this.life;
    const store = scopeStore(appStore, signal);
    const token = (): string => this.grant.token;
    this.user = grant.user;
    this.api = new Api({
      platform,
      signal,
      token,
      onSignedOut: () => keeper.end().catch(logFailure('session.end')),
      onReachable: (online) => {
        if (online !== store.get().online) {
          store.set({ online });
          // Neither retries at once: one route that always fails would make them spin.
          if (online) {
            this.socket.revive();
          } else {
            this.membership.checkLater();
          }
        }
      },
    });
    this.context = { platform, appStore, store, signal, api: this.api, user: this.user };
    this.socket = new SignalSocket(platform, signal, token, () => this.catchUp());
    this.membership = new Membership(this.context);
    this.joining = new Joining(this.context, this.membership);
    this.recovery = new Recovery(this.context, this.membership);
    this.admin = new Admin(this.context, this.membership);
    this.leaving = new Leaving(this.context, this.membership, keeper.end);
    this.account = new Account(this.context, this.membership);
    this.recoveryKeyDraft = new RecoveryKeyDraft(this.context, this.membership);
  }

  async open(): Promise<void> {
    const { platform, store, signal } = this.context;
    try {
      await this.membership.load();
    } catch (error) {
      await this.close();
      throw error;
    }
    store.set({ session: this, user: { ...this.user } });
    store.subscribe(({ user }) => user && this.followAccount(user));
    announceStandingChanges(this.context);
    const wake = (): void => {
      this.socket.connect();
      this.refresh().catch(logFailure('session.refresh'));
    };
    const listeners = [platform.lifecycle.onForeground(wake), platform.network.onChange(wake)];
    whenAborted(signal, () => listeners.forEach((stop) => stop()));
    wake();
  }

  /** Verifies the roster afresh, then pulls and sends all that waits. */
  async refresh(): Promise<void> {
    try {
      await this.membership.refresh();
    } finally {
      await this.context.store.get().caseFile?.sync.refresh();
    }
    await this.renewToken();
  }

  async close(): Promise<void> {
    this.life.abort();
    this.context.appStore.setState({ ...accessSlice(), session: null, caseFile: null });
    await this.membership.close();
  }

  private catchUp(): void {
    this.membership.check();
    this.context.store.get().caseFile?.sync.refresh().catch(logFailure('session.refresh'));
  }

  /** Name and address can change. Every service holds the one `user`, so it changes in place. */
  private followAccount({ email, displayName }: User): void {
    if (email !== this.user.email || displayName !== this.user.displayName) {
      Object.assign(this.user, { email, displayName });
      this.grantMutex
        .runExclusive(() => this.keeper.keep(this.grant))
        .catch(logFailure('account.save'));
    }
  }

  private async renewToken(): Promise<void> {
    const renewedAt = this.context.platform.now();
    if (Math.abs(renewedAt - this.grant.renewedAt) > RENEW_AFTER_MS) {
      // Noted first: of two renewals at once, the server would keep only the second.
      this.grant = { ...this.grant, renewedAt };
      const renewed = {
        ...(await this.api.call(ROUTES.refreshSession, {})),
        user: this.user,
        renewedAt,
      };
      await this.grantMutex.runExclusive(async () => {
        await this.keeper.keep(renewed);
        this.grant = renewed;
      });
      this.socket.connect();
    }
  }
}
