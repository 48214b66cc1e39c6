import { useState } from 'react';
import type { Application } from '../../types/board';

interface Shown {
  cards: { application: Application; open: boolean }[];
  dismiss(application: Application): void;
}

/**
 * Keeps each request exactly as it was first shown, in its place. One that the server withdraws or
 * swaps turns inactive, and new ones come below, so nothing can slip under a finger about to tap.
 */
export function useShownApplications(current: readonly Application[]): Shown {
  const [shown, setShown] = useState(current);
  const [dismissed, setDismissed] = useState<readonly Application[]>([]);
  const among = (list: readonly Application[], { requestHash }: Application): boolean =>
    list.some((other) => other.requestHash === requestHash);

  const fresh = current.filter((application) => !among(shown, application));
  if (fresh.length > 0) {
    setShown([...shown, ...fresh]);
  }
  return {
    cards: shown
      .filter((application) => !among(dismissed, application))
      .map((application) => ({ application, open: among(current, application) })),
    dismiss: (application) => setDismissed((earlier) => [...earlier, application]),
  };
}
