import { defineTexts } from '../define';

/** These show on the lock screen, so they name no person and no content. */
export const notifications = defineTexts(
  {
    channels: { access: 'Access requests', mail: 'New mail' },
    accessRequested: {
      title: 'New request',
      body: 'Someone is asking for access to the case file.',
    },
    confirmed: { title: 'Access confirmed', body: 'You can now open the case file.' },
    rejected: { title: 'Request rejected', body: 'The board has not confirmed your request.' },
    newMail: { title: 'New mail', body: 'There is new mail in the board’s inbox.' },
  },
  {
    channels: { access: 'Zugangsanfragen', mail: 'Neue E-Mails' },
    accessRequested: { title: 'Neue Anfrage', body: 'Jemand bittet um Zugang zur Akte.' },
    confirmed: { title: 'Zugang freigegeben', body: 'Sie können die Akte jetzt öffnen.' },
    rejected: {
      title: 'Anfrage abgelehnt',
      body: 'Der Beirat hat Ihre Anfrage nicht freigegeben.',
    },
    newMail: { title: 'Neue E-Mail', body: 'Im Eingang des Beirats liegt eine neue E-Mail.' },
  },
);
