import { useState } from 'react';
import type { Application } from '../../types/board';

export interface ShownApplication {
  application: Application;
  /** Whether the server still lists it as pending. */
  waiting: boolean;
  /** Whether it came after the screen was opened. */
  arrived: boolean;
  expanded: boolean;
  onExpand(): void;
}

const among = (list: readonly Application[], { requestHash }: Application): boolean =>
  list.some((other) => other.requestHash === requestHash);

/**
 * Keeps each request exactly as it was first shown. Only one that waits is expanded. A decided one
 * keeps its size, and the next opens only by a tap, so nothing slips under a finger.
 */
export function useShownApplications(current: readonly Application[]): ShownApplication[] {
  const [atFirst] = useState(current);
  const [shown, setShown] = useState(current);
  const [expanded, setExpanded] = useState(current.slice(0, 1));

  const fresh = current.filter((application) => !among(shown, application));
  if (fresh.length > 0) {
    setShown([...shown, ...fresh]);
    if (!shown.some((application) => among(current, application))) {
      setExpanded([...expanded, ...fresh.slice(0, 1)]);
    }
  }
  return shown.map((application) => ({
    application,
    waiting: among(current, application),
    arrived: !among(atFirst, application),
    expanded: among(expanded, application),
    onExpand: () => setExpanded([...expanded.filter((each) => !among(current, each)), application]),
  }));
}
