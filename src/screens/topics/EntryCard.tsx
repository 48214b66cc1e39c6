import type { ReactElement, ReactNode } from 'react';
import styled from 'styled-components/native';
import { Card, Fill, Row, Text, Touchable } from '../../components';
import { formatDate } from '../../i18n/format';
import type { Accent } from '../../theme';
import { RowState, type RowStateProps } from './RowState';

interface EntryCardProps extends RowStateProps {
  accent?: Accent;
  /** With the stripe only, and no tint. */
  plain?: boolean;
  /** Who it is from, or to. */
  title: string;
  at: number;
  /** Stands in place of the time. */
  stamp?: string;
  onPress?(): unknown;
  children?: ReactNode;
  /** Links and buttons of a card with `onPress`. They stand below its tappable part. */
  controls?: ReactNode;
}

const Heading = styled(Row)`
  align-items: baseline;
`;

/** The tappable part of a card that also holds other controls. */
export const Opener = styled(Touchable)`
  gap: 4px;
  margin: -12px;
  padding: 12px;
`;

/** The frame of a history card. */
export function EntryCard({
  accent,
  plain,
  title,
  at,
  stamp = formatDate(at, 'time'),
  onPress,
  children,
  controls,
  ...state
}: EntryCardProps): ReactElement {
  const content = (
    <>
      <Heading>
        <Fill>
          <Text variant="row">{title}</Text>
        </Fill>
        <Text variant="date" tone="third">
          {stamp}
        </Text>
      </Heading>
      {children}
    </>
  );
  return (
    <Card $accent={accent} $tinted={!plain}>
      {onPress ? <Opener onPress={onPress}>{content}</Opener> : content}
      {controls}
      <RowState {...state} />
    </Card>
  );
}
