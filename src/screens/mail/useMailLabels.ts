import { authorshipOf, type MailAttachment, type Mailbox } from '@beiratsakte/protocol';
import { useTranslation } from 'react-i18next';
import { useAppState, useBoard } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import { contentFiles } from '../../services/mail/attachments';
import { isAuthentic } from '../../services/mail/filing';
import { isDuplicate } from '../../services/mail/recurrence';
import { answeredMail } from '../../services/mail/thread';
import type { MailItem, Records } from '../../stores/slices/records';

interface MailLabels {
  /** Of a member's forward, the first sender and date. */
  sender: string;
  at: number;
  subject: string;
  /** What sort of mail it is, if it is not an ordinary one. */
  tag: string | undefined;
  /** Which member forwarded it, and when. */
  forwardNote: string | undefined;
  /** Why it should not be trusted. */
  warning: string | undefined;
  files: MailAttachment[];
}

export function useForwardNote(): (by: Mailbox, at: number) => string {
  const { t } = useTranslation('mail');
  const { members } = useBoard();
  return ({ name, address }, at) =>
    t('forwardedBy', {
      name: members.find(({ email }) => email === address)?.person?.displayName || name || address,
      date: formatDate(at, 'date'),
    });
}

type Tag = MailItem['automatic'] | 'duplicate' | 'forwarded' | 'answer';

function tagOf(mail: MailItem, { inboundMails, outboundMails }: Records): Tag {
  if (isDuplicate(mail, inboundMails)) {
    return 'duplicate';
  }
  const byOutsider = mail.forwarded && !authorshipOf(mail).forwardedBy;
  return (
    mail.automatic ?? (byOutsider ? 'forwarded' : answeredMail(mail, outboundMails) && 'answer')
  );
}

export function useMailLabels(mail: MailItem): MailLabels {
  const { t } = useTranslation('mail');
  const forwardNote = useForwardNote();
  const authentic = useAppState(({ filings }) => isAuthentic(mail, filings.get(mail.id)));
  const records = useAppState((state) => state.records);
  const { from, at, forwardedBy } = authorshipOf(mail);
  const tag = tagOf(mail, records);
  const warning = authentic ? mail.failsDmarc && 'failsDmarc' : 'unverifiable';
  return {
    sender: from.name || from.address || t('noSender'),
    at,
    subject: mail.subject || t('noSubject'),
    tag: tag ? t(`tag.${tag}`) : undefined,
    forwardNote: forwardedBy && forwardNote(forwardedBy, mail.receivedAt),
    warning: warning ? t(`tag.${warning}`) : undefined,
    files: contentFiles(mail, records),
  };
}
