export interface PageListener {
  onMessage(message: string): void;
  /** The page did not load, or the system has ended it. */
  onGone(): void;
}

export interface HiddenPage {
  post(message: string): void;
  close(): void;
}

/** Loads the page that is built from `recognition/`, out of sight and without network. */
export type OpenHiddenPage = (listener: PageListener) => HiddenPage;

export const HIDDEN_PAGE_FILE = 'recognition.html';
