import { FlashList } from '@shopify/flash-list';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView } from 'react-native';
import { Button, Inset, Link, SearchField, Separator, Submit, Text } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useSchemaForm } from '../../hooks/useSchemaForm';
import { TitleForm } from '../../services/topics/forms';
import { linesTitled } from '../../services/topics/lines';
import { TitleField } from './TitleField';
import { TopicRow } from './TopicRow';

interface TopicChooserProps {
  suggestedTopicId?: string | null;
  /** What the title of a new topic starts as. */
  newTitle?: string;
  excludeIds?: readonly string[];
  onChoose(topicId: string): unknown;
  /** Takes over from creating the topic and choosing it. */
  onCreate?(title: string): unknown;
}

interface NewTopicProps extends Pick<TopicChooserProps, 'onChoose' | 'onCreate'> {
  title: string;
  onBack(): void;
}

function NewTopic({ title, onChoose, onCreate, onBack }: NewTopicProps): ReactElement {
  const { t } = useTranslation('topics');
  const { topics } = useCaseFile();
  const form = useSchemaForm({
    schema: TitleForm,
    initial: { title },
    onSubmit: async (values) =>
      onCreate ? onCreate(values.title) : onChoose(await topics.create(values.title)),
  });
  return (
    <ScrollView keyboardShouldPersistTaps="handled">
      <Inset $gap={12}>
        <TitleField form={form} />
        <Submit form={form} label={t('create')} />
        <Link label={t('chooser.back')} onPress={onBack} />
      </Inset>
    </ScrollView>
  );
}

const Heading = ({ label }: { label: string }): ReactElement => (
  <Inset>
    <Separator label={label} />
  </Inset>
);

/** The body of a fixed screen that picks an existing topic or creates one. */
export function TopicChooser({
  suggestedTopicId,
  newTitle = '',
  excludeIds,
  onChoose,
  onCreate,
}: TopicChooserProps): ReactElement {
  const { t } = useTranslation('topics');
  const all = useAppState((state) => state.topicLines);
  const offered = useMemo(
    () => all.filter(({ id }) => !excludeIds?.includes(id)),
    [all, excludeIds],
  );
  const [query, setQuery] = useState('');
  const [creating, setCreating] = useState(false);
  const found = useMemo(() => linesTitled(offered, query), [offered, query]);
  const suggested = found.find(({ id }) => id === suggestedTopicId);
  const others = found.filter((line) => line !== suggested);

  if (creating) {
    const title = query.trim() || newTitle;
    return <NewTopic {...{ title, onChoose, onCreate }} onBack={() => setCreating(false)} />;
  }
  return (
    <>
      <Inset $gap={12}>
        {offered.length > 0 && (
          <SearchField
            label={t('chooser.search')}
            clearLabel={t('clearSearch')}
            value={query}
            onChangeText={setQuery}
          />
        )}
        <Button kind="secondary" label={t('add')} onPress={() => setCreating(true)} />
        {found.length === 0 && offered.length > 0 && (
          <Text tone="second" centered>
            {t('chooser.noMatch')}
          </Text>
        )}
      </Inset>
      <FlashList
        data={others}
        keyExtractor={({ id }) => id}
        keyboardShouldPersistTaps="handled"
        maintainVisibleContentPosition={{ disabled: true }}
        renderItem={({ item }) => <TopicRow line={item} onPress={onChoose} />}
        ListHeaderComponent={
          suggested && (
            <>
              <Heading label={t('chooser.suggested')} />
              <TopicRow line={suggested} onPress={onChoose} />
              {others.length > 0 && <Heading label={t('chooser.others')} />}
            </>
          )
        }
      />
    </>
  );
}
