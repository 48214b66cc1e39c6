import { randomBytes } from '../crypto/primitives';
import type { SignKeys } from '../crypto/signature';
import { SEED_BYTES } from '../keys/bundle';
import type { Identity } from '../keys/identity';
import { Keyring } from '../keys/keyring';
import { proveRecoveryKeys } from '../recovery/recoveryProof';
import type { JoinRequest } from '../request/joinRequest';
import { signEntry } from './entry';
import { dropsKey, memberFrom } from './members';
import { NO_HASH } from './types';
import type { Role, Roster, RosterEntry, RosterMember, RosterSnapshot } from './types';
import { appendEntry } from './verify';
import { makeWraps, type Wrap } from './wraps';

export type AssociationSettings = Pick<RosterSnapshot, 'name' | 'managementEmail'>;

export type RosterAction =
  | { op: 'admit' | 'replace'; request: JoinRequest }
  | { op: 'settings'; settings: AssociationSettings }
  | { op: 'role'; membershipId: string; role: Role }
  | { op: 'remove' | 'leave'; membershipId: string }
  | { op: 'recovery'; membershipId: string; recoveryKey: Identity };

/** An entry and its wraps, which the server commits together or not at all. */
export interface RosterChange {
  entry: string;
  wraps: Wrap[];
}

async function membersAfter(head: RosterEntry, action: RosterAction): Promise<RosterMember[]> {
  const altering = (id: string, alter: (member: RosterMember) => RosterMember): RosterMember[] =>
    head.members.map((member) => (member.membershipId === id ? alter(member) : member));

  switch (action.op) {
    case 'settings':
      return head.members;
    case 'admit':
      return [...head.members, memberFrom(action.request, 'member')];
    case 'replace':
      return altering(action.request.membershipId, ({ role }) => memberFrom(action.request, role));
    case 'role':
      return altering(action.membershipId, (old) => ({
        ...old,
        role: action.role,
        recovery: null,
      }));
    case 'remove':
    case 'leave':
      return head.members.filter((member) => member.membershipId !== action.membershipId);
    case 'recovery': {
      const recovery = await proveRecoveryKeys(action.recoveryKey, head, action.membershipId);
      return altering(action.membershipId, (old) => ({ ...old, recovery }));
    }
  }
}

const withNewSeed = ({ associationId, seeds }: Keyring): Keyring =>
  new Keyring(associationId, [...seeds, randomBytes(SEED_BYTES)]);

// A new seed leaves this function only inside the wraps, so none is used before it is committed.
async function signAndWrap(
  before: Roster | null,
  draft: Omit<RosterSnapshot, 'signerKey' | 'epoch' | 'mailPublicKey'>,
  keyring: Keyring,
  signer: SignKeys,
): Promise<RosterChange> {
  const { epoch } = keyring;
  const mailPublicKey = (await keyring.mailKeys(epoch)).publicKey;
  const snapshot = { ...draft, signerKey: signer.publicKey, epoch, mailPublicKey };
  const { head } = await appendEntry(before, await signEntry(snapshot, signer));
  return { entry: head.signed, wraps: await makeWraps(before?.head ?? null, head, keyring) };
}

export function foundRoster(
  settings: AssociationSettings,
  founder: JoinRequest,
  signer: SignKeys,
  at: number,
): Promise<RosterChange> {
  const { associationId } = founder;
  const members = [memberFrom(founder, 'admin')];
  return signAndWrap(
    null,
    { ...settings, associationId, seq: 0, prevHash: NO_HASH, op: 'create', at, members },
    withNewSeed(new Keyring(associationId, [])),
    signer,
  );
}

/** Builds the next entry, rotating if it drops a key. Throws what the verifier would. */
export async function changeRoster(
  { roster, keyring }: { roster: Roster; keyring: Keyring },
  action: RosterAction,
  signer: SignKeys,
  at: number,
): Promise<RosterChange> {
  const { head } = roster;
  const members = await membersAfter(head, action);
  const settings = action.op === 'settings' ? action.settings : {};
  return signAndWrap(
    roster,
    { ...head, ...settings, seq: head.seq + 1, prevHash: head.hash, op: action.op, at, members },
    dropsKey(head, { members }) ? withNewSeed(keyring) : keyring,
    signer,
  );
}
