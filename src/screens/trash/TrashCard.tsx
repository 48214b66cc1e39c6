import { LIMITS, TRASH_DAYS } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { useShallow } from 'zustand/react/shallow';
import { Row, Text, TouchableCard, useFeedback } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import { daysSince, formatDate, shortened } from '../../i18n/format';
import { placeOf, type TrashItem } from '../../services/trash/items';
import { RowState } from '../topics/RowState';
import { usePurge } from './usePurge';
import { usePlaceLabel, useRowName } from './useRowLabels';

const Head = styled(Row)`
  flex-wrap: wrap;
  justify-content: space-between;
`;

export function TrashCard({ item }: { item: TrashItem }): ReactElement {
  const { t } = useTranslation('trash');
  const { trash } = useCaseFile();
  const { choose, toast } = useFeedback();
  const purge = usePurge();
  const name = useRowName(item);
  const place = useAppState(useShallow((state) => placeOf(state, item)));
  const placeLabel = usePlaceLabel(place);
  const placeName = useRowName(place);
  const placeDeleted = useAppState((state) => place && state.trash[place.table].has(place.id));
  const deleter = useMemberName()(item.by);
  const kind = t(`kind.${item.table}`);
  const daysLeft = Math.max(0, TRASH_DAYS - Math.max(0, daysSince(item.at)));

  const offer = (): void =>
    choose(name ? shortened(name) : kind, [
      {
        label: t('restore'),
        detail: placeDeleted && placeName ? t('restoreWith', { name: placeName }) : undefined,
        icon: 'topics',
        onPress: () => trash.restore(item).then(() => toast(t('restored'))),
      },
      { label: t('purge.action'), icon: 'bin', destructive: true, onPress: () => purge([item]) },
    ]);

  return (
    <TouchableCard $accent="grey" onPress={offer}>
      <Head>
        <Text variant="label" tone="second">
          {kind}
        </Text>
        <Text variant="date" tone="third">
          {t('left', { count: daysLeft })}
        </Text>
      </Head>
      <Text variant="strong" numberOfLines={3}>
        {name ? shortened(name, LIMITS.title) : kind}
      </Text>
      {!!placeLabel && (
        <Text variant="meta" tone="second" numberOfLines={2}>
          {placeLabel}
        </Text>
      )}
      <Text variant="meta" tone="second">
        {t('deletedBy', { name: deleter, date: formatDate(item.at, 'date') })}
      </Text>
      <RowState pending={item.pending} />
    </TouchableCard>
  );
}
