import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Screen } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { meetingKind } from '../../services/meetings/agenda';
import { fileIdsOf } from '../../services/meetings/meetingFiles';
import { DocumentChooser } from '../files/DocumentChooser';

export function MeetingFilesScreen({
  navigation,
  route,
}: ScreenProps<'MeetingFiles'>): ReactElement {
  const { t } = useTranslation(['meetings', 'common']);
  const { meetingId, role } = route.params;
  const { meetings } = useCaseFile();
  const meeting = useAppState((state) => state.records.meetings.get(meetingId));
  const documents = useAppState((state) => state.records.documents);
  // A deleted document stays attached, so that it is back in place once it is restored.
  const present = (ids: string[]): string[] => ids.filter((id) => documents.has(id));
  const [seen] = useState(() => new Set(present(fileIdsOf(meeting, role))));
  const [ticked, setTicked] = useState([...seen]);

  const save = async (): Promise<void> => {
    await meetings.editFiles(meetingId, role, [...seen], present(ticked));
    navigation.goBack();
  };
  return (
    <Screen
      title={t(`${meetingKind(meeting)}.files.${role}`)}
      layout="fixed"
      footer={<Button label={t('common:save')} onPress={save} />}
    >
      <DocumentChooser firstIds={seen} selectedIds={ticked} onChange={setTicked} />
    </Screen>
  );
}
