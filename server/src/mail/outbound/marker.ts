import { createHmac, randomBytes } from 'node:crypto';
import { asciiAddress } from '../asciiAddress';

/**
 * Names one attempt among the mail's References, which come back in replies and bounces even where a
 * relay replaces the Message-ID. It travels with the mail and is stored nowhere.
 */
export const drawMarker = (mailId: string, mailDomain: string): string =>
  `<${mailId}.${randomBytes(12).toString('hex')}@${mailDomain}>`;

/** Lets a bounce find its recipient and attempt. Without the marker it tells nothing of either. */
export const recipientTag = (marker: string, address: string): string =>
  createHmac('sha256', marker.slice(0, marker.indexOf('@')))
    .update(asciiAddress(address))
    .digest('base64url');
