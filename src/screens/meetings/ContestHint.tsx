import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Text } from '../../components';
import { useToday } from '../../hooks/useToday';
import { formatDate } from '../../i18n/format';
import { runningContestPeriod } from '../../services/meetings/contestPeriod';

export function ContestHint({ day }: { day: string }): ReactElement | null {
  const { t } = useTranslation('meetings');
  const lastDay = runningContestPeriod(day, useToday());
  return lastDay ? (
    <Card $accent="yellow" $tinted>
      <Text variant="meta">
        {t('contestUntil')} <Text variant="label">{formatDate(lastDay, 'date')}</Text>.
      </Text>
    </Card>
  ) : null;
}
