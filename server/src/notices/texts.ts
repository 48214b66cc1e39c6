import type { Departure, Language } from '@beiratsakte/protocol';

export type Notice = [subject: string, ...paragraphs: string[]];

export interface Proof {
  code: string;
  link: string;
  minutes: number;
}

export interface Notices {
  signUp(proof: Proof): Notice;
  signUpAgain(proof: Proof): Notice;
  magicLink(proof: Proof): Notice;
  passwordReset(proof: Proof): Notice;
  noAccount(): Notice;
  accessRequested(association: string): Notice;
  confirmed(association: string): Notice;
  storageScarce(association: string, percent: number): Notice;
  rejected(association: string): Notice;
  departure(departure: Departure, alone: boolean): Notice;
  departureCancelled(reason: 'inUse' | 'lastAdmin'): Notice;
  newAddress(proof: Omit<Proof, 'link'>): Notice;
  addressTaken(): Notice;
  addressChanged(email: string): Notice;
  passwordChanged(): Notice;
}

const dayOf = (locale: string, at: number): string =>
  new Date(at).toLocaleDateString(locale, { dateStyle: 'long', timeZone: 'Europe/Berlin' });

const germanProof = ({ code, link, minutes }: Proof): string[] => [
  `Geben Sie diesen Code in der App ein: ${code}`,
  `Oder öffnen Sie auf demselben Telefon diesen Link:\n${link}`,
  `Beides gilt ${minutes} Minuten. Geben Sie den Code niemandem weiter. Wenn Sie ihn nicht angefordert haben, müssen Sie nichts tun.`,
];

const englishProof = ({ code, link, minutes }: Proof): string[] => [
  `Enter this code in the app: ${code}`,
  `Or open this link on the same phone:\n${link}`,
  `Both work for ${minutes} minutes. Give the code to nobody. If you did not ask for it, there is nothing to do.`,
];

export const NOTICES: Record<Language, Notices> = {
  de: {
    signUp: (proof) => [
      'Bestätigen Sie Ihre E-Mail-Adresse',
      'Willkommen bei Beiratsakte.',
      ...germanProof(proof),
    ],
    signUpAgain: (proof) => [
      'Sie haben bereits ein Konto',
      'Zu dieser Adresse gibt es bereits ein Konto bei Beiratsakte. Wenn Sie fortfahren, werden Sie dort angemeldet, und das eben gewählte Passwort gilt.',
      ...germanProof(proof),
    ],
    magicLink: (proof) => ['Ihre Anmeldung bei Beiratsakte', ...germanProof(proof)],
    passwordReset: (proof) => [
      'Bestätigen Sie Ihr neues Passwort',
      'Ihr neues Passwort gilt, sobald Sie es bestätigen.',
      ...germanProof(proof),
    ],
    noAccount: () => [
      'Kein Konto zu dieser Adresse',
      'Jemand wollte sich mit dieser Adresse bei Beiratsakte anmelden, doch zu ihr gibt es kein Konto. Vielleicht haben Sie eine andere Adresse verwendet. Sonst wählen Sie in der App „Konto erstellen“.',
    ],
    accessRequested: (association) => [
      'Eine Anfrage wartet auf Ihre Freigabe',
      `Jemand bittet um Zugang zur Akte „${association}“.`,
      'Sie finden die Anfrage in der App hinter dem Zahnrad unter „Mitglieder“. Lassen Sie sich vor der Freigabe die Prüfnummer vorlesen.',
    ],
    confirmed: (association) => [
      'Ihr Zugang ist freigegeben',
      `Sie können die Akte „${association}“ jetzt in der App öffnen.`,
    ],
    storageScarce: (association, percent) => [
      'Der Speicher Ihrer Akte wird knapp',
      `Der Speicher der Akte „${association}“ ist zu ${percent} % belegt. Ist er voll, kommen keine E-Mails und Dateien mehr an.`,
      'Löschen Sie, was Sie nicht mehr brauchen, auch aus dem Papierkorb, oder bitten Sie den Betreiber um mehr Platz.',
    ],
    rejected: (association) => [
      'Ihre Anfrage wurde abgelehnt',
      `Ihre Anfrage für die Akte „${association}“ wurde abgelehnt. Sprechen Sie Ihren Beirat an. In der App können Sie erneut anfragen.`,
    ],
    departure: ({ kind, effectiveAt }, alone) => [
      kind === 'delete' ? 'Ihr Konto wird gelöscht' : 'Ihr Zugang zur Akte endet',
      `Das wurde von einem nicht freigegebenen Telefon aus beantragt und geschieht am ${dayOf('de-DE', effectiveAt)}.`,
      alone
        ? 'Da Sie das einzige Mitglied sind, wird dann auch die Akte gelöscht. Der Vorgang bricht ab, sobald Sie die App auf Ihrem freigegebenen Telefon öffnen oder Ihren Notfallschlüssel verwenden.'
        : 'Auf Ihrem freigegebenen Telefon können Sie den Vorgang abbrechen.',
      'Waren Sie das nicht? Dann setzen Sie in der App unter „Passwort vergessen?“ ein neues Passwort. Das bricht den Vorgang ab.',
    ],
    departureCancelled: (reason) => [
      'Ihr Konto und Ihr Zugang bleiben bestehen',
      'Von einem nicht freigegebenen Telefon aus war beantragt, Ihren Zugang zu beenden. Dieser Vorgang ist abgebrochen.',
      reason === 'inUse'
        ? 'Die Akte wurde inzwischen mit Ihrem freigegebenen Telefon oder Ihrem Notfallschlüssel geöffnet.'
        : 'Mindestens ein Mitglied muss Admin bleiben. Machen Sie zuerst jemand anderen zum Admin.',
    ],
    newAddress: ({ code, minutes }) => [
      'Bestätigen Sie Ihre neue E-Mail-Adresse',
      `Geben Sie diesen Code in der App ein: ${code}`,
      `Er gilt ${minutes} Minuten. Geben Sie ihn niemandem weiter. Wenn Sie ihn nicht angefordert haben, müssen Sie nichts tun.`,
    ],
    addressTaken: () => [
      'Diese Adresse hat bereits ein Konto',
      'Jemand wollte ein Konto bei Beiratsakte auf diese Adresse umstellen, doch zu ihr gibt es bereits eines. Es wurde nichts geändert.',
    ],
    addressChanged: (email) => [
      'Ihre E-Mail-Adresse wurde geändert',
      `Bei Beiratsakte melden Sie sich ab jetzt mit ${email} an.`,
      'Waren Sie das nicht? Dann sagen Sie sofort Ihrem Beirat Bescheid, damit er dem Konto den Zugang entzieht.',
    ],
    passwordChanged: () => [
      'Ihr Passwort wurde geändert',
      'Ihr Konto bei Beiratsakte hat ein neues Passwort.',
      'Waren Sie das nicht? Dann setzen Sie in der App unter „Passwort vergessen?“ ein anderes.',
    ],
  },
  en: {
    signUp: (proof) => [
      'Confirm your e-mail address',
      'Welcome to Beiratsakte.',
      ...englishProof(proof),
    ],
    signUpAgain: (proof) => [
      'You already have an account',
      'This address already has a Beiratsakte account. If you go on, you are signed in to it, and the password you have just chosen applies.',
      ...englishProof(proof),
    ],
    magicLink: (proof) => ['Sign in to Beiratsakte', ...englishProof(proof)],
    passwordReset: (proof) => [
      'Confirm your new password',
      'Your new password applies once you confirm it.',
      ...englishProof(proof),
    ],
    noAccount: () => [
      'No account for this address',
      'Someone tried to sign in to Beiratsakte with this address, but it has no account. You may have used another address. If not, choose “Create account” in the app.',
    ],
    accessRequested: (association) => [
      'A request is waiting for you',
      `Someone asks for access to the case file “${association}”.`,
      'You find the request in the app behind the gear, under “Members”. Have the check number read out before you confirm.',
    ],
    confirmed: (association) => [
      'Your access is confirmed',
      `You can now open the case file “${association}” in the app.`,
    ],
    storageScarce: (association, percent) => [
      'Your case file is running out of storage',
      `The storage of the case file “${association}” is ${percent} % full. Once it is full, no more mail or files arrive.`,
      'Delete what you no longer need, also under Recently deleted, or ask the operator for more room.',
    ],
    rejected: (association) => [
      'Your request was rejected',
      `Your request for the case file “${association}” was rejected. Please talk to your board. You can ask again in the app.`,
    ],
    departure: ({ kind, effectiveAt }, alone) => [
      kind === 'delete' ? 'Your account will be deleted' : 'Your access to the case file will end',
      `This was requested from a phone that is not confirmed, and happens on ${dayOf('en-GB', effectiveAt)}.`,
      alone
        ? 'Since you are its only member, the case file is then deleted too. It is cancelled as soon as you open the app on your confirmed phone or use your recovery key.'
        : 'You can cancel it on your confirmed phone.',
      'Not you? Then set a new password in the app, under “Forgot your password?”. That cancels it.',
    ],
    departureCancelled: (reason) => [
      'Your account and your access remain',
      'A phone that is not confirmed had asked to end your access. That has been cancelled.',
      reason === 'inUse'
        ? 'The case file has since been opened with your confirmed phone or your recovery key.'
        : 'The association needs at least one admin. Make someone else an admin first.',
    ],
    newAddress: ({ code, minutes }) => [
      'Confirm your new e-mail address',
      `Enter this code in the app: ${code}`,
      `It works for ${minutes} minutes. Give it to nobody. If you did not ask for it, there is nothing to do.`,
    ],
    addressTaken: () => [
      'This address already has an account',
      'Someone tried to move a Beiratsakte account to this address, but it already has one. Nothing was changed.',
    ],
    addressChanged: (email) => [
      'Your e-mail address has been changed',
      `From now on you sign in to Beiratsakte with ${email}.`,
      'Not you? Then tell your board at once, so that it removes the account’s access.',
    ],
    passwordChanged: () => [
      'Your password has been changed',
      'Your Beiratsakte account has a new password.',
      'Not you? Then set another one in the app, under “Forgot your password?”.',
    ],
  },
};
