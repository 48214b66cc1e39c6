const MB = 2 ** 20;

/** Every stated limit. Texts count UTF-16 code units; sizes count plaintext bytes. */
export const LIMITS = {
  email: 254,
  passwordMin: 10,
  password: 200,
  displayName: 80,
  unitLabel: 40,
  associationName: 80,
  members: 50,
  title: 200,
  taskText: 1_000,
  noteText: 20_000,
  location: 300,
  resolutionText: 20_000,
  linkedTopics: 50,
  fileName: 255,
  fileBytes: 25 * MB,
  /** The XML that is read of one Word, OpenDocument, Excel or invoice file. */
  unpackedBytes: 20 * MB,
  textIndex: 2_000_000,
  mailRecipients: 10,
  mailSubject: 300,
  mailBody: 100_000,
  mailAttachments: 50,
  mailAttachmentBytes: 20 * MB,
  inboundMailBytes: 40 * MB,
  question: 500,
  passages: 8,
  passageText: 1_500,
  quote: 400,
  quotes: 3,
  questionsPerDay: 30,
  pageRows: 500,
  pageBytes: MB,
  /** A long transfer goes in portions between these sizes. */
  portionBytesMin: 64 * 1024,
  portionBytes: 4 * MB,
  /** A request ends after this long without a byte moving. */
  requestTimeoutMs: 15_000,
  departureDays: 14,
  soleMemberDepartureDays: 90,
} as const;
