import { ROUTES, type OwnMembership } from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import type { Board } from '../../types/board';
import type { Standing } from '../../types/standing';
import type { MemberState } from '../caseFile';
import type { KeySource, SessionContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import { PersistentTask } from '../tasking/persistentTask';
import { DeviceStore, earlierFounder, type Device, type VerifiedBoard } from './deviceStore';
import { fetchRoster } from './fetchRoster';
import { mendCode } from './invitation';
import { listsDevice, type Verdict } from './judge';
import { proveKey } from './keyProof';
import { lodgedRequest, mayBeListed, rememberedRequest, unconfirmedStanding } from './standing';
import { StandingPublisher } from './standingPublisher';

/** Keeps this phone's keys, pin and verified roster in step with the server, and opens the file. */
export class Membership {
  device: Device | null = null;
  board: VerifiedBoard | null = null;
  /** The server's latest word on this account. */
  own: OwnMembership | null = null;
  private trust: Board['trust'] = 'unchecked';
  private verifiedStamp: string | undefined;
  private clockOffset = 0;
  private readonly publisher: StandingPublisher;
  private readonly devices: DeviceStore;
  private readonly mutex = new Mutex();
  private readonly task: PersistentTask;

  constructor(private readonly context: SessionContext<MemberState>) {
    this.devices = new DeviceStore(context);
    this.publisher = new StandingPublisher(context, (board) => this.keySource(board));
    this.task = new PersistentTask(context.signal, () => this.reconcile(), this.mutex);
  }

  /** Shows what this phone has stored, with no network. */
  async load(): Promise<void> {
    this.device = await this.devices.readDevice();
    this.board = this.device && (await this.devices.readBoard(this.device));
    await this.followRoster((this.device && rememberedRequest(this.device)) ?? { kind: 'unknown' });
  }

  /** Asks the server where the account stands, and reads the roster if it has changed. */
  check(): void {
    this.task.request();
  }

  checkLater(): void {
    this.task.requestLater();
  }

  /** Like `check`, but reads and verifies the roster in any case. */
  async refresh(): Promise<void> {
    await this.mutex.runExclusive(async () => {
      this.verifiedStamp = undefined;
    });
    await this.task.run();
  }

  serverNow(): number {
    return this.context.platform.now() + this.clockOffset;
  }

  /** The board to build a roster change on. */
  trusted(): { device: Device; board: VerifiedBoard } {
    const { device, board } = this;
    if (!device || !board || this.trust !== 'verified') {
      throw new Problem(!board || this.trust === 'refused' ? 'forbidden' : 'roster_untrusted');
    }
    return { device, board };
  }

  /** Stores new keys before their request is sent. Confirmed keys are never overwritten. */
  adopt(device: Device): Promise<void> {
    return this.mutex.runExclusive(async () => {
      if (this.device && !this.device.origin) {
        throw new Problem('already_member');
      }
      await this.keep(device);
    });
  }

  /** Drops the keys of a withdrawn request, so that applying again makes fresh ones. */
  abandon(requestHash: string): Promise<void> {
    return this.mutex.runExclusive(async () => {
      if (this.device?.origin && this.device.request.hash === requestHash) {
        await this.devices.removeDevice();
        this.device = null;
      }
    });
  }

  /** Erases this account's keys, cache and unsent edits from the phone. */
  async erase(): Promise<void> {
    await this.mutex.runExclusive(async () => {
      this.context.store.set({
        standing: { kind: 'unknown' },
        board: null,
        recoveryKeyPostponed: false,
      });
      await this.eraseKeysAndCache();
    });
    await this.refresh().catch(logFailure('membership.refresh'));
  }

  /** Keeps a code that this phone has just posted, or the fact that its user has been told of it. */
  keepInvitation(invitation: VerifiedBoard['invitation']): Promise<void> {
    return this.mutex.runExclusive(() => this.storeInvitation(invitation));
  }

  close(): Promise<void> {
    return this.publisher.closeFile();
  }

  private async reconcile(): Promise<void> {
    const { api, platform, store } = this.context;
    const reply = await api.call(ROUTES.ownMembership, {});
    const { membership: own, user, ending, boundKey, serverTime } = reply;
    this.own = own;
    this.clockOffset = serverTime - platform.now();
    store.set({ user, ending, departure: own?.departure ?? null, sole: own?.sole ?? null });
    if (store.get().standing.kind === 'dropped') {
      return;
    }

    this.device = (await earlierFounder(this.device, own?.associationId)) ?? this.device;
    const { device } = this;
    if (!device || !mayBeListed(own, device)) {
      return this.showUnconfirmed();
    }
    if (boundKey !== device.request.signKey) {
      await api.call(ROUTES.bindDevice, {
        body: await proveKey(this.context, 'session', device.identity.sign),
      });
    }
    if (!own || own.boardStamp !== this.verifiedStamp) {
      await this.accept(device, await fetchRoster(api, device, this.board, own));
      this.verifiedStamp = this.trust === 'verified' ? own?.boardStamp : undefined;
      // The file works without a code, and the next reading tries again.
      await this.mendCode().catch(logFailure('code.replace'));
    }
  }

  private async mendCode(): Promise<void> {
    const posted =
      this.trust === 'verified' && (await mendCode(this.context, this.trusted(), this.serverNow()));
    if (posted) {
      await this.storeInvitation(posted);
    }
  }

  private async storeInvitation(invitation: VerifiedBoard['invitation']): Promise<void> {
    const { device } = this;
    if (device && this.board && listsDevice(this.board.roster.head, device)) {
      this.board = { ...this.board, invitation };
      await this.devices.writeBoard(device, this.board);
      await this.followRoster({ kind: 'unknown' });
    }
  }

  private async accept(device: Device, verdict: Verdict): Promise<void> {
    if (verdict.trust === 'dropped' && !this.board) {
      await this.eraseKeysAndCache();
    }
    if (!this.device || (verdict.trust === 'refused' && device.origin)) {
      return this.showUnconfirmed();
    }
    const board =
      'board' in verdict
        ? verdict.board
        : 'roster' in verdict && this.board && { ...this.board, roster: verdict.roster };
    if (board) {
      // The board first: after a crash in between, it still contains the older pin.
      await this.devices.writeBoard(device, board);
      const pin = board.roster.head.hash;
      if (device.origin || device.pin !== pin) {
        await this.keep({ ...device, pin, origin: null, lodged: null });
      }
      this.board = board;
    }
    this.trust = verdict.trust === 'dropped' ? 'refused' : verdict.trust;
    await this.followRoster({ kind: 'unverifiable' });
  }

  private async showUnconfirmed(): Promise<void> {
    const { device, own } = this;
    const lodged = device && lodgedRequest(own, device);
    if (device && device.lodged?.associationName !== lodged?.associationName) {
      await this.keep({ ...device, lodged });
    }
    await this.followRoster(unconfirmedStanding(own, this.device));
  }

  /** Opens the file if the verified roster lists this device, and ends its access if not. */
  private async followRoster(withoutRoster: Standing): Promise<void> {
    const { device, board } = this;
    if (!device || !board || this.context.signal.aborted) {
      this.publisher.showOutsider(withoutRoster);
    } else if (listsDevice(board.roster.head, device)) {
      await this.publisher.showMember(device, board, this.trust);
    } else {
      await this.endAccess(device, board);
    }
  }

  /** Unsent text stays on the phone until its author has had the chance to copy it. */
  private async endAccess(device: Device, board: VerifiedBoard): Promise<void> {
    const unsentTexts = await this.publisher.showDropped(device, board);
    if (unsentTexts.length === 0) {
      await this.eraseKeysAndCache();
    }
  }

  private keySource(first: VerifiedBoard): KeySource {
    return {
      keyring: () => (this.board ?? first).keyring,
      refresh: () => this.refresh(),
      mayUpload: async (serverHead) => {
        if (
          this.trust !== 'verified' ||
          (serverHead && serverHead !== this.board?.roster.head.hash)
        ) {
          await this.refresh();
        }
        return this.trust === 'verified';
      },
    };
  }

  private async keep(device: Device): Promise<void> {
    await this.devices.writeDevice(device);
    this.device = device;
  }

  private async eraseKeysAndCache(): Promise<void> {
    await this.close();
    await this.devices.erase();
    this.device = this.board = null;
    this.trust = 'unchecked';
  }
}
