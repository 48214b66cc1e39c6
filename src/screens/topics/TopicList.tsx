import { useIsFocused, useNavigation, useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useCallback, useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import { useAppState, useBoard, useCaseFile } from '../../hooks/useApp';
import { usePullToRefresh } from '../../hooks/usePullToRefresh';
import { inOrderOf } from '../../services/topics/lines';
import type { TopicLine } from '../../stores/slices/topics';
import { TopicRow } from './TopicRow';

const keyOf = ({ id }: TopicLine): string => id;
// The list's own anchoring would follow a row that moves to the top.
const UNANCHORED = { disabled: true };
// Up to half a row, the list still counts as being at its top.
const NEAR_TOP = 26;

/** Calls `reveal` once the list is in front again after this member has created a topic. */
function useOnOwnTopic(topId: string | undefined, reveal: () => void): void {
  const { sync } = useCaseFile();
  const { userId } = useBoard().self;
  const focused = useIsFocused();
  const top = useAppState(({ records }) => records.topics.get(topId ?? ''));
  const [revealedUpTo, setRevealedUpTo] = useState(() => sync.now());
  useEffect(() => {
    if (focused && top?.createdBy === userId && top.createdAt > revealedUpTo) {
      setRevealedUpTo(top.createdAt);
      reveal();
    }
  }, [focused, top, userId, revealedUpTo, reveal]);
}

/** While it is scrolled down, rows change in place. The order catches up back at the top. */
export function TopicList({ lines }: { lines: readonly TopicLine[] }): ReactElement {
  const navigation = useNavigation();
  const pullToRefresh = usePullToRefresh();
  const loaded = useAppState((state) => state.loaded);
  const [held, setHeld] = useState<readonly TopicLine[] | null>(null);
  const shown = useMemo(() => (held ? inOrderOf(held, lines) : lines), [held, lines]);
  const list = useRef<FlashListRef<TopicLine>>(null);
  useScrollToTop(list);
  useOnOwnTopic(lines[0]?.id, () => {
    setHeld(null);
    list.current?.scrollToTop({ animated: false });
  });

  const open = useCallback(
    (topicId: string) => navigation.navigate('TopicDetail', { topicId }),
    [navigation],
  );
  const renderItem = useCallback(
    ({ item }: { item: TopicLine }) => <TopicRow line={item} onPress={open} />,
    [open],
  );

  return (
    <FlashList
      ref={list}
      data={shown}
      keyExtractor={keyOf}
      renderItem={renderItem}
      maintainVisibleContentPosition={UNANCHORED}
      keyboardShouldPersistTaps="handled"
      {...pullToRefresh}
      onScroll={({ nativeEvent }) =>
        setHeld(loaded && nativeEvent.contentOffset.y > NEAR_TOP ? (held ?? lines) : null)
      }
    />
  );
}
