import { defineTexts } from '../define';

export const reading = defineTexts(
  {
    sheet: 'Sheet',
    emptySheet: 'This sheet is empty.',
    cannotShow: {
      locked: 'This file is protected by a password. Share it to open it in another app.',
      no_text: 'This file holds no text to show. Share it to open it in another app.',
      too_large: 'This file is too large to show here. Share it to open it in another app.',
    },
    recognising: 'Recognising text',
    recognisingIn: 'Recognising text: {{name}}',
    recognised: 'Recognised from a picture. Please compare it with the page.',
    pages_one: 'Page {{pages}}: {{reason}}',
    pages_other: 'Pages {{pages}}: {{reason}}',
    inbox: {
      count_one: '{{count, number}} attachment in the Inbox was not searched',
      count_other: '{{count, number}} attachments in the Inbox were not searched',
      reason: 'It is read once its mail is attached to a topic.',
    },
  },
  {
    sheet: 'Blatt',
    emptySheet: 'Dieses Blatt ist leer.',
    cannotShow: {
      locked:
        'Diese Datei ist mit einem Passwort geschützt. Über „Teilen“ öffnen Sie sie in einer anderen App.',
      no_text:
        'Diese Datei enthält keinen Text. Über „Teilen“ öffnen Sie sie in einer anderen App.',
      too_large:
        'Diese Datei ist zu umfangreich für die Anzeige. Über „Teilen“ öffnen Sie sie in einer anderen App.',
    },
    recognising: 'Text erkennen',
    recognisingIn: 'Text erkennen: {{name}}',
    recognised: 'Aus einem Bild erkannt. Bitte vergleichen Sie mit der Seite.',
    pages_one: 'Seite {{pages}}: {{reason}}',
    pages_other: 'Seiten {{pages}}: {{reason}}',
    inbox: {
      count_one: '{{count, number}} Anhang im Eingang wurde nicht durchsucht',
      count_other: '{{count, number}} Anhänge im Eingang wurden nicht durchsucht',
      reason: 'Wird gelesen, sobald die E-Mail einem Thema zugeordnet ist.',
    },
  },
);
