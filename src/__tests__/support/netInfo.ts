import type { NetInfoConfiguration } from '@react-native-community/netinfo';

type Listener = (state: { isConnected: boolean | null }) => void;

const listeners = new Set<Listener>();
let probes = true;
let isConnected: boolean | null = true;

/** Stands in for NetInfo, which on first use starts polling a public address unless told not to. */
export const fakeNetwork = {
  hasProbed: false,
  type: 'wifi',
  setConnected(connected: boolean | null) {
    isConnected = connected;
    listeners.forEach((listener) => listener({ isConnected }));
  },
};

function read() {
  fakeNetwork.hasProbed ||= probes;
  return { type: fakeNetwork.type, isConnected, isInternetReachable: probes && isConnected };
}

export default {
  configure(configuration: Partial<NetInfoConfiguration>) {
    probes = configuration.reachabilityShouldRun?.() ?? true;
  },
  refresh: async () => read(),
  addEventListener(listener: Listener) {
    listeners.add(listener);
    listener(read());
    return () => void listeners.delete(listener);
  },
};
