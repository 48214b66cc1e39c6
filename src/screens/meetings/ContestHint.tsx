import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Card, Text } from '../../components';
import { useToday } from '../../hooks/useToday';
import { formatDate } from '../../i18n/format';
import { runningContestPeriod } from '../../services/meetings/contestPeriod';
import { FONTS } from '../../theme';

const Bold = styled.Text`
  font-family: '${FONTS.bold}';
`;

export function ContestHint({ day }: { day: string }): ReactElement | null {
  const { t } = useTranslation('meetings');
  const lastDay = runningContestPeriod(day, useToday());
  return lastDay ? (
    <Card $accent="yellow" $tinted>
      <Text variant="meta">
        {t('contestUntil')} <Bold>{formatDate(lastDay, 'date')}</Bold>.
      </Text>
    </Card>
  ) : null;
}
