// What gateways and ticket systems put first, such as "[EXTERN]" or "***SPAM***".
const TAGS =
  /^((\[[^\]:]{1,40}\]|\([^)]{1,40}\)|\*+[^*]{1,40}\*+|(ext|extern|external|spam):)[ :-]*)+/i;
const REPLY = /^(re|aw|antw|antwort)\.? ?(\[\d+\]|-\d+)?: ?/i;
const FORWARD =
  /^\[?(fwd?|wg|wtr|wtrlt|weitergeleitet|weiterleitung|tr)\.? ?(\[\d+\])?: ?| ?\(fwd\)$/i;
const OTHER_PREFIX = /^((erinnerung|reminder): ?|\[ext\w*\] ?)/i;

export const withoutTags = (subject: string): string => subject.replace(TAGS, '');
export const isReplySubject = (subject: string): boolean => REPLY.test(withoutTags(subject));
export const isForwardSubject = (subject: string): boolean => FORWARD.test(withoutTags(subject));

/** What all mails of a thread share. A ticket's number stays, since its system needs it back. */
export function withoutPrefixes(subject: string): string {
  const rest = subject.replace(REPLY, '').replace(FORWARD, '').replace(OTHER_PREFIX, '');
  return rest === subject ? rest : withoutPrefixes(rest);
}
