import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow, Link, Screen, Stack, Text, useFeedback } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import { formatDate } from '../../i18n/format';
import type { ScreenProps } from '../../navigation/types';
import { awaitsRetry, ownWords, type SentMail } from '../../services/mail/delivery';
import type { Occasion } from '../../services/mail/letter';
import { RowState } from '../topics/RowState';
import { useMailDeletion } from '../trash/useMailDeletion';
import { DeliveryState } from './DeliveryState';
import { FiledIn } from './FiledIn';
import { sentFileLinks } from './FileLinks';
import { MailHead } from './MailHead';
import { Passages } from './MailText';
import { MissingMail } from './MissingMail';
import { Recipients } from './Recipients';
import { RetryButton } from './RetryButton';

function Sequels({ mail }: { mail: SentMail }): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const { confirm } = useFeedback();
  const service = useCaseFile().mail;
  const online = useAppState((state) => state.online);
  const { id, topicId, state, unverifiable } = mail;
  const writing = (label: string, occasion: Occasion): ReactElement => (
    <Button
      kind="secondary"
      label={label}
      disabled={unverifiable}
      onPress={() => navigation.navigate('Compose', { topicId, ...occasion })}
    />
  );
  const correcting = writing(t('sent.correct'), { replacesId: id });
  const question = {
    title: t('sent.abandonTitle'),
    message: t('sent.abandonMessage'),
    action: t('sent.abandonAction'),
  };
  if (awaitsRetry(mail)) {
    return (
      <>
        <RetryButton mail={mail} />
        {correcting}
        <Link
          plain
          label={t('sent.abandon')}
          disabled={!online}
          onPress={async () => (await confirm(question)) && service.abandon(id)}
        />
      </>
    );
  }
  return state === 'failed' ? (
    correcting
  ) : (
    <>
      {state === 'sent' && writing(t('sent.remind'), { remindOfMailId: id })}
      <ButtonRow>
        {writing(t('detail.reply'), { replyToMailId: id })}
        {writing(t('detail.forward'), { forwardMailId: id })}
      </ButtonRow>
    </>
  );
}

export function SentMailScreen({ navigation, route }: ScreenProps<'SentMail'>): ReactElement {
  const { t } = useTranslation(['mail', 'common']);
  const remove = useMailDeletion();
  const nameOf = useMemberName();
  const { mailId, quote } = route.params;
  const mail = useAppState(({ records }) => records.outboundMails.get(mailId));
  const entry = useAppState(({ topicContents }) =>
    topicContents.get(mail?.topicId ?? '')?.history.find(({ refId }) => refId === mailId),
  );
  if (!mail) {
    return <MissingMail mailId={mailId} />;
  }
  const { toEmail, moreTo = [], cc = [], quoteAt } = mail;
  const own = { text: ownWords(mail), quoted: false, folded: false };
  const earlier = { text: mail.body.slice(quoteAt).trim(), quoted: true, folded: true };
  const replaced = mail.state === 'failed' && mail.error === 'replaced';
  return (
    <Screen
      title={t('detail.title')}
      actions={
        <Link
          plain
          label={t('common:delete')}
          onPress={() => remove([mailId], navigation.goBack)}
        />
      }
      footer={!replaced && <Sequels mail={mail} />}
    >
      <MailHead subject={mail.subject}>
        <DeliveryState mail={mail} />
        <RowState unverifiable={mail.unverifiable} />
        <Stack>
          <Text variant="row" selectable>
            {t('to', { address: [toEmail, ...moreTo].join(', ') })}
          </Text>
          <Recipients to={[]} cc={cc} />
          {!!entry?.actorId && (
            <Text variant="meta" tone="second">
              {t('sent.by', { name: nameOf(entry.actorId) })}
            </Text>
          )}
          <Text variant="date" tone="third">
            {formatDate(entry?.at ?? mail.updatedAt, 'dateTime')}
          </Text>
        </Stack>
        <FiledIn topicId={mail.topicId} />
      </MailHead>
      <Passages passages={quoteAt ? [own, earlier] : [own]} quote={quote} />
      <Stack>{sentFileLinks(mail)}</Stack>
    </Screen>
  );
}
