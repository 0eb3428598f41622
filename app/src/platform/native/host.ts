import { systemClock, type Capacity, type Clock } from '@keepsake/core/ports/device';
import type { Host } from '@keepsake/core/ports/host';
import Constants from 'expo-constants';
import { deviceName, modelName } from 'expo-device';
import { Platform } from 'react-native';
import { biometrics } from './biometrics';
import { conditions } from './conditions';
import { createCrypto } from './crypto';
import { databases } from './databases';
import { createExports } from './exports';
import { createModels } from './models';
import { createPictures } from './pictures';
import { secrets } from './secrets';
import { settings } from './settings';
import { createSource } from './source';
import { sweepCopies } from './source/apple-copies';
import { createTransport } from './transport';
import { sweepTransfers } from './transport/staging';

/** 16 MiB of plain bytes and their sealed copies keep the buffers well under 64 MB. */
const capacity: Capacity = {
  runChunks: 8,
  bytesAtOnce: 16 * 1024 * 1024,
  assetsAtOnce: 8,
  requestsAtOnce: 4,
};

/** Sweeps what the last run left behind, so call it once for each launch. */
export function openPhoneHost(clock: Clock = systemClock): Host {
  sweepTransfers();
  if (Platform.OS === 'ios') sweepCopies();
  return {
    // Since iOS 16 the name is just "iPhone", and the model says more.
    deviceName: (Platform.OS === 'ios' ? modelName : deviceName) ?? modelName ?? Platform.OS,
    defaultServerUrl: Constants.expoConfig?.extra?.defaultServerUrl ?? null,
    allowPrivateHttp: __DEV__,
    crypto: createCrypto(),
    databases,
    settings,
    secrets,
    transport: createTransport(conditions, clock),
    source: createSource(settings, clock),
    pictures: createPictures(),
    exports: createExports(),
    models: createModels(clock),
    conditions,
    biometrics,
    clock,
    capacity,
  };
}
