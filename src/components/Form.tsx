import type { ReactElement } from 'react';
import { useController, useFormState, type FieldValues, type Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import type { Draft } from '../hooks/useDraft';
import { useConfirmDiscard } from '../hooks/useDraftForm';
import type { SchemaForm } from '../hooks/useSchemaForm';
import { Banner } from './Banner';
import { Button, Link } from './Button';
import { Notice } from './Card';
import { Field, type FieldProps } from './Field';

interface OfForm<Input extends FieldValues, Output> {
  form: SchemaForm<Input, Output> & { draft?: Draft<Input> };
}

/** Says that a form holds an earlier draft, or replaces something newer. It is a screen's banner. */
export function DraftBanner<Input>({ draft }: { draft: Draft<Input> }): ReactElement | null {
  const { t } = useTranslation();
  const confirmDiscard = useConfirmDiscard();
  const replaces = Object.keys(draft.unseen).length > 0;
  const sentences = [draft.restored && t('draft.restored'), replaces && t('draft.replaces')];
  const text = sentences.filter(Boolean).join(' ');
  const onPress = async (): Promise<unknown> => (await confirmDiscard()) && draft.discard();
  return text ? (
    <Banner
      accent={replaces ? 'yellow' : 'blue'}
      text={text}
      action={{ label: t('draft.discard'), onPress }}
    />
  ) : null;
}

function UnseenText({ text, onUse }: { text: string; onUse(text: string): void }): ReactElement {
  const { t } = useTranslation();
  return (
    <Notice accent="yellow" text={text ? t('draft.current', { text }) : t('draft.currentlyEmpty')}>
      <Link label={t('draft.useCurrent')} onPress={() => onUse(text)} />
    </Notice>
  );
}

/** `next` is the field that the return key moves to. Without one it submits. */
export function FormField<Input extends FieldValues, Output>({
  form,
  name,
  next,
  ...props
}: OfForm<Input, Output> & FieldProps & { name: Path<Input>; next?: Path<Input> }): ReactElement {
  const { field, fieldState } = useController({ control: form.control, name });
  const returnKey: Partial<FieldProps> = {
    enterKeyHint: next ? 'next' : 'done',
    submitBehavior: 'submit',
    onSubmitEditing: () => (next ? form.setFocus(next) : form.submit()),
  };
  const unseen: unknown = form.draft?.unseen[name];
  return (
    <>
      <Field
        ref={field.ref}
        value={field.value}
        onChangeText={field.onChange}
        onBlur={field.onBlur}
        error={fieldState.error?.message}
        {...(!props.lines && returnKey)}
        {...props}
      />
      {typeof unseen === 'string' && <UnseenText text={unseen} onUse={field.onChange} />}
    </>
  );
}

/** The form's main button, under any failure that belongs to no field. */
export function Submit<Input extends FieldValues, Output>({
  form,
  ...props
}: OfForm<Input, Output> & { label: string; disabled?: boolean }): ReactElement {
  const { errors, isSubmitting } = useFormState({ control: form.control });
  return (
    <>
      {!!errors.root?.message && <Notice accent="red" text={errors.root.message} />}
      <Button busy={isSubmitting} onPress={form.submit} {...props} />
    </>
  );
}
