import { SettingsForm } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { DraftBanner, EMAIL_INPUT, FormField, Screen, Submit } from '../../components';
import { useBoard, useSession } from '../../hooks/useApp';
import { useDraftForm } from '../../hooks/useDraftForm';
import type { ScreenProps } from '../../navigation/types';

export function EditAssociationScreen({
  navigation,
}: ScreenProps<'EditAssociation'>): ReactElement {
  const { t } = useTranslation(['access', 'board', 'common']);
  const { admin } = useSession();
  const { name, managementEmail } = useBoard();
  const form = useDraftForm({
    schema: SettingsForm,
    current: { name, managementEmail },
    async onSubmit(_, changes) {
      await admin.saveSettings(changes);
      form.markSaved();
      navigation.goBack();
    },
  });

  return (
    <Screen
      needsConnection
      title={t('board:settings.editTitle')}
      banner={<DraftBanner draft={form.draft} />}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      <FormField form={form} name="name" next="managementEmail" label={t('create.name')} />
      <FormField
        form={form}
        name="managementEmail"
        label={t('create.management')}
        hint={t('create.managementHint')}
        {...EMAIL_INPUT}
      />
    </Screen>
  );
}
