import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, Row, useFeedback } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { meetingKind, type Meeting } from '../../services/meetings/agenda';
import { FILE_ROLES, fileIdsOf } from '../../services/meetings/meetingFiles';
import { DocumentLink } from '../files/DocumentLink';

/** A meeting's invitation, minutes and other documents, and the way to change them. */
export function MeetingFiles({ meeting }: { meeting: Meeting }): ReactElement {
  const { t } = useTranslation('meetings');
  const navigation = useNavigation();
  const { choose } = useFeedback();
  const documents = useAppState((state) => state.records.documents);
  const kind = meetingKind(meeting);
  const groups = FILE_ROLES.map((role) => ({
    role,
    label: t(`${kind}.files.${role}`),
    files: fileIdsOf(meeting, role).flatMap((id) => documents.get(id) ?? []),
  }));
  const chooseRole = (): void =>
    choose(
      t('files.change'),
      groups.map(({ role, label, files }) => ({
        label,
        detail: files.length > 1 ? t('files.count', { count: files.length }) : files[0]?.name,
        onPress: () => navigation.navigate('MeetingFiles', { meetingId: meeting.id, role }),
      })),
    );

  return (
    <Row $wrap>
      {groups.flatMap(({ role, label, files }) =>
        files.map(({ id, name }) => (
          <DocumentLink
            key={id}
            name={role === 'other' ? name : files.length > 1 ? `${label}: ${name}` : label}
            onPress={() => navigation.navigate('Document', { documentId: id })}
          />
        )),
      )}
      <Link
        plain
        label={t(
          groups.some(({ files }) => files.length > 0) ? 'files.add' : `${kind}.files.first`,
        )}
        onPress={chooseRole}
      />
    </Row>
  );
}
