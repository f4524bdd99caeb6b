import NetInfo from '@react-native-community/netinfo';

/** Reports false only when the device is known to be offline. */
export function watchConnection(onChange: (online: boolean) => void): void {
  // The library's own reachability test would call Google.
  NetInfo.configure({ reachabilityShouldRun: () => false });
  NetInfo.addEventListener(({ isConnected }) => onChange(isConnected !== false));
}
