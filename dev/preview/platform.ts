import { languageOf } from '../../src/i18n';
import { fetchText } from '../../src/platform/fetchText';
import type { Platform, Unsubscribe } from '../../src/platform/types';
import { fetchBytes } from './fetchBytes';
import { browserFiles } from './files';
import { openHiddenPage } from './hiddenPage';
import { browserMedia } from './media';
import { onThisPhone } from './phoneName';
import { browserScrypt } from './scrypt';
import { openShelf } from './shelf';

function on(events: string[], listener: () => void): Unsubscribe {
  events.forEach((event) => window.addEventListener(event, listener));
  return () => events.forEach((event) => window.removeEventListener(event, listener));
}

export const browserPlatform: Platform = {
  serverUrl: `${location.origin}/api`,
  language: languageOf(new URLSearchParams(location.search).get('language') ?? navigator.language),
  now: () => Date.now(),
  secrets: {
    read: async (name) => localStorage.getItem(onThisPhone(name)),
    write: async (name, value) => localStorage.setItem(onThisPhone(name), value),
    remove: async (name) => localStorage.removeItem(onThisPhone(name)),
  },
  storage: openShelf('storage'),
  files: browserFiles,
  media: browserMedia,
  openHiddenPage,
  scrypt: browserScrypt,
  async readFont(name) {
    const response = await fetch(new URL(`../../assets/fonts/${name}.ttf`, import.meta.url));
    return new Uint8Array(await response.arrayBuffer());
  },
  network: {
    fetch: fetchText,
    fetchBytes,
    openSocket: (url) => new WebSocket(url),
    onChange: (listener) => on(['online', 'offline'], listener),
  },
  lifecycle: {
    onForeground: (listener) => on(['visibilitychange'], () => document.hidden || listener()),
    // A browser cannot claim the app's scheme, so a link goes behind "#".
    onLink(listener) {
      const follow = (): void => listener(location.hash.slice(1));
      follow();
      return on(['hashchange'], follow);
    },
  },
  notifier: {
    askPermission: async () => undefined,
    show: (kind) => console.info('notification', kind),
  },
};
