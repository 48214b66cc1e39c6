import { FlashList } from '@shopify/flash-list';
import { useCallback, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, Fill, Inset, Separator, Skeleton } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useLoaded } from '../../hooks/useLoaded';
import { problemText } from '../../i18n/problemText';
import { MOST_HITS, type Hit } from '../../services/search/finding/hits';
import type { Source } from '../../services/search/sources';
import { SearchProgress, UnreadNote, useGaps } from './Coverage';
import { HitRow } from './HitRow';

const TYPING_PAUSE_MS = 120;

function HitList({ query, hits }: { query: string; hits: Hit<Source>[] }): ReactElement {
  const { t } = useTranslation('ask');
  const count = hits.length;
  const header = (
    <Inset>
      <Separator label={t(count === MOST_HITS ? 'search.best' : 'search.count', { count })} />
      <UnreadNote count={useGaps().length} />
    </Inset>
  );
  return count === 0 ? (
    <>
      {header}
      <EmptyState
        icon="search"
        text={t(query.trim().length < 3 ? 'search.short' : 'search.none')}
      />
    </>
  ) : (
    <FlashList
      data={hits}
      keyExtractor={({ source }) => source.key}
      keyboardShouldPersistTaps="handled"
      maintainVisibleContentPosition={{ disabled: true }}
      ListHeaderComponent={header}
      renderItem={({ item }) => <HitRow {...item} />}
    />
  );
}

export function SearchResults({ query }: { query: string }): ReactElement {
  const { t } = useTranslation();
  const { search } = useCaseFile();
  const records = useAppState((state) => state.records);
  const find = useCallback(
    async (signal: AbortSignal) => {
      await new Promise<void>((resume) => setTimeout(resume, TYPING_PAUSE_MS));
      return { query, records, hits: signal.aborted ? [] : await search.find(query) };
    },
    [search, query, records],
  );
  const { value, error, retry } = useLoaded(find);
  // The last hits stay while the next are found, so that typing does not flicker.
  const shown = useRef(value);
  shown.current = value ?? shown.current;

  if (error) {
    const action = { label: t('tryAgain'), onPress: retry };
    return <EmptyState icon="warning" text={problemText(error)} action={action} />;
  }
  return (
    <Fill>
      <SearchProgress />
      {shown.current ? <HitList key={shown.current.query} {...shown.current} /> : <Skeleton />}
    </Fill>
  );
}
