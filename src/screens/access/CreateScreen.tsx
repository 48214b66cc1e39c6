import { CreateAssociationForm } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EMAIL_INPUT, FormField, Notice, Screen, Submit } from '../../components';
import { useSession } from '../../hooks/useApp';
import { useSchemaForm } from '../../hooks/useSchemaForm';

export function CreateScreen(): ReactElement {
  const { t } = useTranslation('access');
  const { joining } = useSession();
  const form = useSchemaForm({
    schema: CreateAssociationForm,
    initial: { name: '', managementEmail: '', unitLabel: '' },
    onSubmit: (values) => joining.createAssociation(values),
  });
  return (
    <Screen
      needsConnection
      title={t('create.title')}
      footer={<Submit form={form} label={t('create.submit')} />}
    >
      <FormField
        form={form}
        name="name"
        next="managementEmail"
        label={t('create.name')}
        hint={t('create.nameHint')}
      />
      <FormField
        form={form}
        name="managementEmail"
        next="unitLabel"
        label={t('create.management')}
        hint={t('create.managementHint')}
        {...EMAIL_INPUT}
      />
      <FormField form={form} name="unitLabel" label={t('unit')} hint={t('unitHint')} />
      <Notice text={t('create.note')} />
    </Screen>
  );
}
