import { useMemo } from 'react';
import { useAppState, useClient } from '../../hooks/useApp';
import { suggestTopic } from '../../services/mail/suggestion';
import type { Item } from '../../stores/slices/records';

/** Chosen once for a mail, so that a button does not change under the finger. */
export function useSuggestedTopic(mailId: string): Item<'topics'> | undefined {
  const { store } = useClient();
  const topicId = useMemo(() => {
    const mail = store.getState().records.inboundMails.get(mailId);
    return mail && suggestTopic(mail, store.getState());
  }, [store, mailId]);
  return useAppState(({ records }) => records.topics.get(topicId ?? ''));
}
