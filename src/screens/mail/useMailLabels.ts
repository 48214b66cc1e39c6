import { authorshipOf, type MailAttachment, type Mailbox } from '@beiratsakte/protocol';
import { useTranslation } from 'react-i18next';
import { useAppState, useBoard } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import { contentFiles } from '../../services/mail/attachments';
import { isAuthentic } from '../../services/mail/filing';
import { answeredMail } from '../../services/mail/thread';
import type { MailItem } from '../../stores/slices/records';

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

export function useMailLabels(mail: MailItem): MailLabels {
  const { t } = useTranslation('mail');
  const forwardNote = useForwardNote();
  const answers = useAppState(({ records }) => !!answeredMail(mail, records.outboundMails));
  const authentic = useAppState(({ filings }) => isAuthentic(mail, filings.get(mail.id)));
  const documents = useAppState(({ records }) => records.documents);
  const { from, at, forwardedBy } = authorshipOf(mail);
  const tag =
    mail.automatic ?? (mail.forwarded && !forwardedBy ? 'forwarded' : answers && 'answer');
  const warning = authentic ? mail.failsDmarc && 'failsDmarc' : 'unverifiable';
  return {
    sender: from.name || from.address || t('noSender'),
    at,
    subject: mail.subject || t('noSubject'),
    tag: tag ? t(`tag.${tag}`) : undefined,
    forwardNote: forwardedBy && forwardNote(forwardedBy, mail.receivedAt),
    warning: warning ? t(`tag.${warning}`) : undefined,
    files: contentFiles(mail, documents),
  };
}
