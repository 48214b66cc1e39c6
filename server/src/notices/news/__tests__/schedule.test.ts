import fc from 'fast-check';
import { expect, test } from 'vitest';
import { DAY, HOUR, MINUTE } from '../../../time';
import { calendarAt, occasionsFor, withNoticeAt } from '../schedule';

test.for([
  ['2027-01-07T23:30:00.250Z', '2027-01-08', '2027-01-08T06:00Z', '2027-01-08'],
  ['2027-03-28T05:00:00Z', '2027-03-28', '2027-03-28T05:00Z', '2027-03-29'],
  ['2027-10-31T12:00:00Z', '2027-10-31', '2027-10-31T06:00Z', '2027-11-01'],
])('at %s the morning is at seven in Germany', ([now, today, morning, comingDay]) => {
  expect(calendarAt(Date.parse(now))).toEqual({ today, morning: Date.parse(morning), comingDay });
});

test.for([
  ['07:00:40 10:00', ['mail']],
  ['09:00 10:00', []],
])('with a task due tomorrow and notices at %s, one at 15:00 names %j', ([sent, named]) => {
  const at = (time) => Date.parse(`2027-01-12T${time}+01:00`);
  const now = at('15:00');
  const waiting = {
    mail: at('14:00'),
    announcedMail: null,
    given: null,
    due: null,
    dueNext: at('06:00'),
    noticeTimes: sent.split(' ').map(at).join(),
  };
  expect(occasionsFor(waiting, now, calendarAt(now))).toEqual(named);
});

test('whatever arrives, 24 hours hold three notices at most, and a due morning has its own', () => {
  const STEP = 30 * MINUTE;
  const start = Date.parse('2027-01-04T12:00Z');
  const dueDay = '2027-01-06';
  const steps = Array.from({ length: 200 }, (_, step) => start + step * STEP);
  const calendars = steps.map(calendarAt);
  const arrivals = fc.array(fc.constantFrom('mail', 'given', ...Array(9).fill('nothing')), {
    minLength: 140,
    maxLength: 140,
  });

  const property = fc.property(arrivals, (events) => {
    const waiting = { mail: null, given: null, announcedMail: null, noticeTimes: null };
    const sent = [];
    for (const [step, now] of steps.entries()) {
      const calendar = calendars[step];
      waiting[events[step]] ??= now;
      waiting.due = calendar.today === dueDay ? start : null;
      waiting.dueNext = calendar.comingDay === dueDay ? start : null;
      const occasions = occasionsFor(waiting, now, calendar);
      if (occasions.length > 0) {
        sent.push({ now, occasions });
        waiting.announcedMail ??= waiting.mail;
        waiting.mail = waiting.given = null;
        waiting.noticeTimes = withNoticeAt(waiting.noticeTimes, now);
      }
    }
    expect(sent.slice(3).every(({ now }, index) => now - sent[index].now >= DAY)).toBe(true);
    const reminders = sent.filter(({ occasions }) => occasions.includes('due'));
    expect(reminders.map(({ now }) => now)).toEqual([Date.parse(dueDay) + 6 * HOUR]);
    expect([waiting.mail, waiting.given]).toEqual([null, null]);
  });
  fc.assert(property, { seed: 35 });
});
