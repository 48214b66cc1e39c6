import { MailedCode } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { FormField, Lead, Screen, Submit, Text, type FrameProps } from '../../components';
import { useSchemaForm } from '../../hooks/useSchemaForm';

const CodeForm = z.object({ code: MailedCode });

interface MailedCodeProps extends Pick<FrameProps, 'title' | 'children'> {
  /** Says where the mail has gone. */
  text: string;
  onSubmit(code: string): Promise<void>;
}

/** Takes the code that proves a mailbox. */
export function MailedCodeScreen({
  text,
  onSubmit,
  children,
  ...frame
}: MailedCodeProps): ReactElement {
  const { t } = useTranslation('signIn');
  const form = useSchemaForm({
    schema: CodeForm,
    initial: { code: '' },
    onSubmit: ({ code }) => onSubmit(code),
    problemFields: { wrong_code: 'code', code_exhausted: 'code' },
  });
  return (
    <Screen needsConnection footer={<Submit form={form} label={t('code.submit')} />} {...frame}>
      <Lead icon="mail" heading={t('code.heading')}>
        <Text centered>{text}</Text>
      </Lead>
      <FormField
        form={form}
        name="code"
        label={t('code.label')}
        code
        inputMode="numeric"
        autoComplete="one-time-code"
      />
      {children}
    </Screen>
  );
}
