import { defineTexts } from '../define';

export const board = defineTexts(
  {
    role: {
      admin: 'Admin',
      member: 'Member',
    },
    you: '{{name}} (you)',
    left: 'has left',
    members: {
      title: 'Members',
      requests: 'Open requests',
      newRequests: 'New requests',
      arrived: 'New request at the end of the list',
      noRequests:
        'Nobody is waiting. To invite someone, pass on the association code from the settings.',
      board: 'Board',
      count_one: '{{count}} member',
      count_other: '{{count}} members',
      promote: 'Make admin',
      promoteText: '{{name}} can then confirm and remove people, you included.',
      demote: 'Take away admin rights',
      demoteText:
        '{{name}} keeps access, but can no longer confirm or remove anyone. Their recovery key stops working.',
      remove: 'Remove access',
      removeText:
        'The case file gets a new key, so {{name}} can read nothing that is added from now on. What they have already seen cannot be taken back.',
    },
    request: {
      verified: '{{email}} (verified)',
      checkNumber: 'Check number',
      haveReadOut: 'Have this check number read out to you:',
      wholePast: 'Once confirmed, this person can read the whole case file, earlier notes too.',
      unitTaken: '{{name}} is already a member for this unit.',
      newPhone: 'New phone for {{name}}',
      wasRemoved: '{{name}} was removed from this case file on {{date}}.',
      typeUnprovedNumber:
        'This request does not prove that it was made with your association code. Call {{name}} and type the check number that is read out to you.',
      typeMemberNumber: 'Call {{name}} and type the check number shown on the new phone.',
      typeOwnNumber: 'Type the check number shown on your new phone.',
      oldPhoneEnds:
        'The new phone can then read the whole case file. The previous one loses its access.',
      unverifiable: 'Request failed its check',
      unverifiableText:
        'It was altered on the way or made for another case file. Reject it and have it made again.',
      confirm: 'Confirm',
      reject: 'Reject',
      review: 'Open request',
      confirmed: 'Confirmed',
      rejected: 'Rejected',
      gone: 'No longer open',
    },
    settings: {
      association: 'Association',
      inbound: 'The board’s e-mail address',
      inboundHint:
        'Mail to this address arrives in the Inbox. Give it to the management, or forward older mail to it.',
      copyInbound: 'Copy address',
      noCode: 'The code is being renewed. It stands here once an admin has opened the app online.',
      regenerate: 'New code',
      regenerateTitle: 'Make a new code?',
      regenerateText:
        'The present code stops working at once. Members and open requests are not affected.',
      regenerateAction: 'Replace code',
      editTitle: 'Edit association',
      recoveryKeyActive: 'Active since {{when}}',
      recoveryKeyMissing: 'You have none yet.',
    },
    log: {
      title: 'Access history',
      hint: 'Who confirmed whom, and when',
      create: '{{actor}} created the case file.',
      admit: '{{actor}} confirmed {{subject}}.',
      settings: '{{actor}} changed the details: “{{name}}”, management {{managementEmail}}.',
      promote: '{{actor}} made {{subject}} an admin.',
      demote: '{{actor}} took admin rights from {{subject}}.',
      remove: '{{actor}} removed {{subject}}.',
      leave: '{{subject}} gave up their access. {{actor}} renewed the key.',
      replace: '{{actor}} confirmed a new phone for {{subject}}.',
      recovery: '{{actor}} made a recovery key.',
      recover: '{{actor}} moved to a new phone with the recovery key.',
    },
    account: {
      signOutHint: 'The key stays on this phone, so you need no new confirmation when you return.',
      leave: 'Give up access for good',
      leaveText:
        'Your access ends at once, and the case file is erased from this phone. What you have added stays with the board.',
      delete: 'Delete account',
      deleteText:
        'Your address, name and unit are erased for good. What you have added stays with the board, under “Former member”.',
      delayedText:
        'This phone is not confirmed, so it takes effect in {{days}} days. You get a mail, and can cancel it from your confirmed phone.',
      delayedSoleText:
        'You are the only member, so the whole case file is deleted in {{days}} days. Using your confirmed phone or your recovery key before then cancels it.',
      deleteFile: 'Delete the case file',
      deleteFileText:
        'All topics, mails, files and meetings of “{{name}}” are deleted for good. Nobody can bring them back.',
      handOver:
        'You are the only admin. To leave or delete your account, first make someone else an admin.',
      deleteFileFirst:
        'You are the only member. To delete your account, first delete the case file.',
      erase: 'Erase from this phone',
      eraseText:
        'Key and case file are erased from this phone. To get back in, you need a new confirmation or your recovery key.',
      unsent_one: '{{count}} text on this phone has not reached the case file and would be lost.',
      unsent_other:
        '{{count}} texts on this phone have not reached the case file and would be lost.',
      ending: 'Ending your access',
    },
    alert: {
      broken:
        'The server’s list of members failed its check. You can go on reading; your changes stay on this phone. Please tell the operator.',
      behind:
        'The server has an older list of members. Your changes stay on this phone until an admin opens the app.',
      badKeys:
        'The new key from the server failed its check. You can go on reading; your changes stay on this phone. Please tell the operator.',
      refused:
        'The server no longer lets this phone in. You see the last state it received; your changes stay on this phone.',
      left: '{{name}} has left. Complete the removal, so that the case file gets a new key.',
      completeRemoval: 'Complete removal',
      codeReplaced:
        'The app has replaced your association code with one that the server does not know. Codes you have passed on no longer work. The new one is in the settings.',
      understood: 'Got it',
      soleAdmin:
        'You are the only admin and have no recovery key. If this phone is lost, nobody can be confirmed again.',
      voided: 'Your recovery key stopped working when you changed phones.',
      makeRecoveryKey: 'Make a recovery key',
      leave: 'Your access ends on {{date}}, as requested from a phone that is not confirmed.',
      delete:
        'Your account will be deleted on {{date}}, as requested from a phone that is not confirmed.',
      fileToo: 'The case file is deleted too, since you are its only member.',
      cancelDeparture: 'Keep my access',
    },
  },
  {
    role: {
      admin: 'Admin',
      member: 'Mitglied',
    },
    you: '{{name}} (Sie)',
    left: 'Zugang abgegeben',
    members: {
      title: 'Mitglieder',
      requests: 'Offene Anfragen',
      newRequests: 'Neue Anfragen',
      arrived: 'Neue Anfrage am Ende der Liste',
      noRequests:
        'Niemand wartet. Um jemanden einzuladen, geben Sie den Einladungscode aus den Einstellungen weiter.',
      board: 'Beirat',
      count_one: '{{count}} Mitglied',
      count_other: '{{count}} Mitglieder',
      promote: 'Zum Admin machen',
      promoteText:
        '{{name}} kann dann Personen freigeben und ihnen den Zugang entziehen, auch Ihnen.',
      demote: 'Admin-Rechte entziehen',
      demoteText:
        '{{name}} behält den Zugang, kann aber niemanden mehr freigeben oder entfernen. Ein Notfallschlüssel dieser Person gilt dann nicht mehr.',
      remove: 'Zugang entziehen',
      removeText:
        'Die Akte erhält einen neuen Schlüssel: {{name}} kann nichts lesen, was ab jetzt dazukommt. Bereits Gesehenes lässt sich nicht zurückholen.',
    },
    request: {
      verified: '{{email}} (bestätigt)',
      checkNumber: 'Prüfnummer',
      haveReadOut: 'Lassen Sie sich diese Prüfnummer vorlesen:',
      wholePast:
        'Nach der Freigabe kann diese Person die gesamte Akte lesen, auch frühere Notizen.',
      unitTaken: 'Für diese Einheit ist bereits {{name}} Mitglied.',
      newPhone: 'Neues Telefon für {{name}}',
      wasRemoved: '{{name}} wurde am {{date}} der Zugang zu dieser Akte entzogen.',
      typeUnprovedNumber:
        'Diese Anfrage weist Ihren Einladungscode nicht nach. Rufen Sie {{name}} an, lassen Sie sich die Prüfnummer vorlesen und tippen Sie sie ein.',
      typeMemberNumber:
        'Rufen Sie {{name}} an und tippen Sie die Prüfnummer ein, die das neue Telefon zeigt.',
      typeOwnNumber: 'Tippen Sie die Prüfnummer ein, die Ihr neues Telefon zeigt.',
      oldPhoneEnds:
        'Das neue Telefon kann dann die gesamte Akte lesen. Das bisherige verliert den Zugang.',
      unverifiable: 'Anfrage nicht prüfbar',
      unverifiableText:
        'Sie wurde unterwegs verändert oder gilt einer anderen Akte. Lehnen Sie sie ab und lassen Sie sie neu stellen.',
      confirm: 'Freigeben',
      reject: 'Ablehnen',
      review: 'Anfrage öffnen',
      confirmed: 'Freigegeben',
      rejected: 'Abgelehnt',
      gone: 'Nicht mehr offen',
    },
    settings: {
      association: 'WEG',
      inbound: 'E-Mail-Adresse des Beirats',
      inboundHint:
        'E-Mails an diese Adresse landen im Eingang. Geben Sie sie der Verwaltung oder leiten Sie ältere E-Mails dorthin weiter.',
      copyInbound: 'Adresse kopieren',
      noCode:
        'Der Code wird erneuert. Er steht hier, sobald ein Admin die App mit Verbindung geöffnet hat.',
      regenerate: 'Neuer Code',
      regenerateTitle: 'Neuen Code erzeugen?',
      regenerateText:
        'Der bisherige Code gilt sofort nicht mehr. Mitglieder und offene Anfragen bleiben bestehen.',
      regenerateAction: 'Code ersetzen',
      editTitle: 'Angaben bearbeiten',
      recoveryKeyActive: 'Aktiv seit {{when}}',
      recoveryKeyMissing: 'Sie haben noch keinen.',
    },
    log: {
      title: 'Zugangsverlauf',
      hint: 'Wer wen wann freigegeben hat',
      create: '{{actor}} hat die Akte angelegt.',
      admit: '{{actor}} hat {{subject}} freigegeben.',
      settings: '{{actor}} hat die Angaben geändert: „{{name}}“, Verwaltung {{managementEmail}}.',
      promote: '{{actor}} hat {{subject}} zum Admin gemacht.',
      demote: '{{actor}} hat die Admin-Rechte entzogen: {{subject}}.',
      remove: '{{actor}} hat den Zugang entzogen: {{subject}}.',
      leave: '{{subject}} hat den Zugang selbst abgegeben. {{actor}} hat den Schlüssel erneuert.',
      replace: '{{actor}} hat ein neues Telefon für {{subject}} freigegeben.',
      recovery: '{{actor}} hat einen Notfallschlüssel angelegt.',
      recover: '{{actor}} hat mit dem Notfallschlüssel das Telefon gewechselt.',
    },
    account: {
      signOutHint:
        'Der Schlüssel bleibt auf diesem Telefon. Sie brauchen danach keine neue Freigabe.',
      leave: 'Zugang endgültig abgeben',
      leaveText:
        'Ihr Zugang endet sofort, und die Akte wird von diesem Telefon gelöscht. Ihre Beiträge bleiben dem Beirat erhalten.',
      delete: 'Konto löschen',
      deleteText:
        'Adresse, Name und Einheit werden endgültig gelöscht. Ihre Beiträge bleiben dem Beirat unter „Ehemaliges Mitglied“ erhalten.',
      delayedText:
        'Dieses Telefon ist nicht freigegeben, daher geschieht das erst in {{days}} Tagen. Sie erhalten eine E-Mail und können es auf Ihrem freigegebenen Telefon abbrechen.',
      delayedSoleText:
        'Sie sind das einzige Mitglied: In {{days}} Tagen wird die gesamte Akte gelöscht. Nutzen Sie vorher Ihr freigegebenes Telefon oder den Notfallschlüssel, bleibt alles erhalten.',
      deleteFile: 'Akte löschen',
      deleteFileText:
        'Alle Themen, E-Mails, Dateien und Versammlungen von „{{name}}“ werden endgültig gelöscht. Niemand kann sie zurückholen.',
      handOver:
        'Sie sind der einzige Admin. Um Ihren Zugang abzugeben oder Ihr Konto zu löschen, machen Sie zuerst jemand anderen zum Admin.',
      deleteFileFirst:
        'Sie sind das einzige Mitglied. Um Ihr Konto zu löschen, löschen Sie zuerst die Akte.',
      erase: 'Von diesem Telefon löschen',
      eraseText:
        'Schlüssel und Akte werden von diesem Telefon gelöscht. Zurück kommen Sie nur mit einer neuen Freigabe oder Ihrem Notfallschlüssel.',
      unsent_one:
        '{{count}} Text auf diesem Telefon hat die Akte nicht erreicht und ginge verloren.',
      unsent_other:
        '{{count}} Texte auf diesem Telefon haben die Akte nicht erreicht und gingen verloren.',
      ending: 'Zugang beenden',
    },
    alert: {
      broken:
        'Die Mitgliederliste des Servers hat die Prüfung nicht bestanden. Sie können weiter lesen; Ihre Änderungen bleiben auf diesem Telefon. Bitte sagen Sie dem Betreiber Bescheid.',
      behind:
        'Der Server hat eine ältere Mitgliederliste. Ihre Änderungen bleiben auf diesem Telefon, bis ein Admin die App öffnet.',
      badKeys:
        'Der neue Schlüssel vom Server hat die Prüfung nicht bestanden. Sie können weiter lesen; Ihre Änderungen bleiben auf diesem Telefon. Bitte sagen Sie dem Betreiber Bescheid.',
      refused:
        'Der Server lässt dieses Telefon nicht mehr ein. Sie sehen den letzten Stand; Ihre Änderungen bleiben auf diesem Telefon.',
      left: '{{name}} hat den Zugang abgegeben. Schließen Sie das ab, damit die Akte einen neuen Schlüssel erhält.',
      completeRemoval: 'Jetzt abschließen',
      codeReplaced:
        'Die App hat Ihren Einladungscode durch einen ersetzt, den der Server nicht kennt. Bereits weitergegebene Codes gelten nicht mehr. Der neue steht in den Einstellungen.',
      understood: 'Verstanden',
      soleAdmin:
        'Sie sind der einzige Admin und haben keinen Notfallschlüssel. Geht dieses Telefon verloren, kann niemand mehr freigegeben werden.',
      voided: 'Ihr Notfallschlüssel gilt seit dem Telefonwechsel nicht mehr.',
      makeRecoveryKey: 'Notfallschlüssel anlegen',
      leave:
        'Ihr Zugang endet am {{date}}. Das wurde von einem nicht freigegebenen Telefon aus beantragt.',
      delete:
        'Ihr Konto wird am {{date}} gelöscht. Das wurde von einem nicht freigegebenen Telefon aus beantragt.',
      fileToo: 'Da Sie das einzige Mitglied sind, wird auch die Akte gelöscht.',
      cancelDeparture: 'Zugang behalten',
    },
  },
);
