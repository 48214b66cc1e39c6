import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Chip, Inset, Link, ProgressBar, Row, Screen, useFeedback } from '../../components';
import type { Choice } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';
import { formatDate, formatSize } from '../../i18n/format';
import type { ScreenProps } from '../../navigation/types';
import { isAuthentic } from '../../services/mail/filing';
import { logFailure } from '../../services/failureLog';
import type { MailItem } from '../../stores/slices/records';
import { MailContent } from './MailContent';
import { MailHead } from './MailHead';
import { MailNotices } from './MailNotices';
import { MissingMail } from './MissingMail';
import { Sender } from './Sender';
import { SuggestedTopic } from './SuggestedTopic';
import { useDismissal } from './useMailActions';
import { useMailLabels } from './useMailLabels';
import { useShareOriginal } from './useShareOriginal';
import { WholeMail } from './WholeMail';

interface MailProps {
  mail: MailItem;
}

function NextStep({ mail }: MailProps): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const entry = useAppState(({ filings }) => filings.get(mail.id));
  const dismissed = useAppState((state) => state.dismissedMails.includes(mail));
  const actions = useDismissal(mail.id);
  const other = dismissed ? 'restore' : 'dismiss';
  return entry ? (
    <Button
      label={t('detail.reply')}
      disabled={!isAuthentic(mail, entry)}
      onPress={() =>
        navigation.navigate('Compose', { topicId: entry.topicId, replyToMailId: mail.id })
      }
    />
  ) : (
    <>
      <Button
        label={t('detail.attach')}
        onPress={() => navigation.navigate('AttachMail', { mailId: mail.id })}
      />
      <Button kind="secondary" label={t(`detail.${other}`)} onPress={actions[other]} />
    </>
  );
}

function OpenedMail({ mail }: MailProps): ReactElement {
  const { t } = useTranslation(['mail', 'common']);
  const navigation = useNavigation();
  const { choose } = useFeedback();
  const copy = useCopy();
  const service = useCaseFile().mail;
  const filed = useAppState(({ filings }) => filings.has(mail.id));
  const { subject, tag } = useMailLabels(mail);
  const { shareOriginal, loadedBytes } = useShareOriginal(mail);
  useEffect(
    () => void service.markRead(mail.id).catch(logFailure('mail.markRead')),
    [service, mail.id],
  );

  const move: Choice = {
    label: t('detail.move'),
    icon: 'topics',
    onPress: () => navigation.navigate('AttachMail', { mailId: mail.id }),
  };
  const choices: Choice[] = [
    ...(filed ? [move] : []),
    {
      label: t('detail.copyText'),
      icon: 'note',
      onPress: async () => copy((await service.open(mail.id)).body),
    },
    { label: t('detail.shareOriginal'), icon: 'mail', onPress: shareOriginal },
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
  const received = t('detail.received', { time: formatDate(mail.receivedAt, 'dateTime') });
  return (
    <Screen
      title={t('detail.title')}
      actions={
        <Link plain label={t('common:more')} onPress={() => choose(t('detail.title'), choices)} />
      }
      banner={progress}
      footer={<NextStep mail={mail} />}
    >
      <MailHead subject={subject}>
        {!!tag && (
          <Row>
            <Chip accent="grey" label={tag} />
          </Row>
        )}
        <Sender from={mail.from} date={received} />
      </MailHead>
      <MailNotices mail={mail} onShareOriginal={shareOriginal} />
      {!filed && <SuggestedTopic mail={mail} />}
      <WholeMail mailId={mail.id}>{(whole) => <MailContent mail={whole} />}</WholeMail>
    </Screen>
  );
}

export function MailDetailScreen({ route }: ScreenProps<'MailDetail'>): ReactElement {
  const mail = useAppState(({ records }) => records.inboundMails.get(route.params.mailId));
  return mail ? <OpenedMail key={mail.id} mail={mail} /> : <MissingMail />;
}
