import { ago, written } from './calendar';
import { SETTLED_YEAR } from './meetings';
import { BELL_INVOICE, CELLAR_PHOTO, DRYING_OFFER, GUTTER_OFFER, LIFT_CONTRACT } from './papers';
import { INSURER, mailIn, mailOut } from './post';
import { note, status, task, topic, upload, type Step } from './steps';
import { HOUSE_RULES, POLICY_SCAN } from './untidyPapers';

export const TOPICS: Step[] = [
  topic('Klingelanlage', [
    mailOut(ago(316, '09:05'), 'anna', {
      subject: 'Klingel im 3. OG ausgefallen',
      text: 'im 3. OG geht seit dem Wochenende keine Klingel mehr. Bitte schicken Sie einen Elektriker.',
    }),
    mailIn(ago(302, '15:21'), {
      subject: 'AW: Klingel im 3. OG ausgefallen',
      text: 'das Netzgerät war defekt und ist getauscht. Die Rechnung liegt bei.',
      papers: [BELL_INVOICE],
      withLogo: true,
    }),
    note(ago(301, '18:30'), 'clara', 'Bei allen drei Wohnungen geklingelt, es geht wieder.'),
    status(ago(280, '19:10'), 'anna', 'archived'),
  ]),

  topic('Dachrinne Hofseite', [
    note(ago(266, '17:45'), 'clara', 'Bei starkem Regen läuft das Wasser an der Fassade herunter.'),
    mailOut(ago(265, '08:20'), 'clara', {
      subject: 'Dachrinne auf der Hofseite undicht',
      text: 'die Dachrinne ist an zwei Stellen durchgerostet. Bitte holen Sie bis zur Versammlung Angebote ein.',
    }),
    mailIn(ago(239, '10:48'), {
      subject: 'AW: Dachrinne auf der Hofseite undicht',
      text: 'anbei das günstigste der drei Angebote. Wir setzen den Punkt auf die Tagesordnung.',
      papers: [GUTTER_OFFER],
      withLogo: true,
    }),
    task(ago(238, '20:15'), 'clara', 'Angebot mit dem Dachdecker durchgehen', 'done'),
    note(ago(10, '16:20'), 'anna', 'Die neue Rinne hängt. Es fehlt noch das zweite Fallrohr.'),
  ]),

  topic('Winterdienst', [
    mailIn(ago(121, '11:02'), {
      subject: 'Winterdienst gekündigt',
      text: 'die bisherige Firma gibt den Winterdienst auf. Gartenbau Eibe würde ihn für 1.380 € je Saison übernehmen.',
      withLogo: true,
    }),
    task(ago(120, '19:00'), 'anna', 'Im Nachbarhaus nach Erfahrungen fragen', 'done'),
    note(ago(44, '17:35'), 'anna', 'Der Vertrag ist unterschrieben. Geräumt wird bis 7 Uhr.'),
    status(ago(44, '17:36'), 'anna', 'done'),
  ]),

  topic('Wallbox Tiefgarage', [
    note(ago(86, '18:05'), 'anna', 'Whg. 4 und Whg. 9 möchten am Stellplatz laden.'),
    task(ago(3, '19:20'), 'clara', 'Netzbetreiber nach dem Hausanschluss fragen', ago(-18)),
    note(ago(3, '19:24'), 'clara', 'Laut Elektriker reicht der Anschluss für vier Ladepunkte.'),
  ]),

  topic('Rauchwarnmelder', [
    mailOut(ago(42, '09:30'), 'clara', {
      subject: 'Austausch der Rauchwarnmelder',
      text: 'unsere Rauchwarnmelder sind bald zehn Jahre alt. Ist der Austausch schon geplant?',
    }),
    mailIn(ago(36, '13:15'), {
      subject: 'AW: Austausch der Rauchwarnmelder',
      text: `alle Melder werden am ${written(ago(-21))} zwischen 8 und 14 Uhr getauscht. Die Monteure müssen in jede Wohnung.`,
    }),
    task(ago(36, '18:40'), 'clara', 'Termin im Treppenhaus aushängen', ago(-7)),
  ]),

  topic('Fahrradraum', [
    note(
      ago(27, '20:10'),
      'clara',
      'Sechs Räder stehen seit Jahren platt in der Ecke. Wem gehören sie?',
    ),
    mailIn(ago(24, '14:41'), {
      subject: 'AW: AW: WG: Hausordnung / Räder',
      text: 'anbei der Entwurf der Hausordnung, jetzt mit dem Absatz zu den Fahrrädern.',
      papers: [HOUSE_RULES],
    }),
    task(ago(24, '19:30'), 'clara', 'Entwurf der Hausordnung gegenlesen', ago(9)),
  ]),

  topic('Angebote Treppenhausreinigung', [
    mailOut(ago(20, '10:05'), 'anna', {
      subject: 'Treppenhausreinigung',
      text: 'die Reinigung ist zuletzt dreimal ausgefallen. Bitte holen Sie zwei Vergleichsangebote ein.',
    }),
    task(ago(19, '09:15'), 'anna', 'Ausgefallene Termine auflisten', ago(5)),
  ]),

  topic('Aufzug: Wartungsvertrag', [
    upload(ago(2, '17:50'), 'clara', LIFT_CONTRACT),
    mailOut(ago(2, '18:12'), 'clara', {
      subject: 'Wartungsvertrag für den Aufzug',
      text: 'bis wann müssten wir kündigen, damit sich der Vertrag nicht um zwei Jahre verlängert?',
    }),
  ]),

  topic(`Jahresabrechnung ${SETTLED_YEAR + 1}`, [
    task(ago(2, '20:00'), 'anna', 'Kontostände mit den Auszügen abgleichen', ago(-28)),
    task(ago(2, '20:02'), 'anna', 'Heizkosten mit dem Vorjahr vergleichen', ago(-28)),
    task(ago(1, '08:10'), 'clara', 'Handwerkerrechnungen durchsehen'),
    mailOut(ago(0, '09:12'), 'anna', {
      subject: 'Termin zur Belegprüfung',
      text: 'wir möchten die Belege bei Ihnen im Büro prüfen. Bitte nennen Sie uns einen Termin.',
    }),
  ]),

  topic('Wasserschaden Keller', [
    mailOut(ago(3, '08:40'), 'anna', {
      subject: 'Wasser im Kellergang',
      text: 'im Kellergang tropft eine Leitung. Bitte beauftragen Sie die Leckortung.',
    }),
    task(ago(3, '08:45'), 'anna', 'Fotos an Versicherung senden', ago(1)),
    mailIn(ago(3, '09:10'), {
      from: INSURER,
      subject: 'Ihr Versicherungsschein',
      text: 'wie besprochen erhalten Sie den Versicherungsschein als Scan.',
      papers: [POLICY_SCAN],
      forward: { firstSentAt: ago(520, '10:14'), remark: 'Die Police hatte ich noch im Postfach.' },
    }),
    mailIn(ago(0, '11:32'), {
      subject: 'AW: Wasser im Kellergang',
      text: 'die Leitung ist repariert. Für die Trocknung liegt ein erstes Angebot vor.',
      papers: [DRYING_OFFER],
    }),
    task(ago(0, '12:10'), 'clara', 'Zweites Angebot anfordern', ago(-8)),
    note(ago(0, '12:25'), 'anna', 'Der Kellerschlüssel liegt in Whg. 2.'),
    upload(ago(0, '14:05'), 'clara', CELLAR_PHOTO),
  ]),
].flat();
