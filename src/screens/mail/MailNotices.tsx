import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, Notice } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { isAuthentic } from '../../services/mail/filing';
import { domainOf } from '../../services/mail/recipient';
import { answeredMail } from '../../services/mail/thread';
import type { MailItem } from '../../stores/slices/records';

interface MailNoticesProps {
  mail: MailItem;
  onShareOriginal(): unknown;
}

/** What a reader has to know before the text. */
export function MailNotices({ mail, onShareOriginal }: MailNoticesProps): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const authentic = useAppState(({ filings }) => isAuthentic(mail, filings.get(mail.id)));
  const returned = useAppState(
    ({ records }) => mail.automatic === 'bounce' && answeredMail(mail, records.outboundMails),
  );
  const flaw = mail.flaw ?? (mail.garbled && 'garbled');
  return (
    <>
      {!authentic && <Notice accent="red" text={t('notice.unverifiable')} />}
      {mail.failsDmarc && (
        <Notice
          accent="red"
          text={t('notice.failsDmarc', { domain: domainOf(mail.from.address) })}
        />
      )}
      {returned && (
        <Notice accent="yellow" text={t('notice.bounce', { address: returned.toEmail })}>
          <Link
            label={t('notice.openReturned')}
            onPress={() => navigation.navigate('SentMail', { mailId: returned.id })}
          />
        </Notice>
      )}
      {!!mail.unpacked && (
        <Notice accent="grey" text={t('notice.unpacked', { count: mail.unpacked })} />
      )}
      {flaw && (
        <Notice accent="yellow" text={t(`notice.${flaw}`)}>
          <Link label={t('detail.shareOriginal')} onPress={onShareOriginal} />
        </Notice>
      )}
    </>
  );
}
