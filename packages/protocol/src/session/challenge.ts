import { fromBase64 } from '../encoding/bytes';
import { frame } from '../encoding/frame';

export interface Challenge {
  /** `session` binds a session to a device; `recover` asks for a recovery key's wrap. */
  purpose: 'session' | 'recover';
  serverUrl: string;
  userId: string;
  challenge: string;
}

/** Names server and account, so an answer is worthless anywhere else. */
export const challengeMessage = ({
  purpose,
  serverUrl,
  userId,
  challenge,
}: Challenge): Uint8Array =>
  frame(purpose, new URL(serverUrl).origin.toLowerCase(), userId, fromBase64(challenge));
