import { recipientsOf } from '@beiratsakte/protocol';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow } from '../../components';
import { useAppState, useBoard, useCaseFile } from '../../hooks/useApp';
import { shortened } from '../../i18n/format';
import { isAuthentic } from '../../services/mail/filing';
import { everyoneIn } from '../../services/mail/firstDraft';
import type { Occasion } from '../../services/mail/letter';
import { isDuplicate } from '../../services/mail/recurrence';
import type { Item, MailItem } from '../../stores/slices/records';
import { useDismissal, useFiledToast } from './useMailActions';
import { useSuggestedTopic } from './useSuggestedTopic';

const TITLE_ON_BUTTON = 40;

function Sorting({ mail }: { mail: MailItem }): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const service = useCaseFile().mail;
  const mailIds = [mail.id];
  const suggested = useSuggestedTopic(mail.id);
  const announce = useFiledToast();
  const actions = useDismissal(mailIds);
  const duplicate = useAppState(({ records }) => isDuplicate(mail, records.inboundMails));
  const other = mail.dismissed ? 'restore' : 'dismiss';
  const fileIn = async (topicId: string): Promise<void> => {
    const filed = await service.file(mailIds, { topicId });
    navigation.goBack();
    announce(filed);
  };
  const choosing = (
    <Button
      kind={suggested ? 'secondary' : 'primary'}
      label={t(suggested ? 'detail.otherTopic' : 'detail.attach')}
      onPress={() => navigation.navigate('AttachMail', { mailIds })}
    />
  );
  const dismissing = !duplicate && (
    <Button
      kind="secondary"
      label={t(`detail.${other}`)}
      onPress={() => actions[other]().then(navigation.goBack)}
    />
  );
  return suggested ? (
    <>
      <Button
        label={t('detail.attachHere', { topic: shortened(suggested.title, TITLE_ON_BUTTON) })}
        onPress={() => fileIn(suggested.id)}
      />
      <ButtonRow>
        {dismissing}
        {choosing}
      </ButtonRow>
    </>
  ) : (
    <>
      {choosing}
      {dismissing}
    </>
  );
}

function Answering({
  mail,
  entry,
}: {
  mail: MailItem;
  entry: Item<'historyEntries'>;
}): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const hasOthers = recipientsOf(everyoneIn(mail, useBoard().inboundAddress)).length > 1;
  const writing = (occasion: Occasion): { disabled: boolean; onPress(): void } => ({
    disabled: !isAuthentic(mail, entry),
    onPress: () => navigation.navigate('Compose', { topicId: entry.topicId, ...occasion }),
  });
  return (
    <>
      <Button label={t('detail.reply')} {...writing({ replyToMailId: mail.id })} />
      <ButtonRow>
        {hasOthers && (
          <Button
            kind="secondary"
            label={t('detail.toAll')}
            aria-label={t('detail.replyAll')}
            {...writing({ replyToMailId: mail.id, toAll: true })}
          />
        )}
        <Button
          kind="secondary"
          label={t('detail.forward')}
          {...writing({ forwardMailId: mail.id })}
        />
      </ButtonRow>
    </>
  );
}

/** The buttons under a received mail. */
export function NextStep({ mail }: { mail: MailItem }): ReactElement {
  const entry = useAppState(({ filings }) => filings.get(mail.id));
  return entry ? <Answering mail={mail} entry={entry} /> : <Sorting mail={mail} />;
}
