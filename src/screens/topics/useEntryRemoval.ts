import { useTranslation } from 'react-i18next';
import { useFeedback, type Choice } from '../../components';
import { useCaseFile } from '../../hooks/useApp';

/** Makes the choice that takes an entry out of the history, after a question. */
export function useEntryRemoval(kind: 'note' | 'document'): (entryId: string) => Choice {
  const { t } = useTranslation('topics');
  const { topics } = useCaseFile();
  const { confirm } = useFeedback();
  const ask = (): Promise<boolean> =>
    confirm({
      title: t(`${kind}.removeTitle`),
      message: t(`${kind}.removeMessage`),
      action: t(`${kind}.removeAction`),
      destructive: true,
    });
  return (entryId) => ({
    label: t(`${kind}.remove`),
    icon: 'bin',
    destructive: true,
    onPress: async () => (await ask()) && topics.removeEntry(entryId),
  });
}
