import { createReadStream, createWriteStream, statSync } from 'node:fs';
import type { IncomingMessage } from 'node:http';
import { Readable } from 'node:stream';
import { pipeline } from 'node:stream/promises';
import { DeviceEventEmitter } from 'react-native';
import { disk } from '../device/disk';
import { respond, systemWords } from '../device/network';
import { SharedObject, fakeExpoModule, fakeReactNativeModule } from '../native-modules';
import { isIos, nativeTurn } from '../native-modules';

class NativeResponse extends SharedObject {
  incoming!: IncomingMessage;

  get status(): number | undefined {
    return this.incoming.statusCode;
  }

  async startStreaming(): Promise<null> {
    void (async () => {
      for await (const piece of this.incoming) {
        this.emit('didReceiveResponseData', new Uint8Array(piece));
      }
    })().then(
      () => this.emit('didComplete'),
      (error) => this.emit('didFailWithError', systemWords(error)),
    );
    return null;
  }
}

/** expo/fetch, which has no time-out of its own. */
class NativeRequest {
  private readonly stop = new AbortController();
  private readonly response: NativeResponse;

  constructor(response: NativeResponse) {
    this.response = response;
  }

  async start(
    url: string,
    init: { method: string; headers: [string, string][]; redirect: string },
    body: Uint8Array | null,
  ): Promise<void> {
    this.response.incoming = await respond({
      url,
      method: init.method,
      headers: Object.fromEntries(init.headers),
      body: body ? { length: body.length, open: () => Readable.from([body]) } : undefined,
      signal: this.stop.signal,
      followsRedirects: init.redirect === 'follow',
    }).catch((error) => Promise.reject(new Error(systemWords(error))));
  }

  cancel(): void {
    this.stop.abort();
  }
}
fakeExpoModule('ExpoFetchModule', { NativeRequest, NativeResponse });

const FILE_PREFIX = 'ReactNativeBlobUtil-file://';
const tasks = new Map<string, AbortController>();

/** Takes and gives files only. The real one's other way to carry bytes is base64. */
async function fetchBlob(
  options: { path: string; followRedirect?: boolean; wifiOnly?: boolean },
  taskId: string,
  method: string,
  url: string,
  headers: Record<string, string>,
  wrapped: string | undefined,
  done: (error: string | null, type?: string, path?: string, info?: object) => void,
) {
  const stop = new AbortController();
  tasks.set(taskId, stop);
  const report = (event: string, written: number) =>
    DeviceEventEmitter.emit(event, { taskId, written, total: -1 });
  const path = wrapped && disk.real(wrapped.slice(FILE_PREFIX.length));
  const send = () =>
    respond({
      url,
      method,
      headers,
      body: path ? { length: statSync(path).size, open: () => createReadStream(path) } : undefined,
      signal: stop.signal,
      wifiOnly: options.wifiOnly,
      followsRedirects: options.followRedirect ?? true,
      onSent: (sent) => report('ReactNativeBlobUtilProgress-upload', sent),
    });
  try {
    // On Android its interceptor swallows a socket error and sends again, over any network.
    const response = await send().catch(async (error) => {
      if (isIos) throw error;
      for (let turns = 0; turns < 3; turns++) await nativeTurn();
      stop.signal.throwIfAborted();
      return send();
    });
    const written = pipeline(response, createWriteStream(disk.real(options.path)));
    response.on('data', ({ length }) => report('ReactNativeBlobUtilProgress', length));
    await written;
    done(null, 'path', options.path, { status: response.statusCode });
  } catch (error) {
    done(systemWords(error));
  } finally {
    tasks.delete(taskId);
  }
}

fakeReactNativeModule('ReactNativeBlobUtil', {
  fetchBlob,
  fetchBlobForm() {},
  getConstants: () => ({ DocumentDir: disk.documents, CacheDir: disk.cache }),
  cancelRequest: (taskId: string) => tasks.get(taskId)?.abort(),
  ...(isIos && {
    excludeFromBackupKey: async (uri: string) => void disk.notBackedUp.add(disk.real(uri)),
  }),
  enableProgressReport() {},
  enableUploadProgressReport() {},
  addListener() {},
  removeListeners() {},
});
