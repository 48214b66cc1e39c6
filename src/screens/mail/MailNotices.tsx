import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, Notice } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { outcomesOf } from '../../services/mail/delivery';
import { isAuthentic } from '../../services/mail/filing';
import { domainOf } from '../../services/mail/recipient';
import { returnedMail } from '../../services/mail/thread';
import type { MailItem } from '../../stores/slices/records';

interface MailNoticesProps {
  mail: MailItem;
  onShareOriginal?(): unknown;
}

/** What a reader has to know before the text. */
export function MailNotices({ mail, onShareOriginal }: MailNoticesProps): ReactElement {
  const { t } = useTranslation(['mail', 'trash']);
  const navigation = useNavigation();
  const authentic = useAppState(({ filings }) => isAuthentic(mail, filings.get(mail.id)));
  const returned = useAppState(({ records }) => returnedMail(mail, records.outboundMails));
  const missed = (returned ? outcomesOf(returned) : []).flatMap(({ address, outcome }) =>
    outcome === 'undeliverable' ? address : [],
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
        <Notice
          accent="yellow"
          text={
            missed.length > 0
              ? t('notice.bounce', { address: missed.join(', ') })
              : t('notice.idleBounce')
          }
        >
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
          {onShareOriginal && <Link label={t('detail.shareOriginal')} onPress={onShareOriginal} />}
        </Notice>
      )}
      {!onShareOriginal && <Notice accent="grey" text={t('trash:mail.noOriginal')} />}
    </>
  );
}
