import { addEventListener, configure } from '@react-native-community/netinfo';

export type NetworkAdapter = {
  /** Calls `listener` with the current state and on each change. Returns the unsubscribe function. */
  subscribe(listener: (isOnline: boolean) => void): () => void;
};

export const phoneNetwork: NetworkAdapter = {
  subscribe(listener) {
    // The reachability test would poll a third-party host on iOS.
    configure({ reachabilityShouldRun: () => false });
    return addEventListener((state) => listener(state.isConnected !== false));
  },
};
