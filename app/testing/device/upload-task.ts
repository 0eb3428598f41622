import { createReadStream, existsSync, statSync } from 'node:fs';
import { text } from 'node:stream/consumers';
import { setTimeout } from 'node:timers/promises';
import { AppState } from 'react-native';
import { SharedObject, coded, isIos, onNewPhone } from '../native-modules';
import { disk } from './disk';
import { network, respond, systemWords } from './network';

interface Options {
  httpMethod: string;
  uploadType: number;
  headers?: Record<string, string>;
  sessionType?: 'background' | 'foreground';
}

export const systemUploads = {
  /** False for a build without `plugins/unmetered-uploads.js`. */
  isPatched: true,
  /** How many uploads went to an iOS background session. */
  handedOver: 0,
};
onNewPhone(() => Object.assign(systemUploads, { isPatched: true, handedOver: 0 }));

/** FileSystemUploadTask.swift and FileSystemUploadTask.kt. */
export class FileSystemUploadTask extends SharedObject {
  private readonly stop = new AbortController();

  async start(url: string, file: { uri: string }, options: Options) {
    const lastType = isIos && systemUploads.isPatched ? 2 : 1;
    if (options.uploadType > lastType) throw coded('ERR_ARGUMENT_CAST', 'Not in UploadType');
    const path = disk.real(file.uri);
    if (!existsSync(path)) throw coded('ERR_UNABLE_TO_UPLOAD', 'File does not exist');
    const isBackground = isIos && options.sessionType !== 'foreground';
    if (isBackground) systemUploads.handedOver++;
    // One that is handed over from the background goes when iOS sees fit. Here, at the next opening.
    const isFromBackground = isBackground && AppState.currentState === 'background';
    const isPutOff = () => isFromBackground && AppState.currentState !== 'active';
    const { signal } = this.stop;
    const totalBytes = statSync(path).size;
    const exchange = {
      url,
      method: options.httpMethod,
      headers: options.headers ?? {},
      body: { length: totalBytes, open: () => createReadStream(path) },
      signal,
      wifiOnly: options.uploadType === 2,
      followsRedirects: true,
      onSent: (bytesSent: number) => this.emit('progress', { bytesSent, totalBytes }),
    };
    for (;;) {
      const startedOn = network.type;
      try {
        // A background session waits for a network that it may use, and starts again on the next.
        while (isPutOff() || (isBackground && !network.allows(exchange)))
          await setTimeout(5, null, { signal });
        const response = await respond(exchange);
        return { status: response.statusCode, body: await text(response), headers: {} };
      } catch (error) {
        if (signal.aborted) throw coded('ERR_UPLOAD_CANCELLED', 'Upload was cancelled');
        if (isBackground && network.type !== startedOn) continue;
        throw coded('ERR_UNABLE_TO_UPLOAD', `Unable to upload a file: ${systemWords(error)}`);
      }
    }
  }

  cancel(): void {
    this.stop.abort();
  }
}
