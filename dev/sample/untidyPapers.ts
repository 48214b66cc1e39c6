import { docx, paragraph, table, xlsx } from '../office/makeOffice';
import { makePagePicture, makeScan } from '../pdf/makeScan';
import { ago, written, yearOf } from './calendar';
import type { Paper } from './steps';

const POLICY = [
  'Versicherungsschein Nr. WG 204 718',
  'Wohngebäudeversicherung für die WEG Lindenhof 12',
  'Versichert sind Schäden durch Feuer, Leitungswasser, Sturm und Hagel.',
  'Die Selbstbeteiligung beträgt bei Leitungswasser 1.000 Euro je Schaden.',
  'Jeder Schaden ist innerhalb einer Woche mit Fotos zu melden.',
].join('\n\n');

/** Askew, without a text layer, and named by the scanner. */
export const POLICY_SCAN: Paper = {
  name: 'SCAN_0047.PDF',
  make: async () => makeScan([await makePagePicture(POLICY, { turn: 1.2 })]),
};

export const HOUSE_RULES: Paper = {
  name: 'Hausordnung_Entwurf v3 (final).docx',
  make: async () =>
    docx(
      paragraph('Hausordnung der WEG Lindenhof 12 (Entwurf)'),
      paragraph(
        'Fahrräder gehören in den Fahrradraum. Räder ohne Namensschild werden nach einem Aushang von sechs Wochen entfernt.',
      ),
      table(
        ['Ruhezeit', 'Von', 'Bis'],
        ['Mittagsruhe', '13 Uhr', '15 Uhr'],
        ['Nachtruhe', '22 Uhr', '7 Uhr'],
      ),
      paragraph('Auf den Balkonen darf nur elektrisch gegrillt werden.'),
    ),
};

export const BUDGET: Paper = {
  name: `Kopie von Wirtschaftsplan ${yearOf(ago(0))}.xlsx`,
  make: async () =>
    xlsx({
      Ausgaben: [
        [`Wirtschaftsplan, Stand ${written(ago(58))}`],
        ['Kostenart', 'Abgerechnet', 'Geplant'],
        ['Heizung und Warmwasser', 21_480, 23_000],
        ['Wasser und Abwasser', 6_912.4, 7_200],
        ['Gebäudeversicherung', 5_236.1, 5_900],
        ['Verwaltung', 7_380, 7_380],
        ['Übrige Kosten', 12_191.5, 14_020],
        ['Summe', 53_200, 57_500],
      ],
      Tabelle2: [
        ['Vorhaben', 'Geschätzt'],
        ['Treppenhaus streichen', 8_500],
      ],
    }),
};
