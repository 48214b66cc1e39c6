import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { DraftBanner, Screen, Submit } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useDraftForm } from '../../hooks/useDraftForm';
import type { ScreenProps } from '../../navigation/types';
import { TitleForm } from '../../services/topics/forms';
import { ReplacedVersions } from '../changes/ReplacedVersions';
import { TitleField } from './TitleField';

interface TitleEditorProps<Result> {
  heading: string;
  action: string;
  topicId?: string;
  /** Undefined once the topic is deleted. */
  current: string | undefined;
  save(title: string, changed: boolean): Promise<Result>;
  onSaved(result: Result): void;
}

function TitleEditor<Result>(props: TitleEditorProps<Result>): ReactElement {
  const form = useDraftForm({
    schema: TitleForm,
    current: { title: props.current ?? '' },
    deleted: props.current === undefined,
    async onSubmit({ title }, changes) {
      const result = await props.save(title, 'title' in changes);
      form.markSaved();
      props.onSaved(result);
    },
  });
  return (
    <Screen
      title={props.heading}
      banner={<DraftBanner draft={form.draft} />}
      footer={<Submit form={form} label={props.action} />}
    >
      <TitleField form={form} />
      <ReplacedVersions table="topics" id={props.topicId} />
    </Screen>
  );
}

export function NewTopicScreen({ navigation }: ScreenProps<'NewTopic'>): ReactElement {
  const { t } = useTranslation('topics');
  const { topics } = useCaseFile();
  return (
    <TitleEditor
      heading={t('add')}
      action={t('create')}
      current=""
      save={(title) => topics.create(title)}
      onSaved={(topicId) => navigation.replace('TopicDetail', { topicId })}
    />
  );
}

export function RenameTopicScreen({ navigation, route }: ScreenProps<'RenameTopic'>): ReactElement {
  const { t } = useTranslation(['topics', 'common']);
  const { topicId } = route.params;
  const { topics } = useCaseFile();
  const current = useAppState(({ records }) => records.topics.get(topicId)?.title);
  return (
    <TitleEditor
      heading={t('title.rename')}
      action={t('common:save')}
      topicId={topicId}
      current={current}
      save={async (title, changed) => (changed ? topics.rename(topicId, title) : undefined)}
      onSaved={() => navigation.goBack()}
    />
  );
}
