import { DocumentKind } from '@beiratsakte/protocol';
import { useImperativeHandle, useMemo, useState, type ReactElement, type Ref } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { EmptyState, FilterPills, Inset, SearchField } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { inGroups } from '../../services/documents/groups';
import { nameMatcher } from '../../services/nameMatcher';
import { NotLoaded } from '../topics/NotLoaded';
import { TileRows, type TileHandling } from './TileRows';
import { UploadsUnderWay } from './UploadStatus';

type Filter = DocumentKind | 'all';

const FILTERS: Filter[] = ['all', ...DocumentKind.options];

export const AboveGrid = styled(Inset)`
  padding-bottom: 0;
`;

export interface GridHandle {
  /** Lifts search and filter, and scrolls to the document. */
  reveal(id: string): void;
}

interface DocumentGridProps extends TileHandling {
  ref: Ref<GridHandle>;
  /** Documents to show before the others. */
  firstIds?: ReadonlySet<string>;
  onUpload(): void;
}

export const toggled = (ids: readonly string[], id: string): string[] =>
  ids.includes(id) ? ids.filter((other) => other !== id) : [...ids, id];

/** The documents under their search and filter pills, with the uploads that are under way. */
export function DocumentGrid({
  ref,
  firstIds,
  onUpload,
  ...handling
}: DocumentGridProps): ReactElement {
  const { t } = useTranslation('files');
  const loaded = useAppState((state) => state.loaded);
  const documents = useAppState((state) => state.records.documents);
  const [filter, setFilter] = useState<Filter>('all');
  const [query, setQuery] = useState('');
  const [wantedId, setWantedId] = useState<string>();
  const all = useMemo(() => inGroups(documents.values(), firstIds), [documents, firstIds]);
  const groups = useMemo(() => {
    const matches = nameMatcher(query);
    return all.flatMap(([group, items]): typeof all => {
      const found = items.filter(
        ({ kind, name }) => (filter === 'all' || kind === filter) && matches(name),
      );
      return found.length > 0 ? [[group, found]] : [];
    });
  }, [all, filter, query]);

  const reveal = (id?: string): void => {
    setFilter('all');
    setQuery('');
    setWantedId(id);
  };
  useImperativeHandle(ref, () => ({ reveal }));

  if (documents.size === 0) {
    const action = { label: t('upload.add'), onPress: onUpload };
    return loaded ? <EmptyState icon="file" text={t('empty')} action={action} /> : <NotLoaded />;
  }
  const noMatch = filter === 'all' ? 'search.none' : 'search.noneOfKind';
  return (
    <>
      <UploadsUnderWay />
      <AboveGrid>
        <SearchField
          label={t('search.label')}
          clearLabel={t('search.clear')}
          value={query}
          onChangeText={setQuery}
        />
      </AboveGrid>
      <FilterPills<Filter>
        label={t('filter.label')}
        options={FILTERS.map((value) => ({ value, label: t(`filter.${value}`) }))}
        shown={3}
        value={filter}
        onChange={setFilter}
      />
      {groups.length === 0 ? (
        <EmptyState
          icon="search"
          text={t(query.trim() ? noMatch : 'noneOfKind')}
          action={{ label: t('showAll'), onPress: () => reveal() }}
        />
      ) : (
        <TileRows
          key={`${filter}/${query}`}
          groups={groups}
          wantedId={wantedId}
          onReached={() => setWantedId(undefined)}
          {...handling}
        />
      )}
    </>
  );
}
