import { createHash, randomUUID } from 'node:crypto';
import { countWork } from '../device/crypto-meter';
import { fakeExpoModule } from '../native-modules';

fakeExpoModule('ExpoCrypto', {
  digest(algorithm: string, output: Uint8Array, data: Uint8Array) {
    countWork('mostHashedInOneTask', data.length);
    output.set(createHash(algorithm).update(data).digest());
  },
  randomUUID,
});
fakeExpoModule('ExpoCryptoAES', { EncryptionKey: class {}, SealedData: class {} });
