import { withoutPrefixes, withoutTags, type MailDetails } from '@beiratsakte/protocol';
import type { Message } from './message';
import { outcomesIn } from './report';

type Automatic = MailDetails['automatic'];

const MAIL_SYSTEM = /^(mailer-daemon|postmaster)\b/i;
const DELAY_SUBJECT = /\b(delay|warning|verzöger|warnung)/i;
const DELAY_TEXT =
  /warning (message )?only|not yet been delivered|(has been|is) delayed|will (continue|keep trying|be retried|retry)|noch nicht zugestellt|weiterhin versucht/i;
const FAILURE =
  /undeliver|fail|error|returned|not be delivered|(n't|not|un) ?able to deliver|unzustellbar|nicht zugestellt|fehlgeschlagen/i;
const NOTICE =
  'automatische antwort|automatic reply|auto.?(reply|antwort|responder)|abwesenheits(notiz|nachricht|meldung)|out of (the )?office( auto.?reply)?';
/** As a label. "Abwesenheit des Hausmeisters" is a subject like any other. */
const REPLY_SUBJECT = new RegExp(
  `^(${NOTICE})( ?[:/(–-]| (re|aw|auf|von|für)\\b|$)|^(abwesend|abwesenheit|nicht im büro)(:| (re|aw):)`,
  'i',
);
const BRACKETED_NOTICE = new RegExp(`[[(](${NOTICE})[\\])]`, 'i');
/** These count only in a mail that a program has sent. */
const ABSENCE = [
  /\b(ich (bin|befinde)|(bin|befinde) ich|(sind|haben) wir|wir (sind|haben)|(unser|das) büro)\b.{0,80}(nicht (im (büro|haus)|erreichbar|besetzt|zu erreichen)|außer haus|abwesend|im urlaub|geschlossen|betriebs(ferien|urlaub))/is,
  /^(auto:|eingangsbestätigung|abwesen)|out of (the )?office|mail wird nicht (weitergeleitet|gelesen)/i,
  /automatisch (erstellte|erzeugte|generierte) (antwort|eingangsbestätigung)|automatische (antwort|eingangsbestätigung)/i,
];

/** A person's answer to such a notice keeps the label in its subject. */
const isLabelled = (subject: string): boolean =>
  REPLY_SUBJECT.test(withoutTags(subject)) ||
  (withoutPrefixes(subject) === subject && BRACKETED_NOTICE.test(subject));

function isFromMailSystem({ headers }: Message): boolean {
  const { name, address } = headers.mailbox('from');
  return MAIL_SYSTEM.test(address || name) || !!headers.raw('x-failed-recipients');
}

/** RFC 3464. The mail itself has to be the report: a person may attach one. */
function byStatusReport(message: Message): Automatic {
  const isReport = /^multipart\/report\b/i.test(message.headers.raw('content-type'));
  const outcomes = isReport || isFromMailSystem(message) ? outcomesIn(message) : [];
  const actions = outcomes.map(({ action }) => action);
  if (actions.includes('failed')) {
    return 'bounce';
  }
  if (actions.includes('delayed')) {
    return 'delay';
  }
  return actions.length > 0 ? 'receipt' : undefined;
}

/** GMX, IONOS, qmail and older Exim report in prose. */
function byWording(message: Message): Automatic {
  const { headers, body } = message;
  if (!isFromMailSystem(message)) {
    return undefined;
  }
  // Past the colon and past the opening stand the board's own words.
  const [verdict = ''] = headers.subject.split(':');
  const opening = body.slice(0, 600);
  if (DELAY_SUBJECT.test(verdict) || DELAY_TEXT.test(opening)) {
    return 'delay';
  }
  return FAILURE.test(`${verdict} ${opening}`) ? 'bounce' : undefined;
}

/** RFC 3834 and 8098. `auto-generated` alone is no reply: a helpdesk sets it on what people write. */
function byHeaders({ headers, body }: Message): Automatic {
  if (/report-type="?disposition-notification/i.test(headers.raw('content-type'))) {
    return 'receipt';
  }
  const submitted = headers.raw('auto-submitted').toLowerCase();
  const opening = `${withoutTags(headers.subject)} ${body.slice(0, 300)}`;
  const reply =
    submitted.startsWith('auto-replied') ||
    (submitted.startsWith('auto-') && ABSENCE.some((words) => words.test(opening))) ||
    ['x-autoreply', 'x-autorespond'].some((name) => headers.raw(name)) ||
    /auto.reply/i.test(headers.raw('precedence')) ||
    isLabelled(headers.subject);
  return reply ? 'reply' : undefined;
}

export const automaticKind = (message: Message): Automatic =>
  byStatusReport(message) ?? byWording(message) ?? byHeaders(message);
