import { useRecyclingState } from '@shopify/flash-list';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Link, Text, Touchable } from '../../components';
import type { Hit, Place } from '../../services/search/finding/hits';
import type { Source, SourceKind } from '../../services/search/sources';
import { GUTTER, STRIPE, type Accent } from '../../theme';
import { RowState } from '../topics/RowState';
import { HitFacts } from './HitFacts';
import { Highlighted, SourceHeading } from './SourceParts';
import { useOpenSource } from './useOpenSource';

const PLACES_PER_TAP = 10;

const ACCENTS: Record<SourceKind, Accent> = {
  document: 'grey',
  mailIn: 'blue',
  mailOut: 'purple',
  topic: 'yellow',
  task: 'yellow',
  note: 'yellow',
  agendaItem: 'green',
};

const Frame = styled.View<{ $accent: Accent }>`
  border-left-width: ${STRIPE}px;
  border-left-color: ${({ theme, $accent }) => theme.stripe[$accent]};
  border-bottom-width: 1px;
  border-bottom-color: ${({ theme }) => theme.line};
`;

const Best = styled(Touchable)`
  gap: 4px;
  min-height: 52px;
  justify-content: center;
  padding: 12px ${GUTTER}px 12px ${GUTTER - STRIPE}px;
`;

const Other = styled(Best)`
  margin-left: ${2 * GUTTER - STRIPE}px;
  padding-left: 0;
  border-top-width: 1px;
  border-top-color: ${({ theme }) => theme.line};
`;

const More = styled.View`
  flex-direction: row;
  margin-top: -10px;
  padding-left: ${GUTTER - STRIPE}px;
`;

function OtherPlace({ source, place }: { source: Source; place: Place }): ReactElement {
  const { t } = useTranslation('ask');
  const open = useOpenSource();
  const { page } = place;
  const excerpt = useMemo(() => place.excerpt(), [place]);
  return (
    <Other onPress={() => open(source, page, excerpt.join(''))}>
      {source.paged && (
        <Text variant="date" tone="second">
          {t('page', { page })}
        </Text>
      )}
      <Text variant="meta" tone="second" numberOfLines={3}>
        <Highlighted excerpt={excerpt} />
      </Text>
    </Other>
  );
}

export function HitRow({ source, place, otherPlaces }: Hit<Source>): ReactElement {
  const { t } = useTranslation('ask');
  const open = useOpenSource();
  const excerpt = useMemo(() => place?.excerpt(), [place]);
  const [shown, setShown] = useRecyclingState(0, [source.key]);
  const others = useMemo(() => otherPlaces(shown + 1), [otherPlaces, shown]);
  return (
    <Frame $accent={ACCENTS[source.kind]}>
      <Best onPress={() => open(source, place?.page, excerpt?.join(''))}>
        <SourceHeading source={source} page={place?.page} />
        {excerpt && (
          <Text variant="meta" tone="second" numberOfLines={3}>
            <Highlighted excerpt={excerpt} />
          </Text>
        )}
        <HitFacts source={source} />
        <RowState unverifiable={source.unverifiable} />
      </Best>
      {others.slice(0, shown).map((other, at) => (
        <OtherPlace key={at} source={source} place={other} />
      ))}
      {others.length > shown && (
        <More>
          <Link
            plain
            label={t('search.morePlaces')}
            onPress={() => setShown(shown + PLACES_PER_TAP)}
          />
        </More>
      )}
    </Frame>
  );
}
