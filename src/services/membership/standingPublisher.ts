import { memberById } from '@beiratsakte/protocol';
import type { Board } from '../../types/board';
import type { Standing } from '../../types/standing';
import { openCaseFile, type CaseFile, type MemberState } from '../caseFile';
import type { KeySource, SessionContext } from '../context';
import { logFailure } from '../failureLog';
import { ignore } from '../problem';
import { describeBoard } from './boardView';
import type { Device, VerifiedBoard } from './deviceStore';

/** Puts the standing into the store, and keeps the case file open for it. It erases nothing. */
export class StandingPublisher {
  private caseFile: Promise<CaseFile> | null = null;

  constructor(
    private readonly context: SessionContext<MemberState>,
    private readonly keySource: (board: VerifiedBoard) => KeySource,
  ) {}

  showOutsider(standing: Standing): void {
    this.context.store.set({ standing });
  }

  async showMember(device: Device, board: VerifiedBoard, trust: Board['trust']): Promise<void> {
    const { store } = this.context;
    const caseFile = await this.openFile(board);
    const resumed = store.get().board?.trust !== trust;
    const described = await describeBoard(board, device, trust);
    // A need that arises later gets a banner, and pulls nobody out of what they are typing.
    const recoveryKeyPostponed = store.get().recoveryKeyPostponed || !described?.recoveryKeyNeed;
    store.set({ standing: { kind: 'member' }, board: described, caseFile, recoveryKeyPostponed });
    if (trust === 'verified' && resumed) {
      caseFile.sync.refresh().catch(logFailure('standing.refresh'));
    }
  }

  /** Returns the texts that are offered for copying. */
  async showDropped(device: Device, board: VerifiedBoard): Promise<string[]> {
    const { head } = board.roster;
    const unsentTexts = await (await this.openFile(board)).unsentTexts();
    const replaced = memberById(head, device.request.membershipId) !== undefined;
    const reason = replaced ? 'replaced' : head.op === 'leave' ? 'left' : 'removed';
    this.context.store.set({ standing: { kind: 'dropped', reason, unsentTexts }, board: null });
    await this.closeFile();
    return unsentTexts;
  }

  async closeFile(): Promise<void> {
    const { caseFile } = this;
    this.caseFile = null;
    await caseFile?.then((opened) => opened.close(), ignore);
  }

  private openFile(board: VerifiedBoard): Promise<CaseFile> {
    return (this.caseFile ??= openCaseFile(this.context, this.keySource(board)));
  }
}
