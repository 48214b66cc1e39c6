import { createHmac, randomBytes } from 'node:crypto';
import { asciiAddress } from '../asciiAddress';

/** A bounce returns every header of a mail, and a reply does not repeat this one. */
export const TOKEN_HEADER = 'X-Beiratsakte-Token';

/** What names one attempt. It travels with the mail and is stored nowhere. */
export interface AttemptMarks {
  /** Among the References, which come back in replies even where a relay replaces the Message-ID. */
  marker: string;
  /** Absent where the mail went out without one. */
  token?: string;
}

const random = (): string => randomBytes(12).toString('hex');

export const drawMarks = (mailId: string, mailDomain: string): Required<AttemptMarks> => ({
  marker: `<${mailId}.${random()}@${mailDomain}>`,
  token: random(),
});

/** Lets a bounce find its recipient and attempt. Without the marks it tells nothing of either. */
export const recipientTag = ({ marker, token = '' }: AttemptMarks, address: string): string =>
  createHmac('sha256', marker.slice(0, marker.indexOf('@')) + token)
    .update(asciiAddress(address))
    .digest('base64url');
