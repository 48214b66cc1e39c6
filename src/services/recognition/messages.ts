/** What the app asks of the hidden page. A file arrives in pieces, and stays open until the next. */
export type Request =
  | { op: 'append'; base64: string }
  | { op: 'open'; mimeType: string }
  /** Gives the page's text: empty for a blank page, null for one that shows something else. */
  | { op: 'read'; page: number }
  /** Gives a JPEG in base64. */
  | { op: 'thumbnail'; side: number; quality: number };

export interface Reply {
  id: number;
  /** Null too where the file or its page cannot be drawn. */
  value: string | null;
  /** The fault is this device's, not the file's. */
  failed?: boolean;
}

/** The id of the reply with which the page says that it has started. */
export const STARTED = 0;
