import { MailedCode } from '@beiratsakte/protocol';
import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { FormField, Lead, Notice, Screen, Submit, Text } from '../../components';
import { useAppState, useClient } from '../../hooks/useApp';
import { useSchemaForm } from '../../hooks/useSchemaForm';
import { problemText } from '../../i18n/problemText';
import type { ScreenProps } from '../../navigation/types';

const CodeForm = z.object({ code: MailedCode });

export function EnterCodeScreen({ navigation }: ScreenProps<'EnterCode'>): ReactElement {
  const { t } = useTranslation('signIn');
  const { signIn } = useClient();
  const awaited = useAppState((state) => state.awaitedMail);
  const linkProblem = useAppState((state) => state.linkProblem);
  const [email] = useState(awaited?.email ?? '');
  const form = useSchemaForm({
    schema: CodeForm,
    initial: { code: '' },
    onSubmit: ({ code }) => signIn.withProof(code),
    problemFields: { wrong_code: 'code', code_exhausted: 'code' },
  });
  useEffect(
    () => navigation.addListener('beforeRemove', () => signIn.stopWaiting()),
    [navigation, signIn],
  );

  return (
    <Screen title={t('code.title')} footer={<Submit form={form} label={t('code.submit')} />}>
      <Lead icon="mail" heading={t('code.heading')}>
        <Text centered>{t('code.sentTo', { email })}</Text>
      </Lead>
      {!!linkProblem && <Notice accent="red" text={problemText(linkProblem)} />}
      <FormField
        form={form}
        name="code"
        label={t('code.label')}
        code
        inputMode="numeric"
        autoComplete="one-time-code"
      />
      <Text variant="meta" tone="second">
        {t('code.noMail')}
      </Text>
    </Screen>
  );
}
