import {
  deriveRecoveryIdentity,
  drawRecoveryCode,
  memberByRecoveryKey,
} from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import type { SessionContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import type { Vault } from '../storage/vault';
import { DeviceStore } from './deviceStore';
import type { Membership } from './membership';

const NAME = 'recovery-key';

/** A recovery key that has been shown may be on paper, so it stays the same until it is activated. */
export class RecoveryKeyDraft {
  private readonly mutex = new Mutex();

  constructor(
    private readonly context: SessionContext,
    private readonly membership: Membership,
  ) {
    context.store.subscribe(({ board }, before) => {
      if (board && board.events.length !== before.board?.events.length) {
        this.mutex
          .runExclusive(() => this.readUnlessActivated())
          .catch(logFailure('recoveryKey.erase'));
      }
    });
  }

  open(): Promise<{ code: string; shownBefore: boolean }> {
    return this.mutex.runExclusive(async () => {
      const shown = await this.readUnlessActivated();
      const code = shown ?? drawRecoveryCode();
      await this.vault().set(NAME, code);
      return { code, shownBefore: shown !== null };
    });
  }

  /** A key that has reached the roster is erased from the phone. */
  private async readUnlessActivated(): Promise<string | null> {
    const vault = this.vault();
    const code = await vault.get<string>(NAME);
    const roster = this.membership.board?.roster;
    if (!code || !roster) {
      return code;
    }
    const { sign } = await deriveRecoveryIdentity(code, roster.head.associationId);
    if (!roster.entries.some((entry) => memberByRecoveryKey(entry, sign.publicKey))) {
      return code;
    }
    await vault.remove(NAME);
    return null;
  }

  private vault(): Vault {
    const { device } = this.membership;
    if (!device) {
      throw new Problem('forbidden');
    }
    return new DeviceStore(this.context).vaultOf(device);
  }
}
