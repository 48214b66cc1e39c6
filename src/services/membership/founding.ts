import {
  NO_HASH,
  foundRoster,
  randomId,
  storedCodeOf,
  unwrapBundle,
  verifyRoster,
} from '@beiratsakte/protocol';
import type { CreateAssociationForm, ROUTES, RouteInput } from '@beiratsakte/protocol';
import type { z } from 'zod';
import type { SessionContext } from '../context';
import { drawDeviceKeys, type DeviceKeys } from './deviceStore';
import { drawInvitation } from './invitation';
import type { Membership } from './membership';

/** Makes and stores the founder's keys. The same form gives the same keys and entry again. */
export async function prepareFounding(
  { user, platform }: SessionContext,
  membership: Membership,
  { unitLabel, ...settings }: z.output<typeof CreateAssociationForm>,
): Promise<RouteInput<typeof ROUTES.createAssociation>['body']> {
  const { device } = membership;
  const earlier = device?.origin?.kind === 'founding' ? device.origin : undefined;
  const wish = JSON.stringify([unitLabel, settings]);
  const repeated = device && earlier?.wish === wish ? { device, ...earlier } : undefined;
  const ids = { associationId: randomId(), membershipId: randomId() };
  const keys: DeviceKeys =
    repeated?.device ?? (await drawDeviceKeys(user, { ...ids, anchor: NO_HASH, unitLabel }));
  const { request, identity, secret } = keys;
  const { associationId, membershipId, signed } = request;
  const now = membership.serverNow();
  const change = repeated?.change ?? (await foundRoster(settings, request, identity.sign, now));
  const roster = await verifyRoster([change.entry]);
  const pin = roster.head.hash;
  if (!repeated) {
    const attempt = { associationId, signedRequest: signed, secret, pin };
    const attempts = [...(earlier?.attempts ?? []), attempt];
    const origin = { kind: 'founding', wish, change, attempts } as const;
    await membership.adopt({ ...keys, pin, origin, lodged: null });
  }
  const wrap = change.wraps[0]?.wrappedAssociationKey ?? '';
  const keyring = await unwrapBundle(roster, membershipId, identity.box, wrap);
  const invitation = await drawInvitation(platform.scrypt, { keyring, invitation: null }, now);
  return { ...change, request: signed, ...(await storedCodeOf(invitation, associationId, pin)) };
}
