import { defineTexts } from '../define';

export const access = defineTexts(
  {
    signOut: 'Sign out',
    account: 'My account',
    unit: 'Your unit',
    unitHint: 'For example: Flat 7, 2nd floor left',
    failed: {
      heading: 'The app could not start',
      text: 'The phone’s key store could not be read. Nothing is lost. Unlock the phone and try again.',
    },
    welcome: {
      title: 'Welcome',
      heading: 'Hello, {{name}}',
      removed: 'An admin has ended your access to the case file “{{associationName}}”.',
      left: 'You have given up your access to the case file “{{associationName}}”.',
      deleted:
        'The case file “{{associationName}}” has been deleted, along with all requests for it.',
      ended: 'Your access to the case file “{{associationName}}” has ended.',
      joinHeading: 'Your board already has a case file?',
      joinText: 'Ask someone on the board for the association code.',
      createHeading: 'You are the first?',
      createText: 'Set up the case file, then invite the others.',
    },
    join: {
      title: 'Join association',
      intro:
        'The board checks your request. You see the case file once it has confirmed your unit.',
      code: 'Association code',
      codeHint: '8 letters and digits, from your board',
      submit: 'Send request',
    },
    create: {
      title: 'New case file',
      open: 'Create association',
      name: 'Name of the association',
      nameHint: 'For example: WEG Lindenhof 12',
      management: 'The management’s e-mail address',
      managementHint: 'Filled in when you write to them. Nothing is sent to it now.',
      note: 'The key to the case file is made on this phone. You become its admin.',
      submit: 'Create case file',
    },
    invite: {
      title: 'Case file created',
      text: 'With this code the other board members ask for access. It opens nothing by itself: you confirm each person.',
      share: 'Share code',
      message:
        'Our board keeps its case file “{{name}}” in the app Beiratsakte. Create an account there, choose “Join association” and enter this code: {{code}}',
    },
    pending: {
      title: 'Waiting for the board',
      requestedAt: 'Requested on {{when}}',
      checkNumber: 'Your check number',
      readOut:
        'Call your board and read out all four groups. That way the key to the case file goes to this phone only.',
      ownPhone: 'On your previous phone, open “Members” behind the gear and type in this number.',
      noOwnPhone:
        'Nobody else can confirm this request. Without that phone only a recovery key helps. To use one, withdraw the request.',
      opensItself: 'Once you are confirmed, the case file opens by itself.',
      elsewhere:
        'You made this request on another phone, and the check number stands there. To use this phone, withdraw the request and ask again.',
      withdraw: 'Withdraw request',
      withdrawTitle: 'Withdraw your request?',
      withdrawText: 'The board will no longer see it. You can ask again at any time.',
      withdrawAction: 'Withdraw',
    },
    rejected: {
      title: 'Request rejected',
      text: 'The board has rejected your request. Perhaps the unit or the check number did not match. Talk to them, then ask again.',
      again: 'Ask again',
      giveUp: 'Back to the start',
    },
    device: {
      title: 'New phone',
      text: 'This phone has no key to the case file yet. An admin has to confirm it. Your previous phone then loses its access.',
      request: 'Ask to confirm this phone',
      recover: 'Use recovery key',
      soleAdmin:
        'This phone has no key to the case file yet, and there is no other admin who could confirm it.',
      useRecoveryKey: 'Fetch the sheet with your recovery key. It opens the case file here.',
      noRecoveryKey: 'You have no recovery key, so only your previous phone can confirm this one.',
      requestOwn: 'Confirm with previous phone',
    },
    unverifiable: {
      title: 'Access not verified',
      heading: 'The confirmation failed its check',
      text: 'What the server sent does not fit your request, so the case file stays closed. Tell your board and the operator. If you have since set things up on another phone, choose “Erase from this phone” under “My account”.',
    },
    dropped: {
      title: 'Access ended',
      removed: 'An admin has ended your access',
      left: 'You have given up your access',
      replaced: 'Your access has moved to another phone',
      erased: 'The case file has been erased from this phone.',
      unsent:
        'This never reached the case file. Copy it if you still need it: it is erased when you continue.',
      copy: 'Copy texts',
    },
    recoveryKey: {
      title: 'Recovery key',
      later: 'Later',
      why: 'If you lose this phone, this key takes you back into the case file. The operator cannot do that for you.',
      voided:
        'Your previous recovery key no longer works. Destroy that sheet and write down this new key.',
      replaces:
        'Your active recovery key is the one of {{when}}. The key below would replace it. Keep the old sheet until the app says that the new key is active.',
      shownBefore: 'This is the same key as last time. It is not active yet.',
      keep: 'Write all seven groups on paper and keep it with your documents. The key works once you activate it in the next step. After that it is never shown again.',
      written: 'I have written it down',
      check: 'To be sure, please copy two groups from your sheet.',
      group: 'Group {{number}}',
      showAgain: 'Show the key again',
      submit: 'Activate recovery key',
      saved: 'Your recovery key is active',
    },
    recover: {
      intro: 'Type the 28 characters from your sheet. Spaces and lower case do not matter.',
      check: 'Check key',
      review: 'These people have access. Continue only if you recognise your board.',
      consequence:
        'Your previous phone loses its access. The sheet is then used up, and you get a new key.',
      submit: 'Open the case file here',
    },
  },
  {
    signOut: 'Abmelden',
    account: 'Mein Konto',
    unit: 'Ihre Einheit',
    unitHint: 'z. B. Whg. 7, 2. OG links',
    failed: {
      heading: 'Die App konnte nicht starten',
      text: 'Der Schlüsselspeicher des Telefons war nicht lesbar. Es ist nichts verloren. Entsperren Sie das Telefon und versuchen Sie es erneut.',
    },
    welcome: {
      title: 'Willkommen',
      heading: 'Guten Tag, {{name}}',
      removed: 'Ein Admin hat Ihnen den Zugang zur Akte „{{associationName}}“ entzogen.',
      left: 'Sie haben Ihren Zugang zur Akte „{{associationName}}“ abgegeben.',
      deleted: 'Die Akte „{{associationName}}“ wurde gelöscht, samt allen Anfragen dazu.',
      ended: 'Ihr Zugang zur Akte „{{associationName}}“ ist beendet.',
      joinHeading: 'Ihr Beirat hat schon eine Akte?',
      joinText: 'Lassen Sie sich von jemandem aus dem Beirat den Einladungscode geben.',
      createHeading: 'Sie machen den Anfang?',
      createText: 'Legen Sie die Akte an und laden Sie dann die anderen ein.',
    },
    join: {
      title: 'Zugang anfragen',
      intro:
        'Der Beirat prüft Ihre Anfrage. Sie sehen die Akte, sobald er Ihre Einheit bestätigt hat.',
      code: 'Einladungscode',
      codeHint: '8 Buchstaben und Ziffern, von Ihrem Beirat',
      submit: 'Anfrage senden',
    },
    create: {
      title: 'Akte anlegen',
      open: 'Akte für Ihre WEG anlegen',
      name: 'Name der WEG',
      nameHint: 'z. B. WEG Lindenhof 12',
      management: 'E-Mail-Adresse der Verwaltung',
      managementHint: 'Sie wird beim Schreiben vorgeschlagen. Jetzt geht nichts dorthin.',
      note: 'Der Schlüssel zur Akte entsteht auf diesem Telefon. Sie werden ihr Admin.',
      submit: 'Akte anlegen',
    },
    invite: {
      title: 'Akte angelegt',
      text: 'Mit diesem Code fragen die anderen im Beirat den Zugang an. Er allein öffnet nichts: Sie geben jede Person frei.',
      share: 'Code teilen',
      message:
        'Unser Beirat führt die Akte „{{name}}“ in der App Beiratsakte. Erstellen Sie dort ein Konto, wählen Sie „Zugang anfragen“ und geben Sie diesen Code ein: {{code}}',
    },
    pending: {
      title: 'Warten auf Freigabe',
      requestedAt: 'Angefragt am {{when}}',
      checkNumber: 'Ihre Prüfnummer',
      readOut:
        'Rufen Sie Ihren Beirat an und lesen Sie alle vier Blöcke vor. So geht der Schlüssel zur Akte nur an dieses Telefon.',
      ownPhone:
        'Öffnen Sie auf Ihrem bisherigen Telefon hinter dem Zahnrad „Mitglieder“ und tippen Sie dort diese Nummer ein.',
      noOwnPhone:
        'Niemand sonst kann diese Anfrage freigeben. Ohne das bisherige Telefon hilft nur ein Notfallschlüssel. Ziehen Sie dafür die Anfrage zurück.',
      opensItself: 'Nach der Freigabe öffnet sich die Akte von selbst.',
      elsewhere:
        'Sie haben diese Anfrage auf einem anderen Telefon gestellt; dort steht die Prüfnummer. Um dieses Telefon zu nutzen, ziehen Sie die Anfrage zurück und fragen erneut an.',
      withdraw: 'Anfrage zurückziehen',
      withdrawTitle: 'Anfrage zurückziehen?',
      withdrawText: 'Der Beirat sieht sie dann nicht mehr. Sie können jederzeit erneut anfragen.',
      withdrawAction: 'Zurückziehen',
    },
    rejected: {
      title: 'Anfrage abgelehnt',
      text: 'Der Beirat hat Ihre Anfrage abgelehnt. Vielleicht stimmte die Einheit oder die Prüfnummer nicht. Sprechen Sie ihn an und fragen Sie dann erneut an.',
      again: 'Erneut anfragen',
      giveUp: 'Zurück zum Anfang',
    },
    device: {
      title: 'Neues Telefon',
      text: 'Dieses Telefon hat noch keinen Schlüssel zur Akte. Ein Admin muss es freigeben. Ihr bisheriges Telefon verliert dann den Zugang.',
      request: 'Freigabe für dieses Telefon anfragen',
      recover: 'Notfallschlüssel verwenden',
      soleAdmin:
        'Dieses Telefon hat noch keinen Schlüssel zur Akte, und es gibt keinen anderen Admin, der es freigeben könnte.',
      useRecoveryKey:
        'Holen Sie das Blatt mit Ihrem Notfallschlüssel. Damit öffnen Sie die Akte hier.',
      noRecoveryKey:
        'Sie haben keinen Notfallschlüssel. Deshalb kann nur Ihr bisheriges Telefon dieses freigeben.',
      requestOwn: 'Mit bisherigem Telefon freigeben',
    },
    unverifiable: {
      title: 'Zugang nicht geprüft',
      heading: 'Die Freigabe hat die Prüfung nicht bestanden',
      text: 'Was der Server geschickt hat, passt nicht zu Ihrer Anfrage. Die Akte bleibt deshalb zu. Sagen Sie Ihrem Beirat und dem Betreiber Bescheid. Haben Sie die Akte inzwischen auf einem anderen Telefon eingerichtet? Dann wählen Sie unter „Mein Konto“ den Punkt „Von diesem Telefon löschen“.',
    },
    dropped: {
      title: 'Zugang beendet',
      removed: 'Ein Admin hat Ihnen den Zugang entzogen',
      left: 'Sie haben Ihren Zugang abgegeben',
      replaced: 'Ihr Zugang liegt jetzt auf einem anderen Telefon',
      erased: 'Die Akte wurde von diesem Telefon gelöscht.',
      unsent:
        'Das hat die Akte nicht mehr erreicht. Kopieren Sie es, falls Sie es noch brauchen: Mit „Weiter“ wird es gelöscht.',
      copy: 'Texte kopieren',
    },
    recoveryKey: {
      title: 'Notfallschlüssel',
      later: 'Später',
      why: 'Wenn Sie dieses Telefon verlieren, kommen Sie mit diesem Schlüssel zurück in die Akte. Der Betreiber kann das nicht für Sie tun.',
      voided:
        'Ihr bisheriger Notfallschlüssel gilt nicht mehr. Vernichten Sie das alte Blatt und notieren Sie diesen neuen Schlüssel.',
      replaces:
        'Aktiv ist Ihr Notfallschlüssel vom {{when}}. Der Schlüssel unten würde ihn ersetzen. Behalten Sie das alte Blatt, bis die App meldet, dass der neue aktiv ist.',
      shownBefore: 'Das ist derselbe Schlüssel wie beim letzten Mal. Er ist noch nicht aktiv.',
      keep: 'Schreiben Sie alle sieben Blöcke auf Papier und legen Sie das Blatt zu Ihren Unterlagen. Der Schlüssel gilt, sobald Sie ihn im nächsten Schritt aktivieren. Danach wird er nie mehr angezeigt.',
      written: 'Ich habe ihn notiert',
      check: 'Zur Sicherheit: Bitte tippen Sie zwei Blöcke von Ihrem Blatt ab.',
      group: 'Block {{number}}',
      showAgain: 'Schlüssel noch einmal zeigen',
      submit: 'Notfallschlüssel aktivieren',
      saved: 'Ihr Notfallschlüssel ist aktiv',
    },
    recover: {
      intro:
        'Tippen Sie die 28 Zeichen von Ihrem Blatt ab. Leerzeichen und Kleinschreibung spielen keine Rolle.',
      check: 'Schlüssel prüfen',
      review:
        'Diese Personen haben Zugang. Fahren Sie nur fort, wenn Sie Ihren Beirat wiedererkennen.',
      consequence:
        'Ihr bisheriges Telefon verliert den Zugang. Das Blatt ist danach verbraucht, und Sie erhalten einen neuen Schlüssel.',
      submit: 'Akte hier öffnen',
    },
  },
);
