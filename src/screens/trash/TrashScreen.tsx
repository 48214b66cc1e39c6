import { TRASH_DAYS } from '@beiratsakte/protocol';
import { FlashList } from '@shopify/flash-list';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Button, EmptyState, Inset, Screen, Text } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { usePullToRefresh } from '../../hooks/usePullToRefresh';
import { rowKey } from '../../services/sync/intent';
import type { TrashItem } from '../../services/trash/items';
import { GUTTER } from '../../theme';
import { NotLoaded } from '../topics/NotLoaded';
import { TrashCard } from './TrashCard';
import { usePurge } from './usePurge';
import { useTrashItems } from './useTrashItems';

const Line = styled.View`
  padding: 0 ${GUTTER}px 8px;
`;

// What was just deleted has to show at the top, not slip in above the first card.
const UNANCHORED = { disabled: true };

const renderItem = ({ item }: { item: TrashItem }): ReactElement => (
  <Line>
    <TrashCard item={item} />
  </Line>
);

export function TrashScreen(): ReactElement {
  const { t } = useTranslation('trash');
  const loaded = useAppState((state) => state.loaded);
  const items = useTrashItems();
  const purge = usePurge();
  const pullToRefresh = usePullToRefresh();
  if (!loaded || items.length === 0) {
    return (
      <Screen title={t('title')} layout="fixed">
        {loaded ? <EmptyState icon="bin" text={t('empty', { days: TRASH_DAYS })} /> : <NotLoaded />}
      </Screen>
    );
  }
  return (
    <Screen
      title={t('title')}
      layout="fixed"
      footer={<Button kind="danger" label={t('purge.all')} onPress={() => purge(items)} />}
    >
      <FlashList
        data={items}
        keyExtractor={rowKey}
        renderItem={renderItem}
        maintainVisibleContentPosition={UNANCHORED}
        {...pullToRefresh}
        ListHeaderComponent={
          <Inset>
            <Text variant="meta" tone="second">
              {t('intro', { days: TRASH_DAYS })}
            </Text>
          </Inset>
        }
      />
    </Screen>
  );
}
