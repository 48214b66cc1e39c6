import type { FlashListProps, FlashListRef } from '@shopify/flash-list';
import { useCallback, useRef, useState, type RefObject } from 'react';
import { holds, isCard, type DetailRow } from './detailRows';
import { PINNED_HEIGHT } from './PinnedHead';

type Opening = Pick<
  FlashListProps<DetailRow>,
  | 'initialScrollIndex'
  | 'initialScrollIndexParams'
  | 'onLoad'
  | 'onContentSizeChange'
  | 'onScrollBeginDrag'
> & {
  toTop(): Promise<void>;
  /** Opens so far below the row's top instead. Only the first call counts. */
  intoRow(offset: number): void;
};

const CLEAR_OF_PINNED = { viewOffset: -2 * PINNED_HEIGHT };
const SETTLING_MS = 500;
// For 100 ms after its first layout, FlashList goes back to the row's top at every render.
const LIST_INSISTS_MS = 150;
// So many tasks fit below the head on the smallest phone.
const TASKS_IN_SIGHT = 3;

const showsCard = (row: DetailRow): boolean =>
  row.type === 'documents' || (row.type === 'entry' && isCard(row.entry));

function firstRowOf(rows: readonly DetailRow[], wantedId: string | undefined): number {
  return (
    [
      rows.findIndex((row) => holds(row, wantedId)),
      rows.findIndex((row) => row.type === 'day' && row.isNew),
      rows.findIndex((row) => row.type === 'task' && row.isNew),
    ].find((found) => found >= 0) ?? (rows.some(showsCard) ? rows.length - 1 : 0)
  );
}

/** Opens the list at the row `wantedId`, or else at what is new, or at the end of a history with cards. */
export function useOpenAt(
  list: RefObject<FlashListRef<DetailRow> | null>,
  rows: readonly DetailRow[],
  wantedId: string | undefined,
): Opening {
  const [wanted] = useState(() => firstRowOf(rows, wantedId));
  const index = wanted <= TASKS_IN_SIGHT ? 0 : wanted;
  const [atEnd] = useState(index === rows.length - 1);
  const settledAt = useRef(Infinity);
  const depth = useRef<number>(undefined);
  // Rows move while estimated heights give way to measured ones.
  const hold = useCallback((): void => {
    if ((index === 0 && !depth.current) || performance.now() >= settledAt.current) {
      return;
    }
    if (atEnd && depth.current === undefined) {
      list.current?.scrollToEnd({ animated: false });
    } else {
      const top = (list.current?.getLayout(wanted)?.y ?? 0) + (depth.current ?? 0);
      list.current?.scrollToOffset({ offset: top + CLEAR_OF_PINNED.viewOffset, animated: false });
    }
  }, [atEnd, index, list, wanted]);
  const holdDepthLater = useCallback((): void => {
    setTimeout(() => {
      if (depth.current !== undefined) {
        settledAt.current &&= Math.max(settledAt.current, performance.now() + SETTLING_MS);
        hold();
      }
    }, LIST_INSISTS_MS);
  }, [hold]);
  const intoRow = useCallback(
    (offset: number): void => {
      if (depth.current === undefined) {
        depth.current = offset;
        hold();
        holdDepthLater();
      }
    },
    [hold, holdDepthLater],
  );
  const letGo = (): void => {
    settledAt.current = 0;
  };
  return {
    initialScrollIndex: index,
    initialScrollIndexParams: CLEAR_OF_PINNED,
    onContentSizeChange: hold,
    onScrollBeginDrag: letGo,
    intoRow,
    onLoad() {
      settledAt.current = Math.min(settledAt.current, performance.now() + SETTLING_MS);
      hold();
      holdDepthLater();
    },
    async toTop() {
      letGo();
      await list.current?.scrollToIndex({ index: 0 });
      // Rows that were measured on the way can have moved the top again.
      list.current?.scrollToTop({ animated: false });
    },
  };
}
