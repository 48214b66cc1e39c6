import { FileName } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { DraftBanner, FormField, Screen, Submit } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useDraftForm } from '../../hooks/useDraftForm';
import type { ScreenProps } from '../../navigation/types';
import { ReplacedVersions } from '../changes/ReplacedVersions';

const NameForm = z.object({ name: FileName });

export function RenameDocumentScreen({
  navigation,
  route,
}: ScreenProps<'RenameDocument'>): ReactElement {
  const { documentId } = route.params;
  const { t } = useTranslation(['files', 'common']);
  const { documents } = useCaseFile();
  const name = useAppState((state) => state.records.documents.get(documentId)?.name);
  const form = useDraftForm({
    schema: NameForm,
    current: { name: name ?? '' },
    deleted: name === undefined,
    async onSubmit(_, changes) {
      if (changes.name) {
        await documents.rename(documentId, changes.name);
      }
      form.markSaved();
      navigation.goBack();
    },
  });

  return (
    <Screen
      title={t('document.rename')}
      banner={<DraftBanner draft={form.draft} />}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      <FormField form={form} name="name" label={t('document.name')} autoFocus autoCorrect={false} />
      <ReplacedVersions table="documents" id={documentId} />
    </Screen>
  );
}
