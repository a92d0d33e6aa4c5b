import NetInfo from '@react-native-community/netinfo';

// Only our own server's reachability matters, so netinfo pings nobody.
NetInfo.configure({ reachabilityShouldRun: () => false });

/** Reports whether the device has a network, now and on each change. */
export function watchNetwork(
  listener: (connected: boolean) => void,
): () => void {
  return NetInfo.addEventListener(state =>
    listener(state.isConnected !== false),
  );
}
