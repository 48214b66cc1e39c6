import { withoutPrefixes } from '@beiratsakte/protocol';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Link, Row, Stack, Text } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { daysSince } from '../../i18n/format';
import { awaitsRetry, type SentMail } from '../../services/mail/delivery';
import { isAuthentic } from '../../services/mail/filing';
import { previewOf } from '../../services/mail/quotes';
import { endedWait } from '../../services/mail/statusUndo';
import type { Item, MailItem } from '../../stores/slices/records';
import { EntryCard } from '../topics/EntryCard';
import { DeliveryState } from './DeliveryState';
import { AttachmentLink, sentFileLinks } from './FileLinks';
import { RetryButton } from './RetryButton';
import { useMailLabels } from './useMailLabels';

const SHOWN_FILES = 3;
/** For so long after filing, a mail's card offers to go on waiting. */
const OFFERED_DAYS = 14;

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

/** The subject is left out where it only repeats the topic's title. */
function Subject({ entry, notes }: EntryProps & { notes: unknown[] }): ReactElement | null {
  const title = useAppState(({ records }) => records.topics.get(entry.topicId)?.title ?? '');
  const { text: subject = '' } = entry.payload;
  const parts = [!title.includes(withoutPrefixes(subject)) && subject, ...notes].filter(Boolean);
  return parts.length === 0 ? null : (
    <Text variant="meta" tone="second" numberOfLines={3}>
      {parts.join(' · ')}
    </Text>
  );
}

function KeepWaiting({
  mailId,
  filedAt,
}: {
  mailId: string;
  filedAt: number;
}): ReactElement | null {
  const { t } = useTranslation('mail');
  const { mail } = useCaseFile();
  const ended = useAppState((state) => !!endedWait(mailId, state));
  return ended && daysSince(filedAt) <= OFFERED_DAYS ? (
    <Row>
      <Link label={t('detail.keepWaiting')} onPress={() => mail.keepWaiting(mailId)} />
    </Row>
  ) : null;
}

function Received({ entry, mail }: EntryProps & { mail: MailItem }): ReactElement {
  const navigation = useNavigation();
  const { sender, at, tag, forwardNote, warning, files } = useMailLabels(mail);
  const preview = isAuthentic(mail, entry) && mail.preview;
  const links = files.map((file) => (
    <AttachmentLink key={file.id} mailId={mail.id} attachment={file} />
  ));
  return (
    <EntryCard
      accent="blue"
      title={sender}
      at={forwardNote ? at : entry.at}
      pending={entry.pending}
      unverifiable={entry.unverifiable}
      onPress={() => navigation.navigate('MailDetail', { mailId: mail.id })}
      controls={
        <>
          <FirstFiles>{links}</FirstFiles>
          <KeepWaiting mailId={mail.id} filedAt={entry.updatedAt} />
        </>
      }
    >
      <Subject entry={entry} notes={[(mail.automatic || mail.forwarded) && tag]} />
      {!!warning && (
        <Row>
          <Chip accent="red" label={warning} />
        </Row>
      )}
      {!!preview && <Text numberOfLines={3}>{preview}</Text>}
      {!!forwardNote && (
        <Text variant="meta" tone="second">
          {forwardNote}
        </Text>
      )}
    </EntryCard>
  );
}

function Outgoing({ entry, mail }: EntryProps & { mail: SentMail }): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const { moreTo = [], cc = [] } = mail;
  const notes = [
    moreTo.length > 0 && t('entry.alsoTo', { count: moreTo.length }),
    cc.length > 0 && t('entry.copies', { count: cc.length }),
  ];
  const controls = (
    <>
      <FirstFiles>{sentFileLinks(mail)}</FirstFiles>
      {(mail.state !== 'sent' || !!mail.error) && (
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
      title={t('to', { address: mail.toEmail })}
      at={entry.at}
      unverifiable={entry.unverifiable || mail.unverifiable}
      onPress={() => navigation.navigate('SentMail', { mailId: mail.id })}
      controls={controls}
    >
      <Subject entry={entry} notes={notes} />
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
