import type { FlashListProps, FlashListRef } from '@shopify/flash-list';
import { useRef, useState, type RefObject } from 'react';
import { holds, type DetailRow } from './detailRows';
import { PINNED_HEIGHT } from './PinnedHead';

type Opening = Pick<
  FlashListProps<DetailRow>,
  | 'initialScrollIndex'
  | 'initialScrollIndexParams'
  | 'onLoad'
  | 'onContentSizeChange'
  | 'onScrollBeginDrag'
> & { toTop(): Promise<void> };

const CLEAR_OF_PINNED = { viewOffset: -2 * PINNED_HEIGHT };
const SETTLING_MS = 500;
// So many tasks fit below the head on the smallest phone.
const TASKS_IN_SIGHT = 3;

const isCard = (row: DetailRow): boolean =>
  row.type === 'documents' || (row.type === 'entry' && row.entry.kind !== 'status');

function firstRowOf(rows: readonly DetailRow[], wantedId: string | undefined): number {
  const index =
    [
      rows.findIndex((row) => holds(row, wantedId)),
      rows.findIndex((row) => row.type === 'day' && row.isNew),
      rows.findIndex((row) => row.type === 'task' && row.isNew),
    ].find((found) => found >= 0) ?? (rows.some(isCard) ? rows.length - 1 : 0);
  return index <= TASKS_IN_SIGHT ? 0 : index;
}

/** Opens the list at the row `wantedId`, or else at what is new, or at the end of a history with cards. */
export function useOpenAt(
  list: RefObject<FlashListRef<DetailRow> | null>,
  rows: readonly DetailRow[],
  wantedId: string | undefined,
): Opening {
  const [index] = useState(() => firstRowOf(rows, wantedId));
  const [atEnd] = useState(index === rows.length - 1);
  const settledAt = useRef(Infinity);
  // Rows move while estimated heights give way to measured ones.
  const hold = (): void => {
    if (index === 0 || performance.now() >= settledAt.current) {
      return;
    }
    if (atEnd) {
      list.current?.scrollToEnd({ animated: false });
    } else {
      const top = list.current?.getLayout(index)?.y ?? 0;
      list.current?.scrollToOffset({ offset: top + CLEAR_OF_PINNED.viewOffset, animated: false });
    }
  };
  const letGo = (): void => {
    settledAt.current = 0;
  };
  return {
    initialScrollIndex: index,
    initialScrollIndexParams: CLEAR_OF_PINNED,
    onContentSizeChange: hold,
    onScrollBeginDrag: letGo,
    onLoad() {
      settledAt.current = Math.min(settledAt.current, performance.now() + SETTLING_MS);
      hold();
    },
    async toTop() {
      letGo();
      await list.current?.scrollToIndex({ index: 0 });
      // Rows that were measured on the way can have moved the top again.
      list.current?.scrollToTop({ animated: false });
    },
  };
}
