import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import type { z } from 'zod';
import { FormField } from '../../components';
import type { SchemaForm } from '../../hooks/useSchemaForm';
import type { TitleForm } from '../../services/topics/forms';

type Title = z.infer<typeof TitleForm>;

const LETTERS_IN_A_LINE = 32;

/** A title that starts out long, as a mail's subject does, is shown whole. */
export function TitleField({ form }: { form: SchemaForm<Title, Title> }): ReactElement {
  const { t } = useTranslation('topics');
  const [isLong] = useState(() => form.getValues('title').length > LETTERS_IN_A_LINE);
  return (
    <FormField
      form={form}
      name="title"
      label={t('title.label')}
      placeholder={t('title.placeholder')}
      autoFocus
      {...(isLong && { lines: 3, submitBehavior: 'blurAndSubmit', enterKeyHint: 'done' })}
    />
  );
}
