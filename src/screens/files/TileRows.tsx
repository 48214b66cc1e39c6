import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useMemo, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import styled from 'styled-components/native';
import { Separator } from '../../components';
import { usePullToRefresh } from '../../hooks/usePullToRefresh';
import { formatDate } from '../../i18n/format';
import type { Group } from '../../services/documents/groups';
import type { Item } from '../../stores/slices/records';
import { GUTTER } from '../../theme';
import { TILE_MARGIN, Tile } from './Tile';

const NARROWEST_TILE = 160;
const INSET = { paddingHorizontal: GUTTER - TILE_MARGIN };

const Heading = styled.View`
  padding-bottom: 8px;
`;

const Cells = styled.View`
  flex-direction: row;
`;

const Cell = styled.View<{ $columns: number }>`
  width: ${({ $columns }) => 100 / $columns}%;
`;

export interface TileHandling {
  /** Null outside multi-select. */
  selectedIds: readonly string[] | null;
  onPress(id: string): void;
  onLongPress?(id: string): void;
}

interface TileRowsProps extends TileHandling {
  groups: [Group, Item<'documents'>[]][];
  /** A document to scroll to, once. */
  wantedId?: string;
  onReached(): void;
}

/** The tiles under their groups' headings. */
export function TileRows({
  groups,
  wantedId,
  onReached,
  selectedIds,
  ...handlers
}: TileRowsProps): ReactElement {
  const { t } = useTranslation('files');
  const { width, fontScale } = useWindowDimensions();
  const pullToRefresh = usePullToRefresh();
  const columns = Math.max(2, Math.floor(width / (NARROWEST_TILE * Math.max(1, fontScale))));
  const rows = useMemo(
    () =>
      groups.flatMap(([group, items]) =>
        Array.from({ length: Math.ceil(items.length / columns) }, (_, place) => ({
          group,
          place,
          items: items.slice(place * columns, (place + 1) * columns),
        })),
      ),
    [groups, columns],
  );
  const list = useRef<FlashListRef<(typeof rows)[number]>>(null);
  useScrollToTop(list);

  const [drawn, setDrawn] = useState(false);
  useEffect(() => {
    const index =
      wantedId && drawn
        ? rows.findIndex(({ items }) => items.some(({ id }) => id === wantedId))
        : -1;
    if (index >= 0) {
      list.current?.scrollToIndex({ index, animated: false });
      onReached();
    }
  }, [rows, wantedId, drawn, onReached]);

  return (
    <FlashList
      ref={list}
      {...pullToRefresh}
      data={rows}
      keyExtractor={({ group, place }) => `${group}/${place}`}
      contentContainerStyle={INSET}
      maintainVisibleContentPosition={{ disabled: true }}
      keyboardShouldPersistTaps="handled"
      onLoad={() => setDrawn(true)}
      renderItem={({ item: { group, place, items } }) => (
        <>
          {place === 0 && (
            <Heading>
              <Separator
                label={typeof group === 'number' ? formatDate(group, 'month') : t(`group.${group}`)}
              />
            </Heading>
          )}
          <Cells>
            {items.map((item) => (
              <Cell key={item.id} $columns={columns}>
                <Tile item={item} checked={selectedIds?.includes(item.id)} {...handlers} />
              </Cell>
            ))}
          </Cells>
        </>
      )}
    />
  );
}
