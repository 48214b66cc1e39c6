import { ROUTES, memberById, type OwnMembership } from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import type { Board } from '../../types/board';
import type { Standing } from '../../types/standing';
import { openCaseFile, type CaseFile, type MemberState } from '../caseFile';
import type { KeySource, SessionContext } from '../context';
import { Problem, ignore } from '../problem';
import { PersistentTask } from '../tasking/persistentTask';
import { describeBoard } from './boardView';
import { DeviceStore, earlierFounder, type Device, type VerifiedBoard } from './deviceStore';
import { fetchRoster } from './fetchRoster';
import { listsDevice, type Verdict } from './judge';
import { proveKey } from './keyProof';
import { lodgedRequest, mayBeListed, rememberedRequest, unconfirmedStanding } from './standing';

/** Keeps this phone's keys, pin and verified roster in step with the server, and opens the file. */
export class Membership {
  device: Device | null = null;
  board: VerifiedBoard | null = null;
  /** The server's latest word on this account. */
  own: OwnMembership | null = null;
  private trust: Board['trust'] = 'unchecked';
  private verifiedStamp: string | undefined;
  private clockOffset = 0;
  private caseFile: Promise<CaseFile> | null = null;
  private readonly devices: DeviceStore;
  private readonly mutex = new Mutex();
  private readonly task: PersistentTask;

  constructor(private readonly context: SessionContext<MemberState>) {
    this.devices = new DeviceStore(context);
    this.task = new PersistentTask(context.signal, () => this.reconcile(), this.mutex);
  }

  /** Shows what this phone has stored, with no network. */
  async load(): Promise<void> {
    this.device = await this.devices.readDevice();
    this.board = this.device && (await this.devices.readBoard(this.device));
    await this.show((this.device && rememberedRequest(this.device)) ?? { kind: 'unknown' });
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
      await this.forget();
    });
    await this.refresh().catch(ignore);
  }

  async close(): Promise<void> {
    const { caseFile } = this;
    this.caseFile = null;
    await caseFile?.then((opened) => opened.close(), ignore);
  }

  private async reconcile(): Promise<void> {
    const { api, platform, store } = this.context;
    const { membership: own, boundKey, serverTime } = await api.call(ROUTES.ownMembership, {});
    this.own = own;
    this.clockOffset = serverTime - platform.now();
    store.set({ departure: own?.departure ?? null });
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
    }
  }

  private async accept(device: Device, verdict: Verdict): Promise<void> {
    if (verdict.trust === 'dropped' && !this.board) {
      await this.forget();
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
    await this.show({ kind: 'unverifiable' });
  }

  private async showUnconfirmed(): Promise<void> {
    const { device, own } = this;
    const lodged = device && lodgedRequest(own, device);
    if (device && device.lodged?.associationName !== lodged?.associationName) {
      await this.keep({ ...device, lodged });
    }
    await this.show(unconfirmedStanding(own, this.device));
  }

  /** Publishes the verified board, or `otherwise` if there is none. */
  private async show(otherwise: Standing): Promise<void> {
    const { device, board } = this;
    const { store, signal } = this.context;
    if (!device || !board || signal.aborted) {
      return store.set({ standing: otherwise });
    }
    const caseFile = await (this.caseFile ??= openCaseFile(this.context, this.keySource(board)));
    if (listsDevice(board.roster.head, device)) {
      const resumed = store.get().board?.trust !== this.trust;
      const described = await describeBoard(board, device, this.trust);
      // A need that arises later gets a banner, and pulls nobody out of what they are typing.
      const recoveryKeyPostponed = store.get().recoveryKeyPostponed || !described?.recoveryKeyNeed;
      store.set({ standing: { kind: 'member' }, board: described, caseFile, recoveryKeyPostponed });
      if (this.trust === 'verified' && resumed) {
        caseFile.sync.refresh().catch(ignore);
      }
      return;
    }
    const unsentTexts = await caseFile.unsentTexts();
    const replaced = memberById(board.roster.head, device.request.membershipId) !== undefined;
    store.set({ standing: { kind: 'dropped', replaced, unsentTexts }, board: null });
    // Unsent text stays on the phone until its author has had the chance to copy it.
    await (unsentTexts.length > 0 ? this.close() : this.forget());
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

  private async forget(): Promise<void> {
    await this.close();
    await this.devices.erase();
    this.device = this.board = null;
    this.trust = 'unchecked';
  }
}
