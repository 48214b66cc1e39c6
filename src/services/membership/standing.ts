import type { OwnMembership } from '@beiratsakte/protocol';
import type { Standing } from '../../types/standing';
import { firstEntryOf, type Device } from './deviceStore';

/** The server's text must not pass for a check number, so it gets only the digits of an address. */
const unmistakable = (text: string): string =>
  text.replace(/\P{N}/gu, '').length > 11 ? text.replace(/\p{N}/gu, '·') : text;

const requestOf = (own: OwnMembership | null, device: Device | null): OwnMembership['request'] =>
  own?.request && own.request.hash === device?.request.hash ? own.request : null;

/** Whether the roster is worth reading for this device. Only the roster can confirm it. */
export function mayBeListed(own: OwnMembership | null, device: Device): boolean {
  const active = own?.id === device.request.membershipId && own.state === 'active';
  return !device.origin || (active && (requestOf(own, device)?.state ?? 'admitted') === 'admitted');
}

/** A join request counts as lodged even if the server holds another, so that the numbers differ. */
export function lodgedRequest(own: OwnMembership | null, device: Device): Device['lodged'] {
  const ours = own?.state === 'pending' && own.id === device.request.membershipId;
  const request = ours ? own.request : requestOf(own, device);
  return own && request?.state === 'pending'
    ? { associationName: unmistakable(own.associationName), requestedAt: request.requestedAt }
    : null;
}

/** Pending as this phone remembers it. */
export function rememberedRequest({ origin, lodged, request }: Device): Standing | null {
  if (!lodged || !origin || !('checkNumber' in origin)) {
    return null;
  }
  const { checkNumber, kind } = origin;
  return {
    kind: 'pending',
    ...lodged,
    unitLabel: request.unitLabel,
    checkNumber,
    forDevice: kind === 'newDevice',
  };
}

/** The standing of a phone that no roster lists, going by what the server says. */
export function unconfirmedStanding(own: OwnMembership | null, device: Device | null): Standing {
  if (!own || own.state === 'removed') {
    return { kind: 'outside' };
  }
  // Asking for a new device would swap what was founded or invited to for a file of the server's choosing.
  const invitedElsewhere =
    firstEntryOf(device) && own.associationId !== device?.request.associationId;
  if (own.state === 'active' && (device?.origin?.kind === 'founding' || invitedElsewhere)) {
    return { kind: 'unverifiable' };
  }
  const { hasRecoveryKey, request, state } = own;
  const associationName = unmistakable(own.associationName);
  if (state === 'rejected' || requestOf(own, device)?.state === 'rejected') {
    const code = device?.origin?.kind === 'joining' ? device.origin.code : '';
    const typed = { code, unitLabel: device?.request.unitLabel ?? unmistakable(own.unitLabel) };
    return { kind: 'rejected', associationName, typed: state === 'rejected' ? typed : null };
  }
  const remembered = device && rememberedRequest(device);
  if (remembered) {
    return remembered;
  }
  const elsewhere = { unitLabel: null, checkNumber: null, forDevice: false };
  return state === 'pending' && request
    ? { kind: 'pending', associationName, requestedAt: request.requestedAt, ...elsewhere }
    : { kind: 'unconfirmedDevice', associationName, hasRecoveryKey };
}
