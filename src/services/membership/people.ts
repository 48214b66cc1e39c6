import { verifyNameChange, verifyRequest } from '@beiratsakte/protocol';
import type { JoinRequest, Roster, RosterMember } from '@beiratsakte/protocol';
import type { Person } from '../../types/board';
import { unlessUnverifiable } from './unverifiable';

/** The only source of names and units. */
export interface People {
  /** The requests that the roster vouches for. */
  requests: JoinRequest[];
  /** Names that were changed afterwards, by request hash. */
  names: Record<string, string>;
}

export async function verifyPeople(
  roster: Roster,
  signed: { requests: readonly string[]; nameChanges: readonly string[] },
  known: readonly JoinRequest[] = [],
): Promise<People> {
  const listed = new Set(
    roster.entries.flatMap(({ members }) => members.map(({ requestHash }) => requestHash)),
  );
  const verified = await Promise.all(
    signed.requests.map(
      (bytes) =>
        known.find((request) => request.signed === bytes) ??
        unlessUnverifiable(verifyRequest(bytes)),
    ),
  );
  const requests = verified.flatMap((each) => (each && listed.has(each.hash) ? [each] : []));
  const changes = await Promise.all(
    signed.nameChanges.map((change) => unlessUnverifiable(verifyNameChange(change, requests))),
  );
  const names = changes.flatMap((each) => (each ? [[each.requestHash, each.displayName]] : []));
  return { requests, names: Object.fromEntries(names) };
}

export function personOf({ requests, names }: People, member: RosterMember | undefined): Person {
  const request = requests.find(({ hash }) => hash === member?.requestHash);
  return request ? { ...request, displayName: names[request.hash] ?? request.displayName } : null;
}
