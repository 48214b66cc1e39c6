import NetInfo from '@react-native-community/netinfo';
import { fetchText } from './fetchText';
import { fetchBytes } from './transfers';
import type { Network } from './types';

// By default the library keeps asking a Google server whether the internet can be reached.
NetInfo.configure({ reachabilityShouldRun: () => false });

export const network: Network = {
  fetch: fetchText,
  fetchBytes,
  openSocket: (url) => new WebSocket(url),

  onChange(listener) {
    // The library also reports on subscribing, and at each change of signal strength.
    let known: string | undefined;
    return NetInfo.addEventListener(({ type, isConnected }) => {
      const before = known;
      known = isConnected ? type : 'none';
      if (before !== undefined && before !== known) {
        listener();
      }
    });
  },
};
