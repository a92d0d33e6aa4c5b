import NetInfo from '@react-native-community/netinfo';
import { onForeground } from './foreground';

// Only our own server's reachability matters, so netinfo pings nobody.
NetInfo.configure({ reachabilityShouldRun: () => false });

/** Reports whether the device has a network, now and on each change. */
export function watchNetwork(
  listener: (connected: boolean) => void,
): () => void {
  const stops = [
    NetInfo.addEventListener(state => listener(state.isConnected !== false)),
    // iOS does not report a change that happened while the app was away.
    onForeground(() => NetInfo.refresh()),
  ];
  return () => stops.forEach(stop => stop());
}
