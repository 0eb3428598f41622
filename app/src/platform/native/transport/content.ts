import type { HttpReply, HttpRequest } from '@keepsake/core/ports/transport';
import type { File, UploadType } from 'expo-file-system';
import { DeviceEventEmitter, Platform } from 'react-native';
import BlobUtil from 'react-native-blob-util';
import { plainPath } from '../storage';
import type { Attempt, Send } from './attempt';
import { withStaged } from './staging';

/** Added to expo-file-system by `plugins/unmetered-uploads.js`. */
const UNMETERED_UPLOAD = 2 as UploadType;

let streaming = 0;
const keepers = new Set<object>();

/**
 * iOS puts off, for as long as it likes, an upload that is handed to it from the background. While
 * the app has time of its own there, it sends them itself. Returns a function that ends this.
 */
export function keepUploadsInApp(): () => void {
  const keeper = {};
  keepers.add(keeper);
  return () => void keepers.delete(keeper);
}

/**
 * blob-util never removes a request's progress listener. Through our callbacks that would keep every
 * request's body in memory for good.
 */
async function finished<T>(task: Promise<T>): Promise<T> {
  streaming++;
  try {
    return await task;
  } finally {
    void Object.assign(task, { onProgress: undefined, onUploadProgress: undefined });
    if (--streaming === 0) DeviceEventEmitter.removeAllListeners('ReactNativeBlobUtilProgress');
  }
}

/** Streams from one file to another, for as long as the app runs. */
function stream(request: HttpRequest, body: File, attempt: Attempt): Promise<HttpReply> {
  return withStaged([], async (reply) => {
    if (attempt.signal.aborted) throw new Error('Aborted');
    const task = BlobUtil.config({
      path: plainPath(reply),
      followRedirect: false,
      // On Android this option would route around the user's VPN. The watchdog does the job there.
      wifiOnly: Platform.OS === 'ios' && request.content?.unmeteredOnly === true,
    }).fetch(
      request.method,
      request.url,
      request.headers,
      request.body && BlobUtil.wrap(plainPath(body)),
    );
    void task.progress(attempt.onProgress);
    void task.uploadProgress(attempt.onProgress);
    attempt.signal.addEventListener('abort', () => void task.cancel());
    const { status } = (await finished(task)).info();
    return { status, body: await reply.bytes() };
  });
}

/** iOS goes on sending this after it has suspended the app. */
async function handToSystem(request: HttpRequest, body: File, attempt: Attempt) {
  const reply = await body.upload(request.url, {
    headers: request.headers,
    sessionType: 'background',
    uploadType: request.content?.unmeteredOnly ? UNMETERED_UPLOAD : undefined,
    signal: attempt.signal,
    onProgress: attempt.onProgress,
  });
  return { status: reply.status, body: new TextEncoder().encode(reply.body) };
}

/** Sends or fetches file content. */
export const sendContent: Send = (request, attempt) =>
  withStaged(request.body ?? [], async (body) => {
    if (Platform.OS === 'ios' && request.content?.direction === 'up' && keepers.size === 0) {
      try {
        return await handToSystem(request, body, attempt);
      } catch (error) {
        // Any other error means that the upload was not taken on: this build lacks the upload type.
        if ((error as { code?: string }).code === 'ERR_UNABLE_TO_UPLOAD') throw error;
      }
    }
    return stream(request, body, attempt);
  });
