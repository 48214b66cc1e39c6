import type { Language, Scrypt } from '@beiratsakte/protocol';
import type { OpenHiddenPage } from './hiddenPage';

/** The keychain, for this device only. `read` gives null for "absent" and throws for "unreadable". */
export interface SecretStore {
  read(name: string): Promise<string | null>;
  write(name: string, value: string): Promise<void>;
  remove(name: string): Promise<void>;
}

/** The names of the secrets that keep a phone signed in, or let it finish signing in. */
export const SIGN_IN_SECRETS = { session: 'session', awaitedMail: 'awaited-mail' };

/** Holds only ciphertext, and stays out of backups. */
export interface KeyValueStore {
  get(key: string): Promise<Uint8Array | null>;
  set(key: string, value: Uint8Array): Promise<void>;
  remove(key: string): Promise<void>;
  keys(prefix: string): Promise<string[]>;
}

export interface HttpRequest {
  url: string;
  method: string;
  headers: Record<string, string>;
  signal: AbortSignal;
}

export interface HttpReply {
  status: number;
  /** Empty for a successful download. */
  body: string;
}

export interface BytesReply extends HttpReply {
  /** What a reply with status 200 holds. */
  bytes?: Uint8Array;
}

export type OnProgress = (bytesDone: number) => void;

/** Files under the app's own folder, named by relative paths. Folders are made as needed. */
export interface FileStore {
  read(path: string): Promise<Uint8Array>;
  /** The file is there whole or not at all. */
  write(path: string, bytes: Uint8Array): Promise<void>;
  /** Adds to the end of a file, which is made if it is absent. */
  append(path: string, bytes: Uint8Array): Promise<void>;
  exists(path: string): Promise<boolean>;
  /** The names in a folder; none if it is absent. */
  list(folder: string): Promise<string[]>;
  /** Removes a file or a whole folder, if it is there. */
  remove(path: string): Promise<void>;
  /** An address that image and PDF views can show. */
  uri(path: string): Promise<string>;
  /** Transfers go from and to disk. They reject only when no reply arrives. */
  upload(request: HttpRequest, path: string, onProgress: OnProgress): Promise<HttpReply>;
  /** Leaves a file only for a whole reply with status 200. A full disk can be `device_storage`. */
  download(request: HttpRequest, path: string, onProgress: OnProgress): Promise<HttpReply>;
}

/** The one folder that may hold decrypted files. */
export const SCRATCH_FOLDER = 'scratch';

export type Unsubscribe = () => void;

export interface TextRequest extends Omit<HttpRequest, 'url'> {
  body?: string;
  /** Fires whenever bytes move, in either direction. */
  onProgress: OnProgress;
}

export interface Network {
  /** Rejects only when no whole reply arrives. */
  fetch(url: string, request: TextRequest): Promise<HttpReply>;
  /** Like a download, but into memory, and so only for a megabyte or two. */
  fetchBytes(request: HttpRequest, onProgress: OnProgress): Promise<BytesReply>;
  openSocket(url: string): WebSocket;
  /** Fires when the connection is lost or comes back. */
  onChange(listener: () => void): Unsubscribe;
}

export interface Lifecycle {
  onForeground(listener: () => void): Unsubscribe;
  /** Fires for the link that launched the app, and for each later one. */
  onLink(listener: (url: string) => void): Unsubscribe;
}

export type NotificationKind = 'accessRequested' | 'confirmed' | 'rejected' | 'newMail';

/** Local notifications. They name no content, and do nothing without permission. */
export interface Notifier {
  askPermission(): Promise<void>;
  show(kind: NotificationKind): void;
}

/** All that the services need of a device. */
export interface Platform {
  serverUrl: string;
  /** Where someone who is invited gets the app. */
  appDownloadUrl?: string;
  language: Language;
  now(): number;
  secrets: SecretStore;
  storage: KeyValueStore;
  files: FileStore;
  network: Network;
  lifecycle: Lifecycle;
  notifier: Notifier;
  media: Media;
  /** Without it, scans and the thumbnails of PDFs are left to other phones. */
  openHiddenPage?: OpenHiddenPage;
  scrypt: Scrypt;
  /** One of the app's own font files, named without its ending. */
  readFont(name: string): Promise<Uint8Array>;
}

/** Paths are those of the file store. Results are new JPEG files in the scratch folder. */
export interface Media {
  /** Upright, without metadata, and no longer than `maxSide` pixels. It never enlarges. */
  resizeImage(path: string, maxSide: number, quality: number): Promise<string>;
  videoFrame(path: string, maxSide: number): Promise<string>;
}
