/** The lines with which a mail program introduces an earlier mail in a reply or a forward. */
export interface Introduction {
  /** Its first line, and the one after its last. */
  start: number;
  end: number;
  /** A block of headers, one that calls the mail forwarded, or "Am … schrieb …:". */
  form: 'headers' | 'forward' | 'sentence';
  from: string;
  date: string;
  /** To and Cc together. */
  to: string;
  subject: string;
}

type Field = 'from' | 'date' | 'to' | 'subject' | 'other';

const LABELS: [Field, RegExp][] = [
  ['from', /^(von|from|absender)$/i],
  ['date', /^(gesendet( am)?|datum|sent|date)$/i],
  ['to', /^(an|to|b?cc|kopie( \(cc\)| an)?|empfänger)$/i],
  ['subject', /^(betreff|subject)$/i],
  ['other', /^(antwort an|reply-to|organi[sz]ation|priorität|wichtigkeit|importance|anlagen?)$/i],
  ['other', /^((x|content)-[\w-]+|message-id|mime-version|user-agent|return-path|references)$/i],
];
const LABELLED = /^\*?([^:*]{2,30}?) ?:\*?\s*(.*)$/;
const FORWARD_RULE =
  /^[-_= ]*(anfang der |begin )?(weitergeleiteten? (nachricht|e-?mail)|forwarded message)\b.{0,200}$/i;
const RULE =
  /^[-_]{5,}$|^-{2,} ?(ursprüngliche (nachricht|mitteilung)|ursprünglicher termin|original[- ]?(message|nachricht|appointment)) ?-{2,}$/i;
const SENTENCES = [
  /^Am (?<date>.{3,80}?),? (?:schrieb|hat) (?<from>.{1,200}?)(?: (?:folgendes )?geschrieben)? ?:$/i,
  /^On (?<date>.{3,80}\d(?: ?[AP]M)?),? (?<from>.{1,200}) wrote:$/,
  /^(?<from>.{1,200}) (?:schrieb|hat) am (?<date>.{0,60}\d:\d\d.{0,12}?)(?: geschrieben)?:$/,
  /^(?<from>.{1,200}?) (?<date>\d\d?[./]\d\d?[./]\d{2,4} \d\d?:\d\d(?: [AP]M)?) >>>$/,
];
const WRAPPED_LINES = 3;
/** A circular's recipients fill many lines. */
const RECIPIENT_LINES = 40;

/** A line without the marks that quote it. */
export const unmarked = (line: string): string => line.replace(/^[>\s]+/, '').trimEnd();

/** The pattern passes over lone spaces, since replacing each would take most of the time. */
export const singleSpaced = (text: string): string => text.replace(/\s\s+|[^\S ]/g, ' ');

function fieldIn(line = ''): [Field, string] | undefined {
  const [, label = '', value = ''] = LABELLED.exec(line) ?? [];
  const field = label && LABELS.find(([, names]) => names.test(label))?.[0];
  return field ? [field, value] : undefined;
}

function headersAt(lines: string[], first: number): Introduction | undefined {
  const found: Partial<Record<Field, string>> = {};
  let end = first;
  for (let at = first, header = fieldIn(lines[at]); header;) {
    const [field, value] = header;
    if (field in found && field !== 'to' && field !== 'other') {
      break;
    }
    // A value may wrap and headers may stand apart, but words after a blank line are the text.
    const below = lines.slice(at + 1, at + 2 + (field === 'to' ? RECIPIENT_LINES : WRAPPED_LINES));
    const next = below.findIndex(fieldIn);
    const between = below.slice(0, Math.max(0, next));
    const wraps =
      next <= WRAPPED_LINES
        ? between.every(Boolean) || !between.join('')
        : between.slice(0, -1).every((line) => /[@;]/.test(line));
    const goesOn = next >= 0 && at <= first + RECIPIENT_LINES && wraps;
    found[field] = [found[field], value, ...(goesOn ? between : [])].join(' ').trim();
    end = at + 1;
    at += next + 1;
    header = goesOn ? fieldIn(lines[at]) : undefined;
  }
  const { from = '', date = '', to = '', subject } = found;
  const above = lines[first - 1] ? first - 1 : first - 2;
  const form = FORWARD_RULE.test(lines[above] ?? '') ? 'forward' : 'headers';
  const start = form === 'forward' || RULE.test(lines[above] ?? '') ? above : first;
  // Some phones leave out the date. "Von: 10 Uhr" is part of an appointment.
  const isWhole = (!!date || start < first) && (subject !== undefined || to.includes('@'));
  return isWhole && /^\D|@/.test(from)
    ? { start, end, form, from, date, to, subject: subject ?? '' }
    : undefined;
}

const sentenceIn = (text: string): Record<string, string> | undefined =>
  /[:>]$/.test(text) ? SENTENCES.map((it) => it.exec(text)?.groups).find(Boolean) : undefined;

function sentenceAt(lines: string[], start: number): Introduction | undefined {
  const [line = '', next = ''] = lines.slice(start, start + 2);
  const whole = sentenceIn(line);
  const { from, date } =
    whole ?? (line && !sentenceIn(next) ? sentenceIn(`${line} ${next}`) : {}) ?? {};
  const end = start + (whole ? 1 : 2);
  return from && date
    ? { start, end, form: 'sentence', from, date, to: '', subject: '' }
    : undefined;
}

export function introductionsIn(markedLines: string[]): Introduction[] {
  const lines = markedLines.map((line) => singleSpaced(unmarked(line.slice(0, 2000))));
  const found: Introduction[] = [];
  for (let at = 0; at < lines.length; at++) {
    // Every form has a colon in its first or second line, and most lines have none.
    const mayBegin = lines[at]?.includes(':') || lines[at + 1]?.includes(':');
    const introduction = mayBegin && (headersAt(lines, at) ?? sentenceAt(lines, at));
    if (introduction) {
      found.push(introduction);
      at = introduction.end - 1;
    }
  }
  return found;
}
