import type { Language } from '@beiratsakte/protocol';

export const OCCASIONS = ['mail', 'given', 'due'] as const;
export type Occasion = (typeof OCCASIONS)[number];

type Key = Occasion | 'subject' | 'open' | 'footer' | 'question' | 'button' | 'ended' | 'unknown';

export const NEWS_TEXTS: Record<Language, Record<Key, string>> = {
  de: {
    subject: 'Neues in Ihrer Beiratsakte',
    mail: 'Für Ihren Beirat sind neue E-Mails eingegangen.',
    given: 'Ein anderes Mitglied hat Ihnen eine Aufgabe übertragen.',
    due: 'Mindestens eine Ihrer Aufgaben ist heute fällig.',
    open: 'Bitte öffnen Sie die App Beiratsakte. Worum es geht, steht nur dort, denn die Akte ist verschlüsselt.',
    footer:
      'Sie erhalten höchstens drei solche Hinweise am Tag. Abbestellen können Sie sie in der App unter „Mein Konto“ oder hier:',
    question: 'Möchten Sie keine Hinweise mehr auf neue E-Mails und Aufgaben erhalten?',
    button: 'Hinweise abbestellen',
    ended:
      'Sie erhalten keine Hinweise mehr auf neue E-Mails und Aufgaben. In der App können Sie sie unter „Mein Konto“ wieder einschalten.',
    unknown:
      'Dieser Link gilt nicht mehr. Sie können die Hinweise in der App unter „Mein Konto“ abschalten.',
  },
  en: {
    subject: 'News in your Beiratsakte',
    mail: 'New mail has arrived for your board.',
    given: 'Another member has given you a task.',
    due: 'At least one of your tasks is due today.',
    open: 'Please open the Beiratsakte app. Only there can you read what it is about, since the case file is encrypted.',
    footer:
      'You get at most three such notices a day. You can turn them off in the app under “My account”, or here:',
    question: 'Do you want no more notices about new mail and tasks?',
    button: 'Unsubscribe',
    ended:
      'You get no more notices about new mail and tasks. You can turn them on again in the app under “My account”.',
    unknown:
      'This link is no longer valid. You can turn the notices off in the app under “My account”.',
  },
};
