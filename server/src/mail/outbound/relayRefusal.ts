import type { SendFailure } from '@beiratsakte/protocol';

/** What nodemailer tells of a failure. */
export interface RelayError {
  code?: string;
  command?: string;
  response?: string;
  responseCode?: number;
  recipient?: string;
  rejectedErrors?: RelayError[];
}

const NEEDS_LOGIN = [530, 534, 535, 538];
// Many relays judge the client and the sender only once a recipient is named.
const NOT_ALLOWED =
  /\brelay(ing| access)? (denied|not (permitted|allowed))|to relay|not authenticated|authentication (is )?required|(sender address|client host) rejected/i;

/** Reads a refusal by its codes (RFC 5321, 3463 and 4954). Null if the relay gave no answer. */
export function failureOf({
  code,
  command,
  response = '',
  responseCode,
}: RelayError): SendFailure | null {
  if (!responseCode) {
    // The relay has announced a smaller SIZE.
    return code === 'EMESSAGE' && command === 'MAIL FROM' ? 'too_large' : null;
  }
  if (responseCode < 500) {
    return 'relay_unavailable';
  }
  if (
    /^\d+[ -]5\.(3\.4|2\.3)\b/.test(response) ||
    (command !== 'RCPT TO' && /^552(?![ -]5\.[67]\.)/.test(response))
  ) {
    return 'too_large';
  }
  if (NEEDS_LOGIN.includes(responseCode) || NOT_ALLOWED.test(response)) {
    return 'relay_setup';
  }
  if (command === 'RCPT TO') {
    return responseCode === 552 ? 'refused' : 'address_refused';
  }
  return command === 'DATA' ? 'refused' : 'relay_setup';
}
