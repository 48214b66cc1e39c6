import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Row, Stack, Text } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { awaitsRetry, type SentMail } from '../../services/mail/delivery';
import { isAuthentic } from '../../services/mail/filing';
import { previewOf } from '../../services/mail/quotes';
import { withoutPrefixes } from '../../services/mail/thread';
import type { Item, MailItem } from '../../stores/slices/records';
import { EntryCard } from '../topics/EntryCard';
import { DeliveryState } from './DeliveryState';
import { AttachmentLink, StoredFileLink } from './FileLinks';
import { RetryButton } from './RetryButton';
import { useMailLabels } from './useMailLabels';

const SHOWN_FILES = 3;

interface EntryProps {
  entry: Item<'historyEntries'>;
}

function FirstFiles({ children }: { children: ReactElement[] }): ReactElement | null {
  const { t } = useTranslation('mail');
  const count = children.length - SHOWN_FILES;
  return children.length === 0 ? null : (
    <Stack>
      {children.slice(0, SHOWN_FILES)}
      {count > 0 && (
        <Text variant="meta" tone="second">
          {t('moreAttachments', { count })}
        </Text>
      )}
    </Stack>
  );
}

/** Left out where it only repeats the topic's title. */
function Subject({ entry }: EntryProps): ReactElement | null {
  const { t } = useTranslation('mail');
  const title = useAppState(({ records }) => records.topics.get(entry.topicId)?.title ?? '');
  const { text: subject = '' } = entry.payload;
  return title.includes(withoutPrefixes(subject)) ? null : (
    <Text variant="meta" tone="second" numberOfLines={1}>
      {t('subject', { subject })}
    </Text>
  );
}

function Received({ entry, mail }: EntryProps & { mail: MailItem }): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const { sender, tag, warning, files } = useMailLabels(mail);
  const preview = isAuthentic(mail, entry) && mail.preview;
  const links = files.map((file) => (
    <AttachmentLink key={file.id} mailId={mail.id} attachment={file} />
  ));
  return (
    <EntryCard
      accent="blue"
      title={t('entry.received')}
      at={entry.at}
      pending={entry.pending}
      unverifiable={entry.unverifiable}
      onPress={() => navigation.navigate('MailDetail', { mailId: mail.id })}
      controls={<FirstFiles>{links}</FirstFiles>}
    >
      <Text variant="meta" tone="second">
        {[t('from', { sender }), (mail.automatic || mail.forwarded) && tag]
          .filter(Boolean)
          .join(' · ')}
      </Text>
      <Subject entry={entry} />
      {!!warning && (
        <Row>
          <Chip accent="red" label={warning} />
        </Row>
      )}
      {!!preview && <Text numberOfLines={3}>{preview}</Text>}
    </EntryCard>
  );
}

function Outgoing({ entry, mail }: EntryProps & { mail: SentMail }): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const sent = mail.state === 'sent';
  const links = mail.attachmentIds.map((id) => <StoredFileLink key={id} documentId={id} />);
  const controls = (
    <>
      <FirstFiles>{links}</FirstFiles>
      {!sent && (
        <Stack $gap={8}>
          <DeliveryState mail={mail} />
          {awaitsRetry(mail) && <RetryButton kind="secondary" mail={mail} />}
        </Stack>
      )}
    </>
  );
  return (
    <EntryCard
      accent={awaitsRetry(mail) ? 'red' : 'purple'}
      title={t(sent ? 'entry.sent' : 'entry.outgoing')}
      at={entry.at}
      unverifiable={entry.unverifiable || mail.unverifiable}
      onPress={() => navigation.navigate('SentMail', { mailId: mail.id })}
      controls={controls}
    >
      <Text variant="meta" tone="second">
        {t('to', { address: mail.toEmail })}
      </Text>
      <Subject entry={entry} />
      <Text numberOfLines={3}>{previewOf(mail.body)}</Text>
    </EntryCard>
  );
}

/** The history card of a `mail_in` or `mail_out` entry. */
export function MailEntryCard({ entry }: EntryProps): ReactElement {
  const { t } = useTranslation('mail');
  const incoming = entry.kind === 'mail_in';
  const id = entry.refId ?? '';
  const received = useAppState(({ records }) => incoming && records.inboundMails.get(id));
  const outgoing = useAppState(({ records }) => !incoming && records.outboundMails.get(id));
  const loaded = useAppState((state) => state.loaded);
  if (received) {
    return <Received entry={entry} mail={received} />;
  }
  return outgoing ? (
    <Outgoing entry={entry} mail={outgoing} />
  ) : (
    <EntryCard
      accent="grey"
      title={t(incoming ? 'entry.received' : 'entry.outgoing')}
      at={entry.at}
    >
      <Text>{entry.payload.text || t('noSubject')}</Text>
      {loaded && (
        <Text variant="meta" tone="red">
          {t('detail.gone')}
        </Text>
      )}
    </EntryCard>
  );
}
