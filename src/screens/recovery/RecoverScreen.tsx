import { RecoveryCode } from '@beiratsakte/protocol';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { Button, FormField, Inset, Lead, Notice, Screen, Submit, Text } from '../../components';
import { useSession } from '../../hooks/useApp';
import { useSchemaForm } from '../../hooks/useSchemaForm';
import type { RecoveryPreview } from '../../services/membership/recovery';
import { MemberRow } from '../members/MemberRow';

const CodeForm = z.object({ code: RecoveryCode });

export function RecoverScreen(): ReactElement {
  const { t } = useTranslation('access');
  const { recovery } = useSession();
  const [opened, setOpened] = useState<RecoveryPreview & { code: string }>();
  const form = useSchemaForm({
    schema: CodeForm,
    initial: { code: '' },
    onSubmit: async ({ code }) => setOpened({ ...(await recovery.preview(code)), code }),
    problemFields: { recovery_refused: 'code' },
  });

  if (!opened) {
    return (
      <Screen
        needsConnection
        title={t('recoveryKey.title')}
        footer={<Submit form={form} label={t('recover.check')} />}
      >
        <Text>{t('recover.intro')}</Text>
        <FormField form={form} name="code" label={t('recoveryKey.title')} code lines={3} />
      </Screen>
    );
  }
  return (
    <Screen
      needsConnection
      title={t('recoveryKey.title')}
      layout="rows"
      footer={<Button label={t('recover.submit')} onPress={() => recovery.complete(opened.code)} />}
    >
      <Inset>
        <Lead icon="key" heading={opened.associationName}>
          <Text centered>{t('recover.review')}</Text>
        </Lead>
      </Inset>
      {opened.members.map((member) => (
        <MemberRow key={member.membershipId} member={member} />
      ))}
      <Inset>
        <Notice text={t('recover.consequence')} />
      </Inset>
    </Screen>
  );
}
