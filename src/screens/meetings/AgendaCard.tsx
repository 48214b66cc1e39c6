import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Chip, Fill, Row, Text } from '../../components';
import type { AgendaItem } from '../../services/meetings/agenda';
import type { Accent } from '../../theme';
import { Opener } from '../topics/EntryCard';
import { RowState } from '../topics/RowState';
import { VoteResult } from './VoteResult';

const OUTCOME_ACCENTS: Record<AgendaItem['outcome'], Accent> = {
  pending: 'yellow',
  adopted: 'green',
  rejected: 'red',
  withdrawn: 'grey',
  postponed: 'grey',
  no_vote: 'grey',
};

interface AgendaCardProps {
  item: AgendaItem;
  /** Where the item stands, such as "Item 2". */
  place: string;
  /** Cuts the resolution's wording short. */
  textLines?: number;
  onPress(): void;
  /** Links, below the tappable part. */
  children?: ReactNode;
}

export function AgendaCard({
  item,
  place,
  textLines,
  onPress,
  children,
}: AgendaCardProps): ReactElement {
  const { t } = useTranslation('meetings');
  const accent = OUTCOME_ACCENTS[item.outcome];
  return (
    <Card $accent={accent}>
      <Opener onPress={onPress}>
        <Row>
          <Fill>
            <Text variant="date" tone="third">
              {place}
            </Text>
          </Fill>
          <Chip accent={accent} label={t(`outcome.${item.outcome}`)} />
        </Row>
        <Text variant="strong">{item.title}</Text>
        {!!item.resolutionText && <Text numberOfLines={textLines}>{item.resolutionText}</Text>}
        <VoteResult item={item} />
      </Opener>
      {children}
      <RowState pending={item.pending} unverifiable={item.unverifiable} />
    </Card>
  );
}
