import type { StoreApi } from 'zustand/vanilla';
import { accessSlice, launchSlice, type AccessSlice, type LaunchSlice } from './slices/access';
import { askSlice, type AskSlice } from './slices/ask';
import { documentsSlice, type DocumentsSlice } from './slices/documents';
import { mailSlice, type MailSlice } from './slices/mail';
import { recordsSlice, type RecordsSlice } from './slices/records';
import { topicsSlice, type TopicsSlice } from './slices/topics';

/** Decrypted content. It lives in memory only, and is dropped whole when the file closes. */
type ContentState = RecordsSlice & TopicsSlice & MailSlice & DocumentsSlice & AskSlice;
export type AppState = LaunchSlice & AccessSlice & ContentState;

export const noContent = (): ContentState => ({
  ...recordsSlice(),
  ...topicsSlice(),
  ...mailSlice(),
  ...documentsSlice(),
  ...askSlice(),
});

export const initialState = (): AppState => ({
  ...launchSlice(),
  ...accessSlice(),
  ...noContent(),
});

/** The store, as far as its user needs to know it. Beside the data it holds the running services. */
export interface AppStore<State = AppState> extends Pick<
  StoreApi<State>,
  'getState' | 'subscribe'
> {
  setState(change: Partial<State>): void;
}

export interface ScopedStore<State = AppState> {
  get(): State;
  set(change: Partial<State>): void;
  subscribe(listener: (state: State, previous: State) => void): void;
}

/** A hold on the store that goes dead with its signal, so late work cannot reach the next session. */
export function scopeStore<State>(store: AppStore<State>, signal: AbortSignal): ScopedStore<State> {
  const subscriptions: (() => void)[] = [];
  signal.addEventListener('abort', () => subscriptions.forEach((end) => end()));
  return {
    get: store.getState,
    set(change) {
      if (!signal.aborted) {
        store.setState(change);
      }
    },
    subscribe(listener) {
      if (!signal.aborted) {
        subscriptions.push(store.subscribe(listener));
      }
    },
  };
}
