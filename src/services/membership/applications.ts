import {
  containsHash,
  memberById,
  verifyRequest,
  type BoardDetails,
  type JoinRequest,
} from '@beiratsakte/protocol';
import type { Application } from '../../types/board';
import type { VerifiedBoard } from './deviceStore';
import { unlessUnverifiable } from './judge';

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

export const readApplications = (board: VerifiedBoard): Promise<Application[]> =>
  Promise.all(
    board.details.applications.map(async (lodged) => {
      const request = await unlessUnverifiable(verifyRequest(lodged.request));
      return {
        ...lodged,
        request: request && fitsBoard(request, lodged, board) ? request : null,
        forDevice: memberById(board.roster.head, lodged.membershipId) !== undefined,
      };
    }),
  );
