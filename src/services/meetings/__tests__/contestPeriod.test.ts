import { expect, test } from 'vitest';
import { runningContestPeriod } from '../contestPeriod';

test.each([
  ['2027-03-31', '2027-03-31', '2027-04-30'],
  ['2028-01-31', '2028-02-29', '2028-02-29'],
  ['2027-01-31', '2027-02-01', '2027-02-28'],
  ['2027-02-28', '2027-03-01', '2027-03-28'],
  ['2026-12-15', '2027-01-08', '2027-01-15'],
  ['2026-12-15', '2027-01-16', null],
  ['2026-12-15', '2026-12-14', null],
])('a meeting of %s, seen on %s, gives %s', (meetingDay, today, lastDay) => {
  expect(runningContestPeriod(meetingDay, today)).toBe(lastDay);
});
