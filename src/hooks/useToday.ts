import { useSyncExternalStore } from 'react';
import { AppState } from 'react-native';
import { toDay } from '../i18n/format';

const MINUTE = 60_000;

const listeners = new Set<() => void>();
let stopWatching: (() => void) | undefined;

// It looks each full minute: one timer until midnight would miss sleep and a change of time zone.
function watchClock(): () => void {
  let timer: ReturnType<typeof setTimeout> | undefined;
  const look = (): void => {
    clearTimeout(timer);
    timer = setTimeout(look, MINUTE - (Date.now() % MINUTE));
    listeners.forEach((listener) => listener());
  };
  const waking = AppState.addEventListener('change', look);
  look();
  return () => {
    clearTimeout(timer);
    waking.remove();
  };
}

function subscribe(listener: () => void): () => void {
  stopWatching ??= watchClock();
  listeners.add(listener);
  return () => {
    listeners.delete(listener);
    if (listeners.size === 0) {
      stopWatching?.();
      stopWatching = undefined;
    }
  };
}

const today = (): string => toDay(Date.now());

/** Today as `YYYY-MM-DD`. Whatever words a date relative to today calls it, to be redrawn at midnight. */
export const useToday = (): string => useSyncExternalStore(subscribe, today);
