import { KeepsakeError } from '@keepsake/core';
import { fromFailure, toFailure, type Failure } from '@keepsake/core/remote';
import { transferHandlers, wrap, type Remote } from 'comlink';
import { startWorker } from './start-worker';

export { expose, proxy, releaseProxy, transfer, wrap, type Remote } from 'comlink';

// Comlink's own handler keeps only an error's name and message. Import Comlink through this module,
// so that both ends keep a `KeepsakeError`'s code and details.
transferHandlers.set('throw', {
  canHandle: transferHandlers.get('throw')!.canHandle,
  serialize: (thrown) => [toFailure((thrown as { value: unknown }).value), []],
  deserialize(failure) {
    throw fromFailure(failure as Failure);
  },
});

/** The same bytes in a buffer of their own. Sending a view would take the whole buffer behind it. */
export function movable(bytes: Uint8Array): Uint8Array {
  return bytes.byteLength === bytes.buffer.byteLength ? bytes : bytes.slice();
}

/** A worker whose calls fail, rather than hang, if it cannot load or is stopped. */
export class WorkerLink<Api> {
  private readonly worker: Worker;
  private readonly api: Remote<Api>;
  private readonly waiting = new Set<(error: Error) => void>();
  private failure: Error | null = null;

  constructor(name: string) {
    this.worker = startWorker(name);
    this.api = wrap<Api>(this.worker);
    this.worker.addEventListener('error', (event) => {
      // An `ErrorEvent` is an exception inside a worker that goes on running.
      if (!(event instanceof ErrorEvent)) this.stop(new KeepsakeError('offline'));
    });
  }

  get load(): number {
    return this.waiting.size;
  }

  get stopped(): boolean {
    return this.failure !== null;
  }

  call<Result>(task: (api: Remote<Api>) => Promise<Result>): Promise<Result> {
    return new Promise((resolve, reject) => {
      if (this.failure) throw this.failure;
      const result = task(this.api);
      this.waiting.add(reject);
      result.finally(() => this.waiting.delete(reject)).then(resolve, reject);
    });
  }

  stop(reason: Error = new Error('The worker was stopped')): void {
    this.failure ??= reason;
    this.worker.terminate();
    for (const reject of this.waiting) reject(reason);
    this.waiting.clear();
  }
}
