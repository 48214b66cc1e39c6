import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Screen, Stack, Text } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import { formatDate } from '../../i18n/format';
import type { ScreenProps } from '../../navigation/types';
import { awaitsRetry } from '../../services/mail/delivery';
import { RowState } from '../topics/RowState';
import { DeliveryState } from './DeliveryState';
import { StoredFileLink } from './FileLinks';
import { MailHead } from './MailHead';
import { MissingMail } from './MissingMail';
import { RetryButton } from './RetryButton';

export function SentMailScreen({ navigation, route }: ScreenProps<'SentMail'>): ReactElement {
  const { t } = useTranslation('mail');
  const nameOf = useMemberName();
  const { mailId } = route.params;
  const mail = useAppState(({ records }) => records.outboundMails.get(mailId));
  const entry = useAppState(({ topicContents }) =>
    topicContents.get(mail?.topicId ?? '')?.history.find(({ refId }) => refId === mailId),
  );
  if (!mail) {
    return <MissingMail />;
  }
  const { topicId, unverifiable } = mail;
  const failed = awaitsRetry(mail);
  const sequel = failed ? { replacesId: mailId } : { replyToMailId: mailId };
  const footer = (
    <>
      {failed && <RetryButton mail={mail} />}
      <Button
        kind="secondary"
        label={t(failed ? 'sent.correct' : 'detail.reply')}
        disabled={unverifiable}
        onPress={() => navigation.navigate('Compose', { topicId, ...sequel })}
      />
    </>
  );
  return (
    <Screen title={t('detail.title')} footer={footer}>
      <MailHead subject={mail.subject}>
        <DeliveryState mail={mail} />
        <RowState unverifiable={unverifiable} />
        <Stack>
          <Text variant="row" selectable>
            {t('to', { address: mail.toEmail })}
          </Text>
          {!!entry?.actorId && (
            <Text variant="meta" tone="second">
              {t('sent.by', { name: nameOf(entry.actorId) })}
            </Text>
          )}
          <Text variant="date" tone="third">
            {formatDate(mail.sentAt ?? mail.updatedAt, 'dateTime')}
          </Text>
        </Stack>
      </MailHead>
      <Text selectable>{mail.body}</Text>
      <Stack>
        {mail.attachmentIds.map((id) => (
          <StoredFileLink key={id} documentId={id} />
        ))}
      </Stack>
    </Screen>
  );
}
