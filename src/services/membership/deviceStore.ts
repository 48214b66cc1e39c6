import {
  Keyring,
  deriveIdentity,
  fromBase64,
  randomBytes,
  signRequest,
  toBase64,
  verifyRequest,
} from '@beiratsakte/protocol';
import type {
  Applicant,
  BoardDetails,
  Identity,
  Invitation,
  JoinRequest,
  Roster,
  RosterChange,
  RosterEntry,
  User,
} from '@beiratsakte/protocol';
import type { SessionContext } from '../context';
import { secretAt, type Secret } from '../storage/secret';
import { Vault } from '../storage/vault';
import type { People } from './people';

/** One that timed out may still arrive, and only its keys would open that association. */
interface FoundingAttempt extends Pick<DeviceRecord, 'secret' | 'signedRequest' | 'pin'> {
  associationId: string;
}

/** Why a device's keys were made, with all that a resend needs to use the same bytes. */
export type Origin =
  | { kind: 'founding'; wish: string; change: RosterChange; attempts: FoundingAttempt[] }
  | { kind: 'joining'; code: string; checkNumber: string; firstEntry?: string }
  | { kind: 'newDevice'; checkNumber: string; firstEntry?: string }
  | { kind: 'recovery' };

/** The keychain item of one account. */
interface DeviceRecord {
  secret: string;
  signedRequest: string;
  /** A hash that every chain must contain: first the anchor, then the newest verified entry. */
  pin: string;
  /** Null once a verified roster has listed this device. */
  origin: Origin | null;
  /** What the server last said of the pending request, so that Pending shows offline too. */
  lodged: { associationName: string; requestedAt: number } | null;
}

export interface Device extends Omit<DeviceRecord, 'signedRequest'> {
  identity: Identity;
  request: JoinRequest;
}

export type DeviceKeys = Pick<Device, 'secret' | 'identity' | 'request'>;

/** What this phone has verified of its association. `details` are the server's word. */
export interface VerifiedBoard extends People {
  roster: Roster;
  keyring: Keyring;
  /** `told` once the user has dismissed the news that the app replaced the code. */
  invitation: (Invitation & { told?: boolean }) | null;
  details: BoardDetails;
}

type StoredBoard = Pick<VerifiedBoard, 'requests' | 'details'> &
  Partial<Pick<VerifiedBoard, 'names' | 'invitation'>> & {
    entries: readonly RosterEntry[];
    seeds: string[];
  };

/** The hash of entry 0 of the roster that a typed code stands for. No other one may let it in. */
export const firstEntryOf = (device: Device | null): string | undefined =>
  device?.origin && 'firstEntry' in device.origin ? device.origin.firstEntry : undefined;

/** Fresh keys, and the request that introduces them. */
export async function drawDeviceKeys(
  { id: userId, displayName }: User,
  wish: Omit<Applicant, 'userId' | 'displayName'>,
): Promise<DeviceKeys> {
  const applicant = { ...wish, userId, displayName };
  const secret = randomBytes(32);
  const identity = await deriveIdentity(secret);
  return { secret: toBase64(secret), identity, request: await signRequest(applicant, identity) };
}

async function deviceOf({ signedRequest, ...record }: DeviceRecord): Promise<Device> {
  const [identity, request] = await Promise.all([
    deriveIdentity(fromBase64(record.secret)),
    verifyRequest(signedRequest),
  ]);
  return { ...record, identity, request };
}

/** The keys of the founding attempt that made this association, if not the latest one did. */
export async function earlierFounder(
  device: Device | null,
  associationId?: string,
): Promise<Device | undefined> {
  if (device?.origin?.kind !== 'founding' || device.request.associationId === associationId) {
    return undefined;
  }
  const attempt = device.origin.attempts.find((each) => each.associationId === associationId);
  return attempt && deviceOf({ ...attempt, origin: { ...device.origin, wish: '' }, lodged: null });
}

/** One account's keys in the keychain, and its verified board encrypted under them. */
export class DeviceStore {
  private readonly record: Secret<DeviceRecord>;

  constructor(private readonly context: SessionContext) {
    this.record = secretAt(context.platform.secrets, `device.${context.user.id}`);
  }

  async readDevice(): Promise<Device | null> {
    const stored = await this.record.read();
    return stored && deviceOf(stored);
  }

  writeDevice({ secret, request, pin, origin, lodged }: Device): Promise<void> {
    return this.record.write({ secret, signedRequest: request.signed, pin, origin, lodged });
  }

  removeDevice(): Promise<void> {
    return this.record.remove();
  }

  async readBoard(device: Device): Promise<VerifiedBoard | null> {
    const stored = await this.vaultOf(device).get<StoredBoard>('board');
    const head = stored?.entries.at(-1);
    if (!stored || !head || !stored.entries.some(({ hash }) => hash === device.pin)) {
      return null;
    }
    const { entries, seeds, ...rest } = stored;
    return {
      names: {},
      invitation: null,
      ...rest,
      roster: { entries, head },
      keyring: new Keyring(head.associationId, seeds.map(fromBase64)),
    };
  }

  writeBoard(device: Device, { roster, keyring, ...rest }: VerifiedBoard): Promise<void> {
    const stored: StoredBoard = {
      entries: roster.entries,
      seeds: keyring.seeds.map(toBase64),
      ...rest,
    };
    return this.vaultOf(device).set('board', stored);
  }

  /** The keys go first: should the rest be interrupted, what remains cannot be read. */
  async erase(): Promise<void> {
    const { platform, user } = this.context;
    await this.removeDevice();
    await Promise.all(
      (await platform.storage.keys(`${user.id}/`)).map((key) => platform.storage.remove(key)),
    );
    await platform.files.remove(user.id);
  }

  vaultOf({ secret, request }: Device): Vault {
    const keyring = new Keyring(request.associationId, [fromBase64(secret)]);
    return new Vault(this.context.platform.storage, `${request.userId}/`, () => keyring);
  }
}
