import { authorshipOf, type Mailbox } from '@beiratsakte/protocol';
import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Inset, Link, ProgressBar, Row, Screen, Text, useFeedback } from '../../components';
import type { Choice } from '../../components';
import { useAppState, useBoard, useCaseFile } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';
import { formatDate, formatSize } from '../../i18n/format';
import type { ScreenProps } from '../../navigation/types';
import { logFailure } from '../../services/failureLog';
import { mailboxText } from '../../services/mail/quoting';
import type { MailItem } from '../../stores/slices/records';
import { useMailDeletion } from '../trash/useMailDeletion';
import { FiledIn } from './FiledIn';
import { MailContent } from './MailContent';
import { MailHead } from './MailHead';
import { MailNotices } from './MailNotices';
import { MissingMail } from './MissingMail';
import { NextStep } from './NextStep';
import type { MailPlace } from './params';
import { Recipients } from './Recipients';
import { Sender } from './Sender';
import { useMailChoices } from './useMailChoices';
import { useMailLabels } from './useMailLabels';
import { useShareOriginal } from './useShareOriginal';
import { WholeMail } from './WholeMail';

interface MailProps {
  mail: MailItem;
}

function Head({ mail }: MailProps): ReactElement {
  const { t } = useTranslation('mail');
  const { inboundAddress } = useBoard();
  const topicId = useAppState(({ filings }) => filings.get(mail.id)?.topicId);
  const { subject, tag, forwardNote } = useMailLabels(mail);
  const { from, at } = authorshipOf(mail);
  const named = (list: Mailbox[] = []): string[] =>
    list.map((it) => (it.address === inboundAddress ? t('board') : mailboxText(it)));
  return (
    <MailHead subject={subject}>
      {!!tag && (
        <Row>
          <Chip accent="grey" label={tag} />
        </Row>
      )}
      <Sender
        from={from}
        date={
          at < mail.receivedAt ? at : t('detail.received', { time: formatDate(at, 'dateTime') })
        }
      />
      {/* A forward in the text names its first recipients there. */}
      {from === mail.from && <Recipients to={named(mail.to)} cc={named(mail.cc)} />}
      {!!forwardNote && (
        <Text variant="meta" tone="second">
          {forwardNote}
        </Text>
      )}
      <FiledIn topicId={topicId} />
    </MailHead>
  );
}

function OpenedMail({ mail, ...place }: MailProps & MailPlace): ReactElement {
  const { t } = useTranslation(['mail', 'common', 'trash']);
  const navigation = useNavigation();
  const remove = useMailDeletion();
  const { choose } = useFeedback();
  const copy = useCopy();
  const service = useCaseFile().mail;
  const { shareOriginal, loadedBytes } = useShareOriginal(mail);
  useEffect(
    () => void service.markRead(mail.id).catch(logFailure('mail.markRead')),
    [service, mail.id],
  );

  const choices: Choice[] = [
    ...useMailChoices(mail.id),
    {
      label: t('detail.copyText'),
      icon: 'note',
      onPress: async () => copy((await service.open(mail.id)).body),
    },
    ...(shareOriginal
      ? [{ label: t('detail.shareOriginal'), icon: 'file', onPress: shareOriginal } as const]
      : []),
    {
      label: t('trash:mail.delete'),
      icon: 'bin',
      destructive: true,
      onPress: () => remove([mail.id], navigation.goBack),
    },
  ];
  const total = mail.original.sizeBytes;
  const progress = loadedBytes !== null && (
    <Inset>
      <ProgressBar
        label={t('detail.loadingOriginal')}
        done={loadedBytes}
        total={total}
        count={formatSize(total)}
      />
    </Inset>
  );
  return (
    <Screen
      title={t('detail.title')}
      actions={
        <Link plain label={t('common:more')} onPress={() => choose(t('detail.title'), choices)} />
      }
      banner={progress}
      footer={<NextStep mail={mail} />}
    >
      <Head mail={mail} />
      <MailNotices mail={mail} onShareOriginal={shareOriginal} />
      <WholeMail mailId={mail.id}>{(whole) => <MailContent mail={whole} {...place} />}</WholeMail>
    </Screen>
  );
}

export function MailDetailScreen({ route }: ScreenProps<'MailDetail'>): ReactElement {
  const { mailId, ...place } = route.params;
  const mail = useAppState(({ records }) => records.inboundMails.get(mailId));
  return mail ? (
    <OpenedMail key={mail.id} mail={mail} {...place} />
  ) : (
    <MissingMail mailId={mailId} />
  );
}
