import { useMemo } from 'react';
import { useAppState } from '../../hooks/useApp';
import { topicsUsing } from '../../services/documents/usage';
import type { Item } from '../../stores/slices/records';

export function useTopicsOf(documentId: string): Item<'topics'>[] {
  const records = useAppState((state) => state.records);
  return useMemo(() => topicsUsing(records, [documentId]), [records, documentId]);
}
