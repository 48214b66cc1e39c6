import { useEffect } from 'react';
import { useFeedback } from '../components';
import { useClient } from '../hooks/useApp';
import { phaseOf } from './phase';

/** Dialogs, sheets and toasts name content, so none outlasts a sign-out or a removal. */
export function useOverlaysOfPhase(): void {
  const { store } = useClient();
  const { clear } = useFeedback();
  useEffect(
    () =>
      store.subscribe((state, before) => {
        if (phaseOf(state) !== phaseOf(before)) {
          clear();
        }
      }),
    [store, clear],
  );
}
