import type { User } from '@beiratsakte/protocol';
import { createContext, useContext, useRef } from 'react';
import { useStore } from 'zustand';
import type { DeviceUi } from '../platform/deviceUi';
import type { CaseFile } from '../services/caseFile';
import type { Client } from '../services/client';
import type { ClientState, Session } from '../services/session';
import type { Board } from '../types/board';
import type { Standing } from '../types/standing';

export interface AppParts {
  client: Client;
  deviceUi: DeviceUi;
}

export const AppContext = createContext<AppParts | null>(null);

/** Keeps the last value while a screen slides out after its phase has ended. */
function usePresent<T>(value: T | null | undefined): T {
  const last = useRef(value);
  last.current = value ?? last.current;
  if (!last.current) {
    throw new Error('A screen is mounted outside its phase.');
  }
  return last.current;
}

export const useClient = (): Client => usePresent(useContext(AppContext)).client;
export const useDeviceUi = (): DeviceUi => usePresent(useContext(AppContext)).deviceUi;

/** The selector must return something that the store holds: a new object would loop for ever. */
export const useAppState = <T>(select: (state: ClientState) => T): T =>
  useStore(useClient().store, select);

export const useSession = (): Session => usePresent(useAppState((state) => state.session));
export const useUser = (): User => usePresent(useAppState((state) => state.user));
export const useBoard = (): Board => usePresent(useAppState((state) => state.board));
export const useCaseFile = (): CaseFile => usePresent(useAppState((state) => state.caseFile));

export const useStanding = <K extends Standing['kind']>(kind: K): Extract<Standing, { kind: K }> =>
  usePresent(
    useAppState(({ standing }) =>
      standing.kind === kind ? (standing as Extract<Standing, { kind: K }>) : null,
    ),
  );
