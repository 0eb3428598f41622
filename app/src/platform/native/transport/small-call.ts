import { concatBytes } from '@noble/hashes/utils.js';
import { fetch } from 'expo/fetch';
import type { Send } from './attempt';

/** Calls without file content stay in memory, so they share connections and work on a full disk. */
export const sendSmallCall: Send = async ({ url, method, headers, body }, attempt) => {
  const response = await fetch(url, {
    method,
    headers,
    body: body && concatBytes(...body),
    signal: attempt.signal,
    redirect: 'manual',
    credentials: 'omit',
  });
  const pieces: Uint8Array[] = [];
  const reader = response.body?.getReader();
  while (reader) {
    attempt.onProgress();
    const { done, value } = await reader.read();
    if (done) break;
    pieces.push(value);
  }
  return { status: response.status, body: concatBytes(...pieces) };
};
