import { LIMITS, splitName } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Screen, useFeedback } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { TopicChooser } from '../topics/TopicChooser';
import { useTopicsOf } from './useTopicsOf';

export function DocumentToTopicScreen({
  navigation,
  route,
}: ScreenProps<'DocumentToTopic'>): ReactElement {
  const { documentIds } = route.params;
  const onlyId = (documentIds.length === 1 && documentIds[0]) || '';
  const { t } = useTranslation('files');
  const { topics } = useCaseFile();
  const { toast } = useFeedback();
  const documents = useAppState((state) => state.records.documents);
  const name = documents.get(onlyId)?.name ?? '';

  const attach = async (topicId: string): Promise<void> => {
    for (const id of documentIds) {
      await topics.attachDocument(topicId, id);
    }
    toast(t('document.attached'));
    navigation.goBack();
  };
  return (
    <Screen title={t('document.chooseTopic')} layout="fixed">
      <TopicChooser
        newTitle={splitName(name).stem.slice(0, LIMITS.title)}
        excludeIds={useTopicsOf(onlyId).map(({ id }) => id)}
        onChoose={attach}
      />
    </Screen>
  );
}
