import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Screen } from '../../components';
import { useAppState, useClient } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { filesIn } from '../../services/mail/attachments';
import { DocumentChooser } from '../files/DocumentChooser';
import { AttachmentTotal } from './AttachmentTotal';

export function ComposeFilesScreen({
  navigation,
  route,
}: ScreenProps<'ComposeFiles'>): ReactElement {
  const { t } = useTranslation(['mail', 'common']);
  const { topicId, selectedIds } = route.params;
  const documents = useAppState(({ records }) => records.documents);
  const { store } = useClient();
  // Fixed at the start, so that no tile moves under the finger.
  const [firstIds] = useState(() => filesIn(topicId ?? '', store.getState()));
  const [ticked, setTicked] = useState(selectedIds);
  const pickedIds = ticked.filter((id) => documents.has(id));
  const footer = (
    <>
      <AttachmentTotal ids={pickedIds} />
      <Button
        label={t('common:done')}
        onPress={() => navigation.popTo('Compose', { topicId, pickedIds }, { merge: true })}
      />
    </>
  );
  return (
    <Screen title={t('attachments')} layout="fixed" footer={footer}>
      <DocumentChooser firstIds={firstIds} selectedIds={pickedIds} onChange={setTicked} />
    </Screen>
  );
}
