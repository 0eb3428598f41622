import type { Conditions, NetworkKind } from '@keepsake/core/ports/device';
import { NetworkStateType, addNetworkStateListener, getNetworkStateAsync } from 'expo-network';
import { AppState } from 'react-native';

// Only the type counts: Android calls an unknown network disconnected, and a self-hoster's Wi-Fi may
// have no internet behind it.
function kindOf(type: NetworkStateType | undefined): NetworkKind {
  if (type === NetworkStateType.NONE) return 'none';
  const isFree = type === NetworkStateType.WIFI || type === NetworkStateType.ETHERNET;
  return isFree ? 'unmetered' : 'metered';
}

export const conditions: Conditions = {
  network: () =>
    getNetworkStateAsync().then(
      ({ type }) => kindOf(type),
      () => 'metered',
    ),
  watch(onChange) {
    let last: string | undefined;
    const network = addNetworkStateListener(({ type, isInternetReachable }) => {
      // Android also reports each change in signal strength, and each would retry all that failed.
      const state = `${type} ${isInternetReachable}`;
      if (state === last) return;
      last = state;
      onChange('network');
    });
    const app = AppState.addEventListener('change', (state) => {
      if (state === 'active') onChange('foreground');
    });
    return () => {
      network.remove();
      app.remove();
    };
  },
};
