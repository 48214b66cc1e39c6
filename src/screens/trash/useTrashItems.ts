import { useMemo } from 'react';
import { useAppState } from '../../hooks/useApp';
import { trashItems, type TrashItem } from '../../services/trash/items';

export function useTrashItems(): TrashItem[] {
  const records = useAppState((state) => state.records);
  const trash = useAppState((state) => state.trash);
  return useMemo(() => trashItems({ records, trash }), [records, trash]);
}
