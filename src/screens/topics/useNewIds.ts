import { useIsFocused } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { useAppState, useCaseFile } from '../../hooks/useApp';

const NONE: ReadonlySet<string> = new Set();

/** Marks a topic as seen while it is in front. What was new stays marked for this visit. */
export function useNewIds(topicId: string): ReadonlySet<string> {
  const { topics } = useCaseFile();
  const focused = useIsFocused();
  const unseen = useAppState(({ loaded, unseenByTopic }) =>
    loaded ? unseenByTopic.get(topicId) : undefined,
  );
  const [newIds, setNewIds] = useState(unseen ?? NONE);

  useEffect(() => {
    if (focused && unseen) {
      setNewIds((earlier) => (earlier === unseen ? earlier : new Set([...earlier, ...unseen])));
      topics.markSeen(topicId);
    }
  }, [topics, topicId, focused, unseen]);
  return newIds;
}
