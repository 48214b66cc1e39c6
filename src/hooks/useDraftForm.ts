import { useNavigation, usePreventRemove, useRoute } from '@react-navigation/native';
import { useLayoutEffect, useRef } from 'react';
import type { DefaultValues, FieldValues, Path } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { useFeedback } from '../components/feedbackContext';
import { changesBetween } from './fieldEdits';
import { useCaseFile } from './useApp';
import { useDraft, type Draft, type DraftOptions } from './useDraft';
import { useSchemaForm, type SchemaForm, type SchemaFormOptions } from './useSchemaForm';

interface Options<Input extends FieldValues, Output>
  extends DraftOptions<Input>, Pick<SchemaFormOptions<Input, Output>, 'schema' | 'problemFields'> {
  /** What is stored now, or what a new record starts with. Untouched fields follow it. */
  current: Input;
  /** The record is gone, so the fields keep what it last held. */
  deleted?: boolean;
  /** A new record takes `values`. An existing one takes `changes`: only what the user changed. */
  onSubmit(values: Output, changes: Partial<Output>): unknown;
  /** The draft's name, if it is not that of the route. It holds ids only. */
  name?: string;
  /** Going back keeps the draft for later, instead of asking to discard it. */
  keepOnLeave?: boolean;
}

export type DraftForm<Input extends FieldValues, Output> = SchemaForm<Input, Output> & {
  draft: Draft<Input>;
  /** Call it before leaving the screen, once the input is saved or its record deleted. */
  markSaved(): void;
};

function useRouteDraftName(): string {
  const route = useRoute();
  const ids = Object.entries(route.params ?? {}).flatMap(([key, id]) =>
    key.endsWith('Id') && id ? [id] : [],
  );
  return ['form', route.name, ...ids.sort()].join('/');
}

/** Hands what is typed to the draft, and the draft's values to the fields. */
function useFieldsOf<Input extends FieldValues, Output>(
  draft: Draft<Input>,
  { getValues, setValue, watch, formState }: SchemaForm<Input, Output>,
): void {
  const shouldValidate = formState.isSubmitted;
  useLayoutEffect(() => {
    for (const [field, value] of Object.entries(changesBetween(getValues(), draft.values))) {
      setValue(field as Path<Input>, value, { shouldValidate });
    }
    return watch((values, { name }) => {
      const field = name?.split('.')[0];
      return field && draft.change(field, values[field]);
    }).unsubscribe;
  });
}

export function useConfirmDiscard(): () => Promise<boolean> {
  const { t } = useTranslation();
  const { confirm } = useFeedback();
  return () => confirm({ ...t('discard', { returnObjects: true }), destructive: true });
}

/** A form of the case file. Its input is never lost without a question. Show a `DraftBanner`. */
export function useDraftForm<Input extends FieldValues, Output extends object>(
  options: Options<Input, Output>,
): DraftForm<Input, Output> {
  const { schema, problemFields, onSubmit } = options;
  const navigation = useNavigation();
  const { replacedTexts } = useCaseFile();
  const confirmDiscard = useConfirmDiscard();
  const routeName = useRouteDraftName();
  const state = useRef({ current: options.current, saving: false, saved: false }).current;
  // What changes during a save is the user's own doing.
  if (!options.deleted && !state.saving && !state.saved) {
    state.current = options.current;
  }
  const { current } = state;
  const draft = useDraft(options.name ?? routeName, current, options);

  const form = useSchemaForm({
    schema,
    problemFields,
    initial: draft.values as DefaultValues<Input>,
    async onSubmit(values) {
      state.saving = true;
      try {
        const changes = changesBetween<Output>(schema.safeParse(current).data ?? {}, values);
        await replacedTexts.savingOver(Object.keys(draft.unseen), () => onSubmit(values, changes));
      } finally {
        state.saving = false;
      }
    },
  });
  useFieldsOf(draft, form);

  const changed = Object.keys(changesBetween(current, draft.values)).length > 0;
  usePreventRemove(changed && !options.keepOnLeave, async ({ data }) => {
    if (state.saved || (await confirmDiscard())) {
      draft.close();
      navigation.dispatch(data.action);
    }
  });

  const markSaved = (): void => {
    state.saved = true;
    draft.close();
  };
  return { ...form, draft, markSaved };
}
