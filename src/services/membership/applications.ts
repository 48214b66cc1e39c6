import {
  containsHash,
  memberById,
  memberChanges,
  verifyRequest,
  type BoardDetails,
  type JoinRequest,
} from '@beiratsakte/protocol';
import type { Application } from '../../types/board';
import type { VerifiedBoard } from './deviceStore';
import { invitedRequests } from './invitation';
import { personOf } from './people';
import { unlessUnverifiable } from './unverifiable';

type Lodged = BoardDetails['applications'][number];

function fitsBoard(
  request: JoinRequest,
  lodged: Lodged,
  { roster, details }: VerifiedBoard,
): boolean {
  const { head } = roster;
  const seat = memberById(head, request.membershipId);
  const samePerson = head.members.find(({ userId }) => userId === request.userId);
  const hasLeft = details.members.some(
    ({ membershipId, left }) => left && membershipId === samePerson?.membershipId,
  );
  return (
    request.hash === lodged.requestHash &&
    request.membershipId === lodged.membershipId &&
    request.associationId === head.associationId &&
    containsHash(roster, request.anchor) &&
    (seat === samePerson || (!seat && hasLeft))
  );
}

const foldedName = (name: string): string => name.toLowerCase().replace(/\P{L}/gu, '');

/** The latest removal of this account, or of someone with this name. */
function removalOf(
  { userId, displayName }: JoinRequest,
  board: VerifiedBoard,
): Application['removal'] {
  const { entries } = board.roster;
  const removals = entries.flatMap((entry, seq) => {
    const member = memberChanges(entries[seq - 1] ?? entry, entry)[0]?.before;
    const name = personOf(board, member)?.displayName;
    const isSame =
      member?.userId === userId || (name && foldedName(name) === foldedName(displayName));
    return entry.op === 'remove' && isSame ? [{ at: entry.at, name: name ?? displayName }] : [];
  });
  return removals.at(-1) ?? null;
}

export async function readApplications(board: VerifiedBoard): Promise<Application[]> {
  const invited = await invitedRequests(board);
  return Promise.all(
    board.details.applications.map(async (lodged) => {
      const signed = await unlessUnverifiable(verifyRequest(lodged.request));
      const request = signed && fitsBoard(signed, lodged, board) ? signed : null;
      const forDevice = memberById(board.roster.head, lodged.membershipId) !== undefined;
      return {
        ...lodged,
        request,
        forDevice,
        invited: !forDevice && invited.includes(lodged.requestHash),
        removal: request && !forDevice ? removalOf(request, board) : null,
      };
    }),
  );
}
