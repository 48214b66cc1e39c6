import { defineTexts } from '../define';

export const about = defineTexts(
  {
    title: 'About the app',
    version: 'Version {{version}}',
    cannot: {
      heading: 'The operator cannot read',
      text: 'Your stored topics, tasks, notes, mails, files and resolutions. They are encrypted with a key that only your board’s confirmed phones hold.',
    },
    passing: {
      heading: 'Readable while passing through',
      text: 'Mail as it arrives or is sent, and a question with up to eight passages while it is answered. The server is built to store none of this readably.',
    },
    can: {
      heading: 'The operator can see',
      text: 'Members, units, addresses, times, file sizes, statuses, due dates and vote counts. It could also withhold or delete data, and forge or divert mail.',
    },
    getApp: 'You can get the app here: {{url}}',
    crash: {
      heading: 'This could not be shown',
      text: 'The app ran into a fault. What you have saved is still there, and so are your drafts.',
      goOn: 'Back to the start',
    },
    log: {
      title: 'If something goes wrong',
      text: 'This phone notes the time and kind of each fault, without names or anything from your case file. The list leaves the phone only if you share it.',
      share: 'Share the fault log',
      empty: 'No fault has been noted.',
    },
    operator: 'Operator',
    loadLinks: 'Load imprint and privacy notice',
    imprint: 'Imprint',
    privacy: 'Privacy notice',
    licences: 'Licences',
    licence: 'Licence',
    allLicences: 'Show all licences',
    credits:
      'Icons by OpenMoji, the open-source emoji and icon project (CC BY-SA 4.0), with a light outline added in dark mode. Fonts: DejaVu (Bitstream Vera licence) and Fira Sans (SIL Open Font License 1.1).',
  },
  {
    title: 'Über die App',
    version: 'Version {{version}}',
    cannot: {
      heading: 'Der Betreiber kann nicht lesen',
      text: 'Ihre gespeicherten Themen, Aufgaben, Notizen, E-Mails, Dateien und Beschlüsse. Den Schlüssel dazu haben nur die freigegebenen Telefone Ihres Beirats.',
    },
    passing: {
      heading: 'Auf dem Weg lesbar',
      text: 'E-Mails beim Empfangen und Senden sowie eine Frage mit bis zu acht Textstellen, während sie beantwortet wird. Der Server ist so gebaut, dass er nichts davon lesbar speichert.',
    },
    can: {
      heading: 'Der Betreiber kann sehen',
      text: 'Mitglieder, Einheiten, Adressen, Zeitpunkte, Dateigrößen, Status, Fristen und Stimmenzahlen. Er könnte außerdem Daten zurückhalten oder löschen und E-Mails fälschen oder umleiten.',
    },
    getApp: 'Die App bekommen Sie hier: {{url}}',
    crash: {
      heading: 'Das ließ sich nicht anzeigen',
      text: 'In der App ist ein Fehler aufgetreten. Was Sie gespeichert haben, ist noch da, ebenso Ihre Entwürfe.',
      goOn: 'Zurück zum Anfang',
    },
    log: {
      title: 'Bei Störungen',
      text: 'Dieses Telefon notiert Zeit und Art jedes Fehlers, ohne Namen und ohne Inhalte Ihrer Akte. Die Liste verlässt das Telefon nur, wenn Sie sie teilen.',
      share: 'Fehlerliste teilen',
      empty: 'Es wurde kein Fehler notiert.',
    },
    operator: 'Betreiber',
    loadLinks: 'Impressum und Datenschutzerklärung laden',
    imprint: 'Impressum',
    privacy: 'Datenschutzerklärung',
    licences: 'Lizenzen',
    licence: 'Lizenz',
    allLicences: 'Alle Lizenzen anzeigen',
    credits:
      'Symbole von OpenMoji, dem quelloffenen Emoji- und Symbolprojekt (CC BY-SA 4.0), im dunklen Modus mit heller Kontur. Schriften: DejaVu (Bitstream-Vera-Lizenz) und Fira Sans (SIL Open Font License 1.1).',
  },
);
