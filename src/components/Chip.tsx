import type { ReactElement } from 'react';
import styled from 'styled-components/native';
import { RADIUS, type Accent } from '../theme';
import { Text } from './Text';

const Tinted = styled.View<{ $accent: Accent }>`
  padding: 2px 7px;
  border-radius: ${RADIUS}px;
  background-color: ${({ theme, $accent }) => theme.tint[$accent]};
`;

export function Chip({ accent, label }: { accent: Accent; label: string }): ReactElement {
  return (
    <Tinted $accent={accent}>
      <Text variant="chip" tone={accent} numberOfLines={1}>
        {label}
      </Text>
    </Tinted>
  );
}

const Round = styled.View<{ $urgent: boolean }>`
  min-width: 20px;
  padding: 0 4px;
  border-radius: 99px;
  border: 1px solid ${({ theme, $urgent }) => ($urgent ? theme.text.red : theme.pillEdge)};
  background-color: ${({ theme, $urgent }) => ($urgent ? theme.text.red : theme.pill)};
`;

interface CountPillProps {
  count: number;
  /** Red, and with an exclamation mark for those who cannot tell the colour. */
  urgent?: boolean;
}

export function CountPill({ count, urgent = false }: CountPillProps): ReactElement | null {
  return count === 0 ? null : (
    <Round $urgent={urgent}>
      <Text
        variant="label"
        tone={urgent ? 'onAccent' : 'onPill'}
        centered
        maxFontSizeMultiplier={1.3}
      >
        {count > 99 ? '99+' : count}
        {urgent && '!'}
      </Text>
    </Round>
  );
}
