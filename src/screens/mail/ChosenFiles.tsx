import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Fill, Link, Row, Stack, Text } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { AttachmentTotal } from './AttachmentTotal';
import { StoredFileLink } from './FileLinks';

interface ChosenFilesProps {
  topicId: string | undefined;
  ids: string[];
  /** The failed mail that they come from, which still knows a deleted one's name. */
  replacesId: string | undefined;
  onChange(ids: string[]): void;
}

export function ChosenFiles({
  topicId,
  ids,
  replacesId = '',
  onChange,
}: ChosenFilesProps): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const documents = useAppState(({ records }) => records.documents);
  const failed = useAppState(({ records }) => records.outboundMails.get(replacesId));
  const formerName = (id: string): string | undefined =>
    failed?.attachmentNames?.[failed.attachmentIds.indexOf(id)];
  return (
    <Stack $gap={12}>
      {ids.length > 0 && (
        <Stack>
          <Text variant="label">{t('attachments')}</Text>
          {ids.map((id) => (
            <Row key={id}>
              <Fill>
                <StoredFileLink documentId={id} formerName={formerName(id)} />
              </Fill>
              <Link
                plain
                label="✕"
                aria-label={t('compose.remove', {
                  name: documents.get(id)?.name ?? formerName(id) ?? t('deletedFile'),
                })}
                onPress={() => onChange(ids.filter((other) => other !== id))}
              />
            </Row>
          ))}
          <AttachmentTotal ids={ids} />
        </Stack>
      )}
      <Button
        kind="secondary"
        label={t('compose.addFiles')}
        onPress={() => navigation.navigate('ComposeFiles', { topicId, selectedIds: ids })}
      />
    </Stack>
  );
}
