import { countWork, cryptoMeter } from '../device/crypto-meter';
import { fakeReactNativeModule, nodeRequire } from '../native-modules';

const { nextTick } = process.getBuiltinModule('node:process');
// The same C library that the phone links, behind the checks of cpp/react-native-libsodium.cpp.
const c = nodeRequire('sodium-native');

type Input = ArrayBuffer | string;

/** The native side sees a whole ArrayBuffer, never a view. */
function bytesOf(input: Input): Buffer {
  if (typeof input === 'string') return Buffer.from(input);
  if (ArrayBuffer.isView(input)) throw new Error('[react-native-libsodium] must be an ArrayBuffer');
  return Buffer.from(input);
}

function filled(length: number, fill: (out: Buffer) => unknown): ArrayBuffer {
  // An unsigned subtraction has wrapped around. No `catch` in the app could save it from this.
  if (length < 0) {
    nextTick(() => {
      throw new Error('The app crashed: libsodium was given input shorter than its overhead');
    });
  }
  const out = new ArrayBuffer(length);
  if (fill(Buffer.from(out)) === false) throw new Error('[react-native-libsodium] failed');
  return out;
}

function keyPair(make: string, secretBytes: number) {
  return (seed: Input) => {
    const pair = { publicKey: new ArrayBuffer(32), secretKey: new ArrayBuffer(secretBytes) };
    c[make](Buffer.from(pair.publicKey), Buffer.from(pair.secretKey), bytesOf(seed));
    return pair;
  };
}

/** Argon2id is real, but each set of inputs is worked out once in a test file. */
const stretched = new Map<string, ArrayBuffer>();

const bindings = {
  crypto_pwhash_ALG_ARGON2ID13: c.crypto_pwhash_ALG_ARGON2ID13,
  crypto_pwhash_SALTBYTES: c.crypto_pwhash_SALTBYTES,
  randombytes_buf: (length: number) => filled(length, c.randombytes_buf),
  to_base64(input: Input) {
    const text = bytesOf(input).toString('base64url');
    cryptoMeter.longestBase64 = Math.max(cryptoMeter.longestBase64, text.length);
    return text;
  },
  from_base64_to_arraybuffer(text: string) {
    const bytes = Buffer.from(text, 'base64url');
    cryptoMeter.longestBase64 = Math.max(cryptoMeter.longestBase64, text.length);
    return filled(bytes.length, (out) => bytes.toString('base64url') === text && out.set(bytes));
  },
  crypto_aead_xchacha20poly1305_ietf_encrypt(input: Input, ad: string, nonce: Input, key: Input) {
    const [message, ...rest] = [bytesOf(input), bytesOf(ad), null, bytesOf(nonce), bytesOf(key)];
    countWork('mostSealedInOneTask', message.length);
    return filled(message.length + 16, (out) =>
      c.crypto_aead_xchacha20poly1305_ietf_encrypt(out, message, ...rest),
    );
  },
  crypto_aead_xchacha20poly1305_ietf_decrypt(input: Input, ad: string, nonce: Input, key: Input) {
    const [cipher, ...rest] = [bytesOf(input), bytesOf(ad), bytesOf(nonce), bytesOf(key)];
    countWork('mostSealedInOneTask', cipher.length - 16);
    return filled(cipher.length - 16, (out) =>
      c.crypto_aead_xchacha20poly1305_ietf_decrypt(out, null, cipher, ...rest),
    );
  },
  crypto_kdf_derive_from_key: (length: number, id: number, context: string, key: Input) =>
    filled(length, (out) => c.crypto_kdf_derive_from_key(out, id, bytesOf(context), bytesOf(key))),
  crypto_generichash: (length: number, message: Input, key?: Input) =>
    filled(length, (out) => c.crypto_generichash(out, bytesOf(message), key && bytesOf(key))),
  crypto_box_seed_keypair: keyPair('crypto_box_seed_keypair', 32),
  crypto_sign_seed_keypair: keyPair('crypto_sign_seed_keypair', 64),
  crypto_box_seal: (message: Input, publicKey: Input) =>
    filled(bytesOf(message).length + 48, (out) =>
      c.crypto_box_seal(out, bytesOf(message), bytesOf(publicKey)),
    ),
  crypto_box_seal_open: (...inputs: [Input, Input, Input]) =>
    filled(bytesOf(inputs[0]).length - 48, (out) =>
      c.crypto_box_seal_open(out, ...inputs.map(bytesOf)),
    ),
  crypto_sign_detached: (...inputs: Input[]) =>
    filled(64, (out) => c.crypto_sign_detached(out, ...inputs.map(bytesOf))),
  crypto_sign_verify_detached: (...inputs: Input[]) =>
    c.crypto_sign_verify_detached(...inputs.map(bytesOf)),
  crypto_pwhash(length: number, password: Input, salt: Input, ...cost: number[]) {
    if (cryptoMeter.isShortOfMemory) throw new Error('[react-native-libsodium] failed');
    const inputs = [bytesOf(password), bytesOf(salt), ...cost];
    const key = JSON.stringify([length, inputs]);
    const result = stretched.get(key) ?? filled(length, (out) => c.crypto_pwhash(out, ...inputs));
    stretched.set(key, result);
    return result.slice(0);
  },
};

fakeReactNativeModule('Libsodium', {
  install() {
    for (const [name, binding] of Object.entries(bindings)) {
      Object.assign(globalThis, { [`jsi_${name}`]: binding });
    }
  },
});
