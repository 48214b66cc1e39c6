import {
  CheckNumber,
  LIMITS,
  ROUTES,
  RosterError,
  SettingsForm,
  changeRoster,
  checkNumberOf,
  deriveRecoveryIdentity,
  listsRequest,
  memberById,
} from '@beiratsakte/protocol';
import type {
  AssociationSettings,
  JoinRequest,
  Role,
  RosterAction,
  RosterChange,
} from '@beiratsakte/protocol';
import type { Application } from '../../types/board';
import type { MemberState } from '../caseFile';
import type { SessionContext } from '../context';
import { Problem, ignore } from '../problem';
import type { VerifiedBoard } from './deviceStore';
import type { Membership } from './membership';
import { rebuildWhileStale } from './rebuild';

function explain(error: unknown): never {
  if (!(error instanceof RosterError)) {
    throw error;
  }
  if (error.broken.includes('signerMay')) {
    throw new Problem('forbidden');
  }
  throw new Problem(error.broken.includes('adminRemains') ? 'last_admin' : 'bad_roster_entry');
}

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
  async confirm({ request, forDevice }: Application, typedNumber = ''): Promise<void> {
    if (!request) {
      throw new Problem('bad_request_signature');
    }
    await (forDevice ? this.vetNewDevice(request, typedNumber) : this.completeDepartureOf(request));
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

  reject({ membershipId: id, requestHash }: Application): Promise<void> {
    return this.thenRefresh(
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

  remove(membershipId: string): Promise<void> {
    return this.commit(({ roster }) =>
      memberById(roster.head, membershipId) ? { op: 'remove', membershipId } : null,
    );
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

  /** Makes `code` this admin's recovery key, in place of any earlier one. It is stored nowhere. */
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

  regenerateCode(): Promise<void> {
    return this.thenRefresh(this.context.api.call(ROUTES.regenerateCode, {}));
  }

  /** Anyone with the password can raise this request under a trusted name. */
  private async vetNewDevice(request: JoinRequest, typedNumber: string): Promise<void> {
    if (CheckNumber.safeParse(typedNumber).data !== (await this.checkNumber(request))) {
      throw new Problem('wrong_check_number');
    }
    const { store, user } = this.context;
    if (request.userId === user.id) {
      await store.get().caseFile?.sync.refresh().catch(ignore);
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

  /** `decide` returns null if the newest roster already is as wished. */
  private commit(
    decide: (board: VerifiedBoard) => RosterAction | null,
    post = (body: RosterChange): Promise<unknown> =>
      this.context.api.call(ROUTES.changeRoster, { body }),
  ): Promise<void> {
    const { membership } = this;
    return rebuildWhileStale(membership, async () => {
      const { device, board } = membership.trusted();
      const action = decide(board);
      if (action) {
        await post(
          await changeRoster(board, action, device.identity.sign, membership.serverNow()).catch(
            explain,
          ),
        );
      }
    });
  }

  private async thenRefresh(call: Promise<unknown>): Promise<void> {
    await call.finally(() => this.membership.refresh());
  }
}
