import { useIsFocused } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { useBoard } from '../../hooks/useApp';
import type { Item } from '../../stores/slices/records';
import type { TopicContent } from '../../stores/slices/topics';
import { isCard } from './detailRows';

type Saved = Item<'tasks'> | Item<'historyEntries'>;

/**
 * The task or card that this member last added, or changed in a form, as soon as the topic is in
 * front again. Ticking or deleting, and whatever others do, does not count.
 */
export function useOwnSave(content: TopicContent): Saved | undefined {
  const { userId } = useBoard().self;
  const focused = useIsFocused();
  const earlier = useRef(content);
  const latest = useRef<Saved>(undefined);
  const [shown, setShown] = useState<Saved>();

  useEffect(() => {
    const { tasks, history } = earlier.current;
    const known = new Map([...tasks, ...history].map(({ id, updatedAt }) => [id, updatedAt]));
    const isSaved = (row: Saved): boolean => {
      if (known.has(row.id)) {
        return !focused && row.pending && known.get(row.id) !== row.updatedAt;
      }
      return 'kind' in row ? row.actorId === userId && isCard(row) : row.pending;
    };
    earlier.current = content;
    latest.current = [...content.tasks, ...content.history].find(isSaved) ?? latest.current;
    if (focused) {
      setShown(latest.current);
    }
  }, [content, focused, userId]);
  return shown;
}
