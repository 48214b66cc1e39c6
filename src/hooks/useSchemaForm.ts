import { zodResolver } from '@hookform/resolvers/zod';
import {
  useForm,
  type DefaultValues,
  type FieldError,
  type FieldValues,
  type Path,
  type UseFormReturn,
} from 'react-hook-form';
import type { z } from 'zod';
import { messageText, problemText, ruleText } from '../i18n/problemText';
import { logFailure } from '../services/failureLog';
import { Problem, type ProblemCode } from '../services/problem';

export interface SchemaFormOptions<Input extends FieldValues, Output> {
  schema: z.ZodType<Output, Input>;
  initial: DefaultValues<Input>;
  onSubmit(values: Output): unknown;
  /** The field that a refusal is shown beside. Any other stands under the form. */
  problemFields?: Partial<Record<ProblemCode, Path<Input>>>;
}

export type SchemaForm<Input extends FieldValues, Output> = UseFormReturn<
  Input,
  unknown,
  Output
> & {
  submit(): Promise<void>;
};

/** A form checked by the same schema as the server, with every failure in words. */
export function useSchemaForm<Input extends FieldValues, Output>({
  schema,
  initial,
  onSubmit,
  problemFields,
}: SchemaFormOptions<Input, Output>): SchemaForm<Input, Output> {
  const form = useForm<Input, unknown, Output>({
    defaultValues: initial,
    async resolver(...input) {
      const result = await zodResolver(schema, { error: ruleText })(...input);
      for (const error of Object.values(result.errors) as FieldError[]) {
        error.message &&= messageText(error.message);
      }
      return result;
    },
  });
  const handle = form.handleSubmit(async (values) => {
    try {
      await onSubmit(values);
    } catch (error) {
      logFailure('form')(error);
      const field = error instanceof Problem ? problemFields?.[error.code] : undefined;
      form.setError(field ?? 'root', { message: problemText(error) });
    }
  });
  const { isSubmitting } = form.formState;
  return { ...form, submit: async () => (isSubmitting ? undefined : handle()) };
}
