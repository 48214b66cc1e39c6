import { addMonths } from 'date-fns/addMonths';
import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';

/**
 * The usual last day to contest a resolution under § 45 WEG, while that period runs: the same day
 * of the next month, or that month's last. It is not shifted for weekends, so it is never too late.
 */
export function runningContestPeriod(meetingDay: string, today: string): string | null {
  const lastDay = format(addMonths(parseISO(meetingDay), 1), 'yyyy-MM-dd');
  return meetingDay <= today && today <= lastDay ? lastDay : null;
}
