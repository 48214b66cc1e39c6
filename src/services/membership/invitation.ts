import {
  MissingKeyError,
  ROUTES,
  deriveCodeKey,
  drawAssociationCode,
  envelopeEpoch,
  firstHash,
  fromBase64,
  memberByDevice,
  openInvitation,
  requestMac,
  sealInvitation,
  storedCodeOf,
} from '@beiratsakte/protocol';
import type { BoardDetails, Invitation, Keyring, Scrypt, StoredCode } from '@beiratsakte/protocol';
import type { Api } from '../api/api';
import type { SessionContext } from '../context';
import type { Device, VerifiedBoard } from './deviceStore';
import { unlessUnverifiable } from './unverifiable';

type CodedBoard = Pick<VerifiedBoard, 'keyring' | 'invitation'> & {
  details?: Pick<BoardDetails, 'applications'>;
};

/** The hashes of the pending requests whose makers have proved that they had the code. */
export async function invitedRequests({ invitation, details }: CodedBoard): Promise<string[]> {
  const invited: string[] = [];
  for (const { requestHash, mac } of details?.applications ?? []) {
    if (
      invitation?.earlierRequests.includes(requestHash) ||
      (invitation && mac === (await requestMac(invitation.key, requestHash)))
    ) {
      invited.push(requestHash);
    }
  }
  return invited;
}

export async function drawInvitation(
  scrypt: Scrypt,
  board: CodedBoard,
  now: number,
  replacedAtSeq: number | null = null,
): Promise<Invitation> {
  const code = drawAssociationCode();
  return sealInvitation(board.keyring, {
    code,
    key: await deriveCodeKey(scrypt, code),
    earlierRequests: await invitedRequests(board),
    drawnAt: Math.max(now, (board.invitation?.drawnAt ?? 0) + 1),
    replacedAtSeq,
  });
}

// The epoch comes first: a removed member can still encrypt under an earlier one.
function isOlder(one: Invitation, other: Invitation): boolean {
  const epochOf = ({ codeEnc }: Invitation): number => envelopeEpoch(fromBase64(codeEnc));
  return (epochOf(one) - epochOf(other) || one.drawnAt - other.drawnAt) < 0;
}

/** The server's code, unless it does not open or this phone knows a later one. */
export async function newestInvitation(
  keyring: Keyring,
  codeEnc: string | null,
  known: VerifiedBoard['invitation'],
): Promise<VerifiedBoard['invitation']> {
  if (!codeEnc || codeEnc === known?.codeEnc) {
    return known;
  }
  const served = await unlessUnverifiable(openInvitation(keyring, codeEnc)).catch(
    (error: unknown) => (error instanceof MissingKeyError ? null : Promise.reject(error)),
  );
  return served && !(known && isOlder(served, known)) ? served : known;
}

const storedForm = ({ roster }: VerifiedBoard, invitation: Invitation): Promise<StoredCode> =>
  storedCodeOf(invitation, roster.head.associationId, firstHash(roster));

export const postInvitation = async (
  api: Api,
  board: VerifiedBoard,
  invitation: Invitation,
): Promise<unknown> =>
  api.call(ROUTES.regenerateCode, {
    body: { ...(await storedForm(board, invitation)), replaces: board.details.code },
  });

/**
 * An admin's phone replaces a code that the server drew or has damaged, and gives back one that a
 * restore has lost. Returns what it has posted.
 */
export async function mendCode(
  { api, platform }: Pick<SessionContext, 'api' | 'platform'>,
  { device, board }: { device: Device; board: VerifiedBoard },
  now: number,
): Promise<Invitation | null> {
  const { head } = board.roster;
  if (memberByDevice(head, device.request.signKey)?.role !== 'admin') {
    return null;
  }
  const invitation =
    board.invitation ?? (await drawInvitation(platform.scrypt, board, now, head.seq));
  const { code, codeMac, codeEnc } = await storedForm(board, invitation);
  const { details } = board;
  if (details.code === code && details.codeMac === codeMac && details.codeEnc === codeEnc) {
    return null;
  }
  await postInvitation(api, board, invitation);
  return invitation;
}
