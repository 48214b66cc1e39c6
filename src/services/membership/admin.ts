import {
  CheckNumber,
  LIMITS,
  ROUTES,
  SettingsForm,
  checkNumberOf,
  deriveRecoveryIdentity,
  listsRequest,
  memberById,
} from '@beiratsakte/protocol';
import type { AssociationSettings, JoinRequest, Role } from '@beiratsakte/protocol';
import type { Application } from '../../types/board';
import { sendAndMakeSure } from '../api/outcome';
import type { MemberState } from '../caseFile';
import type { SessionContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import { drawInvitation, postInvitation } from './invitation';
import type { Membership } from './membership';
import { commitRosterChange, type Decide, type Post } from './rosterCommit';
import { rebuildWhileStale, sendAndRefresh } from './sending';

/** What an admin's phone does to the roster. Each change needs a connection. */
export class Admin {
  private readonly checkNumbers = new Map<string, Promise<string>>();

  constructor(
    private readonly context: SessionContext<MemberState>,
    private readonly membership: Membership,
  ) {}

  checkNumber({ hash }: JoinRequest): Promise<string> {
    const number = this.checkNumbers.get(hash) ?? checkNumberOf(hash);
    this.checkNumbers.set(hash, number);
    return number;
  }

  /** Wraps the keys for exactly the request in `application`, whatever the server holds by now. */
  async confirm({ request, forDevice, invited }: Application, typedNumber = ''): Promise<void> {
    if (!request) {
      throw new Problem('bad_request_signature');
    }
    // Without the code's proof, the server or anyone with the password could have made it.
    if (!invited && CheckNumber.safeParse(typedNumber).data !== (await this.checkNumber(request))) {
      throw new Problem('wrong_check_number');
    }
    await (forDevice ? this.sendQueueIfOwn(request) : this.completeDepartureOf(request));
    await this.commit(
      ({ roster: { head } }) => {
        const seat = memberById(head, request.membershipId);
        if (seat && listsRequest(seat, request)) {
          return null;
        }
        if (forDevice !== !!seat) {
          throw new Problem('request_gone');
        }
        if (!forDevice && head.members.length >= LIMITS.members) {
          throw new Problem('board_full');
        }
        return { op: forDevice ? 'replace' : 'admit', request };
      },
      (change) =>
        this.context.api.call(ROUTES.decide, {
          params: { id: request.membershipId },
          body: { decision: 'confirm', ...change },
        }),
    );
  }

  async reject({ membershipId: id, requestHash }: Application): Promise<void> {
    await this.membership.refresh();
    await sendAndRefresh(this.membership, () =>
      this.context.api.call(ROUTES.decide, {
        params: { id },
        body: { decision: 'reject', requestHash },
      }),
    );
  }

  setRole(membershipId: string, role: Role): Promise<void> {
    return this.commit(({ roster }) => {
      const member = memberById(roster.head, membershipId);
      if (!member) {
        throw new Problem('not_found');
      }
      return member.role === role ? null : { op: 'role', membershipId, role };
    });
  }

  /** Also completes the removal of someone who has left, which the roster records as that. */
  remove(membershipId: string): Promise<void> {
    return this.commit(({ roster, details }) => {
      const left = details.members.some((each) => each.membershipId === membershipId && each.left);
      return memberById(roster.head, membershipId)
        ? { op: left ? 'leave' : 'remove', membershipId }
        : null;
    });
  }

  /** A setting that is left out stays as the roster has it by then. */
  async saveSettings(changes: Partial<AssociationSettings>): Promise<void> {
    const changed = SettingsForm.partial().parse(changes);
    await this.commit(({ roster: { head } }) => {
      const { name = head.name, managementEmail = head.managementEmail } = changed;
      return name === head.name && managementEmail === head.managementEmail
        ? null
        : { op: 'settings', settings: { name, managementEmail } };
    });
  }

  /** Makes `code` this admin's recovery key, in place of any earlier one. */
  async saveRecoveryKey(code: string): Promise<void> {
    await this.membership.refresh();
    const { associationId, membershipId } = this.membership.trusted().device.request;
    const recoveryKey = await deriveRecoveryIdentity(code, associationId);
    await this.commit(({ roster }) =>
      memberById(roster.head, membershipId)?.recovery?.signKey === recoveryKey.sign.publicKey
        ? null
        : { op: 'recovery', membershipId, recoveryKey },
    );
  }

  postponeRecoveryKey(): void {
    this.context.store.set({ recoveryKeyPostponed: true });
  }

  dismissCodeNews(): Promise<void> {
    const invitation = this.membership.board?.invitation ?? null;
    return this.membership.keepInvitation(invitation && { ...invitation, told: true });
  }

  async regenerateCode(): Promise<void> {
    const { membership } = this;
    const { api, platform } = this.context;
    const unwanted = membership.board?.invitation?.code;
    await rebuildWhileStale(membership, async () => {
      const { board } = membership.trusted();
      // Another admin, or an attempt whose reply was lost, may have replaced it already.
      if (board.invitation?.code === unwanted) {
        const invitation = await drawInvitation(platform.scrypt, board, membership.serverNow());
        await sendAndMakeSure(() => postInvitation(api, board, invitation));
        await membership.keepInvitation(invitation);
      }
    });
  }

  /** This phone loses its access when its owner's new one is confirmed. */
  private async sendQueueIfOwn(request: JoinRequest): Promise<void> {
    const { store, user } = this.context;
    if (request.userId === user.id) {
      await store.get().caseFile?.sync.refresh().catch(logFailure('admin.refresh'));
      if (store.get().queue.length > 0) {
        throw new Problem('queue_not_empty');
      }
    }
  }

  /** Someone who left and applies again may still stand in the roster under the old membership. */
  private async completeDepartureOf({ userId, membershipId }: JoinRequest): Promise<void> {
    const former = this.context.store
      .get()
      .board?.members.find((member) => member.userId === userId);
    if (former?.left && former.membershipId !== membershipId) {
      await this.remove(former.membershipId);
    }
  }

  private commit(decide: Decide, post?: Post): Promise<void> {
    return commitRosterChange(this.context.api, this.membership, decide, post);
  }
}
