import {
  containsHash,
  firstHash,
  listsRequest,
  unwrapBundle,
  verifyRoster,
} from '@beiratsakte/protocol';
import type { ROUTES, Roster, RosterEntry, RouteReply } from '@beiratsakte/protocol';
import { firstEntryOf, type Device, type VerifiedBoard } from './deviceStore';
import { newestInvitation } from './invitation';
import { verifyPeople } from './people';
import { unlessUnverifiable } from './unverifiable';

/** How the server's roster stands to what this phone has verified. */
export type Verdict =
  | { trust: 'verified' | 'badKeys'; board: VerifiedBoard }
  /** A verified entry drops this device. */
  | { trust: 'dropped'; roster: Roster }
  /** The server holds a prefix of this phone's chain, as after a restore. */
  | { trust: 'behind'; serverHead: string }
  | { trust: 'broken' | 'refused' };

export const listsDevice = ({ members }: RosterEntry, { request }: Device): boolean =>
  members.some((member) => listsRequest(member, request));

export async function judgeRoster(
  { entries, details, ...signedPeople }: RouteReply<typeof ROUTES.readRoster>,
  device: Device,
  held: VerifiedBoard | null,
): Promise<Verdict> {
  const roster = await unlessUnverifiable(verifyRoster(entries, held?.roster));
  if (!roster) {
    return { trust: 'broken' };
  }
  if (!containsHash(roster, held?.roster.head.hash ?? device.pin)) {
    const serverHead = roster.head.hash;
    return held && containsHash(held.roster, serverHead)
      ? { trust: 'behind', serverHead }
      : { trust: 'broken' };
  }
  const { associationId, membershipId } = device.request;
  const invitedTo = firstEntryOf(device);
  if (
    roster.head.associationId !== associationId ||
    (invitedTo && firstHash(roster) !== invitedTo) ||
    !roster.entries.some((entry) => listsDevice(entry, device))
  ) {
    return { trust: 'broken' };
  }
  if (!listsDevice(roster.head, device)) {
    return { trust: 'dropped', roster };
  }
  if (!details) {
    return { trust: 'refused' };
  }
  const current =
    held?.keyring.epoch === roster.head.epoch
      ? held.keyring
      : await unlessUnverifiable(
          unwrapBundle(roster, membershipId, device.identity.box, details.wrappedAssociationKey),
        );
  const keyring = current ?? held?.keyring;
  if (!keyring) {
    return { trust: 'broken' };
  }
  const board = {
    roster,
    keyring,
    details,
    invitation: await newestInvitation(keyring, details.codeEnc, held?.invitation ?? null),
    ...(await verifyPeople(roster, signedPeople, held?.requests)),
  };
  return { trust: current ? 'verified' : 'badKeys', board };
}
