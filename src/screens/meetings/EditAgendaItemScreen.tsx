import { useEffect, useMemo, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  Button,
  DraftBanner,
  FormField,
  Screen,
  Separator,
  Submit,
  useFeedback,
} from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useDraftForm } from '../../hooks/useDraftForm';
import { languageOf } from '../../i18n';
import type { ScreenProps } from '../../navigation/types';
import { agendaItemForm, asTyped, startingContent } from '../../services/meetings/forms';
import { ReplacedVersions } from '../changes/ReplacedVersions';
import { LinkedTopics } from './LinkedTopics';
import { ResolutionFields, VoteReadings } from './ResolutionFields';

export function EditAgendaItemScreen({
  navigation,
  route: { params },
}: ScreenProps<'EditAgendaItem'>): ReactElement {
  const { t, i18n } = useTranslation(['meetings', 'common']);
  const { meetings } = useCaseFile();
  const items = useAppState(({ records }) => records.agendaItems);
  const { confirm } = useFeedback();
  const { meetingId, itemId, atResolution } = params;
  const language = languageOf(i18n.language);
  const stored = useMemo(() => startingContent(items, itemId), [items, itemId]);
  const form = useDraftForm({
    schema: useMemo(() => agendaItemForm(language), [language]),
    current: asTyped(stored, language),
    deleted: !!itemId && !items.has(itemId),
    async onSubmit(values, changes) {
      if (itemId) {
        await meetings.editItem(itemId, stored, { ...stored, ...changes });
        leave();
      } else {
        leave(await meetings.addItem(meetingId, values));
      }
    },
  });
  const { value: topicIds, onChange: setTopicIds } = useController({
    control: form.control,
    name: 'topicIds',
  }).field;

  useEffect(() => {
    if (params.topicIds) {
      setTopicIds(params.topicIds);
    }
  }, [params.topicIds, setTopicIds]);

  function leave(agendaItemId?: string): void {
    form.markSaved();
    navigation.popTo('MeetingDetail', { meetingId, agendaItemId });
  }

  async function remove(id: string): Promise<void> {
    const agreed = await confirm({
      title: t('item.deleteTitle'),
      message: t('item.deleteMessage', { title: stored.title }),
      action: t('common:delete'),
      destructive: true,
    });
    if (agreed) {
      await meetings.deleteItem(id);
      leave();
    }
  }

  const linkTopic = (): void =>
    navigation.navigate('LinkTopic', { form: params, topicIds, title: form.getValues('title') });

  return (
    <Screen
      title={t(itemId ? 'item.edit' : 'item.new')}
      banner={<DraftBanner draft={form.draft} />}
      footer={
        <>
          <VoteReadings form={form} />
          <Submit form={form} label={t('common:save')} />
        </>
      }
    >
      <FormField form={form} name="title" label={t('item.title')} autoFocus={!itemId} />
      <LinkedTopics topicIds={topicIds} onChange={setTopicIds} onAdd={linkTopic} />
      <Separator label={t('resolution.title')} />
      <ResolutionFields form={form} autoFocus={atResolution} />
      <ReplacedVersions table="agendaItems" id={itemId} />
      {!!itemId && <Button kind="danger" label={t('item.delete')} onPress={() => remove(itemId)} />}
    </Screen>
  );
}
