import { network } from '../device/network';
import { fakeExpoModule, isIos, nativeTurn } from '../native-modules';

function networkState() {
  const type = isIos && network.type === 'VPN' ? 'UNKNOWN' : network.type;
  // Android calls a network of unknown type disconnected.
  return { type, isConnected: type !== 'NONE' && (isIos || type !== 'UNKNOWN') };
}

const expoNetwork = fakeExpoModule('ExpoNetwork', {
  getNetworkStateAsync: () => nativeTurn().then(networkState),
});
network.onChange(() => expoNetwork.emit('onNetworkStateChanged', networkState()));
