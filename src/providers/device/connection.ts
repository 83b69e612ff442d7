import NetInfo from '@react-native-community/netinfo';

// NetInfo's own reachability probe would call Google. Whether the backend answers shows in each call to it.
NetInfo.configure({ reachabilityShouldRun: () => false });

/** Reports whether the device has no network at all, now and at each change. Returns an unsubscribe function. */
export function watchOffline(report: (offline: boolean) => void): () => void {
  return NetInfo.addEventListener(({ isConnected }) => report(isConnected === false));
}
