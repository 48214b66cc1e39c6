import { authorshipOf, withoutPrefixes } from '@beiratsakte/protocol';
import type { DocumentKind, MailAttachment } from '@beiratsakte/protocol';
import type { MailItem, Records } from '../../stores/slices/records';

// The server cannot compare one sealed mail with another, so a phone does.

type Mails = Records['inboundMails'];

/** A mail that is corrected or sent again repeats its pictures under a second subject. */
const SUBJECTS_OF_A_BANNER = 3;

function oncePerState<Result>(work: (mails: Mails) => Result): (mails: Mails) => Result {
  const results = new WeakMap<Mails, Result>();
  return (mails) => {
    const result = results.get(mails) ?? work(mails);
    results.set(mails, result);
    return result;
  };
}

const firstByGist = oncePerState((mails) => {
  const first = new Map<string, MailItem>();
  for (const mail of mails.values()) {
    const { gist, receivedAt, id } = mail;
    const other = gist ? first.get(gist) : undefined;
    const lead = other ? other.receivedAt - receivedAt || Number(other.id > id) : 1;
    if (gist && lead > 0 && !mail.failsDmarc && !mail.unverifiable) {
      first.set(gist, mail);
    }
  }
  return first;
});

const subjectsByPicture = oncePerState((mails) => {
  const subjects = new Map<string, Set<string>>();
  for (const { attachments, subject } of mails.values()) {
    for (const digest of attachments.flatMap((it) => it.bannerDigest ?? [])) {
      subjects.set(digest, (subjects.get(digest) ?? new Set()).add(withoutPrefixes(subject)));
    }
  }
  return subjects;
});

/** A member has forwarded what the file already held. */
export const isDuplicate = (mail: MailItem, mails: Mails): boolean =>
  !!mail.gist &&
  !!authorshipOf(mail).forwardedBy &&
  (firstByGist(mails).get(mail.gist) ?? mail).id !== mail.id;

/** Kept out of the Inbox and of searches, unless a member files it. */
export const isSetAside = (mail: MailItem, mails: Mails): boolean =>
  mail.dismissed || isDuplicate(mail, mails);

/** A picture that stands below the signature of mails on several subjects is part of it. */
export function kindAmong({ kind, bannerDigest }: MailAttachment, mails: Mails): DocumentKind {
  const subjects = bannerDigest ? subjectsByPicture(mails).get(bannerDigest) : undefined;
  return (subjects?.size ?? 0) >= SUBJECTS_OF_A_BANNER ? 'signature_image' : kind;
}
