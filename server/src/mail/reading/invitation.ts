import ICAL from 'ical.js';
import { BOARD_ZONE } from '../../time';
import { momentIn } from './dates';
import { oneLine, tidyText } from './text';

type Time = InstanceType<typeof ICAL.Time>;
type Event = InstanceType<typeof ICAL.Event>;

const MOST_EVENTS = 20;
const HEADINGS: Record<string, string> = {
  CANCEL: 'Termin abgesagt',
  REPLY: 'Antwort zum Termin',
  COUNTER: 'Neuer Terminvorschlag',
};
const ANSWERS: Record<string, string> = {
  ACCEPTED: 'Zusage zum Termin',
  DECLINED: 'Absage zum Termin',
  TENTATIVE: 'Zusage mit Vorbehalt zum Termin',
};
const DAY = new Intl.DateTimeFormat('de', { dateStyle: 'full', timeZone: BOARD_ZONE });
const CLOCK = new Intl.DateTimeFormat('de', { timeStyle: 'short', timeZone: BOARD_ZONE });

/** A zone that the calendar does not define goes by its name, and an unknown one counts as the board's. */
function momentOf(time: Time, zoneName: string): number {
  return time.zone === ICAL.Timezone.localTimezone || time.isDate
    ? momentIn(zoneName, time) || momentIn(BOARD_ZONE, time)
    : time.toUnixTime() * 1000;
}

function timeOf({ component, startDate, endDate }: Event): string {
  const named = String(component.getFirstProperty('dtstart')?.getParameter('tzid'));
  // Windows' "(UTC+01:00) Amsterdam, Berlin" would be read as a fixed offset.
  const zoneName = /^[\w/-]+$/.test(named) ? named : BOARD_ZONE;
  const [start, end] = [momentOf(startDate, zoneName), momentOf(endDate, zoneName)];
  // The end itself is no longer part of the event.
  const [firstDay, lastDay] = [DAY.format(start), DAY.format(Math.max(start, end - 1))];
  if (startDate.isDate) {
    return firstDay === lastDay ? `${firstDay}, ganztägig` : `${firstDay} bis ${lastDay}`;
  }
  const endDay = firstDay === lastDay ? '' : `${DAY.format(end)}, `;
  return `${firstDay}, ${CLOCK.format(start)}${end > start ? ` bis ${endDay}${CLOCK.format(end)}` : ''} Uhr`;
}

function describe(event: Event, method: string, withDescription: boolean): string {
  const { component, summary, location, description } = event;
  const answer =
    method === 'REPLY' && ANSWERS[String(event.attendees[0]?.getParameter('partstat'))];
  const cancelled = component.getFirstPropertyValue('status') === 'CANCELLED';
  const heading = answer || HEADINGS[cancelled ? 'CANCEL' : method] || 'Termin';
  return [
    summary ? `${heading}: ${oneLine(summary, 300)}` : heading,
    event.startDate && `Zeit: ${timeOf(event)}${event.isRecurring() ? ' (Serientermin)' : ''}`,
    location && `Ort: ${oneLine(location, 500)}`,
    withDescription && description && `\n${description}`,
  ]
    .filter(Boolean)
    .join('\n');
}

/** What, when and where of a calendar's events. A damaged calendar remains a mere attachment. */
export function invitationText(calendar: string, withDescription: boolean): string {
  try {
    const root = ICAL.Component.fromString(calendar.trim());
    const method = String(root.getFirstPropertyValue('method')).toUpperCase();
    const events = root.getAllSubcomponents('vevent');
    const listed = events.length > MOST_EVENTS ? [] : events;
    return tidyText(
      listed.map((it) => describe(new ICAL.Event(it), method, withDescription)).join('\n\n'),
    );
  } catch {
    return '';
  }
}
