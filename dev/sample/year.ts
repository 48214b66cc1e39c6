import { ago, written } from './calendar';
import { ANNUAL_MEETING, EXTRA_MEETING } from './meetings';
import { CHECKLIST, CONTRACT, DECLARATION, STATEMENT } from './papers';
import { LIFT_SERVICE, mailIn } from './post';
import { meeting, minutes, upload, type Step } from './steps';
import { TOPICS } from './topics';
import { BUDGET } from './untidyPapers';

export const FOUNDED_AT = ago(360, '19:00');
export const APPLIED_AT = ago(0, '14:20');

const UPLOADS = [
  upload(ago(360, '19:30'), 'anna', DECLARATION),
  upload(ago(360, '19:35'), 'anna', CONTRACT),
  upload(ago(211, '09:15'), 'clara', STATEMENT),
  minutes(ago(177, '18:05'), ANNUAL_MEETING),
  upload(ago(57, '20:20'), 'clara', BUDGET),
  minutes(ago(38, '17:40'), EXTRA_MEETING),
];

const INBOX = [
  mailIn(ago(2, '21:05'), {
    from: LIFT_SERVICE,
    subject: 'Preisanpassung Wartungsvertrag Nr. 20-1187',
    text: 'wegen gestiegener Löhne kostet die Wartung künftig 2.640,00 € statt 2.460,00 € im Jahr.',
    forward: { firstSentAt: ago(410, '07:52'), remark: 'Gehört zum Aufzug, eben gefunden.' },
  }),
  mailIn(ago(1, '10:27'), {
    subject: 'Sperrmüll im Hof',
    text: `die alten Möbel neben den Mülltonnen werden am ${written(ago(-6))} abgeholt.`,
  }),
  mailIn(ago(1, '17:02'), {
    subject: 'Buchhaltung nicht besetzt',
    text: `unsere Buchhaltung ist ab dem ${written(ago(-4))} wieder für Sie da.`,
    automatic: true,
  }),
  mailIn(ago(0, '08:15'), {
    from: LIFT_SERVICE,
    subject: 'Termin zur Hauptprüfung',
    text: `die Hauptprüfung Ihres Aufzugs ist am ${written(ago(-12))}. Von 9 bis 12 Uhr steht die Anlage still.`,
    withLogo: true,
    unread: true,
  }),
  mailIn(ago(0, '13:48'), {
    subject: 'AW: Termin zur Belegprüfung',
    text: `passt Ihnen der ${written(ago(-28))} um 16 Uhr? Den Ablauf finden Sie im Anhang.`,
    papers: [CHECKLIST],
    withLogo: true,
    unread: true,
  }),
];

/** All that happens between founding and the last request, in order. */
export const YEAR: Step[] = [
  ...TOPICS,
  ...UPLOADS,
  ...INBOX,
  ...[ANNUAL_MEETING, EXTRA_MEETING].map(meeting),
].sort((a, b) => a.at - b.at);
