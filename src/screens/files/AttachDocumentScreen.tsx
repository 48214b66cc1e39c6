import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Screen, useFeedback } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { contentOf, holdsDocument } from '../../services/topics/reading';
import { DocumentChooser } from './DocumentChooser';

export function AttachDocumentScreen({
  navigation,
  route,
}: ScreenProps<'AttachDocument'>): ReactElement {
  const { t } = useTranslation(['files', 'topics']);
  const { topics } = useCaseFile();
  const documents = useAppState((state) => state.records.documents);
  const [picked, setPicked] = useState<string[]>([]);
  const ids = picked.filter((id) => documents.has(id));
  const { toast } = useFeedback();
  const content = useAppState((state) => contentOf(state, route.params.topicId));

  const pick = (wanted: string[]): void => {
    const fresh = wanted.filter((id) => !holdsDocument(content, id));
    if (fresh.length < wanted.length) {
      toast(t('topics:document.alreadyThere'));
    }
    setPicked(fresh);
  };
  const attach = async (): Promise<void> => {
    for (const id of ids) {
      await topics.attachDocument(route.params.topicId, id);
    }
    navigation.goBack();
  };
  const label = t('attach.submit', { count: ids.length });
  return (
    <Screen
      title={t('attach.title')}
      layout="fixed"
      footer={<Button label={label} disabled={ids.length === 0} onPress={attach} />}
    >
      <DocumentChooser selectedIds={ids} onChange={pick} />
    </Screen>
  );
}
