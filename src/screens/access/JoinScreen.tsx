import { JoinForm } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { FormField, Notice, Screen, Submit } from '../../components';
import { useSession } from '../../hooks/useApp';
import { useSchemaForm } from '../../hooks/useSchemaForm';
import type { ScreenProps } from '../../navigation/types';

export function JoinScreen({ route }: ScreenProps<'Join'>): ReactElement {
  const { t } = useTranslation('access');
  const { joining } = useSession();
  const form = useSchemaForm({
    schema: JoinForm,
    initial: route.params ?? { code: '', unitLabel: '' },
    onSubmit: (values) => joining.apply(values),
    problemFields: { code_not_found: 'code' },
  });
  return (
    <Screen
      needsConnection
      title={t('join.title')}
      footer={<Submit form={form} label={t('join.submit')} />}
    >
      <FormField
        form={form}
        name="code"
        next="unitLabel"
        label={t('join.code')}
        hint={t('join.codeHint')}
        code
      />
      <FormField form={form} name="unitLabel" label={t('unit')} hint={t('unitHint')} />
      <Notice text={t('join.intro')} />
    </Screen>
  );
}
