import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Button, EmptyState, Fill, HeaderButton, Link, Row, Screen, Text } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { CONTROL_HEIGHT, RADIUS } from '../../theme';
import { NotLoaded } from './NotLoaded';
import { SyncBanners } from './SyncBanners';
import { TopicBody, type TopicBodyProps } from './TopicBody';
import { useTopicActions } from './useTopicActions';

const Buttons = styled(Row)`
  align-items: stretch;
`;

const Plus = styled(HeaderButton)`
  width: ${CONTROL_HEIGHT}px;
  border-radius: ${RADIUS}px;
  border: 1px solid ${({ theme }) => theme.outline};
`;

function Topic({ topic, entryId, quote }: TopicBodyProps): ReactElement {
  const { t } = useTranslation(['topics', 'common']);
  const { write, chooseAddition, chooseAny } = useTopicActions(topic);
  // A topic opened during the first sync opens anew once its history is there.
  const loaded = useAppState((state) => state.loaded);
  const { topics } = useCaseFile();
  useEffect(() => topics.fetchFirst(topic.id), [topics, topic.id]);
  const footer = (
    <Buttons>
      <Fill>
        <Button label={t('detail.write')} onPress={write} />
      </Fill>
      <Plus aria-label={t('detail.add')} onPress={chooseAddition}>
        <Text variant="code" tone="blue" maxFontSizeMultiplier={1}>
          +
        </Text>
      </Plus>
    </Buttons>
  );
  return (
    <Screen
      title={t('detail.title')}
      layout="fixed"
      actions={<Link plain label={t('common:more')} onPress={chooseAny} />}
      banner={<SyncBanners />}
      footer={footer}
    >
      <TopicBody
        key={[topic.id, entryId, quote, loaded].join()}
        topic={topic}
        entryId={entryId}
        quote={quote}
      />
    </Screen>
  );
}

function Missing({ topicId }: { topicId: string }): ReactElement {
  const { t } = useTranslation('topics');
  const navigation = useNavigation();
  const loaded = useAppState((state) => state.loaded);
  const trashed = useAppState(({ trash }) => trash.topics.has(topicId));
  const toTrash = { label: t('detail.openTrash'), onPress: () => navigation.navigate('Trash') };
  return (
    <Screen title={t('detail.title')} layout="fixed" banner={<SyncBanners />}>
      {!loaded && <NotLoaded />}
      {loaded && trashed && <EmptyState icon="bin" text={t('detail.deleted')} action={toTrash} />}
      {loaded && !trashed && <EmptyState icon="topics" text={t('detail.missing')} />}
    </Screen>
  );
}

export function TopicDetailScreen({ route }: ScreenProps<'TopicDetail'>): ReactElement {
  const { topicId, entryId, quote } = route.params;
  const topic = useAppState(({ records }) => records.topics.get(topicId));
  return topic ? (
    <Topic topic={topic} entryId={entryId} quote={quote} />
  ) : (
    <Missing topicId={topicId} />
  );
}
