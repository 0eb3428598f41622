import type { HttpReply, HttpRequest } from '@keepsake/core/ports/transport';

/** Ties one request to the transport's watchdog. */
export interface Attempt {
  signal: AbortSignal;
  /** Bytes have moved. */
  onProgress(): void;
}

export type Send = (request: HttpRequest, attempt: Attempt) => Promise<HttpReply>;
