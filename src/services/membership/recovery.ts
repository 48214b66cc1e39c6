import {
  ROUTES,
  RecoveryCode,
  changeRoster,
  containsHash,
  deriveRecoveryIdentity,
  memberByRecoveryKey,
  unwrapBundle,
  verifyRoster,
} from '@beiratsakte/protocol';
import type { Identity, Keyring, Role, Roster, RosterMember } from '@beiratsakte/protocol';
import type { Person } from '../../types/board';
import { sendAndMakeSure } from '../api/outcome';
import type { SessionContext } from '../context';
import { Problem } from '../problem';
import { drawDeviceKeys } from './deviceStore';
import { proveKey } from './keyProof';
import type { Membership } from './membership';
import { personOf, verifyPeople, type People } from './people';
import { rebuildWhileStale } from './sending';
import { unlessUnverifiable } from './unverifiable';

interface Opened {
  recoveryKey: Identity;
  owner: RosterMember;
  roster: Roster;
  keyring: Keyring;
  people: People;
  unitLabel: string;
}

export interface RecoveryPreview {
  associationName: string;
  members: { membershipId: string; role: Role; person: Person }[];
}

/** Getting back into the file with the recovery key, on a phone that holds nothing. */
export class Recovery {
  /** The head whose members the admin has looked over. No older chain is taken afterwards. */
  private reviewed: string | undefined;

  constructor(
    private readonly context: SessionContext,
    private readonly membership: Membership,
  ) {}

  /** The members that the new keys would go to, for the admin to look over. Spends nothing. */
  async preview(typedCode: string): Promise<RecoveryPreview> {
    const { roster, people } = await this.open(typedCode);
    this.reviewed = roster.head.hash;
    return {
      associationName: roster.head.name,
      members: roster.head.members.map((member) => ({
        ...member,
        person: personOf(people, member),
      })),
    };
  }

  complete(typedCode: string): Promise<void> {
    const { membership } = this;
    return rebuildWhileStale(membership, async () => {
      // An earlier attempt may have gone through with its reply lost.
      if (membership.board) {
        return;
      }
      const opened = await this.open(typedCode);
      const { associationId, hash: anchor } = opened.roster.head;
      const { owner, unitLabel, recoveryKey } = opened;
      const keys = await drawDeviceKeys(this.context.user, {
        associationId,
        anchor,
        membershipId: owner.membershipId,
        unitLabel,
      });
      // An attempt that timed out may still arrive, and only its keys would then be let in.
      const earlier = membership.device;
      const device =
        earlier?.origin?.kind === 'recovery' && earlier.pin === anchor ? earlier : keys;
      await membership.adopt({
        ...device,
        pin: anchor,
        origin: { kind: 'recovery' },
        lodged: null,
      });
      const { request } = device;
      const change = await changeRoster(
        opened,
        { op: 'replace', request },
        recoveryKey.sign,
        membership.serverNow(),
      );
      const body = { ...change, request: request.signed };
      await sendAndMakeSure(() => this.context.api.call(ROUTES.completeRecovery, { body }));
    });
  }

  private async open(typedCode: string): Promise<Opened> {
    const { api, user } = this.context;
    const code = RecoveryCode.safeParse(typedCode).data;
    const { own } = this.membership;
    if (!code || !own) {
      throw new Problem(code ? 'recovery_refused' : 'recovery_code_typo');
    }
    const recoveryKey = await deriveRecoveryIdentity(code, own.associationId);
    const reply = await api.call(ROUTES.openRecovery, {
      body: await proveKey(this.context, 'recover', recoveryKey.sign),
    });
    // The verifier lets a recovery key in only with its own signature over the chain before it.
    const roster = await unlessUnverifiable(verifyRoster(reply.entries));
    const owner = roster && memberByRecoveryKey(roster.head, recoveryKey.sign.publicKey);
    const keyring =
      owner?.userId === user.id &&
      roster &&
      (await unlessUnverifiable(
        unwrapBundle(roster, owner.membershipId, recoveryKey.box, reply.wrappedAssociationKey),
      ));
    if (!keyring || (this.reviewed && !containsHash(roster, this.reviewed))) {
      throw new Problem('roster_untrusted');
    }
    const people = await verifyPeople(roster, reply);
    return {
      recoveryKey,
      owner,
      roster,
      keyring,
      people,
      unitLabel: personOf(people, owner)?.unitLabel ?? own.unitLabel,
    };
  }
}
