import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip } from '../../components';
import { useToday } from '../../hooks/useToday';
import { daysSince } from '../../i18n/format';
import type { TopicLine } from '../../stores/slices/topics';
import { STATUS_ACCENTS } from './status';

/** The status in short. A waiting topic adds its days. */
export function StatusChip({
  status,
  waitingSince,
}: Pick<TopicLine, 'status' | 'waitingSince'>): ReactElement {
  const { t } = useTranslation('topics');
  useToday();
  const days = waitingSince ? daysSince(waitingSince) : 0;
  const label = days > 0 ? t('waitingDays', { days }) : t(`shortStatus.${status}`);
  return <Chip accent={STATUS_ACCENTS[status]} label={label} />;
}
