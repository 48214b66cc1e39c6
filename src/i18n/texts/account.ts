import { defineTexts } from '../define';

export const account = defineTexts(
  {
    name: {
      title: 'Change name',
      note: 'Your board sees the new name, on your earlier entries too. The access history keeps the name under which you were confirmed.',
      saved: 'Your name has been changed',
    },
    password: {
      title: 'Change password',
      present: 'Present password',
      forgotten: 'Forgotten? Sign out and choose “Forgot your password?”.',
      note: 'You stay signed in on this phone, and are signed out on all others.',
      saved: 'Your password has been changed',
    },
    email: {
      open: 'Change e-mail address',
      title: 'New address',
      label: 'New e-mail address',
      sentTo:
        'We have written to {{email}}. The address applies once you enter the code from that mail.',
      again: 'No mail? Check the address and ask again',
      saved: 'Your e-mail address has been changed',
    },
  },
  {
    name: {
      title: 'Namen ändern',
      note: 'Ihr Beirat sieht den neuen Namen, auch bei Ihren früheren Einträgen. Im Zugangsverlauf bleibt der Name stehen, unter dem Sie freigegeben wurden.',
      saved: 'Ihr Name wurde geändert',
    },
    password: {
      title: 'Passwort ändern',
      present: 'Bisheriges Passwort',
      forgotten: 'Vergessen? Melden Sie sich ab und wählen Sie „Passwort vergessen?“.',
      note: 'Auf diesem Telefon bleiben Sie angemeldet, auf allen anderen werden Sie abgemeldet.',
      saved: 'Ihr Passwort wurde geändert',
    },
    email: {
      open: 'E-Mail-Adresse ändern',
      title: 'Neue Adresse',
      label: 'Neue E-Mail-Adresse',
      sentTo:
        'Wir haben an {{email}} geschrieben. Die Adresse gilt, sobald Sie den Code aus der E-Mail eingeben.',
      again: 'Keine E-Mail? Adresse prüfen und neu anfordern',
      saved: 'Ihre E-Mail-Adresse wurde geändert',
    },
  },
);
