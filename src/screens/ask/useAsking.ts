import { useIsFocused } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import { AppState } from 'react-native';
import { useFeedback } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useDraft } from '../../hooks/useDraft';
import { logFailure } from '../../services/failureLog';
import { isProblem } from '../../services/problem';

export interface Attempt {
  text: string;
  failure?: unknown;
}

export interface Asking {
  typed: string;
  type(text: string): void;
  /** The question that is under way, or has failed. */
  attempt: Attempt | null;
  submit(text: string): Promise<void>;
  cancel(): void;
}

/** The typed question stays in its field until it has a result. */
export function useAsking(): Asking {
  const { t } = useTranslation('ask');
  const { ask } = useCaseFile();
  const { confirm } = useFeedback();
  const online = useAppState((state) => state.online);
  const focused = useIsFocused();
  const draft = useDraft('question', { text: '' });
  const [attempt, setAttempt] = useState<Attempt | null>(null);
  const call = useRef<AbortController>(null);

  // The count starts anew at midnight, also for an app that lay in the background.
  useEffect(() => {
    if (!focused || !online) {
      return undefined;
    }
    const refresh = (): unknown => ask.refresh().catch(logFailure('ask.refresh'));
    refresh();
    const watch = AppState.addEventListener('change', (state) => state === 'active' && refresh());
    return () => watch.remove();
  }, [ask, focused, online]);

  const type = (text: string): void => {
    draft.change('text', text);
    setAttempt(null);
  };

  const submit = async (text: string): Promise<void> => {
    if (call.current) {
      return;
    }
    const { signal } = (call.current = new AbortController());
    setAttempt({ text });
    try {
      await ask.ask(text, {
        signal,
        agreeToSend: () => confirm(t('sending', { returnObjects: true })),
      });
      type('');
    } catch (failure) {
      setAttempt(isProblem(failure, 'cancelled') ? null : { text, failure });
    }
    call.current = null;
  };

  return { typed: draft.values.text, type, attempt, submit, cancel: () => call.current?.abort() };
}
