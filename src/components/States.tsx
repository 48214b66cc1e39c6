import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, useWindowDimensions } from 'react-native';
import styled from 'styled-components/native';
import { RADIUS } from '../theme';
import { Button } from './Button';
import { Icon, type IconName } from './Icon';
import { Fill, Inset, Row, Stack } from './Layout';
import { Text } from './Text';

// A share of the window. Centred in its room, the button would jump whenever a toast takes some of that.
const SPACE_ABOVE = 0.15;

const Outline = styled.View`
  gap: 16px;
  padding: 24px;
  border-radius: ${RADIUS}px;
  border: 1px solid ${({ theme }) => theme.firmLine};
`;

interface EmptyStateProps {
  icon: IconName;
  text: string;
  action?: { label: string; onPress(): unknown };
  /** Stands below the frame. */
  children?: ReactNode;
}

/** For an empty list and for a failure alike: what is the matter, and what to do next. */
export function EmptyState({ icon, text, action, children }: EmptyStateProps): ReactElement {
  const content = {
    padding: 32,
    paddingTop: Math.round(useWindowDimensions().height * SPACE_ABOVE),
    gap: 16,
  };
  return (
    <ScrollView contentContainerStyle={content} keyboardShouldPersistTaps="handled">
      <Outline>
        <Stack $gap={8} $align="center">
          <Icon name={icon} size={56} />
          <Text centered>{text}</Text>
        </Stack>
        {action && <Button {...action} />}
      </Outline>
      {children}
    </ScrollView>
  );
}

const Bar = styled.View<{ $percent: number }>`
  width: ${({ $percent }) => $percent}%;
  height: 16px;
  margin: 6px 0;
  border-radius: ${RADIUS}px;
  background-color: ${({ theme }) => theme.line};
`;

export function Skeleton(): ReactElement {
  const { t } = useTranslation();
  return (
    <Inset $gap={24} accessible role="progressbar" aria-label={t('loading')}>
      {[72, 88, 56, 80, 64].map((percent) => (
        <Bar key={percent} $percent={percent} />
      ))}
    </Inset>
  );
}

const Track = styled.View`
  height: 3px;
  background-color: ${({ theme }) => theme.line};
`;
const Done = styled(Track)`
  background-color: ${({ theme }) => theme.stripe.blue};
`;

interface ProgressBarProps {
  label: string;
  done: number;
  total: number;
  /** In place of "3 of 8". */
  count?: string;
}

export function ProgressBar({ label, done, total, count }: ProgressBarProps): ReactElement {
  const { t } = useTranslation();
  return (
    <Stack
      $gap={4}
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={total}
      aria-valuenow={done}
    >
      <Row>
        <Fill>
          <Text variant="meta" tone="second" numberOfLines={1}>
            {label}
          </Text>
        </Fill>
        <Text variant="date" tone="third">
          {count ?? t('progress', { done, total })}
        </Text>
      </Row>
      <Track>
        <Done style={{ width: `${(100 * done) / Math.max(1, total)}%` }} />
      </Track>
    </Stack>
  );
}
