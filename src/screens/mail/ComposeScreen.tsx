import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { useWatch } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  Banner,
  Button,
  Card,
  DraftBanner,
  EMAIL_INPUT,
  Fill,
  FormField,
  Link,
  Row,
  Screen,
  Stack,
  Submit,
  Text,
  useFeedback,
} from '../../components';
import { useAppState } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { AttachmentTotal } from './AttachmentTotal';
import { StoredFileLink } from './FileLinks';
import { MailText } from './MailText';
import { Sender } from './Sender';
import { useComposeForm } from './useComposeForm';
import { WholeMail } from './WholeMail';

interface ChosenFilesProps {
  topicId: string;
  ids: string[];
  onChange(ids: string[]): void;
}

function ChosenFiles({ topicId, ids, onChange }: ChosenFilesProps): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const documents = useAppState(({ records }) => records.documents);
  return (
    <Stack $gap={12}>
      {ids.length > 0 && (
        <Stack>
          <Text variant="label">{t('attachments')}</Text>
          {ids.map((id) => (
            <Row key={id}>
              <Fill>
                <StoredFileLink documentId={id} />
              </Fill>
              <Link
                plain
                label="✕"
                aria-label={t('compose.removeFile', {
                  name: documents.get(id)?.name ?? t('deletedFile'),
                })}
                onPress={() => onChange(ids.filter((other) => other !== id))}
              />
            </Row>
          ))}
          <AttachmentTotal ids={ids} />
        </Stack>
      )}
      <Button
        kind="secondary"
        label={t('compose.addFiles')}
        onPress={() => navigation.navigate('ComposeFiles', { topicId, selectedIds: ids })}
      />
    </Stack>
  );
}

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

export function ComposeScreen({ navigation, route }: ScreenProps<'Compose'>): ReactElement {
  const { t } = useTranslation('mail');
  const { pickedIds, remindOfMailId, ...rest } = route.params;
  const occasion = { replyToMailId: remindOfMailId, ...rest };
  const { topicId, replyToMailId } = occasion;
  const online = useAppState((state) => state.online);
  const answered = useAppState(({ records }) => records.inboundMails.get(replyToMailId ?? ''));
  const form = useComposeForm(occasion, () => navigation.popTo('TopicDetail', { topicId }));
  const { control, setValue } = form;
  const [toEmail, ids, unconfirmed] = useWatch({
    control,
    name: ['toEmail', 'attachmentIds', 'unconfirmed'],
  });
  useEffect(() => pickedIds && setValue('attachmentIds', pickedIds), [pickedIds, setValue]);

  const redirected = answered?.replyTo === toEmail && toEmail !== answered.from.address;
  return (
    <Screen
      title={t(replyToMailId ? 'compose.replyTitle' : 'compose.title')}
      banner={
        <>
          {!online && !unconfirmed && <Banner accent="yellow" text={t('compose.offline')} />}
          <DraftBanner draft={form.draft} />
        </>
      }
      footer={<Submit form={form} label={t('compose.send')} disabled={!online} />}
    >
      <FormField
        form={form}
        name="toEmail"
        next="subject"
        label={t('compose.to')}
        hint={redirected ? t('compose.otherReplyAddress', answered.from) : undefined}
        {...EMAIL_INPUT}
      />
      <FormField form={form} name="subject" next="body" label={t('compose.subject')} />
      <FormField form={form} name="body" lines={8} label={t('compose.body')} />
      <ChosenFiles
        topicId={topicId}
        ids={ids}
        onChange={(next) => setValue('attachmentIds', next)}
      />
      <DraftNote onDiscard={form.draft.close} />
      {answered && (
        <Card $accent="blue" $tinted $gap={8}>
          <Sender from={answered.from} date={answered.receivedAt} />
          <WholeMail mailId={answered.id}>{({ body }) => <MailText body={body} />}</WholeMail>
        </Card>
      )}
    </Screen>
  );
}
