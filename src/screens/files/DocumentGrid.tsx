import { DocumentKind } from '@beiratsakte/protocol';
import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useMemo, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useWindowDimensions } from 'react-native';
import { EmptyState, FilterPills } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { usePullToRefresh } from '../../hooks/usePullToRefresh';
import type { Item } from '../../stores/slices/records';
import { GUTTER } from '../../theme';
import { NotLoaded } from '../topics/NotLoaded';
import { TILE_MARGIN, Tile } from './Tile';
import { UploadsUnderWay } from './UploadStatus';

export type Filter = DocumentKind | 'all';

const FILTERS: Filter[] = ['all', ...DocumentKind.options];
const NARROWEST_TILE = 112;
const INSET = { paddingHorizontal: GUTTER - TILE_MARGIN };

interface DocumentGridProps {
  filter: Filter;
  onFilter(filter: Filter): void;
  /** Null outside multi-select. */
  selectedIds: readonly string[] | null;
  firstIds?: ReadonlySet<string>;
  onPress(id: string): void;
  onLongPress?(id: string): void;
  onUpload(): void;
}

export const toggled = (ids: readonly string[], id: string): string[] =>
  ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id];

const newestFirst = (a: Item<'documents'>, b: Item<'documents'>): number =>
  b.uploadedAt - a.uploadedAt || (a.name < b.name ? -1 : 1);

/** The documents under their filter pills, with the uploads that are under way. */
export function DocumentGrid({
  filter,
  onFilter,
  selectedIds,
  firstIds,
  onUpload,
  ...handlers
}: DocumentGridProps): ReactElement {
  const { t } = useTranslation('files');
  const { width, fontScale } = useWindowDimensions();
  const pullToRefresh = usePullToRefresh();
  const loaded = useAppState((state) => state.loaded);
  const documents = useAppState((state) => state.records.documents);
  const shown = useMemo(
    () =>
      [...documents.values()]
        .filter(({ kind }) => filter === 'all' || kind === filter)
        .sort(
          (a, b) => Number(firstIds?.has(b.id)) - Number(firstIds?.has(a.id)) || newestFirst(a, b),
        ),
    [documents, filter, firstIds],
  );
  const list = useRef<FlashListRef<Item<'documents'>>>(null);
  useScrollToTop(list);
  const columns = Math.max(2, Math.floor(width / (NARROWEST_TILE * Math.max(1, fontScale))));

  if (documents.size === 0) {
    const action = { label: t('upload.add'), onPress: onUpload };
    return loaded ? <EmptyState icon="file" text={t('empty')} action={action} /> : <NotLoaded />;
  }
  return (
    <>
      <UploadsUnderWay />
      <FilterPills
        label={t('filter.label')}
        options={FILTERS.map((value) => ({ value, label: t(`filter.${value}`) }))}
        value={filter}
        onChange={onFilter}
      />
      {shown.length === 0 ? (
        <EmptyState
          icon="search"
          text={t('noneOfKind')}
          action={{ label: t('showAll'), onPress: () => onFilter('all') }}
        />
      ) : (
        <FlashList
          ref={list}
          key={filter}
          {...pullToRefresh}
          data={shown}
          numColumns={columns}
          keyExtractor={({ id }) => id}
          contentContainerStyle={INSET}
          maintainVisibleContentPosition={{ disabled: true }}
          renderItem={({ item }) => (
            <Tile item={item} checked={selectedIds?.includes(item.id)} {...handlers} />
          )}
        />
      )}
    </>
  );
}
