import { defineTexts } from '../define';

export const ask = defineTexts(
  {
    title: 'Ask',
    disclaimer: 'Reading aid, not legal advice',
    field: 'Your question to the file',
    submit: 'Ask',
    left_zero: '30 questions asked. More tomorrow.',
    left_one: '{{count}} question left today',
    left_other: '{{count}} questions left today',
    onDevice: 'The search runs on this phone only.',
    intro: {
      heading: 'Ask your case file',
      text: 'Ask in your own words, in the language of your documents. Files, mails, notes and resolutions are searched, and every result names its source.',
      withModel:
        'For an answer, your question and up to 8 passages go to the operator’s language model.',
      withoutModel:
        'This server has no language model. You get the passages that fit best, and nothing leaves this phone.',
      examples: 'For example',
      heating: 'Wie werden die Heizkosten verteilt?',
      contract: 'Wann endet der Verwaltervertrag?',
      reserve: 'Wie hoch ist die Rücklage?',
    },
    sending: {
      title: 'What leaves this phone',
      message:
        'Your question and up to 8 passages of the file go to the operator’s server and its language model. They are readable there while the answer is made, with any names that stand in them. The server keeps only the number of your questions.',
      action: 'Send question',
    },
    working: 'Reading the file …',
    noSupport: 'No supporting passage found',
    noSupportHint: 'Try other words, or check whether the document is in the file.',
    notAnAnswer:
      'No language model is set up, so there is no written answer. Please read the passages yourself.',
    sources: 'Sources',
    passages: 'Passages that may help',
    page: 'p. {{page}}',
    quoteOpen: '“',
    quoteClose: '”',
    sourceGone: 'This source is no longer in the file.',
    sourceChanged: 'This source has been changed since.',
    earlier: 'Earlier questions',
    saved: 'Question',
    remove: {
      action: 'Delete question',
      title: 'Delete this question?',
      message:
        'The question and its result are kept on this phone only, and cannot be brought back.',
    },
    name: {
      document: '{{name}}',
      topic: 'Topic: {{name}}',
      task: 'Task: {{name}}',
      note: 'Note: {{name}}',
      agendaItem: 'Agenda item: {{name}}',
      adopted: 'Resolution: {{name}}',
      rejected: 'Rejected motion: {{name}}',
      withdrawn: 'Withdrawn motion: {{name}}',
      mailIn: 'Mail: {{name}}',
      mailOut: 'Board’s mail: {{name}}',
    },
    unnamed: '(no subject)',
    search: {
      count_one: '{{count}} result',
      count_other: '{{count}} results',
      best: 'The best {{count}} results',
      short: 'Please type at least three letters.',
      none: 'Nothing found. Try another word, or a part of one.',
    },
    reading: 'Reading documents',
    indexing: 'Preparing the search',
    gaps: {
      title: 'Not searchable',
      count_one: '{{count, number}} document could not be read',
      count_other: '{{count, number}} documents could not be read',
      intro: 'The search finds these documents by name, but not by what they say.',
      none: 'All documents are searchable now.',
      no_text: 'No text could be recognised.',
      locked: 'Protected by a password.',
      too_large:
        'Too large to be read on a phone. Save the part that matters as a file of its own.',
      damaged: 'The file is damaged.',
      partial: 'Only a part of it could be read.',
      waiting: 'Not read yet. This happens by itself.',
      abandoned: 'This phone could not read it. Another member’s phone will try.',
      format: 'This kind of file cannot be read. Save it as PDF, DOCX or XLSX and upload it again.',
      encoding:
        'Its umlauts cannot be read. Open it, choose “Save as” with the encoding “UTF-8” (in Excel: “CSV UTF-8”), and upload it again.',
    },
  },
  {
    title: 'Fragen',
    disclaimer: 'Lesehilfe, keine Rechtsberatung',
    field: 'Ihre Frage an die Akte',
    submit: 'Fragen',
    left_zero: '30 Fragen gestellt. Morgen geht es weiter.',
    left_one: 'Heute noch {{count}} Frage',
    left_other: 'Heute noch {{count}} Fragen',
    onDevice: 'Gesucht wird nur auf diesem Telefon.',
    intro: {
      heading: 'Fragen Sie Ihre Akte',
      text: 'Fragen Sie in Ihren Worten. Durchsucht werden Dokumente, E-Mails, Notizen und Beschlüsse. Jedes Ergebnis nennt seine Quelle.',
      withModel:
        'Für eine Antwort gehen Ihre Frage und bis zu 8 Textstellen an das Sprachmodell des Betreibers.',
      withoutModel:
        'Dieser Server hat kein Sprachmodell. Sie erhalten die passendsten Textstellen, und nichts verlässt dieses Telefon.',
      examples: 'Zum Beispiel',
      heating: 'Wie werden die Heizkosten verteilt?',
      contract: 'Wann endet der Verwaltervertrag?',
      reserve: 'Wie hoch ist die Rücklage?',
    },
    sending: {
      title: 'Was dieses Telefon verlässt',
      message:
        'Ihre Frage und bis zu 8 Textstellen der Akte gehen an den Server des Betreibers und dessen Sprachmodell. Dort sind sie lesbar, solange die Antwort entsteht, samt Namen, die darin stehen. Der Server speichert nur die Zahl Ihrer Fragen.',
      action: 'Frage senden',
    },
    working: 'Die Akte wird gelesen …',
    noSupport: 'Keine passende Textstelle gefunden',
    noSupportHint:
      'Versuchen Sie andere Wörter, oder prüfen Sie, ob das Dokument in der Akte liegt.',
    notAnAnswer:
      'Ohne Sprachmodell gibt es keine ausformulierte Antwort. Bitte lesen Sie die Textstellen selbst.',
    sources: 'Quellen',
    passages: 'Textstellen, die helfen könnten',
    page: 'S. {{page}}',
    quoteOpen: '„',
    quoteClose: '“',
    sourceGone: 'Diese Quelle ist nicht mehr in der Akte.',
    sourceChanged: 'Diese Quelle wurde seitdem geändert.',
    earlier: 'Frühere Fragen',
    saved: 'Frage',
    remove: {
      action: 'Frage löschen',
      title: 'Diese Frage löschen?',
      message:
        'Frage und Ergebnis liegen nur auf diesem Telefon und lassen sich nicht zurückholen.',
    },
    name: {
      document: '{{name}}',
      topic: 'Thema: {{name}}',
      task: 'Aufgabe: {{name}}',
      note: 'Notiz: {{name}}',
      agendaItem: 'TOP: {{name}}',
      adopted: 'Beschluss: {{name}}',
      rejected: 'Abgelehnter Antrag: {{name}}',
      withdrawn: 'Zurückgezogener Antrag: {{name}}',
      mailIn: 'E-Mail: {{name}}',
      mailOut: 'E-Mail des Beirats: {{name}}',
    },
    unnamed: '(ohne Betreff)',
    search: {
      count_one: '{{count}} Treffer',
      count_other: '{{count}} Treffer',
      best: 'Die {{count}} besten Treffer',
      short: 'Bitte tippen Sie mindestens drei Buchstaben.',
      none: 'Nichts gefunden. Versuchen Sie ein anderes Wort oder einen Wortteil.',
    },
    reading: 'Dokumente lesen',
    indexing: 'Suche vorbereiten',
    gaps: {
      title: 'Nicht durchsuchbar',
      count_one: '{{count, number}} Dokument konnte nicht gelesen werden',
      count_other: '{{count, number}} Dokumente konnten nicht gelesen werden',
      intro: 'Die Suche findet diese Dokumente über ihren Namen, aber nicht über ihren Inhalt.',
      none: 'Inzwischen sind alle Dokumente durchsuchbar.',
      no_text: 'Es ließ sich kein Text erkennen.',
      locked: 'Mit einem Passwort geschützt.',
      too_large:
        'Zu umfangreich für das Telefon. Speichern Sie den wichtigen Teil als eigene Datei.',
      damaged: 'Die Datei ist beschädigt.',
      partial: 'Nur ein Teil ließ sich lesen.',
      waiting: 'Noch nicht gelesen. Das geschieht von selbst.',
      abandoned:
        'Dieses Telefon konnte es nicht lesen. Das Telefon eines anderen Mitglieds versucht es.',
      format:
        'Diese Art von Datei lässt sich nicht lesen. Speichern Sie sie als PDF, DOCX oder XLSX und laden Sie sie neu hoch.',
      encoding:
        'Die Umlaute sind nicht lesbar. Öffnen Sie die Datei, wählen Sie „Speichern unter“ mit der Codierung „UTF-8“ (in Excel: „CSV UTF-8“) und laden Sie sie neu hoch.',
    },
  },
);

export const askProblems = defineTexts(
  {
    question_limit:
      'You have asked your 30 questions for today. The search under Topics stays open.',
    no_model: 'This server has no language model.',
    model_failed: 'The language model gave no usable answer. This question was not counted.',
    model_context:
      'The language model cannot read this much text. Please tell the server’s operator. This question was not counted.',
    model_timeout: 'The answer took too long. This question was not counted.',
  },
  {
    question_limit:
      'Sie haben Ihre 30 Fragen für heute gestellt. Die Suche unter Themen bleibt nutzbar.',
    no_model: 'Dieser Server hat kein Sprachmodell.',
    model_failed:
      'Das Sprachmodell hat keine brauchbare Antwort gegeben. Die Frage wurde nicht gezählt.',
    model_context:
      'Das Sprachmodell kann so viel Text nicht lesen. Bitte sagen Sie es dem Betreiber des Servers. Die Frage wurde nicht gezählt.',
    model_timeout: 'Die Antwort hat zu lange gedauert. Die Frage wurde nicht gezählt.',
  },
);
