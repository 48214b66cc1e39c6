import { TopicStatus } from '@beiratsakte/protocol';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useFeedback, type Choice } from '../../components';
import { useCaseFile, useClient } from '../../hooks/useApp';
import { contentOf, holdsMail, openTasksIn } from '../../services/topics/reading';
import type { Item } from '../../stores/slices/records';
import { useUploadChoices } from '../files/useUpload';

type TopicActions = Record<
  'write' | 'addTask' | 'chooseStatus' | 'chooseAddition' | 'chooseAny',
  () => void
>;

export function useTopicActions({ id: topicId, title, status }: Item<'topics'>): TopicActions {
  const { t } = useTranslation(['topics', 'export']);
  const { navigate, goBack } = useNavigation();
  const { choose, confirm, toast } = useFeedback();
  const { topics } = useCaseFile();
  const { store } = useClient();
  const uploads = useUploadChoices((documentId) => topics.attachDocument(topicId, documentId));

  const mayArchive = async (): Promise<boolean> => {
    const count = openTasksIn(contentOf(store.getState(), topicId)).length;
    return (
      count === 0 ||
      confirm({
        title: t('archive.title'),
        message: t('archive.message', { count }),
        action: t('archive.action'),
      })
    );
  };
  const setStatus = async (chosen: TopicStatus): Promise<void> => {
    if (chosen !== 'archived' || chosen === status || (await mayArchive())) {
      await topics.setStatus(topicId, chosen);
    }
  };
  const remove = async (): Promise<void> => {
    if (await confirm({ ...t('removal.question', { returnObjects: true }), destructive: true })) {
      await topics.remove(topicId);
      goBack();
      toast(t('removal.done'));
    }
  };
  const removal = (): Choice[] =>
    holdsMail(contentOf(store.getState(), topicId))
      ? []
      : [{ label: t('removal.label'), icon: 'bin', destructive: true, onPress: remove }];

  const addTask = (): void => navigate('EditTask', { topicId });
  const chooseStatus = (): void =>
    choose(
      t('detail.changeStatus'),
      TopicStatus.options.map((option) => ({
        label: t(`status.${option}`),
        selected: option === status,
        onPress: () => setStatus(option),
      })),
    );
  const additions = (): Choice[] => [
    { label: t('task.add'), icon: 'task', onPress: addTask },
    { label: t('note.add'), icon: 'note', onPress: () => navigate('EditNote', { topicId }) },
    uploads().camera,
    uploads().photos,
    {
      label: t('document.attach'),
      icon: 'attachment',
      onPress: () => navigate('AttachDocument', { topicId }),
    },
  ];

  return {
    addTask,
    chooseStatus,
    write: () => navigate('Compose', { topicId }),
    chooseAddition: () => choose(t('detail.add'), additions()),
    chooseAny: () =>
      choose(title, [
        { label: t('detail.changeStatus'), icon: 'gear', onPress: chooseStatus },
        {
          label: t('title.rename'),
          icon: 'topics',
          onPress: () => navigate('RenameTopic', { topicId }),
        },
        ...additions(),
        {
          label: t('export:topic.title'),
          icon: 'file',
          onPress: () => navigate('ExportTopic', { topicId }),
        },
        ...removal(),
      ]),
  };
}
