import { useNavigation } from '@react-navigation/native';
import { useEffect, useMemo, useState, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  Banner,
  DraftBanner,
  FormField,
  Link,
  Screen,
  Stack,
  Submit,
  Text,
  useFeedback,
} from '../../components';
import { useAppState, useClient } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { contactsIn } from '../../services/mail/contacts';
import type { Occasion } from '../../services/mail/letter';
import { ByteProgress } from '../files/ByteProgress';
import { ChosenFiles } from './ChosenFiles';
import { QuoteChoice } from './QuoteChoice';
import { RecipientField } from './RecipientField';
import { useComposeForm } from './useComposeForm';

function DraftNote({ onDiscard }: { onDiscard(): void }): ReactElement {
  const { t } = useTranslation(['mail', 'common']);
  const navigation = useNavigation();
  const { confirm } = useFeedback();
  const question = {
    title: t('compose.discardTitle'),
    message: t('compose.discardMessage'),
    action: t('common:discard.action'),
    destructive: true,
  };
  const discard = async (): Promise<void> => {
    if (await confirm(question)) {
      onDiscard();
      navigation.goBack();
    }
  };
  return (
    <Stack $align="flex-start">
      <Text variant="meta" tone="second">
        {t('compose.kept')}
      </Text>
      <Link label={t('compose.discard')} onPress={discard} />
    </Stack>
  );
}

function purposeOf(occasion: Occasion): 'reminder' | 'forward' | 'reply' | 'new' {
  if (occasion.remindOfMailId) {
    return 'reminder';
  }
  if (occasion.forwardMailId) {
    return 'forward';
  }
  return occasion.replyToMailId ? 'reply' : 'new';
}

export function ComposeScreen({ navigation, route }: ScreenProps<'Compose'>): ReactElement {
  const { t } = useTranslation('mail');
  const { store } = useClient();
  const { pickedIds, ...occasion } = route.params;
  const online = useAppState((state) => state.online);
  const progress = useAppState((state) => state.sendProgress);
  const answered = useAppState(({ records }) =>
    records.inboundMails.get(occasion.replyToMailId ?? ''),
  );
  const form = useComposeForm(occasion, (mailId) => {
    const { topicId = '' } = store.getState().records.outboundMails.get(mailId) ?? occasion;
    navigation.popTo('TopicDetail', { topicId });
  });
  const { control, setValue } = form;
  const [to, ids, withoutQuote, unconfirmed] = useWatch({
    control,
    name: ['toEmail', 'attachmentIds', 'withoutQuote', 'unconfirmed'],
  });
  useEffect(() => pickedIds && setValue('attachmentIds', pickedIds), [pickedIds, setValue]);
  // Suggestions stay until another field is entered, so nothing moves under a tap beside the field.
  const [addressing, setAddressing] = useState<'toEmail' | 'cc' | null>(null);
  const contacts = useMemo(
    () => (addressing ? contactsIn(store.getState()) : []),
    [store, addressing],
  );

  const { replyTo = '', from } = answered ?? {};
  const redirected =
    from && !!replyTo && replyTo !== from.address && to.split('\n').includes(replyTo);
  return (
    <Screen
      title={t(`compose.title.${purposeOf(occasion)}`)}
      banner={
        <>
          {!online && !unconfirmed && <Banner accent="yellow" text={t('compose.offline')} />}
          <DraftBanner draft={form.draft} />
        </>
      }
      footer={
        <>
          {progress && <ByteProgress label={t('compose.transferring')} {...progress} />}
          <Submit form={form} label={t('compose.send')} disabled={!online} />
        </>
      }
    >
      <RecipientField
        form={form}
        name="toEmail"
        label={t('compose.to')}
        hint={redirected ? t('compose.otherReplyAddress', from) : undefined}
        contacts={addressing === 'toEmail' ? contacts : []}
        onFocus={() => setAddressing('toEmail')}
      />
      <RecipientField
        form={form}
        name="cc"
        label={t('compose.cc')}
        contacts={addressing === 'cc' ? contacts : []}
        onFocus={() => setAddressing('cc')}
      />
      <FormField
        form={form}
        name="subject"
        next="body"
        label={t('compose.subject')}
        onFocus={() => setAddressing(null)}
      />
      <FormField
        form={form}
        name="body"
        lines={9}
        label={t('compose.body')}
        onFocus={() => setAddressing(null)}
      />
      <QuoteChoice
        occasion={occasion}
        checked={!withoutQuote}
        onChange={(checked) => setValue('withoutQuote', !checked)}
      />
      <ChosenFiles
        topicId={occasion.topicId}
        replacesId={occasion.replacesId}
        ids={ids}
        onChange={(next) => setValue('attachmentIds', next)}
      />
      <DraftNote onDiscard={form.draft.close} />
    </Screen>
  );
}
